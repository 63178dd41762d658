import { STATUSES, type Status } from '@errand/core';

import type { Writing } from '../../context';
import { ROWS_PER_STEP } from '../../db/small-steps';
import type { TaskRow } from '../../db/tables';
import { unindexed } from '../../db/unindexed';
import { notify } from '../notifications/service';
import { setBuyer } from '../tasks/buyer';
import { saveTask, tellChanged, tellRemoved } from '../tasks/changes';

/** About what a task's own rows, and a receipt's bytes, cost to delete, counted in items. */
const TASK_WEIGHT = 20;
const RECEIPT_WEIGHT = 200;

/** One step's worth of the matching tasks, locked. The unsettled come first. */
async function lockSome({ db }: Writing, whose: Partial<TaskRow>): Promise<TaskRow[]> {
  const ofStatus = (status: Status): Promise<TaskRow[]> =>
    db
      .selectFrom('tasks')
      .selectAll()
      .where((eb) => eb.and({ ...whose, status }))
      .limit(ROWS_PER_STEP / TASK_WEIGHT)
      .forUpdate()
      .execute();
  const some: TaskRow[] = [];
  let weight = 0;
  for (const status of STATUSES) {
    for (const task of await ofStatus(status)) {
      some.push(task);
      weight += TASK_WEIGHT + task.itemCount + task.receiptCount * RECEIPT_WEIGHT;
      if (weight >= ROWS_PER_STEP) return some;
    }
  }
  return some;
}

/** Deletes some of the caller's tasks. Says whether there were any. */
export async function deleteOwnTasks(tx: Writing, ownerDeleted: 0 | 1): Promise<boolean> {
  const tasks = await lockSome(tx, { ownerId: tx.me.id, ownerDeleted });
  if (tasks.length === 0) return false;
  for (const task of tasks) {
    tellRemoved(tx, task, task.buyerId);
    if (task.status !== 'closed') await notify(tx, task.buyerId, 'cancelled', task);
  }
  const ids = tasks.map(({ id }) => id);
  await tx.db.deleteFrom('tasks').where('id', 'in', ids).execute();
  return true;
}

const TABLES_OF_ACTS = ['events', 'history'] as const;

async function blankActs({ db, me }: Writing, taskId: string): Promise<void> {
  for (const table of TABLES_OF_ACTS) {
    await db
      .updateTable(table)
      .set({ actorId: null })
      .where('taskId', '=', taskId)
      .where(unindexed('actorId'), '=', me.id)
      .execute();
  }
}

async function leave(tx: Writing, task: TaskRow): Promise<void> {
  const { db } = tx;
  if (task.ownerDeleted) {
    await db.deleteFrom('tasks').where('id', '=', task.id).execute();
    return;
  }
  await blankActs(tx, task.id);
  if (task.status === 'open') return tellChanged(tx, await setBuyer(tx, task, null));
  // Ticks and total stay, so that the owner can still settle or look back.
  for (const table of ['receipts', 'lastPrices'] as const) {
    await db.deleteFrom(table).where('taskId', '=', task.id).execute();
  }
  await db
    .deleteFrom('searchTexts')
    .where((eb) => eb.and({ id: task.id, userId: tx.me.id }))
    .execute();
  await db
    .updateTable('items')
    .set({ question: null, answer: null })
    .where('taskId', '=', task.id)
    .where('question', 'is not', null)
    .execute();
  const withoutBuyer = { buyerId: null, buyerOpenedAt: null, receiptCount: 0, questionCount: 0 };
  tellChanged(tx, await saveTask(tx, task, withoutBuyer));
  if (task.status !== 'closed') await notify(tx, task.ownerId, 'left', task);
}

/** Takes the caller off some of the tasks that they were buying. Says whether there were any. */
export async function leaveBoughtTasks(tx: Writing): Promise<boolean> {
  const tasks = await lockSome(tx, { buyerId: tx.me.id });
  for (const task of tasks) await leave(tx, task);
  return tasks.length > 0;
}

/**
 * Takes the caller out of the past of some tasks that they no longer have. Each gets a new version,
 * so that no device keeps their name. Says whether there were any.
 */
export async function leaveFormerTasks(tx: Writing): Promise<boolean> {
  for (const table of TABLES_OF_ACTS) {
    const acts = tx.db.selectFrom(table).select('taskId').where('actorId', '=', tx.me.id);
    const tasks = await tx.db
      .selectFrom('tasks')
      .selectAll()
      .where('id', 'in', acts.limit(ROWS_PER_STEP / TASK_WEIGHT))
      .forUpdate()
      .execute();
    for (const task of tasks) {
      await blankActs(tx, task.id);
      // Nothing has changed that the owner must see before deciding.
      tellChanged(tx, await saveTask(tx, task, { buyerVersion: task.buyerVersion }));
    }
    if (tasks.length > 0) return true;
  }
  return false;
}
