import { Children, isValidElement, type ReactNode } from 'react';
import { StyleSheet, Text, type TextProps, type TextStyle } from 'react-native';

import { fontFamily } from '@/lib/device/fonts';
import { burmeseType, colors, faces, typeScale, type TypeVariant } from '@/theme';

const BURMESE = /[\u1000-\u109f\ua9e0-\ua9ff\uaa60-\uaa7f]/;

export function hasBurmese(node: ReactNode): boolean {
  if (typeof node === 'string') return BURMESE.test(node);
  if (isValidElement<{ children?: ReactNode }>(node)) return hasBurmese(node.props.children);
  return Array.isArray(node) && Children.toArray(node).some(hasBurmese);
}

type Face = 'regular' | 'bold' | 'script';
type TypeStyle = TextStyle & { fontSize: number; lineHeight: number };

/** The script of the text picks the face, not the interface's language: lists mix both. */
export function typeStyle(variant: TypeVariant, burmese: boolean, face?: Face): TypeStyle {
  const scale = typeScale[variant];
  const family = fontFamily(faces[burmese ? 'burmese' : 'latin'][face ?? scale.face]);
  if (!burmese) return { fontFamily: family, fontSize: scale.size, lineHeight: scale.line };
  const fontSize = Math.round(
    scale.size * (scale.size < burmeseType.scaledFrom ? 1 : burmeseType.scale),
  );
  const lineHeight = Math.ceil(fontSize * burmeseType.lineHeight);
  const marginVertical = Math.round((fontSize * burmeseType.room - lineHeight) / 2);
  return { fontFamily: family, fontSize, lineHeight, marginVertical };
}

interface AppTextProps extends TextProps {
  variant?: TypeVariant;
  color?: string;
  bold?: boolean;
  centered?: boolean;
  /** Makes it a heading of this level. */
  level?: 1 | 2;
}

export function AppText({
  variant = 'body',
  color = colors.text,
  bold,
  centered,
  level,
  style,
  ...props
}: AppTextProps): ReactNode {
  const burmese = hasBurmese(props.children);
  return (
    <Text
      {...(level && { role: 'heading', 'aria-level': level })}
      // On phones, Text ignores `aria-live`.
      accessibilityLiveRegion={props['aria-live'] === 'polite' ? 'polite' : undefined}
      {...props}
      style={[
        typeStyle(variant, burmese, bold ? 'bold' : undefined),
        { color },
        variant === 'amount' && styles.figures,
        variant === 'label' && !burmese && styles.capitals,
        centered && styles.centered,
        style,
      ]}
    />
  );
}

/** Small, muted text under or beside something else. */
export function Caption(props: AppTextProps): ReactNode {
  return <AppText variant="small" color={colors.muted} {...props} />;
}

const styles = StyleSheet.create({
  figures: { fontVariant: ['tabular-nums'] },
  capitals: { textTransform: 'uppercase', letterSpacing: 1 },
  centered: { textAlign: 'center' },
});
