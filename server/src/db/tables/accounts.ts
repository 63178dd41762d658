import type { Language } from '@errand/core';

export interface UserRow {
  id: string;
  email: string | null;
  passwordHash: string | null;
  phone: string | null;
  displayName: string | null;
  language: Language;
  currency: string;
  friendCode: string;
  pushToken: string | null;
  /** Where the user's notifications are published. Null while push is off. */
  pushTopic: string | null;
  /** The address by which the user turned push on: the base of its links, with no PUBLIC_URL. */
  pushOrigin: string | null;
  createdAt: number;
  /** Set from the account's deletion until all that it had has been erased, and this row too. */
  deletedAt: number | null;
}

export interface AccountTables {
  /** `unscrubbedSince` is set while an erased account's bytes may still be in the files. */
  instance: { generation: string; unscrubbedSince: number | null };
  users: UserRow;
  /** `id` is the digest of the token. */
  sessions: { id: string; userId: string; usedAt: number };
  /** Digests of deleted accounts' ids, which never expire, and of their tokens. */
  tombstones: { id: string; expiresAt: number | null };
  phoneCodes: { phone: string; codeHash: string; triesLeft: number; expiresAt: number };
  attempts: { key: string; count: number; expiresAt: number };
  /** One row in each direction. */
  friendships: { userId: string; friendId: string; createdAt: number };
}

export const ACCOUNT_TABLES = [
  'instance',
  'users',
  'sessions',
  'tombstones',
  'phoneCodes',
  'attempts',
  'friendships',
] as const satisfies (keyof AccountTables)[];
