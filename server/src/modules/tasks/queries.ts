// The parts that lists and reports build their queries from.
import type { Role, TaskFilter } from '@errand/core';
import { sql, type Expression, type RawBuilder, type SelectQueryBuilder } from 'kysely';

import { olderThan, type Cursor } from '../../db/paging';
import type { Db } from '../../db/store';
import type { Tables, TaskRow } from '../../db/tables';
import { unindexed } from '../../db/unindexed';
import type { PartyNames } from './present';

export type TaskQuery<Row = object> = SelectQueryBuilder<Tables, 'tasks', Row>;

interface Viewer {
  db: Db;
  me: { id: string };
}

/** The caller's tasks in one role. Every list index of `tasks` starts with these columns. */
export function tasksAs({ db, me }: Viewer, role: Role): TaskQuery {
  const tasks = db.selectFrom('tasks');
  return role === 'owner'
    ? tasks.where('ownerId', '=', me.id).where('ownerDeleted', '=', 0)
    : tasks.where('buyerId', '=', me.id);
}

/** Those of them with one other person, in the form that only the index of pairs can serve. */
export function tasksWith({ db, me }: Viewer, role: Role, personId: string): TaskQuery {
  const tasks = db.selectFrom('tasks');
  return role === 'owner'
    ? tasks
        .where((eb) => eb.and({ ownerId: me.id, buyerId: personId }))
        .where(sql`"ownerDeleted" + 0`, '=', 0)
    : tasks.where((eb) => eb.and({ ownerId: personId, buyerId: me.id }));
}

/** Keeps the tasks with these values, and leaves the choice of an index to other conditions. */
export function keepOnly(tasks: TaskQuery, values: Record<string, string | undefined>): TaskQuery {
  return Object.entries(values).reduce(
    (kept, [column, value]) => (value ? kept.where(unindexed(column), '=', value) : kept),
    tasks,
  );
}

export interface PaidSpan {
  paidFrom: number;
  paidTo: number;
}

export function paidSpan({ paidFrom, paidTo }: TaskFilter): PaidSpan | undefined {
  if (!paidFrom && !paidTo) return undefined;
  return {
    paidFrom: paidFrom ? Date.parse(paidFrom) : 0,
    paidTo: paidTo ? Date.parse(paidTo) : Number.MAX_SAFE_INTEGER,
  };
}

export function paidWithin(tasks: TaskQuery, span: PaidSpan | undefined): TaskQuery {
  return span
    ? tasks.where('paidAt', '>=', span.paidFrom).where('paidAt', '<', span.paidTo)
    : tasks;
}

/** All rows of several queries, each of which may have its own order and limit. */
export function unionOf<Row>(queries: TaskQuery<Row>[]): Expression<Row> {
  const parts = queries.map((query) => sql`select * from ${query} as part`);
  return sql`(${sql.join(parts, sql` union all `)})`;
}

/** A bare parameter as its limit would make SQLite plan the query anew each time. */
export function limitTo(rows: number): RawBuilder<unknown> {
  return sql`limit cast(${rows} as integer)`;
}

export type PageWanted = Partial<Cursor> & { rows: number };

/** One page of several runs, which may overlap. Each run gives only its own newest rows. */
export function selectNewest(
  db: Db,
  runs: TaskQuery[],
  page: PageWanted,
): TaskQuery<TaskRow & PartyNames> {
  const newest = sql`order by "createdAt" desc, id desc ${limitTo(page.rows)}`;
  const heads = runs.map((run) =>
    run.select(['id', 'createdAt']).where(olderThan(page, 'tasks')).modifyEnd(newest),
  );
  const merged = sql`(select distinct id, "createdAt" from ${unionOf(heads)} as heads ${newest})`;
  return selectWithNames(db, sql`(select id from ${merged} as page)`);
}

/** The tasks with these ids, newest first. */
export function selectWithNames(
  db: Db,
  ids: Expression<{ id: string }>,
): TaskQuery<TaskRow & PartyNames> {
  const users = db.selectFrom('users').select('displayName');
  return db
    .selectFrom('tasks')
    .selectAll()
    .select([
      users.where('users.id', '=', sql.ref<string>('ownerId')).as('ownerName'),
      users.where('users.id', '=', sql.ref<string>('buyerId')).as('buyerName'),
    ])
    .where(sql<boolean>`id in ${ids}`)
    .orderBy('createdAt', 'desc')
    .orderBy('id', 'desc')
    .$castTo<TaskRow & PartyNames>();
}
