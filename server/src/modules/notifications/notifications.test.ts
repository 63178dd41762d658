import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';

import { circle, signInAgain } from '../../../test/support/client';
import { serve } from '../../../test/support/servers';
import { listen, namesOf } from '../../../test/support/sockets';

const { url, context } = await serve();

test('notifications page newest first, and only their user marks them read', async () => {
  const [owner, buyer] = await circle(url, 'Buyer');
  const titles = Array.from({ length: 55 }, (_, index) => `Task ${index}`);
  for (const title of titles) await owner.create({ title, buyerId: buyer.id });
  const first = await buyer.get('/notifications');
  const second = await buyer.get(`/notifications?cursor=${first.nextCursor}`);
  const all = [...first.notifications, ...second.notifications];
  assert.deepEqual(
    all.map(({ taskTitle }) => taskTitle),
    titles.toReversed(),
  );
  assert.deepEqual([first.unread, second.nextCursor], [55, null]);

  const ids = all.slice(0, 2).map(({ id }) => id);
  await owner.post('/notifications/read', { ids });
  await buyer.post('/notifications/read', { ids: [] });
  assert.equal((await buyer.get('/notifications')).unread, 55);
  await buyer.post('/notifications/read', { ids });
  const after = await buyer.get('/notifications');
  assert.ok(after.unread === 53 && after.notifications[0].readAt);
  await buyer.post('/notifications/read', { ids });
  assert.deepEqual(await buyer.get('/notifications'), after);
});

test('one request reads all that was shown, or one task’s, and every device hears of it', async () => {
  const [owner, buyer] = await circle(url, 'Buyer');
  const first = await owner.create({ buyerId: buyer.id });
  for (let count = 1; count < 60; count++) await owner.create({ buyerId: buyer.id });
  const [newestShown] = await buyer.inbox();
  await owner.create({ buyerId: buyer.id });
  const [otherDevice, owners] = [await listen(await signInAgain(buyer)), await listen(owner)];
  async function unreadAfter(body) {
    await buyer.post('/notifications/read', body);
    return [(await buyer.get('/notifications')).unread, namesOf(await otherDevice.drain())];
  }

  await owner.post('/notifications/read', {});
  assert.deepEqual(await unreadAfter({ taskId: first.id }), [60, ['notifications:read']]);
  assert.deepEqual(await unreadAfter({ taskId: first.id }), [60, []]);
  assert.deepEqual(await unreadAfter({ until: newestShown.createdAt }), [
    1,
    ['notifications:read'],
  ]);
  assert.deepEqual(await unreadAfter({}), [0, ['notifications:read']]);
  assert.deepEqual(await owners.drain(), []);
});

test('a flood of notifications is counted up to a cap, and all read by one request', async () => {
  const [owner, buyer] = await circle(url, 'Buyer');
  const { id } = await owner.create({ buyerId: buyer.id });
  await context.store.write(async (db) => {
    const [row] = await db
      .selectFrom('notifications')
      .selectAll()
      .where('taskId', '=', id)
      .execute();
    for (let batch = 0; batch < 20; batch++) {
      const copies = Array.from({ length: 500 }, () => ({ ...row, id: randomUUID() }));
      await db.insertInto('notifications').values(copies).execute();
    }
  });
  assert.equal((await buyer.get('/notifications')).unread, 9999);
  await buyer.post('/notifications/read', {});
  assert.equal((await buyer.get('/notifications')).unread, 0);
});
