import {
  Kysely,
  PostgresAdapter,
  PostgresDialect,
  type DialectAdapter,
  type PostgresPool,
} from 'kysely';
import pg from 'pg';

import type { PreparingAdapter, Statement } from './precompiled';
import type { Db } from './store';
import type { Tables } from './tables';

const numbers = new pg.TypeOverrides();
numbers.setTypeParser(pg.types.builtins.INT8, Number);
numbers.setTypeParser(pg.types.builtins.NUMERIC, Number);

export function connectionOptions(url: string): pg.ClientConfig {
  return {
    connectionString: url,
    connectionTimeoutMillis: 5000,
    keepAlive: true,
    keepAliveInitialDelayMillis: 10_000,
    types: numbers,
  };
}

/** A broken connection fails its query and leaves the pool; unheard, it would end the process. */
export function createPool(url: string, options: pg.PoolConfig): pg.Pool {
  const ignore = (): void => {};
  return new pg.Pool({ ...connectionOptions(url), ...options })
    .on('error', ignore)
    .on('connect', (client) => client.on('error', ignore));
}

export type Send = (query: pg.QueryConfig) => Promise<pg.QueryResult>;

/** Sends all the queries that are asked at one moment in one packet. */
export function senderOn(client: pg.PoolClient): Send {
  const { stream } = client.connection;
  return (query) => {
    if (stream.writableCorked === 0) {
      stream.cork();
      process.nextTick(() => stream.uncork());
    }
    return client.query(query);
  };
}

let statementCount = 0;

/** Kysely on `pool`, with precompiled queries going through `send` as prepared statements. */
export function kyselyOn(pool: PostgresPool, send: Send): Db {
  class Adapter extends PostgresAdapter implements PreparingAdapter {
    prepare(text: string): Statement {
      const name = `errand_${statementCount++}`;
      return async (values) => (await send({ name, text, values })).rows;
    }
  }
  class Dialect extends PostgresDialect {
    override createAdapter(): DialectAdapter {
      return new Adapter();
    }
  }
  return new Kysely<Tables>({ dialect: new Dialect({ pool }) });
}

const bound = new WeakMap<pg.PoolClient, Db>();

/** Kysely on one connection. Unlike Kysely's own transaction, it lets queries overlap. */
export function kyselyOnClient(client: pg.PoolClient): Db {
  let db = bound.get(client);
  if (!db) {
    const send = senderOn(client);
    const held = {
      query: (text: string, values: unknown[]) => send({ text, values }),
      release() {},
    };
    db = kyselyOn({ connect: async () => held, async end() {} } as unknown as PostgresPool, send);
    bound.set(client, db);
  }
  return db;
}
