import { LIMITS, type Task } from '@errand/core';

import { call } from '../api/client';
import { leastNeededFirst, taskCopies, taskCopy } from './task-store';
import { fetchTask, forgetTask, listedTasks, storeTask } from './tasks';

/** After a restore, the copies that have been fetched since are the ones that count. */
function likeliestGeneration(tasks: Task[]): string | undefined {
  const counts = new Map<string, number>();
  for (const { generation } of tasks) counts.set(generation, (counts.get(generation) ?? 0) + 1);
  return [...counts].sort(([, a], [, b]) => b - a)[0]?.[0];
}

/** Fetches every unsettled task that the device lacks, and every copy that is out of date. */
async function syncCopies(): Promise<void> {
  const asked = new Map(
    taskCopies()
      .sort(leastNeededFirst)
      .slice(-LIMITS.heldTasks)
      .map((task) => [task.id, task]),
  );
  const generation = likeliestGeneration([...asked.values()]);
  // No task has version 0, so a copy from another generation is always replaced.
  const held = [...asked.values()].map(({ id, version, ...task }) => ({
    id,
    version: task.generation === generation ? version : 0,
  }));
  let cursor: string | undefined;
  do {
    const page = await call('POST /tasks/sync', { body: { held, generation, cursor } });
    page.tasks.forEach(storeTask);
    for (const id of page.lost) {
      // A copy that has changed since may be of a task that was given back to the user.
      if (taskCopy(id) && taskCopy(id) !== asked.get(id)) await fetchTask(id);
      else forgetTask(id);
    }
    cursor = page.nextCursor ?? undefined;
  } while (cursor);
}

/** A stored list may name someone else's task of which the device has no copy. */
async function forgetLostListed(userId: string): Promise<void> {
  const others = listedTasks().filter(({ id, buyerId }) => buyerId === userId && !taskCopy(id));
  const listed = [...new Set(others.map(({ id }) => id))];
  for (let start = 0; start < listed.length; start += LIMITS.pageSize) {
    const body = { ids: listed.slice(start, start + LIMITS.pageSize) };
    (await call('POST /tasks/lost', { body })).ids.forEach(forgetTask);
  }
}

export async function syncTasks(userId: string): Promise<void> {
  await syncCopies();
  await forgetLostListed(userId);
}
