import { openTask } from '@/lib/navigation';
import { newId } from '@/lib/new-id';
import { queueCreate } from '@/lib/outbox/changes';
import type { LostChanges } from '@/lib/outbox/lost-changes';
import { toastFailure } from '@/lib/toasts';

export function putInNewTask({ title, words, rows }: LostChanges): void {
  const id = newId();
  const items = [...rows.added, ...rows.changed].map((row) => ({ ...row, id: newId() }));
  queueCreate({ id, title, category: 'grocery', ...words, dueDate: null, items }, null).then(
    () => openTask(id),
    toastFailure,
  );
}
