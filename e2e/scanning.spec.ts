import jsQR from 'jsqr';
import { PNG } from 'pngjs';

import { browserLookingAt, photographCode } from './support/camera';
import { tapsToFirstTick } from './support/newcomer';
import { expect, test } from './support/test';

test("the code that one browser draws opens the task through another's camera", async ({
  pair,
  phone,
}, info) => {
  const task = await pair.owner.createTask('Light bulbs', 'bulb');
  const owner = await phone(pair.owner, `/task/${task.id}/share`);
  const browser = await browserLookingAt(await photographCode(owner), info.outputPath('code.y4m'));
  const friend = await phone(pair.buyer, '/', { browser, permissions: ['camera'] });
  await friend.tap('Scan a code');
  await friend.tap('Take this task');
  await friend.sees('0/1 items');
  await owner.sees('Only you and Ko Min can open this.');
  await browser.close();
});

test("an invitation's code is read by a newcomer's own camera app, and by Errand's scanner", async ({
  account,
  pair,
  phone,
}, info) => {
  async function holdUpInvitation(): Promise<Buffer> {
    const task = await pair.owner.createTask('Light bulbs', 'bulb');
    const small = { viewport: { width: 320, height: 568 } };
    const owner = await phone(pair.owner, `/task/${task.id}/share`, small);
    await owner.page.getByRole('checkbox').tap();
    await owner.sees(/\?i=/);
    return photographCode(owner);
  }

  const { data, width, height } = PNG.sync.read(await holdUpInvitation());
  const dad = await phone(null, jsQR(new Uint8ClampedArray(data), width, height)?.data);
  expect(await tapsToFirstTick(dad, 'Su Su', 'bulb')).toBeLessThanOrEqual(9);

  const browser = await browserLookingAt(await holdUpInvitation(), info.outputPath('code.y4m'));
  const stranger = await phone(await account('Thiri'), '/', { browser, permissions: ['camera'] });
  for (const button of ['Scan a code', 'Connect with Su Su', 'Take this task'])
    await stranger.tap(button);
  await stranger.tick('bulb');
  await stranger.sees('1/1 items');
  await browser.close();
});

test('a code that stays in view is read once', async ({ pair, phone }, info) => {
  const mine = await phone(pair.owner, '/my-code');
  const browser = await browserLookingAt(await photographCode(mine), info.outputPath('code.y4m'));
  const app = await phone(pair.owner, '/scan', { browser, permissions: ['camera'] });
  await app.sees("That's your code");
  await app.tap('Turn the torch on');
  await app.page.waitForFunction(() => (document.querySelector('video')?.currentTime ?? 0) > 4);
  expect(app.line.requests.filter((request) => request.includes('/friends/code/'))).toHaveLength(1);
  await browser.close();
});

test('a code can be read from a screenshot', async ({ account, pair, phone }) => {
  const owner = await phone(pair.owner, '/my-code');
  await owner.sees('hold this up to their camera');
  const app = await phone(await account('Thiri'), '/scan');
  const blank = PNG.sync.write(new PNG({ width: 200, height: 200 }));
  for (const [buffer, answer] of [
    [blank, 'No QR code was found in that picture.'],
    [await owner.page.screenshot(), 'Connect with Su Su?'],
  ] as const) {
    const chooser = app.page.waitForEvent('filechooser');
    await app.tap('From a picture');
    await (await chooser).setFiles({ name: 'screenshot.png', mimeType: 'image/png', buffer });
    await app.sees(answer);
  }
});

test('an independent decoder reads the code on a 320 px screen, which holds a long title', async ({
  pair,
  phone,
}) => {
  const task = await pair.owner.createTask('W'.repeat(80), 'bulb');
  const app = await phone(pair.owner, `/task/${task.id}/share`, {
    viewport: { width: 320, height: 568 },
    deviceScaleFactor: 1,
  });
  await app.sees('hold this up to their camera');
  const title = await app.text(task.title).boundingBox();
  expect(title && title.x >= 0 && title.x + title.width <= 320).toBe(true);
  const { data, width, height } = PNG.sync.read(await app.page.screenshot());
  expect(jsQR(new Uint8ClampedArray(data), width, height)?.data).toBe(
    `${app.origin}/t/${task.shareToken}`,
  );
});
