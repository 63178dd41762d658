import type { Notification, ReadInput } from '@errand/core';
import { queryOptions, useQuery } from '@tanstack/react-query';

import { call } from '../api/client';
import { coalesce } from '../coalesce';
import { logAs } from '../log';
import { keys } from '../server-data/keys';
import { KEEP_OFFLINE, refresh } from '../server-data/query-client';

/** The newest page and the unread count. It is the only page that is ever fetched again. */
export const inboxQuery = queryOptions({
  queryKey: [...keys.notifications, 'latest'],
  queryFn: () => call('GET /notifications', { query: {} }),
  meta: KEEP_OFFLINE,
  // The socket says when it has changed.
  staleTime: Infinity,
});

export const refreshInbox = coalesce(() => refresh(keys.notifications));

export function useUnreadCount(): number {
  return useQuery({ ...inboxQuery, select: ({ unread }) => unread }).data ?? 0;
}

/** If this fails they stay unread, and are marked when next seen. */
export function markRead(body: ReadInput): Promise<void> {
  return call('POST /notifications/read', { body }).then(
    refreshInbox,
    logAs('marking notifications read'),
  );
}

/** One about a task that the user has lost has nothing to open. */
export function leadsToTask({ kind, own, taskTitle }: Notification): boolean {
  return taskTitle !== '' && kind !== 'cancelled' && !(own && kind === 'left');
}
