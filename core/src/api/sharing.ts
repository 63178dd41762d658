import { z } from 'zod';

import { ROLES } from '../vocabulary';
import { byId, type RouteTable } from './route';
import { item, task, taskReply, taskSummary } from './task-shapes';

const byToken = z.object({ token: z.string().regex(/^[A-Za-z0-9]+$/) });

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
} as const satisfies RouteTable;

export type TaskPreview = z.infer<typeof taskPreview>;
export type ShareReply = z.infer<typeof shareReply>;
