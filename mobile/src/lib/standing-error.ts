import { Failure } from './api/failure';

/**
 * A form's error, less what the user has corrected since it was sent: a field's fault goes when
 * that field changes, and any other error when any field does.
 */
export function standingError<Values extends Record<string, unknown>>(
  { error, variables: sent }: { error: Error | null; variables: Values | undefined },
  values: Values,
): Error | null {
  const isUnchanged = (field: string): boolean => sent?.[field] === values[field];
  const faults = error instanceof Failure ? Object.entries(error.fields) : [];
  if (faults.length === 0) return Object.keys(values).every(isUnchanged) ? error : null;
  const standing = faults.filter(([field]) => isUnchanged(field));
  return standing.length > 0 ? new Failure('invalid_input', Object.fromEntries(standing)) : null;
}
