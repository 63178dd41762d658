import { WORDING_FIELDS, type EditTaskInput, type Item, type Task } from '@errand/core';
import type { ReactNode } from 'react';

import { FORMATS } from '@/lib/format';
import { currentLanguage, t } from '@/lib/i18n';
import { lastClaim, nameOf } from '@/lib/task-words';

import { Callout } from '../kit/callout';
import { confirm } from '../shell/dialogs';

function workNotice(task: Task, items: Item[], claim: number | null): ReactNode {
  const format = FORMATS[currentLanguage()];
  const name = nameOf(task.buyer);
  const ticked = items.filter((item) => item.checked).map((item) => item.name);
  const lines = [
    ticked.length > 0 && t('detail.hasTicked', { name, items: format.names(ticked) }),
    claim !== null && t('detail.hasClaimed', { name, amount: format.amount(claim, task.currency) }),
  ].filter(Boolean);
  return lines.length > 0 ? <Callout tone="amber" message={lines.join('\n')} /> : null;
}

/** What the buyer has ticked and claimed, for the owner to read before it is wiped; or null. */
export function workToLose(task: Task): ReactNode {
  if (task.status !== 'open') return null;
  return workNotice(task, task.items, lastClaim(task.events, task.buyerId));
}

/** Asks only if the change of buyer would wipe ticks or a claim. */
export async function confirmReassign(task: Task): Promise<boolean> {
  const details = workToLose(task);
  if (!details) return true;
  return confirm({
    title: t('detail.reassignTitle'),
    message: t('detail.reassignMessage'),
    details,
    confirmLabel: t('detail.reassign'),
    danger: true,
  });
}

/** Asks only if the edit would wipe ticks: by a change of buyer, or of items already bought. */
export async function confirmEdit(task: Task, edit: EditTaskInput): Promise<boolean> {
  const { buyerId = task.buyerId, changeItems = [], removeItemIds = [] } = edit;
  if (buyerId !== task.buyerId) return confirmReassign(task);
  const reworded = changeItems.filter((change) => WORDING_FIELDS.some((field) => field in change));
  const touched = new Set([...removeItemIds, ...reworded.map(({ id }) => id)]);
  const details = workNotice(
    task,
    task.items.filter(({ id }) => touched.has(id)),
    null,
  );
  if (!details) return true;
  return confirm({
    title: t('editor.boughtTitle'),
    message: t('editor.boughtMessage'),
    details,
    confirmLabel: t('editor.saveAnyway'),
    danger: true,
  });
}
