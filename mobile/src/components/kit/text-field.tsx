import {
  createContext,
  createElement,
  use,
  useState,
  type ComponentType,
  type ReactNode,
  type Ref,
} from 'react';
import { Platform, StyleSheet, TextInput, View, type TextInputProps } from 'react-native';

import { colors, size, space, type TypeVariant } from '@/theme';

import { hasBurmese, typeStyle } from './app-text';
import { FieldFrame, type FieldProps } from './field-frame';
import { layout } from './layout';
import { RevealContext } from './use-reveal-field';

type InputProps = TextInputProps & { ref?: Ref<TextInput> };

/** A sheet supplies its own input, which lifts the sheet above the keyboard. */
export const InputContext = createContext<ComponentType<InputProps>>(TextInput);

interface TextFieldProps extends FieldProps, Omit<InputProps, 'style'> {
  value: string;
  variant?: TypeVariant;
  before?: ReactNode;
  after?: ReactNode;
  /** An icon button, flush with the field's end. */
  button?: ReactNode;
}

export function TextField({
  label,
  labelHidden,
  fault,
  limit,
  hint,
  variant = 'body',
  before,
  after,
  button,
  ...input
}: TextFieldProps): ReactNode {
  const [focused, setFocused] = useState(false);
  const Input = use(InputContext);
  const reveal = use(RevealContext);
  const burmese = hasBurmese(input.value || input.placeholder);
  const props: InputProps & { 'aria-invalid': boolean } = {
    'aria-label': label,
    'aria-invalid': fault !== undefined,
    placeholderTextColor: colors.muted,
    selectionColor: colors.primary,
    keyboardAppearance: 'dark',
    ...input,
    // A browser's field starts at this many lines; a phone's would never grow past them.
    numberOfLines: Platform.OS === 'web' ? input.numberOfLines : undefined,
    onFocus: (event) => {
      setFocused(true);
      reveal?.();
      input.onFocus?.(event);
    },
    onBlur: (event) => {
      setFocused(false);
      input.onBlur?.(event);
    },
    // A multiline field grows as it is filled.
    onLayout: input.onLayout ?? (reveal && focused ? reveal : undefined),
    style: [
      layout.fill,
      styles.input,
      typeStyle(variant, burmese),
      // Safari zooms in on a smaller field.
      variant === 'body' && styles.unzoomed,
      burmese && styles.burmese,
    ],
  };
  return (
    <FieldFrame {...{ label, labelHidden, fault, limit, hint }}>
      <View
        style={[layout.control, focused && styles.focused, fault !== undefined && styles.faulty]}
      >
        {before}
        {createElement(Input, props)}
        {after}
        {button ? <View style={styles.atEdge}>{button}</View> : null}
      </View>
    </FieldFrame>
  );
}

const styles = StyleSheet.create({
  input: {
    minHeight: size.target + 2,
    paddingVertical: 12,
    paddingHorizontal: 0,
    color: colors.text,
  },
  focused: { borderColor: colors.primary },
  faulty: { borderColor: colors.coral },
  atEdge: { marginRight: -space.md },
  unzoomed: { fontSize: 16 },
  burmese: { marginVertical: 0, paddingVertical: 6 },
});
