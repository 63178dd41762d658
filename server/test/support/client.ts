import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';

import { z } from 'zod';

export const PASSWORD = 'correct horse';

const descriptions = new Map();

/** Holds a reply to the schema that the server publishes for it. Extra fields fail too. */
async function checkShape(url, method, path, { status, body }) {
  if (!descriptions.has('routes')) {
    const { paths } = await (await fetch(`${url}/api/openapi.json`)).json();
    const routes = Object.entries(paths).map(([pattern, methods]) => ({
      pattern: new RegExp(`^${pattern.replace(/\{\w+\}/g, '[^/]*')}$`),
      isFixed: !pattern.includes('{'),
      methods,
    }));
    descriptions.set(
      'routes',
      routes.sort((one, other) => other.isFixed - one.isFixed),
    );
  }
  const route = descriptions.get('routes').find(({ pattern }) => pattern.test(`/api${path}`));
  const responses = route?.methods[method.toLowerCase()]?.responses;
  if (!responses || path === '/openapi.json') return;
  const described = responses[status >= 400 ? 'default' : status];
  assert.ok(described, `${method} ${path} does not document ${status}`);
  if (status === 204) return assert.equal(body, undefined);
  if (!described.content['application/json']) return;
  if (!descriptions.has(described)) {
    descriptions.set(described, z.fromJSONSchema(described.content['application/json'].schema));
  }
  descriptions.get(described).parse(body);
}

/** One device. `send` returns the reply; the other methods expect success and return its body. */
export class Client {
  user;

  constructor(
    public url,
    public token = undefined,
    public headers = {},
  ) {}

  get id() {
    return this.user.id;
  }

  /** The same session, on another instance or with other headers. */
  on(url, headers = this.headers) {
    return Object.assign(new Client(url, this.token, headers), { user: this.user });
  }

  async sendRaw(method, path, text) {
    const response = await fetch(`${this.url}/api${path}`, {
      method,
      body: text,
      headers: {
        'content-type': 'application/json',
        ...(this.token && { authorization: `Bearer ${this.token}` }),
        ...this.headers,
      },
    });
    const raw = await response.text();
    const isJson = response.headers.get('content-type')?.startsWith('application/json');
    const body = isJson ? JSON.parse(raw) : raw || undefined;
    const reply = {
      status: response.status,
      headers: response.headers,
      body,
      code: body?.error?.code,
    };
    await checkShape(this.url, method, path.split('?')[0], reply);
    return reply;
  }

  send(method, path, body = undefined) {
    return this.sendRaw(method, path, JSON.stringify(body));
  }

  async call(method, path, body) {
    const reply = await this.send(method, path, body);
    assert.ok(reply.status < 300, `${method} ${path}: ${JSON.stringify(reply.body)}`);
    return reply.body;
  }

  get = (path) => this.call('GET', path, undefined);
  post = (path, body = undefined) => this.call('POST', path, body);
  patch = (path, body) => this.call('PATCH', path, body);
  delete = (path) => this.call('DELETE', path, undefined);

  async refused(code, method, path, body = undefined) {
    const reply = await this.send(method, path, body);
    assert.equal(reply.code, code, `${method} ${path}: ${JSON.stringify(reply.body)}`);
    return reply.body.error;
  }

  async enter(path, body) {
    Object.assign(this, await this.post(path, body));
    return this;
  }

  async create(fields = {}) {
    const items = [{ name: 'Rice' }, { name: 'Eggs' }, { name: 'Oil' }];
    return (await this.post('/tasks', { title: 'Market', category: 'grocery', items, ...fields }))
      .task;
  }

  read = async (task) => (await this.get(`/tasks/${task.id}`)).task;
  edit = async (task, edit) => (await this.patch(`/tasks/${task.id}`, edit)).task;
  move = async (task, to) => (await this.post(`/tasks/${task.id}/transition`, to)).task;
  tick = (item, op = {}) => this.post(`/items/${item.id}/check`, { checked: true, ...op });
  inbox = async () => (await this.get('/notifications')).notifications;
  kindsFor = async (task) =>
    (await this.inbox()).filter(({ taskId }) => taskId === task.id).map(({ kind }) => kind);
}

export async function signUp(url, displayName, email = `${randomUUID()}@example.com`) {
  const client = await new Client(url).enter('/auth/signup', { email, password: PASSWORD });
  return Object.assign(client, await client.patch('/me', { displayName }));
}

export function signInAgain({ url, user }, password = PASSWORD) {
  return new Client(url).enter('/auth/login', { email: user.email, password });
}

export async function befriend(one, other) {
  const { user } = await other.get('/me');
  await one.post('/friends/connect', { friendCode: user.friendCode });
}

/** An owner, and friends of theirs with the given names. */
export async function circle(url, ...names) {
  const [owner, ...friends] = await Promise.all(
    ['Owner', ...names].map((name) => signUp(url, name)),
  );
  for (const friend of friends) await befriend(owner, friend);
  return [owner, ...friends];
}

/** A task with one tick, taken as far as `status`. */
export async function taskAt(status, owner, buyer, { totalMinor = 15000, ...fields } = {}) {
  const task = await owner.create({ buyerId: buyer.id, ...fields });
  await buyer.tick(task.items[0]);
  const steps = [
    [buyer, { to: 'submitted', totalMinor }],
    [owner, { to: 'paid' }],
    [buyer, { to: 'closed' }],
  ];
  const count = steps.findIndex(([, { to }]) => to === status) + 1;
  for (const [who, step] of steps.slice(0, count)) await who.move(task, step);
  return owner.read(task);
}
