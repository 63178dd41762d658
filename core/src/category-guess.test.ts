import assert from 'node:assert/strict';
import { test } from 'node:test';

import { proposeCategory, shelvesOf } from './category-guess';
import { AISLE_WORDS } from './category-words';

// Model-labelled.
const NAMES = {
  grocery: [
    'Eggs',
    'tomatoes',
    'strawberries',
    'olive oil',
    'instant noodles',
    'ဆီ',
    'ကြက်သွန်နီ',
    'ငါး အကြီး',
  ],
  food: ['fried rice', 'milk tea', 'chicken soup', 'မုန့်ဟင်းခါး', 'လက်ဖက်ရည်', 'ရှမ်းခေါက်ဆွဲ'],
  health: ['vitamin B12', 'fish oil', 'toothbrushes', 'သွားတိုက်ဆေး'],
  pharmacy: ['paracetamol 500mg', 'eye drops', 'ဆေး', 'ချောင်းဆိုးပျောက်ဆေး', 'ဓာတ်ဆား'],
  home: ['rice cooker', 'toilet paper', 'paper towels', 'AA batteries', 'ဆပ်ပြာမှုန့်', 'ခြင်ဆေးခွေ'],
  office: ['A4 paper', 'pens', 'ဘောပင်'],
};

test('proposes a category from the word list', () => {
  for (const [category, names] of Object.entries(NAMES)) {
    for (const name of names) assert.equal(proposeCategory([name], []), category, name);
  }
});

test('finds every listed word under its own category', () => {
  for (const [category, aisles] of Object.entries(AISLE_WORDS)) {
    for (const word of Object.values(aisles).join(' ').trim().split(/\s+/)) {
      const shelves = shelvesOf(word.replace('_', ' '));
      assert.ok(
        shelves.some((shelf) => shelf.category === category),
        word,
      );
    }
  }
});

test('does not find a word inside another', () => {
  const names = [
    'price tag',
    'open sign',
    'steam iron',
    'pink',
    'constructor',
    'ဓာတ်ဆီ',
    'ဆေးလိပ်',
    'ငါးမျှားတံ',
    '',
  ];
  for (const name of names) assert.equal(proposeCategory([name], []), null, name);
  assert.equal(proposeCategory([], []), null);
});

test('follows most of the items, and the first on a tie', () => {
  assert.equal(proposeCategory(['soap', 'milk', 'eggs', 'gift'], []), 'grocery');
  assert.equal(proposeCategory(['soap', 'milk'], []), 'home');
});

test("puts the user's own history first", () => {
  const history = [
    { name: 'Coffee', category: 'office' },
    { name: 'coffee', category: 'food' },
    { name: 'ပန်းစည်း', category: 'other' },
  ];
  assert.equal(proposeCategory([' COFFEE '], history), 'office');
  assert.equal(proposeCategory(['milk', 'sugar', 'coffee'], history), 'office');
  assert.equal(proposeCategory(['milk', 'sugar', 'eggs', 'coffee'], history), 'grocery');
  assert.equal(proposeCategory(['ပန်းစည်း'], history), 'other');
});
