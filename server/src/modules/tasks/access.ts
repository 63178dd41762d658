import { refusalOf, roleOf, type Action, type Role } from '@errand/core';

import type { Reading, Writing } from '../../context';
import { precompiled } from '../../db/precompiled';
import type { Db } from '../../db/store';
import type { TaskRow } from '../../db/tables';
import { ApiError } from '../../errors';

const selectTask = precompiled((db, { id }: { id: string }) =>
  db.selectFrom('tasks').selectAll().where('id', '=', id),
);
const selectTaskForUpdate = precompiled((db, { id }: { id: string }) =>
  db.selectFrom('tasks').selectAll().where('id', '=', id).forUpdate(),
);

export function roleIn(task: TaskRow | undefined, userId: string): Role | null {
  const role = task ? roleOf(task, userId) : null;
  return role === 'owner' && task?.ownerDeleted ? null : role;
}

export async function findTask(db: Db, id: string): Promise<TaskRow | undefined> {
  return (await selectTask(db, { id }))[0];
}

export async function findTasks(db: Db, ids: string[]): Promise<TaskRow[]> {
  return ids.length === 0
    ? []
    : db.selectFrom('tasks').selectAll().where('id', 'in', ids).execute();
}

export async function hasTask(db: Db, id: string, userId: string): Promise<boolean> {
  return roleIn(await findTask(db, id), userId) !== null;
}

/** Those of the ids that are not the caller's tasks: unknown and other people's alike. */
export async function findLost({ db, me }: Reading, ids: string[]): Promise<string[]> {
  const tasks = await findTasks(db, ids);
  const held = new Set(tasks.filter((task) => roleIn(task, me.id)).map((task) => task.id));
  return ids.filter((id) => !held.has(id));
}

/** Returns the task if it is the caller's, and the lifecycle lets them do `action` to it. */
export function permit({ me }: Reading, task: TaskRow | undefined, action?: Action): TaskRow {
  if (!task || !roleIn(task, me.id)) throw new ApiError('not_available');
  const refusal = action && refusalOf(task, me.id, action);
  if (!refusal) return task;
  const message = refusal === 'wrong_status' ? `This task is ${describe(task)}.` : undefined;
  throw new ApiError(refusal, { message });
}

function describe({ status }: TaskRow): string {
  return status === 'open' ? 'open' : `already ${status}`;
}

export async function viewTask(view: Reading, id: string, action?: Action): Promise<TaskRow> {
  return permit(view, await findTask(view.db, id), action);
}

/** Every change starts here, so the changes to one task happen one after another. */
export async function lockTask(tx: Writing, id: string, action?: Action): Promise<TaskRow> {
  return permit(tx, (await selectTaskForUpdate(tx.db, { id }))[0], action);
}

/** Refuses a decision made before the other person's latest change. One's own do not count. */
export function requireSeen({ me }: Reading, task: TaskRow, seenVersion: number | undefined): void {
  if (seenVersion === undefined) return;
  const theirs = task.ownerId === me.id ? task.buyerVersion : task.ownerVersion;
  if (seenVersion < theirs || seenVersion > task.version) throw new ApiError('task_changed');
}
