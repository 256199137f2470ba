import { DAY, PLACES_FROM_ZOOM } from '@askyonder/core';
import { beforeEach, describe, expect, test } from 'vitest';
import { MAX_PLACES_IN_VIEW } from '../src/map/placesInView';
import { mergePlace } from '../src/places/edits';
import { ok, outcome } from './support/client';
import { boxAround } from './support/person';
import { useTestServer, type Person } from './support/testServer';

const app = useTestServer();
let ana: Person, ben: Person;

beforeEach(async () => {
  [ana, ben] = await app.people(2);
});

const inView = async (bbox, zoom = 16) =>
  (await ok(ben.get(`/map/places?${new URLSearchParams({ bbox, zoom })}`))).items;

async function imported(fields, category = null) {
  const place = await ana.addPlace(fields);
  await app.sql(
    'UPDATE places SET user_made = false, created_by = NULL, category = $2 WHERE id = $1',
    [place.id, category],
  );
  return { ...place, category };
}

describe('places in view', () => {
  test('show from street zoom, landmarks first, on both sides of 180°', async () => {
    const shop = await imported({ lat: 5, lon: 179.998 }, 'shoes');
    const station = await imported({ lat: 5, lon: -179.998 }, 'train_station');
    await imported({ lat: 5.1, lon: 179.998 });
    const bbox = '179.997,4.997,-179.997,5.003';
    expect(await inView(bbox, PLACES_FROM_ZOOM)).toEqual([station, shop]);
    expect(await inView(bbox, PLACES_FROM_ZOOM - 0.1)).toEqual([]);
  });

  test('a crowded corner leaves room for the rest of the view', async () => {
    const lone = await imported({ lat: 20.003, lon: 20.003 });
    const hospital = await imported({ lat: 20, lon: 20 }, 'hospital');
    await app.sql(
      `INSERT INTO places (name, folded_name, category, lat, lon, created_at)
      SELECT 'Stall', 'stall', 'cafe', 20 + n * 1e-8, 20, now() FROM generate_series(1, 500) n`,
    );
    const places = await inView(boxAround(hospital, 0.004));
    expect(places).toHaveLength(MAX_PLACES_IN_VIEW);
    expect(places.slice(0, 2)).toEqual([hospital, lone]);
  });

  test('pins that are not listed take no room', async () => {
    await app.sql(
      `INSERT INTO places (name, folded_name, user_made, lat, lon, created_at)
      SELECT CASE WHEN n <= 100 THEN 'Stall' ELSE 'Old pin' END, '', n > 100, 25 + n * 1e-5, 25, now()
      FROM generate_series(1, 300) n`,
    );
    const pin = await ana.addPlace({ name: 'New pin', lat: 25.002, lon: 25 });
    const names = (await inView(boxAround(pin, 0.004))).map(({ name }) => name);
    expect(names.sort()).toEqual(['New pin', ...Array(100).fill('Stall')]);
  });

  test('a point that is all but zero is found', async () => {
    const place = await imported({ lat: 5e-324, lon: -5e-324 });
    expect(await inView('-1e-300,-1e-300,0.001,0.001')).toEqual([place]);
  });
});

describe('a dropped pin', () => {
  let pin;
  let lat = 30;
  beforeEach(async () => {
    pin = await ana.addPlace({ name: 'My home, flat 3', lat: ++lat, lon: 30 });
    await ok(ben.put(`/places/${pin.id}/follow`));
  });

  async function whereShown() {
    const lists = {
      search: `/places?q=my+home&lat=${pin.lat}&lon=${pin.lon}`,
      nearby: `/places?lat=${pin.lat}&lon=${pin.lon}`,
      map: `/map/places?zoom=17&bbox=${boxAround(pin)}`,
      follows: '/me/follows',
    };
    const shown = [];
    for (const [name, path] of Object.entries(lists)) {
      if ((await ok(ben.get(path))).items.some(({ id }) => id === pin.id)) shown.push(name);
    }
    for (const [name, path] of Object.entries({ page: '', posts: '/posts' })) {
      if ((await outcome(ben.get(`/places/${pin.id}${path}`))) !== 'not_found') shown.push(name);
    }
    return shown;
  }
  const EVERYWHERE = ['search', 'nearby', 'map', 'follows', 'page', 'posts'];

  test('goes with its last post, and comes back with one that was waiting to be sent', async () => {
    const [question, psa] = [await ana.ask(pin), await ben.postPsa(pin)];
    await ok(ana.delete(`/posts/${question.id}`));
    expect(await whereShown()).toEqual(EVERYWHERE);
    await app.sql(`UPDATE posts SET visibility = 'removed' WHERE id = $1`, [psa.id]);
    expect(await whereShown()).toEqual([]);
    expect((await ben.ask(pin)).place).toEqual(pin);
    expect(await whereShown()).toEqual(EVERYWHERE);
  });

  test('goes after a day with no post, though its own post can still land', async () => {
    app.clock.advance(DAY - 1);
    expect(await whereShown()).toEqual(EVERYWHERE);
    app.clock.advance(1);
    expect(await whereShown()).toEqual([]);
    await ana.ask(await ana.addPlace(pin));
    expect(await whereShown()).toEqual(EVERYWHERE);
  });

  test('stays while an ended post can be read there', async () => {
    await ana.postPsa(pin);
    app.clock.advance(30 * DAY);
    expect(await whereShown()).toEqual(EVERYWHERE);
  });

  test('goes when its maker deletes their account with their posts', async () => {
    await ana.ask(pin);
    await ok(ana.delete('/me?content=true'));
    await expect.poll(whereShown).toEqual([]);
  });

  test('goes with its maker while it is unused, so that deletion undoes no ban', async () => {
    await ok(ana.delete('/me'));
    expect(await whereShown()).toEqual([]);
  });

  test('shows a blocked person nothing of its maker, until someone else posts there', async () => {
    await ok(ana.put(`/users/${ben.id}/block`));
    expect(await whereShown()).toEqual([]);
    await ana.ask(pin);
    expect(await whereShown()).toEqual([]);
    await (await app.signIn()).ask(pin);
    expect(await whereShown()).toEqual(EVERYWHERE);
  });

  test('stays for good once an imported place is merged into it', async () => {
    await mergePlace(app.server().pool, (await imported({ lat: 1, lon: 1 })).id, pin.id);
    app.clock.advance(2 * DAY);
    expect(await whereShown()).toEqual(EVERYWHERE);
  });
});
