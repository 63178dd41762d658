import assert from 'node:assert/strict';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';

import { sql } from 'kysely';

import { version } from '../../package.json';
import { readConfig } from '../src/config';
import { circle, Client, PASSWORD, signInAgain, signUp } from './support/client';
import { errand, spawnServer } from './support/processes';
import {
  allRows,
  atEnd,
  emptyDatabase,
  eventually,
  freePort,
  listenOnLoopback,
  scratchFolder,
  serveOn,
} from './support/servers';
import { smsWebhook } from './support/sms';
import { listen } from './support/sockets';

async function assertOneLine(settings, message) {
  const { code, stdout, stderr } = await errand(['serve'], { LOG_LEVEL: 'info', ...settings });
  assert.deepEqual([code, stdout], [1, '']);
  assert.match(stderr, /^errand: .*\n$/);
  assert.match(stderr, message);
  return stderr;
}

test('--version, and --help with every setting', async () => {
  assert.equal((await errand(['--version'])).stdout, `${version}\n`);
  const { stdout } = await errand(['--help']);
  for (const word of [
    'serve',
    'backup',
    'restore',
    'reset-password',
    'users',
    'sign-out',
    ...Object.keys(readConfig({})),
  ]) {
    assert.ok(stdout.includes(word), word);
  }
});

test('each bad setting is named', () => {
  const bad = {
    PORT: ['http', '70000', '-1'],
    DATABASE_URL: ['mysql://localhost/errand'],
    PUBLIC_URL: ['errand.example.org', 'https://example.org/errand', 'ftp://example.org'],
    SMS_WEBHOOK_URL: ['sms'],
    TRUST_PROXY: ['caddy', '10.0.0.0/33'],
    RATE_LIMITS: ['maybe'],
    PHONE_REGION: ['Myanmar'],
    LOG_LEVEL: ['loud'],
    ANDROID_PACKAGE: ['errand', 'org.example.alone'],
    ANDROID_CERT_SHA256: ['AB:CD'],
    APPLE_APP_ID: ['org.example.errand'],
  };
  for (const [name, values] of Object.entries(bad)) {
    for (const value of values)
      assert.throws(() => readConfig({ [name]: value }), new RegExp(`${name} .*must be`));
  }
  const { PORT, TRUST_PROXY, RATE_LIMITS } = readConfig({
    PORT: ' ',
    TRUST_PROXY: '::1, 10.0.0.0/8',
  });
  assert.deepEqual([PORT, TRUST_PROXY, RATE_LIMITS], [3000, ['::1', '10.0.0.0/8'], true]);
});

test('a bad setting, a port in use and an unwritable folder each end with one line', async () => {
  const taken = await listenOnLoopback();
  atEnd(taken.close);
  const file = join(scratchFolder(), 'file');
  writeFileSync(file, '');
  await Promise.all([
    assertOneLine({ PORT: 'http' }, /PORT must be a number/),
    assertOneLine({ ...(await emptyDatabase()), PORT: `${taken.port}` }, /Port \d+ is in use/),
    assertOneLine({ DATA_DIR: join(file, 'data') }, /Cannot write to the data folder/),
  ]);
});

test('so do an unreachable PostgreSQL, a folder in use and a newer database', async () => {
  const DATABASE_URL = `postgres://errand:hunter2@127.0.0.1:${await freePort()}/errand`;
  assert.doesNotMatch(await assertOneLine({ DATABASE_URL }, /DATABASE_URL/), /hunter2/);

  const inUse = { DATA_DIR: scratchFolder() };
  await serveOn(inUse);
  await assertOneLine(inUse, /already running/);

  const database = await emptyDatabase();
  const { context, close } = await serveOn(database);
  await sql`insert into kysely_migration values ('9999-later', '2999-01-01')`.execute(
    context.store.db,
  );
  await close();
  await assertOneLine(database, /newer Errand/);
});

test('reset-password works beside a running server, and closes its sockets', async () => {
  const database = await emptyDatabase();
  const me = await signUp((await serveOn(database)).url, 'Me');
  const ear = await listen(me);
  const { stdout } = await errand(['reset-password', me.user.email.toUpperCase()], database);
  await me.refused('unauthorized', 'GET', '/me');
  await signInAgain(me, /: (\w+)\n/.exec(stdout)[1]);
  assert.equal(await eventually(() => ear.disconnects[0]), 'io server disconnect');
  assert.equal((await errand(['reset-password', 'nobody@example.com'], database)).code, 1);
});

