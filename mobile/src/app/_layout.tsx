import { DarkTheme, Stack, ThemeProvider } from 'expo-router';
import type { ReactNode } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';
import { useReducedMotion } from 'react-native-reanimated';

import { layout } from '@/components/kit/layout';
import { useFollowLinks } from '@/components/sharing/use-follow-links';
import { SheetHost } from '@/components/shell/sheet-host';
import { useLiveSession } from '@/components/shell/use-live-session';
import { colors } from '@/theme';

// The tabs lie under a screen that a link opened, so that Back has somewhere to go.
export const unstable_settings = { anchor: '(tabs)' };

const THEME = { ...DarkTheme, colors: { ...DarkTheme.colors, background: colors.canvas } };

export default function SignedInLayout(): ReactNode {
  const still = useReducedMotion();
  useFollowLinks();
  useLiveSession();
  return (
    <GestureHandlerRootView style={layout.fill}>
      <ThemeProvider value={THEME}>
        <SheetHost>
          <Stack screenOptions={{ headerShown: false, animation: still ? 'none' : 'default' }} />
        </SheetHost>
      </ThemeProvider>
    </GestureHandlerRootView>
  );
}
