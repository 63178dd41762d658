import type { serverRoutes } from '@errand/core/api';

import type { Context } from '../context';
import { VERSION } from '../version';
import type { Handlers } from './handlers';

export function serverHandlers({ store, config }: Context): Handlers<typeof serverRoutes> {
  return {
    'GET /openapi.json': async (request) => request.server.swagger(),

    async 'GET /health'() {
      await store.checkHealth?.();
      await store.db.selectFrom('instance').selectAll().execute();
      return {
        name: 'errand',
        version: VERSION,
        sms: Boolean(config.SMS_WEBHOOK_URL),
        push: Boolean(config.NTFY_URL),
        signups: config.SIGNUPS,
      };
    },
  };
}
