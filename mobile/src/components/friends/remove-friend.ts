import { refreshUser } from '@/lib/account/profile';
import { call } from '@/lib/api/client';
import { nullOn } from '@/lib/api/failure';
import { t } from '@/lib/i18n';
import { keys } from '@/lib/server-data/keys';
import { refresh } from '@/lib/server-data/query-client';

import { confirm } from '../shell/dialogs';

/** True once the friend has been removed. */
export function askToRemove(userId: string, name: string): Promise<boolean> {
  return confirm({
    title: t('friends.removeTitle', { name }),
    message: t('friends.removeMessage'),
    confirmLabel: t('friends.removeConfirm'),
    danger: true,
    async run() {
      await call('DELETE /friends/:userId', { params: { userId } }).catch(
        nullOn('not_available', 'not_a_friend'),
      );
      // Removing a friend resets the user's own code.
      await Promise.all([refresh(keys.friends), refreshUser()]);
    },
  });
}
