import type { ShareReply, Task } from '@errand/core';

import type { Reading, Writing } from '../../context';
import type { TaskRow } from '../../db/tables';
import { ApiError } from '../../errors';
import { newShareToken } from '../../secrets';
import { isFriend } from '../friends/friendships';
import { lockTask, roleIn } from '../tasks/access';
import { setBuyer } from '../tasks/buyer';
import { saveTask, tellChanged } from '../tasks/changes';
import { loadDetail } from '../tasks/detail';

/** An unknown token and a stranger get the same answer. */
async function resolveLink(
  view: Reading,
  token: string,
  { hold = false } = {},
): Promise<{ access: ShareReply['access']; task: TaskRow }> {
  const task = await view.db
    .selectFrom('tasks')
    .selectAll()
    .where('shareToken', '=', token)
    .$if(hold, (query) => query.forUpdate())
    .executeTakeFirst();
  const role = roleIn(task, view.me.id);
  if (task && role) return { access: role, task };
  if (task?.status === 'open' && !task.buyerId && (await isFriend(view, task.ownerId, { hold }))) {
    return { access: 'takeable', task };
  }
  throw new ApiError('not_available');
}

export async function openLink(view: Reading, token: string): Promise<ShareReply> {
  const { access, task: row } = await resolveLink(view, token);
  const task = await loadDetail(view, row);
  if (access !== 'takeable') return { access, task };
  const { title, category, owner, dueDate, note } = task;
  const items = task.items.map(({ name, quantity, unit, note, section }) => ({
    name,
    quantity,
    unit,
    note,
    section,
  }));
  return { access, preview: { title, category, owner, dueDate, note, items } };
}

export async function takeTask(tx: Writing, token: string): Promise<Task> {
  const { access, task } = await resolveLink(tx, token, { hold: true });
  if (access === 'owner') throw new ApiError('not_allowed', { message: 'This is your own task.' });
  if (access === 'buyer') return loadDetail(tx, task);
  const taken = await setBuyer(tx, task, tx.me.id);
  tellChanged(tx, taken);
  return loadDetail(tx, taken);
}

export async function resetLink(tx: Writing, id: string): Promise<Task> {
  const task = await lockTask(tx, id, 'resetLink');
  const saved = await saveTask(tx, task, { shareToken: newShareToken() });
  tellChanged(tx, saved);
  return loadDetail(tx, saved);
}
