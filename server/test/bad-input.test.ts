import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';

import fc from 'fast-check';

import { circle, PASSWORD, taskAt } from './support/client';
import { serve } from './support/servers';
import { smsWebhook } from './support/sms';
import { listen } from './support/sockets';

const { url } = await serve({ SMS_WEBHOOK_URL: (await smsWebhook()).url });
const [owner, buyer] = await circle(url, 'Buyer');

const DEEP = '['.repeat(50_000) + ']'.repeat(50_000);
const ODD_TEXT = [
  '',
  ' ',
  '\0',
  'a\0b',
  '\ud800',
  '%',
  "' or 1=1 --",
  '__proto__',
  '-1',
  '1e999',
  '9'.repeat(30),
  '0000-00-00',
  '9999-12-31',
  '0000-01-01T00:00:00+23:59',
  '\u{10ffff}',
];
const ODD_JSON = [
  ...[
    ...ODD_TEXT,
    'x'.repeat(100_000),
    null,
    true,
    0,
    -1,
    1.5,
    2 ** 31,
    2 ** 53 - 1,
    1e300,
    [],
    [null],
    {},
    { length: 1e9, toString: 1 },
  ],
  ...fc.sample(fc.jsonValue({ stringUnit: 'binary' }), { seed: 3, numRuns: 6 }),
]
  .map((value) => JSON.stringify(value))
  .concat(DEEP, '1e999', '{"__proto__":{"a":1}}');

const item = { id: '$new', name: 'Tea', quantity: 1, unit: 'kg', note: 'Green', section: 'S' };
const seen = { name: 'Rice', quantity: 1, unit: null };
const fields = {
  title: 'T',
  category: 'food',
  dueDate: '2999-01-01',
  note: 'N',
  buyerId: buyer.id,
  advanceMinor: 5,
};
const op = {
  checked: true,
  missing: false,
  opId: '$new',
  at: '2020-01-01T00:00:00Z',
  sentAt: '2020-01-01T00:00:00Z',
  seenVersion: 9999,
  priceMinor: 5,
  question: 'Q',
  generation: 'G',
  seen,
};
const span = { paidFrom: op.at, paidTo: op.at };
const cursor = `1_${randomUUID()}`;
const account = { email: '$new@example.com', password: PASSWORD };
const transition = 'POST /tasks/$task/transition';

// Good input for each route. `$task`, `$item` and `$new` are filled in for each request.
const ROUTES = [
  ['POST /auth/signup', account],
  ['POST /auth/login', { ...account, email: owner.user.email }],
  ['POST /auth/phone/request', { phone: '09421234567' }],
  ['POST /auth/phone/verify', { phone: '09421234567', code: '123456' }],
  ['PATCH /me', { displayName: 'Me', language: 'en', currency: 'MMK', pushToken: 'x' }],
  ['POST /me/password', { current: 'wrong', next: PASSWORD }],
  ['POST /friends/connect', { friendCode: buyer.user.friendCode }],
  ['POST /tasks', { ...fields, id: '$new', items: [item], at: op.at, sentAt: op.at }],
  [
    'PATCH /tasks/$task',
    {
      ...fields,
      addItems: [item],
      changeItems: [{ ...item, id: '$item', answer: null, answerTo: null, seen }],
      opId: '$new',
      removeItemIds: ['$new'],
      itemOrder: ['$item'],
      seenVersion: 1,
    },
  ],
  [transition, { to: 'submitted', totalMinor: 5, receiptNote: 'R', seenVersion: 2 }, buyer],
  [transition, { to: 'open', queryReason: 'Why?' }, owner, 'submitted'],
  ['POST /items/$item/check', op, buyer],
  ['POST /tasks/$task/checks', { ops: [{ ...op, itemId: '$item' }] }, buyer],
  [
    'POST /tasks/transitions',
    { moves: [{ id: '$task', to: 'paid', seenVersion: 3 }] },
    owner,
    'submitted',
  ],
  ['POST /tasks/sync', { held: [{ id: '$task', version: 1 }], generation: 'G', cursor }],
  ['PUT /tasks/$task/receipts/$new', {}, buyer],
  ['POST /tasks/lost', { ids: ['$task'] }],
  ['POST /notifications/read', { ids: ['$new'], taskId: '$task', until: op.at }],
  ['GET /tasks', { status: 'open', role: 'owner', category: 'food', limit: 5, cursor, ...span }],
  ['GET /tasks', { q: 'rice', personId: buyer.id, currency: 'MMK' }],
  ['GET /reports/spending', { bounds: `${op.at},2020-02-01T00:00:00Z` }],
  ['GET /tasks/counts', span],
  ['DELETE /tasks/$task', { seenVersion: 2 }],
  ['GET /calendar', { from: '2030-01-01', to: '2030-01-31' }],
  ['GET /reports/categories', { from: op.at, to: op.at }],
  ['GET /reports/export.csv', { from: op.at, to: op.at }],
  ['GET /suggestions', { q: 'r' }],
  ['GET /notifications', { cursor }],
];

