import { LIMITS } from '../limits';
import { anyOf, isBurmese } from '../number-words';
import { BRACKETS, hasOpenBracket } from './brackets';
import { RANK } from './measure-forms';
import { findMeasures, LONGEST_ITEM, readMeasure, type Measure } from './measures';
import { tidy } from './tidy';
import { splitWebAddresses } from './web-addresses';
import { REMARK_OPENERS } from './words';

/** An item as one line words it. */
export interface ItemWords {
  name: string;
  quantity: number;
  unit: string | null;
  note: string | null;
}

const BRACKETED = new RegExp(`^(.*?[^\\s(（]) ?(?!\\(e?s\\)|. ?.$)(${BRACKETS})$`);
/** A row of dots or dashes that leads the eye from a name to its quantity. */
const LEADER = /(?<=[^\d၀-၉\s._…-]) ?(?:[._…-]{2,}|…|(?:\. ){2,}\.?) ?(?=\S)|(?<=^\d+)\.{2,}(?=\D)/;
const MARKDOWN_LINK = /\[([^[\]]{1,100})\]\((?=http)/g;
export const PICTURE =
  '(?:[\\u2600-\\u27bf\\u2b00-\\u2bff]|\\ufe0f|\\u200d|[\\ud83c-\\ud83e][\\udc00-\\udfff])';
const OPENING_PICTURES = new RegExp(`^(?:${PICTURE} ?)*`);
const CLOSING_PICTURES = new RegExp(`(?: ?${PICTURE})+$`);
const JOINER_AT_START = /^(?:[ ,;:=!။၊–—]|[.-](?!\d))+/;
const JOINER_AT_END = /(?:[-=]>|[ ,:=၊–—→-])+$/;
const REMARK = new RegExp(`^(?:$|[.!]| ?[-–—,;:(@$€£]| ${anyOf(REMARK_OPENERS)}\\b)`, 'i');

export function named(name: string): ItemWords {
  return { name, quantity: 1, unit: null, note: null };
}

export function withNotes(item: ItemWords, ...notes: (string | null)[]): ItemWords {
  return { ...item, note: [item.note, ...notes].filter(Boolean).join(', ') || null };
}

/** A measure that is no whole number stands as the unit, or in the note if it is too long for one. */
export function withTypedMeasure(item: ItemWords, typed: string): ItemWords {
  if (Array.from(typed).length <= LIMITS.itemUnit) return { ...item, unit: typed };
  return withNotes({ ...item, note: typed }, item.note);
}

/** Gives an item the measure found in `text`. */
export function withMeasure(item: ItemWords, measure: Measure, text: string): ItemWords {
  if (measure.quantity !== null) return { ...item, quantity: measure.quantity, unit: measure.unit };
  return withTypedMeasure(item, text.slice(measure.start, measure.end).trim());
}

/** Adds a phrase that was set apart: as the quantity if it is the first measure, else as a note. */
export function withAside(item: ItemWords, aside: string): ItemWords {
  const isUnmeasured = item.quantity === 1 && item.unit === null && !readMeasure(item.note ?? '');
  const measure = isUnmeasured && readMeasure(aside);
  return measure ? withMeasure(item, measure, aside) : withNotes(item, aside);
}

function readName(text: string): ItemWords {
  const [, name = text, bracketed] = (/[)）]$/.test(text) && BRACKETED.exec(text)) || [];
  return { ...named(name), note: bracketed?.slice(1, -1).trim() ?? null };
}

/** Whether a line with both measures may be two items, as in ဆန် ၂ ပြည် ဆီ ၁ ပုလင်း. */
function isSecondItem(text: string, other: Measure, measure: Measure): boolean {
  if (other.rank === RANK.worth && other.start > measure.start) return false;
  const between = text.slice(other.end, measure.start);
  return other.start > measure.start ? measure.rank < RANK.times : isBurmese(between);
}

function readMeasured(text: string): ItemWords | null {
  const [measure, ...others] = findMeasures(text)
    .filter(({ start }) => !hasOpenBracket(text.slice(0, start)))
    .sort((a, b) => b.rank - a.rank);
  if (!measure || others[0]?.rank === measure.rank) return null;
  const before = text.slice(0, measure.start).replace(JOINER_AT_END, '');
  const after = text.slice(measure.end);
  const rest = after.replace(JOINER_AT_START, '');

  if (before === '') {
    const [name = '', ...remarks] = rest.replace(/^of /i, '').split(/ [-–—] /);
    if (/[^\d\s.,/-]/.test(name)) {
      return withNotes(withMeasure(named(name), measure, text), remarks.join(' - '));
    }
    // In "6 rolls" the unit is the thing.
    const { quantity, unit, rank } = measure;
    return rest === '' && quantity && unit && rank === RANK.count && !isBurmese(unit)
      ? { ...named(unit), quantity }
      : null;
  }
  // In the middle of a line a measure may end the item, or be part of a sentence.
  const endsItem = isBurmese(before + after) || REMARK.test(after) || readMeasure(rest);
  if (!endsItem || others.some((other) => isSecondItem(text, other, measure))) {
    return null;
  }
  return withNotes(withMeasure(readName(before), measure, text), rest);
}

function readWords(text: string): ItemWords {
  const { name, note } = readName(text);
  if (note) return withAside(readWords(name), note);
  const isLed = LEADER.test(text);
  return readMeasured(isLed ? text.replace(LEADER, ' - ') : text) ?? named(text);
}

function readPictured(text: string): ItemWords {
  if (text.length > LONGEST_ITEM) return named(text);
  // A picture may be part of the name (🍎 juice), so it stays there.
  const opening = OPENING_PICTURES.exec(text)?.[0] ?? '';
  const closing = CLOSING_PICTURES.exec(text.slice(opening.length))?.[0] ?? '';
  const words = text.slice(opening.length, text.length - closing.length);
  if (words === '' || (words !== text && readMeasure(words))) return readWords(text);
  const item = readWords(words);
  return { ...item, name: opening + item.name + closing };
}

/** Reads the text of one item. In doubt, all of it is the name. */
export function readItem(text: string): ItemWords {
  if (!/https?:/i.test(text)) return readPictured(text);
  const addresses: string[] = [];
  let words = '';
  for (const part of splitWebAddresses(text.replace(MARKDOWN_LINK, '$1 ('))) {
    // One between brackets is in the note already.
    const staysInPlace = !part.isAddress || (words.length <= LONGEST_ITEM && hasOpenBracket(words));
    if (staysInPlace) words += part.text;
    else addresses.push(part.text);
  }
  if (addresses.length === 0) return readPictured(words);
  const name = tidy(words).replace(/^[ :–—-]{1,5}|[ :.–—-]{1,5}$/g, '');
  const site = addresses[0]?.split('/')[2];
  return withNotes(readPictured(name || site || text), addresses.join(' '));
}
