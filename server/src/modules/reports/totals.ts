import { QUOTAS, ROLES, type Balance, type CategoryTotal, type RouteReply } from '@errand/core';
import { sql } from 'kysely';

import type { Reading } from '../../context';
import { precompiled } from '../../db/precompiled';
import { presentPerson } from '../accounts/users';
import { paidWithin, tasksAs, type PaidSpan } from '../tasks/queries';

const sum = sql<number>`sum("totalMinor")`.as('totalMinor');
const howMany = sql<number>`count(*)`.as('taskCount');
const due = sql<number>`("totalMinor" - coalesce("advanceMinor", 0))`;

const selectTotals = precompiled((db, wanted: PaidSpan & { id: string }) =>
  paidWithin(tasksAs({ db, me: wanted }, 'owner'), wanted)
    .select(['category', 'currency', sum, howMany])
    .groupBy(['category', 'currency'])
    .orderBy('totalMinor', 'desc')
    .orderBy('category')
    .orderBy('currency'),
);

export async function totalByCategory(
  { db, me }: Reading,
  from: string,
  to: string,
): Promise<CategoryTotal[]> {
  return selectTotals(db, { id: me.id, paidFrom: Date.parse(from), paidTo: Date.parse(to) });
}

export async function totalByMonth(
  view: Reading,
  bounds: string[],
): Promise<RouteReply<'GET /reports/spending'>> {
  const months = [];
  for (const [index, to] of bounds.slice(1).entries()) {
    const from = bounds[index]!;
    months.push({ from, totals: await totalByCategory(view, from, to) });
  }
  return { months };
}

export async function listBalances(view: Reading): Promise<Balance[]> {
  const balances: Balance[] = [];
  for (const role of ROLES) {
    const rows = await tasksAs(view, role)
      .leftJoin('users', 'users.id', role === 'owner' ? 'buyerId' : 'ownerId')
      .select(['users.id', 'displayName', 'tasks.currency', sum, howMany])
      .select(sql<number>`sum(${due})`.as('dueMinor'))
      .where('status', '=', 'submitted')
      // No step records an offset, so what is paid and what is returned stay apart.
      .groupBy(['users.id', 'displayName', 'tasks.currency', sql`${due} < 0`])
      .orderBy('totalMinor', 'desc')
      .limit(QUOTAS.unsettledTasks)
      .execute();
    for (const { id, displayName, ...amount } of rows) {
      balances.push({ role, person: presentPerson(id, displayName), ...amount });
    }
  }
  return balances;
}
