import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { readdir } from 'node:fs/promises';
import { request } from 'node:http';
import { connect } from 'node:net';
import { text } from 'node:stream/consumers';
import { beforeEach, describe, expect, onTestFinished, test } from 'vitest';
import { withConnection } from '../src/db/pool';
import { SIZE_LIMITS } from '../src/limits';
import { createLines } from '../src/lines';
import { banUser } from '../src/moderation/bans';
import { atOnce, ok, outcome } from './support/client';
import { waitingForLocks } from './support/during';
import { photoForm, picture } from './support/person';
import { useTestServer, type Person } from './support/testServer';

const app = useTestServer({ env: { TRUST_PROXY: '1' } });
let flooder: Person, bystander: Person;

beforeEach(async () => {
  [flooder, bystander] = await app.people(2);
});

/** A request whose headers the server has read, and whose body is still to come. */
async function begin(method: string, path: string, type = 'application/json') {
  const headers = {
    authorization: `Bearer ${flooder.token}`,
    'content-type': type,
    expect: '100-continue',
  };
  const call = request(app.server().url + path, { method, headers, agent: false });
  call.on('error', () => undefined);
  onTestFinished(() => void call.destroy());
  await once(call, 'continue');
  return call;
}

/** Makes every read of photos slow, until `meanwhile` is done. No worker polls that table. */
const whileStuck = meanwhile =>
  withConnection(app.env.DATABASE_URL, async db => {
    await db.query('BEGIN; LOCK photos');
    return meanwhile();
  });

describe("one caller's slow reads", () => {
  const NO_PHOTO = `/photos/${'a'.repeat(32)}`;
  const fromAddress = (n: number) =>
    app.nobody.send('get', NO_PHOTO, undefined, { 'x-forwarded-for': `2001:db8:0:${n}::1` });

  test.each([
    ['an account', () => flooder.get('/me/posts'), 200],
    ['an address', () => app.nobody.get(NO_PHOTO), 'not_found'],
    ['a network', fromAddress, 'not_found'],
  ])('leave the pool to others, and are all answered: %s', async (_, read, expected) => {
    await flooder.ask(await flooder.addPlace());
    const [burst] = await whileStuck(async () => {
      const started = atOnce(40, read);
      await expect.poll(async () => (await waitingForLocks(app)).length).toBeGreaterThan(1);
      expect(await outcome(bystander.get('/me'))).toBe(200);
      return [started];
    });
    expect(await burst).toEqual({ [expected]: 40 });
  });

  test('never reach the database once they are abandoned', async () => {
    await whileStuck(async () => {
      const calls = [];
      while (calls.length < 8) calls.push((await begin('GET', '/me/export')).end());
      await expect.poll(() => waitingForLocks(app)).toHaveLength(2);
      for (const call of calls) call.destroy();
      await bystander.me();
    });
    await flooder.me();
    const counted = `SELECT used FROM rate_limits WHERE name = 'export' AND subject = $1`;
    expect(await app.sql(counted, [flooder.id])).toEqual([{ used: 2 }]);
  });
});

test.each([
  ['place', 'places', ({ place }) => place, (person, { place }) => person.ask(place)],
  ['post', 'posts', post => post, (person, post) => person.answer(post)],
])('a crowd that writes to one %s leaves the pool to others', async (_, table, target, write) => {
  const post = await flooder.ask(await flooder.addPlace());
  const crowd = await app.people(8);
  const [burst] = await withConnection(app.env.DATABASE_URL, async db => {
    await db.query(`BEGIN; SELECT FROM ${table} WHERE id = '${target(post).id}' FOR UPDATE`);
    const started = Promise.all(crowd.map(person => write(person, post)));
    await expect.poll(() => waitingForLocks(app)).toHaveLength(2);
    await bystander.answer(await bystander.ask(await bystander.addPlace()));
    return [started];
  });
  expect(await burst).toHaveLength(crowd.length);
});

test('one connection cannot have many photos waiting in memory', async () => {
  const get = `GET /photos/${await flooder.upload()} HTTP/1.1\r\nHost: a\r\n`;
  const socket = connect(Number(new URL(app.server().url).port), '127.0.0.1');
  socket.write(`${get}\r\n`.repeat(4) + `${get}Connection: close\r\n\r\n`);
  const statuses = (await text(socket)).match(/(?<=HTTP\/1.1 )\d+/g);
  expect(statuses).toEqual(['200', '200', '429', '429', '429']);
});

test('a line refuses only what is past its longest, and only for its own key', async () => {
  const inLine = createLines({ atOnce: 1, longest: 2 });
  const outcomes = await Promise.all(
    ['a', 'a', 'a', 'b'].map(key => inLine(key, async () => key).catch(error => error.code)),
  );
  expect(outcomes).toEqual(['a', 'a', 'rate_limited', 'b']);
  expect(await inLine('a', async () => 'again')).toBe('again');
});

test("an account's oldest socket makes room for one too many", async () => {
  const sockets = [(await bystander.connect()).socket];
  while (sockets.length <= SIZE_LIMITS.socketsPerUser + 1) {
    sockets.push((await flooder.connect()).socket);
  }
  await expect.poll(() => sockets.filter(socket => socket.disconnected).length).toBe(1);
  expect(sockets[1].disconnected).toBe(true);
});

test.each([
  ['deleting the account', () => ok(flooder.delete('/me?content=true'))],
  ['signing out', () => ok(flooder.post('/auth/sign-out'))],
  ['a ban', () => banUser(app.server().pool, flooder.id)],
])('a body that arrives after %s is refused', async (_, end) => {
  const call = await begin('POST', '/places');
  await end();
  call.end(JSON.stringify({ id: randomUUID(), name: 'Late', lat: 1, lon: 1 }));
  expect((await once(call, 'response'))[0].statusCode).toBe(401);
});

describe("one account's uploads", () => {
  async function multipart() {
    const form = new Response(photoForm(await picture().jpeg().toBuffer()));
    return { type: form.headers.get('content-type'), body: Buffer.from(await form.arrayBuffer()) };
  }
  const stored = () => app.sql('SELECT FROM photos WHERE uploader_id = $1', [flooder.id]);

  test('all succeed in a burst', async () => {
    const jpeg = await picture().jpeg().toBuffer();
    expect(await atOnce(30, () => flooder.post('/photos', photoForm(jpeg)))).toEqual({ 201: 30 });
  });

  test('hold up nothing else while they stall, and leave nothing when abandoned', async () => {
    const { type, body } = await multipart();
    const calls = [];
    while (calls.length < 10) calls.push(await begin('POST', '/photos', type));
    const [stalled, waiting] = [calls.slice(0, 5), calls.slice(5)];
    for (const call of stalled) call.write(body.subarray(0, -100));
    for (const call of waiting) call.end(body);
    await Promise.all([bystander.upload(), flooder.me()]);

    for (const call of calls.toReversed()) call.destroy();
    await flooder.upload();
    expect(await stored()).toHaveLength(1);
    const entries = await readdir(app.env.PHOTO_DIR, { withFileTypes: true });
    expect(entries.filter(entry => entry.isFile())).toEqual([]);
  });
});
