import type { Notification } from '@errand/core';

import { call } from '../api/client';
import type { Realtime } from './socket';

type Handler = (notification: Notification) => void;

/** How the app is told of events. A push vendor would be a second version of this. */
export interface Notifier {
  /** The `pushToken` to store, or null if a closed app cannot be reached. */
  register(): Promise<string | null>;
  /** Returns a function that stops listening. */
  onReceive(handler: Handler): () => void;
}

const handlers = new Set<Handler>();

/** An open app hears the socket. A closed one is reached through the operator's ntfy. */
export const notifier: Notifier = {
  // The token only asks for a topic. The server picks which.
  register: async () => ((await call('GET /health')).push ? 'ntfy' : null),
  onReceive(handler) {
    handlers.add(handler);
    return () => void handlers.delete(handler);
  },
};

export function feedNotifier(socket: Realtime): void {
  socket.on('notification', (notification) => handlers.forEach((handle) => handle(notification)));
}
