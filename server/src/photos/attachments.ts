import type { Caller } from '../caller';
import { fragment, sql } from '../db/sql';
import { statement, type Queryable } from '../db/statement';
import { Refusal } from '../refusal';

type OwnerType = 'post' | 'answer';

export const OWN_PHOTOS = sql('object_key = ANY ($photos::text[]) AND uploader_id = $userId');
const POSITION = sql('array_position($photos::text[], object_key)');

/** Holds when `$userId` may attach all of `$photos` and each meets `condition`. It locks them. */
export const photosAreFree = fragment(
  condition => `cardinality($photos::text[]) = (
  SELECT count(*) FROM (
    SELECT FROM photos WHERE ${OWN_PHOTOS} AND owner_id IS NULL AND ${condition}
    ORDER BY object_key FOR UPDATE) free)`,
);

/** A WITH entry, `attached`: the `$photos`, now those of the new item. */
export const attachPhotos = (item: OwnerType) =>
  sql(`attached AS (
  UPDATE photos SET owner_type = '${item}', owner_id = ${item}.id, position = ${POSITION}
  FROM ${item} WHERE ${OWN_PHOTOS} RETURNING photos.*)`);

/** Stands in for `attachPhotos`. Most items have none, and their statement then starts sooner. */
export const NO_PHOTOS = sql('attached AS (SELECT * FROM photos WHERE false)');

interface Owner {
  type: OwnerType;
  id: string;
}
// The dates of a series share the photos of its first.
const OWNER_ID = sql(
  `coalesce((SELECT series_id FROM posts WHERE id = $id AND $type::photo_owner = 'post'), $id)`,
);
const OWNED = sql(`(owner_id = ${OWNER_ID} AND owner_type = $type)`);

const selectKeys = statement(`
  SELECT ARRAY(
    SELECT object_key FROM photos WHERE ${OWNED} AND position IS NOT NULL ORDER BY position) AS keys`).rows<{
  keys: string[];
}>();

export const photoKeysOf = async (db: Queryable, owner: Owner) =>
  (await selectKeys.one(db, owner)).keys;

const rearrange = statement(`
  UPDATE photos SET owner_type = $type, owner_id = ${OWNER_ID}, position = ${POSITION}
  WHERE ${OWNED} OR (${OWN_PHOTOS} AND owner_id IS NULL)
  RETURNING position`).rows<{ position: number | null }>();

/** Call it in a transaction, which a refusal rolls back. */
export async function replacePhotos(db: Queryable, owner: Owner & Caller, photos: string[]) {
  const rows = await rearrange.all(db, { ...owner, photos });
  if (rows.filter(({ position }) => position !== null).length < photos.length) {
    throw new Refusal('photo_unavailable', { field: 'photos' });
  }
}

const clearPositions = statement(`
  UPDATE photos SET position = NULL
  WHERE (owner_type = $type AND owner_id = ANY (CASE WHEN $type = 'answer' THEN $ids::uuid[] ELSE ARRAY(
      SELECT coalesce(series_id, id) FROM posts gone WHERE id = ANY ($ids) AND NOT EXISTS (
        SELECT FROM posts kept
        WHERE kept.series_id = gone.series_id AND kept.visibility IN ('visible', 'hidden'))) END))
    OR ($type = 'post' AND owner_type = 'answer'
      AND owner_id = ANY (ARRAY(SELECT id FROM answers WHERE post_id = ANY ($ids))))`);

/** Leaves the photos of these items, and of the answers under them, to the sweep. */
export const releasePhotos = (db: Queryable, type: OwnerType, ids: string[]) =>
  clearPositions.run(db, { type, ids });
