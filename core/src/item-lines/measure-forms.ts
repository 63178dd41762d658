import {
  anyOf,
  BURMESE_HALF,
  BURMESE_ONES,
  ENGLISH_ONES,
  ENGLISH_TENS,
  isBurmese,
  SCALES,
} from '../number-words';
import * as words from './words';

/** How surely a measure is the line's quantity: in "coke 330ml x6" the six is. */
export const RANK = { worth: 0, bulk: 1, count: 2, times: 3 };

export const LETTER = 'a-z\\u00c0-\\u00d6\\u00d8-\\u024f';
const DECIMAL = '\\d+(?:[.,]\\d+)*';
const FRACTION = '(?:\\d+(?: and | |-)?)?(?:[¼-¾⅓-⅞]|\\d+[/⁄]\\d+)';
const RANGE = `${DECIMAL}(?: ?(?:[-–—~]|to|or) ?${DECIMAL})?`;
const NUMERAL = `(?:${FRACTION}|${RANGE}|\\.\\d+)`;

export const MY_ONES = anyOf(BURMESE_ONES.keys());
export const MY_SCALE = anyOf([...SCALES.keys()].filter(isBurmese));
const MY_SCALED = `(?:(?:${MY_ONES}|\\d+ ?)?${MY_SCALE} ?){1,4}`;
const MY_NUMBER = `(?:${MY_SCALED}(?:${MY_ONES}|${BURMESE_HALF})?|${MY_ONES})`;

const EN_ONES = anyOf(ENGLISH_ONES.keys());
const EN_WHOLE = `(?:${anyOf(ENGLISH_TENS.keys())}(?:[ -]${EN_ONES})?|${EN_ONES})`;
const EN_FRACTION = `(?:(?:${EN_WHOLE}|\\d+) and )?(?:an? )?(?:half|quarter)(?: (?:of )?an?)?`;
const EN_NUMBER = `\\b(?:${EN_FRACTION}|${EN_WHOLE}|an?)(?= )`;

// Formal Burmese puts a number in brackets: ကြက်ဥ (၁၀) လုံး.
const NUMBER = `(?:${EN_NUMBER}|${MY_NUMBER}|${NUMERAL}|\\(\\d+\\)(?= ?[က-အ]))`;

// သား is "meat", and after a number short for ကျပ်သား.
export const BULK = `(?:${anyOf(words.BULK_UNITS)}|(?<=(?:^|\\d|ဆယ်) ?)သား)`;
export const WORTH = anyOf(words.WORTH_UNITS);
export const UNIT = `(?:${BULK}|${anyOf(words.COUNT_UNITS)}|${WORTH}|dozens?|doz)`;
const PART = `(?: ?(?:${BURMESE_HALF}|ဝက်|အစိတ်သား|and a half)|(?<=${BULK}) ?(?:\\d+|${MY_NUMBER}) ?${BULK})`;
const FIXED = anyOf(words.FIXED_MEASURES);
const TIMES = '[x×*]';

const STARTS = `(?<![${LETTER}\\d#$€£/'’+&@\\u1039]|\\d[-–—.,:])`;
const ENDS = `(?=$|[ ,;:)!။၊]|\\.(?!\\d)|[-–](?![${LETTER}\\d])|${anyOf(words.PARTICLES)})`;
const NO_DIMENSION = `(?! ?${DECIMAL} ?(?:$|${TIMES}|mm|cm|in|ft|m\\b| (?!${UNIT})))`;
const NO_UNIT_LIKE_NAME = `(?!${anyOf(words.UNIT_LIKE_NAMES)})`;
const NO_NUMBER_NAME = `(?! ?${anyOf(words.NUMBER_NAMES)}(?![${LETTER}-])| [%"/]| ${TIMES} ?\\d)`;

/** Text without this holds no measure. */
export const ANY_NUMBER = new RegExp(
  `[\\d¼-¾⅓-⅞]|${EN_NUMBER}|dozen|${MY_ONES}|${MY_SCALE}|${FIXED}`,
  'i',
);

export interface Parts {
  number?: string;
  unit?: string;
  /** What follows the unit and adds to it, as in ၁ ပိဿာခွဲ or 1 kg 200 g. */
  part?: string;
}

interface Form {
  pattern: RegExp;
  /** What each group of the pattern holds. */
  groups: (keyof Parts)[];
  /** Left out where the unit decides. */
  rank?: number;
}

function form(pattern: string, groups: Form['groups'], rank?: number): Form {
  return { pattern: new RegExp(pattern, 'gi'), groups, rank };
}

/** The ways to write a measure, with Latin digits. Of two that overlap, the first is taken. */
export const FORMS = [
  // 2x yoghurt, 6x330ml
  form(`${STARTS}(\\d+) ?${TIMES}(?= |$|\\d+[${LETTER}])${NO_DIMENSION}`, ['number'], RANK.times),
  // yoghurt x2, yoghurt qty: 2
  form(
    `(?:(?<![${LETTER}])(?:x|qty[:.]?|quantity:?)|[×*])(?<!(?:^| )\\d+(?:.| .(?= ))) ?(\\d+)(?: ?(${UNIT}))?${ENDS}`,
    ['number', 'unit'],
    RANK.times,
  ),
  // 5 kg, rice5kg, half a dozen, နှစ်စည်း, ၅၀၀ ဖိုး
  form(
    `(?:${STARTS}|(?<=[${LETTER}]{3}))(${NUMBER}) ?${NO_UNIT_LIKE_NAME}(${UNIT})(${PART})?${ENDS}`,
    ['number', 'unit', 'part'],
  ),
  // အလုံး ၃၀, ပြည် ၂၀
  form(`(?:အ|(?<= ))(?=[က-အ])(${UNIT}) ?(\\d+0|${MY_SCALED}|(?<=အ[က-ဿ]{1,9} ?)\\d+)${ENDS}`, [
    'unit',
    'number',
  ]),
  // အစိတ်သား
  form(`(${FIXED})${ENDS}`, ['part'], RANK.bulk),
  // dozen eggs
  form('^(dozen) ', ['unit']),
  // 6 eggs, two apples, 6eggs
  form(
    `^(${EN_WHOLE}(?= )|${NUMERAL}(?= )|\\d+(?=[a-wyz][a-z]{2,}s\\b))${NO_NUMBER_NAME}`,
    ['number'],
    RANK.count,
  ),
  // eggs - 6, eggs: 6
  form(`(?<=\\D(?: [-–—]|[-–—] |[:=,]) ?)(${NUMERAL})(?=\\.?$| [-–—] )`, ['number'], RANK.count),
  // eggs 6, eggs-6, ကြက်ဥ၁၀
  form(`(?<=[ က-ဿ]|[${LETTER}]{4}-)(\\d+(?:[-–—]\\d+)?)(?=\\.?$)`, ['number'], RANK.bulk),
];
