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
export const ORIGIN = sql(`pg_postmaster_start_time() || pg_relation_filepath('changes')`);

// PostgreSQL recovers from a crashed process with no restart, and then gives out the last few
// transactions' numbers again. Only the new connection shows it.
const READERS_ORIGIN = sql(`concat_ws(' ', ${ORIGIN}, pg_backend_pid())`);

const LOGGED = sql(
  `SELECT subject, id FROM changes WHERE (subject = coalesce($only, subject) OR subject = 'everything')`,
);

/** A restored backup can hold the numbers of transactions that this database has yet to reach. */
const BEGUN_SINCE = sql(
  'made_by >= pg_snapshot_xmax($seen) AND made_by < pg_snapshot_xmax(snapshot)',
);

/** Transactions commit out of order. One that is still open may be an import, with countless rows. */
const ENDED_SINCE = sql(`made_by = ANY (ARRAY(
  SELECT was_open FROM pg_snapshot_xip($seen) was_open WHERE pg_visible_in_snapshot(was_open, snapshot)))`);

const selectChanges = statement(`
  SELECT snapshot::text, ${READERS_ORIGIN} AS origin,
    coalesce((SELECT purges FROM changes_purged WHERE only_row), 0) AS purges,
    (SELECT json_agg(change) FROM (
      ${LOGGED} AND ${BEGUN_SINCE} UNION ALL ${LOGGED} AND ${ENDED_SINCE}
      LIMIT ${MOST_CHANGES + 1}) change) AS found
  FROM pg_current_snapshot() snapshot`).rows<
  Position & { found: { subject: Subject | 'everything'; id: string }[] | null }
>();

/** Gives what has committed since `seen`, or no list if anything at all may have changed. */
export async function readChanges(db: Queryable, seen: Position | undefined, only?: Subject) {
  const { found, ...position } = await selectChanges.one(db, { seen: seen?.snapshot, only });
  const list = found ?? [];
  const isUnbroken =
    position.origin === seen?.origin &&
    position.purges <= seen.purges + 1 &&
    list.every(({ subject }) => subject !== 'everything');
  const tooMany = isUnbroken && list.length > MOST_CHANGES;
  return { position, tooMany, list: isUnbroken && !tooMany ? list : undefined };
}
