// The `changes` table, which triggers fill. See "What a server remembers" in docs/architecture.md.
import { statement, type Queryable } from './statement';

export type Subject = 'session' | 'user' | 'place' | 'post' | 'thread';

/** How far a reader has got: the transactions that it has seen, and in which run of which database. */
export interface Position {
  snapshot: string;
  origin: string;
}

/** Past this, starting afresh is quicker. */
export const MOST_CHANGES = 20_000;

// Transactions commit out of order, so those that were still open last time are asked after again.
// A restored backup can hold the numbers of transactions that this database has yet to reach.
const selectChanges = statement(`
  SELECT snapshot::text, pg_postmaster_start_time() || pg_relation_filepath('changes') AS origin,
    EXISTS (
      SELECT FROM changes_purged
      WHERE below > pg_snapshot_xmin($seen) AND below <= pg_snapshot_xmax(snapshot)) AS missed,
    (SELECT json_agg(change) FROM (
      SELECT subject, id FROM changes
      WHERE made_by >= pg_snapshot_xmax($seen) AND made_by < pg_snapshot_xmax(snapshot)
      UNION ALL
      SELECT subject, id FROM changes WHERE made_by = ANY (ARRAY(SELECT pg_snapshot_xip($seen)))
      LIMIT ${MOST_CHANGES + 1}) change) AS found
  FROM pg_current_snapshot() snapshot`).rows<
  Position & { missed: boolean; found: { subject: Subject; id: string }[] | null }
>();

/** Gives what has committed since `seen`, or no list if anything at all may have changed. */
export async function readChanges(db: Queryable, seen: Position | undefined) {
  const { snapshot, origin, missed, found } = await selectChanges.one(db, { seen: seen?.snapshot });
  const list = found ?? [];
  const isWhole = origin === seen?.origin && !missed && list.length <= MOST_CHANGES;
  return { position: { snapshot, origin }, list: isWhole ? list : undefined };
}

// Each run deletes what had committed by the run before.
const purge = statement(`
  WITH purged AS (
    INSERT INTO changes_purged AS last (below, next_below)
    VALUES ('0', pg_snapshot_xmin(pg_current_snapshot()))
    ON CONFLICT (only_row) DO UPDATE
      SET below = least(last.next_below, excluded.next_below), next_below = excluded.next_below
    RETURNING below)
  DELETE FROM changes
  WHERE made_by < (SELECT below FROM purged) OR made_by >= pg_snapshot_xmax(pg_current_snapshot())`);

export const CHANGE_JOBS = { changes: async (db: Queryable) => void (await purge.run(db)) };
