import type { TaskFilter } from '@errand/core';

type Span = { from: string; to: string };

export const keys = {
  anyTask: ['task'],
  task: (id: string) => ['task', id] as const,
  receiptsOf: (taskId: string) => ['receipt', taskId] as const,

  /** Everything that sums up or lists several tasks, and so ages when any task changes. */
  overviews: ['overview'],
  dashboard: ['overview', 'dashboard'],
  balances: ['overview', 'balances'],
  list: (filter: TaskFilter) => ['overview', 'list', filter] as const,
  counts: (paid: TaskFilter) => ['overview', 'counts', paid] as const,
  calendar: (days: Span) => ['overview', 'calendar', days] as const,
  categoryTotals: (month: string) => ['overview', 'categories', month] as const,

  friends: ['friends'],
  notifications: ['notifications'],
  anySuggestions: ['suggestions'],
  suggestions: ['suggestions', 'recent'],
  suggestionsFor: (prefix: string) => ['suggestions', 'prefix', prefix] as const,

  anyLink: ['link'],
  taskLink: (token: string) => ['link', 'task', token] as const,
  friendLink: (code: string) => ['link', 'friend', code] as const,
  unsettled: ['unsettled'],
  health: (serverUrl: string | null) => ['health', serverUrl] as const,
} as const;
