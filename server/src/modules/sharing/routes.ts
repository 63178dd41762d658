import type { sharingRoutes } from '@errand/core/api';

import type { Context } from '../../context';
import type { Handlers } from '../../http/handlers';
import { linkGuesses } from '../limits/limiter';
import { openLink, resetLink, takeTask } from './service';

export function sharingHandlers({ limiter }: Context): Handlers<typeof sharingRoutes> {
  return {
    'GET /share/:token': (request) =>
      limiter.guess(linkGuesses(request), () =>
        request.read((view) => openLink(view, request.params.token)),
      ),

    'POST /share/:token/take': async (request) => ({
      task: await limiter.guess(linkGuesses(request), () =>
        request.write((tx) => takeTask(tx, request.params.token)),
      ),
    }),

    'POST /tasks/:id/share-token': async (request) => ({
      task: await request.write((tx) => resetLink(tx, request.params.id)),
    }),
  };
}
