import { browserLookingAt, photographCode } from './support/camera';
import { expect, test } from './support/test';

const LIST = 'eggs\nrice\nonions';

test('acceptance 1: a new account has the empty state and a chart of zeros', async ({ phone }) => {
  const app = await phone(null);
  await app.signUp('first@example.org', 'Thiri');
  await app.sees('No tasks yet');
  for (const name of ['Open 0', 'Submitted 0', 'Paid 0', 'Closed 0', 'New task'])
    await expect(app.button(name)).toBeVisible();
});

test('acceptance 2: scanning a code and confirming makes two people friends', async ({
  account,
  phone,
}, info) => {
  const b = await phone(await account('Ko Min'), '/friends');
  await b.tap('My code');
  const browser = await browserLookingAt(await photographCode(b), info.outputPath('code.y4m'));
  const a = await phone(await account('Su Su'), '/friends', { browser, permissions: ['camera'] });
  await a.tap('Scan');
  await a.sees('Connect with Ko Min?');
  await a.tapInSheet('Connect');
  await expect(a.button('Remove Ko Min')).toBeVisible();
  await b.sees('Just connected');
  await b.tap('Back');
  await expect(b.button('Remove Su Su')).toBeVisible();
  await browser.close();
});

test('acceptance 3: an assigned buyer is notified, and the task is Open', async ({
  pair,
  phone,
}) => {
  const [a, b] = await Promise.all([phone(pair.owner, '/task/new'), phone(pair.buyer)]);
  await a.field('Title').fill('Market');
  await a.field('Add an item').fill(LIST);
  await a.choice('Ko Min').tap();
  await a.tap('Save and send to Ko Min');
  await b.sees('Su Su asked you to buy “Market”');
  await expect(b.button(/Market.*Open.*0\/3 items/)).toBeVisible();
});

test('acceptance 4: the owner sees ticks without refreshing', async ({ pair, phone }) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  const [a, b] = await Promise.all([
    phone(pair.owner, `/task/${id}`),
    phone(pair.buyer, `/task/${id}`),
  ]);
  await a.sees('0/3 items');
  await b.tick('eggs', 'rice');
  await a.sees('2/3 items');
});

test.describe(() => {
  test.use({ failedRequests: 'allowed' });

  test('acceptance 5: an offline tick shows at once, and reaches the owner on reconnect', async ({
    pair,
    phone,
  }) => {
    const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
    const [a, b] = await Promise.all([
      phone(pair.owner, `/task/${id}`),
      phone(pair.buyer, `/task/${id}`),
    ]);
    await b.sees('0/3 items');
    await b.page.context().setOffline(true);
    await b.tick('eggs');
    await expect(b.item('eggs')).toBeChecked();
    await b.sees('Waiting to send', 'Offline · 1 waiting');
    await expect(b.button('Submit needs a connection')).toBeDisabled();
    await a.sees('0/3 items');

    await b.page.context().setOffline(false);
    await a.sees('1/3 items');
    await expect(b.text('Waiting to send')).toBeHidden();
    await expect(b.button('Submit total')).toBeEnabled();
  });

  test('acceptance 9: a stranger who opens a link reads "Not available"', async ({
    account,
    pair,
    phone,
  }) => {
    const task = await pair.owner.createTask('Market', LIST);
    const c = await phone(await account('Stranger'), task.shareUrl);
    await c.sees('Not available');
    await expect(c.page.locator('body')).not.toContainText(/Market|Su Su|eggs/);
  });
});

test('acceptance 6: a submitted total notifies the owner and needs their attention', async ({
  pair,
  phone,
}) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  const [a, b] = await Promise.all([phone(pair.owner), phone(pair.buyer, `/task/${id}`)]);
  await a.sees('Nothing is waiting for you');
  await b.tick('eggs');
  await b.tap('Submit total');
  await b.field('Total').fill('15000');
  await b.tapInSheet('Submit 15,000 Ks');
  await a.sees('Ko Min submitted 15,000 Ks for “Market”');
  await expect(a.button(/Market.*Check Ko Min’s total.*Submitted.*15,000 Ks/)).toBeVisible();
  expect(await pair.owner.task(id)).toMatchObject({
    status: 'submitted',
    totalMinor: 15000,
    currency: 'MMK',
  });
});

