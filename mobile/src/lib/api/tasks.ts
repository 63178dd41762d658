import {
  createTaskInput,
  editTaskInput,
  transitionInput,
  type CheckBatchReply,
  type CheckOp,
  type CheckReply,
  type CreateTaskInput,
  type Dashboard,
  type EditTaskInput,
  type Task,
  type TaskFilter,
  type TaskPage,
  type TransitionInput,
} from '@errand/core';

import { exchange } from './exchange';
import { api, path } from './legacy';
import { validated } from './failure';

export const tasksApi = {
  dashboard: (): Promise<Dashboard> => api.get('/dashboard'),

  list: (filter: TaskFilter, cursor?: string): Promise<TaskPage> =>
    api.get('/tasks', { ...filter, cursor }),

  get: (id: string): Promise<{ task: Task }> => api.get(path`/tasks/${id}`),

  /** Which of these tasks the user no longer has. */
  lost: (ids: string[]): Promise<{ ids: string[] }> => api.post('/tasks/lost', { ids }),

  async create(input: CreateTaskInput): Promise<{ task: Task; existed: boolean }> {
    const data = validated(createTaskInput, input);
    const reply = await exchange({ method: 'POST', url: '/tasks', data }, {});
    return { task: reply.data.task, existed: reply.status === 200 };
  },

  edit: (id: string, changes: EditTaskInput): Promise<{ task: Task }> =>
    api.patch(path`/tasks/${id}`, validated(editTaskInput, changes)),

  remove: (id: string, seenVersion: number): Promise<void> =>
    api.delete(path`/tasks/${id}`, { seenVersion }),

  transition: (id: string, move: TransitionInput): Promise<{ task: Task }> =>
    api.post(path`/tasks/${id}/transition`, validated(transitionInput, move)),

  leave: (id: string): Promise<void> => api.post(path`/tasks/${id}/leave`),

  markOpened: (id: string): Promise<void> => api.post(path`/tasks/${id}/opened`),

  check: ({ itemId, ...op }: CheckOp): Promise<CheckReply> =>
    api.post(path`/items/${itemId}/check`, op),

  checkMany: (id: string, ops: CheckOp[]): Promise<CheckBatchReply> =>
    api.post(path`/tasks/${id}/checks`, { ops }),
};
