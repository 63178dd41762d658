// "Last time" is copied onto each item when it can change, so that reading a task costs no more.
import { sql } from 'kysely';

import type { Writing } from '../../context';
import { updateRow } from '../../db/precompiled';
import type { ItemRow, TaskRow } from '../../db/tables';
import { nameKeyOf } from '../suggestions/service';

type Priced = Pick<ItemRow, 'nameKey' | 'quantity'> & { unitKey: string };

const pairOf = ({ ownerId, buyerId }: TaskRow): string => [ownerId, buyerId].sort().join();
const keyOf = ({ nameKey, quantity, unitKey }: Priced): string =>
  JSON.stringify([nameKey, quantity, unitKey]);
const pricedAs = (item: Pick<ItemRow, 'nameKey' | 'quantity' | 'unit'>): Priced => ({
  nameKey: item.nameKey,
  quantity: item.quantity,
  unitKey: nameKeyOf(item.unit ?? ''),
});

/** Gives each item of a locked task the last price between its two people. */
export async function refreshLastPrices({ db }: Writing, task: TaskRow): Promise<void> {
  if (task.buyerId === null) return;
  const matches = await db
    .selectFrom('items')
    .innerJoin('lastPrices', (join) =>
      join
        .on('pair', '=', pairOf(task))
        .on('currency', '=', task.currency)
        .onRef('lastPrices.nameKey', '=', 'items.nameKey')
        .onRef('lastPrices.quantity', '=', 'items.quantity'),
    )
    .select(['id', 'unit', 'unitKey', 'lastPriceMinor', 'lastPrices.priceMinor'])
    .where('items.taskId', '=', task.id)
    .execute();
  for (const { id, unit, unitKey, lastPriceMinor, priceMinor } of matches) {
    if (nameKeyOf(unit ?? '') !== unitKey || lastPriceMinor === priceMinor) continue;
    await updateRow(db, 'items', id, { lastPriceMinor: priceMinor });
  }
}

/** Returns whether the task had any. */
async function storePrices({ db }: Writing, task: TaskRow): Promise<boolean> {
  const { id: taskId, currency } = task;
  const bought = await db
    .selectFrom('items')
    .select(['nameKey', 'quantity', 'unit', 'priceMinor'])
    .where('taskId', '=', taskId)
    .where('checkedAt', 'is not', null)
    .where('priceMinor', 'is not', null)
    .$narrowType<{ priceMinor: number }>()
    .orderBy('position')
    .execute();
  if (bought.length === 0) return false;

  const shared = { pair: pairOf(task), currency, taskId };
  const rows = bought.map((item) => ({
    ...shared,
    ...pricedAs(item),
    priceMinor: item.priceMinor,
  }));
  await db
    .insertInto('lastPrices')
    .values([...new Map(rows.map((row) => [keyOf(row), row])).values()])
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
  const buyerIds = new Set<string>();
  for (const task of moved) {
    if (task.status !== 'paid' || task.buyerId === null) continue;
    if (await storePrices(tx, task)) buyerIds.add(task.buyerId);
  }
  for (const otherId of buyerIds) {
    for (const people of [
      { ownerId: tx.me.id, buyerId: otherId },
      { ownerId: otherId, buyerId: tx.me.id },
    ]) {
      const unpaid = await tx.db
        .selectFrom('tasks')
        .selectAll()
        .where((eb) => eb.and({ ...people, ownerDeleted: 0 }))
        .where('status', 'in', ['open', 'submitted'])
        .forUpdate()
        .execute();
      for (const task of unpaid) await refreshLastPrices(tx, task);
    }
  }
}
