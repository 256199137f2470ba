import { DAY, distanceM } from '@askyonder/core';
import { HOME_CITY } from '../dev/map/homeCity';
import { pointAway } from '../dev/map/pointAway';
import { findPlace, openPost, sendAnswer, tap } from './support/actions';
import { QUIET } from './support/options';
import { expect, test } from './support/test';

const PSA = { kind: 'psa', psa_category: 'hazard', body: 'Loose paving stones' };

test('an area is drawn, corrected and then answered live from inside it', async ({
  server,
  phoneOf,
}) => {
  const ana = await phoneOf('Ana', QUIET);
  await tap(
    ana,
    'map-add-button',
    'map-new-question-button',
    'compose-place-button',
    'picker-area-button',
  );
  const corner = (bearing, metres = 250) => pointAway(HOME_CITY, metres, bearing);
  async function addCorners(...bearings) {
    for (const bearing of bearings) {
      const before = await ana.byId('area-corner-handle').count();
      await ana.map.tap(corner(bearing));
      await expect(ana.byId('area-corner-handle')).toHaveCount(before + 1);
    }
  }

  await expect(ana.byId('area-map-view')).toBeVisible();
  await addCorners(45, 225, 135, 315);
  await expect(ana.byId('area-status-notice')).toContainText('The edges cross');
  await expect(ana.byId('place-confirm-button')).toBeDisabled();
  await tap(ana, 'area-undo-button', 'area-undo-button', 'area-undo-button');
  await addCorners(135, 225, 315);
  await expect(ana.byId('area-status-notice')).toContainText(/0\.12\d km² · 4 corners/);

  const farCorner = corner(340, 500);
  const to = await ana.map.toScreen(farCorner);
  await ana.byId('area-corner-handle').last().hover();
  await ana.page.mouse.down();
  await ana.page.mouse.move(to.x, to.y, { steps: 6 });
  await expect(ana.byId('area-status-notice')).toContainText(/0\.1[78]\d? km²/);
  await ana.page.mouse.up();

  await ana.byId('place-name-input').fill('Around the square');
  await tap(ana, 'place-confirm-button', 'compose-live-switch');
  await ana.byId('compose-body-input').fill('Is it well lit at night?');
  await tap(ana, 'compose-post-button');
  await expect(ana.byId('detail-screen').getByTestId('place-map-view')).toBeVisible();

  const bruno = await phoneOf('Bruno', {
    conditions: { ...QUIET.conditions, position: corner(340, 570) },
  });
  await openPost(bruno, (await server.sql('TABLE posts'))[0]);
  await expect(bruno.page.getByText('Checking where you are')).toBeHidden();
  await expect(bruno.byId('answer-presence-notice')).toBeVisible();
  await bruno.moveTo(corner(340, 530));
  await sendAnswer(bruno, 'Bright as day.');
  await expect(ana.byId('answer-live-badge')).toBeVisible();
});

test('posts at places never opened appear, change and go without a refresh', async ({
  server,
  phoneOf,
}) => {
  const ana = await phoneOf('Ana', QUIET);
  await ana.map.settled();
  const [bruno, place] = [await server.person('Bruno'), await server.place('Palacio Salvo')];
  const psa = await bruno.postAt(place, PSA);
  await expect.poll(ana.map.pins).toMatchObject([{ kind: 'psa' }]);

  const event = await bruno.postAt(place, { kind: 'event', title: 'Tango', starts_at: new Date() });
  await expect(ana.byId('map-event-label')).toHaveText('Tango');
  await bruno.patch(`/posts/${event.id}`, { title: 'रात का मेला 🎉' });
  await expect(ana.byId('map-event-label')).toHaveText('रात का मेला 🎉');
  // However far in the map is zoomed, the pin stands on its spot.
  await ana.map.show(place, 25);
  const spot = await ana.map.toScreen(place);
  const offsetOf = ([pin]) => Math.max(Math.abs(pin?.x - spot.x), Math.abs(pin?.y - spot.y));
  await expect.poll(() => ana.map.pins().then(offsetOf)).toBeLessThanOrEqual(4);
  await ana.map.tapPin(event.id);
  await expect(ana.byId('post-headline-text')).toHaveText(['रात का मेला 🎉', PSA.body]);

  await Promise.all([psa, event].map(({ id }) => bruno.delete(`/posts/${id}`)));
  await expect.poll(ana.map.pins).toEqual([]);
  await expect(ana.byId('map-add-button')).toBeVisible();
});

