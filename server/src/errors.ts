import type { ErrorCode, FieldErrors } from '@errand/core';

const MESSAGES: Record<ErrorCode, string> = {
  invalid_input: 'Some of the input is not valid.',
  unauthorized: 'Please sign in.',
  wrong_credentials: 'The email or password is wrong.',
  not_allowed: 'Only the other person on this task can do that.',
  profile_incomplete: 'Set a display name first.',
  invitation_needed: 'A new account here needs an invitation or a friend link.',
  not_available: 'Not available.',
  unknown_code: 'Code not recognised.',
  email_taken: 'This email already has an account.',
  own_code: "That's your code.",
  already_connected: 'Already connected.',
  not_a_friend: 'The buyer must be one of your friends.',
  wrong_status: "The task's status does not allow that.",
  nothing_checked: 'Tick at least one item first.',
  task_changed: 'The task has changed since you last saw it.',
  item_changed: 'The item has changed since you last saw it.',
  quota_exceeded: 'This account has reached a limit on what it may store.',
  too_large: 'The request is too large.',
  rate_limited: 'Too many attempts. Try again later.',
  internal: 'Something went wrong on the server.',
  sms_failed: 'The code could not be sent. Try again later.',
  unavailable: 'The server cannot use its database right now. Try again shortly.',
};

interface Details {
  message?: string;
  fields?: FieldErrors;
  reason?: string;
  retryAfterSeconds?: number;
}

/** A refusal that the client is told about. Thrown inside a write, it undoes that write. */
export class ApiError extends Error {
  constructor(
    readonly code: ErrorCode,
    readonly details: Details = {},
  ) {
    super(details.message ?? MESSAGES[code]);
  }
}

export function invalidInput(fields: FieldErrors): ApiError {
  return new ApiError('invalid_input', { fields });
}

/** Puts what was being done in front of a failure, for the operator's one line. */
export function explain(doing: string, cause: unknown): Error {
  const first: unknown = cause instanceof AggregateError ? cause.errors[0] : cause;
  return new Error(`${doing}: ${first instanceof Error ? first.message : String(first)}`, {
    cause,
  });
}
