import type { Route } from '@errand/core/api';
import type { FastifyRequest } from 'fastify';

import type { Context } from '../context';
import { ApiError } from '../errors';
import { findSession, refusalOf } from '../modules/accounts/sessions';
import { originOf } from './origin';

/** Sets `request.caller`, or refuses the request. */
export async function authenticate(
  context: Context,
  request: FastifyRequest,
  access: Route['access'],
): Promise<void> {
  if (access === 'anyone') return;
  const token = /^Bearer +(\S+)$/i.exec(request.headers.authorization ?? '')?.[1];
  const session = await findSession(context, token);
  if (!session) throw await refusalOf(context, token);
  const { userId, displayName, sessionId } = session;
  context.limiter.countCall(userId);
  if (displayName === null && !access) throw new ApiError('profile_incomplete');
  request.caller = {
    id: userId,
    displayName,
    sessionId,
    origin: originOf(request, context.config),
  };
}
