import type { checklistRoutes } from '@errand/core/api';

import type { Handlers } from '../../http/handlers';
import { viewTask } from '../tasks/access';
import { checkItem, checkItems, requireBuyer, requireTickable } from './service';

/** A longer batch would hold up the ticks that shared its transaction. */
const MOST_OPS_IN_A_LANE = 10;

// Only a task's one buyer changes it by these routes, so each caller is a lane.
export function checklistHandlers(): Handlers<typeof checklistRoutes> {
  return {
    'POST /items/:id/check': {
      refuseFirst: requireTickable,
      handle(request) {
        const op = Object.assign(request.body, { itemId: request.params.id });
        return request.write((tx) => checkItem(tx, op), request.caller.id);
      },
    },

    'POST /tasks/:id/checks': {
      refuseFirst: async (view, id) => requireBuyer(view, await viewTask(view, id)),
      handle(request) {
        const { ops } = request.body;
        const lane = ops.length <= MOST_OPS_IN_A_LANE ? request.caller.id : undefined;
        return request.write((tx) => checkItems(tx, request.params.id, ops), lane);
      },
    },
  };
}
