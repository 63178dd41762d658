import type { ReactNode } from 'react';
import { StyleSheet, View, type StyleProp, type ViewProps, type ViewStyle } from 'react-native';

import { colors, offsetShadow, radius, size, space, tones, type Tone } from '@/theme';

export const surfaces = StyleSheet.create(
  Object.fromEntries(
    Object.entries(tones).map(([tone, { fill, accent }]) => [
      tone,
      { backgroundColor: fill, borderColor: accent },
    ]),
  ),
);

interface CardProps extends ViewProps {
  tone?: Tone;
}

export function Card({ tone = 'plain', style, ...props }: CardProps): ReactNode {
  return <View {...props} style={[styles.card, surfaces[tone], style]} />;
}

export interface Place {
  first: boolean;
  last: boolean;
}

export function placeOf(index: number, count: number): Place {
  return { first: index === 0, last: index === count - 1 };
}

/** Each row draws its share of the group's outline, so that long lists can recycle rows. */
export function groupRow({ first, last }: Place): StyleProp<ViewStyle> {
  return [styles.row, first && styles.first, last && styles.last];
}

const styles = StyleSheet.create({
  card: {
    gap: space.sm,
    padding: 14,
    borderWidth: size.outline,
    borderRadius: radius.lg,
    boxShadow: offsetShadow(4),
  },
  row: {
    minHeight: 60,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.md,
    backgroundColor: colors.card,
    borderColor: colors.outline,
    borderLeftWidth: size.outline,
    borderRightWidth: size.outline,
    borderTopWidth: 1,
    borderTopColor: colors.divider,
    // A long list overlooks a change of one pixel in a row's height, so each reaches under the next.
    borderBottomWidth: 1,
    borderBottomColor: 'transparent',
    marginBottom: -1,
  },
  padded: { paddingHorizontal: space.md, paddingVertical: space.sm },
  first: {
    borderTopWidth: size.outline,
    borderTopColor: colors.outline,
    borderTopLeftRadius: radius.lg,
    borderTopRightRadius: radius.lg,
  },
  last: {
    marginBottom: 0,
    borderBottomWidth: size.outline,
    borderBottomColor: colors.outline,
    borderBottomLeftRadius: radius.lg,
    borderBottomRightRadius: radius.lg,
  },
});

export const rowPadding: ViewStyle = styles.padded;
