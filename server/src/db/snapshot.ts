import { existsSync, renameSync, rmSync } from 'node:fs';
import { dirname } from 'node:path';

import { sql } from 'kysely';

import { flush } from './flush';
import { openFile, touchPrivate } from './open';
import type { Db, Engine, EngineName } from './store';
import { TABLE_NAMES, type Tables } from './tables';

const USUAL_BATCH = 500;
/** A receipt is up to a megabyte, and a row of the others up to a whole list's text. */
const SMALL_BATCHES: { [Table in keyof Tables]?: number } = {
  receipts: 4,
  history: 50,
  searchTexts: 50,
};

async function* batchesOf(
  db: Db,
  engine: EngineName,
  table: keyof Tables,
): AsyncIterable<object[]> {
  const size = SMALL_BATCHES[table] ?? USUAL_BATCH;
  const all = db.selectFrom(table).selectAll();
  if (engine === 'sqlite') {
    const batch: object[] = [];
    for await (const row of all.stream()) {
      if (batch.push(row) === size) yield batch.splice(0);
    }
    if (batch.length > 0) yield batch;
    return;
  }
  await sql`declare copying no scroll cursor for ${all}`.execute(db);
  const next = sql<object>`fetch ${sql.lit(size)} from copying`;
  for (let step; (step = await next.execute(db)).rows.length > 0;) yield step.rows;
  await sql`close copying`.execute(db);
}

/** Replaces all of `target` with one consistent view of `source`, in one transaction. */
export function copyAll(source: Engine, target: Engine): Promise<void> {
  return target.write((to) =>
    source.read(async (from) => {
      for (const table of TABLE_NAMES.toReversed()) await to.deleteFrom(table).execute();
      for (const table of TABLE_NAMES) {
        for await (const rows of batchesOf(from, source.name, table)) {
          await to.insertInto(table).values(rows).execute();
        }
      }
    }),
  );
}

/** Gives a finished file its name, durably. */
export async function moveIntoPlace(draft: string, file: string): Promise<void> {
  await flush(draft, 'r+');
  renameSync(draft, file);
  if (process.platform !== 'win32') await flush(dirname(file), 'r');
}

/** Runs `use` on a private, empty file beside `file`, and removes what is left of it afterwards. */
export async function withDraft<Result>(
  file: string,
  use: (draft: string) => Promise<Result>,
): Promise<Result> {
  const draft = `${file}.${process.pid}.partial`;
  try {
    touchPrivate(draft);
    return await use(draft);
  } finally {
    for (const suffix of ['', '-wal', '-shm']) rmSync(draft + suffix, { force: true });
  }
}

/** Writes a consistent copy of either engine as one SQLite file, which appears only when whole. */
export async function writeSnapshot(source: Engine, file: string): Promise<void> {
  if (existsSync(file)) throw new Error('it already exists.');
  await withDraft(file, async (draft) => {
    if (source.name === 'sqlite') {
      await sql`vacuum into ${draft}`.execute(source.db);
    } else {
      const target = await openFile(draft);
      await copyAll(source, target)
        // A file in WAL mode cannot be read without writing beside it.
        .then(() => sql`pragma journal_mode = delete`.execute(target.db))
        .finally(target.close);
    }
    await moveIntoPlace(draft, file);
  });
}
