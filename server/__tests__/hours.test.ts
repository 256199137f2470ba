import { HOUR, MINUTE, placePageSchema } from '@askyonder/core';
import fc from 'fast-check';
import { afterAll, beforeAll, describe, expect, test, vi } from 'vitest';
import { hoursAt } from '../src/places/hours/hoursAt';
import { quickTimetable, timetableByLibrary } from '../src/places/hours/timetable';
import { ok } from './support/client';
import { northOf } from './support/person';
import { useTestServer } from './support/testServer';

const app = useTestServer();

const HELSINKI = { lat: 60.17, lon: 24.94 };
const TOKYO = { lat: 35.66, lon: 139.7 };
const EDINBURGH = { lat: 55.95, lon: -3.19 };
const KATHMANDU = { lat: 27.71, lon: 85.32 };

// Its clocks go forward on 14 March 2027, two weeks before Europe's.
beforeAll(() => void vi.stubEnv('TZ', 'America/Los_Angeles'));
afterAll(() => void vi.unstubAllEnvs());

const read = (opening_hours, point, time) => hoursAt({ ...point, opening_hours }, new Date(time));

async function status(value, point, time) {
  const { hours, local_hours } = await read(value, point, time);
  return hours && [hours.open_now, hours.next_change?.slice(0, 16), local_hours.next_change];
}

const week = async (value, point, time) =>
  (await read(value, point, time)).local_hours.days.map(({ spans, unsure }) =>
    [...spans.map(span => `${span.opens}-${span.closes}`), ...(unsure ? '?' : '')].join(),
  );

test("a place's page gives what is listed about it, on its own clock", async () => {
  app.clock.set(Date.parse('2027-03-26T17:59:00Z'));
  const ana = await app.signIn();
  const { id } = await ana.addPlace(HELSINKI);
  expect(await ok(ana.get(`/places/${id}`))).toMatchObject({ hours: null, phone: null });

  await app.sql(
    `UPDATE places SET opening_hours = 'Mo-Fr 08:00-20:00', phone = '+358 9 1234',
      website = 'https://example.fi', wheelchair = 'limited' WHERE id = $1`,
    [id],
  );
  const page = placePageSchema.parse(await ok(ana.get(`/places/${id}`)));
  expect(page).toMatchObject({
    phone: '+358 9 1234',
    website: 'https://example.fi',
    wheelchair: 'limited',
    time_zone: 'Europe/Helsinki',
    hours: { open_now: true, next_change: '2027-03-26T18:00:00.000Z' },
  });
  app.clock.advance(MINUTE);
  expect((await ok(ana.get(`/places/${id}`))).hours).toEqual({
    open_now: false,
    next_change: '2027-03-29T05:00:00.000Z',
  });
});

test('a search says what is open, and can look past a page of closed places', async () => {
  app.clock.set(Date.parse('2027-03-27T01:00:00Z'));
  const ana = await app.signIn();
  let furthest;
  for (let step = 1; step <= 30; step++) {
    furthest = await ana.addPlace({ name: 'Apteekki', ...northOf(HELSINKI, step * 100) });
  }
  await app.sql(
    `UPDATE places SET opening_hours = CASE id WHEN $1 THEN '24/7' ELSE '09:00-18:00' END`,
    [furthest.id],
  );
  const found = async query =>
    (await ok(ana.get(`/places?q=apteek&${new URLSearchParams({ ...HELSINKI, ...query })}`))).items;
  expect((await found()).map(({ hours }) => hours.open_now)).toEqual(Array(20).fill(false));
  expect(await found({ open_now: true })).toMatchObject([{ id: furthest.id }]);
});

