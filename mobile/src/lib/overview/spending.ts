import { CATEGORIES, type Category, type CategoryTotal } from '@errand/core';

import { shiftMonth } from '../days';

export const MONTHS_SHOWN = 6;

/** By `YYYY-MM`. */
export type MonthlyTotals = Record<string, CategoryTotal[]>;

/** The chart moves by whole pages, so that choosing a bar never moves the others. */
export function lastMonthShown(chosen: string, thisMonth: string): string {
  let last = thisMonth;
  while (chosen <= shiftMonth(last, -MONTHS_SHOWN)) last = shiftMonth(last, -MONTHS_SHOWN);
  return last;
}

export function monthsUpTo(last: string): string[] {
  return Array.from({ length: MONTHS_SHOWN }, (_, index) =>
    shiftMonth(last, index + 1 - MONTHS_SHOWN),
  );
}

export function sumOf(totals: { totalMinor: number | null }[]): number {
  return totals.reduce((sum, { totalMinor }) => sum + (totalMinor ?? 0), 0);
}

/** The user's own comes first, if anything was paid in it. */
export function currenciesIn(monthly: MonthlyTotals, own: string): string[] {
  const used = new Set(
    Object.values(monthly).flatMap((totals) => totals.map(({ currency }) => currency)),
  );
  return [...(used.delete(own) ? [own] : []), ...[...used].sort()];
}

export function totalsIn(monthly: MonthlyTotals, month: string, currency: string): CategoryTotal[] {
  return (monthly[month] ?? []).filter((total) => total.currency === currency);
}

export interface CategoryChange {
  category: Category;
  totalMinor: number;
  taskCount: number;
  /** Against the month before. */
  changeMinor: number;
}

/** Largest first. A category that has dropped to nothing is listed too. */
export function compareWithMonthBefore(
  monthly: MonthlyTotals,
  month: string,
  currency: string,
): CategoryChange[] {
  const now = totalsIn(monthly, month, currency);
  const before = totalsIn(monthly, shiftMonth(month, -1), currency);
  return CATEGORIES.map((category) => {
    const isIt = (total: CategoryTotal): boolean => total.category === category;
    const { totalMinor = 0, taskCount = 0 } = now.find(isIt) ?? {};
    return {
      category,
      totalMinor,
      taskCount,
      changeMinor: totalMinor - sumOf(before.filter(isIt)),
    };
  })
    .filter(({ totalMinor, changeMinor }) => totalMinor > 0 || changeMinor !== 0)
    .sort((a, b) => b.totalMinor - a.totalMinor);
}
