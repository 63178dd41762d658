import type { reportRoutes } from '@errand/core/api';

import type { Handlers } from '../../http/handlers';
import { countTasks, listTasks } from './lists';
import { listBalances, loadCalendar, loadDashboard, totalByCategory } from './service';

export function reportHandlers(): Handlers<typeof reportRoutes> {
  return {
    'GET /tasks': (request) => request.read((view) => listTasks(view, request.query)),

    'GET /tasks/counts': async (request) => ({
      counts: await request.read((view) => countTasks(view, request.query)),
    }),

    'GET /dashboard': (request) => request.read(loadDashboard),

    async 'GET /calendar'(request) {
      const { from, to } = request.query;
      return { tasks: await request.read((view) => loadCalendar(view, from, to)) };
    },

    async 'GET /reports/categories'(request) {
      const { from, to } = request.query;
      return { totals: await request.read((view) => totalByCategory(view, from, to)) };
    },

    'GET /reports/balances': async (request) => ({ balances: await request.read(listBalances) }),
  };
}
