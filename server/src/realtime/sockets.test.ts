import assert from 'node:assert/strict';
import { once } from 'node:events';
import { test } from 'node:test';

import { befriend, circle, PASSWORD, signInAgain, signUp, taskAt } from '../../test/support/client';
import { eventually, serve } from '../../test/support/servers';
import { listen, namesOf, openSocket } from '../../test/support/sockets';

const { url } = await serve();
const TALLY = { itemCount: 3, missingCount: 0, questionCount: 0, pricedMinor: 0 };

test('a bad token is refused, and a good one connects by either transport', async () => {
  for (const token of ['wrong', undefined, { length: 1 }]) {
    const [error] = await once(openSocket(url, token), 'connect_error');
    assert.equal(error.message, 'unauthorized');
  }
  const { token } = await signUp(url, 'Me');
  await once(openSocket(url, token, { transports: ['polling'] }), 'connect');
});

test("a deleted account's token is told so by either transport, and stops trying", async () => {
  const me = await signUp(url, 'Me');
  await me.delete('/me');
  for (const transport of ['polling', 'websocket']) {
    const socket = openSocket(url, me.token, { transports: [transport] });
    const [{ message, data }] = await once(socket, 'connect_error');
    assert.deepEqual(
      [message, data.reason, socket.active],
      ['unauthorized', 'account_deleted', false],
    );
  }
});

test('only the owner and the buyer join, and ticks reach the room in order', async () => {
  const [owner, buyer, friend] = await circle(url, 'Buyer', 'Friend');
  const task = await owner.create({ buyerId: buyer.id });
  const [joined, elsewhere, outsider] = [
    await listen(owner),
    await listen(owner),
    await listen(friend),
  ];
  assert.deepEqual(
    [await joined.join(task.id), await outsider.join(task.id)],
    [{ ok: true }, { ok: false }],
  );

  const ops = task.items.slice(0, 2).map((item) => ({ itemId: item.id, checked: true }));
  const { items } = (await buyer.post(`/tasks/${task.id}/checks`, { ops })).task;
  const tick = ({ id, checkedAt }, index) => [
    'item:checked',
    {
      taskId: task.id,
      itemId: id,
      checked: true,
      checkedBy: buyer.id,
      checkedAt,
      missing: false,
      priceMinor: null,
      question: null,
      answer: null,
      version: index + 2,
    },
  ];
  const changed = ['task:changed', { taskId: task.id, version: 3, ...TALLY, checkedCount: 2 }];
  assert.deepEqual(await joined.drain(), [...items.slice(0, 2).map(tick), changed]);
  assert.deepEqual(await elsewhere.drain(), [changed]);
  assert.deepEqual(await outsider.drain(), []);

  joined.socket.emit('task:join', { taskId: task.id });
  joined.socket.emit('task:leave', { taskId: task.id });
  await joined.drain();
  await buyer.tick(items[2]);
  assert.deepEqual(namesOf(await joined.drain()), ['task:changed']);
});

test('a transition reaches both without a join, and a refusal reaches no one', async () => {
  const [owner, buyer] = await circle(url, 'Buyer');
  const task = await taskAt('open', owner, buyer);
  const [owners, buyers] = [await listen(owner), await listen(buyer)];
  await owner.refused('wrong_status', 'POST', `/tasks/${task.id}/transition`, { to: 'paid' });
  const { version } = await buyer.move(task, { to: 'submitted', totalMinor: 5 });
  const both = [
    ['task:status', { taskId: task.id, status: 'submitted', version }],
    ['task:changed', { taskId: task.id, version, ...TALLY, checkedCount: 1 }],
  ];
  assert.deepEqual(await buyers.drain(), both);
  assert.deepEqual(await owners.drain(), [...both, ['notification', (await owner.inbox())[0]]]);
});

const LOSSES = {
  reassigned: (task, owner) => owner.edit(task, { buyerId: null }),
  'handed back': (task, _owner, buyer) => buyer.post(`/tasks/${task.id}/leave`),
  unfriended: (_task, owner, buyer) => owner.delete(`/friends/${buyer.id}`),
};
for (const [how, lose] of Object.entries(LOSSES)) {
  test(`a former buyer's socket stays silent: ${how}`, async () => {
    const [owner, former, next] = await circle(url, 'Former', 'Next');
    const task = await owner.create({ buyerId: former.id });
    const ear = await listen(former, task);
    await lose(task, owner, former);
    const heard = (await ear.drain()).filter(([event]) => event.startsWith('task:'));
    assert.deepEqual(heard, [['task:removed', { taskId: task.id }]]);

    await next.post(`/share/${task.shareToken}/take`);
    await next.tick(task.items[0]);
    await next.move(task, { to: 'submitted', totalMinor: 5 });
    assert.deepEqual(await ear.drain(), []);
    assert.deepEqual(await ear.join(task.id), { ok: false });
  });
}

test('a delete is heard by whoever loses the task', async () => {
  const [owner, buyer] = await circle(url, 'Buyer');
  const tasks = [await taskAt('closed', owner, buyer), await taskAt('open', owner, buyer)];
  const [owners, buyers] = [await listen(owner), await listen(buyer)];
  for (const { id } of tasks) await owner.delete(`/tasks/${id}`);
  assert.deepEqual(namesOf(await owners.drain()), ['task:removed', 'task:removed']);
  assert.deepEqual(namesOf(await buyers.drain()), ['task:removed', 'notification']);
});

test('friends hear of a connection, a new name and a deleted account', async () => {
  const [me, other] = [await signUp(url, 'Me'), await signUp(url, 'Other')];
  const ear = await listen(me);
  await befriend(other, me);
  await other.patch('/me', { displayName: 'Renamed' });
  await other.patch('/me', { displayName: 'Renamed', language: 'my' });
  assert.deepEqual(namesOf(await ear.drain()), ['friends:changed', 'friends:changed']);

  await other.create({ buyerId: me.id });
  await ear.drain();
  await other.delete('/me');
  const heard = await ear.drain();
  assert.deepEqual(namesOf(heard), ['friends:changed', 'task:removed', 'notification']);
  assert.equal(heard[2][1].actor, null);
});

test("ending a session closes its sockets and no other's", async () => {
  const me = await signUp(url, 'Me');
  const devices = [await signInAgain(me), await signInAgain(me), me];
  const ears = await Promise.all(devices.map((device) => listen(device)));
  const endings = [
    () => devices[0].post('/auth/logout'),
    () => me.post('/me/password', { current: PASSWORD, next: 'a new password' }),
    () => me.delete('/me'),
  ];
  for (const [index, end] of endings.entries()) {
    await ears[index].drain();
    await end();
    assert.equal(await eventually(() => ears[index].disconnects[0]), 'io server disconnect');
  }
});
