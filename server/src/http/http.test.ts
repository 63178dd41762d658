import assert from 'node:assert/strict';
import { mkdirSync, writeFileSync } from 'node:fs';
import { get } from 'node:http';
import { dirname, join } from 'node:path';
import { text } from 'node:stream/consumers';
import { test } from 'node:test';
import { brotliCompressSync, gzipSync } from 'node:zlib';

import { Client, signUp } from '../../test/support/client';
import { scratchFolder, serve } from '../../test/support/servers';

const PAGE = '<!doctype html><title>Errand</title>';
const SCRIPT = '_expo/static/js/web/entry-1a2b.js';
const FONT = 'assets/__node_modules/.pnpm/@fonts/a b.1a2b.ttf';
const FINGERPRINT = Array(32).fill('AB').join(':');

const folder = scratchFolder();
for (const [path, content] of Object.entries({
  'secret.txt': 'outside',
  'web/index.html': PAGE,
  'web/sw.js': 'worker',
  [`web/${FONT}`]: 'font',
  [`web/${SCRIPT}`]: 'plain',
  [`web/${SCRIPT}.br`]: brotliCompressSync('from br'),
  [`web/${SCRIPT}.gz`]: gzipSync('from gzip'),
})) {
  mkdirSync(dirname(join(folder, path)), { recursive: true });
  writeFileSync(join(folder, path), content);
}
const { url } = await serve({
  WEB_DIR: join(folder, 'web'),
  TRUST_PROXY: 'loopback',
  ANDROID_PACKAGE: 'org.example.errand',
  ANDROID_CERT_SHA256: FINGERPRINT.toLowerCase(),
  APPLE_APP_ID: 'ABCDE12345.org.example.errand',
});
const me = await signUp(url, 'Me');

/** Sends the path and headers as they are, which fetch would not. */
const getRaw = (path, headers = {}) =>
  new Promise((resolve, reject) =>
    get(url, { path, headers, agent: false }, resolve).on('error', reject),
  );

test("the app's routes get the page, with its security headers", async () => {
  for (const path of [
    '/',
    `/t/${'a'.repeat(22)}`,
    '/f/7K2M9QX4TB6D.',
    '/tasks/new?x=a.b',
    '/apiary',
    '/t/abc%zz',
    '/f/%E1%80',
  ]) {
    const response = await fetch(url + path);
    assert.equal(await response.text(), PAGE);
    const headers = Object.fromEntries(response.headers);
    assert.deepEqual(
      [headers['cache-control'], headers['referrer-policy']],
      ['no-cache', 'no-referrer'],
    );
    assert.match(headers['permissions-policy'], /camera=\(self\)/);
    const policy = headers['content-security-policy'];
    assert.match(policy, /script-src 'self' 'wasm-unsafe-eval';/);
    assert.ok(policy.includes(`${url.replace('http', 'ws')};`));
    assert.doesNotMatch(policy, /unsafe-inline|upgrade-insecure/);
  }
});

test('files are served precompressed, and only hashed ones are cached for good', async () => {
  for (const [encoding, expected] of [
    ['gzip, br', 'from br'],
    ['gzip', 'from gzip'],
    ['identity', 'plain'],
  ]) {
    const response = await fetch(`${url}/${SCRIPT}`, { headers: { 'accept-encoding': encoding } });
    assert.equal(await response.text(), expected);
    assert.match(response.headers.get('content-type'), /javascript/);
    assert.match(response.headers.get('vary'), /accept-encoding/i);
  }
  const caching = async (path) => (await fetch(`${url}/${path}`)).headers.get('cache-control');
  for (const path of [SCRIPT, FONT]) assert.match(await caching(path), /immutable/);
  assert.deepEqual(
    [await caching('sw.js'), await caching('assets/gone.png')],
    ['no-cache', 'no-store'],
  );

  const etag = (await fetch(url)).headers.get('etag');
  assert.equal((await getRaw('/', { 'if-none-match': etag })).resume().statusCode, 304);
});

