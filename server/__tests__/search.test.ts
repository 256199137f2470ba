import { readFileSync } from 'node:fs';
import { distanceM, LANGUAGES } from '@askyonder/core';
import { pointAway } from '@askyonder/dev/map/pointAway';
import fc from 'fast-check';
import { beforeAll, describe, expect, test } from 'vitest';
import { inTransaction } from '../src/db/pool';
import { kindsCalled } from '../src/places/search/kindWords';
import { placeFinder } from '../src/places/search/namedPlace';
import { runTogether, wordsOf } from '../src/places/search/words';
import { ok, outcome } from './support/client';
import { HOME, northOf } from './support/person';
import { importPlaces } from './support/placeFiles';
import { useTestServer, type Person } from './support/testServer';

const app = useTestServer({ limits: { search: 10_000 } });
let ana: Person;

const add = (...places) => importPlaces(app, places);
const search = query => ok(ana.get(`/places?${new URLSearchParams(query)}`));
const names = async (q: string, more = {}) =>
  (await search({ q, ...more })).items.map(place => place.name);
const many = (count: number, make) => Array.from({ length: count }, (_, index) => make(index));
const onStreet = (street: string, number?: string) => ({
  'addr:street': street,
  'addr:housenumber': number,
});

beforeAll(async () => {
  ana = await app.signIn();
  const named =
    `Planetarium, Marks & Webb, Fox and Hound, St Anne's Church, Saint Mary, Bel-Air, K.C. Deli, Riverwalk,
    Pier39, Köln Arcaden, Moewe, Арбатская, Школа №49, Ακρόπολη, مكتبة الأمل, کافه یاس, फ़ैशन घर, 롯데마트, 광화문,
    セブンイレブン, すき家, 𠮷野家, Bar Sol, Hauptstr. Imbiss, Mill Pond, Nine Elms, Pont Albert II`.split(
      /,\s+/,
    );
  const places = [
    ...named.map(name => ({ name })),
    { name: "Ashby's", amenity: 'pharmacy', opening_hours: '24/7' },
    { name: 'Da Nino', amenity: 'restaurant', cuisine: 'italian;pizza' },
    { name: 'Westfield Services', amenity: 'fuel', brand: 'Esso' },
    { amenity: 'fuel', brand: 'Esso' },
    { name: 'Green Gate', amenity: 'cafe', ...onStreet('Mill Street', '12') },
    { name: 'Posy', shop: 'florist', ...onStreet('Mill Street', '120') },
    { name: 'Dunmore', place: 'town' },
    { name: 'Quay', railway: 'tram_stop' },
    { name: 'Eastgate', railway: 'station' },
    { name: 'Artigas', category: 'Museo' },
  ];
  await add(...places.map((place, index) => ({ ...place, ...northOf(HOME, 600 + index) })));
});

test.each([
  [
    'a slip',
    'planetraium, lanetarium, plantarium, blanetarium, planettarium, planetrai',
    ['Planetarium'],
  ],
  ['two slips in a long word', 'plantariun, lpanwtarium', ['Planetarium']],
  ['a slip in a short word or a space', 'bar sl, barr sol, ba rsol', ['Bar Sol']],
  [
    'its kind',
    'pharmacy, chemist, farmacia, аптека, 薬局, दवाखाना, 약국, pharmacies, pharmacy near me',
    ["Ashby's"],
  ],
  ['its kind, half typed, mistyped or hinted at', 'pharm, pharmcy, prescription', ["Ashby's"]],
  [
    'its kind among other words',
    'pharmacy open now, where is the pharmacy, pharmacie de garde, pharmacy dunmore, 近くの薬局',
    ["Ashby's"],
  ],
  ['its kind, without what is only drawn alike', 'railway station, train', ['Eastgate']],
  ['a rarer kind', 'florist, fleuriste, Blumenladen', ['Posy']],
  ["a spreadsheet's kind in another language", 'museum, museo', ['Artigas']],
  [
    'what it serves',
    'pizza, пицца, ピザ, italian restaurant, italian food, best pizza, nino pizza',
    ['Da Nino'],
  ],
  ['its brand', 'esso, esso petrol station', ['Westfield Services', 'Esso']],
  [
    'one word more',
    'the green gate, green gate cafe, cafe green gate, green gate mill street, green gate springfield, gren gate mill st, green gate mlil street',
    ['Green Gate'],
  ],
  [
    'an address',
    '12 mill street, mill st 12, mill st 12 10115 Springfield, 12 mill st,Springfield,UK',
    ['Green Gate'],
  ],
  ['a street', 'mill street', ['Green Gate', 'Posy']],
  ['and', 'marks and webb, marks & webb, marks y webb', ['Marks & Webb']],
  ['an ampersand', 'fox & hound', ['Fox and Hound']],
  ['a word in full', 'saint anne, st. annes', ["St Anne's Church"]],
  ['an abbreviation', 'st mary', ['Saint Mary']],
  ['a German street in full', 'hauptstraße imbiss', ['Hauptstr. Imbiss']],
  ['joining', 'belair, bel air', ['Bel-Air']],
  ['digits for a word', '9 elms', ['Nine Elms']],
  ['digits for a Roman numeral', 'pont albert 2', ['Pont Albert II']],
  ['initials', 'kc deli, kcdeli, deli kc', ['K.C. Deli']],
  ['splitting', 'river walk, river wlak', ['Riverwalk']],
  ['splitting off a number', 'pier 39, pier39', ['Pier39']],
  ['two letters for one', 'koeln, koln, KÖLN', ['Köln Arcaden']],
  ['one letter for two', 'möwe', ['Moewe']],
  ['Latin letters', 'arbatskaya, arbatskaja', ['Арбатская']],
  ['Latin letters for Greek', 'akropoli', ['Ακρόπολη']],
  ['its number', 'школа 49, школа49', ['Школа №49']],
  ['other Arabic forms', 'مكتبه, امل, الامل, مکتبه امل', ['مكتبة الأمل']],
  ['Arabic letters for Persian', 'ياس, كافه', ['کافه یاس']],
  ['leaving off a mark', 'फैशन', ['फ़ैशन घर']],
  ['a syllable half typed', '롯데ㅁ, 롯뎀, 롯데맡, 마트', ['롯데마트']],
  ['a vowel half typed', '광호', ['광화문']],
  ['hiragana', 'せぶん, いれぶん, セブンイレフン, セブンイレブン渋谷店', ['セブンイレブン']],
  ['a slip in its first ideograph or kana', 'ぬき家, きす家', ['すき家']],
  ['katakana', 'スキ家', ['すき家']],
  ['a rare ideograph', '𠮷野', ['𠮷野家']],
  ['nothing like it', 'planet mars, pier 38, pier38, 13 mill street, zzzzzz', []],
])('a place is found by %s', async (_, queries, expected) => {
  for (const q of queries.split(', ')) expect.soft(await names(q), q).toEqual(expected);
});

