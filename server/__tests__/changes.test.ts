import { randomUUID } from 'node:crypto';
import fc from 'fast-check';
import { beforeEach, expect, onTestFinished, test, vi } from 'vitest';
import { MOST_CHANGES, readChanges } from '../src/db/changeLog';
import { followChanges } from '../src/db/changes';
import { createMemory } from '../src/db/memory';
import { inTransaction } from '../src/db/pool';
import { CHANGE_JOBS } from '../src/jobs/changes';
import { ROWS_AT_ONCE } from '../src/jobs/purge';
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
const LOG_MANY = `
  INSERT INTO changes (subject, id) SELECT $1, gen_random_uuid() FROM generate_series(1, $2)`;
const purge = () => CHANGE_JOBS.changes(app.server().pool);

beforeEach(async () => {
  const address = new URL(app.settings.databaseUrl);
  address.searchParams.set('application_name', 'follower');
  changes = followChanges(address.href, createLogger('silent'));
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

test('the rows of a long import are not read again for each request until it commits', () =>
  inTransaction(app.server().pool, async importer => {
    await importer.query(LOG_MANY, ['place', 1000]);
    await change();
    await inTransaction(app.server().pool, async db => {
      const READ = `SELECT pg_stat_get_xact_tuples_returned('changes_in_order'::regclass) AS count`;
      const rowsRead = async () => Number((await db.query(READ)).rows[0].count);
      await db.query('SET LOCAL enable_seqscan = off');
      const { position } = await readChanges(db, undefined);
      const before = await rowsRead();
      const id = await change();
      expect((await readChanges(db, position)).list).toEqual([{ subject: 'place', id }]);
      expect((await rowsRead()) - before).toSatisfy(count => count > 0 && count < 10);
    });
  }));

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

test('a long log is purged in short statements, so that none can time out', async () => {
  await app.sql(LOG_MANY, ['place', ROWS_AT_ONCE + 1]);
  await purge();
  const query = vi.fn(config => app.server().pool.query(config));
  await CHANGE_JOBS.changes({ query });
  expect(await app.sql('SELECT FROM changes LIMIT 1')).toEqual([]);
  expect(Math.max(...query.mock.settledResults.map(({ value }) => value.rowCount))).toBe(
    ROWS_AT_ONCE,
  );
});

test('a lost connection starts it afresh, since a crash hands out numbers again', async () => {
  await app.sql(`SELECT pg_terminate_backend(pid, 5000) FROM pg_stat_activity
    WHERE datname = current_database() AND application_name = 'follower'`);
  expect(await nextReload().catch(nextReload)).toBe(EVERYTHING);
  expect(await nextReload()).toEqual([]);
});

test('so many changes that listing them is slow start it afresh too', async () => {
  await app.sql(LOG_MANY, ['place', MOST_CHANGES + 1]);
  expect(await nextReload()).toBe(EVERYTHING);
});

test('that many changes to posts do not make a server load all its places again', async () => {
  const version = changes.version();
  await app.sql(LOG_MANY, ['post', MOST_CHANGES + 1]);
  expect([await change()]).toEqual(await nextReload());
  expect(changes.anyChanged([], version)).toBe(true);
});

test('a restore starts it afresh, once, though the backup came from a busier database', async () => {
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

test('emptying a table by hand takes effect at once', async () => {
  const ana = await app.signIn();
  await ana.me();
  await app.sql('TRUNCATE sessions CASCADE');
  expect(await outcome(ana.get('/me'))).toBe('signed_out');
});
