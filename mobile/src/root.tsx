import { QueryClientProvider } from '@tanstack/react-query';
import { StatusBar } from 'expo-status-bar';
import { lazy, Suspense, useEffect, useState, type ReactNode } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { SafeAreaProvider } from 'react-native-safe-area-context';

import { CrashGuard } from './components/shell/crash-guard';
import { Welcome } from './components/auth/welcome';
import { loadFonts } from './lib/device/fonts';
import { languageReady } from './lib/i18n';
import { queryClient } from './lib/server-data/query-client';
import { restoreSession } from './lib/account/session';
import { useSession } from './lib/session/store';
import { MeContext } from './lib/session/use-me';
import { readStartPath } from './lib/start-path';
import { colors, size } from './theme';

// One chunk for all the signed-in screens: Sign-in does not wait for it, and once any of them
// shows, all of them work with no network.
const Router = lazy(() => import('./router'));

async function fetchScreens(): Promise<void> {
  const { prepareScreens } = await import('./router');
  await prepareScreens();
}

async function prefetchDashboard(): Promise<void> {
  await (await import('./router')).prefetchDashboard();
}

function Gate(): ReactNode {
  const user = useSession((session) => session.user);
  const [ready, setReady] = useState(false);

  useEffect(() => {
    void Promise.allSettled([restoreSession(), readStartPath(), loadFonts(), languageReady]).then(
      () => setReady(true),
    );
  }, []);

  useEffect(() => {
    // The screens arrive while the user types. If this fails, signing in asks for them again.
    if (ready && Platform.OS === 'web') fetchScreens().catch(() => undefined);
  }, [ready]);

  const signedIn = ready && Boolean(user?.displayName);
  useEffect(() => {
    // A failure to load the screens is the lazy Router's to show.
    if (signedIn) prefetchDashboard().catch(() => undefined);
  }, [signedIn]);

  if (!ready) return null;
  if (!user?.displayName) return <Welcome user={user} />;
  return (
    <MeContext value={user}>
      <Suspense>
        <Router />
      </Suspense>
    </MeContext>
  );
}

export function Root(): ReactNode {
  return (
    <SafeAreaProvider style={styles.canvas}>
      <StatusBar style="light" />
      <QueryClientProvider client={queryClient}>
        <View style={styles.column}>
          <CrashGuard>
            <Gate />
          </CrashGuard>
        </View>
      </QueryClientProvider>
    </SafeAreaProvider>
  );
}

const styles = StyleSheet.create({
  // In a browser, the page's own progress bar shows through until a screen covers it.
  canvas: Platform.OS === 'web' ? {} : { backgroundColor: colors.canvas },
  column: {
    flex: 1,
    width: '100%',
    maxWidth: size.column,
    alignSelf: 'center',
    overflow: 'hidden',
    // The column's edges, which lie off the screen on a phone.
    boxShadow: `0 0 0 ${size.outline}px ${colors.divider}`,
  },
});