test('acceptance 7: a query returns the task to Open, and the buyer sees the reason', async ({
  pair,
  phone,
}) => {
  const task = await pair.owner.createTask('Market', LIST, pair.buyer);
  await pair.buyer.submit(task, 15000);
  const [a, b] = await Promise.all([
    phone(pair.owner, `/task/${task.id}`),
    phone(pair.buyer, `/task/${task.id}`),
  ]);
  await a.tap('Query total');
  await a.tap('Send query');
  await a.sees('This cannot be empty.');
  await a.field('Reason').fill('wrong price');
  await a.tapInSheet('Send query');
  await b.sees('“wrong price”', 'Su Su queried the total of 15,000 Ks');
  expect((await pair.owner.task(task.id)).status).toBe('open');
});

test('acceptance 8: paid and confirmed, a task is Closed with four events', async ({
  pair,
  phone,
}) => {
  const task = await pair.owner.createTask('Market', LIST, pair.buyer);
  await pair.buyer.submit(task, 15000);
  const [a, b] = await Promise.all([phone(pair.owner), phone(pair.buyer, `/task/${task.id}`)]);
  await a.tap(/Market.*Check/);
  await a.tap('Mark paid');
  await a.tapInSheet('Yes, mark paid');
  await a.tap('Back');
  await expect(a.button('Paid 1')).toBeVisible();
  await b.tap('Confirm received');
  await expect(a.button('Closed 1')).toBeVisible();
  await expect(a.button('Paid 0')).toBeVisible();
  expect((await pair.owner.task(task.id)).events.map((event) => event.to)).toEqual([
    'open',
    'submitted',
    'paid',
    'closed',
  ]);
});

test('acceptance 10: switching to Burmese changes labels and numbers at once', async ({
  pair,
  phone,
}) => {
  const task = await pair.owner.createTask('ဈေး', 'ဆန်\nဆီ', pair.buyer);
  await pair.buyer.submit(task, 15000);
  await pair.buyer.call('PATCH', '/me', { displayName: 'ကိုမင်း' });
  const app = await phone(pair.owner, '/', { time: new Date('2030-08-15T12:00:00Z') });
  await app.sees('15,000 Ks', 'Paid in August');
  await app.tab('Settings');
  await app.choice('မြန်မာ').tap();
  await app.tab('ပင်မ');
  await app.sees('၁၅,၀၀၀ ကျပ်', /ဩဂုတ်/, 'တင်ပြပြီး');
  expect(await app.page.locator('body').innerText()).not.toMatch(/[A-Za-z0-9]/);
  await app.tab('ပြက္ခဒိန်');
  await app.sees('၂၀၃၀ ဩဂုတ် ၁၅၊ ကြာသပတေး', 'နွေ', 'လာ', '၃၁');
  expect(await app.page.locator('body').innerText()).not.toMatch(/[A-Za-z0-9]/);
  await expect(app.page.locator('html')).toHaveAttribute('lang', 'my');
});

for (const timezoneId of ['Asia/Yangon', 'America/Los_Angeles']) {
  test(`acceptance 11: a task due Friday is under Due on Friday, in ${timezoneId}`, async ({
    pair,
    phone,
  }) => {
    await pair.owner.createTask('Market', LIST, pair.buyer, { dueDate: '2098-08-01' });
    const app = await phone(pair.owner, '/calendar', {
      timezoneId,
      time: new Date('2098-07-29T12:00:00Z'),
    });
    const due = app.page.getByRole('group', { name: 'Due' });
    await app.choice('Week').tap();
    await app.choice(/^Thursday 31 July/).tap();
    await expect(due).toContainText('None');
    await app.choice(/^Friday 1 August/).tap();
    await expect(due).toContainText(/Market.*due Fri 1 Aug/);
    const blue = 'rgb(140, 194, 255)';
    await expect(app.choice(/^Friday 1 August/).getByTestId('dot-open')).toHaveCSS(
      'background-color',
      blue,
    );
    await expect(due.getByText('Open')).toHaveCSS('color', blue);
    await expect(app.choice(/^Saturday 2 August/).getByTestId('dot-open')).toHaveCount(0);
  });
}

test('acceptance 12: with the camera denied, the scanner explains and offers Settings', async ({
  account,
  phone,
}) => {
  const app = await phone(await account('Thiri'), '/', { permissions: [] });
  await app.tap('Scan a code');
  await app.sees('Errand may not use the camera');
  await app.tap('Settings');
  await app.sees(/set Camera to Allow/);
});
