import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';

import { LIMITS } from '../limits';
import { storedText } from '../schemas/fields';
import {
  listAsText,
  parseItemLines,
  quantityText,
  readItemList,
  readLeftOut,
  sortByAisle,
  splitWebAddresses,
  withRowNumbers,
} from './index';
import { NAMES } from './names.test-data';
import { OUTLINES } from './outlines.test-data';

const SEEDED = { seed: 1, numRuns: 1500 };
const shown = (item) =>
  (item.section ? `${item.section}/` : '') +
  [item.name, quantityText(item), item.note ?? ''].join('|').replace(/\|+$/, '');
const rowsOf = (text) => parseItemLines(text).map(shown);

for (const [rule, examples] of Object.entries(OUTLINES)) {
  test(rule, () => {
    for (const [text, rows, leftOut = []] of examples) {
      const list = readItemList(text, LIMITS.items);
      assert.deepEqual([text, list.items.map(shown), list.leftOut], [text, rows, leftOut]);
    }
  });
}

test('what was left out comes back as rows', () => {
  const rows = readLeftOut(['✅ 6 eggs', 'Thanks!', 'Shopping list:', 'Item,Qty']).map(shown);
  assert.deepEqual(rows, ['eggs|6', 'Thanks!', 'Shopping list', 'Item,Qty']);
});

test('numbers that count up can be taken as row numbers', () => {
  assert.deepEqual(rowsOf(withRowNumbers('1 milk\n2 bread\n3 6 eggs')), [
    'milk',
    'bread',
    'eggs|6',
  ]);
  assert.deepEqual(rowsOf(withRowNumbers('Veg:\n၁ ဂျင်း\n၂ အာလူး\nMeat:\n1\tpork')), [
    'Veg/ဂျင်း',
    'Veg/အာလူး',
    'Meat/pork',
  ]);
  for (const text of ['1 milk', '1 milk\n3 eggs', '1. milk\n2. tea', '1 - milk\n2 - tea'])
    assert.equal(withRowNumbers(text), null, text);
});

test('a measure is shown with no count before it', () => {
  const texts = [
    [1, null],
    [6, null],
    [1, 'kg'],
    [1, '½ viss'],
    [1, 'အစိတ်သား'],
    [1, 'half a kilo'],
    [2, '1.5 kg'],
  ].map(([quantity, unit]) => quantityText({ quantity, unit }));
  assert.deepEqual(texts, ['', '6', '1 kg', '½ viss', 'အစိတ်သား', 'half a kilo', '2 × 1.5 kg']);
});

test('only http and https addresses are found in a note, without its punctuation', () => {
  const note =
    'see (https://a.example/x_(1)), HTTP://b.example. javascript:alert(1) ftp://c.example';
  const parts = splitWebAddresses(note);
  assert.equal(parts.map(({ text }) => text).join(''), note);
  assert.deepEqual(
    parts.filter(({ isAddress }) => isAddress).map(({ text }) => text),
    ['https://a.example/x_(1)', 'HTTP://b.example'],
  );
});

test('sorting by aisle goes by history, then by the words that suit the category', () => {
  const sorted = (text, category, history = []) =>
    sortByAisle(parseItemLines(text), category, history, (place) => place).map(shown);
  const history = [
    { name: 'Rice', section: 'Corner shop' },
    { name: 'peanuts', section: 'Avoid' },
  ];
  assert.deepEqual(
    sorted(
      'widget, shampoo, rice, peanuts, ကြက်ဥ, pork, ကြက်သွန်နီ\nFor Gran:\nmilk\nMeat:\ntofu',
      'grocery',
      history,
    ),
    [
      'For Gran/milk',
      'Meat/tofu',
      'Meat/pork',
      'produce/ကြက်သွန်နီ',
      'dairy/ကြက်ဥ',
      'snacks/peanuts',
      'health/shampoo',
      'Corner shop/rice',
      'widget',
    ],
  );
  assert.deepEqual(sorted('tape, coffee', 'office'), ['desk/tape', 'grocery/coffee']);
  assert.deepEqual(sorted('tape, coffee', 'home'), ['hardware/tape', 'grocery/coffee']);
});

