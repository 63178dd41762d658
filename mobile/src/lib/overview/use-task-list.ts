import type { TaskFilter, TaskSummary } from '@errand/core';
import { useInfiniteQuery, type UseInfiniteQueryResult } from '@tanstack/react-query';
import { useIsFocused } from 'expo-router';

import { useOffline } from '../api/network';
import { listedTasks } from '../server-data/tasks';
import { useMe } from '../session/use-me';
import { useTasksOnDevice } from '../tasks/use-task';
import { distinctTasks, matches } from './match-tasks';
import { overviewQueries } from './queries';

/** `answered` is the server's last answer to this filter, which also knew the Closed tasks' items. */
function findOnDevice(
  filter: TaskFilter,
  myId: string,
  whole: TaskSummary[],
  answered: TaskSummary[],
): TaskSummary[] {
  const wholeIds = new Set(whole.map(({ id }) => id));
  const found = distinctTasks([...listedTasks(), ...whole]).filter((task) =>
    matches(task, filter, myId),
  );
  return distinctTasks([...answered.filter(({ id }) => !wholeIds.has(id)), ...found]);
}

interface TaskListing {
  /** Undefined until the first answer. */
  tasks: TaskSummary[] | undefined;
  /** The server could not be asked, so older Closed tasks may be missing. */
  isFromDevice: boolean;
  query: UseInfiniteQueryResult<unknown>;
}

/** The server's list under the tasks that wait to be sent, or without it what the device has. */
export function useTaskList(filter: TaskFilter): TaskListing {
  const subscribed = useIsFocused();
  const myId = useMe().id;
  const whole = useTasksOnDevice(subscribed);
  const query = useInfiniteQuery({ ...overviewQueries.list(filter), subscribed });
  const isFromDevice = useOffline() || (query.isError && !query.isFetchNextPageError);
  const answered = query.data?.pages.flatMap((page) => page.tasks);
  if (isFromDevice)
    return { tasks: findOnDevice(filter, myId, whole, answered ?? []), isFromDevice, query };

  const unsent = whole.filter((task) => task.unsent && matches(task, filter, myId));
  return { tasks: answered && distinctTasks([...answered, ...unsent]), isFromDevice, query };
}
