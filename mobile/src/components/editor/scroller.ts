import { createRef, type RefObject } from 'react';
import { Dimensions, type ScrollView, type ScrollViewProps } from 'react-native';
import { createStore, type StoreApi } from 'zustand';

/** New rows, and a keyboard that slides in, have been measured within this time. */
const SETTLING_MS = 1500;

interface Viewport {
  offset: number;
  height: number;
  /** The page is on its way to the end of the list, so those rows are the ones to draw. */
  isHeadingForEnd: boolean;
}

/** The editor's scrolling page. */
export interface Scroller {
  props: ScrollViewProps & { ref: RefObject<ScrollView | null> };
  viewport: StoreApi<Viewport>;
  scrollTo(y: number): void;
  /**
   * Keeps a field in view as the list above it grows, and as the keyboard rises: iOS does not
   * scroll to a multi-line field. `below` gives the height of all that follows the field.
   */
  keepInView(below: () => number): void;
  /** Call when that field no longer has the focus. */
  release(): void;
}

export function createScroller(): Scroller {
  const ref = createRef<ScrollView>();
  const viewport = createStore<Viewport>(() => ({
    offset: 0,
    height: Dimensions.get('window').height,
    isHeadingForEnd: false,
  }));
  let contentHeight = 0;
  let kept: { below: () => number; since: number } | null = null;

  function scrollTo(y: number): void {
    const offset = Math.max(0, Math.min(y, contentHeight - viewport.getState().height));
    viewport.setState({ offset, isHeadingForEnd: false });
    ref.current?.scrollTo({ y: offset, animated: false });
  }

  function reveal(): void {
    if (!kept || Date.now() - kept.since > SETTLING_MS) return;
    const { offset, height } = viewport.getState();
    const wanted = contentHeight - kept.below() - height;
    if (wanted > offset) scrollTo(wanted);
  }

  return {
    viewport,
    scrollTo,
    keepInView(below) {
      kept = { below, since: Date.now() };
      reveal();
    },
    release() {
      kept = null;
    },
    props: {
      ref,
      scrollEventThrottle: 32,
      onScroll({ nativeEvent }) {
        viewport.setState({ offset: nativeEvent.contentOffset.y, isHeadingForEnd: false });
      },
      onScrollBeginDrag() {
        if (kept) kept.since = 0;
      },
      onLayout({ nativeEvent: { layout } }) {
        const hasShrunk = layout.height < viewport.getState().height;
        viewport.setState({ height: layout.height });
        if (kept && hasShrunk) kept.since = Date.now();
        reveal();
      },
      onContentSizeChange(_width, height) {
        contentHeight = height;
        reveal();
      },
    },
  };
}