describe('over midnight', () => {
  const BAR = 'Fr,Sa 22:00-05:00';

  test.each([
    ['2027-01-08T19:59Z', [false, '2027-01-08T20:00', '2027-01-08T22:00']],
    ['2027-01-08T21:59Z', [true, '2027-01-09T03:00', '2027-01-09T05:00']],
    ['2027-01-08T22:00Z', [true, '2027-01-09T03:00', '2027-01-09T05:00']],
    ['2027-01-10T03:00Z', [false, '2027-01-15T20:00', '2027-01-15T22:00']],
    // The night is an hour shorter in March, and an hour longer in October.
    ['2027-03-27T21:00Z', [true, '2027-03-28T02:00', '2027-03-28T05:00']],
    ['2027-10-30T20:00Z', [true, '2027-10-31T03:00', '2027-10-31T05:00']],
  ])('at %s', async (time, expected) => {
    expect(await status(BAR, HELSINKI, time)).toEqual(expected);
  });

  test("an hour that the server's own clocks skip still exists at the place", async () => {
    expect(await status('18:00-02:30', TOKYO, '2027-03-13T17:15Z')).toEqual([
      true,
      '2027-03-13T17:30',
      '2027-03-14T02:30',
    ]);
    expect(new Date('2027-01-01T08:00Z').getHours()).toBe(0);
  });

  test('an evening is listed under the day it starts on, and a long spell under each', async () => {
    const saturdayAtOne = '2027-01-08T23:00Z';
    const night = '22:00-05:00';
    expect(await week(BAR, HELSINKI, saturdayAtOne)).toEqual([night, '', '', '', '', '', night]);
    expect(
      await week('Fr 06:00-24:00; Sa 00:00-24:00; Su 00:00-22:00', HELSINKI, saturdayAtOne),
    ).toEqual(['00:00-24:00', '00:00-22:00', '', '', '', '', '06:00-24:00']);
  });
});

test('open and closed agree with the clock at the place, all year round', async () => {
  const zones = [
    [HELSINKI, 'Europe/Helsinki'],
    [KATHMANDU, 'Asia/Kathmandu'],
    [{ lat: -33.45, lon: -70.66 }, 'America/Santiago'],
    [{ lat: -36.85, lon: 174.76 }, 'Pacific/Auckland'],
  ];
  const moments = fc.date({ min: new Date('2027'), max: new Date('2028'), noInvalidDate: true });
  await fc.assert(
    fc.asyncProperty(fc.constantFrom(...zones), moments, async ([point, timeZone], now) => {
      const clock = time => new Date(time).toLocaleTimeString('sv', { timeZone }).slice(0, 5);
      const { hours } = await read('19:30-06:15', point, now);
      const open = clock(now) >= '19:30' || clock(now) < '06:15';
      expect([hours.open_now, clock(hours.next_change)]).toEqual([open, open ? '06:15' : '19:30']);
      expect(Date.parse(hours.next_change) - now).toBeLessThan(15 * HOUR);
    }),
    { seed: 14, numRuns: 200 },
  );
});

test('a plain week is read just as the library reads it', () => {
  const listOf = (item, separator: string) =>
    fc.array(item, { minLength: 1, maxLength: 3 }).map(items => items.join(separator));
  const rangeOf = (from, to) => fc.tuple(from, to).map(ends => ends.join('-'));
  const day = fc.constantFrom('Mo', 'Tu', 'We', 'Th', 'Fr', 'Sa', 'Su');
  const opens = fc.constantFrom('00:00', '02:30', '9:00', '12:00', '18:15', '23:59');
  const closes = fc.constantFrom('00:00', '02:30', '09:00', '12:00', '18:15', '23:59', '24:00');
  const spans = listOf(rangeOf(opens, closes), ',');
  const rule = fc
    .tuple(
      listOf(fc.oneof(day, rangeOf(day, day)), ', '),
      fc.oneof(spans, fc.constantFrom('off', 'closed'), spans),
    )
    .map(parts => parts.join(' '));
  const value = fc.oneof(listOf(rule, '; '), listOf(rule, ';'), spans, fc.constant('24/7'));
  const moment = fc.integer({ min: Date.parse('2027'), max: Date.parse('2028') });
  const locality = { ...HELSINKI, timeZone: 'Europe/Helsinki', country: 'fi', region: '' };
  const today = ({ periods, ...rest }) => ({
    ...rest,
    periods: periods
      .filter(({ from, until }) => until > rest.validFrom && from < rest.validUntil)
      .map(({ from, ...period }) => period),
  });

  let compared = 0;
  const property = fc.property(value, fc.noBias(moment), (hours, now) => {
    const quick = quickTimetable(hours, locality.timeZone, now);
    if (!quick) return;
    compared++;
    expect(today(quick)).toEqual(today(timetableByLibrary(hours, locality, now)));
  });
  fc.assert(property, { seed: 20, numRuns: 600 });
  expect(compared).toBeGreaterThan(400);
});

