import type { Item, Task } from '../api';
import type { EditTaskInput, ItemChange, ItemInput } from '../schemas/tasks';
import { BLANK_MARK } from './mark';
import { isSameWording, wordingOf } from './wording';

export type NewItem = ItemInput & { id: string };

/** An edit as its schema leaves it, in which every added item has its id. */
export type Edit = Omit<EditTaskInput, 'addItems'> & { addItems?: NewItem[] };

export type TaskWords = Pick<Task, 'title' | 'category' | 'dueDate' | 'note'>;

export function newItem(taskId: string, input: NewItem, position: number): Item {
  const { id, note = null, section = null } = input;
  const written = { id, taskId, ...wordingOf(input), note, section, position };
  return { ...written, ...BLANK_MARK, lastPriceMinor: null };
}

export function wordsAfter(task: TaskWords, edit: Pick<Edit, keyof TaskWords>): TaskWords {
  const { title = task.title, category = task.category, dueDate = task.dueDate } = edit;
  return {
    title,
    category,
    dueDate,
    note: edit.note === undefined ? task.note : (edit.note ?? ''),
  };
}

function itemAfter(item: Item, change: ItemChange): Item {
  const { name = item.name, quantity = item.quantity, unit = item.unit } = change;
  const { note = item.note, section = item.section, answer = item.answer } = change;
  const next = { ...item, name, quantity, unit, note, section, answer };
  if (isSameWording(item, next)) return next;
  return { ...next, ...BLANK_MARK, question: item.question, answer, lastPriceMinor: null };
}

/** What an edit makes of a list. A row that it leaves alone stays the same object. */
export function itemsAfter(taskId: string, items: readonly Item[], edit: Edit): Item[] {
  const byId = new Map(items.map((item) => [item.id, item]));
  for (const added of edit.addItems ?? []) {
    if (!byId.has(added.id)) byId.set(added.id, newItem(taskId, added, byId.size));
  }
  for (const change of edit.changeItems ?? []) {
    const item = byId.get(change.id);
    if (item) byId.set(item.id, itemAfter(item, change));
  }
  for (const id of edit.removeItemIds ?? []) byId.delete(id);
  return [...new Set([...(edit.itemOrder ?? []), ...byId.keys()])]
    .flatMap((id) => byId.get(id) ?? [])
    .map((item, position) => (item.position === position ? item : { ...item, position }));
}

/**
 * The changes that were made to something which no longer stands: an answer to a question that has
 * gone or been replaced, and a change with `seen` whose row is gone, or reads otherwise since a
 * restore. Any one of them makes the edit `item_changed`.
 */
export function staleChanges(task: Pick<Task, 'items' | 'generation'>, edit: Edit): ItemChange[] {
  const byId = new Map(task.items.map((item) => [item.id, item]));
  const isRestored = (edit.generation ?? task.generation) !== task.generation;
  return (edit.changeItems ?? []).filter(({ id, answer, answerTo, seen }) => {
    const item = byId.get(id);
    if (answer && !item?.question) return true;
    if (answer !== undefined && answerTo !== undefined && answerTo !== item?.question) return true;
    if (!item) return seen !== undefined;
    return isRestored && !(seen && isSameWording(seen, item));
  });
}
