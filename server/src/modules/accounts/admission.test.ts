import assert from 'node:assert/strict';
import { test } from 'node:test';

import { Client, PASSWORD } from '../../../test/support/client';
import { serve } from '../../../test/support/servers';
import { smsWebhook } from '../../../test/support/sms';

const hook = await smsWebhook();
const { url } = await serve({ SIGNUPS: 'invite', SMS_WEBHOOK_URL: hook.url });
const visitor = new Client(url);
const signUp = (name, invitation = undefined) =>
  visitor.send('POST', '/auth/signup', {
    email: `${name}@example.com`,
    password: PASSWORD,
    invitation,
  });
let first;

test('of several who come to an empty server together, one gets in', async () => {
  const replies = await Promise.all(['a', 'b', 'c', 'd'].map((name) => signUp(name)));
  assert.deepEqual(replies.map(({ status }) => status).sort(), [200, 403, 403, 403]);
  first = Object.assign(new Client(url), replies.find(({ status }) => status === 200).body);
  await first.patch('/me', { displayName: 'First' });
});

test('the rest need a friend code, a friend link or an invitation', async () => {
  const { friendCode, friendUrl, email } = first.user;
  const task = await first.create();
  const link = (await first.post(`/tasks/${task.id}/invitation`)).url;
  for (const invitation of [undefined, null, '', '7K2M9QX4TB6D', task.shareUrl]) {
    assert.equal((await signUp('stranger', invitation)).code, 'invitation_needed');
  }
  // A stranger does not learn who has an account, and a refusal does not use an invitation up.
  const taken = email.split('@')[0];
  assert.equal((await signUp(taken)).code, 'invitation_needed');
  assert.equal((await signUp(taken, link)).code, 'email_taken');
  for (const [index, invitation] of [friendCode, `Join me: ${friendUrl}`, link].entries()) {
    assert.equal((await signUp(`guest${index}`, invitation)).status, 200);
  }
  assert.deepEqual((await first.get('/friends')).friends, []);
});

test('by phone it is said only after a right code, which is not spent', async () => {
  const phone = '+959421234567';
  await visitor.post('/auth/phone/request', { phone });
  const { code } = hook.sent.at(-1);
  const wrong = code === '000000' ? '000001' : '000000';
  await visitor.refused('wrong_credentials', 'POST', '/auth/phone/verify', { phone, code: wrong });
  for (let tries = 0; tries < 6; tries++) {
    await visitor.refused('invitation_needed', 'POST', '/auth/phone/verify', { phone, code });
  }
  await visitor.post('/auth/phone/verify', { phone, code, invitation: first.user.friendUrl });

  await visitor.post('/auth/phone/request', { phone });
  await visitor.post('/auth/phone/verify', hook.sent.at(-1));
});
