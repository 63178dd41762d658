import { randomUUID } from 'node:crypto';

import { DEFAULT_CURRENCY, linkPath, type Person, type User } from '@errand/core';

import type { Reading, Writing } from '../../context';
import type { Db } from '../../db/store';
import type { UserRow } from '../../db/tables';
import { ApiError } from '../../errors';
import { newFriendCode } from '../../secrets';
import { toIso } from '../../time';

export function presentUser(user: UserRow, origin: string, ntfyUrl?: string): User {
  return {
    id: user.id,
    email: user.email,
    phone: user.phone,
    displayName: user.displayName,
    language: user.language,
    currency: user.currency,
    friendCode: user.friendCode,
    friendUrl: origin + linkPath({ kind: 'friend', token: user.friendCode }),
    pushToken: user.pushToken,
    pushUrl: ntfyUrl && user.pushTopic ? `${ntfyUrl}/${user.pushTopic}` : null,
    createdAt: toIso(user.createdAt),
  };
}

/** All that one user learns of another. */
export function presentPerson(id: string | null, displayName: string | null): Person | null {
  return id === null || displayName === null ? null : { id, displayName };
}

export function findUser(
  db: Db,
  by: 'id' | 'email' | 'phone' | 'friendCode',
  value: string,
): Promise<UserRow | undefined> {
  return db.selectFrom('users').selectAll().where(by, '=', value).executeTakeFirst();
}

/** The caller's row. The account may have been deleted while this request waited. */
export async function loadMe({ db, me }: Reading): Promise<UserRow> {
  const user = await findUser(db, 'id', me.id);
  if (!user || user.deletedAt) throw new ApiError('unauthorized', { reason: 'account_deleted' });
  return user;
}

/** The caller's row, which nobody else can change before this write has committed. */
export async function lockMe(tx: Writing): Promise<UserRow> {
  await tx.db
    .selectFrom('users')
    .select('id')
    .where('id', '=', tx.me.id)
    .forNoKeyUpdate()
    .execute();
  return loadMe(tx);
}

export function createUser(
  db: Db,
  identity: { email: string; passwordHash: string } | { phone: string },
): Promise<UserRow> {
  return db
    .insertInto('users')
    .values({
      ...identity,
      id: randomUUID(),
      language: 'en',
      currency: DEFAULT_CURRENCY,
      friendCode: newFriendCode(),
      createdAt: Date.now(),
    })
    .returningAll()
    .executeTakeFirstOrThrow();
}
