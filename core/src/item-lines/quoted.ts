// The exact form that shared text uses where plain words would read back differently:
//   "A heading":
//   - "7 up" - 2 "small cans" (a note)
import { named, withMeasure, type ItemWords } from './item';
import { readMeasure } from './measures';
import type { Entry } from './outline';

const QUOTED = '"((?:[^"]|""){1,250})"';
const HEADING = new RegExp(`^${QUOTED}:$`);
const ITEM = new RegExp(
  `^[-•*] ${QUOTED}(?: - (?:([1-9]\\d{0,2}) ${QUOTED}|([^"(]{1,40})))?(?: \\((.+)\\))?$`,
);

export function quote(text: string): string {
  return `"${text.replace(/"/g, '""')}"`;
}

const unquote = (text: string): string => text.replace(/""/g, '"');

function readQuotedItem(line: string): ItemWords | null {
  const [, name, count, unit, amount, note = null] = ITEM.exec(line) ?? [];
  if (!name || name !== name.trim()) return null;
  const item = { ...named(unquote(name)), note };
  if (unit) return { ...item, quantity: Number(count), unit: unquote(unit) };
  if (!amount) return item;
  const measure = readMeasure(amount);
  return measure ? withMeasure(item, measure, amount) : null;
}

export function readQuoted(typed: string): Entry | null {
  if (!typed.includes('"')) return null;
  const line = typed.trim();
  const section = HEADING.exec(line)?.[1];
  if (section) return { kind: 'heading', line, section: unquote(section) };
  const item = readQuotedItem(line);
  return item && { kind: 'items', line, items: [item] };
}
