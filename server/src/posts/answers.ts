import {
  ANSWERS_WITH_POST,
  expiryOf,
  POINTS,
  pointsForAnswer,
  type NewAnswer,
} from '@askyonder/core';
import type { Pool } from 'pg';
import type { Caller } from '../caller';
import { soonestFirst } from '../db/paging';
import { inTransaction } from '../db/pool';
import { fragment, sql } from '../db/sql';
import { jsonStatement, statement } from '../db/statement';
import {
  attachPhotos,
  NO_PHOTOS,
  photoKeysOf,
  photosAreFree,
  replacePhotos,
} from '../photos/attachments';
import { IS_LIVE_PHOTO } from '../photos/uploads';
import { targetFinder, type AnswerTarget } from './answerRules';
import { storedAnswer, type StoredAnswer, type WithPhotos } from './itemLookup';
import { awardPoints } from './points';
import { ANSWER_TO_POST_JSON, answerJson, THREAD } from './postJson';
import { retap } from './retap';
import { deleteItems } from './takeDown';
import { countsFor, isCurrentQuestion, isPublic, readableBy } from './visibility';

/** A WITH entry that counts `answer` as activity on its question, unless that has ended. */
const renewQuestion = ({ resolves }: { resolves: boolean }) =>
  sql(`activity AS (
  UPDATE posts post SET expires_at = greatest(post.expires_at, $renewedUntil),
    resolved = post.resolved OR ${resolves}
  FROM answer WHERE post.id = answer.post_id AND ${isCurrentQuestion('post')})`);

export const activityValues = (caller: Caller) => ({
  ...caller,
  renewedUntil: new Date(expiryOf('question', caller.now.getTime())),
});

// The post is held, so that it cannot be taken down in between. The author is locked before it,
// as in a tip, or the two could deadlock. A repeat locks nothing.
const insertWith = fragment(
  (mayAttach, attach) => `
  WITH answer AS (
    INSERT INTO answers (id, post_id, author_id, body, quick_answer, is_live, verified_lat,
      verified_lon, reply_to, ordinal, points, created_at)
    SELECT $id, post.id, author.id, $body, $quickAnswer, $live::boolean, $lat, $lon, $replyTo,
      $ordinal, $points, $now
    FROM users author, posts post
    WHERE author.id = $userId AND post.id = $postId AND ${isPublic('post')}
      AND NOT EXISTS (SELECT FROM answers WHERE id = $id)
      AND ${mayAttach}
    FOR NO KEY UPDATE
    ON CONFLICT DO NOTHING
    RETURNING *
  ), ${attach}, ${renewQuestion({ resolves: false })}, ${awardPoints('answer')}`,
);

const NEW_JSON = answerJson({ users: 'awarded', photos: 'attached' });
const TICKS_PIN = sql(`(
  SELECT post.kind = 'question'
    AND NOT EXISTS (SELECT FROM answers earlier WHERE ${countsFor('earlier', 'post')})
  FROM posts post WHERE post.id = answer.post_id) AS ticks_pin`);

const insertPlain = statement(`${insertWith('true', NO_PHOTOS)}
  SELECT ${TICKS_PIN}, ${NEW_JSON}::text AS json FROM answer`).rows<{ ticks_pin: boolean }>();
const insertPictured = statement(`
  ${insertWith(photosAreFree(`(${IS_LIVE_PHOTO} OR NOT $live)`), attachPhotos('answer'))}
  SELECT ${TICKS_PIN}, ${NEW_JSON}::text AS json FROM answer`).rows<{ ticks_pin: boolean }>();

