import type { Db } from '../../db/store';
import { digest } from '../../secrets';

/** A session's id is a digest already, so it is its own tombstone's id. */
export const tombstoneOfUser = (userId: string): string => digest(`user ${userId}`);

export async function hasTombstone(db: Db, id: string): Promise<boolean> {
  const row = db.selectFrom('tombstones').select('id').where('id', '=', id);
  return (await row.executeTakeFirst()) !== undefined;
}
