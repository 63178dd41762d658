import { createContext, useRef, type RefObject } from 'react';
import {
  TextInput,
  type LayoutChangeEvent,
  type NativeScrollEvent,
  type NativeSyntheticEvent,
  type ScrollView,
  type View,
} from 'react-native';

import { space } from '@/theme';

/** Scrolls the page so that the field with the focus shows. */
export const RevealContext = createContext<(() => void) | null>(null);

interface FieldRevealer {
  reveal: () => void;
  content: RefObject<View>;
  onLayout: (event: LayoutChangeEvent) => void;
  onScroll: (event: NativeSyntheticEvent<NativeScrollEvent>) => void;
}

/** iOS scrolls a one-line field clear of the keyboard by itself, and a multiline one not at all. */
export function useRevealField(scroller: RefObject<ScrollView | null>): FieldRevealer {
  const content = useRef<View>(null) as RefObject<View>;
  const viewport = useRef({ top: 0, height: 0 });

  function reveal(): void {
    const field = TextInput.State.currentlyFocusedInput();
    if (!field || !content.current) return;
    // It fails for a field outside this page, which is then left alone.
    field.measureLayout(content.current, (_left, top, _width, height) => {
      const y = top + height + space.xl - viewport.current.height;
      if (y > viewport.current.top) scroller.current?.scrollTo({ y });
    });
  }

  return {
    reveal,
    content,
    onLayout({ nativeEvent: { layout } }) {
      const shrank = layout.height < viewport.current.height;
      viewport.current.height = layout.height;
      if (shrank) reveal();
    },
    onScroll({ nativeEvent }) {
      viewport.current.top = nativeEvent.contentOffset.y;
    },
  };
}
