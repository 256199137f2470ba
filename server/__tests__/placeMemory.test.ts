import { boxAround, boxContains, PAGE_SIZE } from '@askyonder/core';
import { pointAway } from '@askyonder/dev/map/pointAway';
import fc from 'fast-check';
import { beforeAll, describe, expect, test, vi } from 'vitest';
import { MOST_CHANGES } from '../src/db/changeLog';
import { withConnection } from '../src/db/pool';
import { MAX_PLACES_IN_VIEW } from '../src/map/placesInView';
import { mergePlace, renamePlace } from '../src/places/edits';
import { holdPlaces } from '../src/places/memory/heldPlaces';
import { read } from '../src/places/memory/replies';
import { inOrder } from './support/bruteForce';
import { apiClient, ok, outcome } from './support/client';
import { importPlaces } from './support/placeFiles';
import { useTestServer } from './support/testServer';

const idsOf = places => places.map(({ id }) => id);
const namesOf = places => places.map(({ name }) => name);
const items = async (api, path: string, query) =>
  (await ok(api.get(`${path}?${new URLSearchParams(query)}`))).items;

const addStalls = (app, count: number, lat: number, userMade = false) =>
  app.sql(
    `INSERT INTO places (name, folded_name, lat, lon, user_made, created_at)
    SELECT 'Stall ' || n, '', $2 + n * 1e-5, 0, $3, now() FROM generate_series(1, $1) n RETURNING id`,
    [count, lat, userMade],
  );

describe('against reading every row', () => {
  const app = useTestServer({ limits: { search: 10_000 } });

  const point = fc.noBias(
    fc
      .tuple(
        fc.constantFrom({ lat: -16, lon: 179.999 }, { lat: 60, lon: 25 }, { lat: 89.99, lon: 0 }),
        fc.integer({ min: 15_000, max: 53_000 }),
        fc.integer({ min: 0, max: 3599 }),
      )
      .map(([centre, scale, bearing]) => pointAway(centre, 10 ** (scale / 1e4), bearing / 10))
      .map(({ lat, lon }) => ({ lat, lon: ((lon + 540) % 360) - 180 })),
  );
  // No word begins another, is a slip from another, or names a kind.
  const word = fc.constantFrom('orbrik', 'quendo', 'vyxtal', 'жухлый', 'ψαθυρο');
  const name = fc.uniqueArray(word, { minLength: 1, maxLength: 2 }).map(words => words.join(' '));
  const category = fc.constantFrom('cafe', 'pharmacy', null);
  const place = fc
    .tuple(fc.record({ id: fc.noBias(fc.uuid()), name, category, street: fc.option(word) }), point)
    .map(([fields, at]) => ({ ...fields, ...at, polygon: null }));

  async function store(places) {
    await app.sql(
      `INSERT INTO places (id, name, folded_name, category, street, lat, lon, created_at)
      SELECT id, name, '', category, street, lat, lon, now() FROM json_populate_recordset(NULL::places, $1)
      ON CONFLICT (id) DO UPDATE SET (name, category, street, lat, lon) =
        (excluded.name, excluded.category, excluded.street, excluded.lat, excluded.lon)`,
      [JSON.stringify(places)],
    );
  }

  test('search and the map agree with it, as places come, change and go', async () => {
    const ana = await app.signIn();
    const stored = fc.sample(place, { numRuns: 300, seed: 20 });
    await store(stored);
    const step = fc.record({
      added: fc.array(place, { maxLength: 3 }),
      changed: fc.tuple(fc.nat(), place),
      deleted: fc.nat(),
      near: point,
      typed: word,
      kind: fc.constantFrom('cafe', 'pharmacy'),
      metres: fc.integer({ min: 50, max: 3000 }),
    });

    for (const given of fc.sample(step, { numRuns: 60, seed: 21 })) {
      const { added, changed, deleted, near, typed, kind, metres } = given;
      const [{ id: deletedId }] = stored.splice(deleted % stored.length, 1);
      await app.sql('DELETE FROM places WHERE id = $1', [deletedId]);
      const old = stored[changed[0] % stored.length];
      await store([...added, Object.assign(old, changed[1], { id: old.id })]);
      stored.push(...added);

      const [inName, onStreet] = [p => p.name.includes(typed), p => p.street === typed];
      const ofKind = p => p.category === kind;
      const halfTyped = typed.slice(0, 2);
      for (const [query, tiers] of [
        [{}, [() => true]],
        [{ kind }, [ofKind]],
        [{ q: halfTyped }, [inName, onStreet]],
        [{ q: halfTyped, kind }, [p => ofKind(p) && inName(p), p => ofKind(p) && onStreet(p)]],
        [{ q: typed }, [p => p.name === typed, inName, onStreet]],
      ]) {
        const expected = inOrder(stored, near, tiers).slice(0, PAGE_SIZE);
        expect(await items(ana, '/places', { ...query, ...near }), JSON.stringify(query)).toEqual(
          expected.map(each => ({ ...each, hours: null })),
        );
      }

      const bbox = boxAround(near, metres);
      const inBox = idsOf(stored.filter(each => boxContains(bbox, each)));
      const shown = idsOf(await items(ana, '/map/places', { bbox, zoom: 16 }));
      expect(inBox).toEqual(expect.arrayContaining(shown));
      expect([shown.length, new Set(shown).size]).toEqual(
        Array(2).fill(Math.min(inBox.length, MAX_PLACES_IN_VIEW)),
      );
    }
  });
});

