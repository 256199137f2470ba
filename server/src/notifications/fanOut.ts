// A fan-out tells one audience of one post, a slice at a time. What is left goes to the back of the
// queue in the same statement, so posts take turns, and a crash neither loses nor repeats anyone.
import { pointOf } from '../db/geography';
import { NO_ID } from '../db/paging';
import { commaList, fragment, sql, type Sql } from '../db/sql';
import { statement } from '../db/statement';
import { lastDay, spendAllowance } from './allowances';
import { FAR_SIGHTED, FOLLOWERS, NEAR_AN_ALERT, NEAR_AN_EVENT } from './audiences';
import { isAudienceOf, isStillNews, wants } from './conditions';
import { signalStored } from './openApps';
import { storeNotifications } from './raise';
import { NEARBY_EVENTS } from './rules';

const FOLLOWERS_AT_ONCE = 4000;
/** More, because each slice has to search the neighbourhood again. */
const NEIGHBOURS_AT_ONCE = 10_000;

const LAST_ID = 'ffffffff-ffff-ffff-ffff-ffffffffffff';

/**
 * A lane is a range of readers, named by its last id, and has a worker of its own. So events in one
 * neighbourhood are stored side by side, and never wait for each other's ledger rows.
 */
const EVENT_LANES = [
  '3fffffff-ffff-ffff-ffff-ffffffffffff',
  '7fffffff-ffff-ffff-ffff-ffffffffffff',
  'bfffffff-ffff-ffff-ffff-ffffffffffff',
  LAST_ID,
] as const;

// The subquery hides the limit from the planner, so that it plans this once.
const JOBS = sql(`job AS (
  DELETE FROM fan_outs WHERE kind = $kind AND id = ANY (ARRAY(
    SELECT id FROM fan_outs WHERE kind = $kind AND until_reader = $lane
    ORDER BY id LIMIT (SELECT $limit::integer) FOR UPDATE SKIP LOCKED))
  RETURNING *)`);

/**
 * WITH entries that end in `reader`: up to `perPost` more of each job's `audience`. OFFSET 0 keeps the
 * lookup of each post an index lookup.
 */
const nextReaders = fragment(
  (perPost, audience) => `slice AS MATERIALIZED (
    SELECT job.*, post.author_id, ARRAY(
      ${audience} AND ${isAudienceOf('post', 'user_id')} ORDER BY user_id LIMIT ${perPost}) AS readers
    FROM job, LATERAL (
      SELECT author_id, place_id, lat, lon, ${pointOf('post')} AS point FROM posts post
      WHERE id = job.post_id AND ${isStillNews('post')} OFFSET 0) post
  ), rest AS (
    INSERT INTO fan_outs (kind, post_id, last_reader, until_reader, done)
    SELECT kind, post_id, readers[cardinality(readers)], until_reader, done + cardinality(readers)
    FROM slice WHERE cardinality(readers) = ${perPost}
    RETURNING 1
  ), reader AS (
    SELECT user_id, id AS job_id, post_id, author_id, done + nth AS turn
    FROM slice, unnest(readers) WITH ORDINALITY one (user_id, nth))`,
);

const FOLLOWED = sql(`
  ${nextReaders(`(SELECT (${FOLLOWERS_AT_ONCE} / count(*))::integer FROM job)`, FOLLOWERS)},
  news AS (SELECT * FROM reader WHERE ${wants('reader.user_id', 'followed')})`);

// All of a person's new events are charged to their daily limit at once. Those that fit come back.
const EVENTS = sql(`
  ${FAR_SIGHTED}, ${nextReaders(NEIGHBOURS_AT_ONCE / EVENT_LANES.length, NEAR_AN_EVENT)}, offered AS (
    SELECT user_id, (array_agg(post_id))[1:${NEARBY_EVENTS.max}] AS events
    FROM (SELECT user_id, post_id FROM reader ORDER BY user_id, job_id) in_order GROUP BY user_id
  ), charged AS (
    INSERT INTO event_alerts AS ledger (user_id, alerted_at, granted)
    SELECT user_id, array_fill($now::timestamptz, ARRAY[cardinality(events)]), events FROM offered
    ORDER BY user_id
    ON CONFLICT (user_id) DO UPDATE SET
      alerted_at = (${lastDay('alerted_at')} || excluded.alerted_at)[1:${NEARBY_EVENTS.max}],
      granted = excluded.granted[1:${NEARBY_EVENTS.max} - cardinality(${lastDay('alerted_at')})]
      WHERE cardinality(${lastDay('alerted_at')}) < ${NEARBY_EVENTS.max}
    RETURNING user_id, granted
  ), news AS (
    SELECT user_id, unnest(granted) AS post_id,
      (SELECT min(done) FROM job) + row_number() OVER () AS turn
    FROM charged)`);

const ALERTS = sql(`${nextReaders(NEIGHBOURS_AT_ONCE, NEAR_AN_ALERT)},
  offered AS (TABLE reader), ${spendAllowance('nearby_alert')}, news AS (TABLE allowed)`);

const fanOut = (news: Sql<'now' | 'lane'>) =>
  statement(`
    WITH ${JOBS}, ${news}, raised AS (
      ${storeNotifications('news', 'kind, post_id', '$kind, post_id', 'turn', '$sendAt')} RETURNING 1)
    SELECT (SELECT count(*) FROM job) = $limit OR EXISTS (TABLE rest) AS more,
      ${signalStored('true')}`).rows<{
    more: boolean;
    due: boolean;
  }>().one;

export const FAN_OUTS = [
  { kind: 'followed', lanes: [LAST_ID], postsAtOnce: 64, run: fanOut(FOLLOWED) },
  { kind: 'nearby_event', lanes: EVENT_LANES, postsAtOnce: 32, run: fanOut(EVENTS) },
  // An allowance is charged for one author at a time.
  { kind: 'nearby_alert', lanes: [LAST_ID], postsAtOnce: 1, run: fanOut(ALERTS) },
] as const;

/** A table, `lane`, of the fan-outs that each kind of audience starts as. */
export const LANES = sql(
  `(VALUES ${commaList(
    FAN_OUTS.flatMap(({ kind, lanes }) =>
      lanes.map((lane, nth) =>
        sql(`('${kind}', '${lanes[nth - 1] ?? NO_ID}'::uuid, '${lane}'::uuid)`),
      ),
    ),
  )}) lane (kind, last_reader, until_reader)`,
);
