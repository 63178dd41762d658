import { faces } from '@/theme';

import { isBurmese } from '../burmese-syllables';

const RELOAD_PAUSE_MS = 60_000;
const BURMESE_CHECK_MS = 10_000;

export function builtInServer(): string | null {
  return window.location.origin;
}

export function announceLanguage(language: string): void {
  document.documentElement.lang = language;
}

function wasReloaded(): boolean {
  const [visit] = performance.getEntriesByType('navigation') as PerformanceNavigationTiming[];
  return visit?.type === 'reload';
}

/** The worker keeps the Burmese files only for those who have fetched one. */
function reportFetchedFiles({ active }: ServiceWorkerRegistration): void {
  new PerformanceObserver((fetched) => {
    for (const { name } of fetched.getEntries())
      if (name.includes('/burmese-')) active?.postMessage(name);
  }).observe({ type: 'resource', buffered: true });
}

/** A list that was synced but never opened must be readable offline too. */
function fetchFontForStoredBurmese(): void {
  if (!Object.values(localStorage).some(isBurmese))
    return void setTimeout(fetchFontForStoredBurmese, BURMESE_CHECK_MS);
  // After a failure, the next start asks again.
  document.fonts.load(`1em ${faces.burmese.regular}`, 'က').catch(() => undefined);
}

let registered = false;

/** Starts the service worker, and moves to a new version as soon as nobody is typing. */
export function keepAppOffline(): void {
  // Browsers offer no service worker on plain HTTP.
  if (registered || __DEV__ || !('serviceWorker' in navigator)) return;
  registered = true;
  const workers = navigator.serviceWorker;
  let current = workers.controller;
  let outdated = false;

  const reloadWhenIdle = (): void => {
    const typing = !document.hidden && document.activeElement?.matches('input, textarea');
    if (outdated && !typing) window.location.reload();
  };
  const checkForUpdate = (): void => {
    workers
      .register('/sw.js')
      .then((registration) => registration.update())
      .catch(reachSignInProxy)
      // Offline, the current version stays until the next check.
      .catch(() => undefined);
  };
  // An installed app has no Reload button, and only a reload shows a proxy's sign-in page.
  const reachSignInProxy = async (): Promise<void> => {
    const { type, status } = await fetch('/sw.js', { redirect: 'manual', cache: 'no-store' });
    const justReloaded = performance.now() < RELOAD_PAUSE_MS && wasReloaded();
    outdated ||= (type === 'opaqueredirect' || status === 401) && !justReloaded;
    reloadWhenIdle();
  };

  workers.addEventListener('controllerchange', () => {
    outdated = current !== null;
    current = workers.controller;
    reloadWhenIdle();
  });
  document.addEventListener('visibilitychange', () => {
    reloadWhenIdle();
    if (!document.hidden) checkForUpdate();
  });
  checkForUpdate();
  fetchFontForStoredBurmese();
  void workers.ready.then(reportFetchedFiles);
}
