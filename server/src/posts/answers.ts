import { ANSWERS_WITH_POST, POINTS, type NewAnswer } from '@askyonder/core';
import type { Pool } from 'pg';
import type { Caller } from '../caller';
import { soonestFirst } from '../db/paging';
import { inTransaction } from '../db/pool';
import { jsonStatement, statement } from '../db/statement';
import { photoKeysOf, replacePhotos } from '../photos/attachments';
import { targetFinder } from './answerRules';
import { storedAnswer, type StoredAnswer, type WithPhotos } from './itemLookup';
import { answerCreator } from './newAnswers';
import { awardPoints } from './points';
import { ANSWER_TO_POST_JSON, answerJson, THREAD } from './postJson';
import { renewQuestion } from './renewal';
import { retap } from './retap';
import { deleteItems } from './takeDown';
import { isPublic, readableBy } from './visibility';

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
  ), ${renewQuestion('$now', 'true')}, ${awardPoints('tip', '$points', '$userId')}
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

  create: answerCreator(pool),

  retap: (caller: Caller, id: string, tap: NewAnswer) =>
    inTransaction(pool, async db => ({
      ...(await retap(db, caller, id, tap)),
      ...(await selectSent.one(db, { ...caller, id })),
    })),

  /** Gives nothing when the caller has tipped this answer before. */
  tip: (caller: Caller, id: string) => insertTip.first(pool, { ...caller, id, points: POINTS.tip }),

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
