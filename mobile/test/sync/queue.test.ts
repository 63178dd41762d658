import { randomUUID } from 'node:crypto';

import { owning, shopping, startApp } from '../support/app';
import { device } from '../support/device';
import { holdTimers, idle, TROUBLE } from '../support/wire';

beforeEach(holdTimers);

const ticksOf = (task) => task.items.map((item) => item.checked);

test('a tick shows at once, and is on the device before it is sent', async () => {
  const { app, task, wire } = await shopping();
  const writes = [];
  device.disk = (operation) => writes.push(operation);
  await app.tap(task, 0);
  void app.sendAllOps();
  await idle();
  expect([app.ticks(task), wire.sent]).toEqual([[true, false, false], []]);
  writes.shift()();
  await idle();
  expect(wire.sent).toHaveLength(1);
});

test('50 queued ticks go in one request', async () => {
  const names = Array.from({ length: 50 }, (_, index) => `Item ${index}`);
  const { app, owner, task, wire } = await shopping({ names });
  app.goOffline();
  for (const index of names.keys()) await app.tap(task, index);
  void app.sendAllOps();
  await wire.flow();
  expect(wire.names()).toEqual([`POST /tasks/${task.id}/checks`]);
  expect([(await owner.read(task)).checkedCount, app.queued()]).toEqual([50, []]);
});

test.each(Object.keys(TROUBLE))('%s keeps the tick queued and the user signed in', async (kind) => {
  const { app, task, wire } = await shopping();
  await app.tap(task, 0);
  await wire.waiting[0].answer(TROUBLE[kind]);
  expect([app.queued().length, app.dropped(), app.ticks(task)[0]]).toEqual([1, [], true]);
  expect(app.useSession.getState().user).not.toBeNull();
  expect(app.useNetwork.getState().offline).toBe(
    !['rateLimited', 'internal', 'unavailable'].includes(kind),
  );
});

test("one task's trouble blocks no other", async () => {
  const { app, owner, buyer, task: hanging, wire } = await shopping();
  const deleted = app.storeTask(await owner.create({ buyerId: buyer.id, title: 'Chemist' }));
  const sound = app.storeTask(await owner.create({ buyerId: buyer.id }));
  app.goOffline();
  for (const task of [hanging, deleted, sound]) await app.tap(task, 0);
  await owner.send('DELETE', `/tasks/${deleted.id}`);
  void app.sendAllOps();
  await wire.flow(({ url }) => !url.includes(hanging.items[0].id));

  expect((await owner.read(sound)).checkedCount).toBe(1);
  expect(app.queued()).toMatchObject([{ taskId: hanging.id }]);
  expect(app.notSaved()).toMatchObject([
    { title: 'Chemist', reasons: ['not_available'], rows: { ticked: [{ name: 'Rice' }] } },
  ]);
});

test('after a restart, a refetch that answers before the replay unticks nothing', async () => {
  const { app: before, owner, task, wire } = await shopping();
  before.goOffline();
  for (const index of [0, 1, 0, 2]) await before.tap(task, index);
  const app = await startApp();
  await app.refetch(task);
  await wire.flow();
  expect(app.ticks(task)).toEqual([false, true, true]);
  void app.sendAllOps();
  await wire.flow();
  expect(ticksOf(await owner.read(task))).toEqual([false, true, true]);
});

test("a repeated tick's reply does not pass for the owner's edit that came between", async () => {
  const { app, owner, task, wire } = await shopping();
  await app.tap(task, 0);
  await wire.waiting[0].reach();
  await wire.waiting[0].answer(TROUBLE.silence);
  await app.refetch(task);
  await wire.flow();
  const edited = await owner.edit(task, { changeItems: [{ id: task.items[1].id, quantity: 30 }] });
  void app.sendAllOps();
  await wire.flow();
  expect(app.shown(task)).toMatchObject({ version: edited.version, items: edited.items });
});

test('a tick stays shown when a restored backup answers with a lower version', async () => {
  const { app, task, wire } = await shopping();
  app.setTaskCopy(task.id, { ...task, generation: 'before the restore', version: 40 });
  await app.tap(task, 0);
  await wire.flow();
  expect([app.ticks(task), app.queued()]).toEqual([[true, false, false], []]);
});

test('a tick gives one row of 500 a new identity, from the tap to the confirmation', async () => {
  const names = Array.from({ length: 500 }, (_, index) => `Item ${index}`);
  const { app, task, wire } = await shopping({ names });
  let before = app.shown(task).items;
  function redrawn() {
    const [then, now] = [before, app.shown(task).items];
    before = now;
    return now.flatMap((item, index) => (item === then[index] ? [] : index));
  }
  await app.tap(task, 7);
  expect(redrawn()).toEqual([7]);
  await app.tap(task, 9);
  expect(redrawn()).toEqual([9]);
  await wire.waiting[0].pass();
  expect(redrawn()).toEqual([7]);
  await wire.flow();
  expect(redrawn()).toEqual([9]);
  expect(wire.sent.map(({ reply }) => reply.body.length < 1000)).toEqual([true, true]);
});

