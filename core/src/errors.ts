/** Every error code of the API, with its HTTP status. */
export const ERROR_STATUS = {
  invalid_input: 400,
  unauthorized: 401,
  wrong_credentials: 401,
  not_allowed: 403,
  profile_incomplete: 403,
  invitation_needed: 403,
  not_available: 404,
  unknown_code: 404,
  email_taken: 409,
  own_code: 409,
  already_connected: 409,
  not_a_friend: 409,
  wrong_status: 409,
  nothing_checked: 409,
  task_changed: 409,
  item_changed: 409,
  quota_exceeded: 409,
  too_large: 413,
  rate_limited: 429,
  internal: 500,
  sms_failed: 502,
  unavailable: 503,
} as const;
export type ErrorCode = keyof typeof ERROR_STATUS;

/** Why one field was refused. */
export const FIELD_CODES = [
  'required',
  'invalid',
  'too_short',
  'too_long',
  'too_small',
  'too_big',
  'too_many',
  'bad_text',
  'in_the_past',
  'duplicate',
  'wrong_password',
] as const;
export type FieldCode = (typeof FIELD_CODES)[number];

/** Keyed by the field's path, such as `items.2.name`. */
export type FieldErrors = Record<string, FieldCode>;

export interface ErrorBody {
  error: {
    code: ErrorCode;
    message: string;
    fields?: FieldErrors;
    reason?: string;
    retryAfterSeconds?: number;
  };
}
