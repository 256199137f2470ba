import { DAY, HOUR, MAX_UNCLUSTERED_PINS } from '@askyonder/core';
import { beforeEach, describe, expect, test } from 'vitest';
import { ok } from './support/client';
import { iso } from './support/person';
import { useTestServer, type Person } from './support/testServer';

const app = useTestServer();
let ana: Person, place;

beforeEach(async () => {
  await app.sql('DELETE FROM posts');
  ana = await app.signIn();
  place = await ana.addPlace({ lat: 10, lon: 10 });
});

const view = (query = {}, person = ana) =>
  ok(person.get(`/map?${new URLSearchParams({ bbox: '9,9,11,11', zoom: '12', ...query })}`));
const pinIds = async query => (await view(query)).pins.map(pin => pin.id).sort();
const idsOf = (...posts) => posts.map(post => post.id).sort();

test('filters by kind, and only an event has a title', async () => {
  await ana.ask(place);
  const psa = await ana.postPsa(place, { psa_category: 'event' });
  const event = await ana.postEvent(place);
  expect((await view({ kind: '' })).pins).toHaveLength(3);
  expect((await view({ kind: 'psa' })).pins).toMatchObject([{ id: psa.id, title: null }]);
  expect((await view({ kind: 'event' })).pins).toMatchObject([
    { id: event.id, title: 'Night market' },
  ]);
});

test('a view across 180° holds the pins on both sides', async () => {
  const [east, west] = await Promise.all(
    [179.9, -179.9, 0].map(async lon => ana.ask(await ana.addPlace({ lat: 0, lon }))),
  );
  expect(await pinIds({ bbox: '170,-10,-170,10' })).toEqual(idsOf(east, west));
  expect(await pinIds({ bbox: '170,-10,190,10' })).toEqual(idsOf(east, west));
});

test('views asked for at the same moment each get their own reply', async () => {
  const [ben, blocker] = await app.people(2);
  const [question, psa] = [await ana.ask(place), await ana.postPsa(place)];
  await ok(blocker.put(`/users/${ana.id}/block`));
  const cases = [
    [ben, {}, idsOf(question, psa)],
    [blocker, {}, []],
    [ben, { kind: 'psa' }, [psa.id]],
    [ben, { bbox: [5e-324, 5e-324, 1, 1] }, []],
    [ana, { kind: 'question' }, [question.id]],
  ].flatMap(one => [one, one, one]);

  const replies = await Promise.all(cases.map(([person, query]) => view(query, person)));
  expect(replies.map(reply => idsOf(...reply.pins))).toEqual(cases.map(one => one[2]));
});

test('one call gives a view, its places and the posts that are not saved yet', async () => {
  const other = await ana.addPlace({ lat: 10, lon: 10.004 });
  const [west, east] = [await ana.ask(place), await ana.postEvent(other)];
  const street = { bbox: '9.995,9.995,10.005,10.005', zoom: 15 };
  const postsOf = (...posts) => ok(ana.get(`/posts?ids=${idsOf(...posts)}`));

  const alone = await view(street);
  expect(Object.keys(alone)).toEqual(['pins', 'clusters', 'truncated']);
  expect(await view({ ...street, places: true, posts: true })).toEqual({
    ...alone,
    places: await ok(ana.get(`/map/places?${new URLSearchParams(street)}`)),
    posts: await postsOf(west, east),
  });
  expect(await view({ ...street, posts: true, saved: '9.99,9.99,10.002,10.01' })).toEqual({
    ...alone,
    posts: await postsOf(east),
  });
});

describe('time filters', () => {
  test.each([
    ['now', DAY, false],
    ['5d', 5 * DAY, true],
  ])('"%s" holds a PSA for %i ms', async (window, span, dimmed) => {
    await ana.postPsa(place);
    app.clock.advance(span);
    expect((await view({ window })).pins).toMatchObject([{ dimmed }]);
    app.clock.advance(1);
    expect(await pinIds({ window })).toEqual([]);
  });

  test('an event shows when new, as it nears, while it runs and for a while after', async () => {
    const start = app.clock.now() + 20 * DAY;
    const end = start + 3 * HOUR;
    await ana.postEvent(place, { starts_at: iso(start) });
    for (const [time, inNow, inFiveDays] of [
      [app.clock.now(), 1, 1],
      [start - 5 * DAY - 1, 0, 0],
      [start - 5 * DAY, 0, 1],
      [start - 1, 0, 1],
      [start, 1, 1],
      [end + DAY, 1, 1],
      [end + DAY + 1, 0, 1],
      [end + 5 * DAY, 0, 1],
      [end + 5 * DAY + 1, 0, 0],
    ]) {
      app.clock.set(time);
      expect(await pinIds({ window: 'now' })).toHaveLength(inNow);
      expect(await pinIds({ window: '5d' })).toHaveLength(inFiveDays);
    }
  });

  test('"5d" holds an older question while it is open', async () => {
    const question = await ana.ask(place);
    for (let days = 0; days < 6; days += 2) {
      app.clock.advance(2 * DAY);
      await ana.answer(question);
    }
    expect(await pinIds({ window: '5d' })).toEqual([question.id]);
    await ok(ana.post(`/posts/${question.id}/resolve`));
    expect(await pinIds({ window: '5d' })).toEqual([]);
  });
});

describe('clusters', () => {
  const scatter = count =>
    app.sql(
      `INSERT INTO posts (id, kind, author_id, place_id, lat, lon, created_at, expires_at)
      SELECT gen_random_uuid(), 'question', $1, $2, 10 + sin(n) ^ 9, 10 + cos(n * 1.7) ^ 9, $3, $3
      FROM generate_series(1, $4) n`,
      [ana.id, place.id, iso(app.clock.now()), count],
    );
  const total = ({ pins, clusters }) =>
    clusters.reduce((sum, { count }) => sum + count, pins.length);

  test('start above a hundred posts, at any zoom', async () => {
    await scatter(MAX_UNCLUSTERED_PINS);
    expect((await view({ zoom: 0 })).pins).toHaveLength(100);
    await scatter(1);
    expect(await view({ zoom: 0 })).toMatchObject({
      pins: [],
      clusters: [{ count: 101 }],
      truncated: false,
    });
    const closer = await view({ zoom: 12 });
    expect(closer.pins.length).toBeGreaterThan(0);
    expect(total(closer)).toBe(101);
  });

  test('add up exactly at every zoom, in a small reply', async () => {
    const count = 5050;
    await scatter(count);
    for (const zoom of [0, 9.9, 10, 13.5, 24]) {
      const reply = await view({ zoom });
      expect([total(reply), reply.truncated]).toEqual([count, false]);
      expect(JSON.stringify(reply).length).toBeLessThan(30_000);
    }
  });
});
