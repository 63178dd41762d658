import { anyOf } from '../number-words';
import { BRACKETS } from './brackets';
import { readItem, withAside, type ItemWords } from './item';
import { isUnit, LONGEST_ITEM, readMeasure } from './measures';
import { WEB_ADDRESS } from './web-addresses';
import { DESCRIPTIONS, REMARK_OPENERS, STRENGTHS } from './words';

/** These keep their commas: brackets, quotes, numbers and web addresses. */
const UNBROKEN = [
  BRACKETS,
  '(?<![^ ,;])"[^"]{1,200}"',
  '(?<=[0-9၀-၉ဝ])[,၊](?:[0-9၀-၉]|ဝဝ)',
  WEB_ADDRESS.source,
];
/** "And" also joins the words of one name, so it parts items only beside a quantity. */
const BREAKS = [
  '[,;၊။，、•]',
  '(?<=[a-z]{3}) (?:and|&|\\+) (?=\\d+ ?[a-z])',
  '(?<=[0-9၀-၉]ဝ? ?[က-ဿ]{2,8} ?)(?:နဲ့|နှင\u1037\u103a)(?= ?[က-ဿ]{2,30} ?[0-9၀-၉])',
];
const UNBROKEN_OR_BREAK = new RegExp(`${UNBROKEN.join('|')}|(${BREAKS.join('|')})`, 'gi');

const DESCRIPTION = anyOf(DESCRIPTIONS);
const SIZE = `[0-9၀-၉][0-9၀-၉.,]{0,9} ?${anyOf(STRENGTHS)}|size \\w{1,4}`;
const QUALITY = `(?:${DESCRIPTION}|${SIZE})`;
const QUALITIES = new RegExp(`^${QUALITY}(?:[ -]${QUALITY})*$`, 'i');
const REMARK = new RegExp(`^(?:${anyOf(REMARK_OPENERS)}(?: |[.!]*$)|https?://\\S+$)`, 'i');

/** Whether a phrase says only how much or what kind, and so needs a name before it. */
export function describesItem(phrase: string): boolean {
  return readMeasure(phrase) !== undefined || QUALITIES.test(phrase.slice(0, LONGEST_ITEM));
}

export function toPhrases(line: string): string[] {
  const phrases: string[] = [];
  let start = 0;
  for (let match; (match = UNBROKEN_OR_BREAK.exec(line));) {
    if (match[1] === undefined) continue;
    phrases.push(line.slice(start, match.index));
    start = UNBROKEN_OR_BREAK.lastIndex;
  }
  // A list written as a sentence has "and" before its last item and a full stop after it.
  const last = line.slice(start).trim();
  phrases.push(start === 0 ? last : last.replace(/^(?:and|&) |(?<=[a-z])\.$/gi, ''));
  return phrases
    .map((phrase) =>
      phrase
        .trim()
        .replace(/^"([^"]+)"$/, '$1')
        .trim(),
    )
    .filter(Boolean);
}

/** Whether a phrase only adds to the item before it, as in "rice, 5 kg, not broken". */
function addsTo(item: ItemWords, phrase: string): boolean {
  if (phrase.length + (item.note?.length ?? 0) > LONGEST_ITEM) return false;
  const measure = readMeasure(phrase);
  // "6 rolls" after "2 buns" is an item of its own.
  if (measure) return item.quantity === 1 || !measure.unit || readItem(phrase).name === phrase;
  return REMARK.test(phrase) || QUALITIES.test(phrase);
}

/** Reads a line that may list several items between commas. */
export function readRunOn(line: string): ItemWords[] {
  const items: ItemWords[] = [];
  const phrases = toPhrases(line);
  for (let index = 0; index < phrases.length; index++) {
    let phrase = phrases[index] ?? '';
    if (/^[\d၀-၉.,]+$/.test(phrase) && isUnit(phrases[index + 1] ?? '')) {
      phrase += ` ${phrases[++index]}`;
    }
    const last = items[items.length - 1];
    if (last && addsTo(last, phrase)) items[items.length - 1] = withAside(last, phrase);
    else items.push(readItem(phrase));
  }
  return items;
}
