// SQLite runs on the thread that serves requests, so long jobs go a few rows at a time.
import { setTimeout as sleep } from 'node:timers/promises';

import { sql, type RawBuilder } from 'kysely';

import type { Db, Store } from './store';

export const ROWS_PER_STEP = 500;

const PRIMARY_KEYS = {
  appliedOps: ['taskId', 'opId'],
  attempts: ['key'],
  deletedTasks: ['id'],
  events: ['taskId', 'version'],
  history: ['taskId', 'position'],
  invitations: ['token'],
  notifications: ['id'],
  phoneCodes: ['phone', 'codeHash'],
  sessions: ['id'],
  suggestions: ['userId', 'nameKey'],
  tombstones: ['id'],
};
export type SteppedTable = keyof typeof PRIMARY_KEYS;
export type Sql = RawBuilder<unknown>;

/** Runs `step` while it says that there is more, resting as long as each one took. */
export async function inSmallSteps(step: () => Promise<boolean>): Promise<void> {
  for (let began = performance.now(); await step(); began = performance.now()) {
    await sleep(performance.now() - began);
  }
}

const keyOf = (table: SteppedTable): Sql => sql.join(PRIMARY_KEYS[table].map(sql.ref));

async function changeSome(db: Db, change: Sql, table: SteppedTable, where: Sql): Promise<boolean> {
  const key = keyOf(table);
  const { numAffectedRows } = await sql`${change} where (${key}) in (
    select ${key} from ${sql.table(table)} where ${where} limit ${sql.lit(ROWS_PER_STEP)}
  )`.execute(db);
  return Boolean(numAffectedRows);
}

/** Deletes a step's worth of the rows that an index finds. Says whether there were any. */
export function deleteSome(db: Db, table: SteppedTable, where: Sql): Promise<boolean> {
  return changeSome(db, sql`delete from ${sql.table(table)}`, table, where);
}

/** The same for an update, after which a row must no longer match. */
export function updateSome(db: Db, table: SteppedTable, where: Sql, set: Sql): Promise<boolean> {
  return changeSome(db, sql`update ${sql.table(table)} set ${set}`, table, where);
}

/** Deletes the rows that match `where`. It walks the primary key, so it needs no other index. */
export function sweep(store: Store, table: SteppedTable, where: Sql): Promise<void> {
  const key = keyOf(table);
  const keyIn = (row: Record<string, unknown>): Sql =>
    sql.join(PRIMARY_KEYS[table].map((column) => row[column]));
  let unseen: Sql = sql`true`;
  return inSmallSteps(async () => {
    const { rows } = await sql<Record<string, unknown>>`
      select ${key}, (${where}) as matches from ${sql.table(table)}
      where ${unseen} order by ${key} limit ${sql.lit(ROWS_PER_STEP)}`.execute(store.db);
    const last = rows.at(-1);
    if (!last) return false;
    const seen = sql`${unseen} and (${key}) <= (${keyIn(last)})`;
    if (rows.some(({ matches }) => matches)) {
      await store.write((db) =>
        sql`delete from ${sql.table(table)} where ${seen} and (${where})`.execute(db),
      );
    }
    unseen = sql`(${key}) > (${keyIn(last)})`;
    return rows.length === ROWS_PER_STEP;
  });
}
