import { z } from 'zod';

import { connectInput } from '../schemas/accounts';
import { id } from '../schemas/fields';
import type { RouteTable } from './route';
import { person } from './values';

const friendLookup = z.object({ state: z.enum(['new', 'self', 'connected']), user: person });

export const friendRoutes = {
  'GET /friends': { summary: 'List friends', reply: z.object({ friends: z.array(person) }) },
  'GET /friends/code/:friendCode': {
    summary: 'See whose code this is',
    params: z.object({ friendCode: z.string() }),
    reply: friendLookup,
  },
  'POST /friends/connect': {
    summary: 'Connect by friend code',
    body: connectInput,
    reply: z.object({ friend: person }),
  },
  'DELETE /friends/:userId': { summary: 'Remove a friend', params: z.object({ userId: id }) },
} as const satisfies RouteTable;

export type FriendLookup = z.infer<typeof friendLookup>;
