import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { colors, offsetShadow, size, space, tones } from '@/theme';

import { AppText } from './app-text';
import { layout } from './layout';
import { Touchable } from './touchable';

const SHADOW = 3;

const LOOKS = {
  primary: {
    ink: colors.onPrimary,
    box: {
      backgroundColor: colors.primary,
      borderColor: colors.primaryBorder,
      boxShadow: offsetShadow(SHADOW, colors.primaryShadow),
    },
  },
  secondary: {
    ink: colors.text,
    box: { backgroundColor: colors.raised, boxShadow: offsetShadow(SHADOW) },
  },
  danger: {
    ink: colors.coral,
    box: {
      backgroundColor: tones.red.fill,
      borderColor: colors.coral,
      boxShadow: offsetShadow(SHADOW),
    },
  },
  quiet: { ink: colors.text, box: { borderStyle: 'dashed' } },
  blocked: { ink: colors.muted, box: { borderStyle: 'dashed' } },
} as const;

interface ButtonProps {
  label: string;
  onPress: () => void;
  look?: Exclude<keyof typeof LOOKS, 'blocked'>;
  icon?: LucideIcon;
  /** Disables the button, and is shown in place of its label: a disabled button says why. */
  blockedBy?: string | false;
  busy?: boolean;
  /** For a secondary action inside a card or a crowded row. */
  small?: boolean;
  style?: StyleProp<ViewStyle>;
}

export function Button({
  label,
  onPress,
  look = 'primary',
  icon: Icon,
  blockedBy,
  busy,
  small,
  style,
}: ButtonProps): ReactNode {
  const { ink, box } = LOOKS[blockedBy ? 'blocked' : look];
  return (
    <Touchable
      role="button"
      disabled={Boolean(blockedBy) || busy}
      aria-busy={busy}
      onPress={onPress}
      style={[layout.outlined, styles.button, small && styles.small, box, style]}
      pressedStyle={styles.pressed}
    >
      {busy ? (
        <ActivityIndicator aria-hidden size={18} color={ink} />
      ) : (
        Icon && !blockedBy && <Icon size={18} color={ink} />
      )}
      <AppText
        variant={small ? 'control' : 'strong'}
        bold
        color={ink}
        centered
        style={layout.shrink}
      >
        {blockedBy || label}
      </AppText>
    </Touchable>
  );
}

/** Buttons side by side, or one above the other where their labels do not fit. */
export function ButtonRow({ children }: { children: ReactNode }): ReactNode {
  return <View style={styles.row}>{children}</View>;
}

export const inButtonRow: ViewStyle = { flexGrow: 1, minWidth: '40%', maxWidth: '100%' };

interface TextButtonProps {
  label: string;
  onPress: () => void;
  color?: string;
}

export function TextButton({ label, onPress, color = colors.primary }: TextButtonProps): ReactNode {
  return (
    <Touchable role="button" onPress={onPress} style={styles.textButton}>
      <AppText variant="control" bold centered color={color}>
        {label}
      </AppText>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: {
    minHeight: size.control,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.md,
    paddingVertical: space.xs,
  },
  small: { minHeight: size.target, gap: 6, paddingHorizontal: 10 },
  pressed: {
    boxShadow: offsetShadow(0),
    transform: [{ translateX: SHADOW - 1 }, { translateY: SHADOW - 1 }],
  },
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: space.md },
  textButton: {
    minHeight: size.target,
    minWidth: size.target,
    justifyContent: 'center',
    paddingHorizontal: space.xs,
  },
});
