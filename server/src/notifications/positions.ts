import type { Point, Region } from '@askyonder/core';
import { isDeleted } from '../accounts/conditions';
import { columns, jsonObject } from '../db/json';
import { arrayOf, fragment, sql } from '../db/sql';
import { statement } from '../db/statement';
import { isAnswered } from '../posts/visibility';
import { isAsking, isCurrent, mayBeAsked } from './conditions';
import { needsPosition } from './prefs';
import { NEARBY } from './regions';

export interface QuestionInReach {
  post_id: string;
  place_id: string;
  author_id: string;
  /** The people who were already there are being asked in waves, or no longer need to be. */
  left_to_waves: boolean;
}

type NearbyPlace = Region & { metres: number };

export const mayKeepPosition = fragment(
  user => `EXISTS (
  SELECT FROM users LEFT JOIN notification_prefs prefs ON prefs.user_id = users.id
  WHERE users.id = ${user} AND NOT users.deleted AND ${needsPosition('prefs')} IS NOT false)`,
);

// The fix becomes the caller's position, unless they want nothing that needs one.
const SAVED = sql(`saved AS (
  INSERT INTO positions (user_id, lat, lon, precise, fixed_at)
  SELECT $userId, $lat, $lon, $precise, $fixedAt WHERE ${mayKeepPosition('$userId')}
  ON CONFLICT (user_id) DO UPDATE SET
    lat = excluded.lat, lon = excluded.lon, precise = excluded.precise, fixed_at = excluded.fixed_at)`);

/** So that a place with thousands of questions costs those who stand there no more than this many. */
const QUESTIONS_LOOKED_AT = 20;

// Askers take turns, so that none can hide the others.
const NEWEST_QUESTIONS = sql(`
  SELECT id, author_id, place_id, created_at FROM posts post
  WHERE post.place_id = reached.id AND ${isAsking('post')}
  ORDER BY row_number() OVER (PARTITION BY author_id ORDER BY created_at DESC), created_at DESC
  LIMIT ${QUESTIONS_LOOKED_AT}`);

/** What the caller could be asked at these places, unanswered questions first. */
export const questionsAt = statement(`
  SELECT post.id AS post_id, post.place_id, post.author_id,
    EXISTS (SELECT FROM waves WHERE post_id = post.id) OR ${isAnswered('post')} AS left_to_waves
  FROM unnest(${arrayOf('uuid', '$places')}) reached (id), LATERAL (
    SELECT * FROM (${NEWEST_QUESTIONS}) post
    WHERE NOT ${isDeleted('post.author_id')} AND ${mayBeAsked('$userId', 'post')} OFFSET 0) post
  ORDER BY ${isAnswered('post')}, post.created_at DESC`).rows<QuestionInReach>().all;

/**
 * Saves a position, and gives the places with questions around it, nearest first. A statement
 * cannot see its own writes, so `previous` is the position that this one replaces.
 */
export const savePosition = statement(`
  WITH ${SAVED}, ${NEARBY}
  SELECT (
    SELECT ${jsonObject<Point>()(columns('positions', 'lat', 'lon'))} FROM positions
    WHERE user_id = $userId AND ${isCurrent('positions')}
  ) AS previous, to_json(ARRAY(
    SELECT (
      SELECT ${jsonObject<NearbyPlace>()({
        ...columns('nearby', 'place_id', 'metres'),
        ...columns('place', 'lat', 'lon', 'polygon'),
      })}
      FROM places place WHERE place.id = nearby.place_id)
    FROM nearby ORDER BY metres)) AS places`).rows<{
  previous: Point | null;
  places: NearbyPlace[];
}>().one;

export const forgetPosition = statement('DELETE FROM positions WHERE user_id = $userId').run;
