import type { pushRoutes } from '@errand/core/api';

import type { Context } from '../../context';
import { ApiError } from '../../errors';
import type { Handlers } from '../../http/handlers';
import { testMessageFor } from './messages';
import { publishToNtfy } from './ntfy';

export function pushHandlers(context: Context): Handlers<typeof pushRoutes> {
  const { config, log } = context;
  return {
    async 'POST /notifications/test'({ caller }) {
      const message = await testMessageFor(context, caller.id);
      if (!config.NTFY_URL || !message) throw new ApiError('not_available');
      try {
        await publishToNtfy(config.NTFY_URL, message);
        return { published: true };
      } catch (error) {
        log.warn({ err: (error as Error).cause ?? error }, 'a test push failed (NTFY_URL)');
        return { published: false };
      }
    },
  };
}
