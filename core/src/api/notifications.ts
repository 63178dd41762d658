import { z } from 'zod';

import { cursor, id as idInput, instant as instantInput } from '../schemas/fields';
import { idListInput } from '../schemas/tasks';
import { NOTIFICATION_KINDS } from '../vocabulary';
import type { RouteTable } from './route';
import { count, id, instant, person, text } from './values';

const notification = z.object({
  id,
  kind: z.enum(NOTIFICATION_KINDS),
  taskId: id,
  taskTitle: text,
  actor: person.nullable().describe('Null once that account is deleted.'),
  own: z.boolean().describe("It records money that the user's own action cleared."),
  other: person.nullable().describe("In one that is the user's own: whom that money concerns."),
  totalMinor: count.nullable(),
  advanceMinor: count.nullable(),
  pricedMinor: count,
  checkedCount: count,
  currency: text,
  itemName: text.nullable().describe('In `asked` and `answered`: the row.'),
  text: text.nullable().describe('The question or the answer.'),
  createdAt: instant,
  readAt: instant.nullable(),
});

const notificationPage = z.object({
  notifications: z.array(notification),
  unread: count,
  nextCursor: text.nullable(),
});

const readInput = idListInput
  .extend({ taskId: idInput, until: instantInput.describe('The newest `createdAt` to mark.') })
  .partial();

export const notificationRoutes = {
  'GET /notifications': {
    summary: 'List notifications, newest first',
    query: z.object({ cursor: cursor.optional() }),
    reply: notificationPage,
  },
  'POST /notifications/read': {
    summary: 'Mark notifications read',
    description: 'Marks those that match every field given, so `{}` marks them all.',
    body: readInput,
  },
} as const satisfies RouteTable;

export const pushRoutes = {
  'POST /notifications/test': {
    summary: "Publish a test message to the user's ntfy topic",
    reply: z.object({ published: z.boolean().describe('False if ntfy did not take it.') }),
  },
} as const satisfies RouteTable;

export type Notification = z.infer<typeof notification>;
export type ReadInput = z.output<typeof readInput>;
export type NotificationPage = z.infer<typeof notificationPage>;
