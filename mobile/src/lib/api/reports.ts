import type {
  Balance,
  CategoryTotal,
  Suggestion,
  TaskCount,
  TaskFilter,
  TaskSummary,
} from '@errand/core';

import { api } from './legacy';

export interface Span {
  from: string;
  to: string;
}

export const reportsApi = {
  counts: (paid: Pick<TaskFilter, 'paidFrom' | 'paidTo'>): Promise<{ counts: TaskCount[] }> =>
    api.get('/tasks/counts', paid),

  calendar: (days: Span): Promise<{ tasks: TaskSummary[] }> => api.get('/calendar', days),

  categoryTotals: (instants: Span): Promise<{ totals: CategoryTotal[] }> =>
    api.get('/reports/categories', instants),

  balances: (): Promise<{ balances: Balance[] }> => api.get('/reports/balances'),

  suggestions: (prefix: string): Promise<{ suggestions: Suggestion[] }> =>
    api.get('/suggestions', prefix ? { q: prefix } : undefined),
};
