import { parseItemLines, quantityText } from '@errand/core';

import { toDraftItem, toItemInput, withMeasureApart } from './draft-items';
import { inTickedOrder, withStep } from './list-edits';
import { itemsOf, rowsOf, withRowMoved } from './list-rows';
import { mergeRepeats } from './repeats';
import { completionsOf } from './suggestions';
import { insertionBetween, isList } from './typed-text';

const listOf = (text) => parseItemLines(text).map((line, index) => toDraftItem(line, `${index}`));
const lineOf = (item) =>
  [item.section && `${item.section}/`, item.name, ' ', quantityText(item)].join('').trim();
const shown = (items) => items.map(toItemInput).map(lineOf).join(', ');

test('a row that is dragged or stepped past a heading changes its section', () => {
  const items = listOf('tea\nVeg:\nleek\nokra');
  expect(shown(itemsOf(withRowMoved(rowsOf(items, null), 0, 2)))).toBe(
    'Veg/leek, Veg/tea, Veg/okra',
  );
  expect(shown(itemsOf(withRowMoved(rowsOf(items, 'Meat'), 0, 4)))).toBe(
    'Veg/leek, Veg/okra, Meat/tea',
  );
  expect(shown(withStep(items, '1', -1))).toBe('tea, leek, Veg/okra');
});

test('the ticked order keeps each section whole, and puts what was not bought last', () => {
  const ticks = [4, 2, 1].map((id, turn) => ({
    id: `${id}`,
    checkedAt: `2027-01-06T10:0${turn}:00Z`,
  }));
  expect(shown(inTickedOrder(listOf('A:\na, b, c\nB:\nd, e'), ticks))).toBe(
    'B/e, B/d, A/c, A/b, A/a',
  );
});

test.each([
  ['6 eggs', 'Egg x4', 'eggs 10'],
  ['tomato 1 box', '2 boxes tomatoes', 'tomato 3 box'],
  ['pork ½ viss', 'pork ½ viss', 'pork 2 × ½ viss'],
  ['ကြက်ဥ ၁၀ လုံး', 'ကြက်ဥ ၅ လုံး', 'ကြက်ဥ 15 လုံး'],
  ['rice 2 kg', 'rice 1 bag', 'rice 2 kg, rice 1 bag'],
  ['999 nails', 'nails', 'nails 999, nails'],
  ['Avoid:\nnuts\n---', 'nuts', 'Avoid/nuts, nuts'],
])('%j and then %j add up to %j', (listed, added, merged) => {
  const items = listOf(`${listed}\n${added}`);
  expect(shown(mergeRepeats(items, new Set(['1']), () => false).items)).toBe(merged);
  expect(mergeRepeats(items, new Set(['1']), (id) => id === '0').raised).toEqual([]);
});

test.each([
  ['1.5', 'kg', { quantity: 1, unit: '1.5 kg' }],
  ['၁.၅', 'ပိဿာ', { quantity: 1, unit: '၁.၅ ပိဿာ' }],
  ['1200', 'g', { quantity: 1, unit: '1200 g' }],
  ['2', '½ viss', { quantity: 2, unit: '½ viss' }],
  ['1.5', '', { quantity: NaN }],
  ['0', 'kg', { quantity: 0 }],
])('the quantity %j with the unit %j is saved as %j', (quantity, unit, saved) => {
  const input = toItemInput({ ...listOf('beef')[0], quantity, unit });
  expect(input).toMatchObject(saved);
  if (input.unit) expect(withMeasureApart(toDraftItem(input))).toMatchObject({ quantity, unit });
});

test.each([
  ['egg', 'eggs 12'],
  ['1 egg', 'eggs'],
  ['egg x3', 'eggs 3'],
  ['eggs, milk, bread', 'eggs 12, milk, bread'],
  ['milk, 2 eg', 'milk, eggs 2'],
])('with %j typed, the suggestion "eggs" adds %j', (typed, added) => {
  const history = [{ name: 'eggs', quantity: 12, unit: null, section: null, category: 'grocery' }];
  const [{ lines }] = completionsOf(typed, history, 'grocery', []);
  expect(lines.map(lineOf).join(', ')).toBe(added);
});

test('a paste is told from the line typed before it, and from a correction', () => {
  expect(insertionBetween('jam', 'jamtea\noil')).toEqual({ typed: 'jam', inserted: 'tea\noil' });
  expect(insertionBetween('milk', 'mango\ntea')).toEqual({ typed: '', inserted: 'mango\ntea' });
  const long = 'word '.repeat(30);
  expect(isList(insertionBetween(`${long}teh`, `${long}the `).inserted)).toBe(false);
  expect(isList(`https://shop.example/${'p'.repeat(90)}`)).toBe(false);
});
