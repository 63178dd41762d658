import type { IncomingMessage } from 'node:http';

import type { DefaultEventsMap, Server, Socket } from 'socket.io';

import type { Context } from '../context';
import { ApiError } from '../errors';
import { addressOf, proxyTrust } from '../http/address';
import { findSession, refusalOf, type SignedIn } from '../modules/accounts/sessions';
import { networkOf } from '../modules/limits/network';
import { Handshakes } from './handshakes';
import { sessionRoom, userRoom } from './broadcast';

// What clients send is checked here, whatever its declared type.
export type Client = Socket<DefaultEventsMap, DefaultEventsMap, DefaultEventsMap, SignedIn>;

/** On each instance. A browser's tabs share one session. */
export const MOST_SOCKETS = { perSession: 20, perUser: 100 };
/** A connection that has not signed in by then is closed. */
export const SIGN_IN_TIMEOUT_MS = 20_000;

/** The client gets the code as its error's message, and does not try again by itself. */
function toConnectError({ code, details }: ApiError): Error {
  return Object.assign(new Error(code), { data: details });
}

/** Lets only signed-in sockets in, within the caps. Returns whether a handshake may begin. */
export function admitSockets(io: Server, context: Context): (request: IncomingMessage) => boolean {
  const { config, limiter, log } = context;
  const handshakes = new Handshakes();
  const trust = proxyTrust(config);
  const networkOfRequest = (request: IncomingMessage): string =>
    networkOf(addressOf(request, trust));
  const sizeOf = (room: string): number => io.sockets.adapter.rooms.get(room)?.size ?? 0;

  io.engine.on('connection', (connection: Client['conn']) => {
    handshakes.add(connection, networkOfRequest(connection.request));
    connection.once('close', () => handshakes.remove(connection));
  });

  async function admit(socket: Client): Promise<ApiError | undefined> {
    const { token } = socket.handshake.auth;
    const session = await findSession(context, token);
    if (!session) return refusalOf(context, token);
    limiter.countCall(session.userId);
    const [ofUser, ofSession] = [userRoom(session.userId), sessionRoom(session.sessionId)];
    const isFull =
      sizeOf(ofSession) >= MOST_SOCKETS.perSession || sizeOf(ofUser) >= MOST_SOCKETS.perUser;
    if (isFull && config.RATE_LIMITS) return new ApiError('rate_limited', { reason: 'sockets' });
    // Joined at once, so that the next socket counts this one.
    void socket.join([ofUser, ofSession]);
    socket.data = session;
    handshakes.remove(socket.conn);
    // Left open, the connection would count against neither cap.
    socket.on('disconnect', () => socket.conn.close());
  }

  io.use(async (socket: Client, next) => {
    try {
      const refusal = await admit(socket);
      next(refusal && toConnectError(refusal));
      // After the refusal has been sent, so that one connection cannot try token after token.
      if (refusal) setImmediate(() => socket.conn.close());
    } catch (err) {
      // A client that is refused stops trying, and this one should not.
      if (!(err instanceof ApiError)) log.warn({ err }, 'could not check a socket');
      socket.conn.close();
    }
  });

  return (request) => !config.RATE_LIMITS || handshakes.admits(networkOfRequest(request));
}
