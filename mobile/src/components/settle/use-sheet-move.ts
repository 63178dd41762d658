import type { Task } from '@errand/core';
import type { UseMutationResult } from '@tanstack/react-query';
import { useState } from 'react';

import { failedWith } from '@/lib/api/failure';
import { shownTask } from '@/lib/outbox/shown-task';

import { useSheetMutation } from '../shell/use-sheet-mutation';
import type { RunOwn } from './task-sheet';

export interface TaskFormProps {
  opened: Task;
  close: () => void;
  runOwn: RunOwn;
}

/**
 * The action of a form in a sheet. The form goes on showing, and the request names, the task as it
 * was when the sheet opened; only a refusal moves both on to what is new.
 */
export function useSheetMove<Input = void>(
  { opened, close, runOwn }: TaskFormProps,
  run: (seen: Task, input: Input) => Promise<unknown>,
): { task: Task; move: UseMutationResult<unknown, Error, Input> } {
  const [task, setTask] = useState(opened);
  const move = useSheetMutation(
    (input: Input) => runOwn(() => run(task, input)).then(() => close()),
    (error) => {
      if (failedWith(error, 'task_changed', 'nothing_checked', 'changes_dropped')) {
        setTask(shownTask(opened.id) ?? task);
      }
    },
  );
  return { task, move };
}
