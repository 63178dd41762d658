import Check from 'lucide-react-native/icons/check';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { colors, radius, size } from '@/theme';

import { AppText, Caption } from './app-text';
import { layout } from './layout';
import { Touchable } from './touchable';

export function TickBox({ ticked }: { ticked: boolean }): ReactNode {
  return (
    <View style={[layout.centered, styles.box, ticked && styles.ticked]}>
      {ticked && <Check size={20} strokeWidth={2.5} color={colors.onPrimary} />}
    </View>
  );
}

interface ToggleProps {
  label: string;
  hint?: string;
  on: boolean;
  onChange: (on: boolean) => void;
}

export function Toggle({ label, hint, on, onChange }: ToggleProps): ReactNode {
  return (
    <Touchable
      role="checkbox"
      aria-checked={on}
      onPress={() => onChange(!on)}
      style={[layout.row, styles.toggle]}
    >
      <TickBox ticked={on} />
      <View style={layout.fill}>
        <AppText variant="control" bold>
          {label}
        </AppText>
        {hint ? <Caption>{hint}</Caption> : null}
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  box: {
    width: 30,
    height: 30,
    borderWidth: size.outline,
    borderColor: colors.muted,
    borderRadius: radius.md,
  },
  ticked: { backgroundColor: colors.primary, borderColor: colors.primaryBorder },
  toggle: { minHeight: size.target },
});
