import assert from 'node:assert/strict';
import { test } from 'node:test';

import { circle } from '../../../test/support/client';
import { serve } from '../../../test/support/servers';
import { listen } from '../../../test/support/sockets';

const server = await serve();
const [owner, buyer, friend] = await circle(server.url, 'Buyer', 'Friend');
const assigned = (fields = {}) => owner.create({ buyerId: buyer.id, ...fields });
const mark = async (item, op) => (await buyer.post(`/items/${item.id}/check`, op)).item;
const pricedOf = async (task) => (await owner.read(task)).pricedMinor;

test('a price ticks its row, and counts only while the row is ticked', async () => {
  const task = await assigned();
  const [rice, eggs, oil] = task.items;
  await mark(rice, { checked: false, missing: true });
  const priced = await mark(rice, { priceMinor: 3500 });
  assert.deepEqual([priced.checked, priced.missing, priced.checkedBy], [true, false, buyer.id]);
  assert.equal((await mark(eggs, { priceMinor: 0 })).checked, true);
  assert.equal((await mark(oil, { priceMinor: 900, checked: false })).checked, false);
  assert.equal(await pricedOf(task), 3500);

  assert.equal((await mark(rice, { priceMinor: 4000 })).checkedAt, priced.checkedAt);
  assert.equal((await mark(rice, { checked: false })).priceMinor, 4000);
  assert.equal(await pricedOf(task), 0);
  await buyer.tick(rice);
  await buyer.tick(oil);
  assert.equal(await pricedOf(task), 4900);
  assert.equal((await mark(oil, { priceMinor: null })).checked, true);
  assert.equal(await pricedOf(task), 4000);
});

test('an op that says nothing, or too much, is refused', async () => {
  const [rice] = (await assigned()).items;
  for (const [op, fields] of [
    [{}, { checked: 'required' }],
    [{ missing: true }, { checked: 'required' }],
    [{ priceMinor: -1 }, { priceMinor: 'too_small' }],
    [{ priceMinor: 10 ** 12 + 1 }, { priceMinor: 'too_big' }],
    [{ question: 'x'.repeat(121) }, { question: 'too_long' }],
  ]) {
    const error = await buyer.refused('invalid_input', 'POST', `/items/${rice.id}/check`, op);
    assert.deepEqual(error.fields, fields);
  }
});

test('the owner hears a price and its sum', async () => {
  const task = await assigned();
  const ear = await listen(owner, task);
  await mark(task.items[0], { priceMinor: 700, question: 'Brown?' });
  const heard = Object.fromEntries(await ear.drain());
  const { priceMinor, question } = heard['item:checked'];
  const { pricedMinor, questionCount } = heard['task:changed'];
  assert.deepEqual([priceMinor, question, pricedMinor, questionCount], [700, 'Brown?', 700, 1]);
});

test('rewording or removing a bought row clears it, and History names it to both', async () => {
  const task = await assigned();
  const [rice, eggs, oil] = task.items;
  for (const [index, item] of task.items.entries()) await mark(item, { priceMinor: 100 + index });
  const edited = await owner.edit(task, {
    changeItems: [
      { id: rice.id, quantity: 2 },
      { id: oil.id, note: 'Peanut', section: 'Dry goods' },
    ],
    removeItemIds: [eggs.id],
    itemOrder: [oil.id],
  });
  assert.deepEqual(
    edited.items.map(({ name, checked, priceMinor, section }) => [
      name,
      checked,
      priceMinor,
      section,
    ]),
    [
      ['Oil', true, 102, 'Dry goods'],
      ['Rice', false, null, null],
    ],
  );
  assert.equal(edited.pricedMinor, 102);
  const { history } = await buyer.read(task);
  assert.deepEqual(history, edited.history);
  assert.deepEqual(
    history.map(({ kind, item, to }) => [
      kind,
      item.name,
      item.quantity,
      item.priceMinor,
      to?.quantity,
    ]),
    [
      ['item_changed', 'Rice', 1, 100, 2],
      ['item_removed', 'Eggs', 1, 101, undefined],
    ],
  );
});

