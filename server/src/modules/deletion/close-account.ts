import { sql } from 'kysely';

import type { Writing } from '../../context';
import { newFriendCode } from '../../secrets';
import { creationStamp } from '../../time';
import { tellFriends } from '../accounts/profile';
import { SESSION_IDLE_LIMIT, signOutDevices } from '../accounts/sessions';
import { tombstoneOfUser } from '../accounts/tombstones';
import { lockMe } from '../accounts/users';

/** Ends every way into the caller's account, and frees its email or phone. Its tasks go later. */
export async function closeAccount(tx: Writing): Promise<void> {
  const { db, now } = tx;
  const { id, phone } = await lockMe(tx);
  await db
    .insertInto('tombstones')
    .values({ id: tombstoneOfUser(id), expiresAt: null })
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  await db
    .insertInto('tombstones')
    .columns(['id', 'expiresAt'])
    .expression(
      db
        .selectFrom('sessions')
        .select(['id', sql`"usedAt" + ${sql.lit(SESSION_IDLE_LIMIT)}`.as('expiresAt')])
        .where('userId', '=', id),
    )
    .onConflict((conflict) => conflict.doNothing())
    .execute();
  tx.broadcasts.push(...(await signOutDevices(db, id)));

  await tellFriends(tx);
  await db
    .deleteFrom('friendships')
    .where((eb) => eb.or({ userId: id, friendId: id }))
    .execute();
  await db.deleteFrom('invitations').where('ownerId', '=', id).execute();
  if (phone) await db.deleteFrom('phoneCodes').where('phone', '=', phone).execute();
  await db
    .updateTable('users')
    .set({ email: null, phone: null, passwordHash: null, friendCode: newFriendCode() })
    .set({ deletedAt: creationStamp(now) })
    .where('id', '=', id)
    .execute();
}
