const filled =
  (piece: string, opening = '', ending = '') =>
  (length: number): string =>
    opening + piece.repeat(Math.ceil(length / piece.length)) + ending;

/** Text of a given length, in shapes that make careless patterns and loops take quadratic time. */
export const HOSTILE_TEXTS: Record<string, (length: number) => string> = {
  letters: filled('a'),
  digits: filled('1', '', 'x'),
  'grouped digits': filled('1,', '', 'x'),
  spaces: filled(' ', 'a', 'b'),
  'blank lines': filled('\n'),
  'short lines': filled('2 kg rice\n'),
  'lines of digits': filled(`${'1'.repeat(240)}x\n`),
  'lines of numbers': filled(`a ${'1 kg '.repeat(48)}\n`),
  'lines of Burmese numbers': filled(`က ${'ငါးဆယ်'.repeat(40)}\n`),
  commas: filled('egg,'),
  remarks: filled('red,', 'onions,'),
  bullets: filled('- '),
  asterisks: filled(' *a'),
  'open brackets': filled('('),
  'nested brackets': filled('(a(b)'),
  headings: filled('Dairy:\n', '', 'milk'),
  'headings and ticks': filled('Dairy:\n✅ milk\njam\n'),
  'headings above amounts': filled('a:\n2 kg\n'),
  'lines of addresses': filled('http://a.example\n', 'lamp\n'),
  'addresses on one line': filled('http://a ', 'lamp '),
  messages: filled('[10:32] Su: eggs: 6\n'),
  dots: filled('.', 'a', '5'),
  'small talk': filled(`${'xx '.repeat(25)}z\n`),
  'square brackets': filled('[1:11'),
  quotes: filled(',"'),
  'one open quote': filled('a,', '"'),
  tabs: filled('a\t'),
  'table rows': filled('rice\t5\tkg\n', 'Item\tQty\tUnit\n'),
  'one wide row': filled('1,', 'Item,Qty\n'),
  'the letter ဝ': filled('ဝ', '၁'),
  'combining marks': filled('\u0301\u0323', 'a'),
  emoji: filled('🍎'),
  'web addresses': filled('http://'),
  'near links': filled('/t/Zk3vQ8mN1pXr7LwB5aTy2'),
  links: filled('https://a.example/f/7K2M9QX4TB6D '),
};
