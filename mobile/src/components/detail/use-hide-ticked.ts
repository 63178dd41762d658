import type { Item, Task } from '@errand/core';
import { useEffect, useState } from 'react';

import { shownTask } from '@/lib/outbox/shown-task';

/** Ticked rows go only once the buyer pauses, so that none slides under the next tap. */
const PAUSE_MS = 1200;

const tickedIds = (items: Item[]): string[] =>
  items.filter((item) => item.checked).map((item) => item.id);

export interface HideTicked {
  /** Null while ticked rows are shown. */
  hiddenIds: ReadonlySet<string> | null;
  toggle: () => void;
  /** Brings back the hidden rows whose ticks have since been cleared. Until then none moves others. */
  review: () => void;
}

export function useHideTicked({ id: taskId, items }: Task): HideTicked {
  const [hiddenIds, setHiddenIds] = useState<ReadonlySet<string> | null>(null);
  useEffect(() => {
    if (!hiddenIds || tickedIds(items).every((id) => hiddenIds.has(id))) return;
    const timer = setTimeout(
      () => setHiddenIds(new Set([...hiddenIds, ...tickedIds(items)])),
      PAUSE_MS,
    );
    return () => clearTimeout(timer);
  }, [hiddenIds, items]);
  // Read when called, so that a tick does not draw the button again.
  const tickedNow = (): Set<string> => new Set(tickedIds(shownTask(taskId)?.items ?? []));
  return {
    hiddenIds,
    toggle: () => setHiddenIds(hiddenIds ? null : tickedNow()),
    review: () => setHiddenIds(hiddenIds && tickedNow()),
  };
}
