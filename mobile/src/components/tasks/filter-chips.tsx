import { useEffect, useRef, type ComponentProps, type ReactNode, type Ref } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { space } from '@/theme';

import { Chip } from '../kit/choices';

/** How much of the chip before the chosen one stays in view, to show that the line scrolls. */
const PEEK = 48;

interface Option<Value> extends Pick<ComponentProps<typeof Chip>, 'label' | 'icon' | 'iconColor'> {
  value: Value;
}

interface FilterChipProps<Value> extends Option<Value> {
  ref?: Ref<View>;
  chosen: boolean;
  onChoose: (value: Value) => void;
}

/** A component of its own, so that a new count draws one chip again. */
function FilterChip<Value>({
  ref,
  value,
  label,
  icon,
  iconColor,
  chosen,
  onChoose,
}: FilterChipProps<Value>): ReactNode {
  return (
    <View ref={ref} collapsable={false}>
      <Chip
        label={label}
        icon={icon}
        iconColor={iconColor}
        chosen={chosen}
        onPress={() => onChoose(value)}
      />
    </View>
  );
}

interface FilterChipsProps<Value> {
  label: string;
  options: Option<Value>[];
  value: Value;
  onChoose: (value: Value) => void;
}

/** One line of choices that scrolls sideways, and brings the chosen one into view. */
export function FilterChips<Value>({
  label,
  options,
  value,
  onChoose,
}: FilterChipsProps<Value>): ReactNode {
  const strip = useRef<ScrollView>(null);
  const line = useRef<View>(null);
  const chosen = useRef<View>(null);

  // New counts widen and reorder the chips, and so move the chosen one.
  const labels = value && options.map((option) => option.label).join();
  useEffect(() => {
    if (!line.current) return;
    chosen.current?.measureLayout(line.current, (x) =>
      strip.current?.scrollTo({ x: Math.max(0, x - PEEK), animated: false }),
    );
  }, [value, labels]);

  return (
    <ScrollView
      ref={strip}
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="always"
      style={styles.strip}
    >
      <View ref={line} role="radiogroup" aria-label={label} collapsable={false} style={styles.line}>
        {options.map((option) => (
          <FilterChip
            key={String(option.value)}
            {...option}
            ref={option.value === value ? chosen : undefined}
            chosen={option.value === value}
            onChoose={onChoose}
          />
        ))}
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  strip: { flexGrow: 0, marginHorizontal: -space.lg },
  line: { flexDirection: 'row', gap: space.sm, paddingHorizontal: space.lg },
});
