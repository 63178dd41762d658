import { randomUUID } from 'node:crypto';

import type { Notification, NotificationKind, NotificationPage, ReadInput } from '@errand/core';
import { sql } from 'kysely';

import type { Reading, Writing } from '../../context';
import { cutPage, olderThan, PAGE_SIZE, readCursor } from '../../db/paging';
import { ROWS_PER_STEP } from '../../db/small-steps';
import type { NotificationRow, TaskRow } from '../../db/tables';
import { unindexed } from '../../db/unindexed';
import { broadcast, userRoom } from '../../realtime/broadcast';
import { creationStamp, toIso } from '../../time';
import { findUser, presentPerson } from '../accounts/users';

/** Unread notifications past this many are not counted. */
const MOST_COUNTED = 9999;

interface Names {
  actorName: string | null;
  otherName: string | null;
}

function present(row: NotificationRow & Names): Notification {
  return {
    id: row.id,
    kind: row.kind,
    taskId: row.taskId,
    taskTitle: row.taskTitle,
    actor: presentPerson(row.actorId, row.actorName),
    own: row.actorId === row.userId,
    other: presentPerson(row.otherId, row.otherName),
    totalMinor: row.totalMinor,
    advanceMinor: row.advanceMinor,
    pricedMinor: row.pricedMinor,
    checkedCount: row.checkedCount,
    currency: row.currency,
    itemName: row.itemName,
    text: row.text,
    createdAt: toIso(row.createdAt),
    readAt: toIso(row.readAt),
  };
}

type Details = Partial<Pick<NotificationRow, 'itemName' | 'text' | 'otherId'>>;

/** Tells someone, if there is anyone, what the caller did. It outlives the task. */
export async function notify(
  tx: Writing,
  userId: string | null,
  kind: NotificationKind,
  task: TaskRow,
  { itemName = null, text = null, otherId = null }: Details = {},
): Promise<void> {
  if (userId === null) return;
  const row: NotificationRow = {
    id: randomUUID(),
    userId,
    kind,
    taskId: task.id,
    taskTitle: task.title,
    ownerId: task.ownerId,
    actorId: tx.me.id,
    otherId,
    totalMinor: task.lastTotalMinor,
    advanceMinor: task.advanceMinor,
    pricedMinor: task.pricedMinor,
    checkedCount: task.checkedCount,
    currency: task.currency,
    itemName,
    text,
    createdAt: creationStamp(tx.now),
    readAt: null,
  };
  await tx.db.insertInto('notifications').values(row).execute();
  const other = otherId === null ? undefined : await findUser(tx.db, 'id', otherId);
  const names = { actorName: tx.me.displayName, otherName: other?.displayName ?? null };
  tx.broadcasts.push(broadcast([userRoom(userId)], 'notification', present({ ...row, ...names })));
}

/** Leaves the caller a record of the cash and prices that their own action is clearing. */
export async function noteClearedMoney(
  tx: Writing,
  kind: NotificationKind,
  task: TaskRow,
): Promise<void> {
  if (task.advanceMinor === null && task.pricedMinor === 0) return;
  const otherId = task.ownerId === tx.me.id ? task.buyerId : task.ownerId;
  await notify(tx, tx.me.id, kind, task, { otherId });
}

/** Tells a buyer who has seen the task that it changed, unless they have yet to read that. */
export async function notifyChanged(tx: Writing, task: TaskRow): Promise<void> {
  const { id: taskId, buyerId: userId, buyerOpenedAt, buyerVersion, assignedVersion } = task;
  // A tick made offline shows that they have seen it, even if word of the opening never came.
  if (!userId || (buyerOpenedAt === null && buyerVersion <= assignedVersion)) return;
  const unread = await tx.db
    .selectFrom('notifications')
    .select('id')
    .where((eb) => eb.and({ userId, taskId, kind: 'changed' }))
    .where('readAt', 'is', null)
    .executeTakeFirst();
  if (!unread) await notify(tx, userId, 'changed', task);
}

export async function listNotifications(
  { db, me }: Reading,
  cursor?: string,
): Promise<NotificationPage> {
  const mine = db.selectFrom('notifications').where('userId', '=', me.id);
  const rows = await mine
    .leftJoin('users as actors', 'actors.id', 'actorId')
    .leftJoin('users as others', 'others.id', 'otherId')
    .selectAll('notifications')
    .select(['actors.displayName as actorName', 'others.displayName as otherName'])
    .where(olderThan(readCursor(cursor), 'notifications'))
    .orderBy('notifications.createdAt', 'desc')
    .orderBy('notifications.id', 'desc')
    .limit(sql.lit(PAGE_SIZE + 1))
    .execute();
  const counted = mine.select('userId').where('readAt', 'is', null).limit(sql.lit(MOST_COUNTED));
  const { unread } = await db
    .selectFrom(counted.as('counted'))
    .select((eb) => eb.fn.countAll<number>().as('unread'))
    .executeTakeFirstOrThrow();
  const { page, nextCursor } = cutPage(rows, PAGE_SIZE);
  return { notifications: page.map(present), unread, nextCursor };
}

/** Marks a step's worth of them. Says whether there may be more. */
export async function markSomeRead(tx: Writing, input: ReadInput): Promise<boolean> {
  const { ids, taskId, until } = input;
  if (ids?.length === 0) return false;
  let unread = tx.db.selectFrom('notifications').select('id').where('readAt', 'is', null);
  unread = ids
    ? unread.where('id', 'in', ids).where(unindexed('userId'), '=', tx.me.id)
    : unread.where('userId', '=', tx.me.id);
  if (taskId) unread = unread.where('taskId', '=', taskId);
  // A sum, so that the planner walks the unread ones and not the user's whole list.
  if (until) unread = unread.where(sql`"createdAt" + 0`, '<=', Date.parse(until));
  const { numUpdatedRows } = await tx.db
    .updateTable('notifications')
    .set({ readAt: tx.now })
    .where('id', 'in', unread.limit(sql.lit(ROWS_PER_STEP)))
    .executeTakeFirstOrThrow();
  if (numUpdatedRows > 0) tx.broadcasts.push(broadcast([userRoom(tx.me.id)], 'notifications:read'));
  return Number(numUpdatedRows) === ROWS_PER_STEP;
}
