import { z } from 'zod';

import { FIELD_CODES, type FieldCode, type FieldErrors } from '../errors';

// With the u flag a surrogate matches only when it stands alone.
const UNSTORABLE = /[\0\ud800-\udfff]/u;
// Blank Braille, an object's placeholder and a null notehead count as symbols, but draw nothing.
const VISIBLE = /[^\s\p{Cc}\p{Cf}\p{Default_Ignorable_Code_Point}\u2800\ufffc\u{1d159}]/u;
const MOST_FIELDS_REPORTED = 50;

function codePointLength(text: string): number {
  return Array.from(text).length;
}

/** A string that both databases can store, of `min` to `max` code points. */
export function boundedString(base: z.ZodString, min: number, max: number): z.ZodString {
  return base
    .check(({ value, issues }) => {
      const refuse = (message: FieldCode): void =>
        void issues.push({ code: 'custom', input: value, message });
      if (value.length > max * 2 || codePointLength(value) > max) refuse('too_long');
      else if (UNSTORABLE.test(value)) refuse('bad_text');
      else if (codePointLength(value) < min) refuse(value === '' ? 'required' : 'too_short');
    })
    .meta({ minLength: min, maxLength: max });
}

/** Text as it is stored: trimmed and in NFC, and empty if none of it can be seen. */
export function storedText(text: string): string {
  return VISIBLE.test(text) || UNSTORABLE.test(text) ? text.trim().normalize('NFC') : '';
}

const cleanString = z.string().overwrite(storedText);

export function requiredText(max: number): z.ZodString {
  return boundedString(cleanString, 1, max);
}

/** Text that may be left out: blank reads as null. */
export function optionalText(max: number): z.ZodType<string | null, string | null> {
  return boundedString(cleanString, 0, max)
    .nullable()
    .overwrite((text) => text || null);
}

/** Counts the entries before it reads any, so an oversized list is refused quickly. */
export function boundedList<Entry extends z.ZodType>(
  entry: Entry,
  max: number,
): z.ZodType<z.output<Entry>[], z.input<Entry>[]> {
  const entries = z.array(entry).max(max);
  return z.preprocess((list: z.input<Entry>[], context) => {
    if (Array.isArray(list) && list.length > max) context.addIssue('too_many' satisfies FieldCode);
    return list;
  }, entries);
}

export const id = z.guid().toLowerCase();
export const day = z.iso.date();
export const instant = z.iso.datetime({ offset: true });
export const version = z.int().min(0);
export const queryNumber = z.string().regex(/^\d+$/).transform(Number);
/** The last row of a page: its time of creation and its id. */
export const cursor = z.string().regex(/^\d{1,15}_[0-9a-f-]{36}$/);

function codeOf(issue: z.core.$ZodIssue): FieldCode {
  const named = FIELD_CODES.find((code) => code === issue.message);
  if (named) return named;
  if (issue.code === 'too_big') return issue.origin === 'string' ? 'too_long' : 'too_big';
  if (issue.code === 'too_small') return issue.origin === 'string' ? 'too_short' : 'too_small';
  return 'invalid';
}

export type Checked<Value> = { ok: true; value: Value } | { ok: false; fields: FieldErrors };

const PARSE_OPTIONS: z.core.ParseContext<z.core.$ZodIssue> = {
  error: (issue) => (issue.input === undefined ? 'required' : undefined),
};

/** Validates input for a form or a request, naming the first fault of each field. */
export function check<Schema extends z.ZodType>(
  schema: Schema,
  input: unknown,
): Checked<z.output<Schema>> {
  const result = schema.safeParse(input, PARSE_OPTIONS);
  if (result.success) return { ok: true, value: result.data };
  const fields: FieldErrors = {};
  for (const issue of result.error.issues.slice(0, MOST_FIELDS_REPORTED)) {
    fields[issue.path.join('.') || 'body'] ??= codeOf(issue);
  }
  return { ok: false, fields };
}
