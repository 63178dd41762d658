import type { Server as HttpServer } from 'node:http';

import { check, id } from '@errand/core';
import { Server } from 'socket.io';
import { z } from 'zod';

import type { Context } from '../context';
import { ApiError } from '../errors';
import { findEndedSessions } from '../modules/accounts/sessions';
import { hasTask } from '../modules/tasks/access';
import { admitSockets, SIGN_IN_TIMEOUT_MS, type Client } from './admission';
import { sessionEnded, taskRoom, type Broadcast } from './broadcast';

/** How soon a socket closes when another program, such as `reset-password`, ended its session. */
const SESSION_CHECK_MS = 5000;
const roomInput = z.object({ taskId: id });

export interface Realtime {
  publish(broadcasts: Broadcast[]): void;
  /** Drops every connection and takes no new one. Clients keep trying to reconnect. */
  hangUp(): void;
  close(): Promise<void>;
}

function serveRooms({ store, limiter, log }: Context, socket: Client): void {
  const { userId } = socket.data;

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
  const io: Server = new Server(http, {
    serveClient: false,
    maxHttpBufferSize: 100_000,
    connectTimeout: SIGN_IN_TIMEOUT_MS,
    allowRequest: (request, answer) => answer(null, open && mayBegin(request)),
  });
  const mayBegin = admitSockets(io, context);
  const clients = (): Client[] => [...io.sockets.sockets.values()];

  function deliver(batch: Broadcast[]): void {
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

  io.on('connection', (socket: Client) => {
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
