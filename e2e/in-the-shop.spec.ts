import { Account, PASSWORD } from './support/account';
import { en, my } from './support/catalogues';
import { watchRedraws } from './support/redraws';
import { expect, test } from './support/test';

test.use({ failedRequests: 'allowed' });

const LIST = 'eggs\nrice\nonions';

test('the buyer marks what was not found, and hides what is ticked', async ({ pair, phone }) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  const [owner, buyer] = await Promise.all([
    phone(pair.owner, `/task/${id}`),
    phone(pair.buyer, `/task/${id}`),
  ]);
  await buyer.tap('More for onions');
  await buyer.tapInSheet("Couldn't find it");
  await expect(owner.item('onions')).toContainText("Couldn't find it");
  await buyer.item('eggs').press('Space');
  await buyer.tap('Hide ticked items');
  await expect(buyer.item('eggs')).toBeHidden();
  await buyer.tick('onions');
  await expect(owner.item('onions')).toBeChecked();
  await expect(owner.item('onions')).not.toContainText("Couldn't find it");
});

test('the buyer reads what the owner added, changed and removed, and so does she', async ({
  pair,
  phone,
}) => {
  const task = await pair.owner.createTask('Market', LIST, pair.buyer);
  const [owner, buyer] = await Promise.all([
    phone(pair.owner, `/task/${task.id}`),
    phone(pair.buyer, `/task/${task.id}`),
  ]);
  await buyer.tick('eggs');
  await owner.enter('Add an item', 'whisky');
  await expect(buyer.item('whisky')).toContainText('New');
  await buyer.tick('whisky');
  await owner.sees('2/4 items');
  const [eggs, , , whisky] = (await pair.owner.task(task.id)).items;
  await pair.owner.call('PATCH', `/tasks/${task.id}`, {
    changeItems: [{ id: eggs.id, quantity: 12 }],
  });
  await expect(buyer.item('eggs')).toContainText('Was 1');
  await expect(buyer.item('eggs')).not.toBeChecked();
  await pair.owner.call('PATCH', `/tasks/${task.id}`, { removeItemIds: [whisky.id] });
  await buyer.sees('Removed: whisky');

  await buyer.page.reload();
  await expect(buyer.item('whisky')).toBeDisabled();
  for (const app of [buyer, owner]) {
    await app.tap(/^Removed: whisky/);
    await expect(app.page.getByRole('listitem')).toHaveText([
      'Changed: eggs 1 → 12It was ticked',
      'Removed: whiskyIt was ticked',
    ]);
    await app.tapInSheet('OK');
    await expect(app.text(/whisky$/)).toBeHidden();
  }
  await expect(buyer.item('eggs')).toHaveText('eggs12');
});

test('an item added in place is sent by itself, once, after a restart and a lost reply', async ({
  pair,
  phone,
}) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  // What a small phone has left above its keyboard.
  const app = await phone(pair.owner, `/task/${id}`, { viewport: { width: 320, height: 400 } });
  await app.line.quiet();
  app.line.fail('hanging');
  await app.enter('Add an item', 'salt');
  await expect(app.item('salt')).toContainText('Waiting to send');
  await expect(app.item('salt')).toBeInViewport({ ratio: 0.9 });
  app.line.restore();
  const lost = app.line.loseReplyTo(/^PATCH \/api\/tasks/);
  await app.page.reload();
  await lost;
  app.line.restore();
  await app.page.reload();
  await app.sees('0/4 items');
  await expect.poll(() => app.stored()).not.toContain('addItems');
  expect((await pair.owner.task(id)).items).toHaveLength(4);
});

