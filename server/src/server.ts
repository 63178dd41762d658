import { existsSync } from 'node:fs';
import { isIPv6, type AddressInfo } from 'node:net';

import type { FastifyInstance } from 'fastify';

import { addRoutes, createApp } from './app';
import { readConfig, type Config, type Environment } from './config';
import type { Context } from './context';
import { claimDataDir, openStore } from './db/open';
import { codeOf } from './db/store';
import { explain } from './errors';
import { startHousekeeping } from './housekeeping';
import { Limiter } from './modules/limits/limiter';
import { startPush } from './modules/push/publisher';
import { startRealtime } from './realtime/sockets';

/** How long requests in flight get to finish when the server stops. */
const GRACE_MS = 9000;

export interface RunningServer {
  url: string;
  /** What the services run on. */
  context: Context;
  close(): Promise<void>;
}

async function listen(app: FastifyInstance, { HOST, PORT }: Config): Promise<string> {
  try {
    await app.listen({ host: HOST, port: PORT });
  } catch (error) {
    throw codeOf(error) === 'EADDRINUSE'
      ? new Error(`Port ${PORT} is in use. Stop what is using it, or set PORT to another.`)
      : explain(`Cannot listen on ${HOST}, port ${PORT} (HOST, PORT)`, error);
  }
  const { port } = app.server.address() as AddressInfo;
  return `http://${isIPv6(HOST) ? `[${HOST}]` : HOST}:${port}`;
}

async function drain(app: FastifyInstance): Promise<void> {
  // A connection that was busy when closing began would otherwise stay open, idle.
  const idle = setInterval(() => app.server.closeIdleConnections(), 20);
  const overdue = setTimeout(() => app.server.closeAllConnections(), GRACE_MS);
  await app.close();
  clearInterval(idle);
  clearTimeout(overdue);
}

/** Starts the API, the socket and the web app on one port, from settings like `process.env`. */
export async function startServer(env: Environment): Promise<RunningServer> {
  const config = readConfig(env);
  const cleanUps: (() => unknown)[] = [];
  async function close(): Promise<void> {
    for (const cleanUp of cleanUps.splice(0).reverse()) await cleanUp();
  }

  try {
    cleanUps.push(claimDataDir(config));
    const store = await openStore(config);
    cleanUps.push(store.close);

    const app = createApp(config);
    const context: Context = {
      config,
      store,
      limiter: new Limiter(store, config.RATE_LIMITS),
      log: app.log,
      now: Date.now,
      publish(broadcasts) {
        realtime.publish(broadcasts);
        push.publish(broadcasts);
      },
    };
    const push = startPush(context);
    cleanUps.push(push.close);
    await addRoutes(app, context);
    const realtime = await startRealtime(app.server, context);
    cleanUps.push(realtime.close, () => drain(app), realtime.hangUp);

    cleanUps.push(startHousekeeping(context));
    const url = await listen(app, config);
    if (!existsSync(config.WEB_DIR)) app.log.warn(`No web app in ${config.WEB_DIR} (WEB_DIR).`);
    return { url, context, close };
  } catch (error) {
    await close();
    throw error;
  }
}