describe('kinds', () => {
  test('the reply says when a kind was asked for', async () => {
    const byKind = async q => (await search({ q })).by_kind;
    const queries = ['farmacia', 'pizza', 'ashby', 'green gate cafe', 'stadium'];
    expect(await Promise.all(queries.map(byKind))).toEqual([true, true, false, false, false]);
  });

  test('a kind can be asked for by its id, alone or with words', async () => {
    expect(await search({ kind: 'pharmacy' })).toMatchObject({
      by_kind: true,
      items: [{ name: "Ashby's", hours: { open_now: true } }],
    });
    expect(await names('mill', { kind: 'cafe' })).toEqual(['Green Gate']);
    expect(await outcome(ana.get('/places?kind=spaceport'))).toBe('invalid_request');
  });

  test.each(LANGUAGES)(
    'every label in %s names its kind, or npm run kind-words is due',
    language => {
      const file = new URL(`../../mobile/src/i18n/locales/${language}.json`, import.meta.url);
      for (const [kind, label] of Object.entries(
        JSON.parse(readFileSync(file, 'utf8')).placeCategory,
      )) {
        expect(kindsCalled(runTogether(wordsOf(label))), label).toContain(kind);
      }
    },
  );
});

describe('order', () => {
  const at = (origin, metres: number, name: string, tags = {}) => ({
    name,
    ...tags,
    ...northOf(origin, metres),
  });

  test('an exact name is not crowded out, however far off', async () => {
    const here = { lat: 10, lon: 10 };
    await add(
      ...many(25, index => at(here, index, 'Hill Valley Dental')),
      ...many(25, index => at(here, index, 'Twin Pines Dental')),
      at(here, 3000, 'Hill Valley'),
      at(here, 900_000, 'Twin Pines'),
    );
    expect((await names('hill valley', here))[0]).toBe('Hill Valley');
    expect((await names('hill valey', here))[0]).toBe('Hill Valley');
    expect((await names('twin pines', here))[4]).toBe('Twin Pines');
  });

  test('a name comes before a street, a guess after both, and what is far off last', async () => {
    const here = { lat: 20, lon: 20 };
    const inOrder = [
      at(here, 9000, 'Linden'),
      at(here, 8000, 'The Linden'),
      at(here, 500, 'Lindenhof'),
      at(here, 7000, 'Old Linden Yard'),
      at(here, 100, 'Corner', onStreet('Linden Road')),
      at(here, 10, 'Minden'),
      at(here, 200_000, 'Linden Abbey'),
    ];
    await add(...inOrder);
    const expected = inOrder.map(({ name }) => name);
    expect(await names('linden', here)).toEqual(expected.toSpliced(5, 1));
    // Guesses are made only when few places match, and none exactly.
    await app.sql(`DELETE FROM places WHERE name = 'Linden'`);
    expect(await names('linden', here)).toEqual(expected.slice(1));
  });

  test('a name with its street comes before names that hold the same words', async () => {
    const here = { lat: 25, lon: 25 };
    await add(
      ...many(6, index => at(here, index, 'Escuela José Martí')),
      at(here, 600, 'Martí', onStreet('José Martí')),
    );
    expect((await names('marti jose marti', here))[0]).toBe('Martí');
  });

  test('a kind lists the nearest of it, and keeps a place that bears its name', async () => {
    const here = { lat: 30, lon: 30 };
    await add(
      at(here, 5, 'Bakery Lane Garage'),
      ...many(25, index => at(here, 10 + index, `Loaf ${index}`, { shop: 'bakery' })),
      at(here, 5000, 'Bakery', { amenity: 'bar' }),
    );
    const found = await names('bakery', here);
    expect(found.slice(0, 6)).toEqual(['Loaf 0', 'Loaf 1', 'Loaf 2', 'Loaf 3', 'Bakery', 'Loaf 4']);
    expect(found).toHaveLength(20);
  });

  test('of thousands of matches far away, it gives the best and then the nearest', async () => {
    const here = { lat: -60, lon: 100 };
    await add(
      at(here, 990_000, 'Bothy'),
      at(here, 980_000, 'The Bothy'),
      ...many(2500, index => at(here, 900_000 - 100 * index, `Bothy ${2500 - index}`)),
    );
    const nearest = many(18, index => `Bothy ${index + 1}`);
    expect(await names('bothy', here)).toEqual(['Bothy', 'The Bothy', ...nearest]);
  });

  test('among equals it is exactly the nearest, at any scale and at the edges of the map', async () => {
    const around = fc
      .tuple(
        fc.constantFrom(
          { lat: 89.99, lon: 0 },
          { lat: -16, lon: 179.999 },
          { lat: 0.001, lon: 90 },
        ),
        fc.integer({ min: 100, max: 480 }),
        fc.integer({ min: 0, max: 359 }),
      )
      .map(([centre, scale, bearing]) => pointAway(centre, 10 ** (scale / 100), bearing))
      .map(({ lat, lon }) => ({ lat, lon: ((lon + 540) % 360) - 180 }));
    const cairns = fc
      .sample(fc.noBias(around), { numRuns: 600, seed: 1 })
      .map((point, index) => ({ ...point, name: `Cairn ${index}` }));
    await add(...cairns);
    const property = fc.asyncProperty(
      around,
      fc.constantFrom('cai', 'cairn'),
      async (origin, q) => {
        const metres = places => places.map(place => Math.round(distanceM(origin, place)));
        const { items } = await search({
          q,
          lat: origin.lat.toFixed(12),
          lon: origin.lon.toFixed(12),
        });
        expect(metres(items)).toEqual(
          metres(cairns)
            .sort((a, b) => a - b)
            .slice(0, 20),
        );
      },
    );
    await fc.assert(property, { seed: 2, numRuns: 60 });
  });
});

