import { toBurmeseDigits } from '../digits';
import { isBurmese } from '../number-words';
import type { ItemWords } from './item';
import type { ItemLine } from './outline';
import { LINE_BREAK, parseItemLines } from './parse-item-lines';
import { quantityText } from './quantity-text';
import { quote } from './quoted';
import { groupBySection } from './sections';

const FIELDS = ['name', 'quantity', 'unit', 'note', 'section'] as const;

const onOneLine = (text: string): string => text.split(LINE_BREAK).join(' ');

function readsAs(text: string, items: ItemLine[]): boolean {
  const read = parseItemLines(text);
  return (
    read.length === items.length &&
    items.every((item, index) => FIELDS.every((field) => item[field] === read[index]?.[field]))
  );
}

/** The ways to write an item, from the plainest to the one that always reads back. */
function spellingsOf(item: ItemWords): string[] {
  const { name, quantity, unit, note } = item;
  const amount = quantityText(item, isBurmese(unit ?? name) ? toBurmeseDigits : String);
  const line = (words: string, measure: string): string =>
    `- ${words}${measure && ` - ${measure}`}${note ? ` (${note})` : ''}`;
  return [
    line(name, amount),
    line(quote(name), amount),
    line(quote(name), unit ? `${quantity} ${quote(unit)}` : amount),
  ];
}

function write(items: ItemLine[], title: string, isPlain: boolean): string {
  const blocks = groupBySection(items).map(({ section, items: rows }, index) => {
    const lines = rows.map((item) => {
      const spellings = spellingsOf(item).slice(isPlain ? 0 : 1);
      const fits = (line: string): boolean => readsAs(line, [{ ...item, section: null }]);
      return spellings.find(fits) ?? spellings.pop();
    });
    const [first] = rows;
    if (section === null || !first) return [...(index > 0 ? ['---'] : []), ...lines].join('\n');
    const isPlainHeading = isPlain && readsAs(`${section}:\n${lines[0]}`, [first]);
    return [`${isPlainHeading ? section : quote(section)}:`, ...lines].join('\n');
  });
  return [...(title ? [`${title}\n=====`] : []), ...blocks].join('\n\n');
}

/** A list as plain text that `parseItemLines` reads back as the same list. It leaves out the title. */
export function listAsText(listed: readonly ItemLine[], title = ''): string {
  const items = listed.map(({ name, quantity, unit, note, section }) => ({
    name: onOneLine(name),
    quantity,
    unit: unit && onOneLine(unit),
    note: note && onOneLine(note),
    section: section && onOneLine(section),
  }));
  // Lines that each read well alone may together look like a table, or like small talk.
  const heading = onOneLine(title);
  const plain = write(items, heading, true);
  return readsAs(plain, items) ? plain : write(items, heading && quote(heading), false);
}
