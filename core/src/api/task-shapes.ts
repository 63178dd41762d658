import { z } from 'zod';

import { category, count, id, instant, person, status, text } from './values';

/** What the buyer has put on a row, and the answer that it got. */
const mark = z.object({
  checked: z.boolean(),
  missing: z.boolean(),
  checkedBy: id.nullable(),
  checkedAt: instant.nullable(),
  priceMinor: count.nullable().describe('For the whole quantity. It counts only while ticked.'),
  question: text.nullable(),
  answer: text.nullable(),
});

const wording = z.object({ name: text, quantity: count, unit: text.nullable() });

export const item = z.object({
  id,
  taskId: id,
  ...wording.shape,
  note: text.nullable(),
  section: text.nullable(),
  position: count,
  ...mark.shape,
  lastPriceMinor: count.nullable().describe('What the same two people last paid for the same.'),
});

/** What a task's items add up to. */
const tally = z.object({
  itemCount: count,
  checkedCount: count,
  missingCount: count,
  questionCount: count.describe('Questions that have no answer.'),
  pricedMinor: count.describe("The sum of the ticked items' prices."),
});

const actor = person.nullable().describe('Null once that account is deleted.');

const statusEvent = z.object({
  id,
  taskId: id,
  actorId: id.nullable().describe('Null once that account is deleted.'),
  actor,
  from: status.nullable(),
  to: status,
  at: instant,
  reason: text.nullable(),
  totalMinor: count.nullable(),
  advanceMinor: count.nullable(),
});

const boughtItem = z.object({ id, ...wording.shape, priceMinor: count.nullable() });

const entry = z.object({ id, actor, at: instant });
const historyEntry = z.discriminatedUnion('kind', [
  entry.extend({ kind: z.literal('cash'), fromMinor: count.nullable(), toMinor: count.nullable() }),
  entry.extend({ kind: z.literal('handed_back'), ticked: z.array(boughtItem) }),
  entry.extend({ kind: z.literal('item_removed'), item: boughtItem }),
  entry.extend({ kind: z.literal('item_changed'), item: boughtItem, to: wording }),
]);

export const taskSummary = z.object({
  id,
  ownerId: id,
  buyerId: id.nullable(),
  owner: person,
  buyer: person.nullable(),
  title: text,
  category,
  note: text,
  dueDate: z.iso.date().nullable(),
  status,
  totalMinor: count.nullable(),
  advanceMinor: count.nullable().describe('Cash that the owner gave the buyer in advance.'),
  dueMinor: count
    .nullable()
    .describe('The total less that cash. Below zero, the buyer returns it.'),
  currency: text,
  receiptNote: text.nullable(),
  queryReason: text.nullable(),
  shareToken: text,
  shareUrl: text,
  ...tally.shape,
  version: count,
  generation: text.describe('Changes when a backup is restored. Versions compare only within one.'),
  buyerOpenedAt: instant.nullable().describe('When the present buyer first opened the task.'),
  createdAt: instant,
  submittedAt: instant.nullable(),
  paidAt: instant.nullable(),
  closedAt: instant.nullable(),
  updatedAt: instant,
});

export const task = taskSummary.extend({
  items: z.array(item),
  events: z.array(statusEvent),
  history: z.array(historyEntry).describe('Oldest first.'),
  receipts: z.array(z.object({ id })),
});
export const taskReply = z.object({ task });

export type Mark = z.infer<typeof mark>;
export type Wording = z.infer<typeof wording>;
export type Item = z.infer<typeof item>;
export type Tally = z.infer<typeof tally>;
export type StatusEvent = z.infer<typeof statusEvent>;
export type BoughtItem = z.infer<typeof boughtItem>;
export type HistoryEntry = z.infer<typeof historyEntry>;
export type TaskSummary = z.infer<typeof taskSummary>;
export type Task = z.infer<typeof task>;
