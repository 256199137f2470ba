import {
  ANSWERS_A_DAY,
  DAY,
  hasEnded,
  presenceProblem,
  quickAnswerFits,
  RETAP_WINDOW_MS,
  type ErrorCode,
  type NewAnswer,
  type PlaceShape,
  type Post,
} from '@askyonder/core';
import { accountsOf } from '../accounts/conditions';
import type { Caller } from '../caller';
import { sql } from '../db/sql';
import { statement, type Queryable } from '../db/statement';
import { ago } from '../db/time';
import { eachTurn } from '../db/together';
import type { PostAddress } from '../realtime/announcer';
import { Refusal, refuseIf } from '../refusal';
import { timeColumn } from './itemLookup';
import { POST_ADDRESS } from './postJson';
import { isAnswered, isPublic, visibleTo } from './visibility';

/** A post that is being answered, and what the caller has given it so far. */
export interface AnswerTarget
  extends PostAddress, PlaceShape, Pick<Post, 'quick_question' | 'live_only' | 'expires_at'> {
  own: boolean;
  /** Whether the new answer's id is in use. */
  sent: boolean;
  /** Whether the caller asked this live-only question, and has an answer to reply to. */
  may_reply: boolean;
  knows_reply_to: boolean;
  /** The number that the new answer takes among the caller's. */
  ordinal: number;
  given_today: number;
  first_today: Date | null;
  /** When the caller gave the one-tap answer that another tap would change. */
  tapped_at: Date | null;
  /** That answer, unless it is hidden or belongs to a deleted account of theirs. */
  tap_id: string | null;
}

const TARGET = sql(`
  SELECT ${POST_ADDRESS}, place.polygon, post.quick_question, post.live_only,
    ${timeColumn('post', 'expires_at')}, post.author_id = call.user_id AS own, given.*,
    EXISTS (SELECT FROM answers WHERE id = call.id) AS sent,
    post.live_only AND post.author_id = call.user_id AND ${isAnswered('post')} AS may_reply,
    EXISTS (SELECT FROM answers WHERE id = call.reply_to AND post_id = post.id) AS knows_reply_to
  FROM posts post JOIN places place ON place.id = post.place_id, LATERAL (
    SELECT coalesce(max(ordinal), 0) + 1 AS ordinal,
      (count(*) FILTER (WHERE today))::integer AS given_today,
      min(created_at) FILTER (WHERE today) AS first_today,
      max(created_at) FILTER (WHERE tap) AS tapped_at,
      (array_agg(id) FILTER (WHERE tap AND changeable))[1] AS tap_id
    FROM (
      SELECT id, ordinal, created_at, created_at > ${ago(DAY)} AS today,
        quick_answer IS NOT NULL AND created_at > ${ago(RETAP_WINDOW_MS)} AS tap,
        author_id = call.user_id AND ${isPublic('answers')} AS changeable
      FROM answers WHERE author_id = ANY (${accountsOf('call.user_id')}) AND post_id = post.id) earlier
  ) given
  WHERE post.id = call.post_id AND ${visibleTo('post', 'call.user_id')}`);

const selectTargets = statement(`
  SELECT call.nth, target.*
  FROM json_to_recordset($calls) call (nth integer, user_id uuid, post_id uuid, id uuid, reply_to uuid),
    LATERAL (${TARGET} OFFSET 0) target`).rows<AnswerTarget & { nth: number }>();

interface Attempt {
  caller: Caller;
  postId: string;
  answer: NewAnswer;
}

/** Starting the statement costs more than its lookups, so answers that arrive together share it. */
export const targetFinder = (db: Queryable) =>
  eachTurn(async (attempts: readonly Attempt[]) => {
    const calls = attempts.map(({ caller, postId, answer: { id, reply_to } }, nth) => ({
      nth,
      user_id: caller.userId,
      post_id: postId,
      id,
      reply_to,
    }));
    const now = new Date(Math.max(...attempts.map(({ caller }) => caller.now.getTime())));
    const targets = await selectTargets.all(db, { now, calls: JSON.stringify(calls) });
    return calls.map(({ nth }) => targets.find(target => target.nth === nth));
  });

export function answerProblem(
  { fix, quick_answer }: NewAnswer,
  post: AnswerTarget,
  caller: Caller,
): ErrorCode | null {
  if (hasEnded(post, caller.now.getTime())) return 'post_ended';
  if (quick_answer && !quickAnswerFits(quick_answer, post.quick_question)) {
    return 'quick_answer_mismatch';
  }
  if (fix) return presenceProblem(fix, post);
  const isFollowUp = post.may_reply && !quick_answer;
  return post.live_only && !isFollowUp ? 'fix_required' : null;
}

/** Refuses an answer that may not be given. Gives the id of the earlier one that it changes, if any. */
export function checkAnswer(answer: NewAnswer, post: AnswerTarget, caller: Caller) {
  refuseIf(answerProblem(answer, post, caller));
  if (answer.reply_to && !post.knows_reply_to) {
    const message = 'reply_to: Expected an answer to this post';
    throw new Refusal('invalid_request', { field: 'reply_to', message });
  }

  const tooSoon = (since: Date, waitMs: number, field: string, message: string) =>
    new Refusal('rate_limited', {
      field,
      message,
      retryAfterMs: since.getTime() + waitMs - caller.now.getTime(),
    });
  if (answer.quick_answer && post.tapped_at) {
    if (post.tap_id) return post.tap_id;
    const message = 'A question takes a one-tap answer from you once in 15 minutes.';
    throw tooSoon(post.tapped_at, RETAP_WINDOW_MS, 'quick_answer', message);
  }
  if (!post.own && post.first_today && post.given_today >= ANSWERS_A_DAY) {
    const message = `A post takes ${ANSWERS_A_DAY} answers a day from one person.`;
    throw tooSoon(post.first_today, DAY, 'post_id', message);
  }
  return null;
}
