import { owning, shopping } from '../support/app';
import { holdTimers, idle, TROUBLE } from '../support/wire';

beforeEach(holdTimers);

const SUBMIT = { to: 'submitted', totalMinor: 15_000, receiptNote: '' };

/** What an action ends in: its result, or its failure's code. */
async function outcomeOf(wire, action, meanwhile = async () => {}) {
  const outcome = action.catch((error) => error.code);
  await idle();
  await meanwhile();
  await wire.flow();
  return outcome;
}

describe('submitting', () => {
  async function submitAfterTwoTicks(meanwhile) {
    const scene = await shopping();
    const { app, task } = scene;
    app.goOffline();
    for (const index of [0, 1]) await app.tap(task, index);
    await meanwhile(scene);
    const outcome = app.moveTask(app.shown(task), SUBMIT).catch((error) => error);
    await idle();
    return { ...scene, outcome };
  }

  test('sends the queued ticks first', async () => {
    const { outcome, wire } = await submitAfterTwoTicks(() => {});
    await wire.flow();
    expect(await outcome).toMatchObject({ status: 'submitted', checkedCount: 2 });
  });

  test('stops if a tick is dropped', async () => {
    const { outcome, wire, owner, task } = await submitAfterTwoTicks(({ owner, task }) =>
      owner.edit(task, { removeItemIds: [task.items[1].id] }),
    );
    await wire.flow();
    expect(await outcome).toMatchObject({ code: 'changes_dropped' });
    expect((await owner.read(task)).status).toBe('open');
  });

  test('stops if the ticks get no answer', async () => {
    const { outcome, wire } = await submitAfterTwoTicks(() => {});
    await wire.waiting[0].answer(TROUBLE.silence);
    expect([(await outcome).code, wire.sent.length]).toEqual(['changes_unsent', 1]);
  });

  test('does not fail for an earlier request that was still hanging', async () => {
    const { outcome, wire } = await submitAfterTwoTicks(({ app }) => void app.sendAllOps());
    await wire.waiting[0].answer(TROUBLE.silence);
    await wire.flow();
    expect(await outcome).toMatchObject({ status: 'submitted' });
  });

  test('again after a lost reply counts as success, with one event', async () => {
    const { outcome, wire, app, task } = await submitAfterTwoTicks(() => {});
    await wire.flow(({ name }) => !name.endsWith('transition'));
    await wire.loseReply();
    await wire.waiting[0].answer(TROUBLE.silence);
    expect((await outcome).code).toBe('unconfirmed');
    const again = app.moveTask(app.shown(task), SUBMIT);
    await wire.flow();
    expect((await again).events.map((event) => event.to)).toEqual(['open', 'submitted']);
  });
});

describe('a submit', () => {
  async function ticked() {
    const scene = await shopping();
    await scene.app.tap(scene.task, 0);
    await scene.wire.flow();
    return { ...scene, seen: scene.app.shown(scene.task) };
  }

  test('whose reply is lost succeeds, even if the owner has paid since', async () => {
    const { app, owner, wire, seen } = await ticked();
    const task = await outcomeOf(wire, app.moveTask(seen, SUBMIT), async () => {
      await wire.loseReply();
      await owner.move(seen, { to: 'paid' });
    });
    expect([task.status, app.shown(seen).status]).toEqual(['paid', 'paid']);
  });

  test('that never arrived says so', async () => {
    const { app, wire, seen } = await ticked();
    const lose = () => wire.waiting[0].answer(TROUBLE.silence);
    expect(await outcomeOf(wire, app.moveTask(seen, SUBMIT), lose)).toBe('no_answer');
  });

  test('of the same total with another note is no success', async () => {
    const { app, buyer, wire, seen } = await ticked();
    await buyer.move(seen, SUBMIT);
    const again = app.moveTask(seen, { ...SUBMIT, receiptNote: 'In the blue bag' });
    expect(await outcomeOf(wire, again)).toBe('wrong_status');
  });

  test('of what was seen before a restore is not sent', async () => {
    const { app, wire, seen } = await ticked();
    const move = app.moveTask({ ...seen, generation: 'earlier' }, SUBMIT);
    expect(await outcomeOf(wire, move)).toBe('task_changed');
  });
});

describe('handing back', () => {
  test('a task that was deleted is no success', async () => {
    const { app, owner, task, wire } = await shopping();
    await owner.send('DELETE', `/tasks/${task.id}`);
    expect([await outcomeOf(wire, app.handBack(task)), app.shown(task)]).toEqual([
      'not_available',
      null,
    ]);
  });

  test('succeeds although its reply is lost', async () => {
    const { app, task, wire } = await shopping();
    expect([await outcomeOf(wire, app.handBack(task), wire.loseReply), app.shown(task)]).toEqual([
      undefined,
      null,
    ]);
  });
});

test('several tasks are paid all or none, and a lost reply is no failure', async () => {
  const { app, owner, buyer, task: first, wire } = await owning();
  const seen = [];
  for (const task of [first, await owner.create({ buyerId: buyer.id })]) {
    await buyer.tick(task.items[0]);
    seen.push(await buyer.move(task, SUBMIT));
  }
  const stale = [seen[0], { ...seen[1], version: 1 }];
  expect(await outcomeOf(wire, app.moveTasks(stale, 'paid'))).toBe('task_changed');
  expect(seen.map((task) => app.shown(task).status)).toEqual(['submitted', 'submitted']);
  await outcomeOf(wire, app.moveTasks(seen, 'paid'), wire.loseReply);
  expect(seen.map((task) => app.shown(task).status)).toEqual(['paid', 'paid']);
});

test('a change of buyer is asked again if the buyer ticked while a reply was lost', async () => {
  const { app, buyer, task, wire } = await owning();
  await app.edit(task, { title: 'Mall' });
  await wire.loseReply();
  await buyer.tick(task.items[0]);
  expect(await outcomeOf(wire, app.assignBuyer(app.shown(task), null))).toBe('task_changed');
  expect(app.shown(task)).toMatchObject({ title: 'Mall', checkedCount: 1 });
  expect(await outcomeOf(wire, app.assignBuyer(app.shown(task), null))).toMatchObject({
    buyerId: null,
  });
});

test('cash is recorded while the buyer ticks, and not once they have handed back', async () => {
  const { app, owner, buyer, task, wire } = await owning();
  await buyer.tick(task.items[0]);
  const seen = await outcomeOf(wire, app.setCashGiven(task, 5000), wire.loseReply);
  expect(seen.advanceMinor).toBe(5000);
  await buyer.send('POST', `/tasks/${task.id}/leave`, {});
  expect(await outcomeOf(wire, app.setCashGiven(seen, 7000))).toBe('task_changed');
  expect(await owner.read(task)).toMatchObject({ buyerId: null, advanceMinor: null });
});
