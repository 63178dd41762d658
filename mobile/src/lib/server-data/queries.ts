// To be deleted: each feature declares its own queries.
import type { Dashboard, Task, TaskFilter, TaskSummary } from '@errand/core';
import { infiniteQueryOptions, queryOptions } from '@tanstack/react-query';

import { accountsApi } from '../api/accounts';
import { nullOn } from '../api/failure';
import { friendsApi } from '../api/friends';
import { notificationsApi } from '../api/notifications';
import { reportsApi, type Span } from '../api/reports';
import { sharingApi } from '../api/sharing';
import { tasksApi } from '../api/tasks';
import { monthBounds } from '../days';
import { keys } from './keys';
import { friendsQuery } from './friends';
import { KEEP_OFFLINE } from './query-client';
import { fetchTask, storeTask } from './tasks';

function withoutItems({ items: _items, events: _events, ...summary }: Task): TaskSummary {
  return summary;
}

/** Each task that needs attention is held by itself, ready to be opened with no network. */
async function fetchDashboard(): Promise<Pick<Dashboard, 'counts'> & { attention: TaskSummary[] }> {
  const { counts, attention } = await tasksApi.dashboard();
  return { counts, attention: attention.map(storeTask).map(withoutItems) };
}

// An answer about a link is never shown twice: it may have been reset or taken since.
const unkept = { staleTime: 0, gcTime: 0 };

export const queries = {
  task: (id: string) =>
    queryOptions({
      queryKey: [...keys.task(id), 'whole'],
      queryFn: () => fetchTask(id),
      staleTime: 0,
    }),

  dashboard: queryOptions({
    queryKey: keys.dashboard,
    meta: KEEP_OFFLINE,
    queryFn: fetchDashboard,
  }),

  list: (filter: TaskFilter) =>
    infiniteQueryOptions({
      queryKey: keys.list(filter),
      meta: KEEP_OFFLINE,
      queryFn: ({ pageParam }) => tasksApi.list(filter, pageParam || undefined),
      initialPageParam: '',
      getNextPageParam: (page) => page.nextCursor,
    }),

  counts: (paid: Pick<TaskFilter, 'paidFrom' | 'paidTo'>) =>
    queryOptions({
      queryKey: keys.counts(paid),
      meta: KEEP_OFFLINE,
      queryFn: () => reportsApi.counts(paid),
    }),

  balances: queryOptions({
    queryKey: keys.balances,
    meta: KEEP_OFFLINE,
    queryFn: reportsApi.balances,
  }),

  categoryTotals: (month: string) =>
    queryOptions({
      queryKey: keys.categoryTotals(month),
      meta: KEEP_OFFLINE,
      queryFn: () => reportsApi.categoryTotals(monthBounds(month)),
    }),

  calendar: (days: Span) =>
    queryOptions({
      queryKey: keys.calendar(days),
      meta: KEEP_OFFLINE,
      queryFn: () => reportsApi.calendar(days),
    }),

  friends: friendsQuery,

  notifications: infiniteQueryOptions({
    queryKey: keys.notifications,
    meta: KEEP_OFFLINE,
    queryFn: ({ pageParam }) => notificationsApi.list(pageParam || undefined),
    initialPageParam: '',
    getNextPageParam: (page) => page.nextCursor,
  }),

  suggestions: queryOptions({
    queryKey: keys.suggestions,
    meta: KEEP_OFFLINE,
    queryFn: () => reportsApi.suggestions(''),
  }),

  suggestionsFor: (prefix: string) =>
    queryOptions({
      queryKey: keys.suggestionsFor(prefix),
      queryFn: () => reportsApi.suggestions(prefix),
      gcTime: 60_000,
    }),

  taskLink: (token: string) =>
    queryOptions({
      queryKey: keys.taskLink(token),
      queryFn: () => sharingApi.open(token).catch(nullOn('not_available', 'invalid_input')),
      ...unkept,
    }),

  friendLink: (code: string) =>
    queryOptions({
      queryKey: keys.friendLink(code),
      queryFn: () => friendsApi.lookUp(code).catch(nullOn('unknown_code', 'invalid_input')),
      ...unkept,
    }),

  unsettled: queryOptions({ queryKey: keys.unsettled, queryFn: accountsApi.unsettled, ...unkept }),
};
