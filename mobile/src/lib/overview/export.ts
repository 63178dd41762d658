import { getCalendars } from 'expo-localization';

import { download } from '../api/client';
import { monthBounds } from '../days';
import { saveCsv } from '../device/save-csv';

/** `period` is a month, `YYYY-MM`, or a year, `YYYY`. */
export async function exportPeriod(period: string): Promise<void> {
  const [first, last] = period.includes('-') ? [period, period] : [`${period}-01`, `${period}-12`];
  const query = {
    from: monthBounds(first).from,
    to: monthBounds(last).to,
    timeZone: getCalendars()[0].timeZone ?? undefined,
  };
  await saveCsv(`errands-${period}.csv`, await download('GET /reports/export.csv', { query }));
}
