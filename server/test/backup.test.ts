import assert from 'node:assert/strict';
import { readdirSync, readFileSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';

import { attachReceipt } from './support/bulk';
import { circle, signUp, taskAt } from './support/client';
import { Load } from './support/load';
import { errand, spawnServer } from './support/processes';
import {
  allRows,
  emptyDatabase,
  eventually,
  POSTGRES_URL,
  scratchFolder,
  serveOn,
} from './support/servers';

async function succeed(args, database) {
  const { code, stdout, stderr } = await errand(args, database);
  assert.deepEqual([code, stderr], [0, '']);
  return stdout;
}

async function fail(args, database, message) {
  const { code, stderr } = await errand(args, database);
  assert.equal(code, 1);
  assert.match(stderr, message);
  assert.match(stderr, /^errand: .*\n$/);
}

async function backedUp(database) {
  const file = join(scratchFolder(), 'errand backup.db');
  await succeed(['backup', file], database);
  return file;
}

test('a backup taken under load is whole, private and one file', async () => {
  const database = await emptyDatabase();
  const server = await spawnServer(database);
  const [owner, buyer] = await circle(server.url, 'Buyer');
  const load = new Load(owner, buyer);
  const running = load.untilFailure(2);
  await eventually(() => load.replies > 20);
  const before = new Map(load.acknowledged);
  const file = await backedUp(database);
  await server.stop();
  await running;
  assert.deepEqual([[...load.codes], readdirSync(join(file, '..'))], [[], ['errand backup.db']]);
  assert.equal(statSync(file).mode & 0o077, 0);

  const elsewhere = await emptyDatabase();
  assert.doesNotMatch(
    await succeed(['restore', '--keep-sessions', file], elsewhere),
    /replaced is in/,
  );
  owner.url = buyer.url = (await serveOn(elsewhere)).url;
  await load.verify(before);
});

test('a restore waits for the server, starts a generation, and keeps what it replaced', async () => {
  const database = await emptyDatabase();
  let server = await serveOn(database);
  const [owner, buyer] = await circle(server.url, 'Buyer');
  const task = await owner.create({ buyerId: buyer.id });
  const file = await backedUp(database);
  await buyer.tick(task.items[0]);
  const later = await owner.edit(task, { title: 'Later' });
  await fail(['restore', file], database, /running .* Stop it first/);
  await fail(['backup', file], database, /already exists/);

  async function restore(from) {
    await server.close();
    const stdout = await succeed(['restore', from], database);
    server = await serveOn(database);
    owner.url = buyer.url = server.url;
    return /replaced is in (.+)/.exec(stdout)[1];
  }
  const replaced = await restore(file);
  const restored = await owner.read(task);
  assert.deepEqual([restored.title, restored.version], ['Market', task.version]);
  assert.notEqual(restored.generation, task.generation);
  // A queued tick still lands, but a decision about data that is gone does not.
  await buyer.tick(task.items[1], { seenVersion: later.version });
  await owner.refused('task_changed', 'DELETE', `/tasks/${task.id}?seenVersion=${later.version}`);

  await restore(replaced);
  assert.equal((await owner.read(task)).title, 'Later');
});

test('a file that is no whole backup is refused, and nothing changes', async () => {
  const database = await emptyDatabase();
  await fail(['backup', 'unused.db'], { DATA_DIR: scratchFolder() }, /no database/);
  const server = await serveOn(database);
  await signUp(server.url, 'Me');
  const before = await allRows(server);
  await server.close();

  const file = await backedUp(database);
  for (const content of [readFileSync(file).subarray(0, 50_000), 'a letter', '']) {
    writeFileSync(file, content);
    await fail(['restore', file], database, /Cannot read .* as an Errand backup/);
  }
  assert.deepEqual(await allRows(await serveOn(database)), before);
});

test(
  'a backup restores over a damaged database',
  { skip: POSTGRES_URL && 'SQLite only' },
  async () => {
    const database = await emptyDatabase();
    const server = await serveOn(database);
    const me = await signUp(server.url, 'Me');
    await server.close();
    const file = await backedUp(database);
    writeFileSync(join(database.DATA_DIR, 'errand.db'), 'damaged '.repeat(1000));
    await fail(['serve'], database, /errand.db is damaged/);
    await succeed(['restore', '--keep-sessions', file], database);
    assert.equal((await me.on((await serveOn(database)).url).get('/me')).user.id, me.id);
  },
);

test('data moves from SQLite to the engine under test and back, row for row', async () => {
  const places = [
    { DATA_DIR: scratchFolder() },
    await emptyDatabase(),
    { DATA_DIR: scratchFolder() },
  ];
  const first = await serveOn(places[0]);
  const [owner, buyer] = await circle(first.url, 'ဝယ်သူ');
  const items = Array.from({ length: 300 }, (_, index) => ({ name: `🛒 ${index}` }));
  for (const status of ['open', 'closed'])
    await taskAt(status, owner, buyer, { items, totalMinor: 10 ** 12 });
  for (const task of [await taskAt('open', owner, buyer), await taskAt('open', owner, buyer)]) {
    for (let count = 0; count < 3; count++) await attachReceipt(buyer, task);
  }
  const expected = { ...(await allRows(first)), instance: null };

  for (const [index, place] of places.slice(1).entries()) {
    await succeed(['restore', '--keep-sessions', await backedUp(places[index])], place);
    assert.deepEqual({ ...(await allRows(await serveOn(place))), instance: null }, expected);
  }
});
