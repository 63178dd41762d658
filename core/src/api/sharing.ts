import { z } from 'zod';

import { id } from '../schemas/fields';
import { ROLES } from '../vocabulary';
import { friendLookup, friendReply } from './friends';
import { byId, type RouteTable } from './route';
import { item, task, taskReply, taskSummary } from './task-shapes';

const token = z.string().regex(/^[A-Za-z0-9]+$/);
const byToken = z.object({ token });
const byInvitation = z.object({ invitation: token });

const previewItem = item.pick({
  name: true,
  quantity: true,
  unit: true,
  note: true,
  section: true,
});
const taskPreview = taskSummary
  .pick({ title: true, category: true, owner: true, dueDate: true, note: true })
  .extend({ items: z.array(previewItem) });

const shareReply = z.union([
  z.object({ access: z.enum(ROLES), task }),
  z.object({ access: z.literal('takeable'), preview: taskPreview }),
]);

export const sharingRoutes = {
  'GET /share/:token': { summary: 'Open a link', params: byToken, reply: shareReply },
  'POST /share/:token/take': { summary: 'Become the buyer', params: byToken, reply: taskReply },
  'POST /tasks/:id/share-token': {
    summary: "Replace a task's link",
    params: byId,
    reply: taskReply,
  },
  'POST /tasks/:id/invitation': {
    summary: "Get the task's link that also makes one person a friend",
    params: byId,
    reply: z.object({ url: z.string() }),
  },
  'GET /invitations/:invitation': {
    summary: 'See whose invitation this is',
    params: byInvitation,
    reply: friendLookup,
  },
  'POST /invitations/:invitation/accept': {
    summary: 'Connect by invitation',
    params: byInvitation,
    reply: friendReply,
  },
  'DELETE /friends/:userId': { summary: 'Remove a friend', params: z.object({ userId: id }) },
} as const satisfies RouteTable;

export type TaskPreview = z.infer<typeof taskPreview>;
export type ShareReply = z.infer<typeof shareReply>;
