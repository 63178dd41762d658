import type { Friend, FriendLookup, Person } from '@errand/core';

import type { Reading, Writing } from '../../context';
import { ApiError } from '../../errors';
import { broadcast, userRoom } from '../../realtime/broadcast';
import { toIso } from '../../time';

/** With `hold`, the friendship cannot be removed before this write has committed. */
export async function isFriend(
  { db, me }: Reading,
  friendId: string,
  { hold = false } = {},
): Promise<boolean> {
  const row = await db
    .selectFrom('friendships')
    .select('friendId')
    .where('userId', '=', me.id)
    .where('friendId', '=', friendId)
    .$if(hold, (query) => query.forShare())
    .executeTakeFirst();
  return row !== undefined;
}

export async function relationTo(view: Reading, user: Person): Promise<FriendLookup> {
  if (user.id === view.me.id) return { state: 'self', user };
  return { state: (await isFriend(view, user.id)) ? 'connected' : 'new', user };
}

/** By name. With `friendId`, that friend alone. */
export async function listFriends({ db, me }: Reading, friendId?: string): Promise<Friend[]> {
  const rows = await db
    .selectFrom('friendships')
    .innerJoin('users', 'users.id', 'friendId')
    .select(['id', 'displayName', 'friendships.createdAt'])
    .where((eb) => eb.and({ userId: me.id, friendId }))
    .$narrowType<Person>()
    .execute();
  return rows
    .map((row) => ({ ...row, createdAt: toIso(row.createdAt) }))
    .sort((one, other) => one.displayName.localeCompare(other.displayName, 'en'));
}

/** Both directions, in an order that both people agree on, so that their writes cannot deadlock. */
export function bothWays(one: string, other: string): { userId: string; friendId: string }[] {
  const [userId, friendId] = one < other ? [one, other] : [other, one];
  return [
    { userId, friendId },
    { userId: friendId, friendId: userId },
  ];
}

function tellBoth(tx: Writing, friendId: string): void {
  tx.broadcasts.push(broadcast([userRoom(tx.me.id), userRoom(friendId)], 'friends:changed'));
}

export async function addFriendship(tx: Writing, person: Person): Promise<Friend> {
  const { db, me, now } = tx;
  // The account may have been deleted while this request waited.
  const caller = await db
    .selectFrom('users')
    .select('displayName')
    .where('id', '=', me.id)
    .executeTakeFirst();
  if (!caller?.displayName) throw new ApiError('unauthorized');
  const rows = bothWays(me.id, person.id).map((pair) => ({ ...pair, createdAt: now }));
  await db.insertInto('friendships').values(rows).execute();
  tellBoth(tx, person.id);
  return { ...person, createdAt: toIso(now) };
}

export async function removeFriendship(tx: Writing, otherId: string): Promise<void> {
  for (const pair of bothWays(tx.me.id, otherId)) {
    const { numDeletedRows } = await tx.db
      .deleteFrom('friendships')
      .where((eb) => eb.and(pair))
      .executeTakeFirstOrThrow();
    if (!numDeletedRows) throw new ApiError('not_available');
  }
  tellBoth(tx, otherId);
}
