// However slow or stuck background work is, it takes only half of the pool, or two connections.
import pLimit from 'p-limit';
import type { Pool, QueryConfig } from 'pg';
import { inTransaction } from '../db/pool';
import type { Queryable } from '../db/statement';

/** A turn lasts one statement or transaction, so a long job lets others in between its batches. */
export interface PoolShare extends Queryable {
  transaction<Result>(work: (db: Queryable) => Promise<Result>): Promise<Result>;
}

type InTurn = <Result>(work: () => Promise<Result>) => Promise<Result>;

const through = (pool: Pool, inTurn: InTurn): PoolShare => ({
  query: ((config: QueryConfig) => inTurn(() => pool.query(config))) as Pool['query'],
  transaction: work => inTurn(() => inTransaction(pool, work)),
});

function divide(pool: Pool) {
  const size = Math.max(2, Math.floor(pool.options.max / 2));
  const [all, allButOne] = [pLimit(size), pLimit(size - 1)];
  return { urgent: through(pool, all), bulk: through(pool, work => allButOne(() => all(work))) };
}

const shares = new WeakMap<Pool, ReturnType<typeof divide>>();

/** One connection of the share is kept for what is `urgent`, which thus never waits for `bulk`. */
export function shareOfPool(pool: Pool) {
  const share = shares.get(pool) ?? divide(pool);
  shares.set(pool, share);
  return share;
}
