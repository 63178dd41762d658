import type { View } from 'react-native';

/** A ref for a view that is dragged. A phone flings only what scrolls. */
export function preventFling(_view: View | null): void {}
