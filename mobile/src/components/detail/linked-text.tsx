import { splitWebAddresses } from '@errand/core';
import type { ReactNode } from 'react';
import { Linking, StyleSheet, Text } from 'react-native';

import { toastFailure } from '@/lib/toasts';
import { colors } from '@/theme';

import { AppText } from '../kit/app-text';

export function firstAddressIn(note: string | null): string | undefined {
  return note ? splitWebAddresses(note).find((part) => part.isAddress)?.text : undefined;
}

export function openAddress(address: string): void {
  Linking.openURL(address).catch(toastFailure);
}

/** A note in which each http or https address can be opened. */
export function LinkedText({ text, struck }: { text: string; struck?: boolean }): ReactNode {
  return (
    <AppText variant="control" style={struck && styles.struck}>
      {splitWebAddresses(text).map((part, index) =>
        part.isAddress ? (
          <Text key={index} role="link" style={styles.link} onPress={() => openAddress(part.text)}>
            {part.text}
          </Text>
        ) : (
          part.text
        ),
      )}
    </AppText>
  );
}

const styles = StyleSheet.create({
  link: { color: colors.blue, textDecorationLine: 'underline' },
  struck: { color: colors.muted, textDecorationLine: 'line-through' },
});
