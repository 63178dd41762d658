import type { Task } from '@errand/core';
import { useQuery, type UseMutationResult } from '@tanstack/react-query';
import { useEffect, useState } from 'react';

import { failedWith } from '@/lib/api/failure';
import { queries } from '@/lib/server-data/queries';
import { heldTask } from '@/lib/server-data/task-cache';

import { useSheetMutation } from '../shell/use-sheet-mutation';

export interface TaskSheetProps {
  opened: Task;
  close: () => void;
}

/**
 * A change of status made from a sheet. The sheet goes on showing, and the request names, the task
 * as it was when the sheet opened; only a refusal moves both on to what is new.
 */
export function useSheetMove<Input = void>(
  opened: Task,
  close: () => void,
  run: (seen: Task, input: Input) => Promise<unknown>,
): { task: Task; move: UseMutationResult<unknown, Error, Input> } {
  const [task, setTask] = useState(opened);
  const lost = useQuery({ ...queries.task(opened.id), enabled: false }).data === null;
  useEffect(() => {
    if (lost) close();
  }, [close, lost]);

  const move = useSheetMutation(
    (input: Input) => run(task, input).then(() => close()),
    (error) => {
      if (failedWith(error, 'task_changed', 'wrong_status', 'nothing_checked', 'ticks_dropped')) {
        setTask(heldTask(opened.id) ?? task);
      }
    },
  );
  return { task, move };
}
