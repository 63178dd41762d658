import { QueryObserver } from '@tanstack/react-query';

import { showUnreadCount } from '../device/unread-count';
import { feedNotifier, notifier } from '../live/notifier';
import type { Realtime } from '../live/socket';
import { queryClient } from '../server-data/query-client';
import { useTaskCopies } from '../server-data/task-store';
import { hasMovedOn, hideBannerIf, showBanner } from './banner';
import { inboxQuery, refreshInbox } from './inbox';

/** Keeps the inbox, the banner and the unread count current, until the result is called. */
export function followNotifications(
  socket: Realtime,
  openTask: (taskId: string) => void,
): () => void {
  feedNotifier(socket);
  socket.on('notifications:read', () => void refreshInbox());

  const inbox = new QueryObserver(queryClient, inboxQuery);
  showUnreadCount(inbox.getCurrentResult().data?.unread ?? 0);
  const subscriptions = [
    notifier.onReceive((notification) => {
      void refreshInbox();
      showBanner(notification, openTask);
    }),
    inbox.subscribe(({ data }) => {
      showUnreadCount(data?.unread ?? 0);
      hideBannerIf(({ id }) => !!data?.notifications.some((one) => one.id === id && one.readAt));
    }),
    useTaskCopies.subscribe((now, before) =>
      hideBannerIf((shown) => hasMovedOn(shown, before[shown.taskId], now[shown.taskId])),
    ),
  ];
  return () => {
    subscriptions.forEach((unsubscribe) => unsubscribe());
    showUnreadCount(0);
  };
}
