import { LIMITS, type Task } from '@errand/core';

import type { Reading, Writing } from '../../context';
import type { TaskRow } from '../../db/tables';
import { ApiError, invalidInput } from '../../errors';
import { creationStamp } from '../../time';
import { requireReceiptRoom } from '../limits/quotas';
import { lockTask, permit, viewTask } from '../tasks/access';
import { saveTask, tellChanged } from '../tasks/changes';
import { loadDetail } from '../tasks/detail';

interface ReceiptPath {
  id: string;
  receiptId: string;
}

const JPEG_START = Buffer.from([0xff, 0xd8, 0xff]);
const JPEG_END = Buffer.from([0xff, 0xd9]);

function isJpeg(body: unknown): body is Buffer {
  return Buffer.isBuffer(body) && JPEG_START.equals(body.subarray(0, 3)) && body.includes(JPEG_END);
}

async function saveCount(tx: Writing, task: TaskRow, receiptCount: number): Promise<Task> {
  const saved = await saveTask(tx, task, { receiptCount });
  tellChanged(tx, saved);
  return loadDetail(tx, saved);
}

export async function attachReceipt(tx: Writing, path: ReceiptPath, body: unknown): Promise<Task> {
  const task = await lockTask(tx, path.id);
  const key = { taskId: task.id, id: path.receiptId };
  const stored = await tx.db
    .selectFrom('receipts')
    .select('id')
    .where((eb) => eb.and(key))
    .executeTakeFirst();
  // A repeat is a success, even after the total was submitted.
  if (stored && task.buyerId === tx.me.id) return loadDetail(tx, task);
  permit(tx, task, 'attach');
  if (!isJpeg(body)) throw invalidInput({ body: 'invalid' });
  if (task.receiptCount >= LIMITS.receipts) throw invalidInput({ receipts: 'too_many' });
  await requireReceiptRoom(tx, body.length);
  const photo = {
    userId: tx.me.id,
    size: body.length,
    createdAt: creationStamp(tx.now),
    bytes: body,
  };
  await tx.db
    .insertInto('receipts')
    .values({ ...key, ...photo })
    .execute();
  return saveCount(tx, task, task.receiptCount + 1);
}

export async function loadReceipt(view: Reading, path: ReceiptPath): Promise<Uint8Array> {
  const { id: taskId } = await viewTask(view, path.id);
  const receipt = await view.db
    .selectFrom('receipts')
    .select('bytes')
    .where((eb) => eb.and({ taskId, id: path.receiptId }))
    .executeTakeFirst();
  if (!receipt) throw new ApiError('not_available');
  return receipt.bytes;
}

export async function removeReceipt(tx: Writing, path: ReceiptPath): Promise<Task> {
  const task = await lockTask(tx, path.id, 'attach');
  const { numDeletedRows } = await tx.db
    .deleteFrom('receipts')
    .where((eb) => eb.and({ taskId: task.id, id: path.receiptId }))
    .executeTakeFirstOrThrow();
  return numDeletedRows ? saveCount(tx, task, task.receiptCount - 1) : loadDetail(tx, task);
}
