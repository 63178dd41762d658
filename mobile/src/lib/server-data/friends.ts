import { queryOptions } from '@tanstack/react-query';

import { call } from '../api/client';
import { keys } from './keys';
import { KEEP_OFFLINE } from './query-client';
import { renameInTasks } from './tasks';

export const friendsQuery = queryOptions({
  queryKey: keys.friends,
  async queryFn() {
    const reply = await call('GET /friends');
    renameInTasks(reply.friends);
    return reply;
  },
  meta: KEEP_OFFLINE,
});
