import type { profileInput } from '@errand/core';
import type { z } from 'zod';

import type { Writing } from '../../context';
import type { UserRow } from '../../db/tables';
import { broadcast, userRoom } from '../../realtime/broadcast';
import { newFriendCode } from '../../secrets';
import { withPushToken } from './push-topic';
import { lockMe } from './users';

/** Makes the caller's friends fetch their lists again. */
export async function tellFriends(tx: Writing): Promise<void> {
  const friends = tx.db.selectFrom('friendships').select('friendId').where('userId', '=', tx.me.id);
  for (const { friendId } of await friends.execute()) {
    tx.broadcasts.push(broadcast([userRoom(friendId)], 'friends:changed'));
  }
}

export async function updateProfile(
  tx: Writing,
  { pushToken, ...given }: z.output<typeof profileInput> & { friendCode?: string },
): Promise<UserRow> {
  const user = await lockMe(tx);
  const changes = {
    ...given,
    ...(pushToken !== undefined && withPushToken(user, pushToken, tx.me.origin)),
  };
  if (Object.keys(changes).length > 0) {
    await tx.db.updateTable('users').set(changes).where('id', '=', user.id).execute();
  }
  if (given.displayName && given.displayName !== user.displayName) await tellFriends(tx);
  return { ...user, ...changes };
}

export function resetFriendCode(tx: Writing): Promise<UserRow> {
  return updateProfile(tx, { friendCode: newFriendCode() });
}
