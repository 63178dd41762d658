// What the buyer has been shown of a task, and each change since. `SeenList` is a stored format.
import {
  isSameWording,
  wordingOf,
  type HistoryEntry,
  type Item,
  type Task,
  type Wording,
} from '@errand/core';

export type SeenItem = Pick<
  Item,
  'id' | keyof Wording | 'note' | 'section' | 'question' | 'answer'
>;
type Details = Pick<Task, 'title' | 'note' | 'dueDate' | 'advanceMinor'>;

/** The row was ticked when the owner changed it. */
interface Bought {
  priceMinor: number | null;
}

/** `item` is the row as the change left it. */
export type ItemChange =
  | { kind: 'added' | 'answered'; item: SeenItem }
  | { kind: 'removed'; item: SeenItem; index: number; bought?: Bought }
  | { kind: 'reworded'; item: SeenItem; was: Wording; bought?: Bought }
  | { kind: 'noted'; item: SeenItem; was: string | null };

type DetailChange = {
  [Field in keyof Details]: { kind: Field; was: Details[Field]; now: Details[Field] };
}[keyof Details];

export type Change = ItemChange | DetailChange;

export interface SeenList {
  items: SeenItem[];
  /** Null in a list that 0.1.0 stored. */
  details: (Details & Pick<Task, 'generation' | 'version'>) | null;
  /** The entries of the task's history that have been told. */
  toldIds: string[];
  /** Oldest first, until the user dismisses them. */
  changes: Change[];
}

export function seenItemOf(item: Partial<SeenItem> & Wording & { id: string }): SeenItem {
  const { id, note = null, section = null, question = null, answer = null } = item;
  return { id, ...wordingOf(item), note, section, question, answer };
}

/** 0.1.0 stored the rows alone, by id. */
export function upgradeSeenList(old: Record<string, Wording & { note: string | null }>): SeenList {
  const items = Object.entries(old).map(([id, item]) => seenItemOf({ ...item, id }));
  return { items, details: null, toldIds: [], changes: [] };
}

type RowEntry = Extract<HistoryEntry, { item: unknown }>;

/** The ticked rows that the owner removed or changed, and that this user has not been told of. */
export function untoldEntries(task: Pick<Task, 'history'>, toldIds: string[] = []): RowEntry[] {
  const told = new Set(toldIds);
  return task.history.filter((entry): entry is RowEntry => 'item' in entry && !told.has(entry.id));
}

/** What an entry of the history did to a list. */
export function changeOf(entry: RowEntry, items: SeenItem[] = []): ItemChange {
  const found = items.findIndex(({ id }) => id === entry.item.id);
  const item = seenItemOf({ ...items[found], ...entry.item });
  const bought = { priceMinor: entry.item.priceMinor };
  return entry.kind === 'item_removed'
    ? { kind: 'removed', item, index: found < 0 ? items.length : found, bought }
    : { kind: 'reworded', item: { ...item, ...entry.to }, was: wordingOf(item), bought };
}

function applyChange(items: SeenItem[], { kind, item }: ItemChange): SeenItem[] {
  return kind === 'removed'
    ? items.filter(({ id }) => id !== item.id)
    : items.map((row) => (row.id === item.id ? item : row));
}

function itemChanges(before: SeenItem[], now: Item[]): ItemChange[] {
  const present = new Set(now.map(({ id }) => id));
  const changes: ItemChange[] = [];
  before.forEach((item, index) => {
    if (!present.has(item.id))
      changes.push({ kind: 'removed', item, index: index - changes.length });
  });
  const earlier = new Map(before.map((item) => [item.id, item]));
  for (const row of now) {
    const was = earlier.get(row.id);
    if (!was) {
      changes.push({ kind: 'added', item: seenItemOf(row) });
      continue;
    }
    if (!isSameWording(was, row))
      changes.push({ kind: 'reworded', item: seenItemOf(row), was: wordingOf(was) });
    if (was.note !== row.note)
      changes.push({ kind: 'noted', item: seenItemOf(row), was: was.note });
    if (row.answer !== null && (was.answer !== row.answer || was.question !== row.question))
      changes.push({ kind: 'answered', item: seenItemOf(row) });
  }
  return changes;
}

const DETAIL_FIELDS = ['title', 'note', 'dueDate', 'advanceMinor'] as const;

function detailChanges(was: Details, now: Details): DetailChange[] {
  return DETAIL_FIELDS.filter((kind) => was[kind] !== now[kind]).map(
    (kind) => ({ kind, was: was[kind], now: now[kind] }) as DetailChange,
  );
}

/** Field by field, which is many times faster than a loop over their names. */
function isSeenAs(row: SeenItem, item: Item | undefined): boolean {
  return (
    row.id === item?.id &&
    row.name === item.name &&
    row.quantity === item.quantity &&
    row.unit === item.unit &&
    row.note === (item.note ?? null) &&
    row.section === (item.section ?? null) &&
    row.question === (item.question ?? null) &&
    row.answer === (item.answer ?? null)
  );
}

/** Runs at every tick, on up to 500 rows, before anything dearer. */
export function isSameList(rows: SeenItem[], items: Item[]): boolean {
  return rows.length === items.length && rows.every((row, index) => isSeenAs(row, items[index]));
}

/**
 * Logs how a copy of the task differs from the last one shown. The history adds what happened to
 * ticked rows between the two copies. With nothing new, such as after a tick, it returns `seen`.
 */
export function afterShowing(seen: SeenList | undefined, task: Task): SeenList {
  // Another browser tab may have shown a newer copy.
  if (seen?.details?.generation === task.generation && seen.details.version > task.version)
    return seen;
  const entries = untoldEntries(task, seen?.toldIds);
  const ofDetails = detailChanges(seen?.details ?? task, task);
  const isQuiet = entries.length === 0 && ofDetails.length === 0;
  if (seen?.details && isQuiet && isSameList(seen.items, task.items)) return seen;

  const changes: Change[] = [];
  let items: SeenItem[] = seen?.items ?? task.items;
  for (const entry of entries) {
    const change = changeOf(entry, items);
    changes.push(change);
    items = applyChange(items, change);
  }
  changes.push(...itemChanges(items, task.items), ...ofDetails);

  const { title, note, dueDate, advanceMinor, generation, version } = task;
  return {
    items: task.items.map(seenItemOf),
    details: { title, note, dueDate, advanceMinor, generation, version },
    toldIds: untoldEntries(task).map(({ id }) => id),
    changes: [...(seen?.changes ?? []), ...changes],
  };
}
