import type { Item, Mark, Person, Task } from '../api';
import type { CheckOp, CreateTaskInput } from '../schemas/tasks';
import { itemsAfter, newItem, wordsAfter, type Edit, type NewItem } from './edit';
import { markAfter, markOf } from './mark';
import { countRow, tallyOf } from './tally';

/** What each kind of op sends. Text in it is as its schema leaves it. */
export interface OpPayloads {
  create: Omit<CreateTaskInput, 'items'> & { id: string; items: NewItem[] };
  /** A later change of buyer or cash is no op: it needs a connection. */
  edit: Omit<Edit, 'buyerId' | 'advanceMinor'>;
  check: CheckOp;
}
export type OpKind = keyof OpPayloads;

export function withItems<Whole extends Task>(task: Whole, items: Item[]): Whole {
  return { ...task, ...tallyOf(items), items };
}

function withRow(task: Task, itemId: string, markFor: (item: Item) => Mark): Task {
  const index = task.items.findIndex((item) => item.id === itemId);
  const before = task.items[index];
  if (!before) return task;
  const after = { ...before, ...markFor(before) };
  const items = [...task.items];
  items[index] = after;
  return { ...task, ...countRow(countRow(task, before, -1), after, 1), items };
}

/** A task with one row's mark as the server has told it. */
export function withMark(task: Task, itemId: string, mark: Mark): Task {
  return withRow(task, itemId, () => markOf(mark));
}

export function afterCheck(task: Task, op: CheckOp, buyerId: string, at: string): Task {
  return withRow(task, op.itemId, (item) => markAfter(item, op, buyerId, at));
}

export function afterEdit(task: Task, edit: OpPayloads['edit']): Task {
  return withItems({ ...task, ...wordsAfter(task, edit) }, itemsAfter(task.id, task.items, edit));
}

interface Origin {
  owner: Person;
  buyer: Person | null;
  currency: string;
  at: string;
}

/** A task as it stands before the server has it: version 0, with no link and no generation. */
export function afterCreate(input: OpPayloads['create'], origin: Origin): Task {
  const { id, title, category } = input;
  const { owner, buyer, currency, at } = origin;
  const items = input.items.map((item, position) => newItem(id, item, position));
  return {
    id,
    ownerId: owner.id,
    buyerId: buyer?.id ?? null,
    owner,
    buyer,
    ...wordsAfter({ title, category, dueDate: null, note: '' }, input),
    status: 'open',
    totalMinor: null,
    advanceMinor: input.advanceMinor ?? null,
    dueMinor: null,
    currency,
    receiptNote: null,
    queryReason: null,
    shareToken: '',
    shareUrl: '',
    ...tallyOf(items),
    version: 0,
    generation: '',
    buyerOpenedAt: null,
    createdAt: at,
    submittedAt: null,
    paidAt: null,
    closedAt: null,
    updatedAt: at,
    items,
    events: [],
    history: [],
    receipts: [],
  };
}