test('any text can be searched for, and finds the place of that name', async () => {
  const unit = fc.oneof(
    fc.string({ unit: 'grapheme', maxLength: 1 }),
    fc.constantFrom(...` '\\:*&|!()<->"{},`),
  );
  const here = { lat: 50, lon: 50 };
  const texts = fc.sample(fc.string({ unit, minLength: 1, maxLength: 110, size: 'max' }), {
    numRuns: 60,
    seed: 3,
  });
  await add(...texts.map(text => ({ name: `x${text}x`, ...here })));
  for (const { name } of await app.sql('SELECT name FROM places WHERE lat = 50')) {
    expect(await names(name, here)).toContain(name);
    await search({ q: `q${name}`, ...here });
  }
});

describe("the place that a calendar's location names", () => {
  beforeAll(() =>
    add(
      { name: 'Town Hall', lat: 41, lon: 41, ...onStreet('High Street', '1') },
      { name: 'Town Hall', lat: 41.001, lon: 41, highway: 'bus_stop' },
      { name: 'Springfield', lat: 42, lon: 41, shop: 'clothes' },
      { name: 'Ogdenville', lat: 43, lon: 41, place: 'town' },
      { name: 'Scout Hut', lat: 44, lon: 41, ...onStreet('Elm Road') },
      { name: 'Scout Hut', lat: 45, lon: 41, ...onStreet('Oak Road') },
      { name: 'Room 4', lat: 46, lon: 41 },
      { name: 'Lock, Stock', lat: 47, lon: 41 },
    ).then(() => ana.addPlace({ name: 'Secret Garden' })),
  );

  test.each([
    ['Town Hall, 1 High St, Springfield', 41],
    ['The Town Hall', 41],
    ['Room 4, town hall', 41],
    ['Blue Gallery - Town Hall\n1 High Street', 41],
    ['Scout Hut, 3 Oak Rd', 45],
    ['Lock, Stock', 47],
    ['Scout Hut', undefined],
    ['Town Hall, 9 Low Rd, Shelbyville', undefined],
    ["Moe's, Springfield", undefined],
    ['Ogdenville', undefined],
    ['Town Hal', undefined],
    ['Room 4', undefined],
    ['Secret Garden', undefined],
    [' , ', undefined],
  ])('%j is at latitude %s', async (location, lat) => {
    const place = await inTransaction(app.server().pool, db =>
      placeFinder(db, [location])(location),
    );
    expect(place?.lat).toBe(lat);
  });
});
