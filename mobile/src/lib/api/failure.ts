import { check, QUOTAS, type ErrorCode, type FieldErrors } from '@errand/core';
import type { TFunction } from 'i18next';
import type { z } from 'zod';

import { t as globalT } from '../i18n';

/**
 * The API's codes, and the app's own:
 * - `no_answer`: all that is not our server speaking, such as silence, a proxy or a captive portal
 * - `unconfirmed`: an action got no answer, and neither did the question whether it went through
 * - `changes_dropped`, `changes_unsent`: an action stopped for the task's queued changes
 */
export type FailureCode =
  ErrorCode | 'no_answer' | 'unconfirmed' | 'changes_dropped' | 'changes_unsent';

interface Details {
  message?: string;
  status?: number;
  reason?: string;
  retryAfterMs?: number;
}

export class Failure extends Error {
  /** The HTTP status, where our server answered. */
  readonly status?: number;
  readonly reason?: string;
  readonly retryAfterMs?: number;

  constructor(
    readonly code: FailureCode,
    readonly fields: FieldErrors = {},
    { message = code, status, reason, retryAfterMs }: Details = {},
  ) {
    super(message);
    this.status = status;
    this.reason = reason;
    this.retryAfterMs = retryAfterMs;
  }
}

/** Whether our server has refused the request for good, so that sending it again is no use. */
export function isRefusal(error: unknown): error is Failure & { code: ErrorCode } {
  if (!(error instanceof Failure) || error.status === undefined) return false;
  return error.status < 500 && error.status !== 401 && error.status !== 429;
}

export function failedWith(error: unknown, ...codes: FailureCode[]): error is Failure {
  return error instanceof Failure && codes.includes(error.code);
}

/** For `.catch`: turns the given failures into null, and lets any other through. */
export function nullOn(...codes: FailureCode[]): (error: unknown) => null {
  return (error) => {
    if (failedWith(error, ...codes)) return null;
    throw error;
  };
}

/** Applies the server's own schema first, so that bad input fails the same way with no network. */
export function validated<Schema extends z.ZodType>(
  schema: Schema,
  input: z.input<Schema>,
): z.output<Schema> {
  const result = check(schema, input);
  if (!result.ok) throw new Failure('invalid_input', result.fields);
  return result.value;
}

export function fieldsOf(error: unknown): FieldErrors {
  return error instanceof Failure ? error.fields : {};
}

const QUOTA_NAMES = Object.keys(QUOTAS) as (keyof typeof QUOTAS)[];

/** While rendering, pass the hook's `t`, so that the text follows a change of language. */
export function describeFailure(error: unknown, t: TFunction = globalT): string {
  if (!(error instanceof Failure)) return t('errors.internal');
  const quota =
    error.code === 'quota_exceeded' && QUOTA_NAMES.find((name) => name === error.reason);
  if (quota) return t(`errors.quotas.${quota}`);
  // A newer server may have codes that this app has no words for.
  return t(`errors.${error.code}`, { defaultValue: error.message });
}