test('users lists the accounts, and sign-out ends one’s sessions by email or phone', async () => {
  const [database, hook] = [await emptyDatabase(), await smsWebhook()];
  const { url } = await serveOn(database, { SMS_WEBHOOK_URL: hook.url });
  const byEmail = await signUp(url, 'Su\x1b[2J\nSu', 'su@example.com');
  await signInAgain(byEmail);
  const byPhone = new Client(url);
  await byPhone.post('/auth/phone/request', { phone: '09421234567' });
  await byPhone.enter('/auth/phone/verify', hook.sent[0]);

  const { stdout } = await errand(['users'], database);
  assert.deepEqual(stdout.replace(/\d{4}-\d\d-\d\d/g, 'YYYY-MM-DD').split('\n'), [
    'EMAIL OR PHONE  CREATED     LAST SEEN   DEVICES  NAME',
    'su@example.com  YYYY-MM-DD  YYYY-MM-DD  2        Su\ufffd[2J\ufffdSu',
    '+959421234567   YYYY-MM-DD  YYYY-MM-DD  1        -',
    '',
  ]);

  assert.match((await errand(['sign-out', '၀၉ ၄၂၁ ၂၃၄ ၅၆၇'], database)).stdout, /1 device\./);
  await byPhone.refused('unauthorized', 'GET', '/me');
  await byEmail.get('/me');
  assert.match((await errand(['sign-out', 'SU@example.com'], database)).stdout, /2 devices\./);
  await byEmail.refused('unauthorized', 'GET', '/me');
  await signInAgain(byEmail);
  assert.match((await errand(['sign-out', 'Su'], database)).stderr, /neither an email/);
  assert.match((await errand(['sign-out', 'no@example.com'], database)).stderr, /No account/);
});

test('forwarded headers with no TRUST_PROXY are logged once, with the fix', async () => {
  for (const [TRUST_PROXY, times] of [
    ['off', 1],
    ['loopback', 0],
  ]) {
    const server = await spawnServer({ DATA_DIR: ':memory:', LOG_LEVEL: 'warn', TRUST_PROXY });
    const proxied = new Client(server.url, undefined, { 'x-forwarded-for': '192.0.2.1' });
    for (let count = 0; count < 3; count++) await proxied.get('/health');
    await server.stop('SIGTERM');
    assert.equal(server.stderr.split('set TRUST_PROXY=').length - 1, times);
  }
});

test('--demo prints two sign-ins, has every status, and leaves the real database alone', async () => {
  const database = await emptyDatabase();
  const { url, stdout } = await spawnServer({ ...database, SIGNUPS: 'invite' }, ['--demo']);
  const accounts = [...stdout.matchAll(/(\S+@\S+), password (\S+)/g)];
  assert.equal(accounts.length, 2);
  for (const [, email, password] of accounts) {
    const me = await new Client(url).enter('/auth/login', { email, password });
    const { counts, attention } = await me.get('/dashboard');
    assert.ok(Object.values(counts).every((count) => count > 0) && attention.length > 0);
    assert.equal((await me.get('/friends')).friends.length, 1);
    const { items, advanceMinor, pricedMinor, questionCount } = await me.read(
      (await me.get('/tasks')).tasks[0],
    );
    assert.deepEqual([advanceMinor, pricedMinor, questionCount], [50_000, 14_900, 1]);
    assert.deepEqual(
      [...new Set(items.map(({ section }) => section))],
      ['Fresh market', 'Corner shop'],
    );
    assert.ok(
      items.some(({ answer }) => answer) && items.some(({ lastPriceMinor }) => lastPriceMinor),
    );
  }
  assert.deepEqual((await allRows(await serveOn(database))).users, []);
});

test('logs are JSON with no secret, and a phone code goes to the console alone', async () => {
  const server = await spawnServer({ ...(await emptyDatabase()), LOG_LEVEL: 'debug' });
  const [owner, friend] = await circle(server.url, 'Friend');
  const { shareToken } = await owner.create();
  await listen(friend);
  await friend.get(`/share/${shareToken}`);
  await owner.refused('not_allowed', 'POST', `/share/${shareToken}/take`);
  await owner.get(`/friends/code/${friend.user.friendCode}`);
  for (const path of [`/t/${shareToken}`, `/t/${shareToken}%zz`, `/api/${shareToken}`])
    await fetch(server.url + path);
  await owner.sendRaw('POST', '/auth/login', `{"password": "${PASSWORD}"`);

  const visitor = new Client(server.url);
  const sent = await visitor.post('/auth/phone/request', { phone: '09421234567' });
  assert.deepEqual([sent.phone, sent.delivery], ['+959421234567', 'operator']);
  const [, code] = await eventually(() => /code for \+959421234567: (\d{6})/.exec(server.stdout));
  await visitor.enter('/auth/phone/verify', { phone: sent.phone, code });
  await server.stop('SIGTERM');

  const entries = server.stderr
    .trim()
    .split('\n')
    .map((line) => JSON.parse(line));
  assert.ok(entries.some(({ route }) => route === '/api/share/:token/take'));
  const words = entries.flatMap(Object.values).filter((value) => typeof value !== 'number');
  const secrets = [
    shareToken,
    friend.user.friendCode,
    friend.token,
    owner.user.email,
    PASSWORD,
    code,
  ];
  assert.deepEqual(
    secrets.filter((secret) => JSON.stringify(words).includes(secret)),
    [],
  );
});
