// Who is to hear of a `post`, among the ids that its fan-out `job` has left. Each selects `user_id`s.
import { within } from '../db/geography';
import { sql } from '../db/sql';
import { ago } from '../db/time';
import { wants } from './conditions';
import { INITIAL_PREFS, NEARBY_ALERT_RADIUS_M, POSITION_LIFETIME_MS } from './rules';

const IS_STILL_TO_HEAR = sql('user_id > job.last_reader AND user_id <= job.until_reader');

export const FOLLOWERS = sql(
  `SELECT user_id FROM follows WHERE place_id = post.place_id AND ${IS_STILL_TO_HEAR}`,
);

const IS_NO_FOLLOWER = sql(
  `user_id NOT IN (${FOLLOWERS} AND ${wants('follows.user_id', 'followed')})`,
);

const IS_RECENT = sql(`fixed_at > (SELECT ${ago(POSITION_LIFETIME_MS)})`);

/** A little under the true length, so that a box errs on the large side. */
const DEGREE_M = 111_000;

/**
 * The positions, `near`, in a box around the post. One that would cross 180° or a pole takes in every
 * longitude. OFFSET 0 keeps it a search of that box.
 */
function positionsAround(metres: number) {
  const height = metres / DEGREE_M;
  return sql(`(
    SELECT CASE WHEN abs(post.lon) + width < 180 THEN width ELSE 360 END AS width
    FROM (SELECT ${height} / greatest(cosd(abs(post.lat) + ${height}), 1e-9) AS width) unwrapped
    OFFSET 0
  ) box, LATERAL (
    SELECT user_id, geog FROM positions
    WHERE lat BETWEEN post.lat - ${height} AND post.lat + ${height}
      AND lon BETWEEN post.lon - width AND post.lon + width AND ${IS_STILL_TO_HEAR} AND ${IS_RECENT}
    OFFSET 0) near`);
}

const OWN_PREFS = sql('notification_prefs prefs WHERE prefs.user_id = near.user_id');

export const NEAR_AN_ALERT = sql(`
  SELECT user_id FROM ${positionsAround(NEARBY_ALERT_RADIUS_M)}
  WHERE (SELECT nearby_alerts FROM ${OWN_PREFS})
    AND ${within('geog', 'post.point', NEARBY_ALERT_RADIUS_M)} AND ${IS_NO_FOLLOWER}`);

const USUAL_KM = INITIAL_PREFS.event_radius_km;

/**
 * A WITH entry for `NEAR_AN_EVENT`. Few people widen their radius, so looking at each of them once a
 * batch is far less work than searching that far around every event.
 */
export const FAR_SIGHTED = sql(`far_sighted AS MATERIALIZED (
  SELECT user_id, event_radius_km * 1000::float8 AS reach, spot.*
  FROM notification_prefs prefs, LATERAL (
    SELECT lat, geog FROM positions WHERE user_id = prefs.user_id AND ${IS_RECENT} OFFSET 0) spot
  WHERE nearby_events AND event_radius_km > ${USUAL_KM}
    AND user_id > (SELECT last_reader FROM job ORDER BY 1 LIMIT 1) AND user_id <= $lane)`);

const METRES_AWAY = sql('ST_Distance(geog, post.point, false)');

export const NEAR_AN_EVENT = sql(`SELECT user_id FROM (
    SELECT user_id FROM ${positionsAround(USUAL_KM * 1000)}
    WHERE ${METRES_AWAY} <= 1000 * coalesce((
      SELECT CASE WHEN nearby_events AND event_radius_km <= ${USUAL_KM} THEN event_radius_km ELSE -1 END
      FROM ${OWN_PREFS}), ${USUAL_KM})
    UNION ALL
    SELECT user_id FROM far_sighted
    WHERE abs(lat - post.lat) * ${DEGREE_M} <= reach AND ${IS_STILL_TO_HEAR} AND ${METRES_AWAY} <= reach
  ) in_range WHERE ${IS_NO_FOLLOWER}`);
