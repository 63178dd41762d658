import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors } from '@/theme';

/** Repeats as a bar a figure that the text beside it gives. */
export function Meter({
  part,
  whole,
  color,
}: {
  part: number;
  whole: number;
  color: string;
}): ReactNode {
  return (
    <View aria-hidden style={styles.track}>
      <View
        style={[
          styles.bar,
          { width: `${whole > 0 ? (part / whole) * 100 : 0}%`, backgroundColor: color },
        ]}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  track: { height: 8, borderRadius: 4, overflow: 'hidden', backgroundColor: colors.divider },
  bar: { height: '100%' },
});
