import { ACTION_TO, STATUSES } from '@errand/core';
import type { taskRoutes } from '@errand/core/api';
import { z } from 'zod';

import type { Handlers } from '../../http/handlers';
import { findLost, viewTask } from './access';
import { leaveTask, markOpened } from './buyer';
import { createTask } from './create';
import { deleteTask } from './delete';
import { loadDetail } from './detail';
import { editTask } from './edit';
import { syncTasks } from './sync';
import { transition } from './transitions';

const target = z.object({ to: z.enum(STATUSES) });

export function taskHandlers(): Handlers<typeof taskRoutes> {
  return {
    async 'POST /tasks'(request, reply) {
      const { task, isNew } = await request.write((tx) => createTask(tx, request.body));
      reply.code(isNew ? 201 : 200);
      return { task };
    },

    'GET /tasks/:id': (request) =>
      request.read(async (view) => ({
        task: await loadDetail(view, await viewTask(view, request.params.id)),
      })),

    'PATCH /tasks/:id': {
      refuseFirst: (view, id) => viewTask(view, id, 'edit'),
      handle: async (request) => ({
        task: await request.write((tx) => editTask(tx, request.params.id, request.body)),
      }),
    },

    'DELETE /tasks/:id': {
      refuseFirst: (view, id) => viewTask(view, id, 'delete'),
      handle: (request) =>
        request.write((tx) => deleteTask(tx, request.params.id, request.query.seenVersion)),
    },

    'POST /tasks/:id/transition': {
      refuseFirst(view, id, body) {
        const to = target.safeParse(body).data?.to;
        return viewTask(view, id, to && ACTION_TO[to]);
      },
      async handle(request) {
        const move = { ...request.body, id: request.params.id };
        const [task] = await request.write((tx) => transition(tx, [move]));
        return { task: task! };
      },
    },

    async 'POST /tasks/transitions'(request) {
      const { moves } = request.body;
      const tasks = await request.write((tx) => transition(tx, moves));
      return { tasks, tasksMore: moves.length - tasks.length };
    },

    'POST /tasks/:id/leave': (request) => request.write((tx) => leaveTask(tx, request.params.id)),

    'POST /tasks/:id/opened': (request) => request.write((tx) => markOpened(tx, request.params.id)),

    'POST /tasks/lost': async (request) => ({
      ids: await request.read((view) => findLost(view, request.body.ids)),
    }),

    'POST /tasks/sync': (request) => request.read((view) => syncTasks(view, request.body)),
  };
}
