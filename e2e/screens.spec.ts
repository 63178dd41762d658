// Every screen and sheet, in both languages, at three widths. The pictures land in test-results/.
import { randomUUID } from 'node:crypto';

import AxeBuilder from '@axe-core/playwright';
import type { Language } from '@errand/core';

import { en, my } from './support/catalogues';
import { layoutFaults } from './support/layout-faults';
import { expect, test } from './support/test';

const SAMPLES = {
  en: {
    names: ['Su Su', 'Ko Min', 'Thiri'],
    titles: [
      'Saturday market',
      'Medicine for Mum',
      'Light bulbs',
      'Office lunch',
      'Printer paper for the whole of the second floor, and toner',
    ],
    list: 'Market:\n10 eggs\nonions 1 viss (small red ones)\ncooking oil 2 bottles\ncoriander 2 bunches\nကြက်သွန်ဖြူ ၂၀ ကျပ်သား\ntomatoes 6',
    typed: '5 kg ri',
    note: 'Receipt is in the blue bag',
    question: 'Only big ones. OK?',
  },
  my: {
    names: ['စုစု', 'ကိုမင်း', 'သီရိ'],
    titles: [
      'စနေနေ့ ဈေးဝယ်',
      'အမေ့အတွက် ဆေး',
      'မီးလုံးများ',
      'ရုံးနေ့လယ်စာ',
      'ဒုတိယထပ်တစ်ထပ်လုံးအတွက်ပရင်တာစက္ကူနှင့်မင်ဘူးများဝယ်ရန်',
    ],
    list: 'ဈေး:\nကြက်ဥ ၁၀ လုံး\nကြက်သွန်နီ ၁ ပိဿာ (အလုံးသေး)\nဆီ ၂ ပုလင်း\nနံနံပင် ၂ စည်း\nA4 paper 2 packs\nချောင်းဆိုးပျောက်ဆေး ၁ ပုလင်း',
    typed: 'ဆန် ၂ ပြည်',
    note: 'ဘောက်ချာ အိတ်ထဲမှာ ထည့်ထားတယ်',
    question: 'အလုံးကြီးပဲ ရှိတယ်။ ရလား။',
  },
} as const;

const SIZES = [
  { width: 390, height: 844 },
  { width: 320, height: 568 },
  // A phone's page at large text.
  { width: 240, height: 520 },
];

const anyValue = (message: string): RegExp => new RegExp(message.replace(/{{\w+}}/g, '.+'));

test.use({ failedRequests: 'allowed' });

