import { randomUUID } from 'node:crypto';

import { owning, shopping, startApp } from '../support/app';
import { holdTimers } from '../support/wire';

beforeEach(holdTimers);

const row = (name, fields = {}) => ({ id: randomUUID(), name, ...fields });
const namesOf = (rows) => rows.map(({ name }) => name);
const numbered = (count) => Array.from({ length: count }, (_, index) => `Item ${index}`);

test('an item added as the buyer submits is listed with the true reason, through a restart', async () => {
  const { app, buyer, task, wire } = await owning();
  await app.edit(task, { addItems: [row('Milk', { quantity: 2, note: 'Cold' })] });
  await buyer.tick(task.items[0]);
  await buyer.move(task, { to: 'submitted', totalMinor: 900 });
  await wire.flow();
  expect(app.shown(task)).toMatchObject({ status: 'submitted', itemCount: 3 });
  expect((await startApp()).notSaved()).toMatchObject([
    { reasons: ['submitted'], rows: { added: [{ name: 'Milk', quantity: 2, note: 'Cold' }] } },
  ]);
});

test('the ticks of a deleted task are listed as they ended, all of them', async () => {
  const names = numbered(20);
  const { app, owner, task, reconnect } = await shopping({ names });
  app.goOffline();
  for (let index = 0; index < 15; index++) await app.tap(task, index);
  await app.mark(task, 15, { priceMinor: 4500 });
  for (const index of [16, 16]) await app.tap(task, index);
  await app.mark(task, 17, { checked: false, missing: true });
  for (const question of ['Red?', 'Green?']) await app.mark(task, 18, { question });
  await owner.send('DELETE', `/tasks/${task.id}`);
  await reconnect();

  const [lost] = app.notSaved();
  expect(namesOf(lost.rows.ticked)).toEqual(names.slice(0, 16));
  expect(lost.rows).toMatchObject({
    ticked: { 15: { priceMinor: 4500 } },
    notFound: [{ name: 'Item 17' }],
    asked: [{ name: 'Item 18', text: 'Green?' }],
  });
  expect([lost.reasons, app.countOf(lost)]).toEqual([['not_available'], 18]);
});

test('edits are listed as they ended', async () => {
  const { app, owner, task, reconnect } = await owning();
  const [[rice, eggs], tea, salt] = [task.items, row('Tea'), row('Salt')];
  app.goOffline();
  await app.edit(task, { title: 'Mall', addItems: [tea, salt] });
  await app.edit(task, { changeItems: [tea, rice, eggs].map(({ id }) => ({ id, quantity: 3 })) });
  await app.edit(task, { title: 'Shop', removeItemIds: [salt.id, eggs.id] });
  await owner.send('DELETE', `/tasks/${task.id}`);
  await reconnect();
  expect(app.notSaved()).toMatchObject([
    {
      words: { title: 'Shop' },
      rows: {
        added: [{ name: 'Tea', quantity: 3 }],
        changed: [{ name: 'Rice', quantity: 3 }],
        removed: [{ name: 'Eggs' }],
      },
    },
  ]);
});

test('of an edit, only the answer to a replaced question and a past date are lost', async () => {
  const { app, buyer, task, wire, reconnect } = await owning();
  const [rice, eggs] = task.items;
  const ask = (question) => buyer.send('POST', `/items/${rice.id}/check`, { question });
  await ask('White?');
  await app.refetch(task);
  await wire.flow();
  app.goOffline();
  const changeItems = [
    { id: rice.id, answer: 'Yes' },
    { id: eggs.id, quantity: 12 },
  ];
  await app.edit(task, { dueDate: '2020-01-01', changeItems, addItems: [row('Tea')] });
  await ask('Brown?');
  await reconnect();
  expect(app.shown(task)).toMatchObject({
    dueDate: null,
    items: [{ question: 'Brown?', answer: null }, { quantity: 12 }, {}, { name: 'Tea' }],
  });
  expect(app.notSaved()).toMatchObject([
    {
      reasons: ['date_passed', 'item_changed'],
      words: { dueDate: '2020-01-01' },
      rows: { answered: [{ name: 'Rice', text: 'Yes' }], changed: [], added: [] },
    },
  ]);
});

test('items that a full list has no room for are listed, and the rest of the edit is saved', async () => {
  const { app, task, wire } = await owning({ names: numbered(500) });
  await app.edit(task, { note: 'Hurry', addItems: [row('Tea')] });
  await wire.flow();
  expect(app.shown(task)).toMatchObject({ note: 'Hurry', itemCount: 500 });
  expect(app.notSaved()).toMatchObject([
    { reasons: ['list_full'], rows: { added: [{ name: 'Tea' }] } },
  ]);
});

test('a new task is saved without a buyer who is no friend now, or a date that has passed', async () => {
  const { app, owner, buyer, wire } = await owning();
  await owner.send('DELETE', `/friends/${buyer.id}`);
  const task = { id: randomUUID(), title: 'Lunch', category: 'food', items: [row('Tea')] };
  await app.queueCreate({ ...task, dueDate: '2020-01-01', advanceMinor: 5000 }, buyer.user);
  await wire.flow();
  expect(await owner.read(task)).toMatchObject({
    ...task,
    buyerId: null,
    dueDate: null,
    advanceMinor: null,
  });
  expect(app.notSaved()).toMatchObject([
    {
      isWholeTask: false,
      words: { dueDate: '2020-01-01' },
      buyer: { name: 'Bo', advanceMinor: 5000 },
    },
  ]);
});

test('a new task that is older than the server remembers is not sent, and is listed whole', async () => {
  const { app, wire, reconnect } = await owning();
  const task = { id: randomUUID(), title: 'Lunch', category: 'food', items: [row('Tea')] };
  app.goOffline();
  await app.queueCreate(task, null);
  await app.edit(task, { addItems: [row('Rice')] });
  jest.setSystemTime(Date.now() + 181 * 86_400_000);
  await reconnect();
  const [lost] = app.notSaved();
  expect([wire.sent, lost.reasons, lost.isWholeTask, namesOf(lost.rows.added)]).toEqual([
    [],
    ['expired'],
    true,
    ['Tea', 'Rice'],
  ]);
});
