import { BURMESE_HALF, BURMESE_ONES, ENGLISH_ONES, ENGLISH_TENS, SCALES } from '../number-words';
import { ONE, readNumeral, type Reading } from './numeral';

const LAKH = 100_000;
/** Before a word such as lakh, a number can have more decimals than any currency. */
const MULTIPLIER_DECIMALS = 5;

const VALUES = new Map([...ENGLISH_ONES, ...ENGLISH_TENS, ...BURMESE_ONES]);

export const NUMBER_WORDS = new Set([...VALUES.keys(), ...SCALES.keys(), BURMESE_HALF]);

function readUnscaled(words: string[], decimals: number, decimalComma = false): Reading {
  const [first = '', second = ''] = words;
  const value = VALUES.get(first);
  if (words.length === 1)
    return value ? BigInt(value) * ONE : readNumeral(first, decimals, decimalComma);
  const ones = ENGLISH_ONES.get(second) ?? 10;
  if (words.length > 2 || !value || !ENGLISH_TENS.has(first) || ones > 9) return 'not_a_number';
  return BigInt(value + ones) * ONE;
}

/** Reads numerals and number words together, such as 1.5 lakh or ၁ သောင်း ၅ ထောင်. */
export function readSpokenNumber(words: string[], decimals: number, decimalComma = false): Reading {
  const scales = words.map((word) => SCALES.get(word) ?? 0);
  const largest = Math.max(0, ...scales);
  if (largest === 0) return readUnscaled(words, decimals, decimalComma);

  const scale = BigInt(largest);
  const at = scales.indexOf(largest);
  const after = words.slice(at + 1);
  const times = at === 0 ? ONE : readSpokenNumber(words.slice(0, at), MULTIPLIER_DECIMALS);
  if (typeof times === 'string') return times;
  if (after.length === 0) return times * scale;
  if (times % ONE !== 0n) return 'ambiguous';
  if (after.join() === BURMESE_HALF) return times * scale + (ONE * scale) / 2n;

  const rest = readSpokenNumber(after, decimals, decimalComma);
  if (typeof rest === 'string') return rest;
  if (rest >= scale * ONE) return 'ambiguous';
  if (rest < (scale * ONE) / 10n) {
    // Burmese puts a large count after its unit: သိန်း ၂၀ is twenty lakhs.
    const counts = largest >= LAKH && rest >= 10n * ONE && rest < 1000n * ONE;
    if (at === 0) return counts ? rest * scale : 'ambiguous';
    // ၁ သောင်း ၅ is 10,005 as written, and 15,000 as spoken.
    if (rest < 100n * ONE && !scales.slice(at + 1).some(Boolean)) return 'ambiguous';
  }
  return times * scale + rest;
}
