import { dueOf, linkPath, type StatusEvent, type TaskSummary } from '@errand/core';

import type { Reading } from '../../context';
import type { EventRow, TaskRow } from '../../db/tables';
import { toIso } from '../../time';
import { presentPerson } from '../accounts/users';

export interface PartyNames {
  ownerName: string;
  buyerName: string | null;
}

export function presentSummary(view: Reading, task: TaskRow, names: PartyNames): TaskSummary {
  return {
    id: task.id,
    ownerId: task.ownerId,
    buyerId: task.buyerId,
    owner: { id: task.ownerId, displayName: names.ownerName },
    buyer: presentPerson(task.buyerId, names.buyerName),
    title: task.title,
    category: task.category,
    note: task.note,
    dueDate: task.dueDate,
    status: task.status,
    totalMinor: task.totalMinor,
    advanceMinor: task.advanceMinor,
    dueMinor: dueOf(task),
    currency: task.currency,
    receiptNote: task.receiptNote,
    queryReason: task.queryReason,
    shareToken: task.shareToken,
    shareUrl: view.me.origin + linkPath({ kind: 'task', token: task.shareToken }),
    itemCount: task.itemCount,
    checkedCount: task.checkedCount,
    missingCount: task.missingCount,
    questionCount: task.questionCount,
    pricedMinor: task.pricedMinor,
    version: task.version,
    generation: view.generation,
    buyerOpenedAt: toIso(task.buyerOpenedAt),
    createdAt: toIso(task.createdAt),
    submittedAt: toIso(task.submittedAt),
    paidAt: toIso(task.paidAt),
    closedAt: toIso(task.closedAt),
    updatedAt: toIso(task.updatedAt),
  };
}

export function presentSummaries(view: Reading, rows: (TaskRow & PartyNames)[]): TaskSummary[] {
  return rows.map((row) => presentSummary(view, row, row));
}

export function presentEvent(event: EventRow & { actorName: string | null }): StatusEvent {
  return {
    id: event.id,
    taskId: event.taskId,
    actorId: event.actorId,
    actor: presentPerson(event.actorId, event.actorName),
    from: event.from,
    to: event.to,
    at: toIso(event.at),
    reason: event.reason,
    totalMinor: event.totalMinor,
    advanceMinor: event.advanceMinor,
  };
}
