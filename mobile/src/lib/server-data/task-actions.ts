// To be deleted.
import type { EditTaskInput, Task } from '@errand/core';

import { tasksApi } from '../api/tasks';
import { moveTask } from '../tasks/actions';
import { storeTask } from './tasks';

export { assignBuyer, deleteTask, handBack, moveTask } from '../tasks/actions';
export const acceptChange = storeTask;

export async function editTask(id: string, changes: EditTaskInput): Promise<Task> {
  return storeTask((await tasksApi.edit(id, changes)).task);
}

export function submitTotal(seen: Task, totalMinor: number, receiptNote: string): Promise<Task> {
  return moveTask(seen, { to: 'submitted', totalMinor, receiptNote });
}
