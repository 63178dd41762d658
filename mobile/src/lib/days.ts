import { addMonths } from 'date-fns/addMonths';
import { formatISO } from 'date-fns/formatISO';
import { parseISO } from 'date-fns/parseISO';

/** The viewer's calendar day, as `YYYY-MM-DD`, of a date or an ISO instant. */
export function dayOf(moment: Date | string): string {
  return formatISO(moment, { representation: 'date' });
}

/** For event handlers. A component reads `useToday`, so that it moves on at midnight. */
export function today(): string {
  return dayOf(new Date());
}

/** Local midnight of a day or a `YYYY-MM` month. `new Date` would give midnight in UTC. */
export function startOf(dayOrMonth: string): Date {
  return parseISO(dayOrMonth);
}

export function monthOf(day: string): string {
  return day.slice(0, 'YYYY-MM'.length);
}

export function shiftMonth(month: string, by: number): string {
  return monthOf(dayOf(addMonths(startOf(month), by)));
}

/** The instants at which a local month starts and the next one does. */
export function monthBounds(month: string): { from: string; to: string } {
  return { from: startOf(month).toISOString(), to: startOf(shiftMonth(month, 1)).toISOString() };
}
