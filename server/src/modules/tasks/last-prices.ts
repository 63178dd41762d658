// "Last time" is copied onto each item when it can change, so that reading a task costs no more.
import { ROLES } from '@errand/core';
import { sql, type Expression } from 'kysely';

import type { Writing } from '../../context';
import type { TaskRow } from '../../db/tables';
import { tasksWith } from './queries';

/** An item's unit as `lastPrices` keys it. SQLite ignores the case of Latin letters only. */
const UNIT_KEY = sql<string>`upper(coalesce(items.unit, ''))`;

const pairOf = ({ ownerId, buyerId }: TaskRow): string => [ownerId, buyerId].sort().join();

/** Updates the items of locked tasks that have the same two people and currency as `like`. */
async function copyPrices({ db }: Writing, like: TaskRow, ids: Expression<unknown>): Promise<void> {
  const price = sql`(
    select "priceMinor" from "lastPrices" as paid
    where pair = ${pairOf(like)} and currency = ${like.currency}
      and paid."nameKey" = items."nameKey" and paid.quantity = items.quantity
      and "unitKey" = ${UNIT_KEY}
  )`;
  await sql`
    update items set "lastPriceMinor" = ${price}
    where "taskId" in ${ids} and "lastPriceMinor" is distinct from ${price}`.execute(db);
}

/** Gives each item of a locked task the last price between its two people. */
export async function refreshLastPrices(tx: Writing, task: TaskRow): Promise<void> {
  if (task.buyerId !== null) await copyPrices(tx, task, sql`(${task.id})`);
}

/** Returns whether the task had any. */
async function storePrices({ db }: Writing, task: TaskRow): Promise<boolean> {
  const { id: taskId, currency } = task;
  const bought = await db
    .selectFrom('items')
    .select(['nameKey', 'quantity', UNIT_KEY.as('unitKey'), 'priceMinor'])
    .where('taskId', '=', taskId)
    .where('checkedAt', 'is not', null)
    .where('priceMinor', 'is not', null)
    .$narrowType<{ priceMinor: number }>()
    .orderBy('position')
    .execute();
  if (bought.length === 0) return false;

  const lastOfEachWording = new Map(
    bought.map((item) => [JSON.stringify([item.nameKey, item.quantity, item.unitKey]), item]),
  );
  const shared = { pair: pairOf(task), currency, taskId };
  await db
    .insertInto('lastPrices')
    .values([...lastOfEachWording.values()].map((item) => ({ ...shared, ...item })))
    .onConflict((conflict) =>
      conflict
        .columns(['pair', 'currency', 'nameKey', 'quantity', 'unitKey'])
        .doUpdateSet({ priceMinor: sql`excluded."priceMinor"`, taskId }),
    )
    .execute();
  return true;
}

/** Keeps the prices of tasks that were just paid, and shows them on the same people's other tasks. */
export async function rememberPrices(tx: Writing, moved: TaskRow[]): Promise<void> {
  const priced = new Map<string, TaskRow>();
  for (const task of moved) {
    if (task.status !== 'paid' || task.buyerId === null) continue;
    if (await storePrices(tx, task)) priced.set(task.buyerId + task.currency, task);
  }
  for (const task of priced.values()) {
    for (const role of ROLES) {
      // A payment does not wait for another task: one that is locked keeps its older prices.
      const unpaid = tasksWith(tx, role, task.buyerId!)
        .select('id')
        .where('currency', '=', task.currency)
        .where('status', 'in', ['open', 'submitted'])
        .forUpdate()
        .skipLocked();
      await copyPrices(tx, task, unpaid);
    }
  }
}
