import { CATEGORIES, ROLES, STATUSES, type TaskFilter } from '@errand/core';
import { router } from 'expo-router';

import { monthBounds } from '../days';

/** What the filters above a list can choose. */
export type ListView = Pick<TaskFilter, 'status' | 'role' | 'category' | 'q'>;

export const UNFILTERED: ListView = {
  status: undefined,
  role: undefined,
  category: undefined,
  q: undefined,
};

export type Params = Record<string, string | string[] | undefined>;

/** A route's params may come from any link, so what is not known is left out. */
export function readListView({ status, role, category, q }: Params): ListView {
  return {
    status: STATUSES.find((known) => known === status),
    role: ROLES.find((known) => known === role),
    category: CATEGORIES.find((known) => known === category),
    q: typeof q === 'string' && q.trim() ? q : undefined,
  };
}

export function openTaskList(view: ListView): void {
  router.navigate({ pathname: '/tasks', params: view });
}

/** One figure of Spending. */
export type PaidView = Pick<TaskFilter, 'category'> & { month: string; currency: string };

export function readPaidView(params: Params): Partial<PaidView> {
  return {
    month: /^2\d{3}-(0[1-9]|1[0-2])$/.exec(String(params.month))?.[0],
    currency: /^[A-Z]{3}$/.exec(String(params.currency))?.[0],
    category: readListView(params).category,
  };
}

export function paidFilter({ month, currency, category }: PaidView): TaskFilter {
  const { from, to } = monthBounds(month);
  return { role: 'owner', currency, category, paidFrom: from, paidTo: to };
}

export function openPaidTasks(view: PaidView): void {
  router.navigate({ pathname: '/spending/tasks', params: view });
}
