import { distanceM, SAME_PLACE_RADIUS_M, type Point } from '@askyonder/core';
import { statement, type Queryable } from '../../db/statement';
import { otherForms, shortForm, SMALL_WORDS } from './commonWords';
import { namesOf, type Named } from './placeWords';
import { gistOf, runTogether, wordsOf } from './words';

export interface NamedPlace extends Point {
  id: string;
  name: string;
}

interface Namesake extends NamedPlace {
  street: string | null;
  house_number: string | null;
}

const MOST_NAMESAKES = 500;
const NAMES_AT_ONCE = 2000;

// A stop bears the name of what is beside it, and a town's point is nobody's venue.
const openNames = statement(
  `
  DECLARE names CURSOR FOR SELECT id, name, other_names, brand FROM places
  WHERE merged_into IS NULL AND NOT user_made
    AND coalesce(category, '') NOT IN ('bus_stop', 'tram_stop', 'bicycle_rental', 'country', 'state',
      'city', 'town', 'village', 'hamlet', 'borough', 'suburb', 'quarter', 'neighbourhood')`,
  { prepare: false },
);
const nextNames = statement(`FETCH ${NAMES_AT_ONCE} FROM names`, { prepare: false }).rows<
  Named & { id: string }
>();
const closeNames = statement('CLOSE names', { prepare: false });

const selectNamesakes = statement(`
  SELECT id, name, lat, lon, street, house_number FROM places
  WHERE id = ANY ($ids) AND merged_into IS NULL ORDER BY created_at, id`).rows<Namesake>();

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

/** The names that a location may hold, likeliest first, each with the rest of its parts. */
function readingsOf(location: string) {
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
  return readings.filter(({ name }) => !isOnlyARoom(name));
}

/** Reads through the places' names once, and keeps the ids for those that a location may hold. */
async function idsByGist(db: Queryable, locations: Iterable<string>) {
  const found = new Map<string, string[]>();
  for (const location of locations) {
    for (const { name } of readingsOf(location)) found.set(gistOf(name), []);
  }
  function add(id: string, name: string) {
    const ids = found.get(name);
    if (ids && ids.length < MOST_NAMESAKES && ids.at(-1) !== id) ids.push(id);
  }

  await openNames.run(db);
  for (let places; (places = await nextNames.all(db)).length > 0;) {
    for (const place of places) {
      for (const words of namesOf(place)) {
        add(place.id, runTogether(words));
        add(place.id, gistOf(words));
      }
    }
  }
  await closeNames.run(db);
  return found;
}

/**
 * The one imported place that a text such as `Room 4, Town Hall, 1 High St, Springfield` names in
 * full. An address chooses between namesakes, and rules out a place on another street. A part that
 * follows an unknown name may be a town, so it counts only with its street.
 */
async function findNamedPlace(db: Queryable, known: Map<string, string[]>, location: string) {
  for (const { name, rest, leads } of readingsOf(location)) {
    const ids = known.get(gistOf(name)) ?? [];
    if (ids.length === MOST_NAMESAKES) return undefined;
    const namesakes = ids.length > 0 ? await selectNamesakes.all(db, { ids }) : [];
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

/** Gives a function that finds the place for any of these locations. Call it in a transaction. */
export function placeFinder(db: Queryable, locations: Iterable<string>) {
  let reading: ReturnType<typeof idsByGist> | undefined;
  return async (location: string) =>
    findNamedPlace(db, await (reading ??= idsByGist(db, locations)), location);
}
