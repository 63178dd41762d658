import { ROLES, STATUSES, turnOf, type Dashboard } from '@errand/core';
import { sql } from 'kysely';

import type { Reading } from '../../context';
import { precompiled } from '../../db/precompiled';
import { loadDetails } from '../tasks/detail';
import { selectNewest, tasksAs } from '../tasks/queries';

const MOST_TASKS = 200;

const selectMyTurn = precompiled((db, { id }: { id: string }) => {
  const runs = STATUSES.flatMap((status) => {
    const role = turnOf(status);
    return role ? tasksAs({ db, me: { id } }, role).where('status', '=', status) : [];
  });
  return selectNewest(db, runs, { rows: MOST_TASKS });
});

export async function loadDashboard(view: Reading): Promise<Dashboard> {
  const counts = { open: 0, submitted: 0, paid: 0, closed: 0 };
  let myTurns = 0;
  for (const role of ROLES) {
    const rows = await tasksAs(view, role)
      .select(['status', sql<number>`count(*)`.as('count')])
      .groupBy('status')
      .execute();
    for (const { status, count } of rows) {
      counts[status] += count;
      if (turnOf(status) === role) myTurns += count;
    }
  }
  const attention = await loadDetails(view, await selectMyTurn(view.db, view.me));
  return { counts, attention, attentionMore: myTurns - attention.length };
}
