import type { FriendLookup, Person } from '@errand/core';

import { api, path } from './legacy';

export const friendsApi = {
  list: (): Promise<{ friends: Person[] }> => api.get('/friends'),

  lookUp: (friendCode: string): Promise<FriendLookup> => api.get(path`/friends/code/${friendCode}`),

  connect: (friendCode: string): Promise<{ friend: Person }> =>
    api.post('/friends/connect', { friendCode }),

  remove: (userId: string): Promise<void> => api.delete(path`/friends/${userId}`),
};
