import assert from 'node:assert/strict';
import { test } from 'node:test';

import { sql } from 'kysely';
import pg from 'pg';

import { circle } from '../../test/support/client';
import { emptyDatabase, eventually, POSTGRES_URL, serveOn } from '../../test/support/servers';

const database = await emptyDatabase();
const { url, context } = await serveOn(database);
const { store } = context;

test('a write that fails is undone, and those that shared its commit are kept', async () => {
  const writeId = (id, thenFail = false) =>
    store.write(async (db) => {
      await db.insertInto('deletedTasks').values({ id, at: Date.now() }).execute();
      if (thenFail) throw new Error(id);
    }, id);
  const outcomes = await Promise.allSettled([writeId('a'), writeId('b', true), writeId('c')]);
  assert.deepEqual(
    outcomes.map(({ status }) => status),
    ['fulfilled', 'rejected', 'fulfilled'],
  );
  const stored = await store.db.selectFrom('deletedTasks').select('id').orderBy('id').execute();
  assert.deepEqual(stored, [{ id: 'a' }, { id: 'c' }]);
});

test('ticks that arrive together each get their own version', async () => {
  const [owner, ...buyers] = await circle(url, 'One', 'Two');
  const items = Array(12).fill({ name: 'Rice' });
  const tasks = await Promise.all(buyers.map(({ id }) => owner.create({ buyerId: id, items })));
  await Promise.all(
    tasks.flatMap((task, index) => task.items.map((item) => buyers[index].tick(item))),
  );
  for (const task of tasks) {
    const { version, checkedCount } = await owner.read(task);
    assert.deepEqual([version, checkedCount], [13, 12]);
  }
});

const skip = !POSTGRES_URL && 'needs TEST_DATABASE_URL';

test('a task that another program has locked holds up no other', { skip }, async () => {
  const [owner, buyer] = await circle(url, 'Buyer');
  const [held, free] = await Promise.all([1, 2].map(() => owner.create({ buyerId: buyer.id })));
  const holder = new pg.Client(database.DATABASE_URL);
  await holder.connect();
  await holder.query('begin');
  await holder.query('select from tasks where id = $1 for update', [held.id]);

  let answered = 0;
  const waiting = Array.from({ length: 30 }, () =>
    buyer.tick(held.items[0]).finally(() => answered++),
  );
  await eventually(
    async () => (await holder.query('select from pg_locks where not granted')).rowCount,
  );
  assert.equal((await buyer.tick(free.items[0])).item.checked, true);
  assert.equal((await owner.edit(free, { title: 'Free' })).title, 'Free');
  await buyer.tick(free.items[0], { priceMinor: 500 });
  await buyer.move(free, { to: 'submitted', totalMinor: 500 });
  await owner.move(free, { to: 'paid' });
  assert.equal((await owner.read(held)).checkedCount, 0);
  assert.equal(answered, 0);

  await holder.end();
  await Promise.all(waiting);
  assert.equal((await owner.read(held)).version, 31);
});

test('a shared write that hangs holds up no later one', { skip }, async () => {
  let wake;
  const hung = store.write(() => new Promise((resolve) => (wake = resolve)), 'hung');
  await eventually(() => wake);
  const setting = sql`show idle_in_transaction_session_timeout`;
  const { rows } = await store.write((db) => setting.execute(db), 'later');
  assert.deepEqual(rows, [{ idle_in_transaction_session_timeout: '30s' }]);
  wake();
  await hung;
});