for (const language of ['en', 'my'] satisfies Language[]) {
  test(`every screen holds in ${language}`, async ({ account, phone }, info) => {
    test.setTimeout(600_000);
    const words = { en, my }[language];
    const { names, titles, list, typed, note, question } = SAMPLES[language];
    const [me, min, thiri, stranger] = await Promise.all(
      [...names, 'Nandar'].map((name) => account(name, language)),
    );
    await me.befriend(min);
    await me.befriend(thiri);
    const inDays = (days: number): string =>
      new Date(Date.now() + days * 86_400_000).toISOString().slice(0, 10);

    const closed = await me.createTask(titles[4], list, min, { category: 'office' });
    const paid = await thiri.createTask(titles[3], list, me, { category: 'food' });
    for (const [task, owner, buyer, total] of [
      [closed, me, min, 86_000],
      [paid, thiri, me, 42_500],
    ] as const) {
      await buyer.submit(task, total);
      await owner.move(task, { to: 'paid' });
    }
    await min.move(closed, { to: 'closed' });
    const unassigned = await me.createTask(titles[2], 'LED bulb 9W x4', undefined, {
      category: 'home',
    });
    const offered = await thiri.createTask(titles[2], list, undefined, {
      category: 'home',
      note,
      dueDate: inDays(3),
    });
    const options = { deviceScaleFactor: 1, locale: language, reducedMotion: 'reduce' } as const;
    let app = await phone(null, offered.shareUrl, options);
    const submitted = await me.createTask(titles[1], list, min, {
      category: 'pharmacy',
      advanceMinor: 50_000,
      dueDate: inDays(1),
    });
    await min.tick(submitted, 0, 1, 2);
    const receipt = await fetch(
      `${min.serverUrl}/api/tasks/${submitted.id}/receipts/${randomUUID()}`,
      {
        method: 'PUT',
        headers: { authorization: `Bearer ${min.token}`, 'content-type': 'image/jpeg' },
        body: new Uint8Array(await app.page.screenshot({ type: 'jpeg' })),
      },
    );
    expect(receipt.status).toBe(200);
    await min.move(submitted, { to: 'submitted', totalMinor: 15_000, receiptNote: note });
    const watched = await me.createTask(titles[0], list, min, { dueDate: inDays(2) });
    await min.tick(watched, 0, 2);
    const shopping = await min.createTask(titles[0], list, me, {
      dueDate: inDays(2),
      advanceMinor: 50_000,
    });
    for (const [task, buyer] of [
      [watched, min],
      [shopping, me],
    ] as const) {
      const [bought, asked] = task.items;
      await buyer.call('POST', `/items/${bought.id}/check`, { checked: true, priceMinor: 13_500 });
      await buyer.call('POST', `/items/${asked.id}/check`, { question });
    }

    async function inspect(name: string, ready: string): Promise<void> {
      await expect
        .soft(
          app.page
            .getByText(ready)
            .or(app.page.getByLabel(ready))
            .filter({ visible: true })
            .first(),
        )
        .toBeVisible();
      await expect(app.page.getByRole('progressbar')).toHaveCount(0);
      await app.page.evaluate(() => document.fonts.ready);
      // That rule compares words, and misreads Burmese that is drawn in syllables.
      const { violations } = await new AxeBuilder({ page: app.page })
        .disableRules(language === 'my' ? ['label-content-name-mismatch'] : [])
        .analyze();
      expect
        .soft(
          violations.flatMap(({ id, nodes }) =>
            nodes.map((node) => `${id}: ${node.html.slice(0, 200)}`),
          ),
          name,
        )
        .toEqual([]);
      for (const size of SIZES.toReversed()) {
        await app.page.setViewportSize(size);
        // Lists and sheets take a few frames to follow a new size.
        await app.page.waitForTimeout(150);
        await expect
          .configure({ soft: true, timeout: 3000 })
          .poll(() => layoutFaults(app.page), `${name} at ${size.width} px`)
          .toEqual([]);
        await app.page.screenshot({ path: info.outputPath(`${size.width}/${name}.png`) });
      }
    }
    async function visit(name: string, path: string, ready: string): Promise<void> {
      await app.open(path);
      await inspect(name, ready);
    }
    async function inspectSheet(
      name: string,
      opener: string | RegExp,
      ready: string,
    ): Promise<void> {
      await app.tap(opener);
      await inspect(name, ready);
      await app.tapInSheet(words.common.close);
    }

    await inspect('sign-in', words.auth.linkWaiting.task);
    await app.tap(words.auth.use.phone);
    await app.enter(words.auth.phone, `09 42${String(Date.now()).slice(-7)}`);
    await inspect('sign-in-code', words.auth.newCode);
    await app.tap(words.auth.use.email);
    await app.choice(words.auth.signUp).tap();
    await app.field(words.auth.email).fill(`new-${me.user.email}`);
    await app.enter(words.auth.password, 'a long password');
    await inspect('profile', words.profile.nameHint);
    await app.enter(words.profile.name, names[0]);
    await inspect('not-available', words.link.whyNot);
    await visit('dashboard-empty', '/', words.dashboard.emptyTitle);

    app = await phone(me, '/', options);
    await inspect('dashboard', words.dashboard.attention);
    await app.text(words.dashboard.betweenFriends).evaluate((text) => text.scrollIntoView());
    await inspect('dashboard-end', words.dashboard.betweenFriends);
    await visit('spending', '/spending', words.categories.office);
    await inspectSheet('export', words.spending.export, words.spending.exportTitle);
    await app.tap(new RegExp(`^${words.categories.office}`));
    await inspect('spending-tasks', titles[4]);
    await visit('tasks', '/tasks', titles[0]);
    await visit('calendar', '/calendar', titles[0]);
    await visit('friends', '/friends', names[1]);
    await visit('friend', `/friend/${min.user.id}`, titles[1]);
    await visit('friend-tasks', `/friend/${min.user.id}/tasks`, titles[0]);
    await visit('notifications', '/notifications', titles[0]);
    await visit('my-code', '/my-code', words.share.holdUp);
    await visit('scanner', '/scan', words.scanner.deniedTitle);
    await visit('friend-link', stranger.user.friendUrl, words.friends.connectMessage);
    const invited = await stranger.createTask(titles[0], list);
    const { url } = await stranger.call<{ url: string }>('POST', `/tasks/${invited.id}/invitation`);
    await visit('invitation', url, 'Nandar');
    await visit('preview', offered.shareUrl, words.link.take);
    await visit('share', `/task/${unassigned.id}/share`, words.share.holdUp);
    await visit('settings', '/settings', words.settings.account);
    await inspectSheet('password', words.settings.changePassword, words.settings.newPassword);
    await inspectSheet(
      'delete-account',
      words.settings.deleteAccount,
      words.settings.deleteWarning,
    );
    await visit('owner-watches', `/task/${watched.id}`, words.questions.skip);
    await inspectSheet('answer', words.questions.write, words.questions.answer);
    await inspectSheet('menu', words.detail.more, words.taskMenu.buyAgain);
    await visit('owner-checks', `/task/${submitted.id}`, words.steps.query);
    await inspectSheet('query', words.steps.query, words.query.reason);
    await inspectSheet('mark-paid', anyValue(words.steps.pay.return), words.pay.message);
    await app.tap(anyValue(words.receipts.title));
    await inspect('receipt', words.receipts.zoomIn);
    await visit('buyer-paid', `/task/${paid.id}`, words.steps.close.pay);
    await visit('closed', `/task/${closed.id}`, words.next.closed);

    await app.open('/task/new');
    await app.field(words.editor.title).fill(titles[0]);
    await app.choice(names[1]).tap();
    await app.field(words.editor.addItem).focus();
    await app.page.keyboard.insertText(list);
    await app.field(words.editor.dueDate).fill(inDays(2));
    await app.field(words.editor.addItem).fill(typed);
    await inspect('editor', watched.items[1].name);
    await app
      .text(new RegExp(`^${watched.items[1].name}`))
      .first()
      .tap();
    await inspect('item', words.editor.moveUp);

    const moreFor = (index: number): string =>
      words.checklist.more.replace('{{name}}', shopping.items[index].name);
    await visit('buyer', `/task/${shopping.id}`, words.steps.submit);
    await inspectSheet('row', moreFor(0), words.checklist.pricePaid);
    await app.tap(words.steps.submit);
    await app.field(words.submit.total).fill('41500+2000');
    await app.field(words.submit.receiptNote).fill(note);
    await inspect('submit', words.submit.title);
    await app.tapInSheet(words.common.close);
    await min.call('PATCH', `/tasks/${shopping.id}`, { removeItemIds: [shopping.items[5].id] });
    await app.sees(words.checklist.marks.removed);
    app.line.fail();
    await app.tick(shopping.items[2].name);
    await app.tap(moreFor(3));
    await app.tapInSheet(words.checklist.missing);
    await inspect('buyer-offline', words.steps.submitOffline);
    await min.call('PATCH', `/tasks/${shopping.id}`, { removeItemIds: [shopping.items[2].id] });
    app.line.restore();
    await app.tap(anyValue(words.notSaved.count_other.replace(/s$/, '')));
    await inspect('not-saved', words.notSaved.because.item_changed);
  });
}
