// The marks that most rows have are plain views, which cost a fraction of an SVG icon.
import { isUnanswered, type Item } from '@errand/core';
import MessageCircleQuestion from 'lucide-react-native/icons/message-circle-question-mark';
import X from 'lucide-react-native/icons/x';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, radius, size } from '@/theme';

const SIDE = 22;

/** The buyer's box. */
export function TickMark({ ticked, removed }: { ticked: boolean; removed: boolean }): ReactNode {
  return (
    <View style={[styles.box, ticked && styles.ticked, removed && styles.removed]}>
      {ticked && <View style={styles.darkCheck} />}
    </View>
  );
}

/** Where a row stands, for someone who cannot tick it. */
export function StateMark({ item, over }: { item: Item; over: boolean }): ReactNode {
  if (!over && isUnanswered(item)) return <MessageCircleQuestion size={SIDE} color={colors.blue} />;
  if (item.checked) return <View style={styles.check} />;
  if (over || item.missing) return <X size={SIDE} color={colors.coral} />;
  return <View style={styles.awaited} />;
}

export function Dots(): ReactNode {
  return <View style={styles.dots} />;
}

const CHECK = {
  width: 16,
  height: 9,
  marginTop: -4,
  marginHorizontal: 3,
  borderLeftWidth: 2.5,
  borderBottomWidth: 2.5,
  transform: [{ rotate: '-45deg' }],
};

const styles = StyleSheet.create({
  box: {
    width: 30,
    height: 30,
    alignItems: 'center',
    justifyContent: 'center',
    borderWidth: size.outline,
    borderColor: colors.muted,
    borderRadius: radius.md,
  },
  ticked: { backgroundColor: colors.primary, borderColor: colors.primaryBorder },
  removed: { borderStyle: 'dashed', borderColor: colors.outline },
  check: { ...CHECK, borderColor: colors.primary },
  darkCheck: { ...CHECK, borderColor: colors.onPrimary },
  awaited: {
    width: SIDE,
    height: SIDE,
    borderWidth: size.outline,
    borderStyle: 'dashed',
    borderColor: colors.muted,
    borderRadius: SIDE / 2,
  },
  dots: {
    width: 3,
    height: 3,
    borderRadius: 2,
    backgroundColor: colors.muted,
    boxShadow: `0px -6px 0px ${colors.muted}, 0px 6px 0px ${colors.muted}`,
  },
});
