import type { View } from 'react-native';

const cancel = (event: TouchEvent): void => event.preventDefault();

/**
 * A ref for a view that is dragged. Chromium ends a quick drag with a fling even where nothing
 * scrolls, and spends the next tap on stopping it. A cancelled touch starts none.
 */
export function preventFling(view: View | null): void {
  (view as HTMLElement | null)?.addEventListener('touchstart', cancel, { passive: false });
}
