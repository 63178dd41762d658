import assert from 'node:assert/strict';
import { test } from 'node:test';

import { parseLink } from '@errand/core';

import { befriend, circle, Client, signUp, taskAt } from '../../../test/support/client';
import { serve } from '../../../test/support/servers';

const { url } = await serve();
const [owner, buyer, friend, formerFriend] = await circle(url, 'Buyer', 'Friend', 'Former');
await owner.delete(`/friends/${formerFriend.id}`);
const buyersFriend = await signUp(url, "Buyer's friend");
await befriend(buyer, buyersFriend);
const strangers = [formerFriend, buyersFriend, await signUp(url, 'Stranger')];
const unknown = await friend.send('GET', `/share/${'a'.repeat(22)}`);

async function assertShutOut(viewer, { shareToken }) {
  assert.deepEqual((await viewer.send('GET', `/share/${shareToken}`)).body, unknown.body);
  assert.deepEqual((await viewer.send('POST', `/share/${shareToken}/take`)).body, unknown.body);
}

async function withoutBuyer(status) {
  const leaver = await signUp(url, 'Leaver');
  await befriend(owner, leaver);
  const task = await taskAt(status, owner, leaver);
  await leaver.delete('/me');
  return owner.read(task);
}

for (const status of ['open', 'submitted', 'paid', 'closed']) {
  for (const hasBuyer of [true, false]) {
    test(`a link while ${status} ${hasBuyer ? 'with' : 'without'} a buyer, for each viewer`, async () => {
      const task = await (hasBuyer ? taskAt(status, owner, buyer) : withoutBuyer(status));
      const link = `/share/${task.shareToken}`;
      assert.deepEqual(await owner.get(link), { access: 'owner', task });
      await owner.refused('not_allowed', 'POST', `${link}/take`);
      if (hasBuyer) assert.deepEqual(await buyer.get(link), { access: 'buyer', task });
      if (hasBuyer) assert.deepEqual(await buyer.post(`${link}/take`), { task });
      if (!hasBuyer && status === 'open') assert.equal((await friend.get(link)).access, 'takeable');
      else await assertShutOut(friend, task);
      for (const stranger of strangers) await assertShutOut(stranger, task);
      await new Client(url).refused('unauthorized', 'GET', link);
      assert.deepEqual(await owner.read(task), task);
    });
  }
}

test('a friend sees the preview and nothing else, then takes the task', async () => {
  const task = await owner.create({
    note: 'North gate',
    items: [{ name: 'Rice', unit: 'kg', section: 'Market' }],
  });
  assert.equal(unknown.code, 'not_available');
  assert.deepEqual((await friend.get(`/share/${task.shareToken}`)).preview, {
    title: 'Market',
    category: 'grocery',
    owner: { id: owner.id, displayName: 'Owner' },
    dueDate: null,
    note: 'North gate',
    items: [{ name: 'Rice', quantity: 1, unit: 'kg', note: null, section: 'Market' }],
  });
  await friend.refused('not_available', 'GET', `/tasks/${task.id}`);

  const { task: taken } = await friend.post(`/share/${task.shareToken}/take`);
  assert.ok(taken.buyerId === friend.id && taken.buyerOpenedAt);
  assert.deepEqual([await owner.kindsFor(task), await friend.kindsFor(task)], [['taken'], []]);
  await owner.refused('task_changed', 'DELETE', `/tasks/${task.id}?seenVersion=${task.version}`);
});

test('a reset link stops working at once', async () => {
  const task = await owner.create();
  const { task: reset } = await owner.post(`/tasks/${task.id}/share-token`);
  await assertShutOut(friend, task);
  await assertShutOut(owner, task);
  assert.equal((await friend.get(`/share/${reset.shareToken}`)).access, 'takeable');
});

test('links start with the address used, or PUBLIC_URL, and read back', async () => {
  const { shareUrl, shareToken } = await owner.create();
  assert.equal(shareUrl, `${url}/t/${shareToken}`);
  assert.deepEqual(parseLink(shareUrl), { kind: 'task', token: shareToken });
  const named = await serve({ PUBLIC_URL: 'https://errand.example.org/' });
  const { user } = await signUp(named.url, 'Someone');
  assert.equal(user.friendUrl, `https://errand.example.org/f/${user.friendCode}`);
});
