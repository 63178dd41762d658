import { useEffect, useRef, type ComponentProps, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { space } from '@/theme';

import { Chip } from '../kit/choices';

/** How much of the chip before the chosen one stays in view, to show that the line scrolls. */
const PEEK = 48;

interface FilterChipsProps<Value> {
  label: string;
  options: (Pick<ComponentProps<typeof Chip>, 'label' | 'icon' | 'iconColor'> & { value: Value })[];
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

  function reveal(): void {
    if (!line.current) return;
    chosen.current?.measureLayout(line.current, (x) =>
      strip.current?.scrollTo({ x: Math.max(0, x - PEEK), animated: false }),
    );
  }
  useEffect(reveal, [value]);

  return (
    <ScrollView
      ref={strip}
      horizontal
      showsHorizontalScrollIndicator={false}
      keyboardShouldPersistTaps="always"
      onContentSizeChange={reveal}
      style={styles.strip}
    >
      <View ref={line} role="radiogroup" aria-label={label} collapsable={false} style={styles.line}>
        {options.map(({ value: option, ...chip }) => (
          <View
            key={String(option)}
            ref={option === value ? chosen : undefined}
            collapsable={false}
          >
            <Chip {...chip} chosen={option === value} onPress={() => onChoose(option)} />
          </View>
        ))}
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  strip: { flexGrow: 0, marginHorizontal: -space.lg },
  line: { flexDirection: 'row', gap: space.sm, paddingHorizontal: space.lg },
});
