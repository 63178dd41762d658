import { check, loginInput, phoneRequestInput } from '@errand/core';
import { sql } from 'kysely';

import type { Config } from '../config';
import { withExisting } from '../db/open';
import { resetPassword } from '../modules/accounts/passwords';
import { parsePhone } from '../modules/accounts/phone';
import { signOutDevices } from '../modules/accounts/sessions';
import { findUser } from '../modules/accounts/users';
import { toIso } from '../time';

const HEADINGS = ['EMAIL OR PHONE', 'CREATED', 'LAST SEEN', 'DEVICES', 'NAME'];
// A name is its user's own text. These would move the cursor or reorder the line.
const CONTROLS = /[\p{Cc}\p{Zl}\p{Zp}\p{Bidi_Control}]/gu;

const dayOf = (instant: number | null): string => toIso(instant)?.slice(0, 10) ?? '-';

function printTable(rows: string[][]): void {
  const widths = HEADINGS.map((_, column) =>
    rows.reduce((widest, row) => Math.max(widest, row[column]!.length), 0),
  );
  for (const row of rows) {
    const line = row.map((cell, column) => cell.padEnd(widths[column]!)).join('  ');
    console.log(line.replace(CONTROLS, '\ufffd').trimEnd());
  }
}

export async function listUsers(config: Config): Promise<void> {
  const users = await withExisting(config, ({ db }) =>
    db
      .selectFrom('users')
      .leftJoin('sessions', 'sessions.userId', 'users.id')
      .select([
        sql<string>`coalesce(email, phone)`.as('login'),
        'displayName',
        'createdAt',
        sql<number | null>`max("usedAt")`.as('seenAt'),
        sql<number>`count(sessions.id)`.as('devices'),
      ])
      .where('deletedAt', 'is', null)
      .groupBy('users.id')
      .orderBy('createdAt')
      .execute(),
  );
  const rows = users.map(({ login, createdAt, seenAt, devices, displayName }) => [
    login,
    dayOf(createdAt),
    dayOf(seenAt),
    String(devices),
    displayName ?? '-',
  ]);
  printTable([HEADINGS, ...rows]);
}

function readLogin(config: Config, typed: string): ['email' | 'phone', string] {
  const email = check(loginInput.shape.email, typed);
  if (email.ok) return ['email', email.value];
  const digits = check(phoneRequestInput.shape.phone, typed);
  const phone = digits.ok && parsePhone(config, digits.value);
  if (phone) return ['phone', phone];
  throw new Error(`${typed} is neither an email address nor a phone number.`);
}

export async function signOut(config: Config, typed: string): Promise<void> {
  const [by, login] = readLogin(config, typed);
  const ended = await withExisting(config, (store) =>
    store.write(async (db) => {
      const user = await findUser(db, by, login);
      if (!user) throw new Error(`No account has the ${by} ${login}.`);
      await db.deleteFrom('phoneCodes').where('phone', '=', login).execute();
      return signOutDevices(db, user.id);
    }),
  );
  console.log(
    `Signed ${login} out of ${ended.length} ${ended.length === 1 ? 'device' : 'devices'}.`,
  );
}

export async function resetPasswordOf(config: Config, typed: string): Promise<void> {
  const [by, email] = readLogin(config, typed);
  if (by === 'phone')
    throw new Error('An account by phone has no password. Use "errand sign-out".');
  const password = await withExisting(config, (store) => resetPassword(store, email));
  if (!password) throw new Error(`No account has the email ${email}.`);
  console.log(`New password for ${email}: ${password}`);
  console.log('The account is signed out everywhere. The password can be changed in Settings.');
}
