import { createAdapter } from '@socket.io/postgres-adapter';
import type { FastifyBaseLogger } from 'fastify';
import pg from 'pg';
import type { Server } from 'socket.io';

import { connectionOptions, createPool } from '../db/postgres-connection';
import { SERVER_CONNECTION } from '../db/store';
import type { Broadcast } from './broadcast';

// So much fits one NOTIFY. More would go by the adapter's table, and could arrive out of order.
const MESSAGE_BYTES = 7500;
const RETRY_MS = 1000;

export interface Cluster {
  share(broadcasts: Broadcast[]): void;
  close(): Promise<void>;
}

interface Local {
  deliver(broadcasts: Broadcast[]): void;
  /** Called when a broadcast may have been missed. */
  resync(): void;
  log: FastifyBaseLogger;
}

/** Links this instance to the others on the database. Resolves once it hears them. */
export async function joinCluster(io: Server, url: string, local: Local): Promise<Cluster> {
  const sender = createPool(url, { max: 1 }); // One connection keeps the messages in order.
  let closed = false;
  let retry: NodeJS.Timeout | undefined;
  let onListening: () => void;
  const listening = new Promise<void>((resolve) => (onListening = resolve));

  // The adapter asks for this connection again whenever it has lost it.
  async function connect(): Promise<pg.Client> {
    if (closed) return new Promise(() => {});
    const client = new pg.Client({
      ...connectionOptions(url),
      application_name: SERVER_CONNECTION,
    });
    client.on('error', (err) => local.log.warn({ err }, 'lost the other instances'));
    // The first query to finish is the adapter's LISTEN.
    client.once('drain', () => {
      if (closed) return void client.end();
      local.resync();
      onListening();
    });
    await client.connect();
    return Object.assign(client, { release: () => client.end() });
  }

  function errorHandler(err: Error): void {
    if (closed || retry) return;
    local.log.warn({ err }, 'could not reach the other instances');
    retry = setTimeout(() => {
      retry = undefined;
      io.serverSideEmit('resync');
    }, RETRY_MS);
  }

  const pool = { connect, query: sender.query.bind(sender) };
  io.adapter(createAdapter(pool as unknown as pg.Pool, { errorHandler }));
  io.on('broadcasts', local.deliver).on('resync', local.resync);
  await listening;

  const unsent: Broadcast[] = [];
  function flush(): void {
    let [message, size]: [Broadcast[], number] = [[], 0];
    for (const one of unsent.splice(0)) {
      const bytes = Buffer.byteLength(JSON.stringify(one)) + 1;
      if (size + bytes > MESSAGE_BYTES) {
        io.serverSideEmit('broadcasts', message);
        [message, size] = [[], 0];
      }
      message.push(one);
      size += bytes;
    }
    if (message.length > 0) io.serverSideEmit('broadcasts', message);
  }

  return {
    share(broadcasts) {
      if (unsent.length === 0 && broadcasts.length > 0) setImmediate(flush);
      for (const one of broadcasts) unsent.push(one);
    },
    async close() {
      flush();
      closed = true;
      clearTimeout(retry);
      // This query waits behind the messages that are still to be sent.
      await sender.query('select 1').catch(() => {});
      await sender.end();
    },
  };
}
