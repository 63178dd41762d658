import { parseLink, type Friend, type FriendLookup, type Person } from '@errand/core';

import type { Reading, Writing } from '../../context';
import type { Db } from '../../db/store';
import { ApiError } from '../../errors';
import { addFriendship, relationTo } from './friendships';

export function findCodeHolder(db: Db, friendCode: string): Promise<Person | undefined> {
  return db
    .selectFrom('users')
    .select(['id', 'displayName'])
    .where('friendCode', '=', friendCode)
    .where('displayName', 'is not', null)
    .$narrowType<Person>()
    .executeTakeFirst();
}

export async function lookUpCode(view: Reading, typed: string): Promise<FriendLookup> {
  const link = parseLink(typed);
  const user = link?.kind === 'friend' && (await findCodeHolder(view.db, link.token));
  if (!user) throw new ApiError('unknown_code');
  return relationTo(view, user);
}

export async function connect(tx: Writing, typed: string): Promise<Friend> {
  const { state, user } = await lookUpCode(tx, typed);
  if (state !== 'new') throw new ApiError(state === 'self' ? 'own_code' : 'already_connected');
  return addFriendship(tx, user);
}
