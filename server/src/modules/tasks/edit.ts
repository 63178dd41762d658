import {
  isSameWording,
  itemsAfter,
  LIMITS,
  staleChanges,
  tallyOf,
  wordingOf,
  wordsAfter,
  type EditTaskInput,
  type Item,
  type Task,
} from '@errand/core';

import type { Writing } from '../../context';
import type { TaskRow } from '../../db/tables';
import { ApiError, invalidInput } from '../../errors';
import { chargeStorage } from '../limits/quotas';
import { notify, notifyChanged } from '../notifications/service';
import { refreshSuggestions } from '../suggestions/service';
import { lockTask, permit, requireSeen } from './access';
import { rememberOp, wasApplied } from './applied-ops';
import { cashChange, requireFriend, setBuyer } from './buyer';
import { saveTask, tellChanged } from './changes';
import { loadDetail } from './detail';
import { requireBuyerForCash, requireNotPast } from './field-rules';
import { addHistory, asBought, type HistoryDetail } from './history';
import { differences, loadItems, saveItems, withIds, type RowChange } from './items';
import { refreshLastPrices } from './last-prices';
import { refreshSearchTexts } from './search-texts';

/** What History keeps of a row that was bought, and then removed or reworded. */
function lostPurchase({ was, now }: RowChange): HistoryDetail[] {
  if (!was?.checked) return [];
  if (!now) return [{ kind: 'item_removed', item: asBought(was) }];
  return now.checked ? [] : [{ kind: 'item_changed', item: asBought(was), to: wordingOf(now) }];
}

const isReworded = ({ was, now }: RowChange): boolean => !was || !now || !isSameWording(was, now);

/** A move or a section changes nothing of what is to be bought. */
const changesErrand = (row: RowChange): boolean =>
  isReworded(row) || row.was?.note !== row.now?.note;

async function editItems(
  tx: Writing,
  task: TaskRow,
  input: EditTaskInput,
): Promise<{ items: Item[]; rows: RowChange[] }> {
  const edit = { ...input, addItems: await withIds(tx, task.id, 'addItems', input.addItems ?? []) };
  const before = await loadItems(tx, task);
  const items = itemsAfter(task.id, before, edit);
  if (items.length > LIMITS.items) throw invalidInput({ addItems: 'too_many' });
  const stale = staleChanges({ items: before, generation: tx.generation }, edit);
  if (stale.length > 0) throw new ApiError('item_changed');
  await chargeStorage(tx, 0, items.length - before.length);
  return { items, rows: await saveItems(tx, before, items, task.version + 1) };
}

/** Saves an edit that keeps the buyer, and tells them of it. */
async function saveForBuyer(
  tx: Writing,
  task: TaskRow,
  changes: Partial<TaskRow>,
  rows: RowChange[],
): Promise<TaskRow> {
  const next = await saveTask(tx, task, changes);
  const cash = cashChange(task.advanceMinor, next.advanceMinor);
  const saved = await addHistory(tx, next, [...cash, ...rows.flatMap(lostPurchase)]);
  if (rows.some(isReworded)) await refreshLastPrices(tx, saved);
  if ('title' in changes || rows.some(isReworded)) await refreshSearchTexts(tx, saved);
  const termsChanged = cash.length > 0 || 'note' in changes || 'dueDate' in changes;
  if (termsChanged || rows.some(changesErrand)) await notifyChanged(tx, saved);
  for (const { was, now } of rows) {
    if (!now?.answer || now.answer === was?.answer) continue;
    await notify(tx, task.buyerId, 'answered', saved, { itemName: now.name, text: now.answer });
  }
  return saved;
}

export async function editTask(tx: Writing, id: string, edit: EditTaskInput): Promise<Task> {
  const task = await lockTask(tx, id);
  // The owner and the buyer pick their ids apart, so an edit's must not be taken for a tick's.
  const opId = edit.opId && `edit ${edit.opId}`;
  const isRepeat = task.ownerId === tx.me.id && (await wasApplied(tx, id, opId));
  if (isRepeat) return loadDetail(tx, task);
  permit(tx, task, 'edit');

  const { buyerId = task.buyerId } = edit;
  const isReassigned = buyerId !== task.buyerId;
  if (isReassigned) {
    requireSeen(tx, task, edit.seenVersion);
    await requireFriend(tx, buyerId);
  }
  const { advanceMinor } = edit;
  const fields = differences<TaskRow>(task, { ...wordsAfter(task, edit), advanceMinor });
  requireNotPast(tx, fields.dueDate);
  requireBuyerForCash(buyerId, advanceMinor);
  const { items, rows } = await editItems(tx, task, edit);
  await rememberOp(tx, id, opId);
  if (!isReassigned && Object.keys(fields).length + rows.length === 0) return loadDetail(tx, task);

  const saved = isReassigned
    ? await setBuyer(tx, task, buyerId, {
        ...fields,
        itemCount: items.length,
        advanceMinor: advanceMinor ?? null,
      })
    : await saveForBuyer(tx, task, { ...fields, ...tallyOf(items) }, rows);
  const touched = rows.flatMap(({ was, now }) => [was ?? [], now ?? []].flat());
  await refreshSuggestions(tx, fields.category ? [...touched, ...items] : touched);
  tellChanged(tx, saved);
  return loadDetail(tx, saved);
}
