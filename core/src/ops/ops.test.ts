import assert from 'node:assert/strict';
import { test } from 'node:test';

import { afterCheck, afterCreate, afterEdit, staleChanges } from '.';

const at = '2027-01-06T10:00:00.000Z';
const items = ['rice', 'eggs', 'oil'].map((name) => ({ id: name, name }));
const task = afterCreate(
  { id: 'task', title: 'Market', category: 'grocery', items },
  { owner: { id: 'su', displayName: 'Su' }, buyer: null, currency: 'MMK', at },
);

test('an op leaves the other rows as the same objects, so that they are not drawn again', () => {
  for (const next of [
    afterCheck(task, { itemId: 'eggs', priceMinor: 5 }, 'min', at),
    afterEdit(task, { changeItems: [{ id: 'eggs', quantity: 6 }] }),
  ]) {
    assert.deepEqual(
      next.items.map((item, index) => item === task.items[index]),
      [true, false, true],
    );
  }
});

test('a new wording clears the tick and the price, and keeps the question', () => {
  const bought = afterCheck(task, { itemId: 'rice', priceMinor: 5, question: 'Brown?' }, 'min', at);
  const after = (change) => {
    const { items, pricedMinor } = afterEdit(bought, { changeItems: [{ id: 'rice', ...change }] });
    return [items[0].checked, pricedMinor, items[0].question];
  };
  for (const change of [{ name: 'Rice' }, { quantity: 2 }, { unit: 'kg' }]) {
    assert.deepEqual(after(change), [false, 0, 'Brown?']);
  }
  for (const change of [
    { name: 'rice' },
    { note: 'Thai' },
    { section: 'Dry' },
    { answer: 'Yes' },
  ]) {
    assert.deepEqual(after(change), [true, 5, 'Brown?']);
  }
});

test('a change to a row that is gone is stale only if it says what it saw', () => {
  const changeItems = [
    { id: 'gone', note: 'Ignored' },
    { id: 'gone', note: 'Refused', seen: { name: 'tea' } },
    { id: 'rice', note: 'Applied', seen: { name: 'renamed since' } },
  ];
  assert.deepEqual(staleChanges(task, { changeItems }), [changeItems[1]]);
});
