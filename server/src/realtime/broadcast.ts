import type { ServerEvents } from '@errand/core';

/** Something that sockets must hear, in a form that can cross to other instances. */
export type Broadcast =
  | { rooms: string[]; event: keyof ServerEvents; args: unknown[] }
  | { rooms: string[]; event: 'disconnect' };

export const userRoom = (userId: string): string => `user:${userId}`;
export const sessionRoom = (sessionId: string): string => `session:${sessionId}`;

/**
 * Each person has their own room of a task, and a broadcast is addressed to those who have the task when
 * it commits. So whoever loses a task stops hearing of it, with no eviction that could come late.
 */
export const taskRoom = (taskId: string, userId: string): string => `task:${taskId}:${userId}`;

export function broadcast<Event extends keyof ServerEvents>(
  rooms: string[],
  event: Event,
  ...args: Parameters<ServerEvents[Event]>
): Broadcast {
  return { rooms, event, args };
}

export function sessionEnded(sessionId: string): Broadcast {
  return { rooms: [sessionRoom(sessionId)], event: 'disconnect' };
}
