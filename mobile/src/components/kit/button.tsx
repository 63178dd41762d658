import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { colors, offsetShadow, size, space, tones } from '@/theme';

import { AppText } from './app-text';
import { layout } from './layout';
import { Touchable } from './touchable';

const SHADOW = 3;

const INKS = {
  primary: colors.onPrimary,
  secondary: colors.text,
  danger: colors.coral,
  quiet: colors.text,
} as const;

interface ButtonProps {
  label: string;
  onPress: () => void;
  look?: keyof typeof INKS;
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
  const ink = blockedBy ? colors.muted : INKS[look];
  const box = styles[blockedBy ? 'quiet' : look];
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
  primary: {
    backgroundColor: colors.primary,
    borderColor: colors.primaryBorder,
    boxShadow: offsetShadow(SHADOW, colors.primaryShadow),
  },
  secondary: { backgroundColor: colors.raised, boxShadow: offsetShadow(SHADOW) },
  danger: {
    backgroundColor: tones.red.fill,
    borderColor: colors.coral,
    boxShadow: offsetShadow(SHADOW),
  },
  quiet: { borderStyle: 'dashed' },
  inRow: { flexGrow: 1, minWidth: '40%', maxWidth: '100%' },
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

export const inButtonRow: ViewStyle = styles.inRow;