test('a place that never closes has no next change, and a seasonal one a distant one', async () => {
  expect((await read('24/7', TOKYO, '2027-01-08')).hours).toEqual({
    open_now: true,
    next_change: null,
  });
  expect(await status('Jun-Aug 10:00-18:00', HELSINKI, '2027-01-08')).toEqual([
    false,
    '2027-06-01T07:00',
    '2027-06-01T10:00',
  ]);
});

test.each([
  ['Su-Th 15-00; Fr-Sa 15-02', [true, '2027-01-09T00:00', '2027-01-09T02:00']],
  ['Mon - Fri 11am - 11pm', [true, '2027-01-08T21:00', '2027-01-08T23:00']],
  ['9:00 AM - 6:30 PM', [true, '2027-01-08T16:30', '2027-01-08T18:30']],
  ['16:00-2:00', [true, '2027-01-09T00:00', '2027-01-09T02:00']],
  ['24 hours', [true, undefined, null]],
  ['closed', [false, undefined, null]],
])('%s is read as it is meant', async (value, expected) => {
  expect(await status(value, HELSINKI, '2027-01-08T15:00Z')).toEqual(expected);
});

test('the sun sets when it does at the place', async () => {
  const [, , closes] = await status('sunrise-sunset', TOKYO, '2027-06-21T03:00Z');
  expect(closes).toMatch(/^2027-06-21T(18:5|19:0)/);
});

test.each([
  ["Finland's Epiphany", HELSINKI, '2027-01-06T10:00Z', false],
  ['the same day in Scotland', EDINBURGH, '2027-01-06T10:00Z', true],
  ["Scotland's St Andrew's Day", EDINBURGH, '2027-11-30T10:00Z', false],
  ['a weekday where the holidays are unknown', KATHMANDU, '2027-01-06T06:00Z', true],
])('holidays: %s', async (_, point, time, open) => {
  const printed = vi.spyOn(console, 'error');
  for (const value of ['Mo-Fr 09:00-17:00; PH off', '09:00-17:00; Sa,Su,PH off']) {
    expect((await read(value, point, time)).hours.open_now).toBe(open);
  }
  expect(printed).not.toHaveBeenCalled();
});

test.each([
  'Seasonal, only summer time',
  '"by appointment"',
  '2017 Jul 1 - 2017 Aug 8 off; PH off',
  'Su off',
  'Dec-Mar',
  'Mon-Fri 9-5',
  'Mo-Fr 9:00 - 5:30; Sa 10:00-14:00',
  `${'; '.repeat(60)}x`,
  'Mo 10:00-11:00;'.repeat(1000),
])('hours that cannot be read say neither open nor closed (%#)', async value => {
  expect(await read(value, HELSINKI, '2027-01-08')).toEqual({ hours: null, local_hours: null });
});

test('a day that is open on request is neither, though the rest of the week is listed', async () => {
  const given = ['08:00-18:00; Sa,Su "On request"', HELSINKI, '2027-01-09T10:00Z'];
  expect(await status(...given)).toBeNull();
  expect((await week(...given)).slice(0, 3)).toEqual(['?', '?', '08:00-18:00']);
});

test('other work gets a turn between any two places whose hours are new', async () => {
  const order = [];
  const readings = [10, 11, 12, 13].map(async hour => {
    await read(`${hour}:07-20:00`, HELSINKI, '2027-01-08');
    order.push('hours');
    setImmediate(() => order.push('other'));
  });
  await Promise.all(readings);
  expect(order.join()).not.toContain('hours,hours,hours');
});
