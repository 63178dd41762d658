import { randomUUID } from 'node:crypto';
import { EventEmitter } from 'node:events';

import { QueryObserver } from '@tanstack/react-query';

import { owning, shopping } from '../support/app';
import { holdTimers, idle, TROUBLE } from '../support/wire';

let stop;
beforeEach(holdTimers);
afterEach(() => {
  stop();
  jest.useRealTimers();
});

async function inSync(begin = shopping) {
  const scene = await begin();
  const socket = Object.assign(new EventEmitter(), {
    active: true,
    connected: true,
    connect: jest.fn(),
    disconnect: jest.fn(),
  });
  stop = scene.app.keepInSync(socket);
  socket.emit('connect');
  await scene.wire.flow();
  scene.wire.sent.length = 0;
  return { ...scene, socket };
}

test.each(['silence', 'rateLimited'])(
  'after %s a tick is tried again until it is sent',
  async (kind) => {
    const { app, owner, task, wire } = await inSync();
    await app.tap(task, 0);
    for (let tries = 0; tries < 3; tries++) {
      await wire.waiting[0].answer(TROUBLE[kind]);
      jest.advanceTimersByTime(10_000);
      await idle();
      expect(wire.waiting).toHaveLength(1);
    }
    await wire.flow();
    expect([(await owner.read(task)).checkedCount, app.queued()]).toEqual([1, []]);
    expect(app.useNetwork.getState().offline).toBe(false);
  },
);

test('reconnecting brings what was missed, even a task never opened', async () => {
  const { app, owner, buyer, task, wire, socket } = await inSync();
  await owner.edit(task, { title: 'Mall' });
  const other = await owner.create({ buyerId: buyer.id });
  socket.emit('connect');
  await wire.flow();
  expect([app.shown(task).title, app.shown(other).items]).toEqual(['Mall', other.items]);
});

test('a late reply with the profile does not undo a change of language', async () => {
  const { app, wire, socket } = await inSync();
  socket.emit('connect');
  await idle();
  const profile = wire.waiting.find(({ name }) => name === 'GET /me');
  const stale = await profile.reach();
  void app.updateProfile({ language: 'my' });
  await wire.flow((request) => request !== profile);
  await profile.answer(stale);
  expect(app.currentLanguage()).toBe('my');
});

test('a socket that the server closed is opened again, and nothing runs after stopping', async () => {
  const { app, task, wire, socket } = await inSync();
  socket.active = false;
  socket.emit('disconnect');
  await wire.flow();
  expect(socket.connect).toHaveBeenCalledTimes(1);

  await app.tap(task, 0);
  await wire.waiting[0].answer(TROUBLE.silence);
  stop();
  await jest.advanceTimersByTimeAsync(60_000);
  expect([wire.waiting, socket.disconnect.mock.calls.length]).toEqual([[], 1]);
});

/** Lets time pass, in which the server answers whatever `troubleFor` has no trouble for. */
async function live(wire, seconds, troubleFor = (_name) => undefined) {
  for (let step = 0; step < seconds * 4; step++) {
    await idle();
    for (let next; (next = wire.waiting[0]);) {
      const trouble = troubleFor(next.name);
      await (trouble === undefined ? next.pass() : next.answer(trouble));
    }
    await jest.advanceTimersByTimeAsync(250);
  }
}

test.each(['unavailable', 'internal', 'rateLimited', 'silence'])(
  'ticks that meet %s while reads work back off, and never pass for online',
  async (kind) => {
    const { app, owner, task, wire } = await inSync();
    const trouble = (name) => (name.includes('/check') ? TROUBLE[kind] : undefined);
    await app.tap(task, 0);
    await live(wire, 1, trouble);
    const states = new Set();
    app.useNetwork.subscribe(({ behind }) => states.add(behind));
    for (const index of [1, 2]) await app.tap(task, index);
    await live(wire, 4, trouble);
    expect(wire.names().filter((name) => name.includes('/check'))).toHaveLength(3);
    expect([wire.sent.length <= 5, [...states]]).toEqual([true, [true]]);

    await live(wire, 5);
    expect([(await owner.read(task)).checkedCount, app.useNetwork.getState()]).toEqual([
      3,
      { offline: false, behind: false },
    ]);
  },
);

test('Retry-After is obeyed, whatever happens meanwhile', async () => {
  const { app, task, wire, socket } = await inSync();
  await app.tap(task, 0);
  await wire.waiting[0].answer({ ...TROUBLE.rateLimited, headers: { 'retry-after': '20' } });
  socket.emit('connect');
  await app.tap(task, 1);
  await live(wire, 19);
  expect(wire.sent).toHaveLength(1);
  await live(wire, 2);
  expect(app.queued()).toEqual([]);
});

test('an item added offline is sent by itself', async () => {
  const { app, buyer, task, wire } = await inSync(owning);
  await app.edit(task, { addItems: [{ id: randomUUID(), name: 'Milk' }] });
  await live(wire, 30, () => TROUBLE.silence);
  await live(wire, 11);
  expect((await buyer.read(task)).items.at(-1).name).toBe('Milk');
});

test('an overview whose refresh fails once is marked as behind, and fetched again alone', async () => {
  const { app, wire } = await inSync();
  const observer = new QueryObserver(app.queryClient, {
    queryKey: [...app.keys.overviews, 'counts'],
    queryFn: () => app.call('GET /tasks/counts', { query: {} }),
    meta: app.KEEP_OFFLINE,
  });
  observer.subscribe(() => {});
  await idle();
  await wire.waiting[0].answer(TROUBLE.internal);
  expect(app.useNetwork.getState().behind).toBe(true);
  await live(wire, 2);
  expect(wire.names()).toEqual(['GET /tasks/counts', 'GET /tasks/counts']);
  expect([observer.getCurrentResult().isSuccess, app.useNetwork.getState().behind]).toEqual([
    true,
    false,
  ]);
});

test('five ticks on a task that is not on screen cost that task once, and then only their rows', async () => {
  const names = Array.from({ length: 40 }, (_, index) => `Item ${index}`);
  const { app, buyer, task, wire, socket } = await inSync(() => owning({ names }));
  const overview = jest.fn(() => ({}));
  new QueryObserver(app.queryClient, { queryKey: app.keys.overviews, queryFn: overview }).subscribe(
    () => {},
  );
  let isInRoom = false;
  socket.on('task:join', () => (isInRoom = true));
  for (const row of task.items.slice(0, 5)) {
    const { item, version } = await buyer.tick(row);
    if (isInRoom) socket.emit('item:checked', { ...item, itemId: item.id, version });
    socket.emit('task:changed', { taskId: task.id, version });
    await wire.flow();
  }
  expect([app.shown(task).checkedCount, wire.names()]).toEqual([5, [`GET /tasks/${task.id}`]]);
  expect(overview).toHaveBeenCalledTimes(1);
});

test("a friend's new name reaches the tasks on the device", async () => {
  const { app, owner, task, wire, socket } = await inSync();
  await owner.send('PATCH', '/me', { displayName: 'Daw Aye' });
  socket.emit('friends:changed');
  await wire.flow();
  expect(app.shown(task).owner.displayName).toBe('Daw Aye');
});
