import type { Mark, Notification, Tally } from './api';
import type { Status } from './vocabulary';

export interface TaskVersion {
  taskId: string;
  version: number;
}

export interface ItemChecked extends TaskVersion, Mark {
  itemId: string;
}

export interface TaskChanged extends TaskVersion, Tally {}

export interface ServerEvents {
  'item:checked': (event: ItemChecked) => void;
  'task:status': (event: TaskVersion & { status: Status }) => void;
  'task:changed': (event: TaskChanged) => void;
  'task:removed': (event: { taskId: string }) => void;
  'friends:changed': () => void;
  'notifications:read': () => void;
  notification: (notification: Notification) => void;
}

export interface ClientEvents {
  'task:join': (room: { taskId: string }, acknowledge?: (reply: { ok: boolean }) => void) => void;
  'task:leave': (room: { taskId: string }) => void;
}
