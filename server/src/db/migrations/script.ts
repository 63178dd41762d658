// Released migrations use these, so what they give must never change.
import { sql } from 'kysely';

import type { Db, EngineName } from '../store';

export async function runScript(db: Db, script: string): Promise<void> {
  for (const statement of script.split(';')) {
    if (statement.trim()) await sql.raw(statement).execute(db);
  }
}

type ColumnType = 'key' | 'blob' | 'clustered' | 'ofUser' | 'byUser' | 'ofTask';

export function columnTypes(engine: EngineName): Record<ColumnType, string> {
  const isPostgres = engine === 'postgres';
  // Keys compare byte by byte on both engines.
  const key = isPostgres ? 'text collate "C"' : 'text';
  return {
    key,
    blob: isPostgres ? 'bytea' : 'blob',
    clustered: isPostgres ? '' : 'without rowid',
    ofUser: `${key} not null references users on delete cascade`,
    byUser: `${key} references users on delete set null`,
    ofTask: `${key} not null references tasks on delete cascade`,
  };
}
