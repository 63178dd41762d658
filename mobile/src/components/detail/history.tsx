import type { Task } from '@errand/core';
import type { ReactNode } from 'react';

import { History as TaskHistory } from '../settle/history';

export function History(task: Pick<Task, 'events' | 'currency'>): ReactNode {
  return <TaskHistory task={{ ...task, history: [] }} />;
}
