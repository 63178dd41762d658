import { WORDING_FIELDS } from '@errand/core';
import { useCallback, useLayoutEffect, useRef } from 'react';

import { tapFeedback } from '@/lib/device/haptics';
import type { ShownItem, ShownTask } from '@/lib/ticks/overlay';
import { markItem, type Mark } from '@/lib/ticks/queue';

/** One function for the life of the screen, so that a tick redraws only its own row. */
export function useMarker(task: ShownTask): (item: ShownItem, mark: Mark) => void {
  const onScreen = useRef(task);
  useLayoutEffect(() => {
    onScreen.current = task;
  });
  return useCallback((item, mark) => {
    // The owner may have reworded the item while its menu was open.
    const { current } = onScreen;
    const now = current.items.find(({ id }) => id === item.id);
    if (WORDING_FIELDS.some((field) => now?.[field] !== item[field])) return;
    void markItem(current, item, mark);
    tapFeedback();
  }, []);
}
