import { pointsForAnswer, type NewAnswer } from '@askyonder/core';
import type { Caller } from '../caller';
import { fragment, sql } from '../db/sql';
import { statement, type Queryable } from '../db/statement';
import { eachTurn } from '../db/together';
import { attachPhotos, NO_PHOTOS, photosAreFree } from '../photos/attachments';
import { IS_LIVE_PHOTO } from '../photos/uploads';
import { Refusal } from '../refusal';
import type { AnswerTarget } from './answerRules';
import { awardPoints } from './points';
import { answerJson } from './postJson';
import { renewQuestion } from './renewal';
import { countsTowards, isPublic } from './visibility';

// The post is held, so that it cannot be taken down in between. The author is locked before it,
// as in a tip, or the two could deadlock. A repeat locks nothing. Without the LIMIT, the planner
// would expect a hundred answers, and read all of a small town's users and posts.
const insertWith = fragment(
  (mayAttach, attach, ifLocked) => `
  WITH answer AS (
    INSERT INTO answers (id, post_id, author_id, body, quick_answer, is_live, verified_lat,
      verified_lon, reply_to, ordinal, points, created_at)
    SELECT id, post_id, author_id, body, quick_answer, is_live, verified_lat,
      verified_lon, reply_to, ordinal, points, created_at
    FROM json_populate_recordset(NULL::answers, $answers) given, LATERAL (
      SELECT FROM users author, posts post
      WHERE author.id = given.author_id AND post.id = given.post_id AND ${isPublic('post')}
        AND NOT EXISTS (SELECT FROM answers WHERE id = given.id) AND ${mayAttach}
      FOR NO KEY UPDATE ${ifLocked}) held
    LIMIT (SELECT json_array_length($answers))
    ON CONFLICT DO NOTHING
    RETURNING *
  ), ${attach}, ${renewQuestion('answer.created_at', 'false')},
  ${awardPoints('answer', 'answer.points', 'answer.author_id')}`,
);

const NEW_JSON = answerJson({ users: 'awarded', photos: 'attached' });
const ABOUT = sql(`answer.author_id, (
  SELECT post.kind = 'question' AND NOT EXISTS (
    SELECT FROM answers earlier WHERE ${countsTowards('earlier', 'post', 'answer.author_id')})
  FROM posts post WHERE post.id = answer.post_id) AS ticks_pin`);

interface About {
  author_id: string;
  ticks_pin: boolean;
}

const insertTogether = statement(`${insertWith('true', NO_PHOTOS, 'SKIP LOCKED')}
  SELECT ${ABOUT}, ${NEW_JSON}::text AS json FROM answer`).rows<About>();

const MAY_ATTACH = photosAreFree(`(${IS_LIVE_PHOTO} OR NOT given.is_live)`);
const insertAlone = statement(`${insertWith(MAY_ATTACH, attachPhotos('answer'), '')}
  SELECT ${ABOUT}, ${NEW_JSON}::text AS json FROM answer`).rows<About>();

function rowOf({ userId, now }: Caller, post: AnswerTarget, answer: NewAnswer) {
  const { id, body, quick_answer, reply_to, fix } = answer;
  return {
    id,
    body,
    quick_answer,
    reply_to,
    post_id: post.post_id,
    author_id: userId,
    created_at: now,
    // An author's own words have no limit, and so need no turn.
    ordinal: post.own && !quick_answer ? null : post.ordinal,
    is_live: Boolean(fix),
    verified_lat: fix?.lat,
    verified_lon: fix?.lon,
    points: pointsForAnswer({ live: Boolean(fix), onOwnPost: post.own }),
  };
}

type Row = ReturnType<typeof rowOf>;

/** A statement can change a row only once, so it takes the first answer from a person or to a post. */
const sharingNothing = (rows: readonly Row[]) =>
  rows.filter(
    row => row === rows.find(one => one.author_id === row.author_id || one.post_id === row.post_id),
  );

/** One answer can fail them all, such as that of someone who has just been banned. */
function noneStored(error: unknown) {
  if (error instanceof Refusal && error.code === 'unavailable') throw error;
  return [];
}

/**
 * Answers that arrive together share a statement and a commit. That statement waits for no row, so no
 * answer holds up another: whatever it leaves out is then stored alone.
 */
export function answerCreator(db: Queryable) {
  const storeWithOthers = eachTurn(async (rows: readonly Row[]) => {
    const answers = sharingNothing(rows);
    const now = new Date(Math.min(...answers.map(row => row.created_at.getTime())));
    // A new answer looks the same to every viewer.
    const values = { now, userId: null, answers: JSON.stringify(answers) };
    const stored = await insertTogether.all(db, values).catch(noneStored);
    return rows.map(row =>
      answers.includes(row) ? stored.find(one => one.author_id === row.author_id) : undefined,
    );
  });

  /** Gives nothing when its id or ordinal is in use, the post has gone or a photo cannot be attached. */
  return async (caller: Caller, post: AnswerTarget, answer: NewAnswer) => {
    const row = rowOf(caller, post, answer);
    const { photos } = answer;
    const stored = photos.length === 0 && (await storeWithOthers(row));
    return stored || insertAlone.first(db, { ...caller, photos, answers: JSON.stringify([row]) });
  };
}
