// An item as the API and the ops know it, and as a row of `items`.
import type { Item, Mark } from '@errand/core';

import type { ItemColumns, TaskRow } from '../../db/tables';
import { toIso } from '../../time';

type MarkColumns = Pick<ItemColumns, keyof Mark & keyof ItemColumns>;

export function markColumns(mark: Mark): MarkColumns {
  return {
    checkedAt: mark.checkedAt === null ? null : Date.parse(mark.checkedAt),
    missing: mark.missing ? 1 : 0,
    priceMinor: mark.priceMinor,
    question: mark.question,
    answer: mark.answer,
  };
}

export function itemColumns(item: Item): ItemColumns {
  const { id, taskId, name, quantity, unit, note, section, position, lastPriceMinor } = item;
  const written = { id, taskId, name, quantity, unit, note, section, position, lastPriceMinor };
  return Object.assign(written, markColumns(item));
}

export const ITEM_COLUMNS = [
  'id',
  'name',
  'quantity',
  'unit',
  'note',
  'section',
  'position',
  'checkedAt',
  'missing',
  'priceMinor',
  'question',
  'answer',
  'lastPriceMinor',
] as const;

export function presentItem(
  row: Pick<ItemColumns, (typeof ITEM_COLUMNS)[number]>,
  task: TaskRow,
): Item {
  const checked = row.checkedAt !== null;
  return {
    id: row.id,
    taskId: task.id,
    name: row.name,
    quantity: row.quantity,
    unit: row.unit,
    note: row.note,
    section: row.section,
    position: row.position,
    checked,
    missing: row.missing === 1,
    checkedBy: checked ? task.buyerId : null,
    checkedAt: toIso(row.checkedAt),
    priceMinor: row.priceMinor,
    question: row.question,
    answer: row.answer,
    lastPriceMinor: row.lastPriceMinor,
  };
}
