import { signInOn, startApp } from './app';
import { blankDevice } from './device';
import { idle, TROUBLE, UNAUTHORIZED } from './wire';

export const pick = (list, position) => list[position % list.length];

/** One person's phone on a trip: what can happen to it, and to its requests. */
export class TripPhone {
  device = blankDevice();
  /** Every op made here, but for those that died with the app before they were stored. */
  ops = [];
  made = 0;
  stalledWrites = [];

  constructor(trip, account) {
    Object.assign(this, { trip, account });
  }

  async begin() {
    this.app = await signInOn(this.device, this.account);
  }

  isMine = ({ headers }) => headers.Authorization === `Bearer ${this.account.token}`;
  waiting = () => this.trip.wire.waiting.filter(this.isMine);

  /** Queues an op by `make`, and records it with the things that it wrote. */
  write(make, things = []) {
    const before = new Set(this.app.queued());
    void make();
    this.ops.push({
      ...this.app.queued().find((op) => !before.has(op)),
      things,
      order: ++this.made,
    });
  }

  retry = () => void this.app.sendAllOps();
  sync = () => void this.app.syncTasks(this.account.id).catch(this.app.logAs('syncing'));
  refetch = () => this.app.shown(this.trip.task)?.unsent || this.app.refetch(this.trip.task);
  pause = () => this.app.writeCopiesNow();

  async withRequest(position, handle) {
    const request = pick(this.waiting(), position);
    if (request) await handle(request);
  }

  deliver = (position) =>
    this.withRequest(position, async (request) =>
      request.answer(request.reply ?? (await this.trip.reach(request))),
    );
  /** The server answers now, and the phone hears it at a later `deliver`. */
  deliverSlowly = (position) =>
    this.withRequest(position, (request) => request.reply ?? this.trip.reach(request));
  loseRequest = (position, kind) =>
    this.withRequest(position, (request) => request.answer(TROUBLE[kind]));
  async loseReply(position, kind) {
    await this.deliverSlowly(position);
    await this.loseRequest(position, kind);
  }

  expire = (position) =>
    this.withRequest(position, async (request) => {
      await this.freeDisk();
      await request.answer(UNAUTHORIZED);
      for (const other of this.waiting()) await other.answer(TROUBLE.silence);
      await this.app.beginSession(this.account);
    });

  /** The disk does this many more operations and then hangs; a hanging one recovers. */
  async stallDisk(allowed) {
    if (this.stalledWrites.length > 0) return this.freeDisk();
    this.device.disk = (operation) =>
      allowed-- > 0 ? queueMicrotask(operation) : this.stalledWrites.push(operation);
  }

  async freeDisk() {
    this.device.disk = (operation) => queueMicrotask(operation);
    this.stalledWrites.splice(0).forEach(this.device.disk);
    await idle();
  }

  async restart() {
    const { wire } = this.trip;
    this.stalledWrites = [];
    wire.waiting = wire.waiting.filter((request) => !this.isMine(request));
    await this.freeDisk();
    // A change may die with the app only if it reached neither the disk nor the network.
    const sent = wire.sent.map(({ body }) => body).join();
    const stored = [...this.device.storage.keys()].join();
    const isUnwritten = ({ id, kind, taskId }) =>
      !stored.includes(id) && !sent.includes(kind === 'create' ? taskId : id);
    const died = this.app.queued().filter(isUnwritten);
    this.ops = this.ops.filter(({ id }) => !died.some((op) => op.id === id));
    this.app = await startApp(this.device);
  }
}
