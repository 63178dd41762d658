import { linkPath, type Link } from '@errand/core';

export function takeLaunchUrl(): string | null {
  return window.location.href;
}

export function forgetLaunchUrl(): void {
  window.history.replaceState(null, '', '/');
}

/** In a browser, expo-linking's `createURL` ignores the scheme and gives the page's own origin. */
export function appLink(link: Link): string {
  return `errand:/${linkPath(link)}`;
}

export const canHandOver = /Android|iPhone|iPad/.test(navigator.userAgent);