for (const [language, viewport, rowsAbove] of [
  ['en', { width: 390, height: 844 }, 0],
  ['my', { width: 320, height: 568 }, 25],
] as const) {
  test(`no row moves, whatever the owner or the signal does (${language})`, async ({
    account,
    phone,
  }) => {
    const [owner, buyer] = await Promise.all([account('Su Su'), account('Ko Min', language)]);
    await owner.befriend(buyer);
    const items = [
      ...Array.from({ length: rowsAbove }, (_, index) => ({ name: `part A${index}` })),
      { name: 'eggs', section: 'Market' },
      {
        name: 'a bag of the long-grain rice from the north',
        section: 'Market',
        note: 'Not broken',
      },
      { name: 'ကြက်သွန်နီ', section: 'Market' },
      { name: 'soap' },
      { name: 'tea', note: 'Like https://example.org/tea' },
    ];
    const task = await owner.createTask('Market', '', buyer, { items });
    const [eggs, rice, onions, soap, tea] = task.items.slice(rowsAbove).map(({ id }) => id);
    const ops = [
      { itemId: eggs, priceMinor: 3000 },
      { itemId: soap, question: 'Any?' },
    ];
    await buyer.call('POST', `/tasks/${task.id}/checks`, { ops });
    const app = await phone(buyer, `/task/${task.id}`, { viewport });
    await app.page.getByRole('checkbox').first().hover();
    await expect(async () => {
      await app.page.mouse.wheel(0, 400);
      await expect(app.item('tea')).toBeInViewport({ ratio: 1, timeout: 300 });
    }).toPass({ intervals: [0] });
    await app.line.quiet();
    const rows = await Promise.all(
      ['a bag', 'ကြက်သွန်နီ', 'soap', 'tea'].map((name) => app.item(name).elementHandle()),
    );
    const places = () => Promise.all(rows.map(async (row) => (await row?.boundingBox())?.y));
    const before = await places();

    await app.item('a bag').dispatchEvent('click');
    await owner.call('PATCH', `/tasks/${task.id}`, {
      title: 'The big market by the river, and then the corner shop',
      note: 'Be back by noon. '.repeat(8),
      dueDate: '2099-01-08',
      advanceMinor: 50_000,
      removeItemIds: [eggs],
      addItems: [{ name: 'salt', section: 'Spices' }],
      changeItems: [
        { id: onions, name: 'small red onions, the kind for curry, not salad', note: 'Dry ones' },
        { id: soap, answer: 'Only the kind without any scent, please. '.repeat(2) },
        { id: tea, note: null, section: 'Drinks', quantity: 12, unit: 'packets' },
      ],
      itemOrder: [tea, soap, rice],
    });
    await expect(app.item('salt')).toBeAttached();
    app.line.fail();
    await app.item('soap').dispatchEvent('click');
    await expect(app.item('soap')).toContainText({ en, my }[language].sync.waitingToSend);
    expect(await places()).toEqual(before);

    const notice = app.button(/eggs/);
    expect((await notice.boundingBox())?.height).toBe(44);
    await notice.tap();
    await app.tapInSheet({ en, my }[language].common.ok);
    await app.sees(/^The big market/);
    await expect(app.text(/^Be back by noon/)).toHaveCount(1);
    await expect(app.item('eggs')).toBeHidden();
  });
}

