import { accessSync, constants, existsSync, mkdirSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import Database from 'better-sqlite3';

import { IN_MEMORY, type Config } from '../config';
import { explain } from '../errors';
import { migrate } from './migrate';
import { openSqlite } from './sqlite';
import { DatabaseTrouble, sizeOf, troubleIn } from './sqlite-health';
import { codeOf, type Engine, type Store } from './store';

export function databaseFile({ DATA_DIR }: Config): string {
  return DATA_DIR === IN_MEMORY ? IN_MEMORY : join(DATA_DIR, 'errand.db');
}

/** Creates a file that only this account can read, unless it exists. */
export function touchPrivate(file: string): void {
  if (!existsSync(file)) writeFileSync(file, '', { flag: 'a', mode: 0o600 });
}

/**
 * Keeps the data folder to this process until the returned function is called. SQLite's file lock
 * serves, because the system frees it however the process ends.
 */
export function claimDataDir(config: Config): () => void {
  if (config.DATABASE_URL || config.DATA_DIR === IN_MEMORY) return () => {};
  let lock: Database.Database | undefined;
  try {
    mkdirSync(config.DATA_DIR, { recursive: true, mode: 0o700 });
    const paths = [config.DATA_DIR, databaseFile(config)].filter(existsSync);
    for (const path of paths) accessSync(path, constants.W_OK);
    lock = new Database(join(config.DATA_DIR, 'errand.lock'), { timeout: 0 });
    lock.exec('pragma journal_mode = memory; begin exclusive');
    return lock.close.bind(lock);
  } catch (error) {
    lock?.close();
    throw codeOf(error) === 'SQLITE_BUSY'
      ? new Error(`Errand is already running on ${config.DATA_DIR}. Stop it first.`)
      : explain(`Cannot write to the data folder ${config.DATA_DIR} (DATA_DIR)`, error);
  }
}

async function migrated(place: string, open: () => Promise<Engine>): Promise<Store> {
  let engine: Engine | undefined;
  try {
    engine = await open();
    return await migrate(engine);
  } catch (error) {
    await engine?.close();
    throw explain(`Cannot use ${place}`, error);
  }
}

export function openFile(file: string, place = `the database ${file}`): Promise<Store> {
  return migrated(place, async () => openSqlite(file));
}

async function openLiveFile(file: string): Promise<Store> {
  if (file === IN_MEMORY) return openFile(file);
  // SQLite would take what is left of a lost database for a new one, and drop its WAL.
  const wasUsed = existsSync(file) || sizeOf(`${file}-wal`) > 0;
  if (wasUsed && sizeOf(file) === 0) throw new DatabaseTrouble(file, 'damaged');
  try {
    return await migrated(`the database ${file}`, async () => {
      touchPrivate(file);
      return openSqlite(file, { checkFirst: true });
    });
  } catch (error) {
    throw troubleIn(file, error) ?? error;
  }
}

export function openStore(config: Config): Promise<Store> {
  const url = config.DATABASE_URL;
  if (!url) return openLiveFile(databaseFile(config));
  return migrated('the database at DATABASE_URL', async () =>
    (await import('./postgres')).openPostgres(url),
  );
}

/** For commands that would do nothing useful on a new, empty database. */
export async function withExisting<Result>(
  config: Config,
  use: (store: Store) => Promise<Result>,
): Promise<Result> {
  if (!config.DATABASE_URL && !existsSync(databaseFile(config))) {
    throw new Error(`There is no database in ${config.DATA_DIR}. Set DATA_DIR or DATABASE_URL.`);
  }
  const store = await openStore(config);
  return use(store).finally(store.close);
}
