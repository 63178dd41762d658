import { ExpoRoot } from 'expo-router';
import { memo, type ReactNode } from 'react';

import { useStartPath } from './lib/start-path';
import { routeFiles } from './route-files';

/** Runs each screen's code ahead of its use, one at a time, so that typing goes on between them. */
export async function prepareScreens(): Promise<void> {
  for (const file of routeFiles.keys()) {
    await new Promise((resolve) => setTimeout(resolve));
    routeFiles(file);
  }
}

// Memoised, since ExpoRoot builds its routes anew on every render.
export default memo(function Router(): ReactNode {
  return <ExpoRoot context={routeFiles} location={useStartPath.getState().path} />;
});
