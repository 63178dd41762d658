import { anyOf } from '../number-words';
import { toRows } from './cells';
import { isSmallTalk } from './chat';
import {
  columnsNamedBy,
  columnsOf,
  isAmount,
  isFilled,
  isKnownHeading,
  isNumeric,
  isTickedCell,
  isTickHeading,
  type Columns,
  type Field,
} from './columns';
import { isRule, isTicked, withoutBullet } from './decorations';
import { hasQuantity, sectionNamed } from './headings';
import { named, readItem, withNotes, withTypedMeasure, type ItemWords } from './item';
import { readLines } from './lines';
import { isUnit, readMeasure, withLatinDigits } from './measures';
import type { Entry } from './outline';
import { TOTAL_LABELS } from './words';

const DELIMITERS = ['\t', '|', ';', ','];
/** The header may stand below a few rows of title. */
const HEADER_ROWS = 8;
const TOTAL = new RegExp(`^${anyOf(TOTAL_LABELS)}:?$`, 'i');

const lineOf = (row: string[]): string => row.filter(Boolean).join(' ');

function readCells(row: string[], columns: Columns, header: string[]): ItemWords[] {
  const cellOf = (field: Field, cells = row): string => cells[columns[field] ?? -1] ?? '';
  const name = header.length > 0 ? withoutBullet(cellOf('name')) : cellOf('name');
  const amount = cellOf('quantity').replace(/^(\d+)[.,]00?$/, '$1');
  // A header such as "Qty (kg)" gives the unit of its numbers.
  const headerUnit = /\(([^()]{1,20})\)/.exec(cellOf('quantity', header))?.[1] ?? '';
  const unit = cellOf('unit') || (isNumeric(amount) && isUnit(headerUnit) ? headerUnit : '');
  const typed = `${amount} ${unit}`.trim();

  const taken = Object.values(columns);
  const others = row.flatMap((cell, index) => {
    const isBox =
      isTickHeading(header[index]) &&
      (!isFilled(cell) || /^(?:yes|no|y|n|x)$/i.test(header[index] ? cell : ''));
    if (taken.includes(index) || isRule(cell) || isBox) return [];
    return header[index] ? `${header[index]}: ${cell}` : cell;
  });
  const note = [cellOf('note'), ...others].filter(Boolean).join(', ');

  if (name === '') {
    const rest = [typed, note].filter(Boolean).join(', ');
    return rest === '' ? [] : [named(rest)];
  }
  if (isRule(typed)) return [withNotes(readItem(name), note)];
  const measure = readMeasure(amount || '1');
  if (measure?.quantity && !(unit && measure.unit)) {
    const counted = { ...named(name), quantity: measure.quantity, unit: unit || measure.unit };
    return [withNotes(counted, note)];
  }
  // A lone large number may be a price, so it needs a unit or a heading to be a measure.
  const isMeasure =
    readMeasure(typed) ??
    (isNumeric(amount) && /[1-9]/.test(withLatinDigits(amount)) && (unit || header.length > 0));
  return [
    isMeasure
      ? withNotes(withTypedMeasure(named(name), typed), note)
      : withNotes(named(name), typed, note),
  ];
}

function readRow(row: string[], columns: Columns, header: string[] = [], typed = row): Entry[] {
  const line = lineOf(typed);
  if (TOTAL.test(row.find(Boolean) ?? '') || isSmallTalk(line)) return [{ kind: 'aside', line }];
  const filed = row[columns.section ?? -1] ?? '';
  const section = sectionNamed(filed);
  const items = readCells(row, columns, header).map((item) =>
    withNotes(item, section ? null : filed),
  );
  if (items.length === 0) return section ? [{ kind: 'heading', line, section }] : [];
  const ticked =
    isTicked(typed.find(Boolean) ?? '') ||
    isTicked(typed[columns.name ?? -1] ?? '') ||
    typed.some((cell, index) => isTickedCell(cell, header[index]));
  return [{ kind: 'items', line, items, ticked, section }];
}

