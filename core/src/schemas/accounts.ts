import { z } from 'zod';

import { exponentOf } from '../currencies';
import { toLatinDigits } from '../digits';
import { LIMITS } from '../limits';
import { LANGUAGES } from '../vocabulary';
import { boundedString, optionalText, requiredText } from './fields';

const email = requiredText(LIMITS.email)
  .toLowerCase()
  .regex(/^[^\s@]+@[^\s@.]+(\.[^\s@.]+)+$/, 'invalid');

// Keyboards differ in how they compose a letter, so passwords are compared in NFC.
const password = (min: number): z.ZodString =>
  boundedString(z.string().normalize('NFC'), min, LIMITS.passwordMax);

const typedNumber = requiredText(40).overwrite(toLatinDigits);

/** A friend code, a friend link or an invitation link, perhaps inside a pasted message. */
const invitation = optionalText(2000).optional();

export const signupInput = z.object({ email, password: password(LIMITS.passwordMin), invitation });
export const loginInput = z.object({ email, password: password(1) });
export const passwordChangeInput = z.object({
  current: password(1),
  next: password(LIMITS.passwordMin),
});

export const phoneRequestInput = z.object({ phone: typedNumber });
export const phoneVerifyInput = z.object({
  phone: typedNumber,
  code: typedNumber.overwrite((code) => code.replace(/[\s-]/g, '')).regex(/^\d{6}$/, 'invalid'),
  invitation,
});

export const profileInput = z
  .object({
    displayName: requiredText(LIMITS.displayName),
    language: z.enum(LANGUAGES),
    currency: z.string().refine((code) => exponentOf(code) !== undefined, 'invalid'),
    pushToken: optionalText(LIMITS.pushToken),
  })
  .partial();

export const connectInput = z.object({ friendCode: requiredText(200) });

export type Credentials = z.input<typeof loginInput>;
export type ProfileInput = z.input<typeof profileInput>;
