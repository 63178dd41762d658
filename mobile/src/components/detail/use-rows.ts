import { newItem, type Task } from '@errand/core';
import { replaceEqualDeep } from '@tanstack/react-query';
import { useState } from 'react';

import { entriesOf, type Entry } from '@/lib/checklist/entries';
import { extendList, holdList, readsTheSame, type HeldList } from '@/lib/checklist/held-list';
import type { Change, ItemChange, SeenItem } from '@/lib/checklist/seen-list';
import type { ShownTask } from '@/lib/outbox/shown-task';

import type { RowState } from './checklist-row';

/** The shape that the buyer's screen keeps until `release`. Null for anyone who cannot tick. */
export function useHeldList(
  task: Task,
  changes: Change[],
  shopping: boolean,
): { held: HeldList | null; release: () => void } {
  const [kept, setKept] = useState(() => (shopping ? holdList(task, changes) : null));
  const held = !shopping ? null : kept ? extendList(kept, task.items) : holdList(task, changes);
  if (held !== kept) setKept(held);
  return { held, release: () => setKept(null) };
}

/** The same array for as long as the same rows stand in the same places. */
export function useEntries(rows: SeenItem[], hiddenIds: ReadonlySet<string> | null): Entry[] {
  const fresh = entriesOf(rows, hiddenIds);
  const [kept, setKept] = useState(fresh);
  const entries = replaceEqualDeep(kept, fresh);
  if (entries !== kept) setKept(entries);
  return entries;
}

function latestByRow(changes: Change[]): Map<string, ItemChange> {
  return new Map(
    changes.flatMap((change) =>
      'item' in change && change.kind !== 'answered' ? [[change.item.id, change]] : [],
    ),
  );
}

/** Finds what a row shows. Whatever has not changed keeps its identity, and is not drawn again. */
export function useRowLookup(
  { id: taskId, items, unsent }: ShownTask,
  held: HeldList | null,
  changes: Change[],
  stalled: boolean,
): (id: string) => RowState | undefined {
  const itemById = new Map(items.map((item) => [item.id, item]));
  const heldById = new Map(held?.rows.map((row) => [row.id, row]));
  const changeById = latestByRow(changes);
  return (id) => {
    const [item, row, change] = [itemById.get(id), heldById.get(id), changeById.get(id)];
    if (item) {
      const waiting = stalled && !unsent && Boolean(item.waiting);
      return { item, waiting, change, held: row && !readsTheSame(row, item) ? row : undefined };
    }
    if (!row) return undefined;
    const last = { ...newItem(taskId, row, 0), ...(change?.item ?? row) };
    return { item: last, waiting: false, change, held: row, removed: true };
  };
}
