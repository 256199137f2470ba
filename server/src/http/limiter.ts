import { SECOND } from '@askyonder/core';
import { RateLimiterMemory } from 'rate-limiter-flexible';
import type { Clock } from '../clock';
import type { Queryable } from '../db/statement';
import { eachTurn } from '../db/together';
import type { LimitName, Limits } from '../limits';
import { Refusal } from '../refusal';
import { countEach, countUse, uncountUse } from './limitCounts';

export interface Limiter {
  /** Counts one use if it fits under `max`, and otherwise says how long until it would. */
  count(name: LimitName, subject: string, max?: number): ReturnType<typeof countUse>;
  /** Counts one use, or refuses with `rate_limited`. */
  spend(name: LimitName, subject: string): Promise<void>;
  refund(name: LimitName, subject: string): Promise<void>;
}

export function createLimiter(db: Queryable, limits: Limits, clock: Clock): Limiter {
  const inMemory = new Map(
    Object.entries(limits)
      .filter(([, { local }]) => local)
      .map(([name, { max, windowMs }]) => [
        name,
        new RateLimiterMemory({ points: max, duration: windowMs / SECOND }),
      ]),
  );

  async function count(name: LimitName, subject: string, max = limits[name].max) {
    const local = await inMemory.get(name)?.penalty(subject);
    if (!local) return countUse(db, { ...limits[name], max, name, subject, now: clock.now() });
    const used = local.consumedPoints;
    return { used, retryAfterMs: used > max ? local.msBeforeNext : undefined };
  }

  // A subject's second use in one turn, and one that does not fit, are left to `count`.
  const countWithOthers = new Map(
    Object.entries(limits)
      .filter(([, { local }]) => !local)
      .map(([name, limit]) => [
        name,
        eachTurn(async (subjects: readonly string[]) => {
          const rows = await countEach(db, { ...limit, name, now: clock.now() }, subjects);
          const counted = new Set(rows.map(({ subject }) => subject));
          return subjects.map(subject => counted.delete(subject));
        }),
      ]),
  );

  return {
    count,
    async spend(name, subject) {
      if (await countWithOthers.get(name)?.(subject)) return;
      const { retryAfterMs } = await count(name, subject);
      if (retryAfterMs !== undefined) throw new Refusal('rate_limited', { retryAfterMs });
    },
    async refund(name, subject) {
      await (inMemory.get(name)?.reward(subject) ?? uncountUse(db, { name, subject }));
    },
  };
}
