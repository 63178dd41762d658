import { usePathname } from 'expo-router';
import { useEffect, useRef, useState, type RefObject } from 'react';
import type { View } from 'react-native';

import { holdBackButton } from './browser-back';

/** Closes a modal on Escape or Back, and lends it the focus. Returns the ref for its view. */
export function useModalKeys(close: () => void): RefObject<View | null> {
  const modal = useRef<View>(null);
  const [opener] = useState(() => document.activeElement as HTMLElement | null);
  useEffect(() => {
    const element = modal.current as unknown as HTMLElement | null;
    if (!element?.contains(document.activeElement)) element?.focus({ preventScroll: true });
    const listening = new AbortController();
    // Captured, since text fields stop their key events from bubbling.
    const options = { signal: listening.signal, capture: true };
    window.addEventListener(
      'keydown',
      ({ key, target }) => {
        // A receipt's viewer may lie over the sheet, and closes by itself.
        const within = (target as Element).closest('[aria-modal]');
        if (key === 'Escape' && (!within || within === element)) close();
      },
      options,
    );
    return () => {
      listening.abort();
      opener?.focus({ preventScroll: true });
    };
  }, [close, opener]);

  // When the app itself leaves the screen, that step back in the history must go through.
  const path = usePathname();
  const [openedOn] = useState(path);
  useEffect(
    () => (path === openedOn ? holdBackButton(() => close()) : undefined),
    [close, path, openedOn],
  );
  return modal;
}
