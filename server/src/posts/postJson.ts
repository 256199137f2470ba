// Posts (aliased `post`) and answers (aliased `answer`) as `$userId` sees them at `$now`.
import {
  ANSWERS_WITH_POST,
  EMPTY_THREAD,
  LIVE_FACT_HOLDS_MS,
  type Answer,
  type LeadAnswer,
  type Photo,
  type Place,
  type Post,
  type PostDetail,
} from '@askyonder/core';
import { authorJson } from '../accounts/userJson';
import { columns, constants, jsonObject, times } from '../db/json';
import { sql } from '../db/sql';
import { ago } from '../db/time';
import { isFollowing } from '../places/follows';
import { placeFields } from '../places/placeJson';
import { EVENT_FIELDS, SERIES_DATES } from './eventJson';
import { leadIdOf } from './series';
import { countsFor, isPublic, readableBy } from './visibility';

export type ItemType = 'post' | 'answer';

/**
 * Where an item's author and photos are read from. A statement cannot see its own writes in a table,
 * so one that has changed either names the WITH entry that returned the new rows.
 */
interface Sources {
  users?: 'users' | 'awarded';
  photos?: 'photos' | 'attached';
}

const contributionFields = (item: ItemType, { users = 'users', photos = 'photos' }: Sources) => ({
  ...columns(item, 'id', 'body'),
  ...times(item, 'created_at', 'edited_at'),
  author: sql(`(
    SELECT ${authorJson('author')} FROM ${users} author
    WHERE author.id = ${item}.author_id AND NOT author.deleted)`),
  photos: sql(`ARRAY(
    SELECT ${jsonObject<Photo>()(columns('photo', 'object_key', 'width', 'height', 'captured_live'))}
    FROM ${photos} photo
    WHERE photo.owner_id = ${item === 'post' ? leadIdOf('post') : sql('answer.id')} AND photo.owner_type = '${item}'
      AND photo.position IS NOT NULL AND ${isPublic(item)}
    ORDER BY photo.position)`),
  moderation: sql(`CASE WHEN ${item}.author_id = $userId THEN ${item}.moderation END`),
});

const answerFields = (sources: Sources) => ({
  ...contributionFields('answer', sources),
  ...columns('answer', 'post_id', 'quick_answer', 'is_live', 'tip_count', 'reply_to'),
});

export const answerJson = (sources: Sources = {}) =>
  jsonObject<Answer>()({
    ...answerFields(sources),
    by_author: 'answer.author_id = (SELECT author_id FROM posts WHERE id = answer.post_id)',
  });

/** The same where `post` is at hand. */
export const ANSWER_TO_POST_JSON = jsonObject<Answer>()({
  ...answerFields({}),
  by_author: 'answer.author_id = post.author_id',
});

/** A FROM clause with its WHERE: all that `$userId` may read under `post`. */
export const THREAD = sql(`answers answer
  WHERE answer.post_id = post.id AND post.visibility <> 'deleted' AND ${readableBy('answer', '$userId')}`);

/** The part of it that comes with the post. */
export const FIRST_ANSWERS = sql(
  `${THREAD} ORDER BY answer.created_at, answer.id LIMIT ${ANSWERS_WITH_POST}`,
);

const LEAD_ANSWER = sql(`(
  SELECT ${jsonObject<LeadAnswer>()({
    ...columns('answer', 'body', 'quick_answer', 'is_live', 'tip_count'),
    ...times('answer', 'created_at'),
  })} FROM (
    SELECT body, quick_answer, is_live, tip_count, coalesce(tapped_at, created_at) AS created_at
    FROM answers answer WHERE post.kind = 'question' AND ${countsFor('answer', 'post')}
    ORDER BY tip_count DESC, reply_to IS NULL DESC,
      is_live AND coalesce(tapped_at, answer.created_at) > ${ago(LIVE_FACT_HOLDS_MS)} DESC,
      created_at DESC
    LIMIT 1) answer)`);

/** The fields from this one on are the same in most posts, which then share them in memory. */
export const FIRST_COMMON_FIELD = 'answer_count';

const postFields = (sources: Sources) => ({
  ...contributionFields('post', sources),
  ...columns('post', 'place_id', 'title'),
  ...times('post', 'starts_at', 'expires_at'),
  place: sql(`(
    SELECT ${jsonObject<Place>()(placeFields('site'))} FROM places site WHERE site.id = post.place_id)`),
  lead_answer: LEAD_ANSWER,
  answer_count: sql(`(SELECT count(*) FROM answers answer WHERE ${countsFor('answer', 'post')})`),
  ...columns('post', 'kind', 'psa_category', 'quick_question'),
  ...columns('post', 'live_only', 'reported_gone', 'gone_by_author'),
  ...times('post', 'ends_at', 'confirmed_at', 'gone_at'),
  ...EVENT_FIELDS,
  status: sql(`CASE
    WHEN post.visibility IN ('removed', 'deleted') THEN 'removed'
    WHEN post.expires_at <= $now THEN 'expired'
    WHEN post.resolved THEN 'resolved'
    ELSE 'active' END`),
});

export const POST_JSON = jsonObject<Post>()(postFields({}));

/** Nobody has responded to a post that is only now being stored, so nothing is looked up. */
export const NEW_POST_JSON = jsonObject<PostDetail>()({
  ...postFields({ photos: 'attached' }),
  ...constants({ answer_count: 0, lead_answer: null, interested: false, interested_count: 0 }),
  ...constants(EMPTY_THREAD),
  following: isFollowing('post.place_id'),
});

export const POST_DETAIL_JSON = jsonObject<PostDetail>()({
  ...postFields({}),
  answers: `ARRAY(SELECT ${ANSWER_TO_POST_JSON} FROM ${FIRST_ANSWERS})`,
  more_answers: `EXISTS (SELECT FROM ${THREAD} OFFSET ${ANSWERS_WITH_POST})`,
  series_dates: SERIES_DATES,
  following: isFollowing('post.place_id'),
  me_too: 'EXISTS (SELECT FROM me_toos WHERE post_id = post.id AND user_id = $userId)',
  me_too_count: '(SELECT count(*) FROM me_toos WHERE post_id = post.id)',
  renewed_as: `(
    SELECT id FROM posts newer
    WHERE post.kind = 'psa' AND newer.renews = post.id AND newer.visibility <> 'deleted')`,
  my_sighting: `(
    SELECT state FROM sightings WHERE post.kind = 'psa' AND post_id = post.id AND user_id = $userId)`,
});

/** The columns of a `PostAddress`. */
export const POST_ADDRESS = sql('post.id AS post_id, post.place_id, post.lat, post.lon');
