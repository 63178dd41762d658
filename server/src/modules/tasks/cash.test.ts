import assert from 'node:assert/strict';
import { test } from 'node:test';

import { circle, taskAt } from '../../../test/support/client';
import { eventually, serve } from '../../../test/support/servers';

const { url } = await serve();
const [owner, buyer, friend] = await circle(url, 'Buyer', 'Friend');
const cashChanges = ({ history }) =>
  history
    .filter(({ kind }) => kind === 'cash')
    .map(({ fromMinor, toMinor }) => [fromMinor, toMinor]);
const moneyIn = async (who, task) => {
  const latest = (await who.inbox()).find(({ taskId }) => taskId === task.id);
  return [latest.kind, latest.advanceMinor, latest.pricedMinor, latest.other?.displayName];
};

async function underWay(from = owner, to = buyer) {
  const task = await from.create({ buyerId: to.id, advanceMinor: 50_000 });
  await to.tick(task.items[0], { priceMinor: 3500, question: 'Brown?' });
  return task;
}

test('what is due is the total less the cash, whichever way that runs', async () => {
  for (const [totalMinor, due] of [
    [43_500, -6500],
    [50_000, 0],
    [52_000, 2000],
  ]) {
    const task = await taskAt('submitted', owner, buyer, { totalMinor, advanceMinor: 50_000 });
    assert.deepEqual([task.dueMinor, task.events.at(-1).advanceMinor], [due, 50_000]);
    const queried = await owner.move(task, { to: 'open', queryReason: 'Sure?' });
    assert.deepEqual([queried.dueMinor, queried.advanceMinor], [null, 50_000]);
  }
});

test('cash needs a buyer and an Open task, and History keeps each change', async () => {
  const draft = { title: 'T', category: 'food', items: [], advanceMinor: 5 };
  const { fields } = await owner.refused('invalid_input', 'POST', '/tasks', draft);
  assert.deepEqual(fields, { advanceMinor: 'invalid' });
  const task = await underWay();
  const path = `/tasks/${task.id}`;
  await owner.refused('invalid_input', 'PATCH', path, { buyerId: null, advanceMinor: 5 });
  await buyer.refused('not_allowed', 'PATCH', path, { advanceMinor: 5 });
  for (const advanceMinor of [60_000, 60_000, null]) await owner.edit(task, { advanceMinor });
  assert.deepEqual(cashChanges(await buyer.read(task)), [
    [null, 50_000],
    [50_000, 60_000],
    [60_000, null],
  ]);
  const submit = { to: 'submitted', totalMinor: 1 };
  await buyer.refused('task_changed', 'POST', `${path}/transition`, { ...submit, seenVersion: 2 });
  await buyer.move(task, submit);
  await owner.refused('wrong_status', 'PATCH', path, { advanceMinor: 5 });
});

test('a new buyer starts clean, and both of the former pair keep the money', async () => {
  const task = await underWay();
  const next = await owner.edit(task, { buyerId: friend.id, advanceMinor: 50_000 });
  assert.deepEqual(next.items, task.items);
  assert.deepEqual([next.advanceMinor, next.pricedMinor, next.questionCount], [50_000, 0, 0]);
  assert.equal(cashChanges(next).length, 3);
  const seenByNext = await friend.read(task);
  assert.deepEqual(cashChanges(seenByNext), [[null, 50_000]]);
  assert.deepEqual(
    seenByNext.events.map(({ advanceMinor }) => advanceMinor),
    [null],
  );
  assert.deepEqual(await moneyIn(buyer, task), ['cancelled', 50_000, 3500, undefined]);
  assert.deepEqual(await moneyIn(owner, task), ['cancelled', 50_000, 3500, 'Buyer']);
  assert.equal((await owner.edit(task, { buyerId: buyer.id })).advanceMinor, null);
});

test('a hand-back and a deletion keep the money for both', async () => {
  const [left, deleted] = [await underWay(), await underWay()];
  await buyer.post(`/tasks/${left.id}/leave`);
  assert.deepEqual(await moneyIn(owner, left), ['left', 50_000, 3500, undefined]);
  assert.deepEqual(await moneyIn(buyer, left), ['left', 50_000, 3500, 'Owner']);
  const { history, advanceMinor } = await owner.read(left);
  const { actor, ticked } = history.find(({ kind }) => kind === 'handed_back');
  assert.deepEqual(
    [advanceMinor, actor.id, ticked.map(({ name, priceMinor }) => [name, priceMinor])],
    [null, buyer.id, [['Rice', 3500]]],
  );
  assert.deepEqual(
    (await owner.edit(left, { buyerId: friend.id }), await friend.read(left)).history,
    [],
  );

  await owner.delete(`/tasks/${deleted.id}`);
  assert.deepEqual(await moneyIn(buyer, deleted), ['cancelled', 50_000, 3500, undefined]);
  assert.deepEqual(await moneyIn(owner, deleted), ['cancelled', 50_000, 3500, 'Buyer']);
});

test('a plain errand leaves its actor no notice', async () => {
  const task = await taskAt('open', owner, buyer);
  await owner.edit(task, { buyerId: null });
  assert.deepEqual(await owner.kindsFor(task), []);
});

test('querying a task whose buyer is gone clears the cash, and says so', async () => {
  const [me, gone] = await circle(url, 'Gone');
  const task = await underWay(me, gone);
  await gone.move(task, { to: 'submitted', totalMinor: 4000 });
  await gone.delete('/me');
  await eventually(async () => (await me.read(task)).buyerId === null);
  assert.equal((await me.read(task)).dueMinor, -46_000);
  const reopened = await me.move(task, { to: 'open', queryReason: 'Who?' });
  assert.deepEqual([reopened.advanceMinor, reopened.checkedCount], [null, 0]);
  assert.deepEqual(await moneyIn(me, task), ['queried', 50_000, 3500, undefined]);
});

test('several tasks are settled all or none, each with its own event', async () => {
  const tasks = [await taskAt('submitted', owner, buyer), await taskAt('submitted', owner, buyer)];
  const movesTo = (to, more = []) => ({ moves: [...tasks, ...more].map(({ id }) => ({ id, to })) });
  const settling = (...args) => ['POST', '/tasks/transitions', movesTo(...args)];
  await owner.refused('wrong_status', ...settling('paid', [await taskAt('open', owner, buyer)]));
  await buyer.refused('not_allowed', ...settling('paid'));
  await owner.refused('invalid_input', ...settling('open'));
  const stale = { moves: [{ id: tasks[0].id, to: 'paid', seenVersion: 1 }] };
  await owner.refused('task_changed', 'POST', '/tasks/transitions', stale);
  assert.deepEqual(await owner.read(tasks[0]), tasks[0]);
  assert.deepEqual(await buyer.kindsFor(tasks[0]), ['assigned']);

  await owner.call(...settling('paid'));
  const closed = (await buyer.call(...settling('closed'))).tasks;
  assert.deepEqual(
    closed.map(({ status, events }) => [status, events.length]),
    Array(2).fill(['closed', 4]),
  );
});
