import type { Notification, NotificationPage } from '@errand/core';
import { useInfiniteQuery, type UseInfiniteQueryResult } from '@tanstack/react-query';
import { useState } from 'react';

import { call } from '@/lib/api/client';

interface Listed {
  notifications: Notification[];
  pages: UseInfiniteQueryResult<unknown>;
}

/**
 * What one visit lists: the pages from `first` on, each fetched once, under what has arrived since.
 * Each notification stays as it was first seen, so that reading it does not take its mark away.
 */
export function useListed(latest: NotificationPage): Listed {
  const [first, setFirst] = useState(latest);
  const pages = useInfiniteQuery({
    queryKey: ['notification-pages', first.notifications[0]?.id],
    queryFn: ({ pageParam }) => call('GET /notifications', { query: { cursor: pageParam } }),
    initialPageParam: undefined as string | undefined,
    getNextPageParam: (page) => page.nextCursor,
    initialData: { pages: [first], pageParams: [undefined] },
    staleTime: 'static',
    gcTime: 0,
  });
  const [arrived, setArrived] = useState<Notification[]>([]);
  const listed = [...arrived, ...pages.data.pages.flatMap((page) => page.notifications)];
  const known = new Set(listed.map(({ id }) => id));
  const unlisted = latest.notifications.filter(({ id }) => !known.has(id));
  if (unlisted.length === latest.notifications.length && latest.nextCursor !== null) {
    // More than a page has arrived, so the list starts again to leave no gap.
    setFirst(latest);
    setArrived([]);
  } else if (unlisted.length > 0) {
    setArrived([...unlisted, ...arrived]);
  }
  return { notifications: listed, pages };
}
