import { useImperativeHandle, useRef, type ReactNode, type Ref } from 'react';
import { Platform, ScrollView, StyleSheet, type ScrollViewProps } from 'react-native';

import { space } from '@/theme';

import { useRefreshControl, type Refreshable } from './pull-to-refresh';
import { RevealContext, useRevealField } from './use-reveal-field';

export type ScrollProps = ScrollViewProps & { ref?: Ref<ScrollView> };

export function PageScroll({
  ref,
  onRefresh,
  children,
  ...props
}: ScrollProps & Refreshable): ReactNode {
  const scroller = useRef<ScrollView>(null);
  useImperativeHandle(ref, () => scroller.current as ScrollView, []);
  const refreshControl = useRefreshControl(onRefresh);
  const { reveal, content, onLayout, onScroll } = useRevealField(scroller);
  const revealing: ScrollViewProps | false = Platform.OS === 'ios' && {
    innerViewRef: content,
    onLayout(event) {
      onLayout(event);
      props.onLayout?.(event);
    },
    onScroll(event) {
      onScroll(event);
      props.onScroll?.(event);
    },
  };
  return (
    <ScrollView
      {...props}
      {...revealing}
      ref={scroller}
      refreshControl={refreshControl}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    >
      <RevealContext value={revealing ? reveal : null}>{children}</RevealContext>
    </ScrollView>
  );
}

const styles = StyleSheet.create({ content: { gap: space.md, padding: space.lg } });
