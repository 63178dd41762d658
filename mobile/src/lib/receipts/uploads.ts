// Receipts on their way to the server. They outlive the sheet that they were added in.
import type { Task } from '@errand/core';
import { create } from 'zustand';

import { call, upload } from '../api/client';
import { mayUseCamera, pickPhoto, shrinkPhoto, type PhotoSource } from '../device/photos';
import { logError } from '../log';
import { newId } from '../new-id';
import { queryClient } from '../server-data/query-client';
import { storeTask } from '../server-data/tasks';
import { useSession } from '../session/store';
import { bytesOf, dataUriOf, receiptQuery } from './photos';

export interface Upload {
  id: string;
  taskId: string;
  /** Null while the photo is being shrunk. */
  base64: string | null;
  /** From 0 to 1. */
  progress: number;
  error: unknown;
  cancel: AbortController;
}

export const useUploads = create<{ uploads: Upload[] }>(() => ({ uploads: [] }));

function change(id: string, changes: Partial<Upload>): void {
  useUploads.setState(({ uploads }) => ({
    uploads: uploads.map((one) => (one.id === id ? { ...one, ...changes } : one)),
  }));
}

export function discardUpload({ id, cancel }: Upload): void {
  cancel.abort();
  useUploads.setState(({ uploads }) => ({ uploads: uploads.filter((one) => one.id !== id) }));
}

// Signing out clears the device. An expired session keeps them, as it keeps queued changes.
useSession.subscribe(({ user, expired }) => {
  if (!user && !expired) useUploads.getState().uploads.forEach(discardUpload);
});

/** The id stays the same, so a try whose reply was lost attaches nothing twice. */
export async function sendUpload(pending: Upload): Promise<void> {
  const { id, taskId, base64, cancel } = pending;
  if (base64 === null) return;
  change(id, { base64, progress: 0, error: null });
  queryClient.setQueryData(receiptQuery(taskId, id).queryKey, dataUriOf(base64));
  try {
    const { task } = await upload(
      'PUT /tasks/:id/receipts/:receiptId',
      { params: { id: taskId, receiptId: id }, body: bytesOf(base64) },
      {
        type: 'image/jpeg',
        signal: cancel.signal,
        onProgress: (progress) => change(id, { progress }),
      },
    );
    storeTask(task);
    discardUpload(pending);
  } catch (error) {
    logError('sending a receipt', error);
    change(id, { error });
  }
}

export type PhotoFault = 'cameraDenied' | 'unreadable';

/** Resolves once the photo has begun to upload, or with why there is none. */
export async function addReceipt(taskId: string, source: PhotoSource): Promise<PhotoFault | null> {
  const cancel = new AbortController();
  const pending: Upload = { id: newId(), taskId, base64: null, progress: 0, error: null, cancel };
  try {
    if (source === 'camera' && !(await mayUseCamera())) return 'cameraDenied';
    const uri = await pickPhoto(source);
    if (uri === null) return null;
    useUploads.setState(({ uploads }) => ({ uploads: [...uploads, pending] }));
    const base64 = await shrinkPhoto(uri);
    if (!cancel.signal.aborted) void sendUpload({ ...pending, base64 });
    return null;
  } catch (error) {
    logError('reading a photo', error);
    discardUpload(pending);
    return 'unreadable';
  }
}

export async function removeReceipt(id: string, receiptId: string): Promise<void> {
  const { task } = await call('DELETE /tasks/:id/receipts/:receiptId', {
    params: { id, receiptId },
  });
  // Its upload is still listed if that reply was lost.
  useUploads
    .getState()
    .uploads.filter((one) => one.id === receiptId)
    .forEach(discardUpload);
  storeTask(task);
}

/** A task's uploads that the server does not have yet. A reply can be lost after it has stored one. */
export function useUploadsOf({ id, receipts }: Pick<Task, 'id' | 'receipts'>): Upload[] {
  return useUploads(({ uploads }) => uploads).filter(
    (one) => one.taskId === id && !receipts.some((receipt) => receipt.id === one.id),
  );
}
