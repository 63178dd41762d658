import { useState, type ReactElement } from 'react';
import { Platform, RefreshControl, type RefreshControlProps } from 'react-native';

import { toastFailure } from '@/lib/toasts';
import { colors } from '@/theme';

export interface Refreshable {
  /** Turns on pull to refresh. The spinner shows until the promise settles. */
  onRefresh?: () => Promise<unknown>;
}

export function useRefreshControl(
  onRefresh: Refreshable['onRefresh'],
): ReactElement<RefreshControlProps> | undefined {
  const [refreshing, setRefreshing] = useState(false);
  // In a browser the control does nothing.
  if (!onRefresh || Platform.OS === 'web') return undefined;
  return (
    <RefreshControl
      refreshing={refreshing}
      onRefresh={() => {
        setRefreshing(true);
        void onRefresh()
          .catch(toastFailure)
          .finally(() => setRefreshing(false));
      }}
      tintColor={colors.primary}
      colors={[colors.primary]}
      progressBackgroundColor={colors.raised}
    />
  );
}
