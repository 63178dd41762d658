import { parseLinks } from '@errand/core';

import type { Db } from '../../db/store';
import type { InvitationRow } from '../../db/tables/invitations';
import { findCodeHolder } from './codes';

/**
 * An invitation that can still connect someone. Assigning, deleting and resetting a link need not
 * end it: it stops matching its task. With `hold`, both stay as they are until this write commits.
 */
export function findLiveInvitation(
  db: Db,
  by: 'token' | 'taskId',
  value: string,
  { now, hold = false }: { now: number; hold?: boolean },
): Promise<InvitationRow | undefined> {
  return db
    .selectFrom('tasks')
    .innerJoin('invitations', (join) =>
      join
        .onRef('invitations.taskId', '=', 'tasks.id')
        .onRef('invitations.shareToken', '=', 'tasks.shareToken')
        .onRef('invitations.assignedVersion', '=', 'tasks.assignedVersion'),
    )
    .selectAll('invitations')
    .where(`invitations.${by}`, '=', value)
    .where('usedBy', 'is', null)
    .where('expiresAt', '>', now)
    .$if(hold, (query) => query.forUpdate())
    .executeTakeFirst();
}

async function admitOnce(db: Db, token: string, now: number): Promise<boolean> {
  const invitation = await findLiveInvitation(db, 'token', token, { now, hold: true });
  if (invitation?.admittedAt !== null) return false;
  await db.updateTable('invitations').set({ admittedAt: now }).where('token', '=', token).execute();
  return true;
}

/**
 * Whether a friend code, friend link or invitation link in `typed` lets a new account in. An
 * invitation admits one account, so call this in the write that creates it. Nobody is connected.
 */
export async function admitNewcomer(db: Db, typed: string, now: number): Promise<boolean> {
  // One call is charged as one guess, so it tries one link.
  const link = parseLinks(typed).find(({ kind, invitation }) => kind === 'friend' || invitation);
  if (!link) return false;
  if (link.invitation) return admitOnce(db, link.invitation, now);
  return (await findCodeHolder(db, link.token)) !== undefined;
}