/** A row of one cell that ends in a colon, among the rows of a table. */
function headingIn(row: string[]): Entry | null {
  const line = lineOf(row);
  const isMarked = !isWide(row) && /[:：]$/.test(line) && !hasQuantity(line.slice(0, -1));
  const section = isMarked && sectionNamed(withoutBullet(line));
  return section ? { kind: 'heading', line, section } : null;
}

function readHeaded(rows: string[][]): Entry[] | null {
  for (const [index, header] of rows.slice(0, HEADER_ROWS).entries()) {
    const below = rows.slice(index + 1);
    const columns = columnsNamedBy(header, below);
    if (!columns) continue;
    // The rows above are titles, unless they have a quantity and no year.
    const above = rows.slice(0, index).map(lineOf);
    const isItem = (line: string): boolean =>
      hasQuantity(withoutBullet(line)) && !/\d{4}/.test(line);
    const isRepeatedHeader = (row: string[]): boolean =>
      header.every((label, column) => label === (row[column] ?? ''));
    // A label that the reader does not know goes into the notes, if its column holds anything.
    const isShown = (label: string, column: number): boolean =>
      isKnownHeading(label) ||
      (column !== columns.name && below.some((row) => !isRule(row[column] ?? '')));
    const aside = (line: string): Entry[] => [{ kind: 'aside', line }];
    return [
      ...above.flatMap((line) => (isItem(line) ? readLines([line]) : aside(line))),
      ...(below.length > 0 && header.every(isShown) ? [] : aside(lineOf(header))),
      ...below.flatMap((row) =>
        isRepeatedHeader(row) ? [] : (headingIn(row) ?? readRow(row, columns, header)),
      ),
    ];
  }
  return null;
}

function isWide(row: string[]): boolean {
  return row.filter(isFilled).length > 1;
}

/** A bullet or a row's number, such as "1.", can only open the row. */
function withoutOpeningBullet(row: string[]): string[] {
  const opening = row.findIndex(Boolean);
  return row.map((cell, index) => (index === opening ? withoutBullet(cell) : cell));
}

function readHeadless(typedRows: string[][], delimiter: string): Entry[] | null {
  const rows = typedRows.map(withoutOpeningBullet);
  const wide = rows.filter(isWide);
  const [first] = wide;
  if (!first) return null;
  if (delimiter === ',' || delimiter === ';') {
    // These also part the items of a plain list. A table has a number in the same cell of each row.
    const column = first.findIndex(isNumeric);
    const isAligned = (row: string[]): boolean =>
      row.length === first.length && isNumeric(row[column]) && row.filter(isNumeric).length < 3;
    const isSplitNumber = (row: string[]): boolean =>
      /^\d+ ?[^\d ]/.test(row[column + 1] ?? '') || / \d+$/.test(row[column - 1] ?? '');
    if (wide.length < 2 || !wide.every(isAligned) || wide.some(isSplitNumber)) return null;
  } else if (rows.length === 1 && !first.some(isAmount)) {
    return [{ kind: 'items', line: lineOf(first), items: first.filter(isFilled).map(readItem) }];
  }

  // Numbers that count up from 1 are quantities, unless a row has another.
  const isNumbered =
    wide.every((row, index) => withLatinDigits(row[0] ?? '') === `${index + 1}`) &&
    wide.some((row) => row.slice(1).some(readMeasure));
  const lines = typedRows.map((row) =>
    lineOf(row.filter((cell) => !/^(?:true|false)$/i.test(cell))),
  );
  return readLines(lines, (index) => {
    const row = rows[index] ?? [];
    return isWide(row)
      ? readRow(row, columnsOf(row, isNumbered ? 0 : undefined), [], typedRows[index])
      : null;
  });
}

/** Reads rows copied from a spreadsheet, a CSV file or a Markdown table. Null for other text. */
export function readTable(text: string): Entry[] | null {
  const tables = DELIMITERS.filter((delimiter) => text.includes(delimiter)).map((delimiter) => ({
    rows: toRows(text, delimiter).filter((row) => !row.every(isRule)),
    delimiter,
  }));
  let entries: Entry[] | null = null;
  for (const { rows } of tables) entries ??= readHeaded(rows);
  for (const { rows, delimiter } of tables) entries ??= readHeadless(rows, delimiter);
  return entries;
}
