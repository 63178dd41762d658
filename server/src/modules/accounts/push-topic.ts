import type { UserRow } from '../../db/tables';
import { newPushTopic } from '../../secrets';

type PushColumns = Pick<UserRow, 'pushToken' | 'pushTopic' | 'pushOrigin'>;

/** A topic is random, so one that has been dropped never comes back. */
export const PUSH_OFF: PushColumns = { pushToken: null, pushTopic: null, pushOrigin: null };

/** What a user's push columns become when one of their devices sends `pushToken`. */
export function withPushToken(
  user: PushColumns,
  pushToken: string | null,
  origin: string,
): Partial<PushColumns> {
  const { pushTopic } = user;
  if (pushToken === null) return PUSH_OFF;
  // The 0.1.0 app sends one of these each time it starts.
  if (pushToken.startsWith('local:')) return pushTopic ? {} : { pushToken };
  return { pushToken, pushTopic: pushTopic ?? newPushTopic(), pushOrigin: origin };
}
