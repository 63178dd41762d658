import { randomUUID } from 'node:crypto';

import type { Status, TaskChanged } from '@errand/core';

import type { Writing } from '../../context';
import { updateRow } from '../../db/precompiled';
import type { TaskRow } from '../../db/tables';
import { broadcast, userRoom } from '../../realtime/broadcast';

/** Who has the task now. */
export function partiesOf({ ownerId, ownerDeleted, buyerId }: TaskRow): string[] {
  return [ownerDeleted ? null : ownerId, buyerId].filter((id) => id !== null);
}

/** Writes a change by the caller to a locked task, as its next version. */
export async function saveTask(
  tx: Writing,
  task: TaskRow,
  changes: Partial<TaskRow>,
): Promise<TaskRow> {
  const version = changes.version ?? task.version + 1;
  const author = task.ownerId === tx.me.id ? { ownerVersion: version } : { buyerVersion: version };
  // Every tick passes here, and Node 20 spreads several objects slowly.
  const stamped = Object.assign({ version, updatedAt: tx.now }, author, changes);
  await updateRow(tx.db, 'tasks', task.id, stamped);
  return Object.assign({ ...task }, stamped);
}

export function tellChanged(tx: Writing, task: TaskRow): void {
  const event: TaskChanged = {
    taskId: task.id,
    version: task.version,
    itemCount: task.itemCount,
    checkedCount: task.checkedCount,
    missingCount: task.missingCount,
    questionCount: task.questionCount,
    pricedMinor: task.pricedMinor,
  };
  tx.broadcasts.push(broadcast(partiesOf(task).map(userRoom), 'task:changed', event));
}

export function tellRemoved(tx: Writing, task: TaskRow, userId: string | null): void {
  if (userId)
    tx.broadcasts.push(broadcast([userRoom(userId)], 'task:removed', { taskId: task.id }));
}

/** Writes the StatusEvent of a task that has just reached its status, and announces it. */
export async function recordStatus(tx: Writing, task: TaskRow, from: Status | null): Promise<void> {
  const { id: taskId, status, version } = task;
  await tx.db
    .insertInto('events')
    .values({
      id: randomUUID(),
      taskId,
      version,
      actorId: tx.me.id,
      from,
      to: status,
      at: task.updatedAt,
      reason: task.queryReason,
      totalMinor: task.lastTotalMinor,
      advanceMinor: task.advanceMinor,
    })
    .execute();
  tx.broadcasts.push(
    broadcast(partiesOf(task).map(userRoom), 'task:status', { taskId, status, version }),
  );
}
