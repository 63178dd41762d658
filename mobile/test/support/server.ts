// The real server, as other people's phones use it.
import { randomUUID } from 'node:crypto';
import { request } from 'node:http';
import { buffer } from 'node:stream/consumers';

export let SERVER = process.env.ERRAND_TEST_SERVER;
/** For a test file that runs a server of its own. */
export const talkTo = (url) => (SERVER = process.env.ERRAND_TEST_SERVER = url);
export const PASSWORD = 'correct horse';

/** Null stands for no answer. No address but the test server's is ever contacted. */
export function forward({ method, url, headers, body }) {
  if (!url.startsWith(`${SERVER}/`)) return Promise.resolve(null);
  return new Promise((resolve, reject) => {
    request(url, { method, headers, agent: false }, (reply) =>
      buffer(reply).then(
        (bytes) =>
          resolve({ status: reply.statusCode, headers: reply.headers, body: String(bytes), bytes }),
        reject,
      ),
    )
      .on('error', reject)
      .end(body ? Buffer.from(body) : undefined);
  });
}

async function call(token, method, path, data) {
  const { status, body } = await forward({
    method,
    url: `${SERVER}/api${path}`,
    headers: {
      ...(token && { authorization: `Bearer ${token}` }),
      ...(data && { 'content-type': 'application/json' }),
    },
    body: data && JSON.stringify(data),
  });
  if (status >= 300) throw new Error(`${method} ${path}: ${body}`);
  return body && JSON.parse(body);
}

export async function signUp(displayName) {
  const credentials = { email: `${randomUUID()}@example.org`, password: PASSWORD };
  const { token } = await call(null, 'POST', '/auth/signup', credentials);
  const send = (method, path, data?) => call(token, method, path, data);
  const { user } = await send('PATCH', '/me', { displayName });
  const taskFrom = async (...request) => (await send(...request)).task;
  return {
    id: user.id,
    token,
    user,
    send,
    signInAgain: () => call(null, 'POST', '/auth/login', credentials),
    connect: (other) => send('POST', '/friends/connect', { friendCode: other.user.friendCode }),
    create: ({ names = ['Rice', 'Eggs', 'Oil'], ...fields } = {}) =>
      taskFrom('POST', '/tasks', {
        title: 'Market',
        category: 'grocery',
        items: names.map((name) => ({ name })),
        ...fields,
      }),
    read: ({ id }) => taskFrom('GET', `/tasks/${id}`),
    edit: ({ id }, changes) => taskFrom('PATCH', `/tasks/${id}`, changes),
    move: ({ id }, move) => taskFrom('POST', `/tasks/${id}/transition`, move),
    tick: ({ id }) => send('POST', `/items/${id}/check`, { checked: true }),
  };
}

/** An owner and a buyer who are friends. */
export async function pair() {
  const [owner, buyer] = await Promise.all([signUp('Aye'), signUp('Bo')]);
  await owner.connect(buyer);
  return { owner, buyer };
}
