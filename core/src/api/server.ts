import { z } from 'zod';

import type { RouteTable } from './route';
import { text } from './values';

const health = z.object({
  name: z.literal('errand'),
  version: text,
  sms: z.boolean().describe('Whether phone codes are sent by SMS.'),
  push: z.boolean().describe('Whether notifications can be published to an ntfy server.'),
  signups: z.enum(['open', 'invite']).describe('Whether a new account needs an invitation.'),
});

export const serverRoutes = {
  'GET /openapi.json': { summary: 'This description', access: 'anyone', reply: z.unknown() },
  'GET /health': { summary: 'Check that the database is sound', access: 'anyone', reply: health },
} as const satisfies RouteTable;

export type Health = z.infer<typeof health>;
