import type { Credentials, signupInput } from '@errand/core';
import { hash, verify } from '@node-rs/argon2';
import type { z } from 'zod';

import { read, write, type Caller, type Context } from '../../context';
import type { Db, Store } from '../../db/store';
import type { UserRow } from '../../db/tables';
import { ApiError, invalidInput } from '../../errors';
import { newPassword } from '../../secrets';
import type { Charges } from '../limits/rules';
import { requireAdmission } from './admission';
import { signOutDevices, startSession, type NewSession } from './sessions';
import { createUser, findUser, loadMe } from './users';

/** Someone who is not signed in yet. */
export interface Visitor {
  /** As `networkOf` gives it. */
  address: string;
}

// The library's defaults are Argon2id with OWASP's costs: 19 MiB and two passes.
async function matches(user: UserRow | undefined, password: string): Promise<boolean> {
  if (user?.passwordHash) return verify(user.passwordHash, password);
  await hash(password); // An unknown email takes as long as a wrong password.
  return false;
}

/** Guesses are counted against one password, so a new one lifts every lock that they caused. */
function guessedAt(account: string, user: UserRow | undefined): string {
  return `${account} ${user?.passwordHash}`;
}

async function provePassword(
  { limiter }: Context,
  charges: Charges,
  attempt: { user: UserRow | undefined; password: string; refusal: () => ApiError },
): Promise<UserRow> {
  const { user, password, refusal } = attempt;
  const proven = await limiter.guess(charges, async () => {
    if (!(await matches(user, password)) || !user) throw refusal();
    return user;
  });
  // Guesses sent all at once get past the first check together.
  await limiter.refuseIfSpent(charges);
  return proven;
}

/** Whether the password that was just proven still stands. It then does until the commit. */
async function holdPassword(db: Db, { id, passwordHash }: UserRow): Promise<boolean> {
  const row = db.selectFrom('users').select('passwordHash').where('id', '=', id).forNoKeyUpdate();
  return (await row.executeTakeFirst())?.passwordHash === passwordHash;
}

export async function signUp(
  context: Context,
  { address }: Visitor,
  { email, password, invitation }: z.output<typeof signupInput>,
): Promise<NewSession> {
  const { store, limiter } = context;
  await limiter.spend({ signUpsByAddress: address });
  const passwordHash = await hash(password);
  return store.write(async (db) => {
    await requireAdmission(context, db, invitation);
    if (await findUser(db, 'email', email)) throw new ApiError('email_taken');
    return startSession(db, await createUser(db, { email, passwordHash }));
  });
}

export async function logIn(
  context: Context,
  { address }: Visitor,
  { email, password }: Credentials,
): Promise<NewSession> {
  const refusal = (): ApiError => new ApiError('wrong_credentials');
  const claimed = await findUser(context.store.db, 'email', email);
  const target = guessedAt(email, claimed);
  const user = await provePassword(
    context,
    {
      failedSignIns: `${target} ${address}`,
      failedSignInsByEmail: target,
      failedSignInsByAddress: address,
    },
    { user: claimed, password, refusal },
  );
  return context.store.write(async (db) => {
    if (!(await holdPassword(db, user))) throw refusal();
    return startSession(db, user);
  });
}

export async function changePassword(
  context: Context,
  me: Caller,
  { current, next }: { current: string; next: string },
): Promise<void> {
  const refusal = (): ApiError => invalidInput({ current: 'wrong_password' });
  const claimed = await read(context, me, loadMe);
  const user = await provePassword(
    context,
    { wrongPasswords: guessedAt(me.id, claimed) },
    { user: claimed, password: current, refusal },
  );
  const passwordHash = await hash(next);
  await write(context, me, async ({ db, broadcasts }) => {
    if (!(await holdPassword(db, user))) throw refusal();
    await db.updateTable('users').set({ passwordHash }).where('id', '=', me.id).execute();
    broadcasts.push(...(await signOutDevices(db, me.id, me.sessionId)));
  });
}

/** Gives the account a random password and signs it out everywhere. Null if there is none. */
export async function resetPassword(store: Store, email: string): Promise<string | null> {
  const password = newPassword();
  const passwordHash = await hash(password);
  return store.write(async (db) => {
    const user = await findUser(db, 'email', email);
    if (!user) return null;
    await db.updateTable('users').set({ passwordHash }).where('id', '=', user.id).execute();
    await signOutDevices(db, user.id);
    return password;
  });
}
