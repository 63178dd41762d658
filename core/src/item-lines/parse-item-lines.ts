import { LIMITS } from '../limits';
import { withoutChatPrefixes } from './chat';
import { countsUp } from './decorations';
import { readLines } from './lines';
import { withLatinDigits } from './measures';
import { listOf, type ItemLine, type ReadList } from './outline';
import { readQuoted } from './quoted';
import { readTable } from './table';

/** Characters in one paste: room for the most items, each with its longest name, unit and note. */
export const LONGEST_PASTE = 120_000;

export type ItemList =
  ({ ok: true } & ReadList) | { ok: false; reason: 'too_many_items' | 'too_long'; limit: number };

// The joiners that emoji and some scripts need are not among these.
const INVISIBLE = /[\u200b\u200e\u200f\u202a-\u202e\u2060\u2066-\u2069\ufeff]/g;
const ODD_SPACE = /[\u00a0\u2000-\u200a\u202f\u3000]/g;
export const LINE_BREAK = /\r\n|[\n\r\v\f\u0085\u2028\u2029]/;
const FILLED_LINE = /[^\s,;|"].*/g;
/** Leaves room for a heading, a sender and a rule beside every item. */
const MOST_LINES = LIMITS.items * 4;

const ROW_NUMBER = /^\s*\d{1,3}[ \t]+(?=\S)/;

function linesOf(text: string): string[] {
  return withoutChatPrefixes(text.replace(INVISIBLE, '').replace(ODD_SPACE, ' ').split(LINE_BREAK));
}

function readList(text: string): ReadList {
  const lines = linesOf(text);
  // A quoted line keeps even its odd spaces, so it is read as it came.
  const typed = text.split(LINE_BREAK);
  const quoted = lines.map((line, index) => readQuoted(typed[index] ?? '') ?? readQuoted(line));
  const table = quoted.some(Boolean) ? null : readTable(lines.join('\n'));
  return listOf(table ?? readLines(lines, (index) => (quoted[index] ? [quoted[index]] : null)));
}

/** Reads a typed line or a pasted list. It returns every row, however many and however long. */
export function parseItemLines(text: string): ItemLine[] {
  return readList(text).items;
}

/** Reads a list for a task that has `room` for so many more items, or refuses all of it. */
export function readItemList(text: string, room: number): ItemList {
  if (text.length > LONGEST_PASTE) return { ok: false, reason: 'too_long', limit: LONGEST_PASTE };
  const isFarTooMany = (text.match(FILLED_LINE)?.length ?? 0) > MOST_LINES;
  const list = isFarTooMany ? null : readList(text);
  return list && list.items.length <= Math.max(room, 0)
    ? { ok: true, ...list }
    : { ok: false, reason: 'too_many_items', limit: LIMITS.items };
}

/** Rows for lines that were left out, each read by itself. None is left out a second time. */
export function readLeftOut(lines: readonly string[]): ItemLine[] {
  return lines.flatMap((line) => {
    const { items, leftOut } = readList(line);
    return leftOut.length === 0
      ? items
      : { name: line, quantity: 1, unit: null, note: null, section: null };
  });
}

/**
 * Bare numbers that count up from 1 are read as quantities. This gives the same text with them as
 * sure numbering, for a user who says that they are row numbers, or null if it has none.
 */
export function withRowNumbers(text: string): string | null {
  const lines = linesOf(text);
  const numbers = lines.map((line) => ROW_NUMBER.exec(withLatinDigits(line.slice(0, 20)))?.[0]);
  const found = numbers.flatMap((number) => (number ? Number(number) : []));
  if (!countsUp(found)) return null;
  const numbered = lines
    .map((line, index) => (numbers[index] ? `1. ${line.slice(numbers[index].length)}` : line))
    .join('\n');
  const [before, after] = [text, numbered].map((version) =>
    JSON.stringify(parseItemLines(version)),
  );
  return before === after ? null : numbered;
}
