import { sql } from 'kysely';

import { write, type Caller, type Writing, type WritingContext } from '../../context';
import { deleteSome, inSmallSteps, updateSome, type Sql } from '../../db/small-steps';
import { creationStamp } from '../../time';
import { deleteOwnTasks, leaveBoughtTasks, leaveFormerTasks } from './erase-tasks';

/** Each does a little, and says whether it found anything to do. */
function stepsOf(tx: Writing, deletedAt: number): (() => Promise<boolean>)[] {
  const { db } = tx;
  const mine = (column: string): Sql => sql`${sql.ref(column)} = ${tx.me.id}`;
  const lastNotice = sql`kind = 'cancelled' and "createdAt" >= ${deletedAt}`;
  return [
    () => deleteOwnTasks(tx, 0),
    () => leaveBoughtTasks(tx),
    () => deleteOwnTasks(tx, 1),
    () => leaveFormerTasks(tx),
    () => deleteSome(db, 'notifications', mine('userId')),
    () =>
      updateSome(
        db,
        'notifications',
        mine('ownerId'),
        sql`"ownerId" = null, "itemName" = null, text = null, "taskTitle" = case when ${lastNotice} then "taskTitle" else '' end`,
      ),
    () => updateSome(db, 'notifications', mine('actorId'), sql`"actorId" = null, text = null`),
    () => updateSome(db, 'notifications', mine('otherId'), sql`"otherId" = null`),
    () => deleteSome(db, 'suggestions', mine('userId')),
  ];
}

/** Erases a little more of a closed account. Says whether any is left. */
async function eraseSome(tx: Writing): Promise<boolean> {
  const { db, me } = tx;
  // While this is held nothing new can refer to the user, and no other instance takes a step.
  const row = db.selectFrom('users').select('deletedAt').where('id', '=', me.id).forUpdate();
  const { deletedAt } = (await row.executeTakeFirst()) ?? {};
  if (!deletedAt) return false;
  for (const step of stepsOf({ ...tx, now: Math.max(tx.now, deletedAt) }, deletedAt)) {
    if (await step()) return true;
  }
  await db.deleteFrom('users').where('id', '=', me.id).execute();
  await db
    .updateTable('instance')
    .set({ unscrubbedSince: creationStamp(tx.now) })
    .execute();
  return false;
}

/** Acts for a user who is not there. With no name, they are "Deleted user" in what this sends. */
export function standInFor(userId: string): Caller {
  return { id: userId, displayName: null, sessionId: '', origin: '' };
}

/** Each step commits, and what is left is read from the tables, so it can stop anywhere. */
export function eraseAccount(context: WritingContext, userId: string): Promise<void> {
  return inSmallSteps(() => write(context, standInFor(userId), eraseSome));
}

export async function eraseClosedAccounts(context: WritingContext): Promise<void> {
  const closed = context.store.db
    .selectFrom('users')
    .select('id')
    .where('deletedAt', 'is not', null);
  for (const { id } of await closed.execute()) await eraseAccount(context, id);
}
