// The buyer's screen keeps the shape that it had when it opened, so that no row moves under a finger.
import { isSameWording, type Item, type Task } from '@errand/core';

import { isSameList, seenItemOf, type Change, type SeenItem } from './seen-list';

export interface HeldList extends Pick<Task, 'title' | 'note' | 'dueDate'> {
  /** Each row in its place, with the words that give it its height. */
  rows: SeenItem[];
  /** Rows have a column for prices. */
  priced: boolean;
}

export function hasPrices(items: Item[]): boolean {
  return items.some((item) => item.priceMinor !== null);
}

/** The task as it stands, with the removed rows that are not yet dismissed back in their places. */
export function holdList({ title, note, dueDate, items }: Task, changes: Change[]): HeldList {
  const rows = items.map(seenItemOf);
  for (const change of [...changes].reverse()) {
    if (change.kind === 'removed' && !rows.some(({ id }) => id === change.item.id))
      rows.splice(change.index, 0, change.item);
  }
  return { title, note, dueDate, rows, priced: hasPrices(items) };
}

/**
 * Takes in what moves nothing (new rows go last) and what the buyer did in a sheet (a question, a
 * first price). With none of those it returns `held`.
 */
export function extendList(held: HeldList, items: Item[]): HeldList {
  const priced = held.priced || hasPrices(items);
  let extended = priced !== held.priced;
  if (!extended && isSameList(held.rows, items)) return held;
  const rows = new Map(held.rows.map((row) => [row.id, row]));
  for (const item of items) {
    const row = rows.get(item.id);
    if (row?.question === item.question) continue;
    rows.set(item.id, row ? { ...row, question: item.question, answer: null } : seenItemOf(item));
    extended = true;
  }
  return extended ? { ...held, rows: [...rows.values()], priced } : held;
}

export function readsTheSame(row: SeenItem, item: Item): boolean {
  return isSameWording(row, item) && row.note === item.note && row.answer === item.answer;
}

/** Whether the rows that the screen opened with now stand in another order or section. */
export function isRearranged({ rows }: HeldList, items: Item[]): boolean {
  if (
    items.every(
      ({ id, section }, index) => id === rows[index]?.id && section === rows[index].section,
    )
  )
    return false;
  const present = new Set(items.map(({ id }) => id));
  return rows
    .filter(({ id }) => present.has(id))
    .some(({ id, section }, index) => id !== items[index]?.id || section !== items[index].section);
}
