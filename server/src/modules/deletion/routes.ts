import type { accountRoutes } from '@errand/core/api';

import type { Context } from '../../context';
import type { Handlers } from '../../http/handlers';
import type { DeletionRoute } from '../accounts/routes';
import { countUnsettled, deleteAccount } from './service';

export function deletionHandlers(
  context: Context,
): Handlers<Pick<typeof accountRoutes, DeletionRoute>> {
  return {
    'GET /me/unsettled': async (request) => ({ count: await request.read(countUnsettled) }),

    'DELETE /me': (request) => deleteAccount(context, request.caller),
  };
}
