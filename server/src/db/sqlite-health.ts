import { statfsSync, statSync } from 'node:fs';
import { dirname } from 'node:path';
import { setTimeout as sleep } from 'node:timers/promises';

import { LIMITS } from '@errand/core';
import type { Database } from 'better-sqlite3';

import type { Writer } from './group-commit';
import { runInProcess } from './sqlite-process';
import { codeOf } from './store';

const LARGEST_WRITE = LIMITS.receiptBytes;
/** A check reads the whole file, and anyone can ask for one, so checks get 1% of the time. */
const REST_PER_CHECK = 100;
/** A check that takes longer goes on, and a later call gets its result. */
const LONGEST_WAIT_MS = 1000;
const QUICK_CHECK = 'quick_check(1)';

const WAYS_OUT = {
  damaged:
    'is damaged. With the server stopped, run "errand restore <backup>", which keeps this file. ' +
    'To start with no data instead, move it and its -wal file away.',
  disk_full: 'cannot be written: its disk is full or failing. Free some space, or move DATA_DIR.',
};

/** Trouble that only the operator can end. The message is for them, and names the way out. */
export class DatabaseTrouble extends Error {
  constructor(
    file: string,
    readonly reason: keyof typeof WAYS_OUT,
  ) {
    super(`The database ${file} ${WAYS_OUT[reason]}`);
  }
}

export function troubleIn(file: string, error: unknown): DatabaseTrouble | undefined {
  if (error instanceof DatabaseTrouble) return error;
  const { cause } = error as Error;
  if (cause) return troubleIn(file, cause);
  const code = codeOf(error);
  if (/^SQLITE_(CORRUPT|NOTADB)/.test(code)) return new DatabaseTrouble(file, 'damaged');
  if (/^(SQLITE_(FULL|IOERR)|ENOSPC|EDQUOT)/.test(code))
    return new DatabaseTrouble(file, 'disk_full');
}

/** 0 for a file that is not there. */
export function sizeOf(file: string): number {
  return statSync(file, { throwIfNoEntry: false })?.size ?? 0;
}

export function requireUndamaged(sqlite: Database): void {
  const verdict = sqlite.pragma(QUICK_CHECK, { simple: true });
  if (verdict !== 'ok') throw new DatabaseTrouble(sqlite.name, 'damaged');
}

export interface HealthWatch {
  check(): Promise<void>;
  /** Takes note of a write's failure, and throws it again. */
  failed(error: unknown): never;
  stop(): Promise<unknown>;
}

export function watchHealth(sqlite: Database, write: Writer['add']): HealthWatch {
  const file = sqlite.name;
  const stopping = new AbortController();
  const changedAt = (): number | undefined => statSync(file, { throwIfNoEntry: false })?.mtimeMs;
  let soundAsOf = changedAt();
  let finding: unknown;
  let checking: Promise<void> | undefined;
  let notBefore = 0;
  let mayBeFull = false;

  async function checkPages(): Promise<void> {
    const [began, asOf] = [performance.now(), changedAt()];
    try {
      const script = `console.log(db.pragma('${QUICK_CHECK}', { simple: true }));`;
      const verdict = await runInProcess(file, script, stopping.signal);
      if (verdict !== 'ok') throw new DatabaseTrouble(file, 'damaged');
      [soundAsOf, finding] = [asOf, undefined];
    } catch (error) {
      finding = error;
    }
    notBefore = performance.now() + (performance.now() - began) * REST_PER_CHECK;
    checking = undefined;
  }

  async function requireSoundPages(): Promise<void> {
    if (sizeOf(file) === 0) throw new DatabaseTrouble(file, 'damaged');
    if (changedAt() !== soundAsOf && performance.now() >= notBefore) checking ??= checkPages();
    if (checking) await Promise.race([checking, sleep(LONGEST_WAIT_MS, null, { ref: false })]);
    if (finding) throw finding;
  }

  async function requireRoom(): Promise<void> {
    const { bavail, bsize } = statfsSync(dirname(file));
    if (bavail * bsize < LARGEST_WRITE) throw new DatabaseTrouble(file, 'disk_full');
    if (!mayBeFull) return;
    // A quota or a failing disk shows only in a write, and none may come while health fails.
    const probe = `create table probe as select zeroblob(${LARGEST_WRITE}); drop table probe`;
    await write(async () => sqlite.exec(probe));
    mayBeFull = false;
  }

  return {
    async check() {
      try {
        await requireRoom();
        await requireSoundPages();
      } catch (error) {
        throw troubleIn(file, error) ?? error;
      }
    },
    failed(error) {
      if (troubleIn(file, error)?.reason === 'disk_full') mayBeFull = true;
      throw error;
    },
    async stop() {
      stopping.abort();
      await checking;
    },
  };
}
