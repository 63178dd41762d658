import { useInfiniteQuery } from '@tanstack/react-query';
import { useEffect } from 'react';

import { markRead } from '@/lib/live/notifications';
import { queries } from '@/lib/server-data/queries';

/** Looking at a task reads the notifications about it. */
export function useReadNotifications(taskId: string, looking: boolean): void {
  const { data } = useInfiniteQuery({ ...queries.notifications, refetchOnMount: false });
  const latest = data?.pages[0]?.notifications;
  useEffect(() => {
    const unread = latest?.filter((one) => one.taskId === taskId && one.readAt === null) ?? [];
    if (looking && unread.length > 0) void markRead(unread.map(({ id }) => id));
  }, [latest, looking, taskId]);
}
