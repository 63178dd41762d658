import { LIMITS } from '../limits';
import { anyOf } from '../number-words';
import { CURRENCY_MARKS, currenciesMarkedBy, DECIMAL_COMMA } from './currency-marks';
import { ONE } from './numeral';
import { NUMBER_WORDS, readSpokenNumber } from './spoken-number';

export type AmountRefusal =
  | 'empty'
  | 'not_a_number'
  | 'unknown_word'
  | 'other_currency'
  | 'ambiguous'
  | 'ambiguous_k'
  | 'ambiguous_times'
  | 'unfinished_sum'
  | 'too_many_decimals'
  | 'too_small'
  | 'too_big';

// Burmese has no spaces between words, so its words are matched by name.
const UNSPACED_WORD = anyOf(
  [...NUMBER_WORDS, ...CURRENCY_MARKS].filter((word) => /[^ -~]/.test(word)),
);
const WORD = new RegExp(`[.,]?\\d+(?:[,.' ]\\d+)*|${UNSPACED_WORD}|[a-z]+\\$?|\\S`, 'g');

function toWords(plain: string): string[] {
  const text = plain
    .replace(/[’‘`´]/g, "'")
    .replace(/၊/g, ',')
    .replace(/(\d), (?=\d{3}(?!\d))/g, '$1,')
    .replace(/([a-z])\./g, '$1 ')
    .replace(/([a-z]) and (?=[a-z])/g, '$1 ')
    .replace(/^a /, 'one ');
  return text.match(WORD) ?? [];
}

/** After a number K is the kyat's sign or a thousand. Only a large number rules out the second. */
function mayMeanThousand(plain: string, value: bigint): boolean {
  const gap = /\d( ?)k\b/.exec(plain)?.[1];
  return gap !== undefined && value < (gap ? 1000n : 10_000n) * ONE;
}

/** Reads one amount, in lower case and Latin digits, into minor units. It may be zero. */
export function readSingleAmount(
  plain: string,
  currency: string,
  exponent: number,
): bigint | AmountRefusal {
  const words = toWords(plain);
  const isMark = words.map((word) => currenciesMarkedBy(word).length > 0);
  const start = isMark.indexOf(false);
  const number = words.slice(start, isMark.lastIndexOf(false) + 1);
  const marks = words.filter((_, index) => isMark[index]);

  const others = words.filter(
    (word, index) => !isMark[index] && !NUMBER_WORDS.has(word) && !/\d/.test(word),
  );
  if (others.some((word) => /[a-z\u00c0-\u1fff]/.test(word))) {
    return /\d/.test(plain) ? 'unknown_word' : 'not_a_number';
  }
  if (others.length > 0) return 'not_a_number';

  const value = readSpokenNumber(number, exponent, DECIMAL_COMMA.has(currency));
  if (mayMeanThousand(plain, typeof value === 'string' ? 0n : value)) return 'ambiguous_k';
  if (marks.some((mark) => !currenciesMarkedBy(mark).includes(currency))) return 'other_currency';
  if (typeof value === 'string') return value;

  const minor = value * 10n ** BigInt(exponent);
  if (minor % ONE !== 0n) return 'too_many_decimals';
  return minor > BigInt(LIMITS.totalMinor) * ONE ? 'too_big' : minor / ONE;
}
