import { exponentOf } from '../currencies';
import { toLatinDigits } from '../digits';
import { LIMITS } from '../limits';
import { anyOf } from '../number-words';
import { toPlainText } from '../plain-text';
import { readSingleAmount, type AmountRefusal } from './single-amount';
import { NUMBER_WORDS } from './spoken-number';

export type { AmountRefusal };
export type ParsedAmount = { ok: true; minor: number } | { ok: false; reason: AmountRefusal };

const LONGEST_TEXT = 1000;

/** Burmese receipts end an amount with a vowel sign: ၁၅၀၀၀ိ/-. */
const KYAT_FLOURISH = /(?<=[0-9၀-၉ဝ])\u102d/g;
/** Endings that say "and no more", as in 15,000/- and ကျပ်တိတိ. */
const CLOSING = /(?:\/[-=]|[.,]-|=|only|တိတိ|တိ|ပါ|[.။])(?= ?(?:ks|mmk|kyats?|ကျပ်)?[.။]? ?(?:$|\+))/g;
/** The hyphen of twenty-five or two-hundred is spelling. */
const HYPHEN = new RegExp(`(${anyOf(NUMBER_WORDS)})-(?=${anyOf(NUMBER_WORDS)})`, 'g');
const SIGN = /([+-])/;
/** An x beside a letter is spelling, as in six and MXN. */
const TIMES = /\*|(?<![a-z])x(?![a-z])/;
const DIGIT_OR_LETTER = /[\da-z\u1000-\u109f]/;
const COUNT = /^[1-9]\d*$/;

function normalize(text: string): string {
  return toLatinDigits(text.normalize('NFC').toLowerCase().replace(KYAT_FLOURISH, ''))
    .replace(/[×✕✖]/g, '*')
    .replace(HYPHEN, '$1 ')
    .replace(/^ဝ$/, '0')
    .replace(CLOSING, ' ')
    .trim();
}

/** Reads an amount, or a whole multiple of one with the count on either side. */
function readTerm(term: string, currency: string, exponent: number): bigint | AmountRefusal {
  const factors = term.split(TIMES).map((factor) => factor.trim());
  if (factors.includes('')) return 'unfinished_sum';
  const [amount = factors.at(-1) ?? '', another] = factors.filter((factor) => !COUNT.test(factor));
  const minor = readSingleAmount(amount, currency, exponent);
  if (typeof minor === 'string') return minor;
  if (another !== undefined) return 'ambiguous_times';
  factors.splice(factors.indexOf(amount), 1);
  return factors.reduce((product, count) => product * BigInt(count), minor);
}

function readSum(text: string, currency: string): bigint | AmountRefusal {
  const exponent = exponentOf(currency);
  if (exponent === undefined) return 'other_currency';
  if (text.length > LONGEST_TEXT) return /\D/.test(text) ? 'not_a_number' : 'too_big';
  const visible = toPlainText(text).trim();
  if (visible === '') return 'empty';

  const plain = normalize(visible);
  const start = plain.search(DIGIT_OR_LETTER);
  if (start < 0) return 'not_a_number';
  if (plain.slice(0, start).includes('-')) return 'too_small';

  const parts = plain.split(SIGN);
  let sum = 0n;
  for (let at = 0; at < parts.length; at += 2) {
    const term = readTerm(parts[at] ?? '', currency, exponent);
    if (typeof term === 'string') return term;
    sum += parts[at - 1] === '-' ? -term : term;
  }
  return sum;
}

/**
 * Reads a typed amount or sum, such as `3x1500+500`, into minor units. What could mean two things
 * is refused, never guessed. A total must be above zero, but a price need not be.
 */
export function parseAmount(
  text: string,
  currency: string,
  { allowZero = false }: { allowZero?: boolean } = {},
): ParsedAmount {
  const sum = readSum(text, currency);
  if (typeof sum === 'string') return { ok: false, reason: sum };
  if (sum < (allowZero ? 0n : 1n)) return { ok: false, reason: 'too_small' };
  if (sum > BigInt(LIMITS.totalMinor)) return { ok: false, reason: 'too_big' };
  return { ok: true, minor: Number(sum) };
}
