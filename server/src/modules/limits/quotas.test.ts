import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';

import { QUOTAS } from '@errand/core';

import { copyTask } from '../../../test/support/bulk';
import { circle, taskAt } from '../../../test/support/client';
import { serve } from '../../../test/support/servers';

const server = await serve({ RATE_LIMITS: 'on' });
const { store } = server.context;
const draft = (count) => ({
  title: 'T',
  category: 'food',
  items: Array(count).fill({ name: 'A' }),
});
const reasonOf = async (who, ...request) =>
  (await who.refused('quota_exceeded', ...request)).reason;

/** Copies a task's row, which is all that a quota reads. */
function copyRow(task, copies, changes) {
  return store.write(async (db) => {
    const row = await db
      .selectFrom('tasks')
      .selectAll()
      .where('id', '=', task.id)
      .executeTakeFirst();
    for (let count = 0; count < copies; count++) {
      const keys = { id: randomUUID(), shareToken: randomUUID() };
      await db
        .insertInto('tasks')
        .values({ ...row, ...keys, ...changes })
        .execute();
    }
  });
}

test('unsettled tasks and their items have a quota, which settling frees', async () => {
  const [owner, buyer] = await circle(server.url, 'Buyer');
  const paid = await taskAt('paid', owner, buyer);
  const open = await owner.create(draft(497));
  await copyRow(open, QUOTAS.unsettledItems / 500 - 1, { itemCount: 500 });
  const adding = ['PATCH', `/tasks/${open.id}`, { addItems: [{ name: 'B' }] }];
  assert.equal(await reasonOf(owner, ...adding), 'unsettledItems');
  assert.equal(await reasonOf(owner, 'POST', '/tasks', draft(1)), 'unsettledItems');
  assert.equal((await owner.edit(open, { title: 'Still mine' })).itemCount, 497);
  await buyer.move(paid, { to: 'closed' });
  await owner.call(...adding);

  await copyRow(open, QUOTAS.unsettledTasks - 41, { itemCount: 0 });
  const racing = await Promise.all([1, 2, 3].map(() => owner.send('POST', '/tasks', draft(0))));
  assert.deepEqual(racing.map(({ status }) => status).sort(), [201, 409, 409]);
  assert.equal(await reasonOf(owner, 'POST', '/tasks', draft(0)), 'unsettledTasks');
  await buyer.create();
});

test('all that an account stores has a quota, which deleting frees', async () => {
  const [owner, buyer] = await circle(server.url, 'Buyer');
  const closed = await taskAt('closed', owner, buyer);
  await store.write((db) =>
    db
      .updateTable('usage')
      .set({ storedRows: QUOTAS.storedRows })
      .where('userId', '=', owner.id)
      .execute(),
  );
  assert.equal(await reasonOf(owner, 'POST', '/tasks', draft(0)), 'storedRows');
  await owner.delete(`/tasks/${closed.id}`);
  assert.equal(await reasonOf(owner, 'POST', '/tasks', draft(4)), 'storedRows');
  await owner.create(draft(3));
});

test('a task cannot grow without bound by queries or by history, and can still be paid', async () => {
  const [owner, buyer] = await circle(server.url, 'Buyer');
  const task = await taskAt('submitted', owner, buyer);
  const query = ['POST', `/tasks/${task.id}/transition`, { to: 'open', queryReason: 'Again' }];
  for (let events = 2; events < QUOTAS.statusEvents; events += 2) {
    await owner.call(...query);
    await buyer.move(task, { to: 'submitted', totalMinor: events });
  }
  assert.equal(await reasonOf(owner, ...query), 'statusEvents');
  await owner.move(task, { to: 'paid' });

  let long = await owner.create({ items: Array(500).fill({ name: 'x'.repeat(60) }) });
  for (let round = 0; round < 4; round++) {
    await owner.edit(long, { buyerId: buyer.id });
    const ops = long.items.map(({ id }) => ({ itemId: id, priceMinor: round }));
    await buyer.post(`/tasks/${long.id}/checks`, { ops });
    await buyer.post(`/tasks/${long.id}/leave`);
  }
  long = await owner.read(long);
  assert.deepEqual(
    long.history.map(({ ticked }) => ticked[0].priceMinor),
    [2, 3],
  );
});

test('replies of many tasks count events and items, and say what they leave out', async () => {
  const [owner, buyer] = await circle(server.url, 'Buyer');
  const task = await taskAt('submitted', owner, buyer, draft(10));
  await store.write(async (db) => {
    const [event] = await db
      .selectFrom('events')
      .selectAll()
      .where('taskId', '=', task.id)
      .orderBy('version', 'desc')
      .execute();
    const more = Array.from({ length: 88 }, (_, index) => ({ ...event, version: 100 + index }));
    await db.insertInto('events').values(more).execute();
  });
  for (let round = 0; round < 10; round++) await copyTask(store, task, 11);
  const { attention, attentionMore } = await owner.get('/dashboard');
  assert.deepEqual([attention.length, attentionMore], [100, 11]);

  const moves = (await owner.get('/tasks?limit=200')).tasks.map(({ id }) => ({ id, to: 'paid' }));
  const { tasks, tasksMore } = await owner.post('/tasks/transitions', { moves });
  assert.deepEqual([tasks.length, tasksMore], [100, 11]);
  assert.equal((await owner.get('/dashboard')).counts.paid, 111);
});
