import { formatNumber } from '@errand/core';

import { currentLanguage } from '../i18n';
import { logAs } from '../log';

const TITLE = document.title;

/** Puts the count in the page's title, and on the installed web app's icon. */
export function showUnreadCount(count: number): void {
  document.title = count > 0 ? `(${formatNumber(count, currentLanguage())}) ${TITLE}` : TITLE;
  // Not every browser has badges, and none does on plain HTTP.
  navigator.setAppBadge?.(count).catch(logAs('setting the badge'));
}