test('what is missing, malformed or outside the folder gets an error with a code', async () => {
  const paths = [
    '/gone.js',
    '/api',
    '/api/nothing',
    '/../secret.txt',
    '/%2e%2e/secret.txt',
    '/..%2fsecret.txt',
  ];
  for (const path of [
    ...paths,
    '/a%00.js',
    '/api/tasks/%zz',
    `/${'a'.repeat(5000)}.js`,
    `/${'a'.repeat(20_000)}`,
  ]) {
    const response = await getRaw(path);
    assert.ok(
      response.statusCode >= 400 && response.statusCode < 500,
      `${response.statusCode} ${path.slice(0, 30)}`,
    );
    assert.ok(JSON.parse(await text(response)).error.code);
  }
});

test("a proxy's address goes into links, and an odd Host does not", async () => {
  const proxied = me.on(url, {
    'x-forwarded-proto': 'https',
    'x-forwarded-host': 'errand.example',
  });
  assert.match((await proxied.get('/me')).user.friendUrl, /^https:\/\/errand\.example\/f\//);
  const odd = (await getRaw('/', { host: 'a; script-src *' })).resume();
  assert.doesNotMatch(odd.headers['content-security-policy'], /\*/);
});

test('app links are served from the settings, and are absent without them', async () => {
  const links = (base, name) => fetch(`${base}/.well-known/${name}`);
  const [{ relation, target }] = await (await links(url, 'assetlinks.json')).json();
  assert.deepEqual(relation, ['delegate_permission/common.handle_all_urls']);
  assert.deepEqual(target.sha256_cert_fingerprints, [FINGERPRINT]);
  const apple = await links(url, 'apple-app-site-association');
  assert.match(apple.headers.get('content-type'), /^application\/json/);
  assert.deepEqual((await apple.json()).applinks.details, [
    { appIDs: ['ABCDE12345.org.example.errand'], components: [{ '/': '/t/*' }, { '/': '/f/*' }] },
  ]);

  const bare = await serve({ WEB_DIR: join(folder, 'absent') });
  assert.equal((await links(bare.url, 'apple-app-site-association')).status, 404);
  assert.equal((await fetch(bare.url)).status, 404);
  assert.equal((await new Client(bare.url).get('/health')).name, 'errand');
});

test('API replies are never cached, and are compressed when large and wanted', async () => {
  const task = await me.create({ items: Array(50).fill({ name: 'Rice' }) });
  const headersOf = async (path, encoding) =>
    (await me.on(url, { 'accept-encoding': encoding }).send('GET', path)).headers;
  const large = await headersOf(`/tasks/${task.id}`, 'gzip, deflate, br');
  assert.deepEqual(
    [large.get('content-encoding'), large.get('cache-control')],
    ['gzip', 'no-store'],
  );
  assert.equal((await headersOf('/friends', 'gzip')).get('content-encoding'), null);
  for (const encoding of ['identity', 'gzip;q=0']) {
    assert.equal((await headersOf(`/tasks/${task.id}`, encoding)).get('content-encoding'), null);
  }
});

test('every route but the public ones needs a session', async () => {
  const { paths } = await me.get('/openapi.json');
  const open = [];
  for (const [path, methods] of Object.entries(paths)) {
    for (const [method, { security }] of Object.entries(methods)) {
      if (security.length === 0) open.push(path);
      else
        await new Client(url, 'wrong').refused('unauthorized', method.toUpperCase(), path.slice(4));
    }
  }
  assert.deepEqual(
    open.filter((path) => !path.startsWith('/api/auth/')),
    ['/api/openapi.json', '/api/health'],
  );
  const { schema } = paths['/api/tasks'].post.requestBody.content['application/json'];
  assert.equal(schema.properties.items.items.properties.name.maxLength, 60);
});
