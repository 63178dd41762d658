import type { checklistRoutes } from '@errand/core/api';

import type { Handlers } from '../../http/handlers';
import { viewTask } from '../tasks/access';
import { checkItem, checkItems, requireBuyer, requireTickable } from './service';

export function checklistHandlers(): Handlers<typeof checklistRoutes> {
  return {
    'POST /items/:id/check': {
      refuseFirst: requireTickable,
      handle: (request) =>
        request.write((tx) => checkItem(tx, { itemId: request.params.id, ...request.body })),
    },

    'POST /tasks/:id/checks': {
      refuseFirst: async (view, id) => requireBuyer(view, await viewTask(view, id)),
      handle: (request) =>
        request.write((tx) => checkItems(tx, request.params.id, request.body.ops)),
    },
  };
}
