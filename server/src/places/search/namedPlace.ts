import { boxAround, distanceM, SAME_PLACE_RADIUS_M, type Point } from '@askyonder/core';
import { statement, type Queryable } from '../../db/statement';
import { holdPlaces, type HeldPlaces } from '../memory/heldPlaces';
import { idOf, read } from '../memory/replies';
import { aroundBox } from './cells';
import { otherForms, shortForm, SMALL_WORDS } from './commonWords';
import { hasGist } from './match';
import { wholeNamesOfPlace } from './placeWords';
import { rank } from './ranking';
import { wordsOf } from './words';

export interface NamedPlace extends Point {
  id: string;
  name: string;
}

interface Namesake extends NamedPlace {
  street: string | null;
  house_number: string | null;
}

const MOST_NAMESAKES = 500;
const ANYWHERE = { lat: 0, lon: 0 };

// A stop bears the name of what is beside it, and a town's point is nobody's venue.
const selectNamesakes = statement(`
  SELECT id, name, lat, lon, street, house_number FROM places
  WHERE id = ANY ($ids) AND merged_into IS NULL AND NOT user_made
    AND coalesce(category, '') NOT IN ('bus_stop', 'tram_stop', 'bicycle_rental', 'country', 'state',
      'city', 'town', 'village', 'hamlet', 'borough', 'suburb', 'quarter', 'neighbourhood')
  ORDER BY created_at, id LIMIT ${MOST_NAMESAKES}`).rows<Namesake>();

const PARTS = /[,;|\n()@、，]| [-–—] /;
const ROOM_WORDS = new Set(
  wordsOf(`room rm chamber chambers floor suite auditorium lobby foyer sala salón aula piso salle
    étage raum saal zimmer zaal зал аудитория кабинет`),
);

const isNumber = (word = '') => /^\d{1,4}$/.test(word);
const mentionsRoom = (words: string[]) => words.some(word => ROOM_WORDS.has(word));
const isOnlyARoom = (words: string[]) =>
  mentionsRoom(words) &&
  words.every(word => ROOM_WORDS.has(word) || isNumber(word) || word.length < 3);
const isAddress = (words: string[]) =>
  words.length > 1 && !mentionsRoom(words) && (isNumber(words[0]) || isNumber(words.at(-1)));

/** "High St" mentions High Street, and "Rivera 3245" mentions Avenida General Rivera. */
function mentions(parts: string[][], text: string | null) {
  const words = wordsOf(text ?? '').filter(word => !SMALL_WORDS.has(word));
  const telling = words.filter(word => otherForms(word).length === 0);
  const wanted = (telling.length > 0 ? telling : words).map(shortForm);
  return (
    wanted.length > 0 &&
    parts.some(part => wanted.every(word => part.map(shortForm).includes(word)))
  );
}

/** A building and the amenity in it are often mapped as two places. */
function theOnlyOne([first, ...others]: Namesake[]): NamedPlace | undefined {
  if (!first || others.some(other => distanceM(first, other) > SAME_PLACE_RADIUS_M))
    return undefined;
  return { id: first.id, name: first.name, lat: first.lat, lon: first.lon };
}

/**
 * The one imported place that a text such as `Room 4, Town Hall, 1 High St, Springfield` names in
 * full. An address chooses between namesakes, and rules out a place on another street. A part that
 * follows an unknown name may be a town, so it counts only with its street.
 */
async function findNamedPlace(db: Queryable, places: HeldPlaces, location: string) {
  const parts = location
    .split(PARTS, 8)
    .map(wordsOf)
    .filter(words => words.length > 0);
  const readings = parts.map((name, index) => ({
    name,
    rest: parts.toSpliced(index, 1),
    leads: parts.slice(0, index).every(mentionsRoom),
  }));
  if (parts.length > 1) readings.unshift({ name: parts.flat(), rest: [], leads: true });

  for (const { name, rest, leads } of readings.filter(reading => !isOnlyARoom(reading.name))) {
    const ids = rank(places, ANYWHERE, [hasGist(name)], Infinity).map(idOf);
    const namesakes = ids.length > 0 ? await selectNamesakes.all(db, { ids }) : [];
    if (namesakes.length === MOST_NAMESAKES) return undefined;
    const onStreet = namesakes.filter(place => mentions(rest, place.street));
    if (onStreet.length > 0) {
      return (
        theOnlyOne(onStreet) ??
        theOnlyOne(onStreet.filter(place => mentions(rest, place.house_number)))
      );
    }
    if (leads && namesakes.length > 0) {
      const isElsewhere = rest.some(isAddress) && namesakes.some(place => place.street);
      return isElsewhere ? undefined : theOnlyOne(namesakes);
    }
  }
  return undefined;
}

/** Finds imported places for one run of a command. It reads them all when it is first asked. */
export function placeFinder(db: Queryable) {
  const places = holdPlaces(db, wholeNamesOfPlace);
  let loading: Promise<void> | undefined;
  const load = () => (loading ??= places.reload());
  return {
    async namedBy(location: string) {
      await load();
      return findNamedPlace(db, places, location);
    },

    async nearestWithin(metres: number, point: Point): Promise<NamedPlace | undefined> {
      await load();
      const nearest = rank(places, point, [aroundBox(boxAround(point, metres))], Infinity).find(
        hit => hit.distance <= metres && !hit.segment.records.isUserMade(hit.place),
      );
      return nearest && read(nearest);
    },
  };
}
