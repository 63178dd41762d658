import type { Server as HttpServer } from 'node:http';

import { check, id } from '@errand/core';
import { Server, type DefaultEventsMap, type Socket } from 'socket.io';
import { z } from 'zod';

import type { Context } from '../context';
import { ApiError } from '../errors';
import {
  findEndedSessions,
  findSession,
  refusalOf,
  type SignedIn,
} from '../modules/accounts/sessions';
import { hasTask } from '../modules/tasks/access';
import { sessionEnded, sessionRoom, taskRoom, userRoom, type News } from './news';

// What clients send is checked here, whatever its declared type.
type Client = Socket<DefaultEventsMap, DefaultEventsMap, DefaultEventsMap, SignedIn>;

/** How soon a socket closes when another program, such as `reset-password`, ended its session. */
const SESSION_CHECK_MS = 5000;
const roomInput = z.object({ taskId: id });

export interface Realtime {
  publish(news: News[]): void;
  /** Drops every connection and takes no new one. Clients keep trying to reconnect. */
  hangUp(): void;
  close(): Promise<void>;
}

function serveRooms({ store, limiter, log }: Context, socket: Client): void {
  const userId = socket.data.id;

  async function join(input: unknown): Promise<boolean> {
    const checked = check(roomInput, input);
    if (!checked.ok) return false;
    limiter.countCall(userId);
    const { taskId } = checked.value;
    // Joining before the check keeps a join and a leave in order, and the room is the user's own.
    void socket.join(taskRoom(taskId, userId));
    const ok = await hasTask(store.db, taskId, userId);
    if (!ok) void socket.leave(taskRoom(taskId, userId));
    return ok;
  }

  socket.on('task:join', async (...args: unknown[]) => {
    const acknowledge = args.at(-1);
    try {
      const ok = await join(args[0]);
      if (typeof acknowledge === 'function') acknowledge({ ok });
    } catch (err) {
      // `ok: false` would say that the task is lost. This way the client comes back and asks again.
      if (!(err instanceof ApiError)) log.warn({ err }, 'could not join a room');
      socket.conn.close();
    }
  });

  socket.on('task:leave', (input: unknown) => {
    const checked = check(roomInput, input);
    if (checked.ok) void socket.leave(taskRoom(checked.value.taskId, userId));
  });
}

export async function startRealtime(http: HttpServer, context: Context): Promise<Realtime> {
  const { config, store, log } = context;
  let open = true;
  const io = new Server(http, {
    serveClient: false,
    maxHttpBufferSize: 100_000,
    allowRequest: (_request, answer) => answer(null, open),
  });
  const clients = (): Client[] => [...io.sockets.sockets.values()];

  function deliver(batch: News[]): void {
    for (const item of batch) {
      // With no room named, Socket.IO would tell everyone.
      if (item.rooms.length === 0) continue;
      const audience = io.local.to(item.rooms);
      if (item.event === 'disconnect') audience.disconnectSockets(true);
      else audience.emit(item.event, ...item.args);
    }
  }

  /** A client whose transport closes reconnects by itself, and then refetches. */
  function resync(): void {
    for (const socket of clients()) socket.conn.close();
  }

  function closeEndedSessions(sockets: Client[]): void {
    const sessionIds = sockets.map((socket) => socket.data.sessionId);
    findEndedSessions(store.db, sessionIds).then(
      (ended) => deliver(ended.map(sessionEnded)),
      (err: unknown) => log.debug({ err }, 'could not check sessions'),
    );
  }

  io.use(async (socket: Client, next) => {
    try {
      const session = await findSession(context, socket.handshake.auth.token);
      if (!session) {
        const { code, details } = await refusalOf(context, socket.handshake.auth.token);
        return next(Object.assign(new Error(code), { data: details }));
      }
      context.limiter.countCall(session.id);
      socket.data = session;
      next();
    } catch (err) {
      // A client that is refused stops trying, and this one should not.
      if (!(err instanceof ApiError)) log.warn({ err }, 'could not check a socket');
      socket.conn.close();
    }
  });

  io.on('connection', (socket: Client) => {
    void socket.join([userRoom(socket.data.id), sessionRoom(socket.data.sessionId)]);
    serveRooms(context, socket);
    closeEndedSessions([socket]); // It may have ended before the socket was in its room.
  });

  const cluster = config.DATABASE_URL
    ? await (
        await import('./cluster')
      ).joinCluster(io, config.DATABASE_URL, { deliver, resync, log })
    : null;
  const sessionCheck = setInterval(() => closeEndedSessions(clients()), SESSION_CHECK_MS);

  return {
    publish(batch) {
      deliver(batch);
      cluster?.share(batch);
    },
    hangUp() {
      open = false;
      clearInterval(sessionCheck);
      io.engine.close();
    },
    async close() {
      await io.sockets.adapter.close();
      await cluster?.close();
    },
  };
}
