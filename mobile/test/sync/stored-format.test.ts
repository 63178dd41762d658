// The fixture is a phone's storage as release 0.1.0 wrote it. It never changes: later releases
// must open it.
import { checkOpInput } from '@errand/core';

import fixture from '../fixtures/storage-0.1.0.json';
import { startApp } from '../support/app';
import { device, wipeDevice } from '../support/device';
import { holdNetwork, idle } from '../support/wire';

let app, wire, market, chemist;

beforeEach(async () => {
  wipeDevice();
  device.storage = new Map(Object.entries(fixture.storage));
  device.keychain = new Map(Object.entries(fixture.keychain));
  wire = holdNetwork();
  app = await startApp();
  [market, chemist] = ['Saturday market', 'Chemist'].map((title) =>
    app.taskCopies().find((task) => task.title === title),
  );
});

test('it opens signed in and in its language, with no network and nothing removed', () => {
  expect(app.useSession.getState()).toMatchObject({
    serverUrl: 'https://errand.example.org',
    token: 'sample-token',
    user: { displayName: 'Bo' },
  });
  expect(app.currentLanguage()).toBe('my');
  expect([wire.sent, Object.fromEntries(device.storage)]).toEqual([[], fixture.storage]);
});

test('its tasks and lists are there, with the queued ticks on top', () => {
  expect(app.shown(market).items).toMatchObject([
    { name: 'Rice', checked: false, missing: false },
    { name: 'ကြက်ဥ', checked: true, missing: false },
    { name: 'Oil', checked: false, missing: true },
  ]);
  const held = (key) => app.queryClient.getQueryData(key);
  expect(held(app.keys.dashboard)).toMatchObject({
    counts: { open: 2 },
    attention: [{ id: market.id }],
  });
  expect(held(app.keys.list({})).pages).toMatchObject([
    { tasks: [{ id: chemist.id }, { id: market.id }] },
  ]);
  expect(held(app.keys.friends).friends).toMatchObject([{ displayName: 'Aye' }]);
  expect(held(app.keys.notifications).pages).toMatchObject([{ unread: 1 }]);
  expect(held(app.keys.suggestions).suggestions).toMatchObject([{ name: 'Plasters' }]);
});

test('its drafts and notices are there', () => {
  expect(app.taskDrafts.use.getState()).toMatchObject({
    new: {
      entry: '2 kg on',
      fields: { title: 'Lunch', items: [{ name: 'မုန့်ဟင်းခါး', quantity: '2' }] },
    },
    [chemist.id]: { base: { note: '' }, unanswered: [{ note: 'The large ones' }] },
  });
  expect(app.fieldDrafts.use.getState()).toEqual({ [`${market.id}/total`]: '၁၅,၀၀၀' });
  expect(Object.values(app.seenLists.use.getState()[market.id])).toHaveLength(4);
  expect(app.unsentItems.use.getState()[chemist.id]).toMatchObject([{ name: 'Gauze' }]);
  expect(app.awaitedLinks.use.getState().task).toHaveLength(22);
  expect(app.dropped()).toMatchObject([{ itemName: 'Tea', reason: 'item_changed' }]);
});

test('its queued ticks are sent in order, in a form that the server accepts', async () => {
  void app.sendAllOps();
  await idle();
  expect(wire.names()).toEqual([`POST /tasks/${market.id}/checks`]);
  const [rice, eggs, oil] = market.items.map(({ id }) => id);
  expect(JSON.parse(wire.sent[0].body).ops.map((op) => checkOpInput.parse(op))).toMatchObject([
    { itemId: rice, checked: true, seenVersion: market.version },
    { itemId: eggs, checked: true },
    { itemId: rice, checked: false },
    { itemId: oil, missing: true },
  ]);
});
