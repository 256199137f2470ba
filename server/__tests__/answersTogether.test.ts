// Answers that reach a server in one turn of its event loop share their statements.
import { randomUUID } from 'node:crypto';
import { expiryOf, LEVEL_POINTS } from '@askyonder/core';
import { beforeEach, expect, test } from 'vitest';
import { withConnection } from '../src/db/pool';
import { answerQueries } from '../src/posts/answers';
import { waitingForLocks } from './support/during';
import { ban, useNotifyingServer } from './support/notifications';
import { fixAt } from './support/person';

const { app, inbox, kindsOf } = useNotifyingServer();
let asker, ana, ben, first, second, answers;

beforeEach(async () => {
  [asker, ana, ben] = await app.people(3);
  const place = await asker.addPlace();
  [first, second] = [await asker.ask(place), await asker.ask(place)];
  answers = answerQueries(app.server().pool);
});

const attempt = (by, post, fields = {}, afterMs = 0) => ({
  caller: { userId: by.id, now: new Date(app.clock.now() + afterMs) },
  postId: post.id,
  answer: { id: randomUUID(), body: 'Short', photos: [], ...fields },
});

async function give(...details) {
  const { caller, postId, answer } = attempt(...details);
  const target = await answers.findTarget({ caller, postId, answer });
  const created = await answers.create(caller, target, answer);
  return created && JSON.parse(created.json);
}

const pointsOf = async person => (await person.me()).reputation_points;

test('each is checked against its own post and history', async () => {
  const { id } = await ana.answer(first);
  const attempts = [attempt(ana, { id }), attempt(ana, first, { id }), attempt(asker, second)];
  expect(await Promise.all(attempts.map(answers.findTarget))).toMatchObject([
    undefined,
    { post_id: first.id, own: false, sent: true, given_today: 1 },
    { post_id: second.id, own: true, sent: false, given_today: 0 },
  ]);
});

test('they make one commit, and each has its own time, points and news', async () => {
  const nearlyHelper = LEVEL_POINTS.helper - 3;
  await app.sql('UPDATE users SET reputation_points = $1', [nearlyHelper]);
  const body = 'It says "closed" \\ 閉店 🔒';

  const given = await Promise.all([
    give(ana, first, { body }, 9000),
    give(ben, second, { fix: fixAt(second.place) }, 5000),
  ]);

  expect(given).toMatchObject([
    { post_id: first.id, body, is_live: false, author: { id: ana.id, level: 'newcomer' } },
    { post_id: second.id, is_live: true, author: { id: ben.id, level: 'helper' } },
  ]);
  const commits = 'SELECT DISTINCT xmin::text FROM answers WHERE id = ANY ($1)';
  expect(await app.sql(commits, [given.map(({ id }) => id)])).toHaveLength(1);
  for (const [post, afterMs] of [
    [first, 9000],
    [second, 5000],
  ]) {
    const { expires_at } = await asker.read(post);
    expect(Date.parse(expires_at)).toBe(expiryOf('question', app.clock.now() + afterMs));
  }
  expect([await pointsOf(ana), await pointsOf(ben)]).toEqual([nearlyHelper + 2, nearlyHelper + 4]);
  expect(await Promise.all([asker, ana, ben].map(kindsOf))).toEqual([
    ['answer', 'answer'],
    [],
    ['level'],
  ]);
});

test('several from one person or to one post all count, and a shared id counts once', async () => {
  const given = await Promise.all([give(ana, first), give(ana, second), give(ben, second)]);
  expect(given.map(({ post_id }) => post_id)).toEqual([first.id, second.id, second.id]);
  expect([await pointsOf(ana), await pointsOf(ben)]).toEqual([4, 2]);

  const id = randomUUID();
  const twins = await Promise.all([give(ana, first, { id }), give(ben, second, { id })]);
  expect(twins).toMatchObject([{ author: { id: ana.id } }, undefined]);
});

test("of one person's two taps, the earlier is stored, for the later to change", async () => {
  const taps = ['line_5', 'line_20'].map(quick_answer => give(ana, first, { quick_answer }));
  expect(await Promise.all(taps)).toMatchObject([{ quick_answer: 'line_5' }, undefined]);
});

test("an answer that waits for its author's other points reaches the level of both", async () => {
  const [given] = await withConnection(app.env.DATABASE_URL, async db => {
    await db.query(`BEGIN;
      UPDATE users SET reputation_points = ${LEVEL_POINTS.helper - 1} WHERE id = '${ana.id}'`);
    const waiting = give(ana, first);
    await expect.poll(() => waitingForLocks(app)).toHaveLength(1);
    await db.query('COMMIT');
    return [waiting];
  });
  expect(await given).toMatchObject({ author: { level: 'helper' } });
  expect((await inbox(ana)).items).toMatchObject([{ kind: 'level', level: 'helper' }]);
});

test("neither a ban nor a locked post holds up another person's answer", async () => {
  const [late] = await withConnection(app.env.DATABASE_URL, async db => {
    await db.query(`BEGIN; SELECT FROM posts WHERE id = '${first.id}' FOR UPDATE`);
    const [waiting, free] = [give(ana, first), give(ben, second)];
    expect(await free).toMatchObject({ post_id: second.id });
    return [waiting];
  });
  expect(await late).toMatchObject({ post_id: first.id });

  await ban(app, ana);
  expect(await Promise.allSettled([give(ana, first), give(ben, second)])).toMatchObject([
    { reason: { code: 'signed_out' } },
    { value: { post_id: second.id } },
  ]);
});
