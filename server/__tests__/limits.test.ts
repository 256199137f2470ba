import { randomUUID } from 'node:crypto';
import { readFile } from 'node:fs/promises';
import { DAY, HOUR, placeRoom } from '@askyonder/core';
import { beforeEach, expect, test } from 'vitest';
import { createLimiter } from '../src/http/limiter';
import { LIMITS, SIZE_LIMITS } from '../src/limits';
import { ROUTES } from '../src/routes';
import { readSettings } from '../src/settings';
import { apiClient, atOnce, outcome } from './support/client';
import { useTestServer, type Person } from './support/testServer';

const app = useTestServer({ limits: { search: 3, socketJoin: 2, socketConnect: 2 } });
let ana: Person, ben: Person;

beforeEach(async () => {
  [ana, ben] = await app.people(2);
});

test('every write has a limit, except those that end the sign-in they need, and sign-in with its own', () => {
  const unlimited = ROUTES.filter(route => route.method !== 'get' && !route.limit);
  expect(unlimited.map(route => `${route.method} ${route.path}`).sort()).toEqual([
    'delete /me',
    'post /auth/request-code',
    'post /auth/revoke',
    'post /auth/sign-out',
    'post /auth/verify',
    'post /delete-account',
  ]);
});

test('the documented table has every limit', async () => {
  const page = await readFile(new URL('../../docs/limits.md', import.meta.url), 'utf8');
  for (const [name, { max }] of Object.entries(LIMITS)) {
    expect(page).toMatch(new RegExp(`\`${name}\` +\\| ${max.toLocaleString('en')} `));
  }
});

test('a limit holds across two servers, for one person, until its window ends', async () => {
  const { max, windowMs } = LIMITS.post;
  const { url } = await app.startAnother();
  const clients = [ana, apiClient(() => url, ana.token)];
  const place = await ana.addPlace();
  const post = by =>
    by.post('/posts', {
      id: randomUUID(),
      place_id: place.id,
      kind: 'question',
      quick_question: 'line',
    });

  expect(await atOnce(max + 5, index => post(clients[index % 2]))).toEqual({
    201: max,
    rate_limited: 5,
  });
  expect(await outcome(post(ben))).toBe(201);
  app.clock.advance(windowMs - 1500);
  expect((await post(ana)).headers.get('retry-after')).toBe('2');
  app.clock.advance(1500);
  expect(await outcome(post(ana))).toBe(201);
});

test('uses that are counted together each count, in whatever order two servers have them', async () => {
  const limits = { ...LIMITS, post: { ...LIMITS.post, max: 3 } };
  const subjects = Array.from({ length: 50 }, () => randomUUID());
  const spent = [subjects, subjects.toReversed()].flatMap(order => {
    const { spend } = createLimiter(app.server().pool, limits, app.clock);
    return [...order, ...order].map(subject =>
      spend('post', subject).then(
        () => subject,
        error => error.code,
      ),
    );
  });
  expect((await Promise.all(spent)).sort()).toEqual(
    subjects.flatMap(subject => [subject, subject, subject, 'rate_limited']).sort(),
  );
});

test('an account makes 20 posts on its first day, and only those that are made count', async () => {
  const { url } = await app.startAnother({ settings: readSettings(app.env) });
  const place = await ben.addPlace();
  const post = (by, changes = {}) =>
    apiClient(() => url, by.token).post('/posts', {
      id: randomUUID(),
      place_id: place.id,
      kind: 'question',
      quick_question: 'line',
      ...changes,
    });
  const id = randomUUID();
  app.clock.advance(DAY - HOUR);

  expect(await atOnce(3, () => post(ana, { place_id: id }))).toEqual({ not_found: 3 });
  expect(await atOnce(3, () => post(ana, { id }))).toEqual({ 201: 3 });
  expect(await atOnce(22, () => post(ana))).toEqual({ 201: 19, rate_limited: 3 });
  expect(await outcome(post(ana, { id }))).toBe(201);
  const { body, headers } = await post(ana);
  expect([body.error.reason, headers.get('retry-after')]).toEqual(['first_day', '3600']);

  await atOnce(20, () => post(ben));
  await ben.delete('/me');
  expect(await outcome(post(await app.signIn('Again', ben.number)))).toBe('rate_limited');

  app.clock.advance(HOUR);
  expect(await outcome(post(ana))).toBe(201);
});

test('searches, socket connections and joins are limited', async () => {
  expect(await atOnce(4, () => ana.get('/places?q=a'))).toEqual({ 200: 3, rate_limited: 1 });
  const [{ join }] = [await ana.connect(), await ana.connect()];
  await expect(ana.connect()).rejects.toThrow('rate_limited');
  expect(await Promise.all([1, 2, 3].map(() => join(placeRoom(randomUUID()))))).toMatchObject([
    { ok: true },
    { ok: true },
    { error: { code: 'rate_limited' } },
  ]);
});

test('JSON that is too large or too deep is refused', async () => {
  const sized = bytes => outcome(ana.patch('/me', '{}'.padEnd(bytes)));
  expect(await sized(SIZE_LIMITS.jsonBytes)).toBe(200);
  expect(await sized(SIZE_LIMITS.jsonBytes + 1)).toBe('request_too_large');

  const nested = depth =>
    outcome(ana.patch('/me', `${'{"a":'.repeat(depth)}1${'}'.repeat(depth)}`));
  expect(await nested(SIZE_LIMITS.jsonDepth)).toBe(200);
  expect(await nested(SIZE_LIMITS.jsonDepth + 1)).toBe('invalid_request');
  expect(await nested(15_000)).toBe('invalid_request');
});