describe('an op stays on the device until its outcome is there', () => {
  const storedOps = () => [...device.storage.keys()].filter((key) => key.includes('/outbox/'));

  test.each([0, 1, 2])('when the app is killed after %d more writes', async (allowed) => {
    const { app, wire } = await owning();
    const id = randomUUID();
    await app.queueCreate({ id, title: 'Chemist', category: 'pharmacy', items: [] }, null);
    await idle();
    device.disk = (operation) => allowed-- > 0 && queueMicrotask(operation);
    await wire.flow();
    expect(app.queued()).toEqual([]);
    device.disk = (operation) => queueMicrotask(operation);
    expect((await startApp()).shown({ id }).title).toBe('Chemist');
  });

  test('while a run of ticks shares one write of the list', async () => {
    const { app, task, wire } = await shopping();
    for (const index of [0, 1]) await app.tap(task, index);
    await wire.flow();
    expect([app.queued(), storedOps().length]).toEqual([[], 2]);
    await jest.advanceTimersByTimeAsync(3000);
    await idle();
    expect([storedOps(), (await startApp()).ticks(task)]).toEqual([[], [true, true, false]]);
  });
});

test('a request that hangs is given up, and its op is kept', async () => {
  const { app, task, wire } = await shopping();
  await app.tap(task, 0);
  await jest.advanceTimersByTimeAsync(7000);
  expect(app.useNetwork.getState().offline).toBe(false);
  await jest.advanceTimersByTimeAsync(2000);
  expect([app.useNetwork.getState().offline, app.queued().length]).toEqual([true, 1]);
  void app.sendAllOps();
  await idle();
  expect(wire.sent).toHaveLength(2);
});

test('a tick from a phone whose clock is half an hour slow has the right time', async () => {
  const { app, owner, task, wire } = await shopping();
  const rightTime = Date.parse(task.createdAt);
  jest.setSystemTime(rightTime - 30 * 60_000);
  const { updatedAt } = await owner.edit(task, { note: 'A moment later' });
  await app.tap(task, 0);
  await wire.flow();
  // Uncorrected, the server would put it at the task's creation.
  const { checkedAt } = app.shown(task).items[0];
  expect([checkedAt >= updatedAt, checkedAt > task.createdAt]).toEqual([true, true]);
});

test('a full device makes room for an op, and keeps the task that it is for', async () => {
  const { app, owner, buyer, task } = await shopping();
  const others = await Promise.all([1, 2, 3, 4].map(() => owner.create({ buyerId: buyer.id })));
  others.forEach(app.storeTask);
  await idle();
  device.capacity = [...device.storage.values()].join('').length;
  await app.tap(task, 0);
  const again = await startApp();
  expect([again.ticks(task), app.useToast.getState().toast]).toEqual([[true, false, false], null]);
  expect(again.taskCopies().length).toBeLessThan(5);
});

test('a task written offline can be edited, and all of it is sent after a restart', async () => {
  const { app: before, owner, buyer, wire } = await owning();
  const task = { id: randomUUID() };
  const [rice, tea] = ['Rice', 'Tea'].map((name) => ({ id: randomUUID(), name, section: 'Dry' }));
  before.goOffline();
  await before.queueCreate(
    { ...task, title: ' Lunch ', category: 'food', advanceMinor: 5000, items: [rice] },
    { id: buyer.id, displayName: 'Bo' },
  );
  await before.edit(task, { addItems: [tea], changeItems: [{ id: rice.id, quantity: 2 }] });
  const items = [{ ...rice, quantity: 2 }, tea];
  const written = { title: 'Lunch', buyerId: buyer.id, advanceMinor: 5000, items };
  const app = await startApp();
  expect(app.tasksOnDevice().find(({ id }) => id === task.id)).toMatchObject({
    ...written,
    unsent: true,
    shareUrl: '',
  });

  void app.sendAllOps();
  await idle();
  await wire.loseReply();
  void app.sendAllOps();
  await wire.flow();
  expect(app.shown(task)).toEqual(await owner.read(task));
  expect(app.shown(task)).toMatchObject({ ...written, version: 2 });
});

test('input that the server would refuse is never queued', async () => {
  const { app, task } = await owning();
  const addItems = [{ id: randomUUID(), name: 'x'.repeat(61) }];
  await expect(app.queueEdit(task, { addItems })).rejects.toMatchObject({
    fields: { 'addItems.0.name': 'too_long' },
  });
  expect(app.queued()).toEqual([]);
});
