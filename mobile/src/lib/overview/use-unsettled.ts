import type { Status } from '@errand/core';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';

import { useNetwork } from '../api/network';
import type { ShownTask } from '../outbox/shown-task';
import { useTasksOnDevice } from '../tasks/use-task';
import type { countsQuery } from './queries';

export type StatusCounts = Record<Status, number>;

function countByStatus(rows: { status: Status; count?: number }[]): StatusCounts {
  const counts = { open: 0, submitted: 0, paid: 0, closed: 0 };
  for (const { status, count = 1 } of rows) counts[status] += count;
  return counts;
}

interface Unsettled {
  /** The user's tasks that are not Closed, newest first. */
  tasks: ShownTask[];
  /** Undefined while nothing at all is known. */
  counts: StatusCounts | undefined;
  /** Whether `tasks` can be taken for all that there is. */
  freshness: 'current' | 'loading' | 'stale';
  query: UseQueryResult<unknown>;
}

/** The device is sent every unsettled task. The server's counts show whether all have arrived. */
export function useUnsettled(serverCounts: typeof countsQuery): Unsettled {
  const subscribed = useIsFocused();
  const onDevice = useTasksOnDevice(subscribed);
  const query = useQuery({ ...serverCounts, subscribed });
  const isTroubled = useNetwork(({ offline, behind }) => offline || behind);

  const tasks = onDevice.filter((task) => task.status !== 'closed');
  const here = countByStatus(onDevice);
  const there = query.data && countByStatus(query.data.counts);
  const isWhole = there !== undefined && tasks.length >= there.open + there.submitted + there.paid;
  const isFirstCheck = query.isFetching && !query.isFetchedAfterMount;
  return {
    tasks,
    counts: isWhole
      ? { ...here, closed: there.closed }
      : (there ?? (tasks.length > 0 ? here : undefined)),
    freshness: isTroubled ? 'stale' : isWhole && !isFirstCheck ? 'current' : 'loading',
    query,
  };
}
