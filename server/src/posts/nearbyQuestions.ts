import { ARRIVAL, PAGE_SIZE, PRESENCE, type Point } from '@askyonder/core';
import type { Pool } from 'pg';
import { isDeleted, notBanned } from '../accounts/conditions';
import type { Caller } from '../caller';
import { HERE, pointOf, within } from '../db/geography';
import { sql } from '../db/sql';
import { statement } from '../db/statement';
import type { PostReads } from './rememberedPosts';
import { countsFor, isOpenQuestion, visibleTo } from './visibility';

/** Only this many of the nearest are ranked, so that a crowded city costs no more than a quiet one. */
const RANKED = 5 * PAGE_SIZE;

const ANSWERABLE =
  sql(`post.on_map AND ${visibleTo('post', '$userId')} AND ${isOpenQuestion('post')}
  AND post.author_id <> $userId AND NOT ${isDeleted('post.author_id')}
  AND (SELECT ${notBanned('post.author_id')}
    AND NOT EXISTS (SELECT FROM answers WHERE author_id = $userId AND post_id = post.id))`);

const IS_ANSWERED = sql(`EXISTS (SELECT FROM answers answer WHERE ${countsFor('answer', 'post')})`);

const NEAREST = sql(`(
  SELECT post.id, post.kind, post.author_id, post.created_at, ${pointOf('post')} <-> ${HERE} AS metres
  FROM posts post WHERE ${ANSWERABLE} AND ${within(pointOf('post'), HERE, ARRIVAL.searchRadiusM)}
  ORDER BY metres LIMIT ${RANKED}) post`);

// An area's pin can be far from someone who stands inside it.
const AROUND_CALLER = sql(`
  SELECT DISTINCT ON (post.author_id) post.id, ${PRESENCE.radiusM}, post.created_at, ${IS_ANSWERED}
  FROM places place JOIN posts post ON post.place_id = place.id
  WHERE ${within('place.outline', HERE, PRESENCE.areaBufferM)} AND ${ANSWERABLE}
  ORDER BY post.author_id, post.created_at DESC LIMIT ${PAGE_SIZE}`);

// The search ends as soon as unanswered questions fill the page. If they do not, all others are answered.
const selectNearby = statement(`
  WITH waiting AS MATERIALIZED (
    SELECT id, metres, created_at, false AS answered FROM ${NEAREST} WHERE ${IS_ANSWERED} IS false
    ORDER BY metres FETCH FIRST ${PAGE_SIZE} ROWS WITH TIES)
  SELECT to_json(ARRAY(
    SELECT id FROM (
      TABLE waiting
      UNION ALL SELECT id, metres, created_at, true FROM ${NEAREST}
      WHERE (SELECT count(*) FROM waiting) < ${PAGE_SIZE}
      UNION ALL (${AROUND_CALLER})) found
    GROUP BY id, created_at
    ORDER BY bool_and(answered), min(metres), created_at DESC LIMIT ${PAGE_SIZE})) AS ids
`).rows<{ ids: string[] }>();

export const nearbyQuestionQueries = (pool: Pool, { fillPage }: PostReads) => ({
  async around(caller: Caller, point: Point) {
    const { ids } = await selectNearby.one(pool, { ...caller, ...point });
    return fillPage(caller, { items: ids, next_cursor: null });
  },
});
