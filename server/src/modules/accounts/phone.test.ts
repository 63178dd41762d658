import assert from 'node:assert/strict';
import { test } from 'node:test';

import { toBurmeseDigits } from '@errand/core';

import { Client } from '../../../test/support/client';
import { serve, shifted } from '../../../test/support/servers';
import { smsWebhook } from '../../../test/support/sms';

const hook = await smsWebhook();
const server = await serve({ SMS_WEBHOOK_URL: hook.url });
const visitor = new Client(server.url);
const phone = '+959421234567';

async function requestCode(typed = phone) {
  assert.deepEqual(await visitor.post('/auth/phone/request', { phone: typed }), {
    phone,
    delivery: 'sms',
    confirmed: true,
    expiresInSeconds: 600,
  });
  return hook.sent.at(-1).code;
}
const verify = (code) => visitor.post('/auth/phone/verify', { phone, code });
const fail = (code) =>
  visitor.refused('wrong_credentials', 'POST', '/auth/phone/verify', { phone, code });

test('a number is one account however it is typed, and a code works once', async () => {
  const ids = new Set();
  for (const typed of ['09 421 234 567', '+95 9-421234567', 'ဝ၉၄၂၁၂၃၄၅၆၇']) {
    const code = await requestCode(typed);
    assert.deepEqual(hook.sent.at(-1), { phone, code });
    ids.add((await verify(toBurmeseDigits(code))).user.id);
    await fail(code);
  }
  assert.equal(ids.size, 1);
  assert.equal(hook.authorization, `Basic ${btoa('gateway:s@cret')}`);
  assert.equal((await visitor.get('/health')).sms, true);
  const { fields } = await visitor.refused('invalid_input', 'POST', '/auth/phone/request', {
    phone: '12',
  });
  assert.deepEqual(fields, { phone: 'invalid' });
});

test('a code survives four wrong tries and nine minutes, but not five or eleven', async () => {
  for (const [tries, minutes, expect] of [
    [4, 9, verify],
    [5, 0, fail],
    [0, 11, fail],
  ]) {
    const code = await requestCode();
    const wrong = code === '000000' ? '000001' : '000000';
    await Promise.all(Array.from({ length: tries }, () => fail(wrong)));
    await shifted(server, minutes * 60_000, () => expect(code));
  }
});

test('asking again leaves the earlier code working, until either is used', async () => {
  const [earlier, later] = [await requestCode(), await requestCode()];
  await verify(earlier);
  await fail(later);
});

test('a webhook that fails is reported, and only the earlier code works', async () => {
  const code = await requestCode();
  for (hook.status of [500, 302]) {
    await visitor.refused('sms_failed', 'POST', '/auth/phone/request', { phone });
    await fail(hook.sent.at(-1).code);
  }
  await verify(code);
});

test('a code that may have been sent works, and the reply says that it is not sure', async () => {
  for (hook.status of [0, 504]) {
    assert.equal((await visitor.post('/auth/phone/request', { phone })).confirmed, false);
    await verify(hook.sent.at(-1).code);
  }
});
