import type { Pool } from 'pg';
import type { Caller } from '../caller';
import { newestFirst } from '../db/paging';
import { fragment, sql } from '../db/sql';
import { jsonStatement } from '../db/statement';
import { isListed } from '../places/listed';
import { currentPlaceId } from '../places/merged';
import { isInterestedIn } from './eventJson';
import type { PostReads } from './rememberedPosts';
import { leadIdOf, standsForItsSeries } from './series';
import { visibleTo } from './visibility';

const newestWhere = fragment(
  condition => `
  SELECT post.created_at, post.id FROM posts post
  WHERE ${condition} AND ${newestFirst.next('post.created_at', 'post.id')}`,
);

const IS_OWN = sql(
  `post.author_id = $userId AND post.visibility <> 'deleted' AND ${standsForItsSeries('post')}`,
);

// Listed by when the interest was shown, since the event may have been posted months before. A
// series is there once: by the next of the user's dates, or else by the last.
const INTERESTING = sql(`
  SELECT * FROM (
    SELECT DISTINCT ON (${leadIdOf('post')}) interest.created_at, post.id
    FROM interests interest, LATERAL (SELECT * FROM posts WHERE id = interest.post_id OFFSET 0) post
    WHERE interest.user_id = $userId AND post.author_id <> $userId AND ${visibleTo('post', '$userId')}
    ORDER BY ${leadIdOf('post')}, post.expires_at <= $now, greatest(post.expires_at - $now, $now - post.expires_at)
  ) post WHERE ${newestFirst.next('post.created_at', 'post.id')}`);

const TAKEN_PART_IN = newestWhere(`${visibleTo('post', '$userId')}
  AND NOT (post.kind = 'event' AND ${isInterestedIn('post')}) AND post.id = ANY (ARRAY(
  SELECT post_id FROM answers answer WHERE author_id = $userId AND visibility <> 'deleted'
  UNION ALL SELECT post_id FROM me_toos WHERE user_id = $userId))`);

const ASKED_AT_FOLLOWED_PLACES = sql(`
  SELECT asked.* FROM follows, LATERAL (
    ${newestWhere(`post.place_id = follows.place_id AND NOT post.imported
      AND post.kind = 'question' AND ${visibleTo('post', '$userId')}`)}
  ) asked WHERE follows.user_id = $userId`);

const selectOwn = jsonStatement(newestFirst.ids(newestWhere(IS_OWN)));

const selectActivity = jsonStatement(
  newestFirst.ids(
    `SELECT * FROM ((${newestWhere(IS_OWN)}) UNION (${INTERESTING})
      UNION (${TAKEN_PART_IN}) UNION (${ASKED_AT_FOLLOWED_PLACES})) post
    WHERE ${newestFirst.next('post.created_at', 'post.id')}`,
  ),
);

const IMPORTED_EVENTS_SHOWN = 5;

// A calendar's hundreds of events would bury everything that people posted, so only the next few
// are listed. Each was imported months ago, so one that is two days away counts as two days old.
const NEXT_IMPORTED = sql(`
  SELECT date_trunc('day', $now::timestamptz) - (post.expires_at - date_trunc('day', $now::timestamptz)), post.id
  FROM posts post
  WHERE post.place_id = place.id AND post.imported AND post.on_map AND post.expires_at > $now
    AND ${visibleTo('post', '$userId')} AND ${standsForItsSeries('post')}
  ORDER BY post.expires_at LIMIT ${IMPORTED_EVENTS_SHOWN}`);

const AT_PLACE = sql(`
  SELECT * FROM ((${newestWhere(`post.place_id = place.id AND NOT post.imported
      AND ${visibleTo('post', '$userId')} AND ${standsForItsSeries('post')}`)})
    UNION ALL (${NEXT_IMPORTED})) post
  WHERE ${newestFirst.next('post.created_at', 'post.id')}`);

const selectAtPlace = jsonStatement(`
  SELECT (${newestFirst.ids(AT_PLACE)})
  FROM places place WHERE place.id = ${currentPlaceId('$id')} AND ${isListed('place')}`);

export const postListQueries = (pool: Pool, { fillPage }: PostReads) => ({
  own: async (caller: Caller, cursor?: string) =>
    fillPage(caller, await selectOwn(pool, { ...caller, ...newestFirst.values(cursor) })),
  activity: async (caller: Caller, cursor?: string) =>
    fillPage(caller, await selectActivity(pool, { ...caller, ...newestFirst.values(cursor) })),
  atPlace: async (caller: Caller, id: string, cursor?: string) =>
    fillPage(caller, await selectAtPlace(pool, { ...caller, id, ...newestFirst.values(cursor) })),
});
