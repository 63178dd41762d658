import type { ReactNode } from 'react';
import {
  Pressable,
  StyleSheet,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';

interface TouchableProps extends Omit<PressableProps, 'style' | 'onPress'> {
  role: NonNullable<PressableProps['role']>;
  onPress: () => void;
  style?: StyleProp<ViewStyle>;
  pressedStyle?: StyleProp<ViewStyle>;
}

const styles = StyleSheet.create({ control: { userSelect: 'none' }, dimmed: { opacity: 0.7 } });

export function Touchable({ style, pressedStyle, onPress, ...props }: TouchableProps): ReactNode {
  // On the web, Space works only on buttons unless it is handled.
  const keyboard = ['checkbox', 'radio', 'tab'].includes(props.role) && {
    onKeyDown(event: { key: string; repeat: boolean; preventDefault(): void }): void {
      if (event.key !== ' ' || props.disabled) return;
      event.preventDefault();
      if (!event.repeat) onPress();
    },
  };
  return (
    <Pressable
      {...props}
      {...keyboard}
      onPress={() => onPress()}
      style={({ pressed }) => [styles.control, style, pressed && (pressedStyle ?? styles.dimmed)]}
    />
  );
}
