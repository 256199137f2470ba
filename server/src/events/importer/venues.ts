import { randomUUID } from 'node:crypto';
import {
  boxAround,
  distanceM,
  foldForSearch,
  foldNames,
  PRESENCE,
  shorten,
  TEXT_LENGTHS,
  type Point,
} from '@askyonder/core';
import { HERE, within } from '../../db/geography';
import { statement, type Queryable } from '../../db/statement';
import { currentPlaceId } from '../../places/merged';
import { placeFinder, type NamedPlace } from '../../places/search/namedPlace';
import { SetupError } from '../../setupError';
import { hashOf, type Entry } from './entry';
import { LINKS, oneLine } from './words';

/** Only a place this close to a GEO is taken to be it, when the names do not say so. */
const SAME_POINT_M = 5;

const ONLINE =
  /^(online( event| meeting)?|virtual( event| meeting)?|webinar|livestream|en l[ií]nea|en ligne|онлайн|オンライン|온라인|线上|((on|via) )?(zoom|(microsoft |ms )?teams|google meet|webex|jitsi|skype)([ -]meeting)?)\s*($|[(:/,–-])/i;
const CALL_ADDRESS =
  /\b(zoom\.us|meet\.google\.com|meet\.jit\.si|teams\.(microsoft|live)\.com|webex\.com|whereby\.com|goto(meeting|webinar)\.com|discord\.(gg|com)|twitch\.tv|youtube\.com|youtu\.be|vimeo\.com)\//i;
const MAP_LINK = /map|osm\.org/i;

const PLACE = 'SELECT id, name, lat, lon FROM places';

const selectById = statement(`${PLACE} WHERE id = ${currentPlaceId('$id')}`).rows<NamedPlace>();

const selectMade = statement(`
  ${PLACE} WHERE id = (SELECT coalesce(merged_into, id) FROM places WHERE provider_ref = $ref)`).rows<NamedPlace>();

const selectNamedBefore = statement(`
  SELECT DISTINCT ON (entry.location) entry.location, place.id, place.name, place.lat, place.lon
  FROM calendar_entries entry JOIN posts post ON post.id = entry.post_id
    JOIN places place ON place.id = post.place_id
  WHERE entry.source_id = $id AND entry.by_name
  ORDER BY entry.location, post.expires_at DESC`).rows<NamedPlace & { location: string }>();

const selectAtPoint = statement(`
  ${PLACE} WHERE lat BETWEEN $south AND $north AND ${within('geog', HERE, `${SAME_POINT_M}`)}
    AND merged_into IS NULL AND NOT user_made
  ORDER BY geog <-> ${HERE}, id LIMIT 1`).rows<NamedPlace>();

// Like a dropped pin, it is listed only while it has a post, and no LOCATION is taken to name it.
const insertPlaces = statement(`
  INSERT INTO places (id, name, folded_name, lat, lon, provider_ref, user_made, created_at)
  SELECT id, name, folded_name, lat, lon, provider_ref, true, $now
  FROM jsonb_populate_recordset(NULL::places, $places)`);

export interface Venue extends NamedPlace {
  /** Set while the place is yet to be stored. */
  provider_ref?: string;
  /** The LOCATION named it. */
  isNamed?: boolean;
}

export function storeVenues(db: Queryable, venues: Venue[], now: Date) {
  const places = [...new Set(venues)]
    .filter(venue => venue.provider_ref)
    .map(venue => ({ ...venue, folded_name: foldNames([venue.name]) }));
  return insertPlaces.run(db, { places: JSON.stringify(places), now });
}

/** An entry's LOCATION, on one line and without links. */
export const addressOf = ({ location }: Entry) =>
  oneLine(location, ', ')
    .replace(LINKS, '')
    .replace(/\(\s*\)/g, '')
    .replace(/^[\s,;/|–-]+|[\s,;:/|–-]+$/g, '');

const firstPart = (address: string) => address.split(',', 1)[0]?.trim() ?? '';

/** What a visitor still needs to know once they are at the venue, such as "Room 4". */
export function roomOf(entry: Entry, venue: Venue) {
  const address = addressOf(entry);
  const isJustTheVenue = [address, firstPart(address)]
    .map(foldForSearch)
    .includes(foldForSearch(venue.name));
  return isJustTheVenue ? '' : address;
}

function remembering<Value>() {
  const known = new Map<string, Value>();
  return async (key: string, find: () => Promise<Value>) => {
    if (!known.has(key)) known.set(key, await find());
    return known.get(key);
  };
}

/** Finds where entries are held: at their GEO, the place that they name, or the fallback. */
export async function venueFinder(
  db: Queryable,
  source: { id: string; name: string; entries: Entry[] },
  fallbackId?: string,
) {
  const fallback = fallbackId ? await selectById.first(db, { id: fallbackId }) : undefined;
  if (fallbackId && !fallback) throw new SetupError(`There is no place ${fallbackId}.`);
  const findPlace = placeFinder(db, new Set(source.entries.map(addressOf)));
  const [byName, byPoint] = [remembering<Venue | undefined>(), remembering<Venue>()];
  const namedBefore = new Map(
    (await selectNamedBefore.all(db, source)).map(({ location, ...place }) => [location, place]),
  );

  // A place that has since been renamed or merged, or has gained a namesake, is still the one meant.
  const namedBy = (address: string) =>
    byName(address, async () => {
      const place = (await findPlace(address)) ?? namedBefore.get(hashOf(address));
      return place && { ...place, isNamed: true };
    });

  function atPoint(point: Point, address: string) {
    const ref = `calendar:${point.lat.toFixed(5)},${point.lon.toFixed(5)}`;
    return byPoint(ref, async () => {
      const made = await selectMade.first(db, { ref });
      if (made) return made;
      const [, south, , north] = boxAround(point, SAME_POINT_M);
      const nearest = await selectAtPoint.first(db, { ...point, south, north });
      if (nearest) return nearest;
      // A first part with a number in it is a room or a street, which is no name by itself.
      const name = (/\d/.test(firstPart(address)) ? address : firstPart(address)) || source.name;
      return {
        id: randomUUID(),
        name: shorten(name, TEXT_LENGTHS.placeName.max),
        ...point,
        provider_ref: ref,
      };
    });
  }

  return async (entry: Entry): Promise<Venue | 'online' | 'no_place'> => {
    const { point, location = '' } = entry;
    const address = addressOf(entry);
    const hasCall = CALL_ADDRESS.test(location);
    const isOnlyALink = !address && location.match(LINKS)?.some(link => !MAP_LINK.test(link));
    if (isOnlyALink || ONLINE.test(address)) return 'online';

    const named = address ? await namedBy(address) : undefined;
    const agrees = named && (!point || distanceM(named, point) <= PRESENCE.radiusM);
    const venue = agrees ? named : point && (await atPoint(point, address));
    return venue ?? (hasCall ? 'online' : (fallback ?? 'no_place'));
  };
}
