import type { Mark, Tally } from '../api';
import { isUnanswered } from './mark';

export const EMPTY_TALLY: Tally = {
  itemCount: 0,
  checkedCount: 0,
  missingCount: 0,
  questionCount: 0,
  pricedMinor: 0,
};

/** Counts a row into a tally, or with -1 takes it out. */
export function countRow(tally: Tally, mark: Mark, sign: 1 | -1): Tally {
  return {
    itemCount: tally.itemCount + sign,
    checkedCount: tally.checkedCount + (mark.checked ? sign : 0),
    missingCount: tally.missingCount + (mark.missing ? sign : 0),
    questionCount: tally.questionCount + (isUnanswered(mark) ? sign : 0),
    pricedMinor: tally.pricedMinor + (mark.checked ? sign * (mark.priceMinor ?? 0) : 0),
  };
}

export function tallyOf(items: readonly Mark[]): Tally {
  return items.reduce((tally, item) => countRow(tally, item, 1), EMPTY_TALLY);
}
