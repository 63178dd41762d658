import assert from 'node:assert/strict';
import { test } from 'node:test';

import { attachReceipt, tracesInFiles } from '../../../test/support/bulk';
import { befriend, circle, Client, signUp, taskAt } from '../../../test/support/client';
import { allRows, emptyDatabase, eventually, serveOn } from '../../../test/support/servers';
import { smsWebhook } from '../../../test/support/sms';
import { TABLE_NAMES } from '../../db/tables';

const STATUSES = ['open', 'submitted', 'paid', 'closed'];
const hook = await smsWebhook();
const database = await emptyDatabase();
const server = await serveOn(database, { SMS_WEBHOOK_URL: hook.url, RATE_LIMITS: 'on' });

async function oneOfEach(owner, buyer, fields = {}) {
  const tasks = {};
  for (const status of STATUSES) tasks[status] = await taskAt(status, owner, buyer, fields);
  return tasks;
}

test('the list of tables is complete', async () => {
  const tables = await server.context.store.db.introspection.getTables();
  const names = tables.map(({ name }) => name).filter((name) => name !== 'socket_io_attachments');
  assert.deepEqual(names.sort(), TABLE_NAMES.toSorted());
});

test('a deleted account leaves no trace in any table, or in the files', async () => {
  const phone = '+959421234567';
  const byPhone = new Client(server.url);
  await byPhone.post('/auth/phone/request', { phone });
  await byPhone.enter('/auth/phone/verify', hook.sent.at(-1));
  await byPhone.post('/auth/phone/request', { phone });
  const byEmail = await signUp(server.url, 'Former name', 'vanishing@example.com');
  await byEmail.refused('wrong_credentials', 'POST', '/auth/login', {
    ...byEmail.user,
    password: 'x',
  });

  const other = await signUp(server.url, 'Stays');
  const traces = ['Former name', 'Vanishing', 'vanishing@', '9421234567', 'Secret', 'SECRET'];
  for (const leaver of [byPhone, byEmail]) {
    await leaver.patch('/me', { displayName: 'Vanishing', pushToken: 'Secret token' });
    await befriend(leaver, other);
    const items = Array.from({ length: 100 }, (_, index) => ({ name: `Secret item ${index}` }));
    await oneOfEach(leaver, other, { note: 'Secret note', items });
    await other.delete(`/tasks/${(await oneOfEach(other, leaver)).closed.id}`);
    await taskAt('closed', leaver, other, { title: 'Secret title' });

    const [theirs, others] = [
      await leaver.create({ buyerId: other.id, items }),
      await other.create({ buyerId: leaver.id }),
    ];
    await other.tick(theirs.items[0], { question: 'Which?' });
    await leaver.edit(theirs, {
      changeItems: [{ id: theirs.items[0].id, answer: 'Secret answer' }],
    });
    await leaver.tick(others.items[1], { question: 'Secret question' });
    const paid = await other.create({ buyerId: leaver.id });
    await leaver.tick(paid.items[0], { priceMinor: 500, question: 'Secret question' });
    await attachReceipt(leaver, paid, Buffer.from('Secret receipt'));
    await leaver.move(paid, { to: 'submitted', totalMinor: 500 });
    await other.move(paid, { to: 'paid' });
    traces.push(leaver.id, leaver.user.friendCode);
  }
  for (const leaver of [byPhone, byEmail]) await leaver.delete('/me');

  const tables = JSON.stringify(await allRows(server));
  assert.deepEqual(
    traces.filter((trace) => tables.includes(trace)),
    [],
  );
  await eventually(() => tracesInFiles(database, traces).length === 0);
  assert.equal((await allRows(server)).tasks.length, 10);
  await byEmail.refused('unauthorized', 'GET', '/me');
  await signUp(server.url, 'Back', byEmail.user.email);
});

test("when an owner goes, their tasks go, and each unsettled one's buyer is told", async () => {
  const [owner, buyer] = await circle(server.url, 'Buyer');
  const tasks = await oneOfEach(owner, buyer);
  await owner.create();
  assert.deepEqual(
    [await owner.get('/me/unsettled'), await buyer.get('/me/unsettled')],
    [{ count: 3 }, { count: 3 }],
  );
  await owner.delete('/me');

  assert.deepEqual(
    [(await buyer.get('/tasks')).tasks, (await buyer.get('/friends')).friends],
    [[], []],
  );
  const cancelled = (await buyer.inbox()).filter(({ kind }) => kind === 'cancelled');
  assert.deepEqual(
    Object.fromEntries(
      cancelled.map(({ taskId, totalMinor, actor }) => [taskId, [totalMinor, actor]]),
    ),
    {
      [tasks.open.id]: [null, null],
      [tasks.submitted.id]: [15000, null],
      [tasks.paid.id]: [15000, null],
    },
  );
  const titles = (await buyer.inbox()).map(({ kind, taskTitle }) => `${kind} ${taskTitle}`);
  assert.deepEqual([...new Set(titles)].sort(), ['assigned ', 'cancelled Market', 'paid ']);
});

test('when a buyer goes, Open tasks are freed and the rest can still be settled', async () => {
  const [owner, buyer] = await circle(server.url, 'Buyer');
  const tasks = await oneOfEach(owner, buyer);
  const queried = await taskAt('submitted', owner, buyer);
  await buyer.delete('/me');

  for (const status of STATUSES) {
    const task = await owner.read(tasks[status]);
    assert.deepEqual([task.status, task.buyer, task.items[0].checkedBy], [status, null, null]);
    assert.equal(task.checkedCount, status === 'open' ? 0 : 1);
    assert.ok(task.version > tasks[status].version);
    assert.equal((await owner.kindsFor(task))[0], status === 'closed' ? 'closed' : 'left');
  }
  const { events } = await owner.move(tasks.submitted, { to: 'paid' });
  assert.deepEqual([events[1].actorId, events[1].actor], [null, null]);
  assert.equal((await owner.get('/reports/balances')).balances[0].person, null);
  await owner.move(queried, { to: 'open', queryReason: 'Gone' });
  await owner.delete(`/tasks/${tasks.closed.id}`);
});

test("a sync replaces every copy that names the deleted user, a former buyer's too", async () => {
  const [owner, leaver] = await circle(server.url, 'Leaver');
  await taskAt('submitted', owner, leaver);
  await leaver.post(`/tasks/${(await taskAt('open', owner, leaver)).id}/leave`);
  const before = (await owner.post('/tasks/sync', { held: [] })).tasks;
  assert.ok(before.every((task) => JSON.stringify(task).includes('Leaver')));

  await leaver.delete('/me');
  const { tasks } = await owner.post('/tasks/sync', {
    held: before,
    generation: before[0].generation,
  });
  assert.equal(tasks.length, 2);
  assert.doesNotMatch(JSON.stringify(tasks), /Leaver/);
});
