// `secure_delete` zeroes deleted rows, but not the odd copy left behind when a row moved to another
// page, nor the pages in the WAL. Only rewriting the file and emptying the WAL removes those.
import { setTimeout as sleep } from 'node:timers/promises';

import type { Database } from 'better-sqlite3';

import { flush } from './flush';
import { runInProcess } from './sqlite-process';

const QUIET_MS = 1000;
const FLUSH_EVERY_MS = 20;
/** An interrupted rewrite is wasted, so a busy server spends at most a tenth of its time on them. */
const REST_PER_WASTE = 10;

// The checkpoint comes apart, since it need not hold writes up. It makes the rewrite durable.
const REWRITE = `db.exec('pragma synchronous = normal; pragma wal_autocheckpoint = 0; pragma secure_delete = on; vacuum');`;

// A passive checkpoint copies the pages while others write. It stops short while a backup reads.
const EMPTY_WAL = `
  db.exec('pragma busy_timeout = 0; pragma fullfsync = on');
  const server = process.ppid;
  const timer = setInterval(() => {
    const [{ busy, log, checkpointed }] = db.pragma('wal_checkpoint(passive)');
    const isEmpty = !busy && log === checkpointed && !db.pragma('wal_checkpoint(truncate)')[0].busy;
    if (isEmpty || process.ppid !== server) clearInterval(timer);
  }, 20);`;

/** A commit waits for the whole WAL to reach the disk, so the rewrite's pages must not pile up. */
async function flushWhile(running: Promise<unknown>, wal: string): Promise<void> {
  const ended = Promise.allSettled([running]);
  for (let isOver = false; !isOver; await flush(wal, 'r+')) {
    isOver = Boolean(await Promise.race([ended, sleep(FLUSH_EVERY_MS)]));
  }
}

export interface Scrubber {
  /** Resolves once nothing that was deleted before the call is left in the files. */
  scrub(): Promise<void>;
  /** Call before each write. If it gives a promise, the write must wait for that. */
  makeWay(): Promise<unknown> | undefined;
  stop(): Promise<unknown>;
}

export function scrubberOf(sqlite: Database): Scrubber {
  const stopping = new AbortController();
  const { signal } = stopping;
  let writes = 0;
  let rewriting: { interrupt: AbortController; ended: Promise<unknown> } | undefined;
  let latest: Promise<unknown> = Promise.resolve();
  let next: Promise<void> | undefined;

  function makeWay(): Promise<unknown> | undefined {
    writes++;
    rewriting?.interrupt.abort();
    return rewriting?.ended;
  }

  /** Says whether it got to the end. */
  async function rewrite(): Promise<boolean> {
    const interrupt = new AbortController();
    const running = runInProcess(sqlite.name, REWRITE, interrupt.signal);
    const jobs = [running, flushWhile(running, `${sqlite.name}-wal`)];
    rewriting = { interrupt, ended: Promise.allSettled(jobs) };
    try {
      await rewriting.ended;
      await Promise.all(jobs);
      return true;
    } catch (error) {
      if (interrupt.signal.aborted) return false;
      throw error;
    } finally {
      rewriting = undefined;
    }
  }

  async function tryOnce(): Promise<boolean> {
    // Or this connection's next commit would stop to copy the whole file out of the WAL.
    const usual = Number(sqlite.pragma('wal_autocheckpoint', { simple: true }));
    sqlite.pragma('wal_autocheckpoint = 0');
    try {
      return await rewrite().finally(() => runInProcess(sqlite.name, EMPTY_WAL, signal));
    } finally {
      sqlite.pragma(`wal_autocheckpoint = ${usual}`);
    }
  }

  async function scrubWhenQuiet(): Promise<void> {
    for (let rest = 0; ;) {
      await sleep(rest, null, { signal });
      for (let seen = -1; seen !== writes; await sleep(QUIET_MS, null, { signal })) seen = writes;
      const began = performance.now();
      if (await tryOnce()) return;
      rest = (performance.now() - began) * REST_PER_WASTE;
    }
  }

  return {
    scrub() {
      // One that is under way may have begun before the rows were deleted.
      next ??= latest.then(() => {
        next = undefined;
        return scrubWhenQuiet();
      });
      latest = Promise.allSettled([next]);
      return next;
    },
    makeWay,
    stop() {
      stopping.abort();
      void makeWay();
      return latest;
    },
  };
}