/** The value as JSON, once for each place in it, with a hole at that place. */
function* withHoles(value) {
  yield '$hole';
  if (typeof value !== 'object' || value === null) return;
  for (const [key, inner] of Object.entries(value)) {
    for (const holed of withHoles(inner))
      yield Object.assign(structuredClone(value), { [key]: holed });
  }
}
const encode = (text) => encodeURIComponent(text.toWellFormed());

function assertHandled({ status, code }, what) {
  assert.ok(status < 400 || (status < 500 && code), `${status} for ${what.slice(0, 300)}`);
}

function* variantsOf(hasBody, good) {
  if (hasBody) {
    for (const holed of withHoles(good)) {
      for (const odd of ODD_JSON) yield ['', JSON.stringify(holed).replace('"$hole"', () => odd)];
    }
    return;
  }
  for (const key of Object.keys(good)) {
    const rest = new URLSearchParams(Object.entries(good).filter(([name]) => name !== key));
    for (const odd of [...ODD_TEXT.map(encode), '%ff', `1&${key}=2`])
      yield [`?${rest}&${key}=${odd}`];
  }
}

for (const [route, good, who = owner, status = 'open'] of ROUTES) {
  test(`odd values in every field of ${route} ${good.to === 'open' ? '(query)' : ''}`, async () => {
    const [method, path] = route.split(' ');
    let task = await taskAt(status, owner, buyer);
    const fill = (text) =>
      text
        ?.replaceAll('$task', task.id)
        .replaceAll('$item', task.items[0].id)
        .replaceAll('$new', () => randomUUID());
    for (const [query, body] of variantsOf(['POST', 'PUT', 'PATCH'].includes(method), good)) {
      const reply = await who.sendRaw(method, fill(path) + query, fill(body));
      assertHandled(reply, body ?? query);
      const isUsedUp = route.includes('/transition') || method === 'DELETE';
      if (isUsedUp && reply.status < 300) task = await taskAt(status, owner, buyer);
    }
  });
}

test('odd text in every path, and every route with input is in the table above', async () => {
  const { paths } = await owner.get('/openapi.json');
  const covered = ROUTES.map(([route]) => route.replace(/\$\w+/g, '{}'));
  for (const [pattern, methods] of Object.entries(paths)) {
    for (const [verb, { requestBody, parameters = [] }] of Object.entries(methods)) {
      const [method, path] = [verb.toUpperCase(), pattern.slice(4)];
      if (requestBody || parameters.some((parameter) => parameter.in === 'query')) {
        assert.ok(
          covered.includes(`${method} ${path.replace(/\{\w+\}/g, '{}')}`),
          `${method} ${path} is not fuzzed`,
        );
      }
      if (!path.includes('{')) continue;
      for (const odd of [...ODD_TEXT.slice(1), 'x'.repeat(2000)]) {
        const reply = await owner.send(method, path.replace(/\{\w+\}/, encode(odd)));
        assert.ok(
          reply.status >= 400 && reply.status < 500,
          `${reply.status} for ${method} ${path} ${odd}`,
        );
      }
    }
  }
});

test('a body that is missing, broken or too large is refused with a code', async () => {
  for (const body of [undefined, '{"title":', '<html>', Buffer.from([0xff, 0xfe])]) {
    assert.equal((await owner.sendRaw('POST', '/tasks', body)).code, 'invalid_input');
  }
  const huge = await owner.send('POST', '/tasks', { title: 'x'.repeat(1024 * 1024) });
  assert.deepEqual([huge.status, huge.code], [413, 'too_large']);
  const form = owner.on(url, { 'content-type': 'application/x-www-form-urlencoded' });
  assert.equal((await form.sendRaw('POST', '/me/friend-code', '')).status, 200);
});

test('odd socket events are answered or ignored, and the socket lives on', async () => {
  const task = await owner.create();
  const ear = await listen(owner);
  const values = ODD_JSON.filter((json) => json.length < 1000).map((json) => JSON.parse(json));
  for (const odd of [...values, Buffer.from('x')]) {
    for (const payload of [odd, { taskId: odd }]) {
      assert.deepEqual(await ear.socket.emitWithAck('task:join', payload), { ok: false });
      for (const event of ['task:join', 'task:leave', 'broadcasts', 'error'])
        ear.socket.emit(event, payload, odd);
    }
  }
  assert.deepEqual(await ear.socket.emitWithAck('task:join'), { ok: false });
  assert.deepEqual([await ear.join(task.id), ear.disconnects], [{ ok: true }, []]);

  for (const packet of [
    '2{',
    `2["task:join",${DEEP.slice(10_000, -10_000)}]`,
    'x'.repeat(200_000),
  ]) {
    (await listen(owner)).socket.io.engine.write(packet);
  }
  assert.deepEqual(await ear.join(task.id), { ok: true });
});
