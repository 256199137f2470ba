import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { beforeEach, expect, onTestFinished, test } from 'vitest';
import { CHANGE_JOBS, MOST_CHANGES } from '../src/db/changeLog';
import { followChanges } from '../src/db/changes';
import { createMemory } from '../src/db/memory';
import { createLogger } from '../src/logger';
import { apiClient, ok, outcome } from './support/client';
import { useTestServer } from './support/testServer';

const app = useTestServer();
const EVERYTHING = undefined;
let changes, nextReload, onReload;

const LOG = `INSERT INTO changes (subject, id) VALUES ('place', $1)`;
async function change(db = app.server().pool, id = randomUUID()) {
  await db.query(LOG, [id]);
  return id;
}
const purge = () => CHANGE_JOBS.changes(app.server().pool);

beforeEach(async () => {
  changes = followChanges(app.settings.databaseUrl, createLogger('silent'));
  let reloaded;
  onReload = () => undefined;
  const refresh = changes.keepCopy('place', async ids => {
    await onReload();
    reloaded = ids?.sort();
  });
  nextReload = async () => {
    reloaded = [];
    await refresh();
    return reloaded;
  };
  expect(await nextReload()).toBe(EVERYTHING);
  return changes.close;
});

test('each change is heard of once, when it commits, in whatever order that is', async () => {
  const clients = await Promise.all([1, 2, 3].map(() => app.server().pool.connect()));
  onTestFinished(() => clients.forEach(client => client.release(true)));
  const writers = clients.map(client => ({ client, written: [] }));
  for (const client of clients) await client.query('BEGIN');

  const action = fc.constantFrom('write', 'write', 'COMMIT', 'ROLLBACK', 'read');
  const steps = fc.sample(fc.tuple(action, fc.constantFrom(...writers)), {
    seed: 20,
    numRuns: 400,
  });
  const committed = [];
  for (const [step, { client, written }] of steps) {
    if (step === 'write') written.push(await change(client));
    else if (step === 'read') expect(await nextReload()).toEqual(committed.splice(0).sort());
    else {
      await client.query(`${step} AND CHAIN`);
      if (step === 'COMMIT') committed.push(...written);
      written.length = 0;
    }
  }
});

test('a server that slept through a purge starts afresh', async () => {
  await change();
  await purge().then(purge);
  expect(await app.sql('TABLE changes')).toEqual([]);
  expect(await nextReload()).toBe(EVERYTHING);
  expect([await change()]).toEqual(await nextReload());
});

test('one that keeps up loses nothing to it', async () => {
  for (let round = 0; round < 3; round++) {
    const id = await change();
    await purge();
    expect(await nextReload()).toEqual([id]);
  }
});

test('so many changes that listing them is slow start it afresh too', async () => {
  await app.sql(
    `INSERT INTO changes (subject, id) SELECT 'post', gen_random_uuid() FROM generate_series(0, $1)`,
    [MOST_CHANGES],
  );
  expect(await nextReload()).toBe(EVERYTHING);
});

test('as does a restore, once, though the backup came from a busier database', async () => {
  await app.sql(`TRUNCATE changes, changes_purged;
    INSERT INTO changes VALUES ('9000000000000', gen_random_uuid(), 'place');
    INSERT INTO changes_purged VALUES (true, 7, '8000000000000:8000000000000:', 'elsewhere')`);
  expect(await nextReload()).toBe(EVERYTHING);
  expect(await nextReload()).toEqual([]);
  const id = await change();
  await purge();
  expect(await app.sql('SELECT id FROM changes')).toEqual([{ id }]);
});

test('a reload that fails fails its readers, and is made again', async () => {
  const first = await change();
  onReload = () => Promise.reject(new Error('No database'));
  await expect(nextReload()).rejects.toThrow('No database');
  onReload = () => undefined;
  expect([first, await change()].sort()).toEqual(await nextReload());
});

test('what changes while it is being read is not remembered as it was', async () => {
  const [id, author] = [randomUUID(), randomUUID()];
  let reads = 0;
  const memory = createMemory(changes, 1000, async () => {
    if (++reads === 1) await change(undefined, author).then(() => changes.catchUp());
    return [{ id, value: reads, bytes: 1, about: [author] }];
  });
  const read = async () => (await memory({ now: new Date(0) }, [id]))[0].value;
  expect([await read(), await read(), await read()]).toEqual([1, 2, 2]);
});

test('a sign-in that one server remembers ends at once on another', async () => {
  const [ana, other] = [await app.signIn(), await app.startAnother()];
  await ok(apiClient(() => other.url, ana.token).post('/auth/sign-out'));
  expect(await outcome(ana.get('/me'))).toBe('signed_out');
});
