// A restore brings back tasks, not access. This runs on the backup's copy, before it goes live.
import { sql } from 'kysely';

import { write, type WritingContext } from '../../context';
import { runScript } from '../../db/migrations/script';
import type { Db } from '../../db/store';
import { hasTombstone, tombstoneOfUser } from '../accounts/tombstones';
import { closeAccount } from '../deletion/close-account';
import { eraseClosedAccounts, standInFor } from '../deletion/erase';
import { unfriend } from '../sharing/unfriend';

const IN_BOTH = `(
  select id from main.users join replaced.users as theirs using (id) where theirs."deletedAt" is null
)`;

const UNFRIENDED = `
  select "userId", "friendId" from main.friendships
  where "userId" < "friendId" and "userId" in ${IN_BOTH} and "friendId" in ${IN_BOTH}
  except select "userId", "friendId" from replaced.friendships`;

// Friendships made since the backup stay too. Undoing this restore would take them for unfriendings.
// An invitation stays only where the task has not moved on, since going back would revive it.
const CARRY = `
  update main.users
    set ("passwordHash", "friendCode", "pushToken", "pushTopic", "pushOrigin") = (
      select "passwordHash", "friendCode", "pushToken", "pushTopic", "pushOrigin"
      from replaced.users as theirs where theirs.id = users.id
    )
    where id in ${IN_BOTH};

  delete from main.sessions where "userId" in ${IN_BOTH};
  insert into main.sessions select * from replaced.sessions where "userId" in ${IN_BOTH};

  delete from main."phoneCodes";
  insert into main."phoneCodes" select * from replaced."phoneCodes";

  insert or ignore into main.friendships
    select * from replaced.friendships where "userId" in ${IN_BOTH} and "friendId" in ${IN_BOTH};

  update main.tasks set "shareToken" = theirs."shareToken"
    from replaced.tasks as theirs
    where theirs.id = tasks.id and theirs."shareToken" != tasks."shareToken";

  delete from main.invitations where "ownerId" in ${IN_BOTH};
  insert into main.invitations
    select invitation.* from replaced.invitations as invitation
    join replaced.tasks as theirs on theirs.id = invitation."taskId"
    join main.tasks as ours on ours.id = theirs.id
    where "usedBy" in ${IN_BOTH} or ("usedBy" is null
      and invitation."assignedVersion" = theirs."assignedVersion"
      and invitation."assignedVersion" = ours."assignedVersion");

  insert or ignore into main.tombstones select * from replaced.tombstones`;

async function selectRows<Row>(db: Db, query: string): Promise<Row[]> {
  return (await sql.raw<Row>(query).execute(db)).rows;
}

/** Takes access from `replacedFile`, all or nothing. Returns the accounts that it knew of. */
export async function carryAccess(staged: WritingContext, replacedFile: string): Promise<string[]> {
  const { db } = staged.store;
  await sql`attach ${replacedFile} as replaced`.execute(db);
  try {
    return await write(staged, standInFor(''), async (tx) => {
      const pairs = await selectRows<{ userId: string; friendId: string }>(db, UNFRIENDED);
      for (const { userId, friendId } of pairs) {
        await unfriend({ ...tx, me: standInFor(userId) }, friendId);
      }
      await runScript(db, CARRY);
      const known = await selectRows<{ id: string }>(db, `select id from ${IN_BOTH}`);
      return known.map(({ id }) => id);
    });
  } finally {
    await sql`detach replaced`.execute(db);
  }
}

/** Deletes again the accounts that have a tombstone. Returns how many. */
export async function deleteAgain(staged: WritingContext): Promise<number> {
  const { db } = staged.store;
  const users = await db.selectFrom('users').select('id').where('deletedAt', 'is', null).execute();
  let count = 0;
  for (const { id } of users) {
    if (!(await hasTombstone(db, tombstoneOfUser(id)))) continue;
    await write(staged, standInFor(id), closeAccount);
    count++;
  }
  await eraseClosedAccounts(staged);
  return count;
}

/** The accounts of which only the backup knows, so that nothing says what they have revoked. */
export async function findUnknown(db: Db, known: string[]): Promise<string[]> {
  const isKnown = new Set(known);
  const users = await db.selectFrom('users').select('id').execute();
  return users.map(({ id }) => id).filter((id) => !isKnown.has(id));
}
