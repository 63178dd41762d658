import { shelvesOf } from '../category-guess';
import { LIMITS } from '../limits';
import { anyOf } from '../number-words';
import { hasBullet, withoutBullet } from './decorations';
import { PICTURE } from './item';
import { findMeasures, LONGEST_ITEM, withLatinDigits } from './measures';
import { describesItem, toPhrases } from './run-on';
import { SECTION_NAMES, TITLES } from './words';

const TITLE = anyOf(TITLES);
const TITLE_LINE = new RegExp(
  `^${TITLE}(?: for [a-z]+|[ :(-]+(?:[a-z]{2,6}day|tomorrow)\\)?|[ (-]+\\d+[./-][\\d./-]+\\)?)?(?:[ :：း။.!?-]|${PICTURE})*$`,
  'i',
);
export const TITLE_LABEL = new RegExp(`^${TITLE} ?(?::|[-–] )\\s*(?=\\S)`, 'i');
export const COLON_AT_END = / ?[:：]-?$/;
/** Burmese typists use the tone mark း, which looks like a colon. */
const COLON_LOOKALIKE = /(?: ?[-–—]|း)$/;
const FRAMED = /^(?:\[([^[\]]+)\]|[-=~_]{2,9} ?([^-=~_ ].*?) ?[-=~_]{2,9})$/;
const BOLD = /^(\*\*?)[^*]+\1$/;
const LABELLED = /^([^:：(]{1,60})(?!(?<=\d):\d)[:：] ?(?!\/\/)(\S.*)$/;
const SECTION_NAME = new RegExp(`^(?:${PICTURE} ?)*${anyOf(SECTION_NAMES)}(?: ?${PICTURE})*$`, 'i');
const FOR_WHOM_OR_WHERE = /^(?:for|from|at|if) |(?:အတွက်|ဆိုင်|မှ|ဖို့)$/i;
const WARNING = /\b(?:no|not|don['’]?t|never|avoid|already|bought)\b|မဝယ်|ဝယ်ပြီး|ရှောင်|မလို/i;

/** Whether text has a quantity that a heading such as "Week 2" would not have. */
export function hasQuantity(text: string): boolean {
  return findMeasures(text).some(({ unit, start }) => unit !== null || start === 0);
}

/** The section that a heading's words name, or null if they are too many for one. */
export function sectionNamed(words: string): string | null {
  const name = words.replace(COLON_AT_END, '');
  return name !== '' && Array.from(name).length <= LIMITS.section ? name : null;
}

/** Whether a heading turns the meaning of the rows below it, as "Avoid" does. */
export function isWarning(heading: string): boolean {
  return WARNING.test(heading);
}

export function isTitle(words: string): boolean {
  return words.length <= LONGEST_ITEM && TITLE_LINE.test(withLatinDigits(words));
}

export function isSectionName(words: string): boolean {
  return SECTION_NAME.test(words);
}

function namesPlaceOrPerson(words: string): boolean {
  return isSectionName(words) || FOR_WHOM_OR_WHERE.test(words);
}

function soundsLikeHeading(words: string): boolean {
  return namesPlaceOrPerson(words) || isWarning(words);
}

/** The two sides of "Milk: 2" or "Dairy: milk, eggs". */
export function splitAtLabel(
  words: string,
): { label: string; rest: string; isAmount: boolean } | null {
  const [, label, rest] = LABELLED.exec(words) ?? [];
  if (!label || !rest) return null;
  const [phrase = ''] = toPhrases(rest.slice(0, LONGEST_ITEM).replace(/ \(.*/, ''));
  return { label: label.trim(), rest, isAmount: describesItem(phrase) };
}

/** "Eggs:" among lines such as "Milk: 2" is an item whose amount was left blank. */
function isBlankAmount(words: string, lines: string[], index: number): boolean {
  if (soundsLikeHeading(words)) return false;
  const isFilledIn = (line = ''): boolean =>
    hasBullet(line) === hasBullet(lines[index] ?? '') &&
    splitAtLabel(withoutBullet(line))?.isAmount === true;
  const next = lines.slice(index + 1, index + 10).find((line) => !COLON_AT_END.test(line));
  return isFilledIn(next) || (isFilledIn(lines[index - 1]) && shelvesOf(words).length > 0);
}

/**
 * For each line, its words if it has the look of a heading, or else null. `opensBlock` says which
 * lines start a paragraph, or stand above indented lines or a table's rows.
 */
export function headingsAmong(lines: string[], opensBlock: boolean[]): (string | null)[] {
  const bulleted = lines.map(hasBullet);
  const opensBullets = (index: number): boolean => !bulleted[index] && bulleted[index + 1] === true;
  // One such line may be an item that lost its bullet in the copying.
  const isOutline =
    lines.filter((_, index) => opensBullets(index)).length > 1 &&
    lines.every((_, index) => index === 0 || bulleted[index] || opensBullets(index));
  // By itself, "fruit" at the top of a list is a thing to buy.
  const namesBlock = lines.map(
    (line, index) => opensBlock[index] && line.length <= LONGEST_ITEM && namesPlaceOrPerson(line),
  );
  const hasNamedBlocks = namesBlock.filter(Boolean).length > 1;

  return lines.map((line, index) => {
    if (line.length > LONGEST_ITEM) return null;
    const [, bracketed, ruled] = FRAMED.exec(line) ?? [];
    const text = withoutBullet(bracketed ?? ruled ?? line);
    const unmarked = text.replace(COLON_LOOKALIKE, '');
    const words = (namesPlaceOrPerson(unmarked) ? unmarked : text).replace(COLON_AT_END, '');
    if (isTitle(text)) return words;
    const next = lines[index + 1] ?? '';
    const standsOut =
      opensBullets(index) ||
      BOLD.test(line) ||
      (line === line.toUpperCase() && next !== next.toUpperCase() && /[A-Z]/.test(line));
    const isMarked =
      /^#{1,6} /.test(line) ||
      (bracketed ?? ruled) !== undefined ||
      (words !== text && !isBlankAmount(words, lines, index)) ||
      (opensBullets(index) && (isOutline || BOLD.test(line))) ||
      (hasNamedBlocks && namesBlock[index]) ||
      (standsOut && isSectionName(words));
    return isMarked && words !== '' && !hasQuantity(words) && !/,.*,|၊/.test(words) ? words : null;
  });
}
