import { setImmediate as nextTurn } from 'node:timers/promises';

import type { Work } from './store';

type Write = <Result>(work: Work<Result>) => Promise<Result>;

interface Job {
  work: Work<unknown>;
  lane: string;
  resolve: (result: unknown) => void;
  reject: (error: unknown) => void;
}

/** After this long the next transaction starts anyway, so a hung connection stops no other tick. */
const LONGEST_TURN_MS = 500;

class SomeWorkFailed extends Error {}

/**
 * Runs small writes of different lanes side by side in one transaction, so that they share their
 * round trips and their commit. If any fails, all are undone and each runs again by itself.
 */
export function sharedTransactions(
  transact: Write,
  writeAlone: Write,
): <Result>(work: Work<Result>, lane: string) => Promise<Result> {
  let waiting: Job[] = [];
  let isRunning = false;

  async function runTogether(jobs: Job[]): Promise<void> {
    try {
      const results = await transact(async (db) => {
        const outcomes = await Promise.allSettled(jobs.map(({ work }) => work(db)));
        return outcomes.map((outcome) => {
          if (outcome.status === 'rejected') throw new SomeWorkFailed();
          return outcome.value;
        });
      });
      jobs.forEach((job, index) => job.resolve(results[index]));
    } catch (error) {
      for (const { work, resolve, reject } of jobs) {
        // After any other failure the commit may have happened, so the work must not run again.
        if (error instanceof SomeWorkFailed) writeAlone(work).then(resolve, reject);
        else reject(error);
      }
    }
  }

  async function runWaiting(): Promise<void> {
    isRunning = true;
    while (waiting.length > 0) {
      await nextTurn();
      // Row locks do not keep apart the work within one transaction, so each lane has one place.
      const firsts = new Map<string, Job>();
      for (const job of waiting) if (!firsts.has(job.lane)) firsts.set(job.lane, job);
      waiting = waiting.filter((job) => firsts.get(job.lane) !== job);
      await new Promise((endTurn) => {
        const overdue = setTimeout(endTurn, LONGEST_TURN_MS);
        void runTogether([...firsts.values()]).then(() => endTurn(clearTimeout(overdue)));
      });
    }
    isRunning = false;
  }

  return (work, lane) =>
    new Promise((resolve, reject) => {
      waiting.push({ work, lane, resolve: resolve as Job['resolve'], reject });
      if (!isRunning) void runWaiting();
    });
}
