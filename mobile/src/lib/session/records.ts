// To be deleted: each feature declares its own with `defineRecords`.
import type { Category, Item } from '@errand/core';

import { pendingOps as ops } from '../outbox/ops';
import { defineRecords, useRecords, type Records } from '../storage/records';

function withUse<Value>(records: Records<Value>) {
  type All = Record<string, Value>;
  function useAll<Selected = All>(select?: (all: All) => Selected): Selected {
    return useRecords(records, select);
  }
  return { ...records, use: Object.assign(useAll, { getState: records.all }) };
}
const accountRecords = <Value>(name: string) => withUse(defineRecords<Value>(name));

export const pendingOps = withUse(ops);

export type ItemWording = Pick<Item, 'name' | 'quantity' | 'unit' | 'note'>;
/** By task id, then item id: the list as the buyer last acknowledged it. */
export const seenLists = accountRecords<Record<string, ItemWording>>('seen-lists');

/** An item as typed in the editor. */
export interface DraftItem {
  id: string;
  name: string;
  quantity: string;
  unit: string;
  note: string;
}

export interface DraftFields {
  title: string;
  category: Category;
  buyerId: string | null;
  dueDate: string | null;
  note: string;
  items: DraftItem[];
}

export interface TaskDraft {
  taskId: string;
  fields: DraftFields;
  /** The stored task when editing began; null for a new one. */
  base: DraftFields | null;
  /** What earlier saves sent without an answer, and the server may hold. */
  unanswered: DraftFields[];
  categoryPicked: boolean;
  /** Text in the item field that has not become a row yet. */
  entry: string;
}
export const taskDrafts = accountRecords<TaskDraft>('task-drafts');

/** Text typed into a task's sheets and its add-item field, by `<task id>/<field>`. */
export const fieldDrafts = accountRecords<string>('field-drafts');

export type UnsentItem = ItemWording & { id: string };
/** By task id: items added on Task detail that the task does not have yet. */
export const unsentItems = accountRecords<UnsentItem[]>('unsent-items');

/** Under `task`: the token of a link that opens once its sender is a friend. */
export const awaitedLinks = accountRecords<string>('awaited-links');
