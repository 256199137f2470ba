import { LEVEL_POINTS } from '@askyonder/core';
import { commaList, fragment, sql } from '../db/sql';
import { statement, type Queryable } from '../db/statement';

const levelNumber = fragment(
  points => `width_bucket(${points}, ARRAY[${commaList(Object.values(LEVEL_POINTS))}])`,
);

/** A WITH entry that queues the news of any level that an `awarded` user has `gained` enough for. */
const LEVEL_NEWS = sql(`level_task AS (
  INSERT INTO notification_tasks (kind, user_id, level, created_at)
  SELECT 'level', id, level, $now FROM awarded
  WHERE ${levelNumber('reputation_points')} > ${levelNumber('reputation_points - gained')})`);

/** A WITH entry, `awarded`: `$userId` after gaining `$points`, which may be fewer than none. */
export const AWARD_CALLER = sql(`awarded AS (
  UPDATE users SET reputation_points = greatest(0, reputation_points + $points)
  WHERE id = $userId RETURNING *, $points::integer AS gained), ${LEVEL_NEWS}`);

/**
 * WITH entries that give `points` to the author of `answer`, for an `answer` or a `tip` by `giver`, and
 * queue the news of it and of any new level. `awarded` is the author's row afterwards.
 */
export const awardPoints = fragment(
  (reason, points, giver) => `awarded AS (
    UPDATE users SET reputation_points = reputation_points + ${points},
      tip_balance = tip_balance + ('${reason}' = 'tip')::integer
    FROM answer WHERE users.id = answer.author_id AND NOT users.deleted
    RETURNING users.*, ${points} AS gained
  ), tasks AS (
    INSERT INTO notification_tasks (kind, user_id, post_id, answer_id, created_at)
    SELECT '${reason}', ${giver}::uuid, post_id, id, $now::timestamptz FROM answer
  ), ${LEVEL_NEWS}`,
);

const subtractEarnings = statement(`
  WITH earned AS (
    SELECT id, author_id, points, tip_count FROM answers
    WHERE id = ANY ($ids) AND points > 0 FOR NO KEY UPDATE
  ), cleared AS (
    UPDATE answers SET points = 0, tip_count = 0 FROM earned WHERE answers.id = earned.id
  )
  UPDATE users SET reputation_points = greatest(0, reputation_points - total.points),
    tip_balance = greatest(0, tip_balance - total.tips)
  FROM (
    SELECT author_id, sum(points) AS points, sum(tip_count) AS tips FROM earned GROUP BY author_id
  ) total
  WHERE users.id = total.author_id`);

/** Takes from their authors whatever these answers earned. A second call takes nothing. */
export const givePointsBack = (db: Queryable, answerIds: string[]) =>
  subtractEarnings.run(db, { ids: answerIds });
