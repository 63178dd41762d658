// The plain values that replies are made of.
import { z } from 'zod';

import { ERROR_STATUS, FIELD_CODES, type ErrorCode } from '../errors';
import { CATEGORIES, STATUSES } from '../vocabulary';

export const id = z.uuid();
export const instant = z.iso.datetime();
export const text = z.string();
export const count = z.int();
export const status = z.enum(STATUSES);
export const category = z.enum(CATEGORIES);

export const person = z.object({ id, displayName: text });
export type Person = z.infer<typeof person>;

export const errorCode = z.enum(Object.keys(ERROR_STATUS) as ErrorCode[]);
export const errorBody = z.object({
  error: z.object({
    code: errorCode,
    message: text,
    fields: z.record(text, z.enum(FIELD_CODES)).optional(),
    reason: text.optional(),
    retryAfterSeconds: count.optional(),
  }),
});
