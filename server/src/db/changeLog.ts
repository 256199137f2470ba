// The `changes` table, which triggers fill. See "What a server remembers" in docs/architecture.md.
import { sql } from './sql';
import { statement, type Queryable } from './statement';

export type Subject = 'session' | 'user' | 'place' | 'post' | 'thread';

/** How far a reader has got: the transactions that it has seen, and in which run of which database. */
export interface Position {
  snapshot: string;
  origin: string;
  purges: number;
}

/** Past this, starting afresh is quicker. */
export const MOST_CHANGES = 20_000;

/** Differs after a restart, a failover or a restore. */
const ORIGIN = sql(`pg_postmaster_start_time() || pg_relation_filepath('changes')`);

// Transactions commit out of order, so those that were still open last time are asked after again.
// A restored backup can hold the numbers of transactions that this database has yet to reach.
const selectChanges = statement(`
  SELECT snapshot::text, ${ORIGIN} AS origin, coalesce((SELECT purges FROM changes_purged WHERE only_row), 0) AS purges,
    (SELECT json_agg(change) FROM (
      SELECT subject, id FROM changes
      WHERE made_by >= pg_snapshot_xmax($seen) AND made_by < pg_snapshot_xmax(snapshot)
      UNION ALL
      SELECT subject, id FROM changes WHERE made_by = ANY (ARRAY(SELECT pg_snapshot_xip($seen)))
      LIMIT ${MOST_CHANGES + 1}) change) AS found
  FROM pg_current_snapshot() snapshot`).rows<
  Position & { found: { subject: Subject; id: string }[] | null }
>();

/** Gives what has committed since `seen`, or no list if anything at all may have changed. */
export async function readChanges(db: Queryable, seen: Position | undefined) {
  const { found, ...position } = await selectChanges.one(db, { seen: seen?.snapshot });
  const list = found ?? [];
  const isWhole =
    position.origin === seen?.origin &&
    position.purges <= seen.purges + 1 &&
    list.length <= MOST_CHANGES;
  return { position, list: isWhole ? list : undefined };
}

// Each purge deletes what had committed by the one before.
const purge = statement(`
  WITH latest AS (
    INSERT INTO changes_purged AS last (purges, snapshot, origin) VALUES (1, pg_current_snapshot(), ${ORIGIN})
    ON CONFLICT (only_row) DO UPDATE
      SET purges = last.purges + 1, snapshot = excluded.snapshot, origin = excluded.origin)
  DELETE FROM changes WHERE made_by >= pg_snapshot_xmax(pg_current_snapshot())
    OR pg_visible_in_snapshot(made_by, (SELECT snapshot FROM changes_purged WHERE origin = ${ORIGIN}))`);

export const CHANGE_JOBS = { changes: async (db: Queryable) => void (await purge.run(db)) };
