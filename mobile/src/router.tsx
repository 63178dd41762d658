import { ExpoRoot } from 'expo-router';
import { memo, type ReactNode } from 'react';

import { countsQuery } from './lib/overview/queries';
import { queryClient } from './lib/server-data/query-client';
import { useStartPath } from './lib/start-path';
import { routeFiles } from './route-files';

/** Runs each screen's code ahead of its use, one at a time, so that typing goes on between them. */
export async function prepareScreens(): Promise<void> {
  for (const file of routeFiles.keys()) {
    await new Promise((resolve) => setTimeout(resolve));
    routeFiles(file);
  }
}

/** Asks for the Dashboard's counts before the screens are drawn, which takes as long as the reply. */
export function prefetchDashboard(): Promise<void> {
  return queryClient.prefetchQuery(countsQuery);
}

// Memoised, since ExpoRoot builds its routes anew on every render.
export default memo(function Router(): ReactNode {
  return <ExpoRoot context={routeFiles} location={useStartPath.getState().path} />;
});
