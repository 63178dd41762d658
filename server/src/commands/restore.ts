import { randomUUID } from 'node:crypto';
import { existsSync, mkdirSync, renameSync, rmSync } from 'node:fs';
import { join } from 'node:path';

import Database from 'better-sqlite3';
import { sql } from 'kysely';

import { IN_MEMORY, type Config } from '../config';
import type { WritingContext } from '../context';
import { claimDataDir, databaseFile, openFile, openStore } from '../db/open';
import { copyAll, moveIntoPlace, withDraft, writeSnapshot } from '../db/snapshot';
import { sizeOf, troubleIn } from '../db/sqlite-health';
import { SERVER_CONNECTION, type Store } from '../db/store';
import { explain } from '../errors';
import { signOutDevices } from '../modules/accounts/sessions';
import { carryAccess, deleteAgain, findUnknown } from '../modules/restore/carry-access';

interface Job {
  config: Config;
  keepSessions: boolean;
  /** The backup's copy, which is brought up to date and then goes live. */
  draft: string;
  keepAs: string;
  /** What the operator is told at the end. */
  report: string[];
}

const accounts = (count: number): string => `${count} ${count === 1 ? 'account' : 'accounts'}`;

/** Copies an Errand database and migrates the copy. The original is only read. */
async function copyUpToDate(
  file: string,
  copy: string,
  { mustBeWhole }: { mustBeWhole: boolean },
): Promise<void> {
  const source = new Database(file, { fileMustExist: true, readonly: true });
  try {
    source.prepare('select generation from instance').get();
    if (mustBeWhole && source.pragma('quick_check(1)', { simple: true }) !== 'ok') {
      throw new Error('it is damaged.');
    }
    await source.backup(copy);
  } finally {
    source.close();
  }
  await (await openFile(copy, 'it')).close();
}

/** Returns the accounts that the replaced data knew of. Damage elsewhere in it does not matter. */
async function carryFrom(replaced: string, staged: WritingContext, job: Job): Promise<string[]> {
  if (sizeOf(replaced) === 0) return [];
  try {
    return await withDraft(job.keepAs, async (copy) => {
      await copyUpToDate(replaced, copy, { mustBeWhole: false });
      return carryAccess(staged, copy);
    });
  } catch (error) {
    // More space ends that, and the access would be lost for good.
    if (troubleIn(replaced, error)?.reason === 'disk_full') throw error;
    job.report.push(explain('Could not read the replaced data', error).message);
    return [];
  }
}

async function settleAccess(replaced: string, job: Job): Promise<void> {
  const { config, keepSessions, report } = job;
  const store = await openFile(job.draft);
  try {
    const staged = { config, store, now: Date.now, publish: () => {} };
    if (!keepSessions) await store.db.deleteFrom('phoneCodes').execute();
    const known = await carryFrom(replaced, staged, job);
    const deleted = await deleteAgain(staged);
    const unknown = await findUnknown(store.db, known);
    await store.write(async (db) => {
      if (!keepSessions) for (const id of unknown) await signOutDevices(db, id);
      await db.updateTable('instance').set({ generation: randomUUID() }).execute();
    });

    if (known.length > 0)
      report.push(`Present passwords, sessions and links kept: ${accounts(known.length)}.`);
    if (deleted > 0)
      report.push(`Deleted since the backup, and still deleted: ${accounts(deleted)}.`);
    if (unknown.length > 0) {
      const sessions = keepSessions ? 'were kept' : 'were ended (--keep-sessions keeps them)';
      report.push(
        `Known only from the backup: ${accounts(unknown.length)}. The backup's passwords and links apply, and their sessions ${sessions}.`,
      );
    }
  } finally {
    await store.close();
  }
}

/** The old files are moved as they are, since they may be damaged. Says whether there were any. */
async function replaceFile(live: string, job: Job): Promise<boolean> {
  await settleAccess(live, job);
  const hadData = sizeOf(live) + sizeOf(`${live}-wal`) > 0;
  for (const suffix of ['', '-wal']) {
    if (hadData && existsSync(live + suffix)) renameSync(live + suffix, job.keepAs + suffix);
  }
  for (const suffix of ['-wal', '-shm']) rmSync(live + suffix, { force: true });
  await moveIntoPlace(job.draft, live);
  return hadData;
}

async function replaceRows(live: Store, job: Job): Promise<boolean> {
  const { rows: servers } = await sql`
    select pid from pg_stat_activity
    where datname = current_database() and application_name = ${SERVER_CONNECTION}
  `.execute(live.db);
  if (servers.length > 0) throw new Error('Errand is running on this database. Stop it first.');

  const { rows: used } = await sql`
    select id from users union all select id from tombstones limit 1`.execute(live.db);
  if (used.length > 0) await writeSnapshot(live, job.keepAs);
  await settleAccess(job.keepAs, job);
  const staged = await openFile(job.draft);
  await copyAll(staged, live).finally(staged.close);
  await sql`analyze`.execute(live.db);
  return used.length > 0;
}

async function restoreThrough(file: string, job: Job): Promise<boolean> {
  await copyUpToDate(file, job.draft, { mustBeWhole: true }).catch((error: unknown) => {
    const isFull = troubleIn(file, error)?.reason === 'disk_full';
    throw explain(
      isFull
        ? `Cannot copy ${file} to ${job.config.DATA_DIR}`
        : `Cannot read ${file} as an Errand backup`,
      error,
    );
  });
  if (!job.config.DATABASE_URL) return replaceFile(databaseFile(job.config), job);
  const live = await openStore(job.config);
  return replaceRows(live, job).finally(live.close);
}

export async function restore(
  config: Config,
  file: string,
  { keepSessions = false },
): Promise<void> {
  if (config.DATA_DIR === IN_MEMORY) throw new Error('A restore needs DATA_DIR to be a folder.');
  const release = claimDataDir(config);
  mkdirSync(config.DATA_DIR, { recursive: true, mode: 0o700 });
  const stamp = new Date().toISOString().replace(/[:.]/g, '-');
  const keepAs = join(config.DATA_DIR, `before-restore-${stamp}.db`);
  const report = [`Restored ${file}`];

  const hadData = await withDraft(databaseFile(config), (draft) =>
    restoreThrough(file, { config, keepSessions, draft, keepAs, report }),
  ).finally(release);

  if (hadData) report.push(`The data that it replaced is in ${keepAs}`);
  console.log(report.join('\n'));
}