describe('two servers', () => {
  const app = useTestServer();
  let ana, apis;

  beforeAll(async () => {
    ana = await app.signIn();
    const other = await app.startAnother();
    apis = [ana, apiClient(() => other.url, ana.token)];
  });

  /** Both servers must give the same, in search and on the map. */
  async function expectNames(q: string, near, names: string[]) {
    for (const api of apis) {
      expect(namesOf(await items(api, '/places', { q, ...near }))).toEqual(names);
      const inView = await items(api, '/map/places', { bbox: boxAround(near, 500), zoom: 16 });
      expect(namesOf(inView).sort()).toEqual(names.toSorted());
    }
  }

  test('show a pin, an import, a new name and a merge in their very next reply', async () => {
    const near = { lat: 12, lon: 12 };
    const { pool } = app.server();
    await expectNames('mill', near, []);
    const pin = await ana.addPlace({ name: 'Mill Pond', ...near });
    await expectNames('mill', near, ['Mill Pond']);
    await importPlaces(app, [{ name: 'Old Mill', lat: 12.001, lon: 12 }]);
    await expectNames('mill', near, ['Mill Pond', 'Old Mill']);
    const [{ id }] = await app.sql(`SELECT id FROM places WHERE name = 'Old Mill'`);
    await renamePlace(pool, id, 'New "Mill"');
    await expectNames('mill', near, ['Mill Pond', 'New "Mill"']);
    await mergePlace(pool, pin.id, id);
    await expectNames('mill', near, ['New "Mill"']);
  });

  test('look past any number of pins that are no longer listed', async () => {
    await addStalls(app, 150, 40, true);
    await importPlaces(app, [{ name: 'Stall Street Market', lat: 40.1, lon: 0 }]);
    for (const query of [{ q: 'stall' }, {}]) {
      const [first] = await items(apis[1], '/places', { ...query, lat: 40, lon: 0 });
      expect(first.name).toBe('Stall Street Market');
    }
  });

  test('catch up with more changes than are listed one by one', { timeout: 60_000 }, async () => {
    const near = { lat: 13, lon: 13 };
    const [kept, gone] = [
      await ana.addPlace({ name: 'Ferry Steps', ...near }),
      await ana.addPlace({ name: 'Ferry Slip', ...near, lat: 13.001 }),
    ];
    await expectNames('ferry', near, ['Ferry Steps', 'Ferry Slip']);
    await app.sql(`
      UPDATE places SET name = 'Ferry Pier' WHERE id = '${kept.id}';
      DELETE FROM places WHERE id = '${gone.id}';
      INSERT INTO changes (subject, id) SELECT 'post', gen_random_uuid() FROM generate_series(1, ${MOST_CHANGES})`);
    await expectNames('ferry', near, ['Ferry Pier']);
  });

  test('have nothing to load after an import that changes nothing', async () => {
    const places = [{ name: 'Rope Walk', 'name:fr': 'Corderie', lat: 14, lon: 14, shop: 'boat' }];
    const logged = () => app.sql(`SELECT * FROM changes WHERE subject = 'place'`);
    await importPlaces(app, places);
    const before = await logged();
    await importPlaces(app, places);
    expect(before).toEqual(expect.arrayContaining(await logged()));
  });

  test(
    'start, and serve all else, while places are slow to load',
    { timeout: 60_000 },
    async () => {
      const place = await ana.addPlace({ name: 'Lock Gate', lat: 15, lon: 15 });
      const view = new URLSearchParams({ bbox: boxAround(place, 500), zoom: 16 });
      const pan = api => ok(api.get(`/map?${view}&places=true`));
      await withConnection(app.env.DATABASE_URL, async db => {
        await db.query('BEGIN; LOCK places');
        await app.sql(`INSERT INTO changes (subject, id) VALUES ('place', $1)`, [place.id]);
        const starting = app.startAnother();
        expect(await pan(ana)).toEqual({ pins: [], clusters: [], truncated: false });
        const calls = ['/places?q=lock', '/places?q=gate', `/map/places?${view}`, '/me'];
        expect(await Promise.all(calls.map(path => outcome(ana.get(path))))).toEqual([
          ...Array(3).fill('unavailable'),
          200,
        ]);
        const { url } = await starting;
        apis.push(apiClient(() => url, ana.token));
        await ok(apis[2].get('/me'));
      });
      for (const api of apis) {
        await expect.poll(async () => (await pan(api)).places?.items).toEqual([place]);
      }
    },
  );
});

