// Drives two phones' real queues against the real server. Set SEED and RUNS for a longer search.
import { fork } from 'node:child_process';
import { once } from 'node:events';
import { resolve } from 'node:path';

import * as fc from 'fast-check';

import { pair, talkTo } from '../support/server';
import { Trip } from '../support/trip';
import { holdTimers, idle, TROUBLE } from '../support/wire';

const index = fc.nat(7);
const trouble = fc.constantFrom(...Object.keys(TROUBLE));
const editKinds = ['add', 'title', 'move', 'answer', 'remove', 'name', 'note', 'section'];

const step = (weight, actor, name, ...input) => ({
  weight,
  arbitrary: fc.tuple(actor, fc.constant(name), ...input),
});
const either = fc.constantFrom('owner', 'buyer');
const world = fc.constant('trip');
const steps = fc.array(
  fc.oneof(
    step(
      12,
      world,
      'check',
      fc.constantFrom('tick', 'tick', 'missing', 'price', 'ask', 'ask'),
      index,
    ),
    step(9, world, 'edit', fc.subarray(editKinds, { minLength: 1, maxLength: 3 }), index),
    step(3, world, 'edit', fc.constantFrom(['answer'], ['remove']), index),
    step(2, world, 'create'),
    step(2, world, 'move'),
    step(1, world, 'reassign', fc.boolean()),
    step(1, world, 'backUp'),
    step(2, world, 'restore'),
    step(3, world, 'repeatLate', fc.nat(30)),
    step(10, either, 'retry'),
    step(3, either, 'refetch'),
    step(6, either, 'sync'),
    step(28, either, 'deliver', index),
    step(5, either, 'deliverSlowly', index),
    step(4, either, 'loseRequest', index, trouble),
    step(7, either, 'loseReply', index, trouble),
    step(1, either, 'expire', index),
    step(2, either, 'pause'),
    step(3, either, 'stallDisk', fc.nat(3)),
    step(3, either, 'restart'),
  ),
  { minLength: 30, maxLength: 80, size: 'max' },
);

let child, exited;
const nextMessage = async () => (await Promise.race([once(child, 'message'), exited]))[0];

beforeAll(async () => {
  child = fork(resolve(__dirname, '../support/restorable-server.mts'), {
    cwd: resolve(__dirname, '../../../server'),
    execArgv: ['--import', 'tsx'],
    env: {},
    stdio: ['ignore', 'ignore', 'inherit', 'ipc'],
  });
  exited = once(child, 'exit').then(() => Promise.reject(new Error('The server has stopped.')));
  talkTo(await nextMessage());
});
afterAll(() => child.connected && child.disconnect());

test('both sides end equal, and each thing written is applied once or listed as not saved', async () => {
  holdTimers();
  const server = { order: (order) => child.send(order) && nextMessage() };
  const people = await pair();
  const seen = new Set();
  await fc.assert(
    fc.asyncProperty(steps, async (script) => {
      const left = await people.owner.send('POST', '/tasks/sync', { held: [] });
      for (const task of left.tasks) {
        if (task.status !== 'open')
          await people.owner.move(task, { to: 'open', queryReason: 'Over' });
        await people.owner.send('DELETE', `/tasks/${task.id}`);
      }
      const trip = new Trip(people, server);
      await trip.begin();
      for (const [actor, name, ...input] of script) {
        await (actor === 'trip' ? trip : trip[actor])[name](...input);
        await idle();
        trip.checkPhones();
      }
      await trip.recover();
      await trip.checkOutcome();
      for (const { op } of trip.everApplied.values()) {
        seen.add(op.kind);
        JSON.stringify(op.payload, (field, value) => (value && seen.add(field), value));
      }
      for (const { app } of trip.phones) {
        for (const { op, reason } of app.dropped()) seen.add(`${op.kind} ${reason}`);
      }
    }),
    {
      seed: Number(process.env.SEED ?? 1),
      numRuns: Number(process.env.RUNS ?? 40),
      endOnFailure: true,
    },
  );
  expect([...seen]).toEqual(
    expect.arrayContaining([
      ...['create', 'checked', 'missing', 'priceMinor', 'question', 'answer', 'section'],
      ...['check item_changed', 'check not_available', 'check restored', 'edit submitted'],
    ]),
  );
}, 600_000);
