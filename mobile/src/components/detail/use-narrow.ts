import { useWindowDimensions } from 'react-native';

const WIDE_FROM = 360;

/** True on a small phone or with larger text, where the header and the bar have no room to spare. */
export function useNarrow(): boolean {
  const { width, fontScale } = useWindowDimensions();
  return width / fontScale < WIDE_FROM;
}
