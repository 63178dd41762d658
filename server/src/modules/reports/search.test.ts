import assert from 'node:assert/strict';
import { copyFileSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';

import { circle, signInAgain, taskAt } from '../../../test/support/client';
import { scratchFolder, serve, serveOn } from '../../../test/support/servers';

const { url } = await serve();
const titlesFor = async (who, q) =>
  (await who.get(`/tasks?${new URLSearchParams({ q })}`)).tasks.map(({ title }) => title);

test('a search finds titles and items without case, and reads every sign as text', async () => {
  const [owner, buyer, stranger] = await circle(url, 'Buyer', 'Stranger');
  const lists = {
    'Café Straße': ['Молоко', 'Green tea'],
    ဈေးဝယ်: ['ကြက်\u200bဥ ၁၀ လုံး'],
    Signs: ['100% cotton', 'a_b', 'Wow!', 'C:\\tmp'],
    Plain: ['100 cotton', 'axb'],
  };
  for (const [title, names] of Object.entries(lists)) {
    await owner.create({ title, buyerId: buyer.id, items: names.map((name) => ({ name })) });
  }
  for (const [q, titles] of [
    ['CAFÉ', ['Café Straße']],
    ['cafe\u0301 strasse', ['Café Straße']],
    ['мОЛОК', ['Café Straße']],
    ['  green   TEA ', ['Café Straße']],
    ['ဝယ်', ['ဈေးဝယ်']],
    ['ကြက်ဥ 10', ['ဈေးဝယ်']],
    ['cotton', ['Plain', 'Signs']],
    ...['%', '0% c', '_', 'a_b', '!', '\\'].map((sign) => [sign, ['Signs']]),
    ['Молоко\nGreen', []],
    ["' or 1=1 --", []],
    [' ', Object.keys(lists).reverse()],
  ]) {
    assert.deepEqual(await titlesFor(owner, q), titles, q);
    assert.deepEqual(await titlesFor(buyer, q), titles, q);
    assert.deepEqual(await titlesFor(stranger, q), [], q);
  }
  await owner.refused('invalid_input', 'GET', `/tasks?q=${'x'.repeat(81)}`);
});

test('a search follows edits, changes of buyer and deletion', async () => {
  const [owner, first, second] = await circle(url, 'First', 'Second');
  const finders = (q) =>
    Promise.all([owner, first, second].map(async (who) => (await titlesFor(who, q)).length));
  const task = await owner.create({ buyerId: first.id });
  await owner.edit(task, { title: 'Bazaar' });
  assert.deepEqual(
    [await finders('market'), await finders('bazaar')],
    [
      [0, 0, 0],
      [1, 1, 0],
    ],
  );
  await owner.edit(task, { changeItems: [{ id: task.items[0].id, name: 'Noodles' }] });
  assert.deepEqual(
    [await finders('rice'), await finders('noodles')],
    [
      [0, 0, 0],
      [1, 1, 0],
    ],
  );
  await owner.edit(task, { buyerId: second.id, addItems: [{ name: 'Salt' }] });
  assert.deepEqual(await finders('salt'), [1, 0, 1]);
  await second.post(`/tasks/${task.id}/leave`);
  await first.post(`/share/${task.shareToken}/take`);
  assert.deepEqual(await finders('salt'), [1, 1, 0]);

  const closed = await taskAt('closed', owner, second, { title: 'Settled' });
  await owner.delete(`/tasks/${closed.id}`);
  assert.deepEqual(await finders('settled'), [0, 0, 1]);
});

test('the tasks that release 0.1.0 stored can be found', async () => {
  const fixture = new URL('../../../test/fixtures/0.1.0/', import.meta.url);
  const DATA_DIR = scratchFolder();
  copyFileSync(new URL('errand.db', fixture), join(DATA_DIR, 'errand.db'));
  const { password, replies } = JSON.parse(readFileSync(new URL('expected.json', fixture), 'utf8'));
  const me = await signInAgain({ ...(await serveOn({ DATA_DIR })), ...replies['/me'] }, password);
  const { tasks } = await me.get('/tasks');
  assert.ok(
    tasks.some((task) => task.ownerId === me.id) && tasks.some((task) => task.buyerId === me.id),
  );
  for (const task of tasks) {
    for (const q of [task.title, ...(await me.read(task)).items.map((item) => item.name)]) {
      assert.ok((await titlesFor(me, q)).includes(task.title), q);
    }
  }
});
