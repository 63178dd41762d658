// What the server owes a device that sends its changes late, or twice.
import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';

import { afterCheck, afterCreate, afterEdit } from '@errand/core';
import fc from 'fast-check';

import { circle, taskAt } from '../../../test/support/client';
import { serve } from '../../../test/support/servers';

const { url } = await serve();
const [owner, buyer] = await circle(url, 'Buyer');

test('an edit applies once, whatever has happened since', async () => {
  const task = await taskAt('open', owner, buyer);
  const milk = { id: randomUUID(), name: 'Milk' };
  const edit = { opId: randomUUID(), title: 'First', addItems: [milk] };
  await owner.edit(task, edit);
  const later = await owner.edit(task, { title: 'Second', removeItemIds: [milk.id] });
  assert.deepEqual(await owner.edit(task, edit), later);

  await buyer.move(task, { to: 'submitted', totalMinor: 5 });
  assert.equal((await owner.edit(task, edit)).status, 'submitted');
  await buyer.refused('not_allowed', 'PATCH', `/tasks/${task.id}`, edit);
  await owner.refused('wrong_status', 'PATCH', `/tasks/${task.id}`, { ...edit, opId: 'new' });
});

test('a repeated creation does not bring a deleted task back', async () => {
  for (const status of ['open', 'closed']) {
    const { id } = await taskAt(status, owner, buyer);
    await owner.delete(`/tasks/${id}`);
    await owner.refused('not_available', 'POST', '/tasks', {
      id,
      title: 'T',
      category: 'food',
      items: [],
    });
  }
});

test('the buyer gets one `changed` after opening, until they read it', async () => {
  const task = await owner.create({ buyerId: buyer.id });
  const changedCount = async () =>
    (await buyer.kindsFor(task)).filter((kind) => kind === 'changed').length;
  await owner.edit(task, { addItems: [{ name: 'Milk' }] });
  await buyer.post(`/tasks/${task.id}/opened`);
  await owner.edit(task, { itemOrder: [task.items[2].id] });
  assert.equal(await changedCount(), 0);
  for (const note of ['One', 'Two']) await owner.edit(task, { note });
  assert.equal(await changedCount(), 1);
  await buyer.post('/notifications/read', { ids: (await buyer.inbox()).map(({ id }) => id) });
  await owner.edit(task, { removeItemIds: [task.items[0].id] });
  assert.equal(await changedCount(), 2);
});

test('a sync gives only what the device lacks, in pages, and names what it lost', async () => {
  const [me, friend] = await circle(url, 'Friend');
  const items = Array(500).fill({ name: 'Rice' });
  const closed = await taskAt('closed', me, friend);
  const made = [await taskAt('paid', friend, me)];
  while (made.length < 6) made.unshift(await me.create({ items }));
  async function sync(held, generation = closed.generation) {
    const pages = [];
    for (let cursor; cursor !== null; cursor = pages.at(-1).nextCursor) {
      pages.push(await me.post('/tasks/sync', { held, generation, cursor }));
    }
    const ids = pages.flatMap(({ tasks }) => tasks.map(({ id }) => id));
    return { ids, lost: pages[0].lost, pages: pages.length };
  }
  const ids = made.map(({ id }) => id);
  assert.deepEqual(await sync([]), { ids, lost: [], pages: 2 });

  const held = [...made, closed].map(({ id, version }) => ({ id, version }));
  assert.deepEqual((await sync(held)).ids, []);
  assert.deepEqual((await sync(held, 'before')).ids, [...ids, closed.id]);
  await me.edit(made[1], { title: 'New' });
  await me.delete(`/tasks/${ids[2]}`);
  await me.move(made[5], { to: 'closed' });
  const foreign = await owner.create();
  assert.deepEqual(await sync([...held, foreign]), {
    ids: [ids[1], ids[5]],
    lost: [ids[2], foreign.id],
    pages: 1,
  });
});

test('what an op shows on the device is what the server makes of it', async () => {
  const some = (fields) => fc.record(fields, { requiredKeys: [] });
  const word = fc.constantFrom('a', 'b', 'ဆန်');
  const maybe = fc.option(word);
  const row = fc.nat(4);
  const fields = {
    name: word,
    quantity: fc.constantFrom(1, 2),
    unit: maybe,
    note: maybe,
    section: maybe,
  };
  const step = fc.oneof(
    fc.tuple(
      fc.constant('check'),
      row,
      some({ checked: fc.boolean(), priceMinor: fc.option(fc.nat(9)), question: maybe }),
    ),
    fc.tuple(fc.constant('check'), row, fc.constant({ checked: false, missing: true })),
    fc.tuple(fc.constant('change'), row, some({ ...fields, answer: maybe })),
    fc.tuple(fc.constantFrom('add', 'remove', 'move'), row, fc.record(fields)),
    fc.tuple(fc.constant('words'), row, some({ title: word, note: maybe })),
  );
  const content = ({
    title,
    note,
    items,
    checkedCount,
    missingCount,
    questionCount,
    pricedMinor,
  }) => [title, note, items, checkedCount, missingCount, questionCount, pricedMinor];

  const property = fc.asyncProperty(
    fc.array(step, { minLength: 15, maxLength: 25 }),
    async (steps) => {
      const items = ['a', 'b', 'c'].map((name) => ({ id: randomUUID(), name }));
      const input = { id: randomUUID(), title: 'T', category: 'food', buyerId: buyer.id, items };
      const { createdAt: at } = await owner.create(input);
      let shown = afterCreate(input, { owner: owner.user, buyer: buyer.user, currency: 'MMK', at });
      for (const [kind, index, values] of steps) {
        const id = shown.items[index % shown.items.length]?.id ?? randomUUID();
        if (kind === 'check') {
          const op = { ...values, itemId: id, at };
          const { status } = await buyer.send('POST', `/items/${id}/check`, op);
          if (status === 200) shown = afterCheck(shown, op, buyer.id, at);
          continue;
        }
        const edit = {
          change: { changeItems: [{ ...values, id }] },
          add: { addItems: [{ ...values, id: randomUUID() }] },
          remove: { removeItemIds: [id] },
          move: { itemOrder: [id] },
          words: values,
        }[kind];
        const { status } = await owner.send('PATCH', `/tasks/${shown.id}`, edit);
        if (status === 200) shown = afterEdit(shown, edit);
      }
      assert.deepEqual(content(await owner.read(shown)), content(shown));
    },
  );
  await fc.assert(property, { seed: 9, numRuns: 15 });
});

test('an edit and a tick that happen to share an opId are both applied', async () => {
  const [me, other] = await circle(url, 'Other');
  const task = await me.create({ buyerId: other.id });
  await other.tick(task.items[0], { opId: '1' });
  await me.edit(task, { opId: '1', title: 'First' });
  await me.edit(task, { opId: '2', note: 'Second' });
  await other.tick(task.items[1], { opId: '2' });
  const { title, note, checkedCount } = await me.read(task);
  assert.deepEqual([title, note, checkedCount], ['First', 'Second', 2]);
});
