import { EventEmitter } from 'node:events';

import { markOf } from '@errand/core';

import { newPhone, shopping, startApp } from '../support/app';
import { device } from '../support/device';
import { holdNetwork, holdTimers, idle } from '../support/wire';

beforeEach(holdTimers);

describe('a reply', () => {
  test('that is older never replaces a newer copy', async () => {
    const { app, task, wire } = await shopping();
    await app.refetch(task);
    const [fetch] = wire.waiting;
    const stale = await fetch.reach();
    for (const index of [0, 1, 2]) await app.tap(task, index);
    await wire.flow((request) => request !== fetch);
    await fetch.answer(stale);
    expect([app.shown(task).checkedCount, app.queued()]).toEqual([3, []]);
    expect((await startApp()).shown(task).checkedCount).toBe(3);
  });

  test('of a new generation does, although its version is lower', async () => {
    const { app, task, wire } = await shopping();
    app.setTaskCopy(task.id, {
      ...task,
      title: 'Lost in the restore',
      generation: 'earlier',
      version: 40,
    });
    await app.refetch(task);
    await wire.flow();
    expect(app.shown(task)).toEqual(task);
  });

  test('from before a restore does not replace one from after it', async () => {
    const { app, task } = await shopping();
    const earlier = { ...task, title: 'Lost in the restore', generation: 'earlier', version: 40 };
    const phone = await newPhone(app.useSession.getState(), earlier);
    holdNetwork();
    phone.storeTask(task);
    expect(phone.storeTask(earlier)).toEqual(task);
  });

  test('that was under way does not bring back a task that the user has lost', async () => {
    const { app, owner, task, wire } = await shopping();
    await app.refetch(task);
    const late = await wire.waiting[0].reach();
    await owner.edit(task, { buyerId: null });
    app.forgetTask(task.id);
    await wire.waiting[0].answer(late);
    await wire.flow();
    expect(app.shown(task)).toBeNull();
  });
});

test('a mistyped address removes no draft and no op', async () => {
  const { app, task, wire } = await shopping();
  const drafts = app.defineRecords('task-drafts');
  await drafts.put('new', 'Lunch');
  app.goOffline();
  await app.tap(task, 0);
  for (const id of ['new', app.queued()[0].id[0]]) await app.refetch({ id });
  await wire.flow();
  expect([drafts.get('new'), app.queued().length]).toEqual(['Lunch', 1]);
});

describe('an event', () => {
  /** An event emitter stands in for the socket. */
  async function watching() {
    const scene = await shopping();
    const { app, task, buyer } = scene;
    const socket = Object.assign(new EventEmitter(), { connected: true });
    app.followTaskEvents(socket, () => {});

    /** Ticks from the buyer's other phone, and returns a function that tells this one. */
    async function tickElsewhere(index) {
      const { item, version } = await buyer.tick(task.items[index]);
      const { id: itemId, taskId } = item;
      return async () => {
        socket.emit('item:checked', { taskId, itemId, version, ...markOf(item) });
        socket.emit('task:changed', { taskId, version });
        await idle();
      };
    }
    return { ...scene, socket, tickElsewhere };
  }

  test('of the next version is applied with no request, however often it comes', async () => {
    const { app, task, wire, tickElsewhere } = await watching();
    const tell = await tickElsewhere(1);
    await tell();
    await tell();
    expect([app.ticks(task), wire.sent]).toEqual([[false, true, false], []]);
  });

  test('after a gap causes exactly one refetch', async () => {
    const { app, task, wire, tickElsewhere } = await watching();
    await tickElsewhere(0);
    const tellers = [await tickElsewhere(1), await tickElsewhere(2)];
    for (const tell of tellers) await tell();
    await wire.flow();
    expect(app.ticks(task)).toEqual([true, true, true]);
    expect(wire.names()).toEqual([`GET /tasks/${task.id}`]);
  });

  test('that the refetch is too old for causes one more, in whatever order it comes', async () => {
    const { app, task, wire, tickElsewhere } = await watching();
    await tickElsewhere(0);
    const tellSecond = await tickElsewhere(1);
    await tellSecond();
    const reply = await wire.waiting[0].reach();
    await (
      await tickElsewhere(2)
    )();
    await tellSecond();
    await wire.waiting[0].answer(reply);
    await wire.flow();
    expect([app.ticks(task), wire.sent.length]).toEqual([[true, true, true], 2]);
  });

  test('of a lost task removes its copy and drafts, even while it is being fetched', async () => {
    const { app, owner, task, wire, socket } = await watching();
    await app.defineRecords('field-drafts').put(`${task.id}/total`, '15000');
    await app.refetch(task);
    const late = await wire.waiting[0].reach();
    await owner.send('DELETE', `/tasks/${task.id}`);
    socket.emit('task:removed', { taskId: task.id });
    await wire.waiting[0].answer(late);
    await wire.flow();
    expect(app.shown(task)).toBeNull();
    expect([...device.storage].join()).not.toContain(task.id);
  });

  test('of a reconnection joins the rooms of the tasks on screen again', async () => {
    const { app, task, socket } = await watching();
    const joined = jest.fn();
    app.watchTask(task.id);
    app.watchTask(app.storeTask({ ...task, id: 'closed since' }).id)();
    socket.on('task:join', joined);
    socket.emit('connect');
    expect(joined.mock.calls).toEqual([[{ taskId: task.id }]]);
  });
});

