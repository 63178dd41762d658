import type { Category, Item, NotificationKind, Status, Tally } from '@errand/core';

export type Flag = 0 | 1;

export interface TaskRow extends Tally {
  id: string;
  ownerId: string;
  buyerId: string | null;
  title: string;
  category: Category;
  note: string;
  dueDate: string | null;
  status: Status;
  totalMinor: number | null;
  /** The present buyer's latest claim, which outlives a query. */
  lastTotalMinor: number | null;
  advanceMinor: number | null;
  currency: string;
  receiptNote: string | null;
  queryReason: string | null;
  shareToken: string;
  receiptCount: number;
  /** The length of its history's details together. */
  historySize: number;
  /** The owner deleted this Closed task, and only its buyer still sees it. */
  ownerDeleted: Flag;
  version: number;
  /** The version of the owner's latest change. */
  ownerVersion: number;
  /** The version of a buyer's latest change. */
  buyerVersion: number;
  /** The version at which the buyer was last replaced. */
  assignedVersion: number;
  /** The version of the latest transition. */
  statusVersion: number;
  buyerOpenedAt: number | null;
  createdAt: number;
  submittedAt: number | null;
  paidAt: number | null;
  closedAt: number | null;
  updatedAt: number;
}

/** An item's own fields, as columns. A field added to `Item` must be stored here. */
export interface ItemColumns extends Omit<Item, 'checked' | 'checkedBy' | 'checkedAt' | 'missing'> {
  /** Set while ticked. Only the task's buyer can have done that. */
  checkedAt: number | null;
  missing: Flag;
}

export interface ItemRow extends ItemColumns {
  /** The task's version when the name, quantity or unit last changed. */
  changedVersion: number;
  changedAt: number;
  /** The name without case. */
  nameKey: string;
  /** The task's owner, until they delete the task. */
  suggestTo: string | null;
}

export interface EventRow {
  taskId: string;
  version: number;
  id: string;
  actorId: string | null;
  from: Status | null;
  to: Status;
  at: number;
  reason: string | null;
  totalMinor: number | null;
  advanceMinor: number | null;
}

export interface HistoryRow {
  taskId: string;
  /** Rises with each entry of the task. */
  position: number;
  id: string;
  /** A buyer reads the entries from their own assignment's version on. */
  version: number;
  actorId: string | null;
  at: number;
  /** JSON: the entry's kind and that kind's fields. */
  detail: string;
}

export interface NotificationRow {
  id: string;
  userId: string;
  kind: NotificationKind;
  taskId: string;
  taskTitle: string;
  /** Whose task it is, and so whose words the title and the item's name are. */
  ownerId: string | null;
  actorId: string | null;
  /** Where the user is the actor too: whom the money concerns. */
  otherId: string | null;
  totalMinor: number | null;
  advanceMinor: number | null;
  pricedMinor: number;
  checkedCount: number;
  currency: string;
  itemName: string | null;
  text: string | null;
  createdAt: number;
  readAt: number | null;
}

/** What two people last paid for one wording. `pair` is both their ids, the lower first. */
interface LastPriceRow extends Pick<ItemRow, 'taskId' | 'nameKey' | 'quantity'> {
  pair: string;
  currency: string;
  /** Without case, and empty for none. */
  unitKey: string;
  priceMinor: number;
}

export interface ReceiptRow {
  taskId: string;
  id: string;
  userId: string;
  size: number;
  createdAt: number;
  bytes: Uint8Array;
}

export interface TaskTables {
  tasks: TaskRow;
  items: ItemRow;
  events: EventRow;
  history: HistoryRow;
  appliedOps: { taskId: string; opId: string; at: number };
  deletedTasks: { id: string; at: number };
  lastPrices: LastPriceRow;
  receipts: ReceiptRow;
  notifications: NotificationRow;
  /** How many tasks and items a user owns, for their quota. */
  usage: { userId: string; storedRows: number };
}

export const TASK_TABLES = [
  'tasks',
  'items',
  'events',
  'history',
  'appliedOps',
  'deletedTasks',
  'lastPrices',
  'receipts',
  'notifications',
  'usage',
] as const satisfies (keyof TaskTables)[];
