import { QueryObserver, type Query } from '@tanstack/react-query';

import { refreshUser } from '../account/profile';
import { Failure, isRefusal } from '../api/failure';
import { fallBehind, quietForMs, resetNetwork, useNetwork } from '../api/network';
import { coalesce } from '../coalesce';
import { onSuspend, onWake } from '../device/wake-signals';
import { logError } from '../log';
import { hasStalledOps, sendAllOps } from '../outbox/queue';
import { friendsQuery } from '../server-data/friends';
import { queryClient, refresh } from '../server-data/query-client';
import { syncTasks } from '../server-data/sync-tasks';
import { writeCopiesNow } from '../server-data/task-store';
import { useSession } from '../session/store';
import type { Realtime } from './socket';
import { followTaskEvents } from './task-events';

const BACK_OFF = { firstMs: 1000, longestMs: 10_000, factor: 2 };

/** The profile comes first: it is the smallest request, and so tests the line. */
const PARTS = ['profile', 'tasks', 'queries'] as const;
type Part = (typeof PARTS)[number];

/** Other queries may meet limits of their own, which must not hold the whole app back. */
function needsRetry({ state: { error }, meta }: Query): boolean {
  if (!(error instanceof Failure) || isRefusal(error)) return false;
  return meta?.keptOffline === true || error.code === 'no_answer';
}

/** Keeps this device and the server in step until the returned function is called. */
export function keepInSync(socket: Realtime): () => void {
  /** What may be out of date. A part that has been fetched is not fetched again for another's sake. */
  const missed = new Set<Part>(['tasks']);
  let stopped = false;
  let isSyncing = false;
  let delay = BACK_OFF.firstMs;
  let timer: ReturnType<typeof setTimeout> | undefined;

  async function catchUp(part: Part, fetch: () => Promise<unknown>): Promise<boolean> {
    if (stopped || !missed.delete(part)) return true;
    try {
      await fetch();
      return true;
    } catch (error) {
      logError(`syncing ${part}`, error);
      missed.add(part);
      if (!stopped) fallBehind(error instanceof Failure ? error.retryAfterMs : 0);
      return false;
    }
  }

  async function catchUpQueries(): Promise<void> {
    if (missed.has('queries')) await catchUp('queries', () => refresh([]));
    else await queryClient.refetchQueries({ type: 'active', predicate: needsRetry });
  }

  /** Resolves to whether all was sent and fetched. */
  async function resync(): Promise<boolean> {
    const userId = useSession.getState().user?.id ?? '';
    const profile = catchUp('profile', refreshUser);
    if (useNetwork.getState().offline) {
      await profile;
      if (useNetwork.getState().offline || stopped) return false;
      // Skips what is left of the socket's own back-off.
      if (!socket.connected) socket.disconnect();
    }
    // The library does not reconnect by itself after the server has closed or refused the socket.
    if (!socket.active) socket.connect();
    await Promise.all([
      sendAllOps(),
      profile,
      catchUp('tasks', () => syncTasks(userId)),
      catchUpQueries(),
    ]);
    const failed = queryClient.getQueryCache().findAll({ type: 'active', predicate: needsRetry });
    return (
      !hasStalledOps() && missed.size === 0 && failed.length === 0 && !useNetwork.getState().offline
    );
  }

  const syncNow = coalesce(async () => {
    clearTimeout(timer);
    timer = undefined;
    if (stopped) return;
    if (quietForMs() > 0) return retryLater();
    isSyncing = true;
    const isWhole = await resync().finally(() => (isSyncing = false));
    if (stopped) return;
    useNetwork.setState({ behind: !isWhole });
    if (isWhole) delay = BACK_OFF.firstMs;
    else retryLater();
  });

  function retryLater(): void {
    if (timer !== undefined || isSyncing || stopped) return;
    // The random part keeps the devices of a server that has restarted from returning all at once.
    const wait = Math.max(quietForMs(), delay * (0.8 + Math.random() * 0.2));
    timer = setTimeout(() => void syncNow(), wait);
    delay = Math.min(delay * BACK_OFF.factor, BACK_OFF.longestMs);
  }

  function missAll(): void {
    for (const part of PARTS) missed.add(part);
  }

  function syncAll(): void {
    missAll();
    void syncNow();
  }

  followTaskEvents(socket, (retryAfterMs) => {
    missed.add('tasks');
    fallBehind(retryAfterMs);
  });
  socket.on('connect', syncAll);
  socket.on('disconnect', () => {
    // A request tells a lost network from an ended session.
    missed.add('profile');
    void syncNow();
  });
  socket.on('connect_error', () => {
    if (socket.active) return;
    // The server refused the socket: the session has ended, or has too many.
    missed.add('profile');
    delay = BACK_OFF.longestMs;
    retryLater();
  });

  const subscriptions = [
    // The editor needs the friends with no network, and the tasks need their names.
    new QueryObserver(queryClient, friendsQuery).subscribe(() => undefined),
    useNetwork.subscribe(({ offline, behind }, before) => {
      if (offline) missed.add('profile');
      // With the socket up all along, nothing was missed but what failed.
      if (offline && !socket.connected) missAll();
      if (before.offline && !offline && !isSyncing) void syncNow();
      else if (offline || behind) retryLater();
    }),
    onWake(syncAll),
    onSuspend(writeCopiesNow),
  ];
  // The rest follows when the socket connects, since only from then on is nothing missed.
  void syncNow();

  return () => {
    stopped = true;
    clearTimeout(timer);
    subscriptions.forEach((unsubscribe) => unsubscribe());
    socket.disconnect();
    resetNetwork();
  };
}
