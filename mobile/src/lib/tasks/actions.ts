// What needs a connection. Each action takes the task as the user saw it, and leaves the device's
// copy as the task then stands, whether it succeeds or rejects with a `Failure`.
import { storedText, transitionInput, type Task, type TransitionInput } from '@errand/core';

import { call } from '../api/client';
import { failedWith, Failure, isRefusal, validated } from '../api/failure';
import { droppedOps } from '../outbox/not-saved';
import { opsOf } from '../outbox/ops';
import { sendOpsOf } from '../outbox/queue';
import { taskCopy } from '../server-data/task-store';
import { fetchTask, forgetTask, storeTask } from '../server-data/tasks';

type Seen = Pick<Task, 'id' | 'version' | 'generation' | 'totalMinor' | 'buyerId' | 'updatedAt'>;

/** Sends the task's queued ops, and rejects unless the server has taken them all. */
export async function sendChangesFirst(taskId: string): Promise<void> {
  const queued = new Set(opsOf(taskId).map(({ id }) => id));
  if (queued.size === 0) return;
  const isSent = await sendOpsOf(taskId);
  const dropped = Object.values(droppedOps.all()).some(({ op }) => queued.has(op.id));
  if (dropped) throw new Failure('changes_dropped');
  if (!isSent) throw new Failure('changes_unsent');
}

/** The server cannot tell a version from before a restore, so that is judged here. */
function requireSameGeneration({ id, generation }: Seen): void {
  if (generation && generation !== (taskCopy(id)?.generation ?? generation)) {
    throw new Failure('task_changed');
  }
}

/**
 * After a failure, fetches the tasks as they now stand. If that is what the user wanted, this try
 * or an earlier one has gone through, and the failure is none.
 */
async function reconcile(
  error: unknown,
  ids: string[],
  isAsWanted: (task: Task | null, index: number) => boolean | Promise<boolean>,
): Promise<(Task | null)[]> {
  const isUnanswered = failedWith(error, 'no_answer');
  const isOutdated = failedWith(
    error,
    'not_available',
    'wrong_status',
    'task_changed',
    'nothing_checked',
  );
  if (!isUnanswered && !isOutdated) throw error;
  let tasks: (Task | null)[];
  try {
    tasks = await Promise.all(ids.map(fetchTask));
    if ((await Promise.all(tasks.map(isAsWanted))).every(Boolean)) return tasks;
  } catch (second) {
    if (isRefusal(second) || !(second instanceof Failure)) throw second;
    throw isUnanswered ? new Failure('unconfirmed') : error;
  }
  throw tasks.includes(null) ? new Failure('not_available') : error;
}

async function change(
  seen: Seen,
  request: () => Promise<{ task: Task }>,
  isAsWanted: (task: Task) => boolean,
): Promise<Task> {
  await sendChangesFirst(seen.id);
  requireSameGeneration(seen);
  try {
    return storeTask((await request()).task);
  } catch (error) {
    const [task] = await reconcile(error, [seen.id], (now) => now !== null && isAsWanted(now));
    return task as Task;
  }
}

/** A move has also been made if the other person has since taken the task further. */
function hasMade(move: TransitionInput, seen: Seen, task: Task): boolean {
  switch (move.to) {
    case 'open':
      return task.status === 'open' && task.queryReason === move.queryReason;
    case 'submitted':
      return (
        task.totalMinor === move.totalMinor &&
        (task.receiptNote ?? '') === storedText(move.receiptNote ?? '')
      );
    case 'paid':
      return task.paidAt !== null && task.totalMinor === seen.totalMinor;
    case 'closed':
      return task.status === 'closed' && task.totalMinor === seen.totalMinor;
  }
}

/** Submits, queries, marks paid or closes. */
export async function moveTask(seen: Seen, input: TransitionInput): Promise<Task> {
  const body = validated(transitionInput, { ...input, seenVersion: seen.version });
  const request = { params: { id: seen.id }, body };
  return change(
    seen,
    () => call('POST /tasks/:id/transition', request),
    (task) => hasMade(body, seen, task),
  );
}

/** Marks several tasks paid, or closes them: all or none. */
export async function moveTasks(seen: Seen[], to: 'paid' | 'closed'): Promise<Task[]> {
  seen.forEach(requireSameGeneration);
  const moves = seen.map(({ id, version }) => ({ id, to, seenVersion: version }));
  try {
    return (await call('POST /tasks/transitions', { body: { moves } })).tasks.map(storeTask);
  } catch (error) {
    const isMoved = (task: Task | null, index: number): boolean =>
      task !== null && hasMade({ to }, seen[index] as Seen, task);
    return (await reconcile(
      error,
      moves.map(({ id }) => id),
      isMoved,
    )) as Task[];
  }
}

/** `advanceMinor` is cash given to the new buyer. */
export function assignBuyer(
  seen: Seen,
  buyerId: string | null,
  advanceMinor?: number | null,
): Promise<Task> {
  const body = { buyerId, advanceMinor, seenVersion: seen.version };
  return change(
    seen,
    () => call('PATCH /tasks/:id', { params: { id: seen.id }, body }),
    (task) =>
      task.buyerId === buyerId &&
      (advanceMinor === undefined || task.advanceMinor === advanceMinor),
  );
}

/** Naming the buyer makes the server refuse it if they have handed the task back meanwhile. */
export async function setCashGiven(seen: Seen, advanceMinor: number | null): Promise<Task> {
  const copy = taskCopy(seen.id);
  if (copy && copy.buyerId !== seen.buyerId) throw new Failure('task_changed');
  return assignBuyer(seen, seen.buyerId, advanceMinor);
}

export async function deleteTask(seen: Seen): Promise<void> {
  const { id, version: seenVersion } = seen;
  if (!(await sendOpsOf(id))) throw new Failure('changes_unsent');
  requireSameGeneration(seen);
  try {
    await call('DELETE /tasks/:id', { params: { id }, query: { seenVersion } });
    forgetTask(id);
  } catch (error) {
    await reconcile(error, [id], (task) => task === null);
  }
}

/** A buyer gets a notification when a task is taken from them, and none when they hand it back. */
async function wasTakenAway({ id, updatedAt }: Seen): Promise<boolean> {
  const { notifications } = await call('GET /notifications', { query: {} });
  return notifications.some(
    ({ taskId, kind, createdAt }) =>
      taskId === id && kind === 'cancelled' && createdAt >= updatedAt,
  );
}

export async function handBack(seen: Seen): Promise<void> {
  const { id } = seen;
  // The owner is told what was ticked, so the ticks go first.
  if (!(await sendOpsOf(id))) throw new Failure('changes_unsent');
  try {
    await call('POST /tasks/:id/leave', { params: { id } });
    forgetTask(id);
  } catch (error) {
    await reconcile(error, [id], async (task) => task === null && !(await wasTakenAway(seen)));
  }
}
