import type { Task } from '@errand/core';

import type { Reading } from '../../context';
import { precompiled } from '../../db/precompiled';
import type { TaskRow } from '../../db/tables';
import { loadHistory } from './history';
import { loadItems } from './items';
import { presentEvent, presentSummary, type PartyNames } from './present';

const selectNames = precompiled((db, { ownerId, buyerId }: TaskRow) => {
  const users = db.selectFrom('users').select('displayName');
  return db
    .selectNoFrom([
      users.where('id', '=', ownerId).as('ownerName'),
      users.where('id', '=', buyerId).as('buyerName'),
    ])
    .$castTo<PartyNames>();
});

const selectReceipts = precompiled((db, { id }: TaskRow) =>
  db.selectFrom('receipts').select('id').where('taskId', '=', id).orderBy('createdAt'),
);

const selectEvents = precompiled((db, { id }: TaskRow) =>
  db
    .selectFrom('events')
    .leftJoin('users', 'users.id', 'actorId')
    .selectAll('events')
    .select('displayName as actorName')
    .where('taskId', '=', id)
    .orderBy('version'),
);

/** The whole task, as the caller may see it. */
export async function loadDetail(view: Reading, task: TaskRow, known?: PartyNames): Promise<Task> {
  const names = known ?? (await selectNames(view.db, task))[0]!;
  const events = await selectEvents(view.db, task);
  // What passed between the owner and an earlier buyer is not this buyer's to read.
  const since = task.ownerId === view.me.id ? 0 : task.assignedVersion;
  return Object.assign(presentSummary(view, task, names), {
    items: await loadItems(view, task),
    events: events.filter((event) => !event.from || event.version > since).map(presentEvent),
    history: await loadHistory(view, task, since),
    receipts: task.receiptCount === 0 ? [] : await selectReceipts(view.db, task),
  });
}

/** Enough for 200 tasks of 40 items, with their events and histories. */
const MOST_ENTRIES = 10_000;

function countPastEntries({ events, history }: Task): number {
  const handedBack = history.flatMap((entry) => (entry.kind === 'handed_back' ? entry.ticked : []));
  return events.length + history.length + handedBack.length;
}

/**
 * The first of the tasks, whole: at least one, and as many as hold about `mostEntries` items, events
 * and entries of history.
 */
export async function loadDetails(
  view: Reading,
  rows: (TaskRow & Partial<PartyNames>)[],
  mostEntries = MOST_ENTRIES,
): Promise<Task[]> {
  const tasks: Task[] = [];
  let entries = 0;
  for (const row of rows) {
    if (entries >= mostEntries) break;
    const task = await loadDetail(view, row, row.ownerName ? (row as PartyNames) : undefined);
    entries += task.itemCount + countPastEntries(task);
    tasks.push(task);
  }
  return tasks;
}
