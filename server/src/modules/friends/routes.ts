import type { friendRoutes } from '@errand/core/api';

import type { Context } from '../../context';
import type { Handlers } from '../../http/handlers';
import { linkGuesses } from '../limits/limiter';
import { connect, lookUpCode } from './codes';
import { listFriends } from './friendships';

export function friendHandlers({ limiter }: Context): Handlers<typeof friendRoutes> {
  return {
    'GET /friends': async (request) => ({ friends: await request.read(listFriends) }),

    'GET /friends/code/:friendCode': (request) =>
      limiter.guess(linkGuesses(request), () =>
        request.read((view) => lookUpCode(view, request.params.friendCode)),
      ),

    'POST /friends/connect': async (request) => ({
      friend: await limiter.guess(linkGuesses(request), () =>
        request.write((tx) => connect(tx, request.body.friendCode)),
      ),
    }),
  };
}
