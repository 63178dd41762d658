import {
  LIMITS,
  markOf,
  WORDING_FIELDS,
  type CheckOp,
  type ErrorCode,
  type Item,
  type Task,
} from '@errand/core';

import { useConnection } from '../api/client';
import { Failure, nullOn } from '../api/failure';
import { tasksApi } from '../api/tasks';
import { coalesce } from '../coalesce';
import { t } from '../i18n';
import { newId } from '../new-id';
import { keys } from '../server-data/keys';
import { copySaved } from '../server-data/offline-copy';
import { applyTick, forgetTask, hasVersion, heldTask, holdTask } from '../server-data/task-cache';
import { droppedTicks, pendingOps, type PendingOp } from '../session/records';
import { showToast } from '../toasts';
import { opsOf } from './overlay';

export type Mark = Pick<Item, 'checked' | 'missing'>;

/** The ops that the server has answered for, with the reason where it refused. */
type Verdicts = Map<PendingOp, ErrorCode | null>;

const REFUSED_FOR_GOOD: ErrorCode[] = [
  'not_available',
  'not_allowed',
  'wrong_status',
  'item_changed',
  'invalid_input',
];

function toRequest({ id, createdAt, payload }: PendingOp): CheckOp {
  const { itemId, checked, missing, seenVersion } = payload;
  return { opId: id, at: createdAt, itemId, checked, missing, seenVersion };
}

const MARK = ['checked', 'missing', 'checkedAt'] as const;

function heldItemHas(fields: readonly (keyof Item)[], item: Item): boolean {
  const held = heldTask(item.taskId)?.items.find(({ id }) => id === item.id);
  return held !== undefined && fields.every((field) => held[field] === item[field]);
}

/** One op travels light, with only its item in the reply. False if that did not settle it. */
async function sendAlone(op: PendingOp): Promise<boolean> {
  const reply = await tasksApi.check(toRequest(op)).catch(nullOn(...REFUSED_FOR_GOOD));
  if (!reply) return false;
  const { item, version } = reply;
  const { id: itemId, taskId } = item;
  // A repeated op is answered with the task's latest version, which an edit may have made.
  if (heldItemHas(WORDING_FIELDS, item) && !heldItemHas(MARK, item)) {
    applyTick({ taskId, itemId, version, ...markOf(item) });
  }
  return hasVersion(taskId, version) && heldItemHas(MARK, item);
}

/** Repeating an op is safe, and the reply has the whole task, so this settles any doubt. */
async function sendBatch(taskId: string, ops: PendingOp[]): Promise<Verdicts> {
  const reply = await tasksApi.checkMany(taskId, ops.map(toRequest)).catch(nullOn('not_available'));
  if (!reply) {
    forgetTask(taskId);
    return new Map(ops.map((op) => [op, 'not_available']));
  }
  holdTask(reply.task);
  return new Map(
    ops.map((op, index) => {
      const result = reply.results[index];
      if (result?.opId !== op.id) throw new Failure('no_answer');
      return [op, result.ok ? null : (result.code ?? 'item_changed')];
    }),
  );
}

/** An op leaves the device only after its outcome is on it: the new copy, or a notice. */
async function settle(taskId: string, verdicts: Verdicts): Promise<void> {
  await copySaved(keys.task(taskId));
  for (const [{ id, payload }, reason] of verdicts) {
    const { taskTitle, itemName } = payload;
    if (reason) await droppedTicks.put(id, { taskId, taskTitle, itemName, reason });
  }
  await pendingOps.remove([...verdicts.keys()].map((op) => op.id));
}

/** Ops that are not on the device yet, and so may not be sent. */
const unwritten = new Set<string>();

async function drain(taskId: string): Promise<void> {
  for (;;) {
    const queued = opsOf(taskId).slice(0, LIMITS.opsPerBatch);
    const firstUnwritten = queued.findIndex((op) => unwritten.has(op.id));
    const ops = firstUnwritten < 0 ? queued : queued.slice(0, firstUnwritten);
    const [first] = ops;
    if (!first) return;
    const settledAlone = ops.length === 1 && (await sendAlone(first));
    await settle(taskId, settledAlone ? new Map([[first, null]]) : await sendBatch(taskId, ops));
  }
}

const senders = new Map<string, () => Promise<void>>();

/** Sends a task's ops in order. Never rejects: what got no answer stays queued. */
export function sendTicks(taskId: string): Promise<void> {
  const sender = senders.get(taskId) ?? coalesce(() => drain(taskId));
  senders.set(taskId, sender);
  return sender().catch(() => undefined);
}

/** Tasks go side by side, so that one's trouble holds up no other. */
export async function sendAllTicks(): Promise<void> {
  const taskIds = Object.values(pendingOps.use.getState()).map((op) => op.payload.taskId);
  await Promise.all([...new Set(taskIds)].map(sendTicks));
}

/** Records the wanted state of an item, shows it at once, and sends it when it can. */
export async function markItem(task: Task, item: Item, mark: Mark): Promise<void> {
  const op: PendingOp = {
    id: newId(),
    kind: 'check',
    createdAt: new Date().toISOString(),
    sequence: Math.max(Date.now(), (opsOf(task.id).at(-1)?.sequence ?? 0) + 1),
    payload: {
      ...mark,
      taskId: task.id,
      itemId: item.id,
      seenVersion: task.version,
      taskTitle: task.title,
      itemName: item.name,
    },
  };
  unwritten.add(op.id);
  await pendingOps
    .put(op.id, op)
    .catch(() => showToast({ message: t('sync.deviceFull'), tone: 'red' }));
  unwritten.delete(op.id);
  if (!useConnection.getState().offline) await sendTicks(task.id);
}
