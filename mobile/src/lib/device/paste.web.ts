import { useEffect, type RefObject } from 'react';
import type { TextInput } from 'react-native';

/**
 * Offers an insertion, with the text that stays around it. If `take` returns true the field never gets
 * it, which spares the browser laying out a long paste: that can take it many seconds.
 */
export function useBeforePaste(
  field: RefObject<TextInput | null>,
  take: (typed: string, inserted: string) => boolean,
): void {
  useEffect(() => {
    const area = field.current as unknown as HTMLTextAreaElement | null;
    if (!area) return;
    const offer = (event: InputEvent): void => {
      if (!event.data || !event.cancelable) return;
      const { value, selectionStart, selectionEnd } = area;
      if (take(value.slice(0, selectionStart) + value.slice(selectionEnd), event.data))
        event.preventDefault();
    };
    area.addEventListener('beforeinput', offer);
    return () => area.removeEventListener('beforeinput', offer);
  });
}
