import { linkPath, type Link } from '@errand/core';
import { clearInitialURL, createURL, getLinkingURL } from 'expo-linking';

/**
 * The address that started the app. When Android has killed the app, a tapped link comes as a
 * second intent; `getInitialURL` would give the first, which started it long before.
 */
export function takeLaunchUrl(): string | null {
  const url = getLinkingURL();
  clearInitialURL();
  return url;
}

/** Keeps a reload from opening that address again. */
export const forgetLaunchUrl = clearInitialURL;

/** The link in the app's own scheme: `errand://`, or Expo Go's. */
export function appLink({ invitation, ...link }: Link): string {
  return createURL(linkPath(link).slice(1), { queryParams: { i: invitation } });
}

/** Whether this is a phone's browser, which can hand a link over to the installed app. */
export const canHandOver = false as boolean;
