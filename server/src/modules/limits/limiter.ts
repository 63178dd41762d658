import type { ErrorCode } from '@errand/core';

import type { Db, Store } from '../../db/store';
import { ApiError } from '../../errors';
import { digest } from '../../secrets';
import { Allowance, tooMany } from './allowance';
import { networkOf } from './network';
import { CALLS, CHANGES, RULES, type Charges, type Rule } from './rules';

const MISSES: ErrorCode[] = ['wrong_credentials', 'unknown_code', 'not_available', 'invalid_input'];

interface Count extends Rule {
  count: number;
  expiresAt: number;
}

// Keys are digests, so that the table holds no email, phone or address.
function rulesByKey(charges: Charges): Map<string, Rule> {
  return new Map(
    Object.entries(charges).map(([name, subject]) => [
      digest(`${name} ${subject}`),
      RULES[name as keyof Charges],
    ]),
  );
}

function findFlood(counts: Count[]): Count | undefined {
  return counts.find(({ reason, count, most }) => !reason && count >= most);
}

/** Refuses one more attempt where a count is used up, naming the longest wait. */
function requireRoom(counts: Count[], now: number): void {
  const floodEnd = findFlood(counts)?.expiresAt ?? now;
  const waits = counts.map(({ reason, count, most, mostInFlood = most, expiresAt }) => {
    if (!reason || count < mostInFlood) return { reason, ms: 0 };
    return { reason, ms: (count >= most ? expiresAt : Math.min(expiresAt, floodEnd)) - now };
  });
  const [longest] = waits.sort((one, other) => other.ms - one.ms);
  if (longest && longest.ms > 0) throw tooMany(longest.reason, longest.ms);
}

async function addOne(db: Db, key: string, rule: Rule, now: number): Promise<Count> {
  await db.deleteFrom('attempts').where('key', '=', key).where('expiresAt', '<=', now).execute();
  const { count, expiresAt } = await db
    .insertInto('attempts')
    .values({ key, count: 1, expiresAt: now + rule.per })
    .onConflict((conflict) =>
      conflict.column('key').doUpdateSet((eb) => ({ count: eb('attempts.count', '+', 1) })),
    )
    .returning(['count', 'expiresAt'])
    .executeTakeFirstOrThrow();
  return { ...rule, count: count - 1, expiresAt };
}

/** Calls and changes are counted in memory; guesses and codes in the database, for all instances. */
export class Limiter {
  readonly calls: Allowance;
  readonly changes: Allowance;
  private floodQueue: Promise<unknown> = Promise.resolve();

  constructor(
    private readonly store: Store,
    private readonly enabled: boolean,
  ) {
    this.calls = new Allowance(CALLS, enabled);
    this.changes = new Allowance(CHANGES, enabled);
  }

  countCall(userId: string): void {
    this.calls.requireRoom(userId);
    this.calls.add(userId, 1);
  }

  /** Adds one to every count, or to none if any is used up. */
  async spend(charges: Charges): Promise<void> {
    if (!this.enabled) return;
    await this.store.write(async (db) => {
      const now = Date.now();
      const before: Count[] = [];
      for (const [key, rule] of rulesByKey(charges)) before.push(await addOne(db, key, rule, now));
      requireRoom(before, now);
    });
  }

  /** Takes back a `spend` that bought nothing. */
  async refund(charges: Charges): Promise<void> {
    if (!this.enabled) return;
    await this.store.write(async (db) => {
      const keys = [...rulesByKey(charges).keys()];
      await db
        .updateTable('attempts')
        .set((eb) => ({ count: eb('count', '-', 1) }))
        .where('key', 'in', keys)
        .execute();
      await db.deleteFrom('attempts').where('key', 'in', keys).where('count', '<=', 0).execute();
    });
  }

  async refuseIfSpent(charges: Charges): Promise<void> {
    requireRoom(await this.countsOf(charges), Date.now());
  }

  /** Runs something that could be a guess. Only a miss is charged. */
  async guess<Result>(charges: Charges, attempt: () => Promise<Result>): Promise<Result> {
    const counts = await this.countsOf(charges);
    requireRoom(counts, Date.now());
    try {
      return await (findFlood(counts) ? this.inTurn(attempt) : attempt());
    } catch (error) {
      if (error instanceof ApiError && MISSES.includes(error.code)) await this.spend(charges);
      throw error;
    }
  }

  /** Floods take turns, so that hashing their passwords leaves threads for everyone else. */
  private inTurn<Result>(attempt: () => Promise<Result>): Promise<Result> {
    const result = this.floodQueue.then(attempt);
    this.floodQueue = Promise.allSettled([result]).then(() => undefined);
    return result;
  }

  private async countsOf(charges: Charges): Promise<Count[]> {
    if (!this.enabled) return [];
    const rules = rulesByKey(charges);
    const rows = await this.store.db
      .selectFrom('attempts')
      .selectAll()
      .where('key', 'in', [...rules.keys()])
      .where('expiresAt', '>', Date.now())
      .execute();
    return rows.map((row) => ({ ...rules.get(row.key)!, ...row }));
  }
}

export function linkGuesses(request: { caller: { id: string }; ip: string }): Charges {
  return { unknownLinks: request.caller.id, unknownLinksByAddress: networkOf(request.ip) };
}
