import assert from 'node:assert/strict';
import { test } from 'node:test';

import fc from 'fast-check';

import { toBurmeseDigits } from '../digits';
import { LIMITS } from '../limits';
import { BURMESE_LINES, ENGLISH_LINES } from './lines.test-data';
import { LISTS, TABLES } from './lists.test-data';
import { NAMES } from './names.test-data';
import { LONGEST_PASTE, parseItemLines, readItemList } from './parse-item-lines';
import { groupBySection } from './sections';

const SEEDED = { seed: 1, numRuns: 2000 };
const item = (name, quantity = 1, unit = null, note = null, section = null) => ({
  name,
  quantity,
  unit,
  note,
  section,
});

const EXAMPLES = {
  'an item in English': ENGLISH_LINES,
  'an item in Burmese': BURMESE_LINES,
  'a line in doubt as all name': NAMES.map((name) => [name, [name]]),
  'lists from chats and notes': LISTS,
  tables: TABLES,
};
for (const [kind, examples] of Object.entries(EXAMPLES)) {
  test(`reads ${kind}`, () => {
    for (const [text, ...rows] of examples) {
      const items = rows.map((row) => item(...row));
      assert.deepEqual({ text, items: parseItemLines(text) }, { text, items });
    }
  });
}

test('line endings, a byte order mark, odd spaces and decomposed letters change nothing', () => {
  const changes = [
    (text) => `\ufeff${text.replaceAll('\n', '\r\n')}\r\n\r\n`,
    (text) => text.replaceAll('\n', '\r'),
    (text) => text.replaceAll('\n', '\u2028\u200e'),
    (text) => text.replaceAll(' ', '\u00a0'),
    (text) => text.normalize('NFD'),
  ];
  for (const [text] of Object.values(EXAMPLES).flat()) {
    for (const change of changes) {
      assert.deepEqual(parseItemLines(change(text)), parseItemLines(text), change(text));
    }
  }
});

test('a name past the limit is kept whole', () => {
  for (const name of ['a'.repeat(LIMITS.itemName + 1), 'က'.repeat(5000)]) {
    assert.deepEqual(parseItemLines(`- ${name}\n- tea`), [item(name), item('tea')]);
  }
});

test('a list is refused whole when the task has no room for it', () => {
  const tooMany = { ok: false, reason: 'too_many_items', limit: LIMITS.items };
  assert.deepEqual(readItemList('tea, 6 eggs', 2), {
    ok: true,
    items: [item('tea'), item('eggs', 6)],
    leftOut: [],
  });
  assert.deepEqual(readItemList('tea, 6 eggs', 1), tooMany);
  assert.deepEqual(readItemList('tea\n'.repeat(20_000), LIMITS.items), tooMany);
  assert.deepEqual(readItemList(' ', 0), { ok: true, items: [], leftOut: [] });
});

test('the largest table that a task can hold fits in one paste, and a longer paste is refused', () => {
  const cells = [
    'n'.repeat(LIMITS.itemName),
    999,
    'u'.repeat(LIMITS.itemUnit),
    'o'.repeat(LIMITS.itemNote),
  ];
  const table = `Item\tQty\tUnit\tNote\n${`${cells.join('\t')}\n`.repeat(LIMITS.items)}`;
  assert.deepEqual(
    readItemList(table, LIMITS.items).items,
    Array(LIMITS.items).fill(item(...cells)),
  );
  assert.deepEqual(readItemList('a'.repeat(LONGEST_PASTE + 1), LIMITS.items), {
    ok: false,
    reason: 'too_long',
    limit: LONGEST_PASTE,
  });
});

test('a list reads back in any style of writing it', () => {
  const names = fc.constantFrom(
    'rice',
    'green tea',
    'A4 paper',
    'vitamin B12',
    'ကြက်ဥ',
    'ငါး',
    'ဝါဂွမ်း',
  );
  const units = fc.constantFrom('kg', 'bottles', 'viss', 'လုံး', 'ပိဿာ');
  const rows = fc.array(fc.tuple(names, fc.integer({ min: 1, max: LIMITS.quantity }), units), {
    minLength: 1,
  });
  const styles = fc.constantFrom(
    ([name, quantity, unit]) => `${quantity} ${unit} ${name}`,
    ([name, quantity, unit]) => `${name} ${quantity}${unit}`,
    ([name, quantity, unit]) => `${name} - ${toBurmeseDigits(`${quantity}`)} ${unit}`,
    ([name, quantity, unit]) => `${name} (${quantity} ${unit})`,
    (row) => row.join('\t'),
    (row) => row.join(', '),
  );
  const bullets = fc.constantFrom(
    '',
    '- ',
    '• ',
    '- [ ] ',
    '✅ ',
    '7. ',
    '၁။ ',
    '[6/1/27, 10:15] Su: ',
  );
  const property = fc.property(rows, styles, bullets, (list, style, bullet) => {
    const text = list.map((row) => bullet + style(row)).join('\n');
    assert.deepEqual(
      parseItemLines(text),
      list.map((row) => item(...row)),
      text,
    );
  });
  fc.assert(property, SEEDED);
});

test('no word or number of a line is lost', () => {
  const kept = ['rice', 'tea', 'ဆား', 'kg', 'packs', 'ပိဿာ', 'red', '7', '35', '4.6', '5000'];
  const joiner = fc.constantFrom(' ', ' ', ', ', ' - ', ' (', ') ', ': ', ' x ', '\t', '; ', '၊ ');
  const pairs = fc.array(fc.tuple(joiner, fc.constantFrom(...kept)), { maxLength: 7 });
  const property = fc.property(pairs, (rest) => {
    const text = `jam${rest.flat().join('')}`;
    const read = groupBySection(parseItemLines(text))
      .flatMap(({ section, items }) => [
        section,
        ...items.flatMap(({ name, quantity, unit, note }) => [name, quantity, unit, note]),
      ])
      .join(' ');
    for (const word of ['jam', ...kept]) {
      assert.equal(
        read.split(word).length,
        text.split(word).length,
        `${word} of ${text} in ${read}`,
      );
    }
  });
  fc.assert(property, { ...SEEDED, numRuns: 5000 });
});

test('any text gives rows that have a name and a quantity in range', () => {
  const piece = fc.constantFrom(
    ...'0 1 ၂ ဝ ½ x kg dozen a of Item Qty ငါး ဆယ် လုံး ခွဲ 🍎 ( ) " - . : , ; | * # ။'.split(' '),
    ' ',
    '\t',
    '\n',
  );
  const text = fc.oneof(fc.string({ unit: 'binary' }), fc.string({ unit: piece, maxLength: 25 }));
  const property = fc.property(text, (typed) => {
    for (const { name, quantity, unit, note } of parseItemLines(typed)) {
      assert.ok(name !== '' && name === name.trim() && unit !== '' && note !== '');
      assert.ok(Number.isInteger(quantity) && quantity >= 1 && quantity <= LIMITS.quantity);
    }
  });
  fc.assert(property, { ...SEEDED, numRuns: 5000 });
});
