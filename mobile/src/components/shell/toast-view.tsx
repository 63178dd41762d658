import type { ReactNode } from 'react';
import { Pressable, StyleSheet, View } from 'react-native';

import { hideToast, useToast } from '@/lib/toasts';
import { space } from '@/theme';

import { Callout } from '../kit/callout';

export function ToastView(): ReactNode {
  const toast = useToast((state) => state.toast);
  const action = toast?.action;
  return (
    <View aria-live="polite" style={styles.dock}>
      {toast && (
        // A tap puts it away, and never reaches the row that it hides.
        <Pressable accessible={false} tabIndex={-1} onPress={() => hideToast()}>
          <Callout
            tone={toast.tone ?? 'green'}
            message={toast.message}
            action={
              action && {
                label: action.label,
                run() {
                  hideToast();
                  action.run();
                },
              }
            }
          />
        </Pressable>
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  dock: { position: 'absolute', left: space.sm, right: space.sm, bottom: space.sm },
});
