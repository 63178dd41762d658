// Double taps, second tabs, and things that happen at the wrong moment.
import type { TaskPage } from '@errand/core';
import type { Locator } from '@playwright/test';

import { Phone } from './support/phone';
import { expect, test } from './support/test';

test.use({ failedRequests: 'allowed' });

const LIST = 'eggs\nrice\nonions';

/** Two taps on one spot, a quarter of a second apart by the page's own clock. */
async function doubleTap(target: Locator): Promise<void> {
  await target.tap({ trial: true });
  await target.evaluate(async (element) => {
    const { x, y, width, height } = element.getBoundingClientRect();
    const tap = (): void =>
      (
        document
          .elementFromPoint(x + width / 2, y + height / 2)
          ?.closest('div, button') as HTMLElement
      ).click();
    const second = new Promise((resolve) => setTimeout(resolve, 250)).then(tap);
    tap();
    await second;
  });
}

test('a double tap does not pass through a confirmation', async ({ pair, phone }) => {
  const task = await pair.owner.createTask('Market', LIST, pair.buyer);
  await pair.buyer.submit(task, 15000);
  const app = await phone(pair.owner, `/task/${task.id}`);
  await doubleTap(app.button('Mark paid'));
  await app.tapInSheet('Cancel');
  expect((await pair.owner.task(task.id)).status).toBe('submitted');
});

test('a double tap never reaches the next row', async ({ pair, phone }) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  const buyer = await phone(pair.buyer, `/task/${id}`);
  await buyer.tap('Hide ticked items');
  await doubleTap(buyer.item('eggs'));
  await buyer.sees('0/3 items');

  const owner = await phone(pair.owner, `/task/${id}/edit`);
  // However slow the machine, the taps count as close together.
  await owner.page.clock.setFixedTime(new Date());
  await doubleTap(owner.button('Remove eggs'));
  await owner.sees('2 items', 'eggs removed');
});

test('a task saved without an answer is not written over by the next new one', async ({
  pair,
  phone,
}) => {
  const app = await phone(pair.owner, '/task/new');
  await app.field('Title').fill('Market');
  void app.line.loseReplyTo(/^POST \/api\/tasks$/);
  await app.tap('Save');
  await app.sees(/Waiting to send/);
  await app.tap('Back');
  app.line.restore();
  await app.tap('New task');
  await expect(app.field('Title')).not.toHaveValue('Market');
  await app.field('Title').fill('Chemist');
  await app.tap('Save');
  await app.sees('0/0 items');
  await expect
    .poll(async () => (await pair.owner.call<TaskPage>('GET', '/tasks')).tasks)
    .toMatchObject([{ title: 'Chemist' }, { title: 'Market' }]);
});

test('a draft of an edit takes in what changed while it lay', async ({ pair, phone }) => {
  const { id } = await pair.owner.createTask('Market', 'eggs');
  const app = await phone(pair.owner, `/task/${id}`);
  await app.tap('Edit');
  await app.field('Title').fill('Night market');
  await app.tap('Back');
  await app.enter('Add an item', 'milk');
  await app.choice('Ko Min').tap();
  await app.sees('Ko Min buys', '0/2 items');
  await app.tap('Edit');
  await expect(app.button('Remove milk')).toBeVisible();
  await expect(app.choice('Ko Min')).toBeChecked();
  await expect(app.field('Title')).toHaveValue('Night market');
});

test('removing an item that is already bought asks first', async ({ pair, phone }) => {
  const task = await pair.owner.createTask('Market', 'eggs\nrice', pair.buyer);
  await pair.buyer.tick(task, 0);
  const app = await phone(pair.owner, `/task/${task.id}`);
  await app.tap('Edit');
  await app.tap('Remove eggs');
  await app.tap('Save');
  await app.sees('Ko Min has ticked: eggs');
  await app.tapInSheet('Save anyway');
  await app.sees('0/1 items');
});

test('an owner who is editing when the total comes in is led back to the task', async ({
  pair,
  phone,
}) => {
  const task = await pair.owner.createTask('Market', LIST, pair.buyer);
  const app = await phone(pair.owner, `/task/${task.id}/edit`);
  await app.field('Title').fill('Night market');
  await pair.buyer.submit(task, 15000);
  await app.tap('Open the task');
  await app.sees('Mark paid');
});

test('a sheet closes over a task that is gone, and a failure outlives its sheet', async ({
  pair,
  phone,
}) => {
  const task = await pair.owner.createTask('Market', LIST, pair.buyer);
  await pair.buyer.tick(task, 0);
  const app = await phone(pair.buyer, `/task/${task.id}`);
  await app.tap('Submit total');
  await app.field('Total').fill('2000');
  await pair.owner.call('PATCH', `/tasks/${task.id}`, { addItems: [{ name: 'salt' }] });
  const held = app.line.holdReplyTo(/transition$/);
  await app.tap('Submit 2,000 Ks');
  await app.tapInSheet('Close');
  (await held)();
  await app.sees(/^The other person has just changed this task/);

  await app.tap('Submit total');
  await app.sees('What did it cost?');
  await pair.owner.call('DELETE', `/tasks/${task.id}`);
  await expect(app.page.getByRole('dialog')).toBeHidden();
  await app.sees('This task was deleted, or is no longer yours.');
});

test('two tabs share one session and one queue', async ({ pair, phone }) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  const first = await phone(null);
  const second = new Phone(await first.page.context().newPage(), first.line, first.origin);
  await second.open(`/task/${id}`);
  await second.sees('Create account');
  await first.signIn(pair.buyer.user.email);
  await second.sees('0/3 items');
  await first.tab('Settings');

  first.line.fail();
  await second.tick('eggs');
  await first.sees('Offline. 1 change will be sent when you reconnect.');
  first.line.restore();
  await expect.poll(() => pair.owner.ticked(id)).toEqual(['eggs']);
  await first.tap('Sign out');
  await first.tapInSheet('Sign out');
  await second.sees('Create account');
  await expect.poll(() => second.stored()).not.toMatch(/Market|Ko Min/);
});

test('what was seen stays for offline use, and the list keeps its place', async ({
  pair,
  phone,
}) => {
  await pair.owner.submit(await pair.buyer.createTask('Favour', LIST, pair.owner), 700);
  for (let index = 0; index < 40; index++) await pair.owner.createTask(`Errand ${index}`, 'rice');
  const app = await phone(pair.owner);
  await app.sees('Owes you 700 Ks');
  await app.tab('Tasks');
  await app.text('Errand 39').hover();
  await app.page.mouse.wheel(0, 1200);
  await app.tap(/Errand 15/);
  await app.page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await app.line.quiet();
  app.line.fail();
  await app.tap('Back');
  await expect(app.button(/Errand 15/)).toBeInViewport();
  await app.tab('Dashboard');
  await app.sees('Owes you 700 Ks');
  await app.tab('Tasks');
  await expect(app.button(/Errand 15/)).toBeInViewport();
});

test('a language chosen offline reaches the server later', async ({ pair, phone }) => {
  const app = await phone(pair.owner, '/settings');
  await app.line.quiet();
  app.line.fail();
  await app.choice('မြန်မာ').tap();
  app.line.restore();
  await expect
    .poll(() => pair.owner.call('GET', '/me'))
    .toMatchObject({ user: { language: 'my' } });
});
