import { ROLES, UNSETTLED_STATUSES, type SyncInput, type SyncReply } from '@errand/core';

import type { Reading } from '../../context';
import { cutPage, readCursor, type Cursor } from '../../db/paging';
import { findTasks, roleIn } from './access';
import { loadDetails } from './detail';
import { tasksAs } from './queries';

const newestFirst = (a: Cursor, b: Cursor): number =>
  b.createdAt - a.createdAt || (a.id < b.id ? 1 : a.id > b.id ? -1 : 0);

export async function syncTasks(view: Reading, input: SyncInput): Promise<SyncReply> {
  const held = new Map(input.held.map(({ id, version }) => [id, version]));
  const known = await findTasks(view.db, [...held.keys()]);
  const mine = known.filter((task) => roleIn(task, view.me.id));
  const versions = new Map<string, Cursor & { version: number }>(mine.map((row) => [row.id, row]));
  const lost = [...held.keys()].filter((id) => !versions.has(id));
  for (const role of ROLES) {
    const unsettled = await tasksAs(view, role)
      .select(['id', 'createdAt', 'version'])
      .where('status', 'in', UNSETTLED_STATUSES)
      .execute();
    for (const row of unsettled) versions.set(row.id, row);
  }

  const isRestored = input.generation !== view.generation;
  const cursor = readCursor(input.cursor);
  const wanted = [...versions.values()]
    .filter((row) => isRestored || held.get(row.id) !== row.version)
    .filter((row) => !cursor || newestFirst(cursor, row) < 0)
    .sort(newestFirst);
  // A page is small enough to get through a poor signal.
  const firstIds = wanted.slice(0, 50).map(({ id }) => id);
  const rows = (await findTasks(view.db, firstIds)).sort(newestFirst);
  const tasks = await loadDetails(view, rows, 2000);
  return { tasks, lost, nextCursor: cutPage(wanted, tasks.length).nextCursor };
}
