import type { PhoneRequest } from '@errand/core';
import { parsePhoneNumberFromString } from 'libphonenumber-js';

import type { Context } from '../../context';
import type { Db } from '../../db/store';
import { ApiError, invalidInput } from '../../errors';
import { digest, newPhoneCode } from '../../secrets';
import { MINUTE } from '../../time';
import type { Visitor } from './passwords';
import { startSession, type NewSession } from './sessions';
import { sendCode } from './sms';
import { createUser, findUser } from './users';

const CODE_LIFETIME = 10 * MINUTE;
const CODE_TRIES = 5;

function readPhone({ config }: Context, typed: string): string {
  const number = parsePhoneNumberFromString(typed, config.PHONE_REGION);
  if (!number?.isValid()) throw invalidInput({ phone: 'invalid' });
  return number.number;
}

export async function requestCode(
  context: Context,
  { address }: Visitor,
  typed: string,
): Promise<PhoneRequest> {
  const phone = readPhone(context, typed);
  await context.limiter.spend({ codesByPhone: phone, codesByAddress: address, codesByServer: '' });
  const code = newPhoneCode();
  // Sent before it is stored, so that a failure leaves the previous code working.
  const delivery = await sendCode(context, phone, code);
  const fresh = {
    codeHash: digest(phone + code),
    triesLeft: CODE_TRIES,
    expiresAt: context.now() + CODE_LIFETIME,
  };
  await context.store.write((db) =>
    db
      .insertInto('phoneCodes')
      .values({ phone, ...fresh })
      .onConflict((conflict) => conflict.column('phone').doUpdateSet(fresh))
      .execute(),
  );
  return { phone, delivery };
}

async function useCode(db: Db, phone: string, code: string, now: number): Promise<boolean> {
  const live = await db
    .updateTable('phoneCodes')
    .set((eb) => ({ triesLeft: eb('triesLeft', '-', 1) }))
    .where('phone', '=', phone)
    .where('triesLeft', '>', 0)
    .where('expiresAt', '>', now)
    .returning('codeHash')
    .executeTakeFirst();
  if (live?.codeHash !== digest(phone + code)) return false;
  await db.deleteFrom('phoneCodes').where('phone', '=', phone).execute();
  return true;
}

export function verifyCode(
  context: Context,
  { address }: Visitor,
  input: { phone: string; code: string },
): Promise<NewSession> {
  const phone = readPhone(context, input.phone);
  return context.limiter.guess({ failedSignInsByAddress: address }, async () => {
    const session = await context.store.write(async (db) => {
      // Not thrown here, which would undo the count of tries.
      if (!(await useCode(db, phone, input.code, context.now()))) return null;
      const user = (await findUser(db, 'phone', phone)) ?? (await createUser(db, { phone }));
      return startSession(db, user);
    });
    if (session) return session;
    throw new ApiError('wrong_credentials', { message: 'The code is wrong or has expired.' });
  });
}
