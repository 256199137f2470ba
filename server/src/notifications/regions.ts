import { ARRIVAL, type Region } from '@askyonder/core';
import { notBlocked } from '../accounts/conditions';
import { HERE, pointOf, within } from '../db/geography';
import { fragment, sql } from '../db/sql';
import { isAsking, needsHelp, REACH_M } from './conditions';

/** An area whose edge is this close is a region wherever its pin is, and no area displaces a point. */
const CLOSE_M = 500;
/** Areas beyond this many take only the room that points leave. */
const AREAS_ON_EQUAL_TERMS = 5;

/** One open question stands for each place. */
const standingFor = fragment(
  (place, column) => `(
  SELECT one.${column} FROM posts one
  WHERE one.place_id = ${place} AND ${needsHelp('one')} AND ${notBlocked('one.author_id', '$userId')}
  ORDER BY one.expires_at DESC LIMIT 1)`,
);

const pinsWithin = fragment(
  metres => `SELECT post.place_id, ${pointOf('post')} <-> ${HERE} AS metres, post.author_id
  FROM posts post WHERE ${isAsking('post')} AND ${within(pointOf('post'), HERE, metres)}
    AND post.id = ${standingFor('post.place_id', 'id')}`,
);

const isArea = fragment(
  row => `(SELECT polygon IS NOT NULL FROM places WHERE places.id = ${row}.place_id)`,
);

const IS_FULL = sql(`count(*) = ${ARRIVAL.maxRegions}`);

/**
 * WITH entries that end in `nearby`: the places that could be regions. These are the nearest pins;
 * the nearest points; and what is close by but may have been left out, where authors take turns so
 * that none can hide the others. PostgreSQL fills `outwards` only as far as it is read.
 */
export const NEARBY = sql(`
  outwards AS MATERIALIZED (${pinsWithin(ARRIVAL.searchRadiusM)} ORDER BY metres),
  pin AS MATERIALIZED (TABLE outwards LIMIT ${ARRIVAL.maxRegions}),
  close_by AS MATERIALIZED (
    ${pinsWithin(REACH_M)} AND (SELECT ${IS_FULL} AND max(metres) <= ${REACH_M} FROM pin)
    UNION ALL
    SELECT area.id, ST_Distance(area.outline, ${HERE}, false), asker.author_id
    FROM places area, LATERAL ${standingFor('area.id', 'author_id')} asker
    WHERE area.outline IS NOT NULL AND ${within('area.outline', HERE, CLOSE_M)}
  ), nearby AS (
    SELECT place_id, min(metres) AS metres FROM (
      TABLE pin
      UNION ALL (
        SELECT * FROM outwards WHERE NOT ${isArea('outwards')} LIMIT ${ARRIVAL.maxRegions})
      UNION ALL (
        TABLE close_by ORDER BY row_number() OVER (PARTITION BY author_id ORDER BY metres), metres
        LIMIT ${ARRIVAL.maxRegions})) found
    GROUP BY place_id)`);

/** Keeps as many of the places, which come nearest first, as a phone watches. */
export function chooseRegions(places: (Region & { metres: number })[]): Region[] {
  const spareAreas = places.filter(({ polygon }) => polygon).slice(AREAS_ON_EQUAL_TERMS);
  const byClaim = new Set([
    ...places.filter(({ polygon, metres }) => !polygon && metres <= CLOSE_M),
    ...places.filter(place => !spareAreas.includes(place)),
    ...spareAreas,
  ]);
  const kept = [...byClaim].slice(0, ARRIVAL.maxRegions);
  return places
    .filter(place => kept.includes(place))
    .map(({ place_id, lat, lon, polygon }) => ({ place_id, lat, lon, polygon }));
}
