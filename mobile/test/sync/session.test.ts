import { shopping, startApp } from '../support/app';
import { device } from '../support/device';
import { SERVER } from '../support/server';
import { holdTimers, idle, TROUBLE, UNAUTHORIZED } from '../support/wire';

beforeEach(holdTimers);

async function expireWithQueuedTick() {
  const scene = await shopping();
  await scene.buyer.send('POST', '/auth/logout', {});
  await scene.app.tap(scene.task, 0);
  await scene.wire.flow();
  expect(scene.app.useSession.getState()).toMatchObject({ user: null, token: null, expired: true });
  return scene;
}

test('ops outlast a 401 and a restart, for the same account', async () => {
  const { buyer, owner, task, wire } = await expireWithQueuedTick();
  const app = await startApp();
  await app.beginSession(await buyer.signInAgain());
  void app.sendAllOps();
  await wire.flow();
  expect([(await owner.read(task)).checkedCount, app.queued()]).toEqual([1, []]);
});

test("ops are never sent or shown as another account's", async () => {
  const { app, buyer, owner, task, wire } = await expireWithQueuedTick();
  wire.sent.length = 0;
  await app.beginSession(owner);
  expect(app.taskCopy(task.id)).toBeUndefined();
  app.storeTask(await owner.read(task));
  await app.sendAllOps();
  expect([app.ticks(task), app.queued(), wire.sent]).toEqual([[false, false, false], [], []]);

  await app.endSession('left');
  await app.beginSession(await buyer.signInAgain());
  expect(app.queued()).toHaveLength(1);
});

test('a late 401 from an earlier sign-in does not end the present one', async () => {
  const { app, buyer, task, wire } = await shopping();
  await app.refetch(task);
  await app.endSession('expired');
  const session = await buyer.signInAgain();
  await app.beginSession(session);
  await wire.waiting[0].answer(UNAUTHORIZED);
  expect(app.useSession.getState().token).toBe(session.token);
  expect([...device.keychain.values()]).toEqual([session.token]);
});

test("a late reply to one account never reaches the next one's copy", async () => {
  const { app, owner, task, wire } = await shopping();
  await app.refetch(task);
  await app.endSession('left');
  await app.beginSession(owner);
  await wire.flow();
  expect(wire.sent).toHaveLength(1);
  expect(app.taskCopy(task.id)).toBeUndefined();
});

test('signing out offline clears the device at once, and ends the session on reconnecting', async () => {
  const { app, buyer, task, wire } = await shopping();
  await app.tap(task, 0);
  await app.signOut();
  await idle();
  expect([...device.storage].join()).not.toContain(buyer.id);
  for (const request of wire.waiting) await request.answer(TROUBLE.silence);

  expect((await startApp()).useSession.getState().user).toBeNull();
  await idle();
  await wire.waiting[0].answer(TROUBLE.portal);
  await buyer.send('GET', '/me');
  await jest.advanceTimersByTimeAsync(10_000);
  await wire.flow();
  await expect(buyer.send('GET', '/me')).rejects.toThrow('unauthorized');
  expect(device.keychain.size).toBe(0);
});

describe('a deleted account', () => {
  function expectCleared({ app, buyer }) {
    expect(app.useSession.getState()).toMatchObject({
      user: null,
      expired: false,
      accountDeleted: true,
    });
    expect([...device.storage].join()).not.toMatch(new RegExp(`${buyer.id}|Rice`));
  }

  test('is cleared from its second device, queued ops and all', async () => {
    const scene = await shopping();
    await scene.buyer.send('DELETE', '/me');
    await scene.app.tap(scene.task, 0);
    await scene.wire.flow();
    expectCleared(scene);
  });

  test('is cleared although the reply was lost', async () => {
    const scene = await shopping();
    const deleted = scene.app.deleteAccount();
    await idle();
    await scene.wire.loseReply();
    await scene.wire.flow();
    await deleted;
    expectCleared(scene);
  });
});

test('Myanmar and then English, on a slow line, is English throughout', async () => {
  const { app, buyer, wire } = await shopping();
  void app.chooseLanguage('my');
  void app.chooseLanguage('en');
  await idle();
  while (wire.waiting.length > 0) {
    await wire.waiting.at(-1).pass();
    expect(app.currentLanguage()).toBe('en');
  }
  expect((await buyer.send('GET', '/me')).user.language).toBe('en');
});

test('a token that the keystore cannot decrypt leads to Sign-in on the same server', async () => {
  await shopping();
  jest.spyOn(device.keychain, 'get').mockImplementationOnce(() => {
    throw new Error('No key');
  });
  expect((await startApp()).useSession.getState()).toMatchObject({ user: null, serverUrl: SERVER });
});

test('a token that outlived an uninstall signs nobody in', async () => {
  await shopping();
  device.storage.clear();
  expect((await startApp()).useSession.getState()).toMatchObject({ user: null, token: null });
});
