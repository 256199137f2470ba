import { foldNames, searchWords, type Point } from '@askyonder/core';
import { statement, type Queryable } from '../db/statement';

export interface PlaceRecord extends Point {
  id: string;
  name: string;
  category: string | null;
  street: string | null;
  posts: number;
  followers: number;
}

const selectMatching = statement(`
  SELECT id, name, category, street, lat, lon,
    (SELECT count(*)::integer FROM posts WHERE place_id = place.id AND visibility <> 'deleted') AS posts,
    (SELECT count(*)::integer FROM follows WHERE place_id = place.id) AS followers
  FROM (
    SELECT * FROM places WHERE merged_into IS NULL AND folded_name LIKE ALL ($patterns)
    ORDER BY geog <-> ST_MakePoint($lon, $lat)::geography, length(name), name, id LIMIT $limit
  ) place`).rows<PlaceRecord>();

/** Nearest first, or else the shortest names, which are the closest matches. */
export async function findPlaces(db: Queryable, text: string, limit: number, near?: Point) {
  const words = searchWords(text);
  if (words.length === 0) return [];
  const patterns = words.map(word => `%${word}%`);
  return selectMatching.all(db, { patterns, limit, lat: near?.lat, lon: near?.lon });
}

const selectForUpdate = statement(`
  SELECT id, name, merged_into FROM places WHERE id = ANY ($ids) ORDER BY id FOR UPDATE`).rows<{
  id: string;
  name: string;
  merged_into: string | null;
}>();

/** Also waits for the posts and follows that are being made at these places. */
export const lockPlaces = (db: Queryable, ids: string[]) => selectForUpdate.all(db, { ids });

// The other names go too: they are usually the old name in other languages.
const updateName = statement(`
  UPDATE places SET name = $name, folded_name = $folded, other_names = '{}', renamed = true
  WHERE id = $id`);

export const renamePlace = (db: Queryable, id: string, name: string) =>
  updateName.run(db, { id, name, folded: foldNames([name]) });

const moveEverything = statement(`
  WITH redirected AS (
    UPDATE places SET merged_into = $keptId WHERE id = $id OR merged_into = $id
  ), made_lasting AS (
    UPDATE places SET user_made = false
    WHERE id = $keptId AND user_made AND NOT (SELECT user_made FROM places WHERE id = $id)
  ), facts_moved AS (
    UPDATE facts SET place_id = $keptId WHERE place_id = $id
  ), unfollowed AS (
    DELETE FROM follows WHERE place_id = $id RETURNING user_id, created_at
  ), followed AS (
    INSERT INTO follows (user_id, place_id, created_at)
    SELECT user_id, $keptId, created_at FROM unfollowed ON CONFLICT DO NOTHING
  )
  UPDATE posts SET place_id = kept.id, lat = kept.lat, lon = kept.lon
  FROM places kept WHERE kept.id = $keptId AND posts.place_id = $id`);

/** Gives the number of posts moved. */
export const mergePlace = (db: Queryable, id: string, keptId: string) =>
  moveEverything.run(db, { id, keptId });
