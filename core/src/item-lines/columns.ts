import { anyOf } from '../number-words';
import { isTicked, withoutBullet } from './decorations';
import { isUnit, readMeasure, withLatinDigits } from './measures';
import { COLUMN_HEADINGS, TICK_HEADINGS } from './words';

export type Field = keyof typeof COLUMN_HEADINGS;
/** Which cell of a row holds each field. */
export type Columns = Partial<Record<Field, number>>;

const MOST_COLUMNS = 50;
const LONGEST_HEADING = 50;
const HEADINGS = Object.entries(COLUMN_HEADINGS).flatMap(([field, words]) =>
  words.map((word) => [field as Field, new RegExp(`^${word}$`, 'i')] as const),
);

const TICK_HEADING = new RegExp(`^${anyOf(TICK_HEADINGS)}?\\ufe0f?\\??$`, 'i');

export function isNumeric(cell = ''): boolean {
  return /^[\d.,/¼-¾]+$/.test(withLatinDigits(cell));
}

export function isAmount(cell = ''): boolean {
  return isNumeric(cell) || readMeasure(cell) !== undefined;
}

/** Whether a cell holds more than a bullet or a spreadsheet's tick box. */
export function isFilled(cell: string): boolean {
  return /[\d၀-၉]/.test(cell) || !/^(?:true|false|)$/i.test(withoutBullet(cell));
}

/** Whether a column under this heading, or under none, can be one of tick boxes. */
export function isTickHeading(heading = ''): boolean {
  return TICK_HEADING.test(heading);
}

/** Whether a cell says that its row has been bought. Under a heading such as "Done", so does "yes". */
export function isTickedCell(cell: string, heading = ''): boolean {
  if (!isTickHeading(heading)) return false;
  return (heading ? /^(?:true|yes|y|x)$/i : /^true$/i).test(cell) || isTicked(cell);
}

/** Whether a label is one that the reader knows as a column's heading. */
export function isKnownHeading(cell: string): boolean {
  return isTickHeading(cell) || HEADINGS.some(([, heading]) => heading.test(labelOf(cell)));
}

function labelOf(cell: string): string {
  return cell
    .slice(0, LONGEST_HEADING)
    .replace(/\(.*\)|[\s_*.:-]/g, ' ')
    .replace(/ +/g, ' ')
    .trim();
}

/** The columns that a header names, or null if the row is no header for the rows below it. */
export function columnsNamedBy(row: string[], below: string[][]): Columns | null {
  if (row.length > MOST_COLUMNS || row.some(isNumeric)) return null;
  const labels = row.map(labelOf);
  const columns: Columns = {};
  for (const [field, heading] of HEADINGS) {
    const index = labels.findIndex((label) => heading.test(label));
    if (index >= 0 && !Object.values(columns).includes(index)) columns[field] ??= index;
  }
  const known = Object.values(columns);
  if (columns.name !== undefined) {
    // With nothing below it, "name, notes, pens" is a list.
    if (below.length === 0) return columns.quantity === undefined ? null : columns;
    const isAsWideAsBelow = labels.filter(Boolean).length > 1 && below[0]?.length === row.length;
    return known.length > 1 || isAsWideAsBelow ? columns : null;
  }
  // A column of amounts under "Qty" shows a header, whatever the other column is called.
  const name = labels.findIndex((label, index) => label !== '' && !known.includes(index));
  const hasAmounts = below.some((cells) => isAmount(cells[columns.quantity ?? -1]));
  return name >= 0 && hasAmounts ? { ...columns, name } : null;
}

/** With no header, the first amount is the quantity and the first other text the name. */
export function columnsOf(row: string[], serial?: number): Columns {
  const find = (fits: (cell: string, index: number) => boolean): number =>
    row.findIndex((cell, index) => index !== serial && isFilled(cell) && fits(cell, index));
  const quantity = find(isAmount);
  const unit = quantity >= 0 && isUnit(row[quantity + 1] ?? '') ? quantity + 1 : -1;
  return { serial, quantity, unit, name: find((_, index) => index !== quantity && index !== unit) };
}
