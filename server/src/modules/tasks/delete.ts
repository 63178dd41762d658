import type { Writing } from '../../context';
import { chargeStorage } from '../limits/quotas';
import { noteClearedMoney, notify } from '../notifications/service';
import { refreshSuggestions } from '../suggestions/service';
import { lockTask, requireSeen } from './access';
import { tellRemoved } from './changes';

export async function deleteTask(tx: Writing, id: string, seenVersion?: number): Promise<void> {
  const { db } = tx;
  const task = await lockTask(tx, id, 'delete');
  requireSeen(tx, task, seenVersion);
  await chargeStorage(tx, -1, -task.itemCount);
  const items = await db
    .updateTable('items')
    .set({ suggestTo: null })
    .where('taskId', '=', id)
    .returning('name')
    .execute();
  await refreshSuggestions(tx, items);
  tellRemoved(tx, task, task.ownerId);
  // A device that never heard of the creation must not bring the task back.
  await db.insertInto('deletedTasks').values({ id, at: tx.now }).execute();

  if (task.status === 'closed' && task.buyerId) {
    // The buyer keeps their record.
    await db.updateTable('tasks').set({ ownerDeleted: 1 }).where('id', '=', id).execute();
    return;
  }
  await db.deleteFrom('tasks').where('id', '=', id).execute();
  tellRemoved(tx, task, task.buyerId);
  await notify(tx, task.buyerId, 'cancelled', task);
  if (task.status === 'open') await noteClearedMoney(tx, 'cancelled', task);
}
