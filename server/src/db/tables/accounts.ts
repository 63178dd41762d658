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
  createdAt: number;
}

export interface AccountTables {
  instance: { generation: string };
  users: UserRow;
  /** `id` is the digest of the token. */
  sessions: { id: string; userId: string; usedAt: number };
  phoneCodes: { phone: string; codeHash: string; triesLeft: number; expiresAt: number };
  attempts: { key: string; count: number; expiresAt: number };
  /** One row in each direction. */
  friendships: { userId: string; friendId: string; createdAt: number };
}

export const ACCOUNT_TABLES = [
  'instance',
  'users',
  'sessions',
  'phoneCodes',
  'attempts',
  'friendships',
] as const satisfies (keyof AccountTables)[];
