import { randomUUID } from 'node:crypto';

import { pick, TripPhone } from './trip-phone';
import { holdNetwork, idle } from './wire';

/** The ids of the ops in a request. A new task's is the task's own. */
function opIdsOf({ method, body }) {
  const { ops, opId, id } = method === 'GET' ? {} : JSON.parse(body);
  return ops?.map((op) => op.opId) ?? [opId ?? id ?? []].flat();
}
const keyOf = (op) => (op.kind === 'create' ? op.taskId : op.id);

/** An owner and a buyer on their phones, and a record of what the server has really done. */
export class Trip {
  /** By op, in order: the task right after the server first took it. A restore rolls this back. */
  applied = new Map();
  /** The same, never rolled back. */
  everApplied = new Map();
  restores = 0;
  lastThing = 1000;

  constructor(people, server) {
    Object.assign(this, { people, server });
    this.owner = new TripPhone(this, people.owner);
    this.buyer = new TripPhone(this, people.buyer);
    this.phones = [this.owner, this.buyer];
  }

  async begin() {
    this.task = await this.people.owner.create({ buyerId: this.people.buyer.id });
    this.wire = holdNetwork();
    for (const phone of this.phones) {
      await phone.begin();
      phone.app.storeTask(this.task);
    }
    await idle();
  }

  /** Everything that is written is unlike anything else, so that it can be traced. */
  thing = () => `w${++this.lastThing}`;
  onServer = ({ id }) => this.people.owner.read({ id }).catch(() => null);

  /** One of the tasks on a phone that can still be changed, and one of its rows. */
  choose({ app }, position) {
    const tasks = app.tasksOnDevice().filter(({ status }) => status === 'open');
    // Mostly the shared first task, where the two people collide.
    const task =
      (position < 6 && tasks.find(({ id }) => id === this.task.id)) || pick(tasks, position);
    return { task, item: task && pick(task.items, position) };
  }

  check(kind, position) {
    const { task, item } = this.choose(this.buyer, position);
    if (!item) return;
    const change = {
      tick: { checked: !item.checked },
      missing: { checked: false, missing: true },
      price: { priceMinor: ++this.lastThing },
      ask: { question: this.thing() },
    }[kind];
    this.buyer.write(() => this.buyer.app.queueCheck(task, item, change));
  }

  edit(kinds, position) {
    const { task, item } = this.choose(this.owner, position);
    if (!task) return;
    const edit = { addItems: [], changeItems: [] };
    const things = [];
    const thing = () => things[things.push(this.thing()) - 1];
    const asked = task.items.find(({ question }) => question);
    for (const kind of kinds) {
      if (kind === 'add') edit.addItems.push({ id: randomUUID(), name: thing(), section: thing() });
      else if (kind === 'title') edit.title = thing();
      else if (kind === 'move') edit.itemOrder = task.items.map(({ id }) => id).reverse();
      else if (kind === 'answer') asked && edit.changeItems.push({ id: asked.id, answer: thing() });
      else if (kind === 'remove') edit.removeItemIds = item && kinds.length === 1 ? [item.id] : [];
      else if (item) edit.changeItems.push({ id: item.id, [kind]: thing() });
    }
    this.owner.write(() => this.owner.app.queueEdit(task, edit), things);
  }

  create() {
    const things = [this.thing(), this.thing(), this.thing()];
    const [title, name, section] = things;
    const task = {
      id: randomUUID(),
      title,
      category: 'food',
      items: [{ id: randomUUID(), name, section }],
    };
    this.owner.write(() => this.owner.app.queueCreate(task, this.people.buyer.user), things);
  }

  /** Submits from the buyer's other device, or queries from the owner's. */
  async move() {
    const { owner, buyer } = this.people;
    const task = await this.onServer(this.task);
    if (task.status !== 'open') await owner.move(task, { to: 'open', queryReason: 'Why?' });
    else if (task.checkedCount > 0) await buyer.move(task, { to: 'submitted', totalMinor: 900 });
  }

  async reassign(andBack) {
    const { owner, buyer } = this.people;
    const task = await this.onServer(this.task);
    if (task.status !== 'open') return;
    await owner.edit(task, { buyerId: task.buyerId ? null : buyer.id });
    if (andBack) await this.reassign(false);
  }

  async backUp() {
    await this.server.order('backUp');
    this.backedUp = new Map(this.applied);
  }

  /** The server is down meanwhile, so no request from before reaches it afterwards. */
  async restore() {
    if (!this.backedUp) return this.backUp();
    await this.server.order('restore');
    this.applied = new Map(this.backedUp);
    this.restores += 1;
    for (const request of this.wire.sent) request.isFromBefore = true;
    for (const request of this.wire.waiting) if (!request.reply) await request.answer(null);
  }

