// Faults that users of similar apps report. None may be possible here.
import type { NotificationPage, TaskPage } from '@errand/core';

import type { Phone } from './support/phone';
import { expect, test } from './support/test';

test.use({ failedRequests: 'allowed' });

const LIST = 'Apples\nBread\nCheese';
const OFFLINE = /^Offline/;

/** From now on and across reloads, records each moment at which one of the items shows unticked. */
async function watchForUnticking({ page }: Phone, names: string[]): Promise<string[]> {
  const seen: string[] = [];
  await page.exposeFunction('reportUnticked', (name: string) => seen.push(name));
  const watch = (watched: string[]): void =>
    new MutationObserver(() => {
      for (const row of document.querySelectorAll('[role=checkbox][aria-checked=false]')) {
        const name = watched.find((candidate) => row.textContent?.startsWith(candidate));
        if (name) Reflect.get(window, 'reportUnticked')(name);
      }
    }).observe(document, { subtree: true, childList: true, attributes: true });
  await page.addInitScript(watch, names);
  await page.evaluate(watch, names);
  return seen;
}

test('ticks made offline survive a restart, and a refetch that answers before the replay', async ({
  pair,
  phone,
}) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  const app = await phone(pair.buyer, `/task/${id}`, { serviceWorkers: 'allow' });
  await app.installed();
  await app.sees('0/3 items');
  app.line.fail();
  await app.tick('Apples', 'Bread');
  await app.sees('2/3 items');
  const unticked = await watchForUnticking(app, ['Apples', 'Bread']);
  await app.page.reload();
  await app.sees('2/3 items', /^Offline.*2 waiting/);

  const refetched = app.page.waitForResponse(`**/api/tasks/${id}`);
  await app.page.route('**/check', (route) => refetched.then(() => route.continue()));
  app.line.restore();
  await expect.poll(() => pair.owner.ticked(id)).toEqual(['Apples', 'Bread']);
  await expect(app.text('Waiting to send')).toHaveCount(0);
  expect(unticked).toEqual([]);
});

test('a fetch begun before three quick ticks does not undo them', async ({ pair, phone }) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  await pair.buyer.call('POST', `/tasks/${id}/opened`);
  const app = await phone(pair.buyer);
  await app.line.quiet();
  const held = app.line.holdReplyTo(new RegExp(`^GET /api/tasks/${id}`));
  await app.tap(/Market/);
  const release = await held;
  await app.tick('Apples', 'Bread', 'Cheese');
  const unticked = await watchForUnticking(app, ['Apples', 'Bread', 'Cheese']);
  await expect.poll(() => pair.owner.ticked(id)).toHaveLength(3);
  await expect.poll(() => app.stored()).not.toContain('/outbox/');

  const stale = app.page.waitForResponse(`**/api/tasks/${id}`);
  release();
  expect((await (await stale).json()).task.checkedCount).toBe(0);
  await app.tap('Submit total');
  await app.sees('What did it cost?', '3/3 items');
  expect(unticked).toEqual([]);
});

test('a replay whose reply is lost halfway ends as the buyer left it', async ({ pair, phone }) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  const app = await phone(pair.buyer, `/task/${id}`);
  // Opening the task raises its version too, so that must be over first.
  await expect.poll(async () => (await pair.owner.task(id)).buyerOpenedAt).not.toBeNull();
  await app.line.quiet();
  const { version } = await pair.owner.task(id);
  app.line.fail();
  await app.sees(OFFLINE);
  await app.tick('Apples', 'Bread');
  const lost = app.line.loseReplyTo(/check$/);
  app.line.restore();
  await lost;
  await app.tick('Apples', 'Cheese');

  app.line.restore();
  await expect.poll(() => pair.owner.ticked(id)).toEqual(['Bread', 'Cheese']);
  await expect(app.text(OFFLINE)).toBeHidden();
  await expect(app.item('Apples')).not.toBeChecked();
  expect((await pair.owner.task(id)).version).toBe(version + 4);
});

for (const outage of ['hanging', 'bad gateway', 'captive portal'] as const) {
  test(`a network that seems up but is ${outage} counts as offline`, async ({ pair, phone }) => {
    const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
    const app = await phone(pair.buyer, `/task/${id}`);
    await app.sees('0/3 items');
    app.line.fail(outage);
    await app.tick('Apples');
    await app.sees(/^Offline.*1 waiting/, 'Waiting to send', '1/3 items');
    app.line.restore();
    await expect.poll(() => pair.owner.ticked(id), { timeout: 40_000 }).toEqual(['Apples']);
    await expect(app.text(OFFLINE)).toBeHidden();
  });
}

test('an owner who returns to the app sees what was ticked meanwhile, then live again', async ({
  pair,
  phone,
}) => {
  const task = await pair.owner.createTask('Market', LIST, pair.buyer);
  const app = await phone(pair.owner, `/task/${task.id}`);
  await app.line.quiet();
  // A phone cuts the sockets of an app in the background.
  app.line.blockSockets();
  await pair.buyer.tick(task, 0, 1);
  await app.sees('0/3 items');
  await app.page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await app.sees('2/3 items');
  app.line.restore();
  await pair.buyer.tick(task, 2);
  await app.sees('3/3 items');
});

test('a task that the buyer never opened opens with no signal', async ({ pair, phone }) => {
  const app = await phone(pair.buyer);
  await app.sees('No tasks yet');
  await pair.owner.createTask('Market', LIST, pair.buyer);
  await app.sees('Buy for Su Su');
  app.line.fail();
  await app.tap(/Market/);
  await expect(app.page.getByRole('checkbox')).toHaveText(['Apples', 'Bread', 'Cheese']);
});

