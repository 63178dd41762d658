import { parseLink, type FriendLookup, type Person } from '@errand/core';

import type { Reading, Writing } from '../../context';
import { ApiError } from '../../errors';
import { news, userRoom } from '../../realtime/news';
import { resetFriendCode } from '../accounts/profile';
import { findUser, loadMe, presentPerson } from '../accounts/users';
import { setBuyer } from '../tasks/buyer';
import { tellChanged } from '../tasks/changes';
import { isFriend } from './friendships';

/** Both directions, in an order that both people agree on, so that their writes cannot deadlock. */
function bothWays(one: string, other: string): { userId: string; friendId: string }[] {
  const [userId, friendId] = one < other ? [one, other] : [other, one];
  return [
    { userId, friendId },
    { userId: friendId, friendId: userId },
  ];
}

function tellBoth(tx: Writing, friendId: string): void {
  tx.news.push(news([userRoom(tx.me.id), userRoom(friendId)], 'friends:changed'));
}

export async function lookUpCode(view: Reading, typed: string): Promise<FriendLookup> {
  const link = parseLink(typed);
  const row = link?.kind === 'friend' ? await findUser(view.db, 'friendCode', link.token) : null;
  const user = row && presentPerson(row.id, row.displayName);
  if (!user) throw new ApiError('unknown_code');
  if (user.id === view.me.id) return { state: 'self', user };
  return { state: (await isFriend(view, user.id)) ? 'connected' : 'new', user };
}

export async function connect(tx: Writing, typed: string): Promise<Person> {
  const me = await loadMe(tx);
  const { state, user } = await lookUpCode(tx, typed);
  if (state !== 'new') throw new ApiError(state === 'self' ? 'own_code' : 'already_connected');
  const rows = bothWays(me.id, user.id).map((pair) => ({ ...pair, createdAt: tx.now }));
  await tx.db.insertInto('friendships').values(rows).execute();
  tellBoth(tx, user.id);
  return user;
}

export async function removeFriend(tx: Writing, otherId: string): Promise<void> {
  for (const { userId, friendId } of bothWays(tx.me.id, otherId)) {
    const { numDeletedRows } = await tx.db
      .deleteFrom('friendships')
      .where((eb) => eb.and({ userId, friendId }))
      .executeTakeFirstOrThrow();
    if (!numDeletedRows) throw new ApiError('not_available');
  }
  for (const { userId: ownerId, friendId: buyerId } of bothWays(tx.me.id, otherId)) {
    // A task with ticks or cash stays, so that money spent can be settled.
    const unstarted = await tx.db
      .selectFrom('tasks')
      .selectAll()
      .where((eb) => eb.and({ ownerId, ownerDeleted: 0, buyerId, status: 'open', checkedCount: 0 }))
      .where('advanceMinor', 'is', null)
      .forUpdate()
      .execute();
    for (const task of unstarted) tellChanged(tx, await setBuyer(tx, task, null));
  }
  await resetFriendCode(tx);
  tellBoth(tx, otherId);
}