test('a question is asked, answered and replaced, and ticks nothing', async () => {
  const task = await assigned();
  const [rice, eggs] = task.items;
  const answering = (change) => ['PATCH', `/tasks/${task.id}`, { changeItems: [change] }];
  assert.equal((await mark(rice, { question: 'Only brown. OK?' })).checked, false);
  const [asked] = await owner.inbox();
  assert.deepEqual([asked.kind, asked.itemName, asked.text], ['asked', 'Rice', 'Only brown. OK?']);

  await owner.call(...answering({ id: rice.id, answer: 'Yes', answerTo: 'Only brown. OK?' }));
  const [answered] = await buyer.inbox();
  assert.deepEqual([answered.kind, answered.text], ['answered', 'Yes']);
  assert.equal((await buyer.tick(rice)).item.answer, 'Yes');
  assert.equal((await owner.read(task)).questionCount, 0);

  const again = await mark(rice, { question: 'Two bags?' });
  assert.deepEqual([again.checked, again.answer], [true, null]);
  const late = { id: rice.id, answer: 'No', answerTo: 'Only brown. OK?' };
  await owner.refused('item_changed', ...answering(late));
  await owner.refused('item_changed', ...answering({ id: eggs.id, answer: 'Yes' }));
  assert.deepEqual(await owner.kindsFor(task), ['asked', 'asked']);
});

test('"last time" is what the same two last paid for the same wording', async () => {
  const items = [{ name: 'Tea', quantity: 2, unit: 'kg' }, { name: 'Salt' }, { name: 'Jam' }];
  const lastOf = (task) => task.items.map((item) => item.lastPriceMinor);
  const [first, waiting] = [await assigned({ items }), await assigned({ items })];
  await mark(first.items[0], { priceMinor: 17_000 });
  await mark(first.items[1], { priceMinor: 500 });
  await mark(first.items[2], { priceMinor: 900, checked: false });
  await buyer.move(first, { to: 'submitted', totalMinor: 17_500 });
  assert.deepEqual(lastOf(await owner.read(waiting)), [null, null, null]);
  assert.deepEqual(lastOf(await owner.move(first, { to: 'paid' })), [null, null, null]);
  assert.deepEqual(lastOf(await buyer.read(waiting)), [17_000, 500, null]);

  const forms = [
    { name: 'TEA', quantity: 2, unit: 'KG' },
    { name: 'Tea', quantity: 3, unit: 'kg' },
    { name: 'Tea', quantity: 2 },
  ];
  const back = await buyer.create({ buyerId: owner.id, items: forms });
  assert.deepEqual(lastOf(back), [17_000, null, null]);
  const changeItems = [0, 1].map((index) => ({ id: back.items[index].id, quantity: 3 - index }));
  assert.deepEqual(lastOf(await buyer.edit(back, { changeItems })), [null, 17_000, null]);

  assert.deepEqual(lastOf(await owner.edit(waiting, { buyerId: friend.id })), [null, null, null]);
  await buyer.patch('/me', { currency: 'EUR' });
  assert.deepEqual(lastOf(await buyer.create({ buyerId: owner.id, items })), [null, null, null]);
});

test("a device's wrong clock does not move a tick's time", async () => {
  const longAgo = new Date(Date.now() - 3_600_000).toISOString();
  const task = await assigned({ at: longAgo });
  assert.equal(task.createdAt, longAgo);
  const slowClock = (minutesAgo) => new Date(Date.now() - (30 + minutesAgo) * 60_000).toISOString();
  const { item } = await buyer.tick(task.items[0], { at: slowClock(10), sentAt: slowClock(0) });
  assert.equal(Math.round((Date.now() - Date.parse(item.checkedAt)) / 60_000), 10);
});

test('an op from another generation needs the wording that it saw', async () => {
  const task = await assigned();
  const [rice] = task.items;
  const old = { checked: true, generation: 'before', seenVersion: 99 };
  const path = `/items/${rice.id}/check`;
  await buyer.refused('item_changed', 'POST', path, old);
  await buyer.refused('item_changed', 'POST', path, { ...old, seen: { name: 'Basmati' } });
  await owner.edit(task, { changeItems: [{ id: rice.id, quantity: 2 }] });
  const seen = { name: 'Rice', quantity: 2, unit: null };
  assert.equal((await mark(rice, { ...old, seenVersion: 0, seen })).checked, true);

  const edit = (seen) => ({
    generation: 'before',
    changeItems: [{ id: rice.id, note: 'Old', seen }],
  });
  await owner.refused('item_changed', 'PATCH', `/tasks/${task.id}`, edit({ name: 'Basmati' }));
  assert.equal((await owner.edit(task, edit(seen))).items[0].note, 'Old');
});
