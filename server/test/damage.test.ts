import assert from 'node:assert/strict';
import { execFileSync, spawnSync } from 'node:child_process';
import fs, { closeSync, openSync, readFileSync, statSync, truncateSync, writeSync } from 'node:fs';
import { syncBuiltinESMExports } from 'node:module';
import { join } from 'node:path';
import { test } from 'node:test';

import { sql } from 'kysely';

import { circle, Client, signInAgain } from './support/client';
import { errand, spawnServer } from './support/processes';
import { eventually, POSTGRES_URL, scratchFolder, serveOn } from './support/servers';

const skip = POSTGRES_URL && 'SQLite only';
const PAGE = 4096;

/** A stopped server's data, with a backup of it, and a session that was ended afterwards. */
async function usedDatabase() {
  const database = { DATA_DIR: scratchFolder() };
  const server = await serveOn(database);
  const [me] = await circle(server.url);
  const [task, revoked] = [await me.create(), await signInAgain(me)];
  const backup = join(scratchFolder(), 'backup.db');
  await sql`vacuum into ${backup}`.execute(server.context.store.db);
  await revoked.post('/auth/logout');
  const root = sql`select rootpage from sqlite_schema where name = 'items'`;
  const [{ rootpage }] = (await root.execute(server.context.store.db)).rows;
  await server.close();
  const file = join(database.DATA_DIR, 'errand.db');
  function zeroOnePage() {
    const handle = openSync(file, 'r+');
    writeSync(handle, Buffer.alloc(PAGE), 0, PAGE, (rootpage - 1) * PAGE);
    closeSync(handle);
  }
  return { database, file, backup, me, revoked, task, zeroOnePage };
}

const DAMAGE = {
  'one page zeroed': ({ zeroOnePage }) => zeroOnePage(),
  'cut in half': ({ file }) => truncateSync(file, statSync(file).size / 2),
  'cut to nothing': ({ file }) => truncateSync(file),
};
for (const [how, damage] of Object.entries(DAMAGE)) {
  test(`${how}: start and backup refuse by name, and a restore mends it`, { skip }, async () => {
    const used = await usedDatabase();
    const { database, file } = used;
    damage(used);
    const damaged = readFileSync(file);
    const message = `The database ${file} is damaged. With the server stopped, run "errand restore`;
    await assert.rejects(serveOn(database), (error) => error.message.startsWith(message));
    const { code, stderr } = await errand(['backup', join(scratchFolder(), 'new.db')], database);
    assert.ok(code === 1 && stderr.startsWith(`errand: ${message}`), stderr);
    assert.deepEqual(readFileSync(file), damaged);

    const { stdout } = await errand(['restore', used.backup], database);
    const { url } = await serveOn(database);
    await used.revoked.on(url).refused('unauthorized', 'GET', '/me');
    // Sessions are still read from a database whose damage is elsewhere.
    const isReadable = how === 'one page zeroed';
    assert.equal((await used.me.on(url).send('GET', '/me')).status, isReadable ? 200 : 401);
    assert.equal(stdout.includes("backup's passwords and links apply"), !isReadable);
    assert.equal((await (await signInAgain(used.me.on(url))).read(used.task)).items.length, 3);
  });

  test(`${how} under a running server: health fails, and the log says why`, { skip }, async () => {
    const used = await usedDatabase();
    const server = await spawnServer({ ...used.database, LOG_LEVEL: 'error' });
    const me = used.me.on(server.url);
    await me.get('/health');
    damage(used);
    const { reason } = await eventually(() => me.refused('unavailable', 'GET', '/health'));
    assert.equal(reason, 'damaged');
    await eventually(() => server.stderr.includes(`${used.file} is damaged`));
    await server.stop();
  });
}

const cannotLimit = spawnSync('prlimit', ['--version']).error && 'needs prlimit, from util-linux';

test(
  'health fails while nothing can be written, and recovers by itself',
  { skip: skip || cannotLimit },
  async () => {
    const { database, file, me } = await usedDatabase();
    const server = await spawnServer({ ...database, LOG_LEVEL: 'error' });
    const limitFiles = (size) =>
      execFileSync('prlimit', [`--pid=${server.child.pid}`, `--fsize=${size}:`]);
    me.url = server.url;
    limitFiles(1);
    await me.refused('unavailable', 'PATCH', '/me', { displayName: 'New' });
    assert.equal((await me.refused('unavailable', 'GET', '/health')).reason, 'disk_full');
    await eventually(() => server.stderr.includes(`${file} cannot be written`));
    limitFiles('unlimited');
    await me.get('/health');
  },
);

test('health fails on a disk with no room, before any write has', { skip }, async (t) => {
  const visitor = new Client((await serveOn({ DATA_DIR: scratchFolder() })).url);
  const full = t.mock.method(fs, 'statfsSync', () => ({ bavail: 10, bsize: PAGE }));
  syncBuiltinESMExports();
  assert.equal((await visitor.refused('unavailable', 'GET', '/health')).reason, 'disk_full');
  full.mock.restore();
  syncBuiltinESMExports();
  await visitor.get('/health');
});

test('SQLite waits for the disk at each commit', { skip }, async () => {
  const { store } = (await serveOn({ DATA_DIR: scratchFolder() })).context;
  const FULL = 2;
  const { rows } = await store.write((db) => sql`pragma synchronous`.execute(db));
  assert.deepEqual(rows, [{ synchronous: FULL }]);
});
