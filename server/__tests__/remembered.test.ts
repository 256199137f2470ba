import { HOUR, isInWindow, LIVE_FACT_HOLDS_MS, MINUTE } from '@askyonder/core';
import fc from 'fast-check';
import { expect, onTestFinished, test, vi } from 'vitest';
import { followChanges } from '../src/db/changes';
import { valueOf } from '../src/db/json';
import { statement } from '../src/db/statement';
import { LIMITS } from '../src/limits';
import { createLogger } from '../src/logger';
import { POST_DETAIL_JSON, POST_JSON } from '../src/posts/postJson';
import { readableBy } from '../src/posts/visibility';
import { createQueries } from '../src/routes/queries';
import { ok } from './support/client';
import { startMix } from './support/mix';
import { boxAround, fixAt } from './support/person';
import { useTestServer } from './support/testServer';

const OPERATIONS = Number(process.env.MIXED_OPERATIONS ?? 500);
const WATCHED = 14;

const app = useTestServer({
  limits: Object.fromEntries(Object.keys(LIMITS).map(name => [name, OPERATIONS])),
});

const readStored = statement(`
  SELECT visibility, ${POST_JSON} AS post, ${POST_DETAIL_JSON} AS detail FROM posts post
  WHERE id = ANY ($ids) AND ${readableBy('post', '$userId')} ORDER BY created_at DESC, id DESC`).all;

test('every table behind a post logs its changes', async () => {
  const named = [...POST_DETAIL_JSON.matchAll(/(?:FROM|JOIN) (\w+)/g)].map(([, name]) => name);
  const logging = await app.sql(
    `SELECT DISTINCT tgrelid::regclass AS name FROM pg_trigger WHERE tgname LIKE 'log%'`,
  );
  expect(named).toContain('answers');
  expect(logging.map(({ name }) => name)).toEqual(expect.arrayContaining(named));
});

test(
  'after any call and any wait, what a server remembers is what the database holds, for everyone',
  { timeout: OPERATIONS * 300 },
  async () => {
    const { pool, url } = app.server();
    const mix = await startMix(app, [url]);
    const stranger = await app.signIn();
    const changes = followChanges(app.settings.databaseUrl, createLogger('silent'));
    onTestFinished(changes.close);
    const { posts, map } = createQueries(pool, changes);

    async function compare(userId, ids) {
      const caller = { userId, now: new Date(app.clock.now()) };
      const stored = await readStored(pool, { ...caller, ids });
      const details = await Promise.all(ids.map(id => posts.read(caller, id)));
      const world = { bbox: [-180, -90, 180, 90], zoom: 0, window: 'now' };
      const { pins, clusters } = valueOf(await map.view(caller, world));
      const shown = stored.filter(
        row => row.visibility === 'visible' && isInWindow(row.post, 'now', app.clock.now()),
      );

      expect(valueOf(await posts.readMany(caller, ids)).items).toEqual(stored.map(row => row.post));
      expect(details.filter(Boolean).map(valueOf)).toEqual(stored.map(row => row.detail));
      expect(clusters).toEqual([]);
      expect(ids.filter(id => pins.some(pin => pin.id === id))).toEqual(
        shown.map(row => row.post.id),
      );
    }

    const choices = fc.noBias(fc.array(fc.nat(), { minLength: 28, maxLength: 28 }));
    for (const rolls of fc.sample(choices, { seed: 20, numRuns: OPERATIONS })) {
      const pick = items => items[rolls.pop() % items.length];
      await mix.call(pick);
      app.clock.advance(pick([...Array(12).fill(1), MINUTE, 40 * MINUTE, 3 * HOUR]));
      const newest = await app.sql(
        `SELECT id FROM posts ORDER BY created_at DESC, id DESC LIMIT ${WATCHED}`,
      );
      const ids = newest.map(({ id }) => id);
      const people = await app.sql('SELECT id FROM users WHERE NOT deleted ORDER BY phone_hash');
      for (const { id } of [stranger, pick(people), pick(people)]) await compare(id, ids);
    }
    expect(mix.outcomes.filter(({ status }) => status < 300).length).toBeGreaterThan(
      OPERATIONS / 3,
    );
  },
);

