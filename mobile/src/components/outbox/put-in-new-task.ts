import { openEditorWith } from '@/lib/editor/open-editor';
import { logAs } from '@/lib/log';
import { countOf, type LostChanges } from '@/lib/outbox/lost-changes';
import { droppedOps } from '@/lib/outbox/not-saved';

/** The entry is dismissed only if the draft takes all of it. */
export function putInNewTask(lost: LostChanges): void {
  const { title, words, rows, buyer, isWholeTask } = lost;
  const items = [...rows.added, ...rows.changed];
  openEditorWith({ title, ...words, items });
  const taken = items.length + Object.keys(words).length;
  const isTakenWhole = isWholeTask ? !buyer?.advanceMinor : countOf(lost) === taken;
  if (isTakenWhole) droppedOps.remove(lost.keys).catch(logAs('dismissing changes'));
}
