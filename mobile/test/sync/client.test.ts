import { randomUUID } from 'node:crypto';

import { shopping, startApp } from '../support/app';
import { device } from '../support/device';
import { holdTimers, idle, TROUBLE } from '../support/wire';

beforeEach(holdTimers);

const RECEIPT = 'GET /tasks/:id/receipts/:receiptId';

test('a download is refused in words, and a captive portal is not taken for it', async () => {
  const { app, task, wire } = await shopping();
  const params = { id: task.id, receiptId: randomUUID() };
  const [missing, portal] = [1, 2].map(() =>
    app.download(RECEIPT, { params }).catch((error) => error.code),
  );
  await idle();
  await wire.waiting[1].answer(TROUBLE.portal);
  await wire.flow();
  expect([await missing, await portal]).toEqual(['not_available', 'no_answer']);
});

test('an upload sends only the bytes of its view, and gets time by its size', async () => {
  const { app, task, wire } = await shopping();
  const body = new Uint8Array(300_000).fill(7).subarray(100_000);
  const request = { params: { id: task.id, receiptId: randomUUID() }, body };
  const failed = jest.fn();
  app.upload('PUT /tasks/:id/receipts/:receiptId', request, { type: 'image/jpeg' }).catch(failed);
  await jest.advanceTimersByTimeAsync(100_000);
  expect([wire.sent[0].body.byteLength, wire.sent[0].headers['Content-Type']]).toEqual([
    200_000,
    'image/jpeg',
  ]);
  expect(failed).not.toHaveBeenCalled();
  await jest.advanceTimersByTimeAsync(10_000);
  expect(failed).toHaveBeenCalled();
});

test('a request that its caller gives up says nothing about the network', async () => {
  const { app } = await shopping();
  const controller = new AbortController();
  const asked = app.call('GET /friends', {}, { signal: controller.signal });
  await idle();
  controller.abort();
  await expect(asked).rejects.toThrow();
  expect(app.useNetwork.getState().offline).toBe(false);
});

test('a value stays one segment of the path', async () => {
  const { app, wire } = await shopping();
  app.call('GET /share/:token', { params: { token: '../me?x' } }).catch(() => {});
  await idle();
  expect(wire.names()).toEqual(['GET /share/..%2Fme%3Fx']);
});

test("the log keeps faults through a restart, and nothing of the network's or the user's", async () => {
  const { app, buyer, task, wire } = await shopping();
  await app.tap(task, 0);
  await wire.waiting[0].answer(TROUBLE.silence);
  for (let tries = 0; tries < 2; tries++) {
    void app.sendAllOps();
    await idle();
    await wire.waiting[0].answer(TROUBLE.internal);
  }
  app.logError('reading', new SyntaxError('"Rice" is not valid JSON'));
  app.logError('opening', new TypeError(`Bad ${task.shareUrl} ${buyer.token} ဆန်`));
  await app.logText();
  const text = await (await startApp()).logText();
  expect(text.match(/(?<=Z ).*/g)).toEqual([
    'sending changes: 500 internal',
    'reading: SyntaxError',
    'opening: TypeError: Bad … … …',
  ]);
  expect(text).toMatch(/client\.test\.ts:\d+/);
  expect(text).not.toMatch(new RegExp(`Rice|${task.shareToken}|${buyer.token}`));
});

test('a record is upgraded step by step, and one of a later release is left alone', async () => {
  const { app, buyer } = await shopping();
  device.storage.set(`errand/accounts/${buyer.id}/notes/bare`, '1');
  await app.defineRecords('notes', [String]).put('second', 'two');
  await app.defineRecords('notes', [String, String, String]).put('later', 'four');
  const notes = (await startApp()).defineRecords('notes', [String, (text) => ({ text })]);
  expect(notes.all()).toEqual({ bare: { text: '1' }, second: { text: 'two' } });
  expect([...device.storage.values()].join()).toContain('four');
});
