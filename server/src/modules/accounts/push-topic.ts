import type { UserRow } from '../../db/tables';
import { newPushTopic } from '../../secrets';

type PushColumns = Pick<UserRow, 'pushToken' | 'pushTopic'>;

/** A topic is random, so one that has been dropped never comes back. */
export const PUSH_OFF: PushColumns = { pushToken: null, pushTopic: null };

/** What a user's push columns become when one of their devices sends `pushToken`. */
export function withPushToken(user: PushColumns, pushToken: string | null): PushColumns {
  const { pushTopic } = user;
  if (pushToken === null) return PUSH_OFF;
  // The 0.1.0 app sends one of these each time it starts.
  if (pushToken.startsWith('local:')) {
    return { pushToken: pushTopic ? user.pushToken : pushToken, pushTopic };
  }
  return { pushToken, pushTopic: pushTopic ?? newPushTopic() };
}