  /** A proxy sends a request again that the server has already taken whole. */
  async repeatLate(position) {
    const taken = this.wire.sent.filter((request) => request.wasTaken && !request.isFromBefore);
    const request = pick(taken, position);
    const { reply } = request ?? {};
    if (request) await this.reach(request).then(() => (request.reply = reply));
  }

  /** Carries a request to the server, and checks what it did there. */
  async reach(request) {
    const made = this.phones.flatMap(({ ops }) => ops);
    const ops = opIdsOf(request).map((id) => made.find((op) => keyOf(op) === id));
    if (ops.length === 0) return request.reach();
    const task = { id: ops[0].taskId };
    const before = await this.onServer(task);
    const reply = await request.reach();
    const after = await this.onServer(task);
    const { results } = JSON.parse(reply.body);
    const taken = reply.status < 300 ? ops.filter((_op, index) => results?.[index].ok ?? true) : [];
    const fresh = taken.filter((op) => !this.applied.has(keyOf(op)));
    request.wasTaken = taken.length === ops.length;

    // An edit that changes nothing raises no version. Every other op raises it by one, once.
    const raised = (after?.version ?? 0) - (before?.version ?? 0);
    expect(fresh[0]?.kind === 'edit' ? [0, 1] : [fresh.length]).toContain(raised);
    for (const op of fresh) {
      this.checkApplied(op, after, fresh);
      for (const record of [this.applied, this.everApplied]) record.set(keyOf(op), { op, after });
    }
    return reply;
  }

  checkApplied(op, after, batch) {
    const overtaken = [...this.applied.values()].filter(
      ({ op: other, after: then }) =>
        then.generation === after.generation &&
        other.taskId === op.taskId &&
        (other.kind === 'check') === (op.kind === 'check') &&
        other.order > op.order,
    );
    expect(overtaken).toEqual([]);
    if (op.kind !== 'check') return;
    const { itemId, seen, checked, missing, priceMinor, question } = op.payload;
    const isLast = batch.findLast(({ payload }) => payload.itemId === itemId) === op;
    const wanted = JSON.parse(JSON.stringify({ checked, missing, priceMinor, question }));
    // A mark lands only on the wording that the buyer saw.
    expect(after.items.find(({ id }) => id === itemId)).toMatchObject({
      ...seen,
      ...(isLast && wanted),
    });
  }

  /** An op is queued, or listed as not saved, or in the phone's copy. It is never nowhere. */
  checkPhones() {
    for (const { app, ops } of this.phones) {
      for (const op of ops) {
        if (app.pendingOps.get(op.id) || app.droppedOps.get(op.id)) continue;
        const { after } = this.everApplied.get(keyOf(op));
        const copy = app.taskCopy(op.taskId);
        if (copy?.generation === after.generation && this.restores === 0) {
          expect(copy.version).toBeGreaterThanOrEqual(after.version);
        }
      }
    }
  }

  async recover() {
    for (const act of ['freeDisk', 'retry', 'retry', 'sync']) {
      for (const phone of this.phones) {
        await phone[act]();
        await idle();
        while (phone.waiting().length > 0) await phone.deliver(0);
        this.checkPhones();
      }
    }
  }

  /** Returns the tasks that the server has. */
  async checkOutcome() {
    const { tasks } = await this.people.owner.send('POST', '/tasks/sync', { held: [] });
    const byId = (list) => Object.fromEntries(list.map((task) => [task.id, task]));
    // A tick that travels as one row does not carry the task's `updatedAt`.
    // A buyer is not shown what happened before they were given the task.
    const shared = (list) =>
      byId(list.map((task) => ({ ...task, events: [], history: [], updatedAt: '' })));
    expect(byId(this.owner.app.tasksOnDevice())).toEqual(byId(tasks));
    expect(shared(this.buyer.app.tasksOnDevice())).toEqual(
      shared(tasks.filter(({ buyerId }) => buyerId)),
    );

    for (const { app, ops } of this.phones) {
      expect(app.queued()).toEqual([]);
      for (const op of ops) {
        const taken = this.everApplied.get(keyOf(op));
        const dropped = app.droppedOps.get(op.id);
        const listed = JSON.stringify(app.dropped().filter((entry) => entry.op.id === op.id));
        const saved = JSON.stringify(taken?.after ?? '');
        const lost = op.things.filter((thing) => !saved.includes(thing) && !listed.includes(thing));
        expect([lost, Boolean(taken || dropped)]).toEqual([[], true]);
        // With the task gone, the phone cannot learn that an op had arrived before.
        if (dropped?.reason === 'not_available' || this.restores > 0) continue;
        expect(Boolean(taken)).toBe(!dropped);
        expect(
          op.things.filter((thing) => saved.includes(thing) && listed.includes(thing)),
        ).toEqual([]);
      }
    }
    return tasks;
  }
}
