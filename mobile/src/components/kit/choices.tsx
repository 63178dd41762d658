import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { colors, size, space } from '@/theme';

import { AppText } from './app-text';
import { layout } from './layout';
import { Touchable } from './touchable';
import { useCramped } from './use-cramped';

interface ChipProps {
  label: string;
  onPress: () => void;
  icon?: LucideIcon;
  iconColor?: string;
  /** Makes it one of a set of choices. */
  chosen?: boolean;
  disabled?: boolean;
}

export function Chip({ label, icon: Icon, iconColor, chosen, ...press }: ChipProps): ReactNode {
  const ink = chosen ? colors.onPrimary : press.disabled ? colors.muted : colors.text;
  return (
    <Touchable
      role={chosen === undefined ? 'button' : 'radio'}
      aria-checked={chosen}
      {...press}
      style={[
        layout.outlined,
        styles.chip,
        press.disabled && styles.disabled,
        chosen && styles.chosen,
      ]}
    >
      {Icon && <Icon size={16} color={chosen ? ink : (iconColor ?? ink)} />}
      <AppText variant="control" bold={chosen} color={ink} numberOfLines={2} style={layout.shrink}>
        {label}
      </AppText>
    </Touchable>
  );
}

/** One line of chips that scrolls sideways, out to the edges of the screen. */
export function ChipStrip({ label, children }: { label?: string; children: ReactNode }): ReactNode {
  return (
    <ScrollView
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="always"
      style={styles.strip}
    >
      <View role={label ? 'radiogroup' : undefined} aria-label={label} style={styles.stripContent}>
        {children}
      </View>
    </ScrollView>
  );
}

interface SegmentsProps<Value> {
  label: string;
  options: { value: Value; label: string }[];
  value: Value;
  onChange: (value: Value) => void;
}

export function Segments<Value>({
  label,
  options,
  value,
  onChange,
}: SegmentsProps<Value>): ReactNode {
  const cramped = useCramped();
  return (
    <View role="radiogroup" aria-label={label} style={[layout.outlined, styles.segments]}>
      {options.map((option) => {
        const chosen = option.value === value;
        return (
          <Touchable
            key={String(option.value)}
            role="radio"
            aria-checked={chosen}
            onPress={() => onChange(option.value)}
            style={[
              cramped ? styles.wrapping : layout.fill,
              layout.centered,
              styles.segment,
              chosen && styles.chosen,
            ]}
          >
            <AppText
              variant="control"
              bold={chosen}
              centered
              color={chosen ? colors.onPrimary : colors.text}
            >
              {option.label}
            </AppText>
          </Touchable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  chip: {
    minHeight: size.target,
    maxWidth: 260,
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 6,
    paddingHorizontal: space.md,
    backgroundColor: colors.card,
  },
  chosen: { backgroundColor: colors.primary, borderColor: colors.primaryBorder },
  disabled: { borderStyle: 'dashed' },
  strip: { flexGrow: 0, marginHorizontal: -space.lg },
  stripContent: { flexDirection: 'row', gap: space.sm, paddingHorizontal: space.lg },
  wrapping: { flexGrow: 1, maxWidth: '100%' },
  segments: { flexDirection: 'row', flexWrap: 'wrap', overflow: 'hidden' },
  segment: { minHeight: size.target, paddingHorizontal: space.xs },
});
