import assert from 'node:assert/strict';
import { test } from 'node:test';

import { circle, signUp, taskAt } from '../../../test/support/client';
import { serve } from '../../../test/support/servers';

const { url } = await serve();

test('a code is looked up without effect, and connects both ways however it is typed', async () => {
  const [one, other] = [await signUp(url, 'One'), await signUp(url, 'Other')];
  const { friendCode } = other.user;
  const typed = friendCode.toLowerCase().replace(/.{4}(?=.)/g, '$&-');
  const person = { id: other.id, displayName: 'Other' };
  assert.deepEqual(await one.get(`/friends/code/${typed}`), { state: 'new', user: person });
  assert.deepEqual(await one.get('/friends'), { friends: [] });

  const before = new Date().toISOString();
  const { friend } = await one.post('/friends/connect', { friendCode: typed });
  const { createdAt } = friend;
  assert.ok(before <= createdAt && createdAt <= new Date().toISOString());
  assert.deepEqual(friend, { ...person, createdAt });
  assert.deepEqual(await one.get('/friends'), { friends: [friend] });
  assert.deepEqual((await other.get('/friends')).friends, [
    { id: one.id, displayName: 'One', createdAt },
  ]);
  assert.equal((await one.get(`/friends/code/${friendCode}`)).state, 'connected');
  assert.equal((await other.get(`/friends/code/${friendCode}`)).state, 'self');
  await one.refused('already_connected', 'POST', '/friends/connect', { friendCode });
  await other.refused('own_code', 'POST', '/friends/connect', { friendCode });
});

test('a reset code, like any unknown one, is not recognised', async () => {
  const [one, other] = [await signUp(url, 'One'), await signUp(url, 'Other')];
  const { user } = await other.post('/me/friend-code');
  for (const friendCode of [other.user.friendCode, 'nonsense']) {
    await one.refused('unknown_code', 'GET', `/friends/code/${friendCode}`);
    await one.refused('unknown_code', 'POST', '/friends/connect', { friendCode });
  }
  await one.post('/friends/connect', { friendCode: user.friendUrl });
});

test('removing a friend resets the code and frees only the tasks with nothing at stake', async () => {
  const [one, other] = await circle(url, 'Other');
  const mine = await one.create({ buyerId: other.id });
  const theirs = await other.create({ buyerId: one.id });
  const kept = [await taskAt('open', one, other), await taskAt('submitted', other, one)];
  const withCash = await one.create({ buyerId: other.id, advanceMinor: 5000 });
  const withPrice = await one.create({ buyerId: other.id });
  await other.tick(withPrice.items[0], { priceMinor: 700 });
  await one.delete(`/friends/${other.id}`);

  assert.deepEqual(await other.get('/friends'), { friends: [] });
  assert.notEqual((await one.get('/me')).user.friendCode, one.user.friendCode);
  assert.equal((await other.get('/me')).user.friendCode, other.user.friendCode);
  assert.deepEqual([(await one.read(mine)).buyer, (await other.read(theirs)).buyer], [null, null]);
  assert.deepEqual(await other.kindsFor(mine), ['cancelled', 'assigned']);
  assert.deepEqual(await other.kindsFor(theirs), ['left']);

  assert.equal((await other.read(withCash)).advanceMinor, 5000);
  assert.equal((await other.read(withPrice)).pricedMinor, 700);
  await one.edit(kept[0], { title: 'Still theirs', buyerId: other.id });
  await other.move(kept[0], { to: 'submitted', totalMinor: 5 });
  await other.move(kept[1], { to: 'paid' });
  await one.refused('not_available', 'DELETE', `/friends/${other.id}`);
});
