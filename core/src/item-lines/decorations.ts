import { isBurmese } from '../number-words';
import { hasOpenBracket } from './brackets';
import { RANK } from './measure-forms';
import { findMeasures, LONGEST_ITEM, withLatinDigits } from './measures';

// Arrows, shapes, boxes, ticks and pointers. Crosses stay, since they may say "not this".
const SYMBOL =
  '(?![☕⛔❌❎])[•·‣⁃・∙√\\u2190-\\u21ff\\u2460-\\u2473\\u25a0-\\u27bf\\u2b00-\\u2bff\\uf0a7\\uf0b7]' +
  '|\\ud83d[\\udd18-\\udd3d\\uddf8\\uddf9\\udfe0-\\udfeb]|(?:👉|📌|📍|📝|🛒|🛍)(?:\\ud83c[\\udffb-\\udfff])?';
const KEYCAP = '\\d\\ufe0f?\\u20e3[.)]?';
const BULLET = new RegExp(
  `^(?:(?:${SYMBOL}|${KEYCAP}|[-–—*+>]|#{1,6} |\\[[ x✓✔]?\\]|\\([ x✓✔]?\\))\\ufe0f?\\s*)+`,
  'i',
);
const NUMBERING =
  /^(?:\(?(?:\d{1,3}|[a-zက-အ])\)\.?|\d{1,3}(?:\.\)?(?![\d.])|\s?။)|(?:[a-h]|i{1,3}|iv|vi{1,3})[.)](?= )|[က-င]။)\s*/;
const LOOSE_NUMBERING = /^(\d{1,3})( ?[-–:/၊,] ?| )(?=[^\d ])/;
const EMPHASIS = /(^|\s)(\*\*?|__?|~~?)([^\s*_~](?:[^*_~]{0,100}[^\s*_~])?)\2(?=$|[\s:,])/g;
const BEFORE_ROW_NUMBER = / (?=[0-9၀-၉]{1,3}[.)။][^0-9၀-၉])/;
const RULE = /^[-–—_=*~#.,;:|`"\s]*$/;

const TICK = /[✅☑☒✓✔√]|🗸|🗹|\[x\]|\(x\)/i;
const TICK_AT_END = /(?<=\S) ?(?:[✅☑✓✔√]\ufe0f?|\[x\])$/i;
const STRUCK_OUT = /(?:^| )(~~?)[^\s~][^~]*\1$/;

/** Matches on Latin digits, and cuts from the text as typed. */
export function withoutPrefix(line: string, prefix: RegExp): string {
  const opening = withLatinDigits(line.slice(0, LONGEST_ITEM));
  return line.slice(prefix.exec(opening)?.[0].length ?? 0);
}

function afterBullet(line: string): string {
  return [BULLET, NUMBERING, BULLET].reduce(withoutPrefix, line);
}

/** A line without its bullet, sure numbering, tick and emphasis. */
export function withoutBullet(line: string): string {
  return afterBullet(line.replace(EMPHASIS, '$1$3')).replace(TICK_AT_END, '').trim();
}

export function hasBullet(line: string): boolean {
  const plain = line.replace(EMPHASIS, '$1$3');
  return afterBullet(plain) !== plain;
}

/** Whether a line is ticked, before or after its words, or struck out. */
export function isTicked(line: string): boolean {
  if (line.length > LONGEST_ITEM || !(TICK.test(line) || line.includes('~'))) return false;
  const words = afterBullet(line);
  const bullet = line.slice(0, line.length - words.length);
  return TICK.test(bullet) || TICK_AT_END.test(words) || STRUCK_OUT.exec(words)?.index === 0;
}

/** Whether a line is blank or only draws a line. */
export function isRule(line: string): boolean {
  return RULE.test(line);
}

/** Whether numbers go 1, 2, 3, perhaps from 1 again under a later heading. */
export function countsUp(numbers: number[]): boolean {
  const follows = (number: number, index: number): boolean =>
    number === (numbers[index - 1] ?? 0) + 1 || (number === 1 && (numbers[index - 1] ?? 0) > 1);
  return numbers.length > 1 && numbers.every(follows);
}

/** "1 - milk" above "2 - bread" is numbered, and so is "1 rice 5 kg" above "2 salt". */
export function withoutLooseNumbering(lines: string[]): string[] {
  const markOf = (line: string): string[] =>
    LOOSE_NUMBERING.exec(withLatinDigits(line.slice(0, 10))) ?? [];
  if (!countsUp(lines.map((line) => Number(markOf(line)[1])))) return lines;
  const rests = lines.map((line) => withoutPrefix(line, LOOSE_NUMBERING).trim());
  const opensWithUnit = (line: string): boolean =>
    findMeasures(line).some(({ start, unit }) => start === 0 && unit !== null);
  const hasOwnCount = (rest: string): boolean =>
    findMeasures(rest).some(
      ({ start, rank }) => start > 0 && (rank > RANK.bulk || isBurmese(rest)),
    );
  const isNumbered =
    lines.every((line) => markOf(line)[2] !== ' ') ||
    (rests.some(hasOwnCount) && !lines.some(opensWithUnit));
  return isNumbered ? rests : lines;
}

/** "3.2 kg rice" between "2.eggs" and "4.tea" is row 3, not 3.2 kg. */
export function withNumberingApart(line: string, above: string): string {
  const [own, previous] = [line, above].map((text) => withLatinDigits(text.slice(0, 6)));
  const number = /^(\d{1,3})\.\d/.exec(own ?? '')?.[1];
  const last = /^(\d{1,3})\.(?![\d.])/.exec(previous ?? '')?.[1];
  return number && Number(number) === Number(last) + 1 ? line.replace('.', '. ') : line;
}

/** A field of one line joins the rows of a pasted list: "1. milk 2. bread". */
export function unjoined(line: string): string[] {
  const rows = line.split(BEFORE_ROW_NUMBER);
  const numberOf = (row: string): number =>
    parseInt(NUMBERING.exec(withLatinDigits(row.slice(0, 6)))?.[0] ?? '');
  return rows.length > 1 && countsUp(rows.map(numberOf)) && !rows.some(hasOpenBracket)
    ? rows
    : [line];
}
