import type { RouteName } from '@errand/core';
import { ROUTES, type Route } from '@errand/core/api';
import type { FastifyInstance, FastifyRequest, RouteHandlerMethod, RouteOptions } from 'fastify';

import { limitedWrite, read, type Context } from '../context';
import { accountHandlers } from '../modules/accounts/routes';
import { checklistHandlers } from '../modules/checklist/routes';
import { deletionHandlers } from '../modules/deletion/routes';
import { friendHandlers } from '../modules/friends/routes';
import { CHARACTERS_PER_CALL } from '../modules/limits/rules';
import { notificationHandlers } from '../modules/notifications/routes';
import { pushHandlers } from '../modules/push/routes';
import { receiptHandlers } from '../modules/receipts/routes';
import { reportHandlers } from '../modules/reports/routes';
import { sharingHandlers } from '../modules/sharing/routes';
import { suggestionHandlers } from '../modules/suggestions/routes';
import { taskHandlers } from '../modules/tasks/routes';
import { authenticate } from './authenticate';
import { sendNotAvailable } from './failures';
import type { Handlers, RefuseFirst } from './handlers';
import { useJson } from './json';
import { describeApi, schemaOf } from './openapi';
import { serverHandlers } from './server-routes';

const HEADERS = {
  'cache-control': 'no-store',
  'content-security-policy': "default-src 'none'; frame-ancestors 'none'",
  'referrer-policy': 'no-referrer',
  'x-content-type-options': 'nosniff',
};

function allHandlers(context: Context): Handlers<typeof ROUTES> {
  return {
    ...serverHandlers(context),
    ...accountHandlers(context),
    ...deletionHandlers(context),
    ...friendHandlers(context),
    ...taskHandlers(),
    ...checklistHandlers(),
    ...receiptHandlers(),
    ...sharingHandlers(context),
    ...notificationHandlers(),
    ...pushHandlers(context),
    ...reportHandlers(),
    ...suggestionHandlers(),
  };
}

/** `refuse` runs only when the input is bad. */
function refusingFirst(refuse: RefuseFirst): Partial<RouteOptions> {
  return {
    attachValidation: true,
    async preHandler(request: FastifyRequest) {
      const error = request.validationError;
      if (!error) return;
      if (error.validationContext !== 'params') {
        const { id } = request.params as { id: string };
        await request.read((view) => refuse(view, id, request.body));
      }
      throw error;
    },
  };
}

export async function serveApi(api: FastifyInstance, context: Context): Promise<void> {
  // Ahead of compression, which hides the length.
  api.addHook('onSend', ({ caller }, _reply, payload, done) => {
    if (caller && typeof payload === 'string' && payload.length >= CHARACTERS_PER_CALL) {
      context.limiter.calls.add(caller.id, Math.floor(payload.length / CHARACTERS_PER_CALL));
    }
    done();
  });
  useJson(api);
  api.decorateRequest('caller');
  api.decorateRequest('read', function (work) {
    return read(context, this.caller, work);
  });
  api.decorateRequest('write', function (work, lane) {
    return limitedWrite(context, this.caller, work, lane);
  });
  for (const url of ['', '/*']) {
    api.all(url, { schema: { hide: true } }, (request, reply) =>
      sendNotAvailable(request, reply.headers(HEADERS)),
    );
  }
  await describeApi(api);

  for (const [name, handler] of Object.entries(allHandlers(context))) {
    const route: Route = ROUTES[name as RouteName];
    const [method, url] = name.split(' ') as [string, string];
    const status = route.reply || route.produces ? 200 : 204;
    const isPlain = typeof handler === 'function';
    api.route({
      ...(isPlain ? {} : refusingFirst(handler.refuseFirst)),
      method,
      url,
      schema: schemaOf(route),
      config: { route },
      onRequest(request, reply) {
        reply.code(status).headers(HEADERS);
        return authenticate(context, request, route.access);
      },
      handler: (isPlain ? handler : handler.handle) as RouteHandlerMethod,
    });
  }
}
