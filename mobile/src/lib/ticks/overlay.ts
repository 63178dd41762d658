// To be deleted.
import type * as shown from '../outbox/shown-task';

export type ShownItem = shown.ShownItem & { opId?: string };
export type ShownTask = shown.ShownTask;