const insertTip = statement(`
  WITH tip AS (
    INSERT INTO tips (from_user, answer_id, created_at)
    SELECT $userId, id, $now FROM answers WHERE id = $id AND ${isPublic('answers')} FOR NO KEY UPDATE
    ON CONFLICT DO NOTHING
    RETURNING answer_id
  ), answer AS (
    UPDATE answers SET tip_count = tip_count + 1, points = points + $points
    FROM tip WHERE answers.id = tip.answer_id
    RETURNING answers.*
  ), ${renewQuestion({ resolves: true })}, ${awardPoints('tip')}
  SELECT ${answerJson({ users: 'awarded' })}::text AS json FROM answer`);

const selectSent = statement(`
  SELECT answer.author_id, ${answerJson()}::text AS json FROM answers answer WHERE answer.id = $id`).rows<{
  author_id: string;
}>();

const selectOne = jsonStatement(`
  SELECT ${ANSWER_TO_POST_JSON} FROM posts post, ${THREAD}
    AND answer.id = $id AND ${readableBy('post', '$userId')}`);

const selectLater = jsonStatement(`
  SELECT (${soonestFirst.json(
    `SELECT answer.created_at, answer.id FROM ${THREAD}
      AND ${soonestFirst.next('answer.created_at', 'answer.id')} OFFSET $skipped`,
    `SELECT ${ANSWER_TO_POST_JSON} FROM answers answer WHERE answer.id = page.id`,
  )})
  FROM posts post WHERE post.id = $id AND ${readableBy('post', '$userId')}`);

const updateAnswer = statement('UPDATE answers SET body = $body, edited_at = $now WHERE id = $id');

export const answerQueries = (pool: Pool) => ({
  find: (caller: Caller, id: string) => storedAnswer.find(pool, caller, id),
  findSent: (caller: Caller, id: string) => selectSent.first(pool, { ...caller, id }),
  findTarget: targetFinder(pool),
  read: (caller: Caller, id: string) => selectOne(pool, { ...caller, id }),

  /** With no cursor, starts after those that come with the post. */
  later: (caller: Caller, id: string, cursor?: string) =>
    selectLater(pool, {
      ...caller,
      ...soonestFirst.values(cursor),
      id,
      skipped: cursor ? 0 : ANSWERS_WITH_POST,
    }),

  /** Gives nothing when its id or ordinal is in use, the post has gone or a photo cannot be attached. */
  create(caller: Caller, post: AnswerTarget, { fix, quick_answer, ...answer }: NewAnswer) {
    const live = Boolean(fix);
    return (answer.photos.length > 0 ? insertPictured : insertPlain).first(pool, {
      ...activityValues(caller),
      ...answer,
      postId: post.post_id,
      replyTo: answer.reply_to,
      // An author's own words have no limit, and so need no turn.
      ordinal: post.own && !quick_answer ? null : post.ordinal,
      quickAnswer: quick_answer,
      live,
      lat: fix?.lat,
      lon: fix?.lon,
      points: pointsForAnswer({ live, onOwnPost: post.own }),
    });
  },

  retap: (caller: Caller, id: string, tap: NewAnswer) =>
    inTransaction(pool, async db => ({
      ...(await retap(db, caller, id, tap)),
      ...(await selectSent.one(db, { ...caller, id })),
    })),

  /** Gives nothing when the caller has tipped this answer before. */
  tip: (caller: Caller, id: string) =>
    insertTip.first(pool, { ...activityValues(caller), id, points: POINTS.tip }),

  edit: (
    caller: Caller,
    id: string,
    revise: (answer: WithPhotos<StoredAnswer>) => WithPhotos<{ body: string }>,
  ) =>
    inTransaction(pool, async db => {
      const item = { ...caller, type: 'answer' as const, id };
      const answer = await storedAnswer.lock(db, caller, id);
      const { body, photos } = revise({ ...answer, photos: await photoKeysOf(db, item) });
      await updateAnswer.run(db, { ...item, body });
      await replacePhotos(db, item, photos);
      return { ...answer, ...(await selectSent.one(db, item)) };
    }),

  delete: (id: string) => inTransaction(pool, db => deleteItems(db, 'answer', [id])),
});
