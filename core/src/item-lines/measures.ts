import { toLatinDigits } from '../digits';
import { LIMITS } from '../limits';
import { ONE } from '../money/numeral';
import { readSpokenNumber } from '../money/spoken-number';
import { anyOf, isBurmese } from '../number-words';
import {
  ANY_NUMBER,
  BULK,
  FORMS,
  LETTER,
  MY_ONES,
  MY_SCALE,
  RANK,
  UNIT,
  WORTH,
  type Parts,
} from './measure-forms';
import { WEB_ADDRESS } from './web-addresses';
import { MODEL_LABELS, NOT_NUMBERS, NUMBER_LABELS, ROUGHLY } from './words';

export interface Measure {
  start: number;
  end: number;
  rank: number;
  /** Null when it is not a whole number that the quantity field can hold. */
  quantity: number | null;
  unit: string | null;
}

/** No row can hold more than this, so longer text is not searched for a quantity. */
export const LONGEST_ITEM = 250;
const LONGEST_MEASURE = 40;
/** After a singular noun, a larger number is more often a strength, a model or a price. */
const LARGEST_BARE_ENDING = 99;

const IS_BULK = new RegExp(`^${BULK}$`, 'i');
const IS_WORTH = new RegExp(`^${WORTH}$`, 'i');
const IS_UNIT = new RegExp(`^${UNIT}\\.?$`, 'i');
const NUMBER_WORD = new RegExp(`\\d+|[a-z]+|${MY_SCALE}|${MY_ONES}`, 'g');
const ROUGH_COUNT = /^(?:\d\d? ?(?:[-–—~]|to|or) ?\d\d?|\d? ?[¼-¾⅓⅔]|[1-3]\/[2-4])$/;

const labelAtEnd = (labels: string[]): RegExp =>
  new RegExp(`(?:^|[^${LETTER}])${anyOf(labels)}[.:-]? ?$`, 'i');
const MODEL_LABEL = labelAtEnd(MODEL_LABELS);
const NUMBER_LABEL = labelAtEnd(NUMBER_LABELS);
const ROUGHLY_AT_END = new RegExp(`(?<![${LETTER}\\d])${anyOf(ROUGHLY)} ?$`, 'i');
// ခြောက် is "six" and also "dried", which is written straight after its noun.
const NOT_A_NUMBER = new RegExp(`(?:${anyOf(NOT_NUMBERS)}|\\Sခြောက်)$`);
// Many nouns end in ရာ or ထောင်, which count only with a number or a space before them.
const BARE_SCALE = new RegExp(`^(?!ဆယ)${MY_SCALE} ?$`);
// Two numbers in a row are a rough count: လေးငါးလုံး is four or five.
const NUMBER_AT_END = new RegExp(` ${MY_ONES}${UNIT}?$`);

function valueOf(number: string): number {
  const text = number.toLowerCase();
  if (/^\(?[1-9]\d*\)?$/.test(text)) return Number(text.replace(/\D/g, ''));
  if (/^an?$/.test(text)) return 1;
  if (/^(?:(?:a )?half(?: a)?|½|1\/2)$/.test(text)) return 0.5;
  if (/\d/.test(text)) return NaN;
  const value = readSpokenNumber(text.match(NUMBER_WORD) ?? [], 0);
  return typeof value === 'string' ? NaN : Number(value / ONE);
}

function readParts({ number = '1', unit = '', part }: Parts): Omit<Measure, 'start' | 'end'> {
  const isDozen = /^doz/i.test(unit);
  const isWorth = IS_WORTH.test(unit);
  const value = valueOf(number) * (isDozen ? 12 : 1);
  const fits = Number.isInteger(value) && value <= LIMITS.quantity && !part && !isWorth;
  return {
    rank: isWorth ? RANK.worth : IS_BULK.test(unit) ? RANK.bulk : RANK.count,
    quantity: fits ? value : null,
    unit: (!isDozen && unit) || null,
  };
}

function belongsToName(before: string, { number, unit }: Parts, rank?: number): boolean {
  if (number === undefined) return false;
  if (isBurmese(number)) {
    if (before === '' || NUMBER_AT_END.test(before)) return true;
    return NOT_A_NUMBER.test(before + number) || (BARE_SCALE.test(number) && !before.endsWith(' '));
  }
  if (MODEL_LABEL.test(before)) return true;
  if (unit) return /^[2-5]G$/.test(number + unit) || (number === 'A' && before !== '');
  if (rank === RANK.times) return false;
  const most = rank === RANK.bulk && !/s $/i.test(before) ? LARGEST_BARE_ENDING : LIMITS.quantity;
  return NUMBER_LABEL.test(before) || !(valueOf(number) <= most || ROUGH_COUNT.test(number));
}

/** Latin digits in place of Burmese and full-width ones, with every position kept. */
export function withLatinDigits(text: string): string {
  if (!/[၀-၉ဝ０-９]/.test(text)) return text;
  return toLatinDigits(text.replace(/[０-９]/g, (digit) => digit.normalize('NFKC')));
}

export function isUnit(text: string): boolean {
  return IS_UNIT.test(text);
}

/** Everything in a line that could be its quantity. */
export function findMeasures(line: string): Measure[] {
  if (line.length > LONGEST_ITEM) return [];
  const text = withLatinDigits(line).replace(WEB_ADDRESS, (address) => '_'.repeat(address.length));
  if (!ANY_NUMBER.test(text)) return [];
  const found: Measure[] = [];
  for (const { pattern, groups, rank } of FORMS) {
    // matchAll would build the pattern again for each line.
    for (let match; (match = pattern.exec(text));) {
      const [start, end] = [match.index, pattern.lastIndex];
      const parts: Parts = {};
      for (const [index, group] of groups.entries()) parts[group] = match[index + 1];
      if (found.some((other) => other.start < end && start < other.end)) continue;
      if (belongsToName(text.slice(0, start), parts, rank)) continue;
      const measure = readParts(parts);
      // "About 1 kg" is one measure, and no whole number.
      const rough = ROUGHLY_AT_END.exec(text.slice(0, start));
      const span = rough ? { start: rough.index, end, quantity: null } : { start, end };
      found.push({ ...measure, ...span, rank: rank ?? measure.rank });
    }
  }
  return found;
}

/** The measure that is all of the text, as in a table's cell or between brackets. */
export function readMeasure(text: string): Measure | undefined {
  if (text.length > LONGEST_MEASURE) return undefined;
  const name = 'item: ';
  const measure = findMeasures(name + text).find(({ start }) => start === name.length);
  const end = text.length;
  return measure?.end === name.length + end ? { ...measure, start: 0, end } : undefined;
}
