import type { TabTriggerSlotProps } from 'expo-router/ui';
import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';

import { colors, radius, size, space } from '@/theme';

import { AppText } from '../kit/app-text';
import { useCramped } from '../kit/use-cramped';

export function TabRail({ children }: { children: ReactNode }): ReactNode {
  const { bottom } = useSafeAreaInsets();
  return (
    <View role="navigation" style={[styles.rail, { paddingBottom: bottom + space.sm }]}>
      <View role="tablist" style={styles.items}>
        {children}
      </View>
    </View>
  );
}

interface TabItemProps extends TabTriggerSlotProps {
  icon: LucideIcon;
  label: string;
}

export function TabItem({ icon: Icon, label, isFocused, ...trigger }: TabItemProps): ReactNode {
  const cramped = useCramped();
  const ink = isFocused ? colors.onPrimary : colors.muted;
  return (
    <Pressable
      {...trigger}
      role="tab"
      aria-label={label}
      aria-selected={isFocused}
      style={({ pressed }) => [styles.item, pressed && styles.pressed, isFocused && styles.active]}
    >
      <Icon size={20} color={ink} />
      {/* Where five labels do not fit, only the open tab keeps its own. */}
      {(isFocused || !cramped) && (
        <AppText
          variant="tiny"
          bold={isFocused}
          color={ink}
          numberOfLines={1}
          maxFontSizeMultiplier={1.2}
        >
          {label}
        </AppText>
      )}
    </Pressable>
  );
}

const styles = StyleSheet.create({
  rail: {
    padding: space.sm,
    backgroundColor: colors.bar,
    borderTopWidth: size.outline,
    borderTopColor: colors.divider,
  },
  items: { flexDirection: 'row' },
  // Each takes the width of its label first, so that none is cut on a narrow phone.
  item: {
    flexGrow: 1,
    minWidth: '15%',
    minHeight: 52,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 2,
    paddingVertical: 2,
    borderWidth: size.outline,
    borderColor: 'transparent',
    borderRadius: radius.md,
  },
  pressed: { backgroundColor: colors.raised },
  active: { backgroundColor: colors.primary, borderColor: colors.primaryBorder },
});
