import { loadPlaces } from '@askyonder/dev/demo/places';
import { isInFirstFive, searchesFor } from '@askyonder/dev/places/typing';
import { beforeAll, expect, test } from 'vitest';
import { ok } from './support/client';
import { HOME } from './support/person';
import { useTestServer } from './support/testServer';

const app = useTestServer({ limits: { search: 10_000 } });
let ana, places;

const search = async (q: string, { lat, lon } = HOME) =>
  (await ok(ana.get(`/places?${new URLSearchParams({ q, lat, lon })}`))).items;

beforeAll(async () => {
  ana = await app.signIn();
  await loadPlaces(app.env.DATABASE_URL);
  places = await app.sql(
    'SELECT id, name, street, lat, lon FROM places ORDER BY provider_ref COLLATE "C"',
  );
}, 120_000);

test.each([
  ['exactly', 1],
  ['with one slip', 0.95],
  ['run together', 0.98],
  ['with its street', 1],
])(
  "the demo's places, typed %s from 600 m, are in the first five",
  { timeout: 60_000 },
  async (way, share) => {
    const searches = searchesFor(places, way, 300, 0.14);
    const missed = [];
    for (const { place, q, ...origin } of searches) {
      if (!isInFirstFive(place, await search(q, origin))) missed.push(q);
    }
    expect(searches).toHaveLength(300);
    expect(1 - missed.length / searches.length, missed.join('; ')).toBeGreaterThanOrEqual(share);
  },
);

test('"pharmacy" finds pharmacies, some of them open', async () => {
  const found = await search('pharmacy');
  expect(found.filter(({ category }) => /pharmacy|chemist/.test(category))).toHaveLength(20);
  expect(found.some(({ hours }) => hours?.open_now)).toBe(true);
});
