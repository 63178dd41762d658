import { sql, type Expression, type SqlBool } from 'kysely';

export const PAGE_SIZE = 50;

/** The last row of a page, in a list that runs newest first. */
export interface Cursor {
  createdAt: number;
  id: string;
}

export function readCursor(text: string | undefined): Cursor | undefined {
  return text ? { createdAt: parseInt(text), id: text.slice(-36) } : undefined;
}

export function olderThan(cursor: Partial<Cursor> | undefined, table: string): Expression<SqlBool> {
  if (!cursor?.id) return sql`true`;
  const row = sql`(${sql.id(table, 'createdAt')}, ${sql.id(table, 'id')})`;
  return sql`${row} < (${cursor.createdAt}, ${cursor.id})`;
}

/** Cuts a page from `size + 1` rows, the last of which only shows that there are more. */
export function cutPage<Row extends Cursor>(
  rows: Row[],
  size: number,
): { page: Row[]; nextCursor: string | null } {
  const last = rows.length > size ? rows[size - 1] : undefined;
  return { page: rows.slice(0, size), nextCursor: last ? `${last.createdAt}_${last.id}` : null };
}
