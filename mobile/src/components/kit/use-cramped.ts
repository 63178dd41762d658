import { useSyncExternalStore } from 'react';
import { Dimensions } from 'react-native';

const ROOMY_WIDTH = 310;

function subscribe(onChange: () => void): () => void {
  const subscription = Dimensions.addEventListener('change', onChange);
  return () => subscription.remove();
}

function isCramped(): boolean {
  const { width, fontScale } = Dimensions.get('window');
  return width / fontScale < ROOMY_WIDTH;
}

/** True with large text or on a very narrow page, where things side by side must stack. */
export function useCramped(): boolean {
  return useSyncExternalStore(subscribe, isCramped);
}
