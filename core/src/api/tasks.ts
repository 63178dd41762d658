import { z } from 'zod';

import { id as idInput, queryNumber, version } from '../schemas/fields';
import {
  checkBatchInput,
  checkInput,
  createTaskInput,
  editTaskInput,
  idListInput,
  settleInput,
  syncInput,
  transitionInput,
} from '../schemas/tasks';
import { byId, type RouteTable } from './route';
import { item, task, taskReply } from './task-shapes';
import { count, errorCode, id, text } from './values';

const checkReply = z.object({ item, version: count });
const checkBatchReply = z.object({
  results: z.array(
    z.object({ opId: text.nullable(), ok: z.boolean(), code: errorCode.optional() }),
  ),
  task,
});
const syncReply = z.object({
  tasks: z.array(task).describe('Whole, and newest first.'),
  lost: z.array(id).describe('Those of `held` that the user no longer has.'),
  nextCursor: text.nullable(),
});

export const taskRoutes = {
  'POST /tasks': {
    summary: 'Create a task',
    body: createTaskInput,
    reply: taskReply,
    creates: true,
  },
  'GET /tasks/:id': { summary: 'Read a task', params: byId, reply: taskReply },
  'PATCH /tasks/:id': {
    summary: 'Edit or reassign',
    params: byId,
    body: editTaskInput,
    reply: taskReply,
  },
  'DELETE /tasks/:id': {
    summary: 'Delete a task',
    params: byId,
    query: z.object({ seenVersion: queryNumber.pipe(version).optional() }),
  },
  'POST /tasks/:id/transition': {
    summary: 'Submit, query, mark paid or close',
    params: byId,
    body: transitionInput,
    reply: taskReply,
  },
  'POST /tasks/transitions': {
    summary: 'Mark several tasks paid or close them, all or none',
    body: settleInput,
    reply: z.object({
      tasks: z.array(task).describe('In the order of the moves, up to about 10,000 items.'),
      tasksMore: count.describe('How many were moved too, and are left out of `tasks`.'),
    }),
  },
  'POST /tasks/:id/leave': { summary: 'Hand a task back', params: byId },
  'POST /tasks/:id/opened': { summary: 'Say that the buyer has opened it', params: byId },
  'POST /tasks/lost': {
    summary: 'Find which of these tasks the user no longer has',
    body: idListInput,
    reply: z.object({ ids: z.array(id) }),
  },
  'POST /tasks/sync': {
    summary: "Bring a device's copies up to date",
    description: 'Gives each task that is held or not Closed, unless it is held at its version.',
    body: syncInput,
    reply: syncReply,
  },
} as const satisfies RouteTable;

export const checklistRoutes = {
  'POST /items/:id/check': {
    summary: 'Tick, untick, mark missing, price or ask',
    params: byId,
    body: checkInput,
    reply: checkReply,
  },
  'POST /tasks/:id/checks': {
    summary: 'Apply queued check ops in order',
    description: 'Each op is the body of `/items/{id}/check` with an `itemId`.',
    params: byId,
    body: checkBatchInput,
    reply: checkBatchReply,
  },
} as const satisfies RouteTable;

const byReceipt = byId.extend({ receiptId: idInput });

export const receiptRoutes = {
  'PUT /tasks/:id/receipts/:receiptId': {
    summary: 'Attach a photo of a receipt',
    params: byReceipt,
    accepts: 'image/jpeg',
    reply: taskReply,
  },
  'GET /tasks/:id/receipts/:receiptId': {
    summary: 'Fetch a receipt',
    params: byReceipt,
    produces: 'image/jpeg',
  },
  'DELETE /tasks/:id/receipts/:receiptId': {
    summary: 'Remove a receipt',
    params: byReceipt,
    reply: taskReply,
  },
} as const satisfies RouteTable;

export type CheckReply = z.infer<typeof checkReply>;
export type CheckBatchReply = z.infer<typeof checkBatchReply>;
export type SyncReply = z.infer<typeof syncReply>;