describe('the copy of the places', () => {
  const app = useTestServer();
  beforeAll(() => addStalls(app, 3000, 0));

  const heldNames = ({ segments }) =>
    segments()
      .flatMap(segment =>
        [...segment.struckOut].flatMap((out, place) => (out ? [] : read({ segment, place }).name)),
      )
      .sort();
  const storedNames = async () => namesOf(await app.sql('SELECT name FROM places')).sort();
  const rename = async (count: number, skipped = 0) =>
    idsOf(
      await app.sql(
        `UPDATE places SET name = name || '+'
        WHERE id IN (SELECT id FROM places ORDER BY lat LIMIT $1 OFFSET $2) RETURNING id`,
        [count, skipped],
      ),
    );

  test('takes a stream of new places in a few small segments, and leaves the large one be', async () => {
    const places = holdPlaces(app.server().pool);
    await places.reload();
    const [large] = places.segments();
    for (let lat = 1; lat <= 40; lat++) await places.reload(idsOf(await addStalls(app, 1, lat)));
    await places.reload();
    await expect.poll(() => places.segments().length).toBeLessThanOrEqual(3);
    expect(places.segments()[0] === large).toBe(true);
    expect(heldNames(places)).toEqual(await storedNames());
  });

  test('is held in full segments, which no merge rebuilds', async () => {
    const places = holdPlaces(app.server().pool, 1000);
    await places.reload();
    const full = places.segments().slice(0, 3);
    await places.reload(await rename(100));
    await places.reload(await rename(100, 100));
    await expect
      .poll(() => places.segments().map(segment => full.includes(segment)))
      .toEqual([true, true, true, false]);
    expect(heldNames(places)).toEqual(await storedNames());
  });

  test('keeps a change to a place that a merge under way has already copied', async () => {
    const { pool } = app.server();
    const query = vi.fn(pool.query.bind(pool));
    const places = holdPlaces({ query });
    await places.reload();
    const [large] = places.segments();
    const [many, first] = [await rename(1000, 1), await rename(1)];
    // With PostgreSQL's answer at hand, the second reload is over long before the merge.
    await holdPlaces({ query }).reload(first);
    const answer = await pool.query(...query.mock.lastCall);

    await places.reload(many);
    query.mockResolvedValueOnce(answer);
    await places.reload(first);
    await expect.poll(() => places.segments().includes(large)).toBe(false);
    expect(heldNames(places)).toEqual(await storedNames());
  });

  test('is as it was after a reload that fails half way, and whole after the next', async () => {
    const { pool } = app.server();
    const query = vi.fn(pool.query.bind(pool));
    const places = holdPlaces({ query });
    await places.reload();
    const before = await storedNames();
    const ids = await rename(2000);
    query.mockImplementationOnce(pool.query.bind(pool)).mockRejectedValueOnce(new Error('Lost'));
    await expect(places.reload(ids)).rejects.toThrow('Lost');
    expect(heldNames(places)).toEqual(before);
    await places.reload();
    expect(heldNames(places)).toEqual(await storedNames());
  });
});
