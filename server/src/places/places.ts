import { foldNames, type NewPlace, type Place } from '@askyonder/core';
import type { Pool } from 'pg';
import type { Caller } from '../caller';
import type { Found } from '../db/json';
import { statement } from '../db/statement';
import type { Sent } from '../http/repeats';
import type { PlaceMemory } from './memory/placeMemory';
import { currentPlaceId } from './merged';
import { PLACE_JSON } from './placeJson';
import { searchPlaces, type Search } from './search/search';

const insertPlace = statement(`
  INSERT INTO places AS place (id, name, folded_name, lat, lon, polygon, user_made,
    created_by, created_at)
  VALUES ($id, $name, $folded_name, $lat, $lon, $polygon, true, $userId, $now)
  ON CONFLICT (id) DO NOTHING
  RETURNING ${PLACE_JSON}::text AS json`);

const selectSent = statement(`
  SELECT (SELECT created_by FROM places WHERE id = $id) AS author_id, ${PLACE_JSON}::text AS json
  FROM places place WHERE place.id = ${currentPlaceId('$id')}`).rows<{
  author_id: string | null;
}>();

export const placeQueries = (pool: Pool, memory: PlaceMemory) => ({
  /** Gives nothing when the id is in use. */
  async create(caller: Caller, place: NewPlace): Found<Place> {
    const folded_name = foldNames([place.name]);
    return (await insertPlace.first(pool, { ...caller, ...place, folded_name }))?.json;
  },

  findSent: (id: string): Promise<Sent<Place> | undefined> => selectSent.first(pool, { id }),

  search: async (search: Search & Caller) => searchPlaces(await memory.orRefuse(search), search),
});
