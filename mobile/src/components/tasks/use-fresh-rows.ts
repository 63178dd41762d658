import type { TaskSummary } from '@errand/core';
import { useIsFocused } from 'expo-router';
import { useState } from 'react';
import { shallow } from 'zustand/shallow';

import { isOlder } from '@/lib/server-data/tasks';
import { useTasksOnDevice } from '@/lib/tasks/use-task';

/**
 * A list's rows, each replaced by the task's own copy where that is at least as new. It is the same
 * array until a row changes, and a covered list hears of no change.
 */
export function useFreshRows(listed: TaskSummary[] | undefined): TaskSummary[] | undefined {
  const copies = new Map(useTasksOnDevice(useIsFocused()).map((task) => [task.id, task]));
  const fresh = listed?.map((summary) => {
    const task = copies.get(summary.id);
    return task?.generation === summary.generation && !isOlder(task, summary) ? task : summary;
  });
  const [kept, setKept] = useState(fresh);
  if (shallow(kept, fresh)) return kept;
  setKept(fresh);
  return fresh;
}
