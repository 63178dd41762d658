import type { Writing } from '../../context';
import { resetFriendCode } from '../accounts/profile';
import { bothWays, removeFriendship } from '../friends/friendships';
import { setBuyer } from '../tasks/buyer';
import { tellChanged } from '../tasks/changes';

/** Ends a friendship, and with it what the two shared that has no money at stake. */
export async function unfriend(tx: Writing, otherId: string): Promise<void> {
  await removeFriendship(tx, otherId);
  for (const { userId: ownerId, friendId: buyerId } of bothWays(tx.me.id, otherId)) {
    // A task with ticks or cash stays, so that money spent can be settled.
    const unstarted = await tx.db
      .selectFrom('tasks')
      .selectAll()
      .where((eb) => eb.and({ ownerId, ownerDeleted: 0, buyerId, status: 'open', checkedCount: 0 }))
      .where('advanceMinor', 'is', null)
      .forUpdate()
      .execute();
    for (const task of unstarted) tellChanged(tx, await setBuyer(tx, task, null));
    await tx.db
      .deleteFrom('invitations')
      .where((eb) => eb.and({ ownerId, usedBy: buyerId }))
      .execute();
  }
  await resetFriendCode(tx);
}
