import { LRUCache } from 'lru-cache';

import { ApiError } from '../../errors';
import type { Rule } from './rules';

export function tooMany(reason: string | undefined, waitMs: number): ApiError {
  const retryAfterSeconds = Math.max(1, Math.ceil(waitMs / 1000));
  return new ApiError('rate_limited', { reason, retryAfterSeconds });
}

/** How much each user has used of a rule, on this instance. */
export class Allowance {
  private readonly used: LRUCache<string, { count: number }>;

  constructor(
    private readonly rule: Rule,
    private readonly enabled: boolean,
  ) {
    this.used = new LRUCache({ max: 10_000, ttl: rule.per });
  }

  requireRoom(userId: string): void {
    if ((this.used.get(userId)?.count ?? 0) < this.rule.most) return;
    throw tooMany(this.rule.reason, this.used.getRemainingTTL(userId));
  }

  add(userId: string, count: number): void {
    if (!this.enabled) return;
    const tally = this.used.get(userId);
    if (tally) tally.count += count;
    else this.used.set(userId, { count });
  }
}
