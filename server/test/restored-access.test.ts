import assert from 'node:assert/strict';
import { join } from 'node:path';
import { test } from 'node:test';

import { befriend, circle, Client, PASSWORD, signInAgain, signUp, taskAt } from './support/client';
import { errand } from './support/processes';
import { allRows, emptyDatabase, scratchFolder, serveOn } from './support/servers';
import { smsWebhook } from './support/sms';

const hook = await smsWebhook();
const settings = {
  NTFY_URL: 'http://127.0.0.1:9',
  SMS_WEBHOOK_URL: hook.url,
  PUBLIC_URL: 'https://errand.example',
};

async function run(database, ...args) {
  const { code, stdout, stderr } = await errand(args, database);
  assert.deepEqual([code, stderr], [0, '']);
  return stdout;
}
const invite = async (owner, task) =>
  `/invitations/${new URL((await owner.post(`/tasks/${task.id}/invitation`)).url).searchParams.get('i')}`;

test('a restore brings back tasks, and no access that was revoked since', async () => {
  const database = await emptyDatabase();
  const server = await serveOn(database, settings);
  const [owner, friend, former, leaver] = await circle(server.url, 'Friend', 'Former', 'Leaver');
  const [lostPhone, signedOut] = [await signInAgain(owner), await signInAgain(friend)];
  const [guest, visitor] = [await signUp(server.url, 'Guest'), new Client(server.url)];
  const [linked, used, assigned, untouched] = await Promise.all(
    [1, 2, 3, 4].map(() => owner.create()),
  );
  const [live, ...ended] = await Promise.all(
    [untouched, linked, used, assigned].map((task) => invite(owner, task)),
  );
  const formers = await owner.create({ buyerId: former.id });
  const leavers = await taskAt('submitted', leaver, owner, { title: 'Unsettled' });
  await taskAt('closed', leaver, owner, { title: 'Secret' });
  await owner.patch('/me', { pushToken: 'on' });
  await visitor.post('/auth/phone/request', { phone: '09421234567' });
  const file = join(scratchFolder(), 'backup.db');
  await run(database, 'backup', file);

  await owner.post('/me/password', { current: PASSWORD, next: 'a new password' });
  await signedOut.post('/auth/logout');
  const newDevice = await signInAgain(friend);
  const { shareToken } = (await owner.post(`/tasks/${linked.id}/share-token`)).task;
  await guest.post(`${ended[1]}/accept`);
  await owner.edit(assigned, { buyerId: friend.id });
  await owner.delete(`/friends/${former.id}`);
  await leaver.delete('/me');
  await visitor.post('/auth/phone/verify', hook.sent.at(-1));
  await owner.edit(untouched, { title: 'Later' });
  const { user } = await owner.get('/me');
  await server.close();

  const stdout = await run(database, 'restore', file);
  assert.match(stdout, /kept: 4 accounts\.\n.*still deleted: 1 account\./);
  const restored = await serveOn(database, settings);
  for (const client of [
    owner,
    friend,
    former,
    leaver,
    lostPhone,
    signedOut,
    newDevice,
    guest,
    visitor,
  ])
    client.url = restored.url;

  assert.equal((await owner.read(untouched)).title, 'Market');
  assert.deepEqual((await owner.get('/me')).user, { ...user, pushUrl: null });
  await newDevice.get('/me');
  await signInAgain(owner, 'a new password');
  for (const device of [lostPhone, signedOut]) await device.refused('unauthorized', 'GET', '/me');
  for (const {
    user: { email },
  } of [owner, leaver]) {
    await visitor.refused('wrong_credentials', 'POST', '/auth/login', {
      email,
      password: PASSWORD,
    });
  }
  await visitor.refused('wrong_credentials', 'POST', '/auth/phone/verify', hook.sent.at(-1));

  await friend.refused('not_available', 'GET', `/share/${linked.shareToken}`);
  await friend.get(`/share/${shareToken}`);
  await former.refused('unknown_code', 'POST', '/friends/connect', owner.user);
  await former.refused('not_available', 'GET', `/tasks/${formers.id}`);
  for (const path of ended) await former.refused('not_available', 'GET', path);
  await former.get(live);
  const { friends } = await owner.get('/friends');
  assert.deepEqual(
    friends.map(({ displayName }) => displayName),
    ['Friend', 'Guest'],
  );

  assert.equal((await leaver.refused('unauthorized', 'GET', '/me')).reason, 'account_deleted');
  assert.equal((await owner.kindsFor(leavers))[0], 'cancelled');
  const stored = JSON.stringify(await allRows(restored));
  for (const trace of [leaver.id, leaver.user.email, 'Secret'])
    assert.ok(!stored.includes(trace), trace);
});

test('with nothing replaced, sessions and push end unless they are to be kept', async () => {
  const source = await emptyDatabase();
  const [me] = await circle((await serveOn(source, settings)).url);
  const { user } = await me.patch('/me', { pushToken: 'on' });
  const file = join(scratchFolder(), 'backup.db');
  await run(source, 'backup', file);

  const [plain, kept] = [await emptyDatabase(), await emptyDatabase()];
  await (await serveOn(plain)).close();
  assert.match(
    await run(plain, 'restore', file),
    /backup's passwords and links apply.* were ended/,
  );
  const there = me.on((await serveOn(plain, settings)).url);
  await there.refused('unauthorized', 'GET', '/me');
  assert.equal((await signInAgain(there)).user.pushUrl, null);

  assert.match(
    await run(kept, 'restore', '--keep-sessions', file),
    /backup's passwords and links apply/,
  );
  assert.deepEqual((await me.on((await serveOn(kept, settings)).url).get('/me')).user, user);
});

test('undoing a restore brings back an account that only the restore had dropped', async () => {
  const database = await emptyDatabase();
  let server = await serveOn(database);
  const [early, other] = [await signUp(server.url, 'Early'), await signUp(server.url, 'Other')];
  const file = join(scratchFolder(), 'backup.db');
  await run(database, 'backup', file);
  const late = await signUp(server.url, 'Late');
  for (const friend of [late, other]) await befriend(early, friend);
  await server.close();

  const [, replaced] = /replaced is in (.+)/.exec(await run(database, 'restore', file));
  await run(database, 'restore', replaced);
  server = await serveOn(database);
  await signInAgain(late.on(server.url));
  assert.equal((await early.on(server.url).get('/friends')).friends.length, 2);
});
