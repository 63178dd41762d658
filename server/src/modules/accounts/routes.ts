import type { accountRoutes } from '@errand/core/api';
import type { FastifyRequest } from 'fastify';

import type { Context } from '../../context';
import type { Handlers } from '../../http/handlers';
import { originOf } from '../../http/origin';
import { countUnsettled, deleteAccount } from './deletion';
import { changePassword, logIn, signUp, type Visitor } from './passwords';
import { requestCode, verifyCode } from './phone';
import { getProfile, resetFriendCode, updateProfile } from './profile';
import { endSessions } from './sessions';

export function accountHandlers(context: Context): Handlers<typeof accountRoutes> {
  const visitor = (request: FastifyRequest): Visitor => ({
    address: request.ip,
    origin: originOf(request, context.config),
  });

  return {
    'POST /auth/signup': (request) => signUp(context, visitor(request), request.body),

    'POST /auth/login': (request) => logIn(context, visitor(request), request.body),

    'POST /auth/phone/request': (request) =>
      requestCode(context, visitor(request), request.body.phone),

    'POST /auth/phone/verify': (request) => verifyCode(context, visitor(request), request.body),

    'POST /auth/logout': (request) =>
      request.write(async ({ db, me, news }) => {
        news.push(...(await endSessions(db, { id: me.sessionId })));
      }),

    'GET /me': async (request) => ({ user: await request.read(getProfile) }),

    'PATCH /me': async (request) => ({
      user: await request.write((tx) => updateProfile(tx, request.body)),
    }),

    'POST /me/password': (request) => changePassword(context, request.caller, request.body),

    'POST /me/friend-code': async (request) => ({ user: await request.write(resetFriendCode) }),

    'GET /me/unsettled': async (request) => ({ count: await request.read(countUnsettled) }),

    'DELETE /me': (request) => deleteAccount(context, request.caller),
  };
}
