import assert from 'node:assert/strict';
import { test } from 'node:test';

import { circle, signUp, taskAt } from '../../../test/support/client';
import { serve } from '../../../test/support/servers';

const { url } = await serve();
const suggest = async (who, q = '') =>
  (await who.get(`/suggestions?q=${encodeURIComponent(q)}`)).suggestions;
const names = async (who, q = '') => (await suggest(who, q)).map(({ name }) => name);

test("suggestions are the owner's latest item of each name", async () => {
  const [owner, buyer] = await circle(url, 'Buyer');
  await owner.create({
    buyerId: buyer.id,
    items: [{ name: 'rice', quantity: 2 }, { name: 'Tea' }],
  });
  const later = await owner.create({ items: [{ name: 'RICE', quantity: 5, unit: 'kg' }] });
  await owner.edit(later, { category: 'food' });
  assert.deepEqual(await suggest(owner), [
    { name: 'RICE', quantity: 5, unit: 'kg', category: 'food', section: null },
    { name: 'Tea', quantity: 1, unit: null, category: 'grocery', section: null },
  ]);
  assert.deepEqual(await suggest(buyer), []);
});

test('what is corrected or deleted is no longer suggested, and the one before returns', async () => {
  const [owner, buyer] = await circle(url, 'Buyer');
  await owner.create({ items: [{ name: 'Rice', quantity: 2 }] });
  const closed = await taskAt('closed', owner, buyer, { items: [{ name: 'Private' }] });
  const task = await owner.create({ items: [{ name: 'Egsg' }, { name: 'rice' }, { name: 'Oil' }] });
  const [eggs, , oil] = task.items;
  await owner.edit(task, { changeItems: [{ id: eggs.id, name: 'Eggs' }], removeItemIds: [oil.id] });
  assert.deepEqual(await names(owner), ['Eggs', 'rice', 'Private']);
  for (const { id } of [task, closed]) await owner.delete(`/tasks/${id}`);
  assert.deepEqual(await suggest(owner), [
    { name: 'Rice', quantity: 2, unit: null, category: 'grocery', section: null },
  ]);
});

test('a prefix ignores case, stays text, and reaches past the latest 200', async () => {
  const owner = await signUp(url, 'Owner');
  await owner.create({ items: ['Éclair', '100% juice', 'ကြက်ဥ', 'Ωσα'].map((name) => ({ name })) });
  await owner.create({
    items: Array.from({ length: 210 }, (_, index) => ({ name: `Item ${index}` })),
  });
  assert.equal((await names(owner)).length, 200);
  const found = {
    éc: ['Éclair'],
    '100%': ['100% juice'],
    ကြက်: ['ကြက်ဥ'],
    ΩΣ: ['Ωσα'],
    '%': [],
    _: [],
  };
  for (const [q, expected] of Object.entries(found))
    assert.deepEqual(await names(owner, q), expected);
});

test('a measure is remembered, and so is the last section that a name had', async () => {
  const owner = await signUp(url, 'Owner');
  const filed = await owner.create({ items: [{ name: 'Pork', section: 'Market' }] });
  await owner.create({ items: [{ name: 'pork', unit: '½ viss' }] });
  const pork = { name: 'pork', quantity: 1, unit: '½ viss', category: 'grocery' };
  assert.deepEqual(await suggest(owner), [{ ...pork, section: 'Market' }]);
  await owner.edit(filed, { changeItems: [{ id: filed.items[0].id, section: 'Butcher' }] });
  assert.deepEqual(await suggest(owner), [{ ...pork, section: 'Butcher' }]);
  await owner.delete(`/tasks/${filed.id}`);
  assert.deepEqual(await suggest(owner), [{ ...pork, section: null }]);
});
