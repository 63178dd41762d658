import {
  ROLES,
  STATUSES,
  type Role,
  type TaskCount,
  type TaskFilter,
  type TaskPage,
} from '@errand/core';
import { sql } from 'kysely';

import type { Reading } from '../../context';
import { cutPage, olderThan, PAGE_SIZE, readCursor, type Cursor } from '../../db/paging';
import { precompiledVariants } from '../../db/precompiled';
import { unindexed } from '../../db/unindexed';
import { presentSummaries } from '../tasks/present';
import {
  paidSpan,
  paidWithin,
  selectWithNames,
  tasksAs,
  unionOf,
  type PaidSpan,
  type TaskQuery,
} from '../tasks/queries';

/** `owner` and `buyer` hold the caller's id for each role that is wanted. */
type Wanted = Pick<TaskFilter, 'status' | 'category'> &
  Partial<Record<Role, string> & PaidSpan & Cursor> & { rows: number };

/** Splits a filter into runs that an index can each serve without reading the whole history. */
function runsOf(tasks: TaskQuery, { status, category, paidFrom, paidTo }: Wanted): TaskQuery[] {
  if (paidFrom !== undefined && paidTo !== undefined) {
    if (status) tasks = tasks.where(unindexed('status'), '=', status);
    if (category) tasks = tasks.where(unindexed('category'), '=', category);
    return [paidWithin(tasks, { paidFrom, paidTo })];
  }
  if (category) tasks = tasks.where('category', '=', category);
  return (status ? [status] : STATUSES).map((status) => tasks.where('status', '=', status));
}

const selectPage = precompiledVariants((db, wanted: Wanted) => {
  // With a bare parameter as its limit, SQLite plans a query anew each time.
  const newest = sql`order by "createdAt" desc, id desc limit cast(${wanted.rows} as integer)`;
  const heads = ROLES.flatMap((role) => {
    const id = wanted[role];
    return id ? runsOf(tasksAs({ db, me: { id } }, role), wanted) : [];
  }).map((run) =>
    run.select(['id', 'createdAt']).where(olderThan(wanted, 'tasks')).modifyEnd(newest),
  );
  return selectWithNames(db, sql`(select id from ${unionOf(heads)} as heads ${newest})`);
});

export async function listTasks(
  view: Reading,
  filter: TaskFilter & { limit?: number; cursor?: string },
): Promise<TaskPage> {
  const { role, status, category, cursor, limit = PAGE_SIZE } = filter;
  const rows = await selectPage(view.db, {
    owner: role === 'buyer' ? undefined : view.me.id,
    buyer: role === 'owner' ? undefined : view.me.id,
    status,
    category,
    rows: limit + 1,
    ...paidSpan(filter),
    ...readCursor(cursor),
  });
  const { page, nextCursor } = cutPage(rows, limit);
  return { tasks: presentSummaries(view, page), nextCursor };
}

export async function countTasks(view: Reading, filter: TaskFilter): Promise<TaskCount[]> {
  const span = paidSpan(filter);
  // Within a span of payments, the span's index is the narrow one.
  const column = span ? unindexed : sql.ref;
  const [status, category] = [column('status'), column('category')];
  const counts: TaskCount[] = [];
  for (const role of ROLES) {
    const rows = await paidWithin(tasksAs(view, role), span)
      .select((eb) => [status.as('status'), category.as('category'), eb.fn.countAll().as('count')])
      .groupBy([status, category])
      .orderBy(status)
      .orderBy(category)
      .$castTo<Omit<TaskCount, 'role'>>()
      .execute();
    counts.push(...rows.map((row) => ({ role, ...row })));
  }
  return counts;
}
