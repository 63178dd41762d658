import { z } from 'zod';

import { LIMITS } from '../limits';
import { CATEGORIES } from '../vocabulary';
import {
  boundedList,
  cursor,
  day,
  id,
  instant,
  optionalText,
  requiredText,
  version,
} from './fields';

const amount = z.int().min(1).max(LIMITS.totalMinor);
const generation = requiredText(100);
const opId = requiredText(100);

/** When an op was made and when it was sent, both by the device's clock, which may be wrong. */
const deviceTimes = { at: instant.optional(), sentAt: instant.optional() };

const wording = z.object({
  name: requiredText(LIMITS.itemName),
  quantity: z.int().min(1).max(LIMITS.quantity).optional(),
  unit: optionalText(LIMITS.itemUnit).optional(),
});
const itemFields = wording.extend({
  note: optionalText(LIMITS.itemNote).optional(),
  section: optionalText(LIMITS.section).optional(),
});
export const itemInput = itemFields.extend({ id: id.optional() });

const itemChangeInput = itemFields
  .extend({
    answer: optionalText(LIMITS.answer),
    answerTo: optionalText(LIMITS.question),
    seen: wording,
  })
  .partial()
  .extend({ id });

const taskFields = z.object({
  title: requiredText(LIMITS.title),
  category: z.enum(CATEGORIES),
  dueDate: day.nullable().optional(),
  note: optionalText(LIMITS.taskNote).optional(),
  buyerId: id.nullable().optional(),
  advanceMinor: amount.nullable().optional(),
});

export const createTaskInput = taskFields.extend({
  id: id.optional(),
  items: boundedList(itemInput, LIMITS.items),
  ...deviceTimes,
});

export const editTaskInput = taskFields
  .extend({
    addItems: boundedList(itemInput, LIMITS.items),
    changeItems: boundedList(itemChangeInput, LIMITS.items),
    removeItemIds: boundedList(id, LIMITS.items),
    itemOrder: boundedList(id, LIMITS.items),
    seenVersion: version,
    generation,
    opId,
  })
  .partial();

const seen = z.object({ seenVersion: version.optional() });

export const transitionInput = z.discriminatedUnion('to', [
  seen.extend({
    to: z.literal('submitted'),
    totalMinor: amount,
    receiptNote: optionalText(LIMITS.receiptNote).optional(),
  }),
  seen.extend({ to: z.literal('open'), queryReason: requiredText(LIMITS.queryReason) }),
  seen.extend({ to: z.literal('paid') }),
  seen.extend({ to: z.literal('closed') }),
]);

export const settleInput = z.object({
  moves: boundedList(seen.extend({ id, to: z.enum(['paid', 'closed']) }), LIMITS.pageSize),
});

export const checkInput = seen
  .extend({
    checked: z.boolean().optional(),
    missing: z.boolean().optional(),
    priceMinor: z.int().min(0).max(LIMITS.totalMinor).nullable().optional(),
    question: optionalText(LIMITS.question).optional(),
    opId: opId.optional(),
    generation: generation.optional(),
    seen: wording.optional(),
    ...deviceTimes,
  })
  .check(({ value: op, issues }) => {
    const refuse = (field: string, message: string): void =>
      void issues.push({ code: 'custom', input: op, path: [field], message });
    const saysOther = op.priceMinor !== undefined || op.question !== undefined;
    if (op.checked === undefined && (op.missing || !saysOther)) refuse('checked', 'required');
    if (op.checked && op.missing) refuse('missing', 'invalid');
  });

export const checkOpInput = checkInput.safeExtend({ itemId: id });

/** Each op is validated by itself with `checkOpInput`, so that a malformed one stops no other. */
export const checkBatchInput = z.object({ ops: boundedList(z.unknown(), LIMITS.opsPerBatch) });

export const idListInput = z.object({ ids: boundedList(id, LIMITS.pageSize) });

export const syncInput = z.object({
  held: boundedList(z.object({ id, version }), LIMITS.heldTasks),
  /** The generation of the held copies. */
  generation: generation.optional(),
  cursor: cursor.optional(),
});

export type ItemInput = z.input<typeof itemInput>;
export type ItemChange = z.input<typeof itemChangeInput>;
export type CreateTaskInput = z.input<typeof createTaskInput>;
export type EditTaskInput = z.input<typeof editTaskInput>;
export type TransitionInput = z.input<typeof transitionInput>;
export type CheckInput = z.input<typeof checkInput>;
export type CheckOp = z.input<typeof checkOpInput>;
export type SyncInput = z.input<typeof syncInput>;
