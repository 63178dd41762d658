import { LIMITS, type Suggestion } from '@errand/core';
import { sql } from 'kysely';

import type { Reading, Writing } from '../../context';
import type { ItemRow } from '../../db/tables';

const LAST_CHARACTER = '\u{10ffff}';

// Upper case, because lower case depends on a letter's place in the word (σ and ς).
export function nameKeyOf(name: string): string {
  return name.toUpperCase();
}

/**
 * `suggestions` holds the caller's latest item of each name, and the section that such an item last
 * had, so that reading it does not depend on the size of their history. Call this with every item
 * that was written, changed or removed.
 */
export async function refreshSuggestions(
  { db, me }: Writing,
  items: Pick<ItemRow, 'name'>[],
): Promise<void> {
  const keys = [...new Set(items.map((item) => nameKeyOf(item.name)))];
  if (keys.length === 0) return;
  // One user's refreshes take turns.
  await db.selectFrom('users').select('id').where('id', '=', me.id).forNoKeyUpdate().execute();
  await db
    .deleteFrom('suggestions')
    .where('userId', '=', me.id)
    .where('nameKey', 'in', keys)
    .execute();
  await sql`
    with names (key) as (values ${sql.join(keys.map((key) => sql`(${key})`))})
    insert into suggestions ("userId", "nameKey", name, quantity, unit, category, position, "changedAt", section)
    select "suggestTo", "nameKey", name, quantity, unit, category, position, "changedAt", (
      select section from items as filed
      where filed."suggestTo" = ${me.id} and filed."nameKey" = names.key and filed.section is not null
      order by filed."changedAt" desc, filed.position desc limit 1
    )
    from names
    join items on items.id = (
      select id from items where "suggestTo" = ${me.id} and "nameKey" = names.key
      order by "changedAt" desc, position desc limit 1
    )
    join tasks on tasks.id = items."taskId"`.execute(db);
}

export function listSuggestions(
  { db, me }: Reading,
  prefix?: string | null,
): Promise<Suggestion[]> {
  const key = nameKeyOf(prefix ?? '');
  return db
    .selectFrom('suggestions')
    .select(['name', 'quantity', 'unit', 'category', 'section'])
    .where('userId', '=', me.id)
    .$if(key !== '', (query) =>
      query.where('nameKey', '>=', key).where('nameKey', '<=', key + LAST_CHARACTER),
    )
    .orderBy('changedAt', 'desc')
    .orderBy('position')
    .limit(sql.lit(LIMITS.suggestions))
    .execute();
}
