import { withConnection } from '@askyonder/server/db/pool';
import { statement, type Queryable } from '@askyonder/server/db/statement';
import { placesFromFeatures } from '@askyonder/server/places/importer/features';
import { storePlaces } from '@askyonder/server/places/importer/storePlaces';
import { PLACE_JSON } from '@askyonder/server/places/placeJson';
import { HOME_CITY } from '../map/homeCity';
import { montevideoPlaces } from '../map/montevideo';
import { madeUpHours } from './hours';

const ANY_CITY_PLACE = `
  SELECT FROM places WHERE ST_DWithin(geog, ST_MakePoint($1, $2)::geography, 100) LIMIT 1`;

/** Imports the named places of the demo map, once. */
export const loadPlaces = (databaseUrl: string) =>
  withConnection(databaseUrl, async db => {
    const loaded = await db.query(ANY_CITY_PLACE, [HOME_CITY.lon, HOME_CITY.lat]);
    if (loaded.rowCount) return;
    const features = montevideoPlaces().map(({ id, tags, point }) => ({
      type: 'Feature',
      id,
      properties: { opening_hours: madeUpHours({ id, tags }), ...tags },
      geometry: { type: 'Point', coordinates: [point.lon, point.lat] },
    }));
    await db.query('BEGIN');
    await storePlaces(db, placesFromFeatures(features), { fileName: 'montevideo' });
    await db.query('COMMIT');
  });

const selectNamed = statement(`
  SELECT ${PLACE_JSON} AS parsed FROM places place WHERE name = $name AND merged_into IS NULL
  ORDER BY geog <-> ST_MakePoint($lon, $lat)::geography LIMIT 1`);

/** Of several, the nearest to the middle of the city. */
export const placeNamed = async (db: Queryable, name: string) =>
  (await selectNamed.first(db, { ...HOME_CITY, name }))?.parsed;

export async function findPlace(db: Queryable, name: string) {
  const place = await placeNamed(db, name);
  if (!place) throw new Error(`Montevideo has no place named ${name}`);
  return place;
}
