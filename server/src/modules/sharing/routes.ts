import type { sharingRoutes } from '@errand/core/api';

import type { Context } from '../../context';
import type { Handlers } from '../../http/handlers';
import { linkGuesses } from '../limits/limiter';
import { acceptInvitation, invite, lookUpInvitation } from './invitations';
import { openLink, resetLink, takeTask } from './service';
import { unfriend } from './unfriend';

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

    'POST /tasks/:id/invitation': async (request) => ({
      url: await request.write((tx) => invite(tx, request.params.id)),
    }),

    'GET /invitations/:invitation': (request) =>
      limiter.guess(linkGuesses(request), () =>
        request.read((view) => lookUpInvitation(view, request.params.invitation)),
      ),

    'POST /invitations/:invitation/accept': async (request) => ({
      friend: await limiter.guess(linkGuesses(request), () =>
        request.write((tx) => acceptInvitation(tx, request.params.invitation)),
      ),
    }),

    'DELETE /friends/:userId': (request) =>
      request.write((tx) => unfriend(tx, request.params.userId)),
  };
}
