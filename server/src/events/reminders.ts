import { EDIT_WINDOW_MS } from '@askyonder/core';
import { sql } from '../db/sql';
import { statement, type Queryable } from '../db/statement';
import { ago } from '../db/time';
import { someRows } from '../jobs/purge';
import { startWorker, type WorkerParts } from '../jobs/worker';
import { raiseNotifications } from '../notifications/raise';
import { visibleTo } from '../posts/visibility';

const REMINDERS_AT_ONCE = 1000;

// One statement, so a reminder is either still due or stored, whatever happens to the server.
const raiseReminders = statement(`
  WITH due AS (
    UPDATE interests SET remind_at = NULL
    WHERE ${someRows('interests', 'remind_at <= $now', REMINDERS_AT_ONCE)}
    RETURNING user_id, post_id
  ), readers AS (
    SELECT * FROM due WHERE (
      SELECT ${visibleTo('post', 'due.user_id')} AND NOT post.cancelled AND post.expires_at > $now
      FROM posts post WHERE post.id = due.post_id)
  ), raised AS (${raiseNotifications('readers', 'kind, post_id', `'event_reminder', post_id`)})
  SELECT count(*)::integer FROM due`).rows<{ count: number }>();

export const startReminders = (parts: WorkerParts, onRaised: () => void) =>
  startWorker(parts, {
    name: 'reminders',
    async step(now, db) {
      const { count } = await raiseReminders.one(db, { now });
      if (count > 0) onRaised();
      return count === REMINDERS_AT_ONCE;
    },
  });

// Unread news of a move is listed with the present time, so it covers the next moves too. It does
// not cover the return of a date that was cancelled meanwhile.
const HAS_UNREAD_MOVE = sql(`(
  SELECT bool_or(NOT told.read) AND bool_and(told.detail = 'rescheduled') FROM notifications told
  WHERE told.user_id = news.user_id AND told.created_at >= ${ago(EDIT_WINDOW_MS)}
    AND told.post_id = news.post_id AND told.kind = 'event_changed') IS TRUE`);

// Someone hears once of a series, through the first of their dates that changed.
const raiseChanges = statement(`
  WITH rearmed AS (
    UPDATE interests SET
      remind_at = CASE WHEN post.remind_at > $now AND NOT post.cancelled THEN post.remind_at END
    FROM posts post WHERE post.id = ANY ($ids) AND interests.post_id = post.id
    RETURNING user_id, post_id, coalesce(series_id, post_id) AS lead_id, cancelled, starts_at,
      user_id <> author_id AND ${visibleTo('post', 'user_id')} AS is_told
  ), news AS (
    SELECT user_id, (array_agg(post_id ORDER BY starts_at))[1] AS post_id, CASE
      WHEN NOT cancelled THEN 'rescheduled'
      WHEN count(*) = 1 THEN 'cancelled' ELSE 'dates_cancelled' END AS detail
    FROM rearmed WHERE is_told GROUP BY user_id, lead_id, cancelled
  ), readers AS (
    SELECT * FROM news WHERE NOT (detail = 'rescheduled' AND ${HAS_UNREAD_MOVE})
  ) ${raiseNotifications('readers', 'kind, post_id, detail', `'event_changed', post_id, detail`)}`);

/** Call it once these dates have been moved or cancelled. Their reminders follow them. */
export const tellThoseInterested = (db: Queryable, ids: string[], now: Date) =>
  raiseChanges.run(db, { ids, now });
