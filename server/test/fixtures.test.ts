// Each folder in fixtures/ holds the databases that one release wrote. None is ever edited.
import assert from 'node:assert/strict';
import { hash } from 'node:crypto';
import { copyFileSync, readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { fileURLToPath } from 'node:url';

import { Client, signInAgain } from './support/client';
import { errand } from './support/processes';
import { emptyDatabase, query, serveOn } from './support/servers';

const FIXTURES = fileURLToPath(new URL('fixtures', import.meta.url));

const SETTINGS = { PUBLIC_URL: 'https://errand.example', NTFY_URL: 'http://127.0.0.1:9' };

const WAYS_IN = {
  async 'in place'(folder, { DATA_DIR, DATABASE_URL }) {
    if (DATABASE_URL) await query(DATABASE_URL, readFileSync(join(folder, 'postgres.sql'), 'utf8'));
    else copyFileSync(join(folder, 'errand.db'), join(DATA_DIR, 'errand.db'));
  },
  async 'as a backup'(folder, database) {
    const args = ['restore', '--keep-sessions', join(folder, 'errand.db')];
    assert.equal((await errand(args, database)).code, 0);
  },
};

/** The part of `actual` that `expected` names, since a later release may add fields. */
function partOf(actual, expected) {
  if (Array.isArray(actual)) return actual.map((entry, index) => partOf(entry, expected?.[index]));
  if (!actual || !expected || typeof expected !== 'object') return actual;
  return Object.fromEntries(
    Object.keys(expected).map((key) => [key, partOf(actual[key], expected[key])]),
  );
}

for (const release of readdirSync(FIXTURES)) {
  for (const [way, load] of Object.entries(WAYS_IN)) {
    test(`the database of ${release} opens ${way}`, async (t) => {
      const folder = join(FIXTURES, release);
      const {
        writtenAt,
        token,
        password,
        appliedOp,
        replies,
        files = {},
        deletedToken,
      } = JSON.parse(readFileSync(join(folder, 'expected.json'), 'utf8'));
      const database = await emptyDatabase();
      await load(folder, database);
      // Back to the fixture's day, or its session would have expired.
      const [realNow, offset] = [Date.now, Date.parse(writtenAt) - Date.now()];
      t.mock.method(Date, 'now', () => realNow() + offset);
      const { url } = await serveOn(database, SETTINGS);

      const me = new Client(url, token);
      for (const [path, reply] of Object.entries(replies)) {
        assert.deepEqual(partOf(await me.get(path), reply), reply, path);
      }
      for (const [path, sha256] of Object.entries(files)) {
        const reply = await fetch(url + path, { headers: { authorization: `Bearer ${token}` } });
        assert.equal(hash('sha256', Buffer.from(await reply.arrayBuffer())), sha256, path);
      }
      if (deletedToken) {
        const { reason } = await new Client(url, deletedToken).refused(
          'unauthorized',
          'GET',
          '/me',
        );
        assert.equal(reason, 'account_deleted');
      }
      const { taskId, op } = appliedOp;
      const { version } = await me.read({ id: taskId });
      const { task } = await me.post(`/tasks/${taskId}/checks`, {
        ops: [op, { ...op, opId: 'new' }],
      });
      assert.equal(task.version, version + 1);
      await signInAgain({ url, user: replies['/me'].user }, password);
    });
  }
}