test('a remembered live answer stops leading when it is no longer fresh', async () => {
  const [ana, ben, cai, stranger] = await app.people(4);
  const place = await ana.addPlace();
  const question = await ana.ask(place);
  await ben.answer(question, { body: 'From there', fix: fixAt(place) });
  app.clock.advance(MINUTE);
  await cai.answer(question, { body: 'From afar' });

  const lead = async () =>
    (await ok(stranger.get(`/posts?ids=${question.id}`))).items[0].lead_answer;
  expect((await lead()).body).toBe('From there');
  app.clock.advance(LIVE_FACT_HOLDS_MS - MINUTE);
  expect((await lead()).body).toBe('From afar');
});

test('a remembered PSA points at its renewal', async () => {
  const [ana, stranger] = await app.people(2);
  const psa = await ana.postPsa(await ana.addPlace());
  app.clock.advance(47 * HOUR);
  expect((await stranger.read(psa)).renewed_as).toBeNull();
  const renewal = await ok(ana.post(`/posts/${psa.id}/renew`));
  expect((await stranger.read(psa)).renewed_as).toBe(renewal.id);
  await app.sql('DELETE FROM posts WHERE id = $1', [renewal.id]);
  expect((await stranger.read(psa)).renewed_as).toBeNull();
});

async function bytesFetchedBy(work) {
  let bytes = 0;
  const { pool } = app.server();
  const query = pool.query.bind(pool);
  const spy = vi.spyOn(pool, 'query').mockImplementation(async (...call) => {
    const result = await query(...call);
    bytes += JSON.stringify(result.rows).length;
    return result;
  });
  await work().finally(() => spy.mockRestore());
  return bytes;
}

test('a thread of thousands costs a server no more than the answers that it shows', async () => {
  const [ana, stranger] = await app.people(2);
  const question = await ana.ask(await ana.addPlace());
  await app.sql(
    `INSERT INTO answers (id, post_id, author_id, body, created_at)
    SELECT gen_random_uuid(), $1, $2, 'And another thing', now() FROM generate_series(1, 3000)`,
    [question.id, ana.id],
  );
  for (const reader of [stranger, ana]) {
    expect(await bytesFetchedBy(() => reader.read(question))).toBeLessThan(70_000);
  }
});

test('someone who follows thousands of places gets their own view without a list of them', async () => {
  const [ana, ben, cai] = await app.people(3);
  const place = await ana.addPlace({ lat: 10, lon: 10 });
  const [event, unwanted] = [await ana.postEvent(place), await cai.ask(place)];
  await app.sql(
    `WITH added AS (
      INSERT INTO places (name, folded_name, lat, lon, created_at)
      SELECT 'Stall', 'stall', 0, 0, now() FROM generate_series(1, 3000) RETURNING id)
    INSERT INTO follows (user_id, place_id, created_at) SELECT $1, id, now() FROM added`,
    [ben.id],
  );
  await ok(ben.put(`/places/${place.id}/follow`));
  await ok(ben.put(`/posts/${event.id}/interest`));
  await ok(ben.put(`/users/${cai.id}/block`));
  const pan = `/map?bbox=${boxAround(place)}&zoom=16&posts=true&places=true`;
  expect((await ok(ana.get(pan))).pins).toHaveLength(2);

  expect(await bytesFetchedBy(() => ok(ben.get(pan)))).toBeLessThan(70_000);
  expect((await ok(ben.get(pan))).posts.items).toMatchObject([{ id: event.id, interested: true }]);
  expect(await ben.read(event)).toMatchObject({ following: true, interested: true });
  expect((await ben.get(`/posts/${unwanted.id}`)).status).toBe(404);
});