describe('the offline copy', () => {
  const copies = () => [...device.storage].filter(([key]) => key.includes('/tasks/'));
  const bulky = (task, id, characters) => ({ ...task, id, note: 'က'.repeat(characters) });

  test('holds 200 Open tasks of 40 items, fetched page by page and then not again', async () => {
    const { app, owner, buyer, wire } = await shopping();
    const names = Array.from({ length: 40 }, (_, index) => `Some item ${index}`);
    for (let made = 0; made < 200; made++) await owner.create({ buyerId: buyer.id, names });
    void app.syncTasks(buyer.id);
    await wire.flow();
    const again = await startApp();
    expect(again.taskCopies()).toHaveLength(201);
    expect(again.useTaskCopies.getState()).toEqual(app.useTaskCopies.getState());
    void again.syncTasks(buyer.id);
    await wire.flow();
    expect(JSON.parse(wire.sent.at(-1).reply.body)).toEqual({
      tasks: [],
      lost: [],
      nextCursor: null,
    });
  });

  test('loses Closed tasks first, then the least recently changed, never one with ops', async () => {
    let { app, task } = await shopping();
    await app.tap(task, 0);
    for (let index = 0; index < 40; index++) {
      if (index % 7 === 6) app = await startApp();
      // They arrive newest first, as a resync gives them.
      const updatedAt = new Date(Date.now() + 1000 * (100 - index)).toISOString();
      const status = index % 10 === 0 ? 'closed' : 'open';
      app.storeTask({ ...bulky(task, `task ${index}`, 100_000), status, updatedAt });
      await idle();
      expect(copies().reduce((sum, [, json]) => sum + json.length, 0)).toBeLessThanOrEqual(
        2_500_000,
      );
    }
    const newestOpen = Array.from({ length: 27 }, (_, index) => index).filter(
      (index) => index % 10,
    );
    const kept = (await startApp()).taskCopies().map(({ id }) => id);
    expect(kept.sort()).toEqual([task.id, ...newestOpen.map((index) => `task ${index}`)].sort());
  });

  test.each([800_000, 2_500_000])(
    'leaves out a reply of %d characters, and keeps the rest',
    async (size) => {
      const { app, task } = await shopping();
      app.storeTask(bulky(task, 'huge', size));
      await idle();
      expect((await startApp()).taskCopies()).toEqual([task]);
    },
  );

  test('that cannot be read costs neither the session nor the queued ticks', async () => {
    const { app: before, buyer, task } = await shopping();
    await before.tap(task, 0);
    device.storage.set(copies()[0][0], '{"key":["ta');
    const app = await startApp();
    expect([app.useSession.getState().user.id, app.queued().length]).toEqual([buyer.id, 1]);
  });
});
