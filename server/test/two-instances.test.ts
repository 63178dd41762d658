import assert from 'node:assert/strict';
import { test } from 'node:test';

import { circle, Client, signUp } from './support/client';
import { spawnServer } from './support/processes';
import { testRaces } from './support/races';
import { emptyDatabase, eventually, POSTGRES_URL, query, serveOn } from './support/servers';
import { listen, namesOf } from './support/sockets';

if (!POSTGRES_URL) {
  test('two instances', { skip: 'needs TEST_DATABASE_URL' });
} else {
  const database = await emptyDatabase();
  const start = async () => (await spawnServer({ ...database, RATE_LIMITS: 'on' })).url;
  const [here, there] = await Promise.all([start(), start()]);

  test('instances started at once on an empty database agree on it', async () => {
    const empty = await emptyDatabase();
    const servers = await Promise.all([1, 2, 3, 4].map(() => serveOn(empty)));
    assert.equal(new Set(servers.map(({ context }) => context.store.generation)).size, 1);
  });

  testRaces(here, there);

  test('ticks cross over in order, and stop for a former buyer', async () => {
    const [owner, buyer, next] = await circle(here, 'Buyer', 'Next');
    const task = await owner.create({ buyerId: buyer.id });
    const [owners, buyers] = [
      await listen(owner.on(there), task),
      await listen(buyer.on(there), task),
    ];
    const ops = Array.from({ length: 200 }, () => ({ itemId: task.items[0].id, checked: true }));
    await buyer.post(`/tasks/${task.id}/checks`, { ops });
    await owners.next('task:changed', ({ version }) => version === 201);
    const ticks = owners.heard.filter(([event]) => event === 'item:checked');
    assert.deepEqual(
      ticks.map(([, { version }]) => version),
      ops.map((_, index) => index + 2),
    );

    await owner.edit(task, { buyerId: next.id });
    await next.tick(task.items[0]);
    await owners.next('item:checked', ({ checkedBy }) => checkedBy === next.id);
    const heard = namesOf(await buyers.drain());
    assert.deepEqual(heard.slice(heard.indexOf('task:removed')), ['task:removed', 'notification']);
  });

  test('the longest notifications cross over without being stored', async () => {
    const [owner, buyer] = await circle(here, 'Buyer');
    const ear = await listen(buyer.on(there));
    await owner.patch('/me', { displayName: 'x'.padEnd(40, '\u0001') });
    for (let count = 0; count < 7; count++)
      await owner.create({ title: 'x'.padEnd(80, '\u0001'), buyerId: buyer.id });
    await owner.delete(`/friends/${buyer.id}`);
    await eventually(() => ear.heard.filter(([, news]) => news?.kind === 'cancelled').length === 7);
    assert.deepEqual(
      await query(database.DATABASE_URL, 'select id from socket_io_attachments'),
      [],
    );
  });

  test('signing out ends the session on both', async () => {
    const me = await signUp(here, 'Me');
    const ear = await listen(me.on(there));
    await me.on(there).get('/me');
    await me.post('/auth/logout');
    await me.on(there).refused('unauthorized', 'GET', '/me');
    assert.equal(await eventually(() => ear.disconnects[0]), 'io server disconnect');
  });

  test('guessing limits hold across both', async () => {
    const guess = { email: 'victim@example.com', password: 'guess' };
    const send = (_, index) =>
      new Client(index % 2 ? here : there).send('POST', '/auth/login', guess);
    const replies = await Promise.all(Array.from({ length: 16 }, send));
    assert.equal(replies.filter(({ status }) => status === 401).length, 10);
    assert.equal(replies.filter(({ status }) => status === 429).length, 6);
  });
}
