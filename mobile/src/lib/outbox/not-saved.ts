// What the server refused for good, kept until the user dismisses it. This is a stored format.
import type { ErrorCode, Status } from '@errand/core';

import { defineRecords } from '../storage/records';
import type { Op } from './ops';

export type DropReason =
  | ErrorCode
  /** The task had reached this status. */
  | Exclude<Status, 'open'>
  /** The server was restored from a backup in which the row reads otherwise. */
  | 'restored'
  /** The op is older than the server's memory of ops. */
  | 'expired'
  | 'date_passed'
  | 'list_full';

export interface DroppedOp {
  /** The op, or only the part of it that was refused. */
  op: Op;
  reason: DropReason;
  /** The new task was saved after all, without this. */
  savedWithout?: 'buyer' | 'dueDate';
}

/** By op id, followed by the reason where only a part was dropped. */
export const droppedOps = defineRecords<DroppedOp>('not-saved');
