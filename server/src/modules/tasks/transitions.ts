import {
  ACTION_TO,
  type NotificationKind,
  type Status,
  type Task,
  type TransitionInput,
} from '@errand/core';

import type { Writing } from '../../context';
import type { TaskRow } from '../../db/tables';
import { ApiError } from '../../errors';
import { requireEventRoom } from '../limits/quotas';
import { noteClearedMoney, notify } from '../notifications/service';
import { lockTask, requireSeen } from './access';
import { clearBuyersWork } from './buyer';
import { recordStatus, saveTask, tellChanged } from './changes';
import { loadDetails } from './detail';
import { rememberPrices } from './last-prices';

const KIND_ON_REACHING: Record<Status, NotificationKind> = {
  open: 'queried',
  submitted: 'submitted',
  paid: 'paid',
  closed: 'closed',
};

function effectsOf(input: TransitionInput, now: number): Partial<TaskRow> {
  switch (input.to) {
    case 'submitted':
      return {
        totalMinor: input.totalMinor,
        lastTotalMinor: input.totalMinor,
        receiptNote: input.receiptNote ?? null,
        queryReason: null,
        submittedAt: now,
      };
    case 'open':
      return {
        totalMinor: null,
        receiptNote: null,
        queryReason: input.queryReason,
        submittedAt: null,
      };
    case 'paid':
      return { paidAt: now };
    case 'closed':
      return { closedAt: now };
  }
}

async function move(tx: Writing, id: string, input: TransitionInput): Promise<TaskRow> {
  const task = await lockTask(tx, id, ACTION_TO[input.to]);
  requireSeen(tx, task, input.seenVersion);
  if (input.to === 'submitted' && task.checkedCount === 0) throw new ApiError('nothing_checked');
  if (input.to === 'open') await requireEventRoom(tx, id);

  // An Open task with no buyer holds nobody's ticks or cash.
  const startsAnew = input.to === 'open' && task.buyerId === null;
  const saved = await saveTask(tx, task, {
    ...(startsAnew && (await clearBuyersWork(tx, task))),
    ...effectsOf(input, tx.now),
    status: input.to,
    statusVersion: task.version + 1,
  });
  await recordStatus(tx, { ...saved, advanceMinor: task.advanceMinor }, task.status);
  tellChanged(tx, saved);
  if (startsAnew) await noteClearedMoney(tx, 'queried', task);
  const other = task.ownerId === tx.me.id ? task.buyerId : task.ownerId;
  await notify(tx, other, KIND_ON_REACHING[input.to], saved);
  return saved;
}

/** Makes every move or, since a refusal undoes the write, none. Gives the tasks that fit a reply. */
export async function transition(
  tx: Writing,
  moves: (TransitionInput & { id: string })[],
): Promise<Task[]> {
  const moved: TaskRow[] = [];
  for (const input of moves) moved.push(await move(tx, input.id, input));
  await rememberPrices(tx, moved);
  return loadDetails(tx, moved);
}
