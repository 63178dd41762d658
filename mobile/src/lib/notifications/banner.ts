// The one banner about a notification. It goes once that is read, or its task moves on.
import { describeNotification, type Notification, type Task } from '@errand/core';

import { currentLanguage, t } from '../i18n';
import { hideToast, toastNotification, useToast } from '../toasts';
import { leadsToTask } from './inbox';

/** The id of a task, or the list of notifications. */
export type Subject = string | typeof WHOLE_INBOX;
export const WHOLE_INBOX = Symbol('the list of notifications');

const inView = new Set<{ subject: Subject }>();
let banner: { notification: Notification; message: string } | null = null;

function isInView(notification: Notification): boolean {
  return [...inView].some(
    ({ subject }) =>
      subject === WHOLE_INBOX || (subject === notification.taskId && leadsToTask(notification)),
  );
}

export function hideBannerIf(isStale: (notification: Notification) => boolean): void {
  if (!banner || !isStale(banner.notification)) return;
  if (useToast.getState().toast?.message === banner.message) hideToast();
  banner = null;
}

/** Keeps banners about what is on screen away, until the returned function is called. */
export function holdBanners(subject: Subject): () => void {
  const hold: { subject: Subject } = { subject };
  inView.add(hold);
  hideBannerIf(isInView);
  return () => void inView.delete(hold);
}

export function showBanner(notification: Notification, openTask: (taskId: string) => void): void {
  if (notification.own || isInView(notification)) return;
  banner = { notification, message: describeNotification(notification, currentLanguage()) };
  const view = { label: t('common.view'), run: () => openTask(notification.taskId) };
  toastNotification({
    message: banner.message,
    action: leadsToTask(notification) ? view : undefined,
  });
}

type Copy = Task | null | undefined;

export function hasMovedOn(notification: Notification, before: Copy, now: Copy): boolean {
  if (now) return now.events.some(({ at }) => at > notification.createdAt);
  return now === null && before !== null && leadsToTask(notification);
}
