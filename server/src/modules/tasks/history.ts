import { randomUUID } from 'node:crypto';

import { wordingOf, type BoughtItem, type HistoryEntry, type Item } from '@errand/core';
import { sql } from 'kysely';

import type { Reading, Writing } from '../../context';
import { precompiled, updateRow } from '../../db/precompiled';
import type { TaskRow } from '../../db/tables';
import { toIso } from '../../time';
import { presentPerson } from '../accounts/users';

type Without<Entry, Key extends string> = Entry extends unknown ? Omit<Entry, Key> : never;
export type HistoryDetail = Without<HistoryEntry, 'id' | 'actor' | 'at'>;

/** Enough for every row of the longest list. Past it the oldest entries go, to bound a reply. */
const LARGEST_SIZE = 200_000;

export function asBought(item: Item): BoughtItem {
  return { id: item.id, ...wordingOf(item), priceMinor: item.priceMinor };
}

/** Adds entries to a locked task's history, as of its present version. */
export async function addHistory(
  { db, me, now }: Writing,
  task: TaskRow,
  details: HistoryDetail[],
): Promise<TaskRow> {
  if (details.length === 0) return task;
  const { id: taskId, version } = task;
  const stored = await db
    .selectFrom('history')
    .select(['position', sql<number>`length(detail)`.as('size')])
    .where('taskId', '=', taskId)
    .orderBy('position')
    .execute();
  const next = (stored.at(-1)?.position ?? -1) + 1;
  const rows = details.map((detail, index) => ({
    taskId,
    position: next + index,
    id: randomUUID(),
    version,
    actorId: me.id,
    at: now,
    detail: JSON.stringify(detail),
  }));
  await db.insertInto('history').values(rows).execute();

  let historySize = rows.reduce((size, { detail }) => size + detail.length, 0);
  for (const { position, size } of stored.reverse()) {
    if (historySize + size > LARGEST_SIZE) {
      const ofTask = db.deleteFrom('history').where('taskId', '=', taskId);
      await ofTask.where('position', '<=', position).execute();
      break;
    }
    historySize += size;
  }
  await updateRow(db, 'tasks', taskId, { historySize });
  return { ...task, historySize };
}

const selectHistory = precompiled((db, { taskId, since }: { taskId: string; since: number }) =>
  db
    .selectFrom('history')
    .leftJoin('users', 'users.id', 'actorId')
    .select(['history.id', 'actorId', 'displayName', 'at', 'detail'])
    .where('taskId', '=', taskId)
    .where('version', '>=', since)
    .orderBy('position'),
);

export async function loadHistory(
  { db }: Reading,
  task: TaskRow,
  since: number,
): Promise<HistoryEntry[]> {
  if (task.historySize === 0) return [];
  return (await selectHistory(db, { taskId: task.id, since })).map((row) => ({
    id: row.id,
    actor: presentPerson(row.actorId, row.displayName),
    at: toIso(row.at),
    ...(JSON.parse(row.detail) as HistoryDetail),
  }));
}
