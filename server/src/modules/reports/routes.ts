import { Readable } from 'node:stream';

import type { reportRoutes } from '@errand/core/api';

import type { Handlers } from '../../http/handlers';
import { loadCalendar } from './calendar';
import { loadDashboard } from './dashboard';
import { exportCsv } from './export';
import { countTasks, listTasks } from './lists';
import { listBalances, totalByCategory, totalByMonth } from './totals';

export function reportHandlers(): Handlers<typeof reportRoutes> {
  return {
    'GET /tasks': (request) => request.read((view) => listTasks(view, request.query)),

    'GET /tasks/counts': async (request) => ({
      counts: await request.read((view) => countTasks(view, request.query)),
    }),

    'GET /dashboard': (request) => request.read(loadDashboard),

    'GET /calendar': (request) => request.read((view) => loadCalendar(view, request.query)),

    async 'GET /reports/categories'(request) {
      const { from, to } = request.query;
      return { totals: await request.read((view) => totalByCategory(view, from, to)) };
    },

    'GET /reports/spending': (request) =>
      request.read((view) => totalByMonth(view, request.query.bounds.split(','))),

    'GET /reports/balances': async (request) => ({ balances: await request.read(listBalances) }),

    async 'GET /reports/export.csv'(request, reply) {
      reply
        .type('text/csv; charset=utf-8')
        .header('content-disposition', 'attachment; filename="errands.csv"');
      return Readable.from(exportCsv(request, request.query), { objectMode: false });
    },
  };
}
