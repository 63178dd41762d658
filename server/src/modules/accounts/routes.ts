import type { User } from '@errand/core';
import type { accountRoutes } from '@errand/core/api';
import type { FastifyRequest } from 'fastify';

import { write, type Context } from '../../context';
import type { UserRow } from '../../db/tables';
import type { Handlers } from '../../http/handlers';
import { originOf } from '../../http/origin';
import { networkOf } from '../limits/network';
import { changePassword, logIn, signUp, type Visitor } from './passwords';
import { requestCode, verifyCode } from './phone';
import { resetFriendCode, updateProfile } from './profile';
import { endSessions, signOutDevices } from './sessions';
import { loadMe, presentUser } from './users';

/** These need the tasks module, which needs this one. */
export type DeletionRoute = 'GET /me/unsettled' | 'DELETE /me';

export function accountHandlers(
  context: Context,
): Handlers<Omit<typeof accountRoutes, DeletionRoute>> {
  const { config } = context;
  const visitor = (request: FastifyRequest): Visitor => ({ address: networkOf(request.ip) });

  /** Turns the user's row in a service's result into what the API shows of it. */
  async function shown<Result extends { user: UserRow }>(
    request: FastifyRequest,
    result: Result | Promise<Result>,
  ): Promise<Omit<Result, 'user'> & { user: User }> {
    const { user, ...rest } = await result;
    return { ...rest, user: presentUser(user, originOf(request, config), config.NTFY_URL) };
  }

  return {
    'POST /auth/signup': (request) =>
      shown(request, signUp(context, visitor(request), request.body)),

    'POST /auth/login': (request) => shown(request, logIn(context, visitor(request), request.body)),

    'POST /auth/phone/request': (request) =>
      requestCode(context, visitor(request), request.body.phone),

    'POST /auth/phone/verify': (request) => shown(request, verifyCode(context, request.body)),

    'POST /auth/logout': (request) =>
      write(context, request.caller, async ({ db, me, broadcasts }) => {
        broadcasts.push(...(await endSessions(db, { id: me.sessionId })));
      }),

    'GET /me': async (request) => shown(request, { user: await request.read(loadMe) }),

    'PATCH /me': async (request) =>
      shown(request, { user: await request.write((tx) => updateProfile(tx, request.body)) }),

    'POST /me/password': (request) => changePassword(context, request.caller, request.body),

    'POST /me/sign-out-others': (request) =>
      write(context, request.caller, async ({ db, me, broadcasts }) => {
        broadcasts.push(...(await signOutDevices(db, me.id, me.sessionId)));
      }),

    'POST /me/friend-code': async (request) =>
      shown(request, { user: await request.write(resetFriendCode) }),
  };
}
