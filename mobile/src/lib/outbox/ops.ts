// The changes that the server has not answered for yet. These shapes are a stored format.
import type { Mark, OpKind, OpPayloads, Person, Wording } from '@errand/core';

import { defineRecords } from '../storage/records';

/** What the user saw, for each kind of op: enough to show it with no copy of the task. */
interface Seen {
  create: { owner: Person; buyer: Person | null };
  /** By item id: the rows that the edit changes or removes. */
  edit: { rows: Record<string, Wording> };
  /** The row's name, and its mark before the op. */
  check: { name: string; mark: Mark };
}

export type Op<Kind extends OpKind = OpKind> = {
  [K in Kind]: {
    id: string;
    kind: K;
    taskId: string;
    taskTitle: string;
    currency: string;
    createdAt: string;
    /** Rises with each op, even when the clock is put back. */
    sequence: number;
    payload: OpPayloads[K];
    seen: Seen[K];
  };
}[Kind];

/** By op id. */
export const pendingOps = defineRecords<Op>('outbox');

const NONE: Op[] = [];
let last: { all?: Record<string, Op>; byTask: Map<string, Op[]> } = { byTask: new Map() };

/** Each task's ops in order. A task's list keeps its identity until its own ops change. */
export function opsByTask(): Map<string, Op[]> {
  const all = pendingOps.all();
  if (all === last.all) return last.byTask;
  const byTask = new Map<string, Op[]>();
  for (const op of Object.values(all).sort((a, b) => a.sequence - b.sequence)) {
    if (!byTask.get(op.taskId)?.push(op)) byTask.set(op.taskId, [op]);
  }
  for (const [taskId, ops] of byTask) {
    const before = last.byTask.get(taskId);
    const isSame = before?.length === ops.length && before.every((op, index) => op === ops[index]);
    if (isSame) byTask.set(taskId, before);
  }
  last = { all, byTask };
  return byTask;
}

export function opsOf(taskId: string): Op[] {
  return opsByTask().get(taskId) ?? NONE;
}

export function waitingCount(): number {
  return Object.keys(pendingOps.all()).length;
}
