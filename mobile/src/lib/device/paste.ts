import type { RefObject } from 'react';
import type { TextInput } from 'react-native';

/** A phone tells of a paste only afterwards, through `onChangeText`. */
export function useBeforePaste(
  _field: RefObject<TextInput | null>,
  _take: (typed: string, inserted: string) => boolean,
): void {}
