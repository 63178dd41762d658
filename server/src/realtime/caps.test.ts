import assert from 'node:assert/strict';
import { once } from 'node:events';
import { test } from 'node:test';

import { signInAgain, signUp } from '../../test/support/client';
import { eventually, serve } from '../../test/support/servers';
import { openSocket } from '../../test/support/sockets';
import { Handshakes } from './handshakes';

const { url } = await serve({ RATE_LIMITS: 'on', TRUST_PROXY: 'loopback' });

/** The sockets that got in, and the reasons of those that did not. */
async function openMany({ token }, count, options = {}) {
  const sockets = Array.from({ length: count }, () => openSocket(url, token, options));
  const errors = await Promise.all(
    sockets.map((socket) => Promise.race([once(socket, 'connect'), once(socket, 'connect_error')])),
  );
  const refusals = errors.flat().map(({ message, data }) => `${message} ${data?.reason}`);
  return { open: sockets.filter(({ connected }) => connected), refusals };
}

test('a session has 20 sockets and a user 100, and closing one frees its place', async () => {
  const me = await signUp(url, 'Me');
  const { open, refusals } = await openMany(me, 25);
  assert.deepEqual([open.length, refusals], [20, Array(5).fill('rate_limited sockets')]);
  for (let device = 0; device < 4; device++) {
    assert.equal((await openMany(await signInAgain(me), 20)).open.length, 20);
  }
  const oneMore = await signInAgain(me);
  assert.equal((await openMany(oneMore, 1)).open.length, 0);
  assert.equal((await openMany(await signUp(url, 'Other'), 1)).open.length, 1);
  open[0].close();
  await eventually(async () => (await openMany(oneMore, 1)).open.length);
});

test('an address holds 200 handshakes, and cannot keep its neighbours out with them', async (t) => {
  const me = await signUp(url, 'Me');
  const from = (address) => ({ 'x-forwarded-for': address });
  const poll = (address, query = '') =>
    fetch(`${url}/socket.io/?EIO=4&transport=polling${query}`, { headers: from(address) });
  const connects = async (address) =>
    (await openMany(me, 1, { extraHeaders: from(address), reconnection: false })).open.length === 1;
  let now = Date.now();
  t.mock.method(Date, 'now', () => now);

  const sids = [];
  for (let index = 0; index < 210; index++) {
    const reply = await poll(`2001:db8::${index}`);
    const text = await reply.text();
    if (reply.ok) sids.push(JSON.parse(text.slice(1)).sid);
  }
  assert.equal(sids.length, 200);
  assert.deepEqual([await connects('2001:db8::1'), await connects('2001:db8:1::1')], [false, true]);
  now += 2000;
  assert.equal(await connects('2001:db8::1'), true);
  assert.equal((await poll('2001:db8::0', `&sid=${sids[0]}`)).status, 400);
});

test('the server holds 2,000 handshakes in all', () => {
  const handshakes = new Handshakes();
  const connections = [];
  while (handshakes.admits(`network ${connections.length}`)) {
    connections.push({ close() {} });
    handshakes.add(connections.at(-1), `network ${connections.length}`);
  }
  assert.equal(connections.length, 2000);
  handshakes.remove(connections[5]);
  assert.equal(handshakes.admits('another'), true);
});