test('the list view shows what the time filter shows', async ({ server, phoneOf, passTime }) => {
  const bruno = await server.person('Bruno');
  await bruno.postAt(await server.place('Museo Figari'), { body: 'Asked two days ago' });
  await passTime(2 * DAY);
  const recent = await bruno.postAt(await server.place('Palacio Salvo'), PSA);
  const ana = await phoneOf('Ana');
  await tap(ana, 'map-list-button');
  await expect(ana.byId('post-headline-text')).toHaveText([PSA.body, 'Asked two days ago']);
  await tap(ana, 'filter-now-chip');
  await expect(ana.byId('post-headline-text')).toHaveText([PSA.body]);
  await tap(ana, 'maplist-back-button');
  await expect.poll(ana.map.postIds).toEqual([recent.id]);
});

test('a crowded view clusters, and a tap on a cluster zooms in', async ({ server, phoneOf }) => {
  const bruno = await server.person('Bruno');
  await server.sql(
    `INSERT INTO posts (id, kind, author_id, place_id, lat, lon, body, created_at, expires_at)
     SELECT gen_random_uuid(), 'question', $1, id, lat, lon, 'Is it open today?', now(), now() + '1 day'
     FROM places ORDER BY abs(lat - $2) + 2 * abs(lon - $3) LIMIT 130`,
    [bruno.me.id, HOME_CITY.lat, HOME_CITY.lon],
  );
  const ana = await phoneOf('Ana', QUIET);
  await expect.poll(() => ana.map.drawn('clusters')).not.toHaveLength(0);
  await ana.map.settled();
  const { x, y } = (await ana.map.drawn('clusters')).find(
    at => at.y > 200 && at.y < 600 && at.x > 30 && at.x < 300,
  );
  await ana.page.mouse.click(x, y);
  await expect.poll(async () => (await ana.map.camera()).zoom).toBe(17);
  await expect.poll(() => ana.map.drawn('clusters')).toHaveLength(0);
  await expect.poll(ana.map.pins).not.toHaveLength(0);
});

test('a long press posts at a new spot, whose name stays text', async ({ server, phoneOf }) => {
  const ana = await phoneOf('Ana');
  await ana.map.longPress(await server.place('Museo Figari'));
  await tap(ana, 'map-new-psa-button');
  await expect(ana.byId('pin-existing-chip').first()).toHaveText('Museo Figari');
  await ana.byId('place-name-input').fill("Joe's B&B <24/7>");
  await tap(ana, 'place-confirm-button', 'compose-sale-chip');
  await ana.byId('compose-body-input').fill('Half price today');
  await tap(ana, 'compose-post-button', 'place-open-button');
  await expect(ana.byId('place-name-text')).toHaveText("Joe's B&B <24/7>");
  await expect(ana.byId('post-headline-text')).toHaveText('Half price today');
});

test('without location, the map offers to ask for it and opens on the last searched place', async ({
  server,
  phoneOf,
}) => {
  const ana = await phoneOf('Ana', { conditions: { location: 'undecided' } });
  const metresFrom = point => async () => distanceM((await ana.map.camera()).center, point);
  const terminal = await server.place('Terminal Tres Cruces');
  await tap(ana, 'map-search-button');
  await findPlace(ana, terminal.name);
  await expect(ana.byId('map-place-card')).toContainText(terminal.name);
  await expect.poll(metresFrom(terminal)).toBeLessThan(300);

  await ana.restart();
  await expect(ana.byId('map-location-banner')).toBeVisible();
  await ana.map.settled();
  expect(await metresFrom(terminal)()).toBeLessThan(300);
  await tap(ana, 'map-location-banner-button', 'system-prompt-confirm');
  await expect(ana.byId('map-location-banner')).toHaveCount(0);
  await expect.poll(metresFrom(HOME_CITY)).toBeLessThan(10);
});
