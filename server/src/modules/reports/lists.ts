import {
  ROLES,
  searchKey,
  STATUSES,
  UNSETTLED_STATUSES,
  type Role,
  type RoutePart,
  type TaskCount,
  type TaskFilter,
  type TaskPage,
} from '@errand/core';
import { sql, type RawBuilder, type SelectQueryBuilder } from 'kysely';

import type { Reading } from '../../context';
import { cutPage, olderThan, PAGE_SIZE, readCursor } from '../../db/paging';
import { precompiledVariants } from '../../db/precompiled';
import type { Db } from '../../db/store';
import type { Tables } from '../../db/tables';
import type { SearchTextRow } from '../../db/tables/search';
import { unindexed } from '../../db/unindexed';
import { presentSummaries } from '../tasks/present';
import {
  keepOnly,
  limitTo,
  paidSpan,
  paidWithin,
  selectNewest,
  selectWithNames,
  tasksAs,
  tasksWith,
  type PageWanted,
  type PaidSpan,
  type TaskQuery,
} from '../tasks/queries';

/** `owner` and `buyer` hold the caller's id for each role that is wanted. */
type Wanted = Pick<TaskFilter, 'status' | 'category' | 'currency' | 'personId'> &
  Partial<Record<Role, string> & PaidSpan> &
  PageWanted;

/** Splits a filter into runs that an index can each serve without reading the whole history. */
function runsOf(db: Db, wanted: Wanted): TaskQuery[] {
  const { status, category, currency, personId, paidFrom, paidTo } = wanted;
  const byStatus = (tasks: TaskQuery): TaskQuery[] =>
    (status ? [status] : STATUSES).map((status) => tasks.where('status', '=', status));

  return ROLES.flatMap((role) => {
    const id = wanted[role];
    if (!id) return [];
    const viewer = { db, me: { id } };
    const mine = keepOnly(tasksAs(viewer, role), { currency });
    if (paidFrom !== undefined && paidTo !== undefined) {
      const person = { [role === 'owner' ? 'buyerId' : 'ownerId']: personId };
      return paidWithin(keepOnly(mine, { status, category, ...person }), { paidFrom, paidTo });
    }
    if (personId)
      return byStatus(keepOnly(tasksWith(viewer, role, personId), { category, currency }));
    return byStatus(category ? mine.where('category', '=', category) : mine);
  });
}

const selectPage = precompiledVariants((db, wanted: Wanted) =>
  selectNewest(db, runsOf(db, wanted), wanted),
);

type Search = Wanted & { userId: string; pattern: string };

const textsOf = (
  db: Db,
  { userId }: Search,
): SelectQueryBuilder<Tables & { texts: SearchTextRow }, 'texts', { id: string }> =>
  db.selectFrom('searchTexts as texts').select('texts.id').where('userId', '=', userId);
const isMatch = ({ pattern }: Search): RawBuilder<boolean> => sql`text like ${pattern} escape '!'`;

/** Reads the user's texts in order, and looks a task up only where its text matches. */
const searchHistory = precompiledVariants((db, search: Search) => {
  const lookUps = runsOf(db, search).map((run) =>
    run.select('id').where('id', '=', sql.ref<string>('texts.id')),
  );
  // `case` fixes the order of the two tests, which the planner would otherwise choose.
  const found = sql`case when ${isMatch(search)} then coalesce(${sql.join(lookUps)}, null) end`;
  const ids = textsOf(db, search)
    .where(olderThan(search, 'texts'))
    .where(found, 'is not', null)
    .orderBy('createdAt', 'desc')
    .orderBy('id', 'desc')
    .modifyEnd(limitTo(search.rows));
  return selectWithNames(db, ids);
});

/** The other way round, since unsettled tasks are few among many. */
const searchUnsettled = precompiledVariants((db, search: Search) => {
  const text = textsOf(db, search)
    .where('createdAt', '=', sql.ref<number>('tasks.createdAt'))
    .where('id', '=', sql.ref<string>('tasks.id'))
    .where(isMatch(search));
  return selectNewest(
    db,
    runsOf(db, search).map((run) => run.where(text, 'is not', null)),
    search,
  );
});

export async function listTasks(
  view: Reading,
  filter: TaskFilter & { limit?: number; cursor?: string },
): Promise<TaskPage> {
  const { role, status, category, currency, personId, cursor, limit = PAGE_SIZE } = filter;
  const userId = view.me.id;
  const wanted = {
    owner: role === 'buyer' ? undefined : userId,
    buyer: role === 'owner' ? undefined : userId,
    status,
    category,
    currency,
    personId,
    rows: limit + 1,
    ...paidSpan(filter),
    ...readCursor(cursor),
  };
  const text = searchKey(filter.q ?? '').replace(/[%_!]/g, '!$&');
  const search = status && status !== 'closed' ? searchUnsettled : searchHistory;
  const rows = await (text
    ? search(view.db, { ...wanted, userId, pattern: `%${text}%` })
    : selectPage(view.db, wanted));
  const { page, nextCursor } = cutPage(rows, limit);
  return { tasks: presentSummaries(view, page), nextCursor };
}

export async function countTasks(
  view: Reading,
  filter: RoutePart<'GET /tasks/counts', 'query'>,
): Promise<TaskCount[]> {
  const span = paidSpan(filter);
  // Within a span of payments, the span's index is the narrow one.
  const column = span ? unindexed : sql.ref;
  const [status, category] = [column('status'), column('category')];
  const counts: TaskCount[] = [];
  for (const role of ROLES) {
    const rows = await paidWithin(tasksAs(view, role), span)
      .$if(filter.only === 'unsettled', (tasks) => tasks.where(status, 'in', UNSETTLED_STATUSES))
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
