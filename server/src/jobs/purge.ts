import { fragment, type Sql } from '../db/sql';
import { statement, type Queryable } from '../db/statement';

export const ROWS_AT_ONCE = 5000;

/** A job skips the rows that are in use, so it never waits for a request or deadlocks with one. */
export const someRows = fragment(
  (table, condition, limit) => `ctid = ANY (ARRAY(
  SELECT ctid FROM ${table} WHERE ${condition} LIMIT ${limit} FOR UPDATE SKIP LOCKED))`,
);

/** Repeats a change until it finds no more rows. */
export function inBatches(change: Sql<'now'>) {
  const { run } = statement(change, { prepare: false });
  return async (db: Queryable, now: Date) => {
    while (await run(db, { now }));
  };
}

export const deleteSome = fragment(
  (table, condition) => `DELETE FROM ${table} WHERE ${someRows(table, condition, ROWS_AT_ONCE)}`,
);
