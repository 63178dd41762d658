import { BLANK_MARK, EMPTY_TALLY } from '@errand/core';

import type { Writing } from '../../context';
import type { TaskRow } from '../../db/tables';
import { ApiError } from '../../errors';
import { isFriend } from '../friends/friendships';
import { noteClearedMoney, notify } from '../notifications/service';
import { lockTask } from './access';
import { saveTask, tellChanged, tellRemoved } from './changes';
import { addHistory, asBought, type HistoryDetail } from './history';
import { markColumns } from './item-columns';
import { loadItems } from './items';
import { refreshLastPrices } from './last-prices';
import { refreshSearchTexts } from './search-texts';

export async function requireFriend(tx: Writing, buyerId: string | null): Promise<void> {
  if (buyerId && !(await isFriend(tx, buyerId, { hold: true }))) throw new ApiError('not_a_friend');
}

export function cashChange(fromMinor: number | null, toMinor: number | null): HistoryDetail[] {
  return fromMinor === toMinor ? [] : [{ kind: 'cash', fromMinor, toMinor }];
}

/** Removes all that the last buyer did and was given. Returns the changes to save on the task. */
export async function clearBuyersWork(tx: Writing, task: TaskRow): Promise<Partial<TaskRow>> {
  const { db } = tx;
  const blank = { ...markColumns(BLANK_MARK), lastPriceMinor: null };
  await db.updateTable('items').set(blank).where('taskId', '=', task.id).execute();
  if (task.receiptCount > 0)
    await db.deleteFrom('receipts').where('taskId', '=', task.id).execute();
  const { historySize } = await addHistory(tx, task, cashChange(task.advanceMinor, null));
  const { itemCount } = task;
  return { ...EMPTY_TALLY, itemCount, advanceMinor: null, receiptCount: 0, historySize };
}

/**
 * Replaces the buyer of an Open task, along with any other `changes`: clears what the last one
 * did, and tells whoever did not do it themselves.
 */
export async function setBuyer(
  tx: Writing,
  task: TaskRow,
  buyerId: string | null,
  changes: Partial<TaskRow> = {},
): Promise<TaskRow> {
  const assigned = await saveTask(tx, task, {
    ...(await clearBuyersWork(tx, task)),
    ...changes,
    buyerId,
    assignedVersion: task.version + 1,
    queryReason: null,
    lastTotalMinor: null,
    buyerOpenedAt: buyerId === tx.me.id ? tx.now : null,
  });
  const saved = await addHistory(tx, assigned, cashChange(null, assigned.advanceMinor));
  await refreshLastPrices(tx, saved);
  await refreshSearchTexts(tx, saved);
  tellRemoved(tx, task, task.buyerId);
  if (task.ownerId === tx.me.id) {
    await notify(tx, task.buyerId, 'cancelled', task);
    await noteClearedMoney(tx, 'cancelled', task);
    await notify(tx, buyerId, 'assigned', saved);
  } else if (buyerId) {
    await notify(tx, task.ownerId, 'taken', saved);
  } else {
    await notify(tx, task.ownerId, 'left', task);
    await noteClearedMoney(tx, 'left', task);
  }
  return saved;
}

export async function leaveTask(tx: Writing, id: string): Promise<void> {
  const task = await lockTask(tx, id, 'leave');
  const ticked = (await loadItems(tx, task)).filter((item) => item.checked).map(asBought);
  const noted = await addHistory(tx, task, [{ kind: 'handed_back', ticked }]);
  tellChanged(tx, await setBuyer(tx, noted, null));
}

export async function markOpened(tx: Writing, id: string): Promise<void> {
  const task = await lockTask(tx, id);
  if (task.buyerId !== tx.me.id) throw new ApiError('not_allowed');
  if (task.buyerOpenedAt !== null) return;
  // Looking changes nothing that the owner must see before deciding.
  const { buyerVersion } = task;
  tellChanged(tx, await saveTask(tx, task, { buyerOpenedAt: tx.now, buyerVersion }));
}
