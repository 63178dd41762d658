import type { Context } from '../../context';
import type { Db } from '../../db/store';
import { ApiError } from '../../errors';
import { admitNewcomer } from '../friends/invitations';

/** Call this in the write that creates an account, since it can use an invitation up. */
export async function requireAdmission(
  { config, now }: Context,
  db: Db,
  invitation?: string | null,
): Promise<void> {
  if (config.SIGNUPS === 'open') return;
  if (invitation && (await admitNewcomer(db, invitation, now()))) return;
  // Of two who come to an empty server together, one is the first.
  await db.selectFrom('instance').selectAll().forUpdate().execute();
  const anyone = db.selectFrom('users').select('id').where('deletedAt', 'is', null).limit(1);
  if (await anyone.executeTakeFirst()) throw new ApiError('invitation_needed');
}