test('every word and number of a list ends in a row, a heading or what is left out', () => {
  const words = [
    'rice',
    'eggs',
    'Dairy',
    'Avoid',
    'Thanks',
    'Shopping',
    'Total',
    'ဆား',
    'ကျေးဇူးပါ',
    'kg',
    'ပိဿာ',
    'red',
    '7',
    '35',
    '4.6',
    '5000',
    '2%',
    'https://a.example/p',
  ];
  const word = fc.constantFrom(...words);
  const joiner = fc.constantFrom(' ', ' ', ' ', ', ', ' - ', ': ', ' (', ') ', '....', '\t', '၊ ');
  const line = fc.oneof(
    { weight: 1, arbitrary: fc.constantFrom('', '---', '=====') },
    {
      weight: 8,
      arbitrary: fc
        .tuple(
          fc.constantFrom(
            '',
            '',
            '',
            '- ',
            '✅ ',
            '☐ ',
            '## ',
            '9) ',
            '[10:19] Su: ',
            '[1/1/99, 10:19] Su: ',
          ),
          word,
          fc.array(fc.tuple(joiner, word), { maxLength: 3 }),
          fc.constantFrom('', '', '', ':', '!', ' ✅'),
        )
        .map((parts) => parts.flat(2).join('')),
    },
  );
  const count = (text, part) => text.split(part).length - 1;
  const property = fc.property(fc.array(line, { maxLength: 6 }), (lines) => {
    const text = lines.join('\n');
    // "7) rice" is numbering.
    fc.pre(!/\b(?:7|35)\)/.test(text));
    const { items, leftOut } = readItemList(text, LIMITS.items);
    const kept = [...items.flatMap(Object.values), ...leftOut].join('\n');
    for (const part of words)
      assert.ok(
        count(kept, part) >= count(text, part),
        `${part} of ${JSON.stringify(text)} in ${kept}`,
      );
  });
  fc.assert(property, { ...SEEDED, numRuns: 5000 });
});

test('a list shared as text reads back the same', () => {
  const piece = fc.constantFrom(
    ...'rice Milk 2 ၅ 1.5 ½ x kg လုံး Item Qty Thanks list ✅ ( ) " - : , ; | * # ~ = .. https://a.example [10:32]'.split(
      ' ',
    ),
    ' ',
    ' ',
    '\t',
    '\u200b',
    '\u00a0',
  );
  const text = (most) =>
    fc
      .oneof(
        fc.string({ unit: piece, maxLength: 5 }),
        fc.constantFrom(...NAMES),
        fc.string({ unit: 'grapheme' }),
      )
      .map((typed) => storedText(Array.from(typed).slice(0, most).join('')))
      .filter((stored) => stored !== '' && !/[\n\r\v\f\u0085\u2028\u2029]/.test(stored));
  const maybe = (arbitrary) => fc.option(arbitrary, { freq: 2 });
  const item = fc.record(
    {
      name: text(LIMITS.itemName),
      quantity: fc.oneof(fc.constant(1), fc.integer({ min: 1, max: LIMITS.quantity })),
      unit: maybe(fc.oneof(fc.constantFrom('kg', '½ viss', 'dozen', 'လုံး'), text(LIMITS.itemUnit))),
      note: maybe(text(LIMITS.itemNote)),
      section: maybe(
        fc.oneof(fc.constantFrom('Dairy', 'Eggs', 'Shopping list'), text(LIMITS.section)),
      ),
    },
    { noNullPrototype: true },
  );
  const property = fc.property(
    fc.array(item, { minLength: 1, maxLength: 5 }),
    maybe(text(LIMITS.title)),
    (items, title) => {
      const shared = listAsText(items, title ?? undefined);
      assert.deepEqual(parseItemLines(shared), items, shared);
    },
  );
  fc.assert(property, SEEDED);
});

test('shared text is plain wherever it can be', () => {
  const items = parseItemLines(
    '- "6 eggs"\nDairy:\n6 eggs (big)\n½ viss pork\nဂျင်း ၁၀ လုံး\n---\ntea',
  );
  assert.equal(
    listAsText(items, 'Saturday'),
    'Saturday\n=====\n\n- "6 eggs"\n\nDairy:\n- eggs - 6 (big)\n- pork - ½ viss\n- ဂျင်း - ၁၀ လုံး\n\n---\n- tea',
  );
});
