import { STATUSES } from '@errand/core';

import { write, type Caller, type Context, type Reading, type Writing } from '../../context';
import { notify } from '../notifications/service';
import { setBuyer } from '../tasks/buyer';
import { saveTask, tellChanged, tellRemoved } from '../tasks/changes';
import { tellFriends } from './profile';
import { endSessions, SESSION_IDLE_LIMIT } from './sessions';
import { tombstoneOfUser } from './tombstones';
import { loadMe } from './users';

const UNSETTLED = STATUSES.filter((status) => status !== 'closed');

/** Tasks that are not Closed and that the caller shares with someone. */
export async function countUnsettled({ db, me }: Reading): Promise<number> {
  const { count } = await db
    .selectFrom('tasks')
    .select((eb) => eb.fn.countAll<number>().as('count'))
    .where((eb) =>
      eb.or([
        eb.and({ ownerId: me.id, ownerDeleted: 0 }).and('status', 'in', UNSETTLED),
        eb('buyerId', '=', me.id).and('status', 'in', UNSETTLED),
      ]),
    )
    .where('buyerId', 'is not', null)
    .executeTakeFirstOrThrow();
  return count;
}

async function cancelOwnTasks(tx: Writing): Promise<void> {
  const own = tx.db.selectFrom('tasks').selectAll().where('ownerId', '=', tx.me.id);
  for (const task of await own.forUpdate().execute()) {
    tellRemoved(tx, task, task.buyerId);
    if (task.status !== 'closed') await notify(tx, task.buyerId, 'cancelled', task);
  }
}

async function leaveOthersTasks(tx: Writing): Promise<void> {
  const { db, me } = tx;
  await db.deleteFrom('tasks').where('buyerId', '=', me.id).where('ownerDeleted', '=', 1).execute();
  const bought = db.selectFrom('tasks').selectAll().where('buyerId', '=', me.id);
  for (const task of await bought.forUpdate().execute()) {
    if (task.status === 'open') {
      tellChanged(tx, await setBuyer(tx, task, null));
      continue;
    }
    // Ticks and total stay, so that the owner can still settle or look back.
    const gone = { buyerId: null, buyerOpenedAt: null, receiptCount: 0 };
    tellChanged(tx, await saveTask(tx, task, gone));
    if (task.status !== 'closed') await notify(tx, task.ownerId, 'left', task);
  }
}

export async function deleteAccount(context: Context, me: Caller): Promise<void> {
  // With no name, the caller is "Deleted user" in the notifications that this sends.
  await write(context, { ...me, displayName: null }, async (tx) => {
    const { db } = tx;
    // From here on nothing new can refer to the user.
    await db.selectFrom('users').select('id').where('id', '=', me.id).forUpdate().execute();
    const { phone } = await loadMe(tx);
    const expiresAt = tx.now + SESSION_IDLE_LIMIT;
    const sessions = await db
      .selectFrom('sessions')
      .select('id')
      .where('userId', '=', me.id)
      .execute();
    await db
      .insertInto('tombstones')
      .values([
        { id: tombstoneOfUser(me.id), expiresAt: null },
        ...sessions.map(({ id }) => ({ id, expiresAt })),
      ])
      .execute();
    tx.news.push(...(await endSessions(db, { userId: me.id })));
    await cancelOwnTasks(tx);
    await leaveOthersTasks(tx);
    await tellFriends(tx);
    if (phone) await db.deleteFrom('phoneCodes').where('phone', '=', phone).execute();
    // Foreign keys delete the rest, and blank the id in other people's history.
    await db.deleteFrom('users').where('id', '=', me.id).execute();
  });
  await context.store
    .scrub()
    .catch((err: unknown) => context.log.warn({ err }, 'could not scrub the database files'));
}
