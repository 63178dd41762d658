import type { Task } from '@errand/core';
import type { ReactNode } from 'react';

import { useMe } from '@/lib/session/use-me';

import { hasMainAction, MainAction } from '../settle/main-action';

export function useActionBar(task: Task): ReactNode {
  return hasMainAction(task, useMe().id) ? <MainAction task={task} /> : null;
}
