import { useQuery } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';
import { useEffect, useSyncExternalStore } from 'react';
import { AppState } from 'react-native';

import { holdBanners, WHOLE_INBOX, type Subject } from './banner';
import { inboxQuery, markRead } from './inbox';

function onAppStateChange(listener: () => void): () => void {
  const subscription = AppState.addEventListener('change', listener);
  return () => subscription.remove();
}

const isInFront = (): boolean => AppState.currentState !== 'background';

/** While its screen is in front of the user, notifications about `subject` are read, with no banner. */
export function useReading(subject: Subject): void {
  const inFront = useSyncExternalStore(onAppStateChange, isInFront);
  const looking = useIsFocused() && inFront;
  const taskId = subject === WHOLE_INBOX ? undefined : subject;
  const until = useQuery({
    ...inboxQuery,
    select({ notifications, unread }) {
      const hasUnread = taskId
        ? notifications.some((one) => one.taskId === taskId && one.readAt === null)
        : unread > 0;
      return hasUnread ? notifications[0]?.createdAt : null;
    },
  }).data;

  useEffect(() => (looking ? holdBanners(subject) : undefined), [looking, subject]);
  useEffect(() => {
    if (looking && until) void markRead({ taskId, until });
  }, [looking, taskId, until]);
}
