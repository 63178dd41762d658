// The device's copies of tasks, in memory and on disk, exactly as the server gave them.
import type { Task } from '@errand/core';
import { create } from 'zustand';

import { logAs } from '../log';
import { CacheFolder } from '../storage/cache-folder';
import { accountFolder, TASKS_FOLDER } from '../storage/folders';
import { packTask, unpackTask, type StoredTask } from './stored-task';

/** Leaves room for the outbox in a browser's 5 million characters and Android's 6 MB. */
const BUDGET_CHARACTERS = 2_500_000;
/** Each copy is named in every resync, so Closed ones do not pile up. */
const MOST_CLOSED = 100;
/** Writing a long list costs more than drawing a tick, so the ticks of this long share one write. */
const TICKS_WRITTEN_AFTER_MS = 3000;

/** By id. Null once the user has lost the task. */
export const useTaskCopies = create<Record<string, Task | null>>(() => ({}));

/** Null once the user has lost the task; undefined if the device does not have it. */
export function taskCopy(id: string): Task | null | undefined {
  return useTaskCopies.getState()[id];
}

export function taskCopies(): Task[] {
  return Object.values(useTaskCopies.getState()).filter((task) => task !== null);
}

/** Closed tasks, then those that are no longer Open, and in each the least recently changed. */
export function leastNeededFirst(a: Task, b: Task): number {
  const need = ({ status }: Task): number => (status === 'closed' ? 0 : status === 'open' ? 2 : 1);
  return need(a) - need(b) || a.updatedAt.localeCompare(b.updatedAt);
}

let folder: CacheFolder<StoredTask> | null = null;

interface Write {
  done: Promise<void>;
  /** Until the write has begun. */
  start?: () => void;
}
const writes = new Map<string, Write>();

function planWrite(id: string, target: CacheFolder<StoredTask>): Write {
  const timer = setTimeout(() => write.start?.(), TICKS_WRITTEN_AFTER_MS);
  let start: Write['start'];
  const done = new Promise<void>((resolve) => (start = resolve)).then(() => {
    clearTimeout(timer);
    write.start = undefined;
    if (folder !== target) return;
    const task = taskCopy(id);
    return task ? target.write(id, packTask(task)) : target.remove([id]);
  });
  const write: Write = { done, start };
  done.catch(logAs('storing a task'));
  writes.set(id, write);
  return write;
}

export function setTaskCopy(id: string, task: Task | null, when: 'now' | 'soon' = 'now'): void {
  if (!folder) return;
  useTaskCopies.setState({ [id]: task });
  const planned = writes.get(id);
  const write = planned?.start ? planned : planWrite(id, folder);
  if (when === 'now') write.start?.();
}

/** Resolves once the task's present copy is on the device, and rejects if it cannot be put there. */
export async function copyWritten(id: string): Promise<void> {
  await writes.get(id)?.done;
}

/** For when the app is about to be suspended. */
export function writeCopiesNow(): void {
  for (const write of writes.values()) write.start?.();
}

/** Puts a copy back on the device if it was evicted. */
export function keepCopy(id: string): void {
  const task = taskCopy(id);
  if (task && !folder?.has(id)) setTaskCopy(id, task);
}

export async function makeRoomOnDevice(): Promise<void> {
  await folder?.makeRoom();
}

/** A task that `isPinned` is never evicted. */
export async function openTaskCopies(
  userId: string,
  isPinned: (taskId: string) => boolean,
): Promise<void> {
  const evictable = (tasks: Task[]): Task[] =>
    tasks.filter(({ id }) => !isPinned(id)).sort(leastNeededFirst);
  const opening = new CacheFolder<StoredTask>(accountFolder(userId) + TASKS_FOLDER, {
    budget: BUDGET_CHARACTERS,
    evictionOrder: (ids) => evictable(ids.flatMap((id) => taskCopy(id) ?? [])).map(({ id }) => id),
  });
  const tasks = (await opening.load()).map(({ value }) => unpackTask(value));
  const surplus = evictable(tasks.filter(({ status }) => status === 'closed')).slice(
    0,
    -MOST_CLOSED,
  );
  await opening.remove(surplus.map(({ id }) => id));
  folder = opening;
  const kept = tasks.filter(({ id }) => opening.has(id));
  useTaskCopies.setState(Object.fromEntries(kept.map((task) => [task.id, task])), true);
}

export async function closeTaskCopies(): Promise<void> {
  const closing = folder;
  folder = null;
  writeCopiesNow();
  writes.clear();
  useTaskCopies.setState({}, true);
  await closing?.clear();
}
