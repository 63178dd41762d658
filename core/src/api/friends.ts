import { z } from 'zod';

import { connectInput } from '../schemas/accounts';
import type { RouteTable } from './route';
import { instant, person } from './values';

const friend = person.extend({ createdAt: instant.describe('When the two connected.') });
export const friendReply = z.object({ friend });
export const friendLookup = z.object({ state: z.enum(['new', 'self', 'connected']), user: person });

export const friendRoutes = {
  'GET /friends': { summary: 'List friends', reply: z.object({ friends: z.array(friend) }) },
  'GET /friends/code/:friendCode': {
    summary: 'See whose code this is',
    params: z.object({ friendCode: z.string() }),
    reply: friendLookup,
  },
  'POST /friends/connect': {
    summary: 'Connect by friend code',
    body: connectInput,
    reply: friendReply,
  },
} as const satisfies RouteTable;

export type Friend = z.infer<typeof friend>;
export type FriendLookup = z.infer<typeof friendLookup>;