test('in Burmese, the buyer prices and asks offline, is answered, and both sums match', async ({
  account,
  phone,
}) => {
  const [owner, buyer] = await Promise.all([account('စုစု', 'my'), account('ကိုမင်း', 'my')]);
  await owner.befriend(buyer);
  const list = 'ကြက်သား ၁ ပိဿာ\nနံနံပင် ၂ စည်း\nဆန် ၅ ပြည်';
  const earlier = await owner.createTask('ယခင်ဈေး', list, buyer);
  await buyer.call('POST', `/items/${earlier.items[0].id}/check`, { priceMinor: 17_000 });
  await buyer.move(earlier, { to: 'submitted', totalMinor: 17_000 });
  await owner.move(earlier, { to: 'paid' });
  const { id } = await owner.createTask('ဈေး', list, buyer, { advanceMinor: 50_000 });
  const viewport = { width: 320, height: 568 };
  const [home, shop] = await Promise.all([
    phone(owner, `/task/${id}`, { viewport }),
    phone(buyer, `/task/${id}`, { viewport }),
  ]);
  await expect(shop.item('ကြက်သား')).toContainText('ယခင်ဈေး ၁၇,၀၀၀');
  shop.line.fail();

  await shop.tick('ဆန်');
  await expect(shop.text(my.checklist.addPrice)).toBeHidden();
  await shop.tap('ကြက်သား အတွက် နောက်ထပ်');
  await shop.field(my.checklist.pricePaid).fill('၁၈၀၀၀');
  await shop.tapInSheet('၁၈,၀၀၀ ကျပ် သိမ်းမည်');
  await expect(shop.item('ကြက်သား')).toBeChecked();
  await shop.tap('ဆန် အတွက် + ဈေး');
  await expect(shop.field(my.checklist.pricePaid)).toBeFocused();
  await shop.field(my.checklist.pricePaid).fill('၃၀၀၀+၅၀၀');
  await shop.tapInSheet('၃,၅၀၀ ကျပ် သိမ်းမည်');
  await shop.tap('နံနံပင် အတွက် နောက်ထပ်');
  await shop.tap('စုစု ကို မေးမည်');
  await shop.field(my.questions.yours).fill('ညှိုးနေတယ်။ ရမလား။');
  await shop.tapInSheet(my.questions.send);
  await shop.sees('၂၁,၅၀၀ ကျပ်', /၂၈,၅၀၀/, 'အော့ဖ်လိုင်း · ၄ ခု မပို့ရသေး');

  shop.line.restore();
  await home.sees('ညှိုးနေတယ်။ ရမလား။', '၂၁,၅၀၀ ကျပ်');
  await home.tap(my.questions.write);
  await home.field(my.questions.answer).fill('ပူစီနံ ဝယ်ခဲ့ပါ');
  await home.tapInSheet(my.questions.sendAnswer);
  await expect(shop.item('နံနံပင်')).toContainText('စုစု - ပူစီနံ ဝယ်ခဲ့ပါ');
  await expect(shop.item('နံနံပင်')).not.toBeChecked();

  await shop.tick('ဆန်');
  await Promise.all([shop.sees('၁၈,၀၀၀ ကျပ်'), home.sees('၁၈,၀၀၀ ကျပ်')]);
  expect(await owner.task(id)).toMatchObject({ pricedMinor: 18_000, questionCount: 0 });
});

test('seven Burmese rows show at once, and a tick or a price redraws one row of 500', async ({
  account,
  phone,
}) => {
  const [owner, buyer] = await Promise.all([account('စုစု'), account('ကိုမင်း', 'my')]);
  await owner.befriend(buyer);
  const items = Array.from({ length: 500 }, (_, index) => ({
    name: `ကြက်ဥ A${index}`,
    quantity: 10,
    section: `ဆိုင် ${Math.floor(index / 3)}`,
  }));
  const fields = { items, note: 'နေ့လယ်မတိုင်မီ ပြန်လာပါ', dueDate: '2099-01-08' };
  const task = await owner.createTask('စနေနေ့ ဈေး', '', buyer, fields);
  const price = (index: number, priceMinor: number) =>
    buyer.call('POST', `/items/${task.items[index].id}/check`, { priceMinor });
  await price(0, 1000);
  const [home, shop] = await Promise.all([phone(owner), phone(buyer)]);
  const [homeRedraws, shopRedraws] = await Promise.all(
    [home, shop].map((app) => watchRedraws(app, `/task/${task.id}`)),
  );
  await expect(shop.item('ကြက်ဥ A6 ')).toBeInViewport({ ratio: 1 });

  await shop.tick('ကြက်ဥ A1 ');
  await expect(home.item('ကြက်ဥ A1 ')).toBeChecked();
  expect([await shopRedraws(), await homeRedraws()]).toEqual([['ကြက်ဥ A1'], ['ကြက်ဥ A1']]);

  await shop.tap('ကြက်ဥ A2 အတွက် နောက်ထပ်');
  await shop.enter(my.checklist.pricePaid, '500');
  await home.sees('1,500 Ks');
  expect([await shopRedraws(), await homeRedraws()]).toEqual([['ကြက်ဥ A2'], ['ကြက်ဥ A2']]);
});

