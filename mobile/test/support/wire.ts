// A network that does nothing until a test says so.
import { device } from './device';
import { forward } from './server';

/** Lets every promise that can settle do so. */
export const idle = () => new Promise((resolve) => setImmediate(resolve));

const html = (status, body) => ({ status, headers: { 'content-type': 'text/html' }, body });
const refusal = (status, code) => ({ status, body: JSON.stringify({ error: { code } }) });

/** What the app may get in place of the server's answer. */
export const TROUBLE = {
  silence: null,
  portal: html(200, '<html>Log in to this Wi-Fi</html>'),
  proxy404: html(404, '<html>Not Found</html>'),
  proxy401: { status: 401, body: '{"message":"Proxy sign-in needed"}' },
  badGateway: html(502, '<html>Bad Gateway</html>'),
  rateLimited: refusal(429, 'rate_limited'),
  internal: refusal(500, 'internal'),
  unavailable: refusal(503, 'unavailable'),
};
export const UNAUTHORIZED = refusal(401, 'unauthorized');

/** The app's own timers wait for the test. Requests and the disk go on as before. */
export const holdTimers = () =>
  jest.useFakeTimers({ doNotFake: ['nextTick', 'queueMicrotask', 'setImmediate'] });

export function holdNetwork() {
  const wire = {
    /** Every request so far. */
    sent: [],
    /** Those that the app still waits for. */
    waiting: [],
    names: () => wire.sent.map(({ name }) => name),
    /** The waiting request arrives, and its reply does not. */
    async loseReply() {
      await wire.waiting[0].reach();
      await wire.waiting[0].answer(TROUBLE.silence);
    },
    /** Carries the waiting requests, and those that follow from them, there and back. */
    async flow(which = (_request) => true) {
      await idle();
      for (let next; (next = wire.waiting.find(which));) await next.pass();
    },
  };
  device.network = (request) =>
    new Promise((resolve) => {
      const held = {
        ...request,
        name: `${request.method} ${new URL(request.url).pathname.slice('/api'.length)}`,
        /** The server gets the request; the app hears nothing yet. */
        reach: async () => (held.reply = await forward(request)),
        async answer(reply) {
          wire.waiting = wire.waiting.filter((other) => other !== held);
          resolve(reply);
          await idle();
        },
        pass: async () => held.answer(await held.reach()),
      };
      wire.sent.push(held);
      wire.waiting.push(held);
    });
  return wire;
}
