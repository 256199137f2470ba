import { setImmediate } from 'node:timers/promises';
import { foldNames } from '@askyonder/core';
import { columns } from '../../db/json';
import { commaList, fragment, namesOf, sql } from '../../db/sql';
import type { Queryable } from '../../db/statement';
import { step } from './staging';

const unlessRenamed = fragment(
  column => `CASE WHEN place.renamed THEN place.${column} ELSE batch.${column} END`,
);

const AS_GIVEN = [
  'category',
  'street',
  'lat',
  'lon',
  'house_number',
  'brand',
  'cuisine',
  'opening_hours',
  'phone',
  'website',
  'wheelchair',
] as const;

const UPDATES = {
  provider_ref: 'coalesce(batch.ref, place.provider_ref)',
  import_key: 'batch.import_key',
  user_made: 'false',
  name: unlessRenamed('name'),
  other_names: unlessRenamed('other_names'),
  ...columns('batch', ...AS_GIVEN),
} as const;
const UPDATED = namesOf(UPDATES);
const NEW_VALUES = commaList(Object.values(UPDATES));
const OLD_VALUES = commaList(UPDATED.map(column => sql(`place.${column}`)));
const COPIED = sql(`import_key, name, folded_name, other_names, ${commaList(AS_GIVEN)}`);
const WITH_ITS_PLACE = sql(
  'incoming.*, (SELECT place_id FROM matches WHERE matches.row = incoming.row)',
);

interface StagedPlace {
  row: number;
  names: string[];
}

const selectBatch = step(`
  WITH batch AS (SELECT ${WITH_ITS_PLACE} FROM incoming WHERE row > $after ORDER BY row LIMIT $size)
  SELECT (count(*) - count(place_id))::integer AS added, count(place_id)::integer AS updated,
    max(row) AS last,
    (SELECT coalesce(json_agg(differing), '[]') FROM (
      SELECT row, name || other_names AS names FROM batch
      WHERE (SELECT (${OLD_VALUES}) IS DISTINCT FROM (${NEW_VALUES})
        FROM places place WHERE place.id = batch.place_id) IS NOT FALSE
    ) differing) AS unsaved
  FROM batch`).rows<{
  added: number;
  updated: number;
  last: number | null;
  unsaved: StagedPlace[];
}>().one;

const saveRows = step(`
  WITH batch AS (
    SELECT staged.*, folded_name
    FROM json_to_recordset($rows) given (row integer, folded_name text),
      LATERAL (SELECT ${WITH_ITS_PLACE} FROM incoming WHERE row = given.row OFFSET 0) staged
  ), added AS (
    INSERT INTO places (provider_ref, ${COPIED}, created_at)
    SELECT ref, ${COPIED}, now() FROM batch WHERE place_id IS NULL
  )
  UPDATE places place SET (${commaList(UPDATED)}) = (${NEW_VALUES}),
    folded_name = ${unlessRenamed('folded_name')}
  FROM batch WHERE place.id = batch.place_id`).run;

async function withFoldedNames(places: StagedPlace[]) {
  // Lets the statement before this one leave for the database first.
  await setImmediate();
  return JSON.stringify(places.map(({ row, names }) => ({ row, folded_name: foldNames(names) })));
}

/**
 * Saves the staged rows that are new or differ from their place, and counts each batch as it is
 * taken up. One batch's names are folded while the database saves the one before.
 */
export async function* saveStaged(db: Queryable, size: number) {
  let rows = '[]';
  let batch = await selectBatch(db, { after: 0, size });
  while (batch.last !== null) {
    [, rows] = await Promise.all([saveRows(db, { rows }), withFoldedNames(batch.unsaved)]);
    yield batch;
    batch = await selectBatch(db, { after: batch.last, size });
  }
  await saveRows(db, { rows });
}

/** Comes last, so that posts are locked only for a moment. */
export const finishImport = step(`
  ANALYZE places;
  UPDATE posts post SET lat = place.lat, lon = place.lon
  FROM matches JOIN places place ON place.id = matches.place_id
  WHERE post.place_id = place.id AND (post.lat, post.lon) <> (place.lat, place.lon)`).run;