for (const language of ['en', 'my'] as const) {
  test(`tapping the first row twice changes and moves nothing else (${language})`, async ({
    account,
    pair,
    phone,
  }) => {
    const buyer = await account('Thiri', language);
    await pair.owner.befriend(buyer);
    const { id } = await pair.owner.createTask(
      'Market',
      'Apples (the small red ones)\nဆီ ၂ ပုလင်း\nCheese',
      buyer,
    );
    const app = await phone(buyer, `/task/${id}`);
    await app.line.quiet();
    const rows = app.page.getByRole('checkbox');
    const places = (): Promise<number[]> =>
      rows.evaluateAll((all) => all.map((row) => row.getBoundingClientRect().y));
    await expect(rows).toHaveCount(3);
    const before = await places();

    await app.tick('Apples');
    await expect.poll(() => pair.owner.ticked(id)).toEqual(['Apples']);
    expect(await places()).toEqual(before);
    await app.tick('Apples');
    await expect.poll(() => pair.owner.ticked(id)).toEqual([]);
    await expect(app.page.getByRole('checkbox', { checked: true })).toHaveCount(0);
    expect(await places()).toEqual(before);
  });
}

test('a save whose reply is lost makes one task, with what was added since', async ({
  pair,
  phone,
}) => {
  const app = await phone(pair.owner, '/task/new');
  await app.field('Title').fill('Market');
  await app.choice('Ko Min').tap();
  await app.enter('Add an item', 'Apples');
  void app.line.loseReplyTo(/^POST \/api\/tasks$/);
  await app.tap('Save and send to Ko Min');
  await app.sees('Offline · Waiting to send');
  await app.enter('Add an item', 'Bread');
  app.line.restore();
  await expect(app.text(/Waiting to send/)).toHaveCount(0, { timeout: 30_000 });
  await app.sees('0/2 items');
  expect((await pair.owner.call<TaskPage>('GET', '/tasks')).tasks).toMatchObject([
    { title: 'Market', itemCount: 2 },
  ]);
  expect(
    (await pair.buyer.call<NotificationPage>('GET', '/notifications')).notifications,
  ).toHaveLength(1);
});

test('marking paid twice makes one event and one notification', async ({ pair, phone }) => {
  const task = await pair.owner.createTask('Market', LIST, pair.buyer);
  await pair.buyer.submit(task, 15000);
  const app = await phone(pair.owner, `/task/${task.id}`);
  await app.tap('Mark paid');
  void app.line.loseReplyTo(/transition$/);
  await app.tap('Yes, mark paid');
  await app.sees(/^No answer came/);
  app.line.restore();
  await expect(app.page.getByRole('dialog')).toHaveCount(0);
  await app.sees('Waiting for Ko Min to confirm that the money arrived.');
  await expect(app.page.getByRole('alert')).toHaveCount(0);
  expect((await pair.owner.task(task.id)).events.map((event) => event.to)).toEqual([
    'open',
    'submitted',
    'paid',
  ]);
  const { notifications } = await pair.buyer.call<NotificationPage>('GET', '/notifications');
  expect(notifications.map(({ kind }) => kind)).toEqual(['paid', 'assigned']);
});

test('a due date is the same day in Los Angeles and in Yangon', async ({ pair, phone }) => {
  const year = new Date().getFullYear() + 1;
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer, {
    dueDate: `${year}-08-01`,
  });
  for (const timezoneId of ['America/Los_Angeles', 'Asia/Yangon']) {
    await (
      await phone(pair.owner, `/task/${id}`, { timezoneId })
    ).sees(new RegExp(` 1 Aug ${year}$`));
  }
});

// At any hour one of these two zones is on another day than UTC, as Los Angeles is at 20:00 and
// Yangon at 05:00.
for (const timeZone of ['Etc/GMT+12', 'Pacific/Kiritimati']) {
  test(`a task due today is accepted and listed under the local day in ${timeZone}`, async ({
    pair,
    phone,
  }) => {
    const app = await phone(pair.owner, '/task/new', { timezoneId: timeZone });
    await app.field('Title').fill('Market');
    await app.field('Due date').fill(new Date().toLocaleDateString('sv', { timeZone }));
    await app.tap('Save');
    await app.sees(/due today$/);
    await app.tap('Back');
    await app.tab('Calendar');
    for (const name of ['Created', 'Active', 'Due'])
      await expect(app.page.getByRole('group', { name })).toContainText('Market');
  });
}

test('a link opened while signed out lands on its screen after signing up, and again', async ({
  pair,
  phone,
}) => {
  const app = await phone(null, pair.owner.user.friendUrl);
  await app.sees(/^Someone invited you to connect/);
  await app.signUp('invited@example.org', 'Thiri');
  await app.sees('Connect with Su Su?');
  await app.open(pair.owner.user.friendUrl);
  await app.sees('Connect with Su Su?');
});

test('changing the currency leaves earlier tasks as they were', async ({ pair, phone }) => {
  await pair.buyer.submit(await pair.owner.createTask('Market', LIST, pair.buyer), 15000);
  const app = await phone(pair.owner, '/settings');
  await app.field('Currency').selectOption('USD');
  await app.sees('Saved');
  await pair.buyer.submit(await pair.owner.createTask('Airport', LIST, pair.buyer), 1250);
  await app.tab('Dashboard');
  for (const row of [
    /Market.*15,000 Ks/,
    /Airport.*\$12\.50/,
    'Ko Min You owe 15,000 Ks You owe $12.50',
  ]) {
    await expect(app.button(row)).toBeVisible();
  }
});
