// The rules that the notification statements share. Arguments are table aliases or expressions.
import { ARRIVAL, PRESENCE, type NOTIFICATION_TOGGLES } from '@askyonder/core';
import { isDeleted, notBanned, notBlocked } from '../accounts/conditions';
import { within } from '../db/geography';
import { fragment } from '../db/sql';
import { ago } from '../db/time';
import { isOpenQuestion, isPublic } from '../posts/visibility';
import { hasAllowance } from './allowances';
import { WAVE } from './rules';

const hasOn = fragment(
  (user, toggle) => `NOT EXISTS (
  SELECT FROM notification_prefs prefs WHERE prefs.user_id = ${user} AND NOT prefs.${toggle})`,
);

export const wants = <const User extends string>(
  user: User,
  toggle: (typeof NOTIFICATION_TOGGLES)[number],
) => hasOn(user, toggle);

/** What a banned person wrote may stay on the map, but nobody is alerted to it. */
export const isFromSomeoneHeardBy = fragment(
  (item, user) => `${notBlocked(`${item}.author_id`, user)} AND ${notBanned(`${item}.author_id`)}`,
);

export const isNewsFor = fragment(
  (item, user) => `(${isPublic(item)} AND ${isFromSomeoneHeardBy(item, user)})`,
);

/** Blocks are looked up once, from the author's side, rather than once for each reader. */
export const isAudienceOf = fragment(
  (item, user) => `${user} <> ${item}.author_id AND ${notBlocked(user, `${item}.author_id`)}`,
);

export const isStillNews = fragment(
  post => `${isPublic(post)} AND ${post}.expires_at > $now AND ${notBanned(`${post}.author_id`)}`,
);

const hearsAsFollower = fragment(
  (user, post) => `(
  EXISTS (SELECT FROM follows WHERE user_id = ${user} AND place_id = ${post}.place_id)
  AND ${wants(user, 'followed')})`,
);

export const isAsking = fragment(
  post => `(${post}.on_map AND ${isPublic(post)} AND ${isOpenQuestion(post)})`,
);

/** An open question with an asker who can still read the answer. */
export const needsHelp = fragment(
  post => `(${isAsking(post)} AND NOT ${isDeleted(`${post}.author_id`)})`,
);

/** Whether a position still says where someone is standing. */
export const isCurrent = fragment(
  position => `(${position}.precise AND ${position}.fixed_at >= ${ago(WAVE.maxPositionAgeMs)})`,
);

/** SQL only narrows the search, to a little more than core's rule of presence can accept. */
export const REACH_M = PRESENCE.radiusM + 1;
const AREA_REACH_M = PRESENCE.areaBufferM + 1;

export const mayBeAt = fragment(
  (position, place) => `(${isCurrent(position)}
  AND ${within(
    `${position}.geog`,
    `coalesce(${place}.outline, ${place}.geog)`,
    `CASE WHEN ${place}.outline IS NULL THEN ${REACH_M} ELSE ${AREA_REACH_M} END`,
  )})`,
);

/**
 * Whether an arrival alert may bring this question to someone. The ledger is read through
 * `merged_into`, so merging places needs no change to it. A follower hears of it as a follower.
 */
export const mayBeAsked = fragment(
  (user, question) => `(
  ${isAudienceOf(question, user)} AND ${notBanned(`${question}.author_id`)}
  AND ${wants(user, 'arrival')} AND ${hasAllowance('arrival', user, `${question}.author_id`)}
  AND NOT EXISTS (SELECT FROM answers WHERE post_id = ${question}.id AND author_id = ${user})
  AND NOT EXISTS (
    SELECT FROM arrival_alerts alert JOIN places alerted ON alerted.id = alert.place_id
    WHERE alert.user_id = ${user} AND alert.alerted_at > ${ago(ARRIVAL.repeatAfterMs)}
      AND coalesce(alerted.merged_into, alerted.id) = ${question}.place_id)
  AND NOT EXISTS (
    SELECT FROM notifications told
    WHERE told.user_id = ${user} AND told.created_at > ${ago(ARRIVAL.repeatAfterMs)}
      AND told.post_id = ${question}.id AND told.kind = 'followed')
  AND NOT ((
    EXISTS (SELECT FROM notification_tasks WHERE kind = 'post' AND post_id = ${question}.id)
    OR EXISTS (SELECT FROM fan_outs WHERE kind = 'followed' AND post_id = ${question}.id)
  ) AND ${hearsAsFollower(user, question)}))`,
);