test('ticks that the server refuses are named in a notice; the others count', async ({
  pair,
  phone,
}) => {
  const task = await pair.owner.createTask('Market', LIST, pair.buyer);
  const lost = await pair.owner.createTask('Chemist', 'plasters\nsecret pills', pair.buyer);
  const app = await phone(pair.buyer);
  await app.sees('Chemist');
  app.line.fail();
  await app.tap(/Chemist/);
  await app.tick('plasters');
  await app.tap('Back');
  await app.tap(/Market/);
  await app.tick('eggs', 'rice');
  await pair.owner.call('PATCH', `/tasks/${task.id}`, {
    changeItems: [{ id: task.items[0].id, name: 'duck eggs' }],
  });
  await pair.owner.call('DELETE', `/tasks/${lost.id}`);

  app.line.restore();
  await app.tap('Not saved: 2 changes +1 more');
  await expect(app.page.getByRole('dialog')).toContainText(
    /Chemist.*The task was deleted, or given to someone else\..*plasters/,
  );
  await expect(app.page.getByRole('dialog')).toContainText(
    /Market.*The list had changed in the meantime\..*eggs.*Changed: eggs → duck eggs/,
  );
  expect(await pair.owner.ticked(task.id)).toEqual(['rice']);
  await expect.poll(() => app.stored()).not.toContain('secret pills');
});

test('a task lost while offline leaves the device on reconnect', async ({ pair, phone }) => {
  const task = await pair.owner.createTask('Chemist', 'secret pills', pair.buyer);
  const app = await phone(pair.buyer);
  await expect.poll(() => app.stored()).toContain('secret pills');
  app.line.fail();
  await pair.owner.call('PATCH', `/tasks/${task.id}`, { buyerId: null });
  app.line.restore();
  await app.sees('No tasks yet');
  await expect.poll(() => app.stored()).not.toContain('secret pills');
});

test('the app starts with no network, and a task never opened can be ticked', async ({
  pair,
  phone,
}) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  const app = await phone(pair.buyer, '/', { serviceWorkers: 'allow' });
  await app.sees('Market');
  await app.installed();
  app.line.fail();
  await app.page.reload();
  await app.tap(/Market/);
  await app.tick('rice');
  await app.sees('Offline · 1 waiting');
  app.line.restore();
  await expect.poll(() => pair.owner.ticked(id)).toEqual(['rice']);
});

test('unsent ticks outlive an ended session, for their own account only', async ({
  pair,
  phone,
  server,
}) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  const other = await Account.create(server.url, 'Thiri');
  const app = await phone(pair.buyer, `/task/${id}`);
  await app.sees('0/3 items');
  app.line.fail();
  await app.tick('eggs');
  await pair.buyer.call('POST', '/auth/logout');
  app.line.restore();
  await app.sees(/^Your session has ended/);

  await app.signIn(other.user.email);
  await app.sees('No tasks yet');
  await app.tab('Settings');
  await app.tap('Sign out');
  await app.sees(/^Your tasks and drafts are cleared/);
  await app.tapInSheet('Sign out');
  expect(await pair.owner.ticked(id)).toEqual([]);

  await app.signIn(pair.buyer.user.email, PASSWORD);
  await expect.poll(() => pair.owner.ticked(id)).toEqual(['eggs']);
});

test('"I can\'t go" hands the task back', async ({ pair, phone }) => {
  const { id } = await pair.owner.createTask('Market', LIST, pair.buyer);
  const [owner, buyer] = await Promise.all([
    phone(pair.owner, `/task/${id}`),
    phone(pair.buyer, `/task/${id}`),
  ]);
  await owner.sees(/^Ko Min has opened this/);
  await buyer.chooseFromMenu("I can't go");
  await buyer.tapInSheet('Hand back');
  await buyer.sees('No tasks yet');
  await owner.sees(/^Ko Min handed this back/, 'Choose a buyer, or share the link');
});

test('a long list gets through a signal that is slow but alive', async ({ pair, phone }) => {
  const app = await phone(pair.buyer);
  await app.line.quiet();
  app.line.slowDown(14_000);
  const list = Array.from({ length: 500 }, (_, index) => `part A${index}`).join('\n');
  await pair.owner.createTask('Stocktake', list, pair.buyer);
  await expect(app.button(/Stocktake.*0\/500 items/)).toBeVisible({ timeout: 60_000 });
});
