import type { FastifyBaseLogger } from 'fastify';

import type { Config } from './config';
import type { Db, Store } from './db/store';
import type { Limiter } from './modules/limits/limiter';
import type { Broadcast } from './realtime/broadcast';

/** The signed-in user on whose behalf a service runs. */
export interface Caller {
  id: string;
  displayName: string | null;
  sessionId: string;
  /** The base of the links in replies. */
  origin: string;
}

export interface Reading {
  db: Db;
  me: Caller;
  now: number;
  generation: string;
  hasQuotas: boolean;
}

export interface Writing extends Reading {
  /** Goes out to the sockets once the write has committed. */
  broadcasts: Broadcast[];
  /** How many items the write has added. */
  addedItems: number;
}

export interface Context {
  config: Config;
  store: Store;
  limiter: Limiter;
  log: FastifyBaseLogger;
  now: () => number;
  publish: (broadcasts: Broadcast[]) => void;
}

/** All that a write needs. A command has this much without a server. */
export type WritingContext = Pick<Context, 'config' | 'store' | 'now' | 'publish'>;

export function read<Result>(
  { store, now, config }: Context,
  me: Caller,
  work: (view: Reading) => Promise<Result>,
): Promise<Result> {
  const { generation } = store;
  return store.read((db) =>
    work({ db, me, now: now(), generation, hasQuotas: config.RATE_LIMITS }),
  );
}

export async function write<Result>(
  { store, now, config, publish }: WritingContext,
  me: Caller,
  work: (tx: Writing) => Promise<Result>,
  lane?: string,
): Promise<Result> {
  const { generation } = store;
  let broadcasts: Broadcast[] = [];
  const result = await store.write((db) => {
    broadcasts = []; // A transaction that is tried again starts with nothing to tell.
    return work({
      db,
      me,
      now: now(),
      generation,
      hasQuotas: config.RATE_LIMITS,
      broadcasts,
      addedItems: 0,
    });
  }, lane);
  publish(broadcasts);
  return result;
}

/** A write that counts against the caller's limit on changes. Signing out and the like do not. */
export async function limitedWrite<Result>(
  context: Context,
  me: Caller,
  work: (tx: Writing) => Promise<Result>,
  lane?: string,
): Promise<Result> {
  const { changes } = context.limiter;
  changes.requireRoom(me.id);
  let committed!: Writing;
  const result = await write(context, me, (tx) => work((committed = tx)), lane);
  // Each applied op and each notification sends an event.
  changes.add(me.id, 1 + committed.broadcasts.length + committed.addedItems);
  return result;
}
