import { setImmediate as nextTurn, setTimeout as sleep } from 'node:timers/promises';

import type pg from 'pg';

import { createPool, kyselyOn, kyselyOnClient, senderOn, type Send } from './postgres-connection';
import { sharedTransactions } from './shared-transactions';
import { codeOf, type Engine, type Work } from './store';

const BEGIN_READ = 'begin isolation level repeatable read read only';
// A write that meets a locked row soon gives its connection back, and is tried again. An instance
// that freezes or loses power in the middle of one would otherwise keep its locks for hours.
const BEGIN_WRITE = `begin isolation level read committed; set local lock_timeout = '25ms';
  set local idle_in_transaction_session_timeout = '30s'`;

// A row that is locked (PostgreSQL sometimes reports that as a cancellation), or a deadlock.
const BLOCKED = ['55P03', '57014', '40P01'];
const LONGEST_WAIT_MS = 6000;
// A key that another transaction added or removed after this one had looked. The next try sees
// what the other did, and gives the right answer.
const LOST_A_RACE = ['23505', '23503'];
const MOST_RACES = 6;

async function transact<Result>(pool: pg.Pool, begin: string, work: Work<Result>): Promise<Result> {
  const client = await pool.connect();
  let isBroken = false;
  try {
    await client.query(begin);
    const result = await work(kyselyOnClient(client));
    await client.query('commit');
    return result;
  } catch (error) {
    await client.query('rollback').catch(() => (isBroken = true));
    throw error;
  } finally {
    client.release(isBroken);
  }
}

/** Lends one connection to all the lone queries of a turn of the event loop. */
function senderByTurns(pool: pg.Pool): Send {
  let turn: { client: Promise<pg.PoolClient>; replies: Promise<unknown>[] } | undefined;

  function begin(): NonNullable<typeof turn> {
    const replies: Promise<unknown>[] = [];
    const client = nextTurn().then(() => {
      turn = undefined;
      return pool.connect();
    });
    client.then(
      (lent) => Promise.all(replies).then(() => lent.release(), lent.release),
      () => {}, // Each query's caller hears of it.
    );
    return { client, replies };
  }

  return (query) => {
    turn ??= begin();
    const reply = turn.client.then((lent) => senderOn(lent)(query));
    turn.replies.push(reply);
    return reply;
  };
}

export function openPostgres(url: string): Engine {
  const pool = createPool(url, { max: 10, pipeline: true });
  const db = kyselyOn(pool, senderByTurns(pool));

  async function writeAlone<Result>(work: Work<Result>): Promise<Result> {
    const deadline = performance.now() + LONGEST_WAIT_MS;
    for (let tries = 1, races = 0; ; tries++) {
      try {
        return await transact(pool, BEGIN_WRITE, work);
      } catch (error) {
        const code = codeOf(error);
        const mayRetry = BLOCKED.includes(code)
          ? performance.now() < deadline
          : LOST_A_RACE.includes(code) && ++races < MOST_RACES;
        if (!mayRetry) throw error;
        await sleep(Math.random() * Math.min(5 * 2 ** tries, 1000));
      }
    }
  }
  const writeShared = sharedTransactions((work) => transact(pool, BEGIN_WRITE, work), writeAlone);

  return {
    name: 'postgres',
    db,
    read: (work) => transact(pool, BEGIN_READ, work),
    write: (work, lane) => (lane === undefined ? writeAlone(work) : writeShared(work, lane)),
    close: () => pool.end(),
  };
}
