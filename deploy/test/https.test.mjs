// Runs deploy/Caddyfile on loopback, in front of the built server. Needs `caddy` on PATH.
import assert from 'node:assert/strict';
import { once } from 'node:events';
import { readFileSync, writeFileSync } from 'node:fs';
import { request } from 'node:https';
import { createServer } from 'node:net';
import { join } from 'node:path';
import { text } from 'node:stream/consumers';
import { test } from 'node:test';

import { io } from 'socket.io-client';

import { ROOT } from '../../scripts/lib/processes.mjs';
import { launch, scratchFolder, serve } from './support.mjs';

const PASSWORD = 'green tea leaves';
const SOON = { timeout: 60_000 };
/** Caddy signs its own certificate, listens on one loopback port, and contacts no one. */
const CONTAINED = `
  admin off
  local_certs
  skip_install_trust
  ocsp_stapling off
  auto_https disable_redirects
  default_bind 127.0.0.1`;

async function freePort() {
  const probe = createServer().listen(0, '127.0.0.1');
  await once(probe, 'listening');
  const { port } = probe.address();
  await new Promise((closed) => probe.close(closed));
  return port;
}

const errand = await serve([process.execPath, join(ROOT, 'dist/errand.js'), 'serve'], {
  env: { TRUST_PROXY: 'loopback', SIGNUPS: 'invite' },
});
const origin = `https://localhost:${await freePort()}`;
const home = scratchFolder();
writeFileSync(
  join(home, 'Caddyfile'),
  readFileSync(join(ROOT, 'deploy/Caddyfile'), 'utf8')
    .replace(/^\{$/m, `{${CONTAINED}`)
    .replace(/^errand\.example\.org/m, origin)
    .replace('127.0.0.1:3000', new URL(errand.url).host),
);
const caddy = await launch(['caddy', 'run'], {
  cwd: home,
  env: { HOME: home, XDG_DATA_HOME: home },
  ready: /certificate obtained[^]*releasing lock/,
});
const ca = readFileSync(join(home, 'caddy/pki/authorities/local/root.crt'));

async function call(path, { body, token, headers, method = body ? 'POST' : 'GET', from } = {}) {
  const sent = request(origin + path, {
    ca,
    method,
    family: 4,
    localAddress: from,
    headers: {
      ...(body && { 'content-type': 'application/json' }),
      ...(token && { authorization: `Bearer ${token}` }),
      ...headers,
    },
  });
  const [reply] = await once(sent.end(JSON.stringify(body)), 'response');
  return { status: reply.statusCode, headers: reply.headers, text: await text(reply) };
}

async function signUp(name, invitation = operator.friendUrl) {
  const body = { email: `${name}@example.org`, password: PASSWORD, invitation };
  const { token, user } = JSON.parse((await call('/api/auth/signup', { body })).text);
  await call('/api/me', { method: 'PATCH', token, body: { displayName: name } });
  return { ...body, ...user, token };
}

const operator = await signUp('operator', null);

test('a stranger cannot make an account', SOON, async () => {
  const body = { email: 'stranger@example.org', password: PASSWORD };
  assert.equal((await call('/api/auth/signup', { body })).status, 403);
});

test('the page comes precompressed, and allows its secure socket', SOON, async () => {
  const { status, headers } = await call('/', { headers: { 'accept-encoding': 'br' } });
  assert.deepEqual([status, headers['content-encoding']], [200, 'br']);
  assert.match(headers['strict-transport-security'], /max-age/);
  assert.ok(headers['content-security-policy'].includes(origin.replace('https', 'wss')));
});

test('links use the public address', SOON, async () => {
  assert.equal(new URL((await signUp('links')).friendUrl).origin, origin);
});

for (const transport of ['websocket', 'polling']) {
  test(`live news arrives by ${transport}`, SOON, async (t) => {
    const [{ token, friendCode }, friend] = [
      await signUp(transport),
      await signUp(`${transport}2`),
    ];
    const socket = io(origin, { ca, auth: { token }, transports: [transport], forceNew: true });
    t.after(() => socket.close());
    await once(socket, 'connect');
    const news = once(socket, 'friends:changed');
    await call('/api/friends/connect', { token: friend.token, body: { friendCode } });
    await news;
    assert.equal(socket.io.engine.transport.name, transport);
  });
}

test("limits go by the client's own address, whatever it claims", SOON, async () => {
  await signUp('limits');
  const signIn = async (from, password, headers) => {
    const body = { email: 'limits@example.org', password };
    return (await call('/api/auth/login', { from, body, headers })).status;
  };
  for (let tries = 0; tries < 10; tries++) assert.equal(await signIn('127.0.0.2', 'wrong'), 401);
  assert.equal(await signIn('127.0.0.2', PASSWORD, { 'x-forwarded-for': '127.0.0.3' }), 429);
  assert.equal(await signIn('127.0.0.3', PASSWORD), 200);
});

test("with the server down, a link's token stays out of Caddy's log", SOON, async () => {
  const token = 'aB3dE5gH7jK9mN1pQ3sT5v';
  await errand.stop();
  assert.equal((await call(`/t/${token}`)).status, 502);
  await caddy.printed(/"status":502/);
  assert.ok(!caddy.output.includes(token));
});
