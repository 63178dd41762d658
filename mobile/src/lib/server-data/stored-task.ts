// A task as the device stores it. Its items leave out whatever is blank, which is most of them.
import { dueOf, newItem, withItems, type Item, type Task } from '@errand/core';

type StoredItem = Pick<Item, 'id' | 'name'> & Partial<Item>;

/** A field that a release adds to a task is optional here, and gets its default in `unpackTask`. */
type AddedSinceFirstRelease = 'advanceMinor' | 'dueMinor' | 'history' | 'receipts';
export type StoredTask = Omit<Task, AddedSinceFirstRelease | 'items'> &
  Partial<Pick<Task, AddedSinceFirstRelease>> & { items: StoredItem[] };

const packed = new WeakMap<Item, StoredItem>();

function packItem(item: Item): StoredItem {
  const known = packed.get(item);
  if (known) return known;
  const { id, name, taskId, position } = item;
  const blank = newItem(taskId, { id, name }, position);
  const set = Object.entries(item).filter(([field, value]) => value !== blank[field as keyof Item]);
  const stored = { id, name, ...Object.fromEntries(set) };
  packed.set(item, stored);
  return stored;
}

export function packTask(task: Task): StoredTask {
  return { ...task, items: task.items.map(packItem) };
}

export function unpackTask(stored: StoredTask): Task {
  const { advanceMinor = null, history = [], receipts = [] } = stored;
  const dueMinor = dueOf({ ...stored, advanceMinor });
  const events = stored.events.map((event) => ({
    ...event,
    advanceMinor: event.advanceMinor ?? null,
  }));
  const items = stored.items.map((item, position) => ({
    ...newItem(stored.id, item, position),
    ...item,
  }));
  return withItems({ ...stored, advanceMinor, dueMinor, history, receipts, events, items }, items);
}
