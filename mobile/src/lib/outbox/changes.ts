// Every change to a task's content. Each is shown at once and sent by itself. It resolves when it
// is on the device, and rejects only with `invalid_input`, before anything is stored.
import {
  checkOpInput,
  createTaskInput,
  editTaskInput,
  markOf,
  wordingOf,
  type CheckInput,
  type Item,
  type OpPayloads,
  type Person,
  type Task,
} from '@errand/core';

import { Failure, validated } from '../api/failure';
import { newId } from '../new-id';
import { useSession } from '../session/store';
import { opsOf, type Op } from './ops';
import { enqueue } from './queue';

let lastSequence = 0;

function opFor(
  task: Pick<Task, 'id' | 'title' | 'currency'>,
): Omit<Op, 'kind' | 'payload' | 'seen'> {
  const { id: taskId, title: taskTitle, currency } = task;
  lastSequence = Math.max(Date.now(), lastSequence + 1, (opsOf(taskId).at(-1)?.sequence ?? 0) + 1);
  const createdAt = new Date().toISOString();
  return { id: newId(), taskId, taskTitle, currency, createdAt, sequence: lastSequence };
}

export type MarkChange = Pick<CheckInput, 'checked' | 'missing' | 'priceMinor' | 'question'>;

/** The buyer's tick, "Couldn't find it", price or question. `task` and `item` are as shown. */
export async function queueCheck(task: Task, item: Item, change: MarkChange): Promise<void> {
  const payload = validated(checkOpInput, {
    ...change,
    itemId: item.id,
    seen: wordingOf(item),
    seenVersion: task.version,
    generation: task.generation,
  });
  await enqueue({
    ...opFor(task),
    kind: 'check',
    payload,
    seen: { name: item.name, mark: markOf(item) },
  });
}

export type TaskEdit = Omit<OpPayloads['edit'], 'seenVersion' | 'generation' | 'opId'>;

/** The owner's edit, with only what was changed. `task` is as shown. */
export async function queueEdit(task: Task, edit: TaskEdit): Promise<void> {
  const rowOf = new Map(task.items.map((item) => [item.id, item]));
  const changeItems = edit.changeItems?.map((change) => {
    const row = rowOf.get(change.id);
    const answerTo = change.answer === undefined ? undefined : row?.question;
    return { seen: row && wordingOf(row), answerTo, ...change };
  });
  const generation = task.generation || undefined;
  const payload = validated(editTaskInput, { ...edit, changeItems, generation }) as TaskEdit;
  const touched = [...(edit.removeItemIds ?? []), ...(changeItems ?? []).map(({ id }) => id)];
  const rows = touched.flatMap((id) => rowOf.get(id) ?? []).map((row) => [row.id, wordingOf(row)]);
  await enqueue({
    ...opFor(task),
    kind: 'edit',
    payload,
    seen: { rows: Object.fromEntries(rows) },
  });
}

/** A new task of the signed-in user's. `buyer` stands in for `buyerId`. */
export async function queueCreate(
  input: Omit<OpPayloads['create'], 'buyerId'>,
  buyer: Person | null,
): Promise<void> {
  const { user } = useSession.getState();
  if (!user) throw new Failure('unauthorized');
  const buyerId = buyer?.id ?? null;
  const advanceMinor = buyer ? input.advanceMinor : null;
  const payload = validated(createTaskInput, { ...input, buyerId, advanceMinor }) as typeof input;
  const owner = { id: user.id, displayName: user.displayName ?? '' };
  const op = opFor({ ...payload, currency: user.currency });
  await enqueue({ ...op, kind: 'create', payload, seen: { owner, buyer } });
}
