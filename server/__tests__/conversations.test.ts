import { randomUUID } from 'node:crypto';
import { HOUR, MINUTE } from '@askyonder/core';
import { beforeEach, describe, expect, test } from 'vitest';
import { listedIds, ok, outcome } from './support/client';
import { fixAt, northOf } from './support/person';
import { useTestServer, type Person } from './support/testServer';

const app = useTestServer();
let asker: Person, helper: Person, other: Person, place;
let towns = 0;

beforeEach(async () => {
  [asker, helper, other] = await app.people(3);
  place = await asker.addPlace({ lat: ++towns, lon: 0 });
});

const send = (by, to, fields = {}) =>
  outcome(by.post(`/posts/${to.id}/answers`, { id: randomUUID(), body: 'And now?', ...fields }));

describe("an author's reply", () => {
  test('is marked as theirs, and is no answer, though it is a comment', async () => {
    const [question, psa] = [await asker.ask(place), await asker.postPsa(place)];
    const answer = await helper.answer(question);
    const reply = await asker.answer(question, { reply_to: answer.id });
    await asker.answer(psa);
    expect([answer.by_author, reply.by_author, reply.reply_to]).toEqual([false, true, answer.id]);
    expect((await other.read(question)).answer_count).toBe(1);
    expect((await other.read(psa)).answer_count).toBe(1);
  });

  test('needs no fix on a live-only question once an answer has come', async () => {
    const question = await asker.ask(place, { live_only: true, quick_question: 'line' });
    expect(await send(asker, question)).toBe('fix_required');
    const { id } = await helper.answer(question, { fix: fixAt(place) });
    expect(await send(asker, question, { reply_to: id })).toBe(201);
    expect(await send(asker, question, { quick_answer: 'line_5' })).toBe('fix_required');
    expect(await send(other, question, { reply_to: id })).toBe('fix_required');
  });

  test('must be to an answer of the same post', async () => {
    const { id } = await helper.answer(await asker.ask(place));
    expect(await send(asker, await asker.ask(place), { reply_to: id })).toBe('invalid_request');
  });
});

test('a question leads with its tipped answer, or a fresh live one, or the latest', async () => {
  const question = await asker.ask(place);
  const lead = async () => (await ok(other.get(`/posts?ids=${question.id}`))).items[0].lead_answer;
  const say = (by, body, fix?) => {
    app.clock.advance(MINUTE);
    return by.answer(question, { body, fix });
  };
  await say(asker, 'Anyone?');
  expect(await lead()).toBeNull();
  const first = await say(other, 'First');
  await say(helper, 'Live', fixAt(place));
  await say(other, 'Latest');
  expect((await lead()).body).toBe('Live');
  app.clock.advance(HOUR);
  expect((await lead()).body).toBe('Latest');
  await asker.tip(first);
  expect(await lead()).toMatchObject({ body: 'First', tip_count: 1 });
});

test('a post holds its first 100 answers, and the rest come in pages, each once', async () => {
  const question = await asker.ask(place);
  const path = `/posts/${question.id}/answers`;
  expect(await ok(other.get(path))).toEqual({ items: [], next_cursor: null });
  await app.sql(
    `INSERT INTO answers (id, post_id, author_id, body, created_at)
    SELECT gen_random_uuid(), $1, $2, n, $3::timestamptz + n / 7 * interval '1 second'
    FROM generate_series(1, 145) n`,
    [question.id, helper.id, question.created_at],
  );
  const stored = await app.sql(
    'SELECT id FROM answers WHERE post_id = $1 ORDER BY created_at, id',
    [question.id],
  );

  const { answers, ...post } = await other.read(question);
  expect([answers.length, post.answer_count, post.more_answers]).toEqual([100, 145, true]);
  for (let cursor = ''; cursor !== null;) {
    const page = await ok(other.get(`${path}?cursor=${cursor}`));
    answers.push(...page.items);
    cursor = page.next_cursor;
  }
  expect(answers.map(({ id }) => ({ id }))).toEqual(stored);
  expect(await ok(other.get(`/answers/${answers[144].id}`))).toEqual(answers[144]);

  await ok(asker.delete(`/posts/${question.id}`));
  expect(await outcome(other.get(path))).toBe('not_found');
  expect(await outcome(other.get(`/answers/${answers[144].id}`))).toBe('not_found');
});

describe('questions nearby', () => {
  const nearby = (at = place) => listedIds(helper, `/questions/nearby?lat=${at.lat}&lon=${at.lon}`);
  const askAt = async (metres, by = asker) => by.ask(await by.addPlace(northOf(place, metres)));

  test('come unanswered first, and then nearest', async () => {
    const [answered, far, near] = [await askAt(10), await askAt(4900), await askAt(300)];
    await askAt(5100);
    await other.answer(answered);
    await asker.answer(near);
    expect(await nearby()).toEqual([near.id, far.id, answered.id]);
  });

  test('fill a page with the newest unanswered ones of a busy place', async () => {
    await asker.answer(await other.ask(place));
    await askAt(600, other);
    const busy = await other.addPlace(northOf(place, 300));
    const newestFirst = [];
    for (let nth = 0; nth < 22; nth++) {
      app.clock.advance(1);
      newestFirst.unshift((await (nth % 2 ? asker : other).ask(busy)).id);
    }
    expect(await nearby()).toEqual(newestFirst.slice(0, 20));
  });

  test('are only those that the caller could answer', async () => {
    const [blocker, leaver] = await app.people(2);
    const open = await askAt(10);
    await Promise.all([askAt(10, helper), askAt(10, blocker), askAt(10, leaver)]);
    await asker.postPsa(place);
    await helper.answer(await askAt(10));
    await ok(asker.post(`/posts/${(await askAt(10)).id}/resolve`));
    await ok(blocker.put(`/users/${helper.id}/block`));
    await ok(leaver.delete('/me'));
    expect(await nearby()).toEqual([open.id]);
    app.clock.advance(72 * HOUR);
    expect(await nearby()).toEqual([]);
  });

  test('put an area that the caller stands in before a point down the road', async () => {
    const { lat } = place;
    const ring = [
      [-0.001, lat - 0.001],
      [0.12, lat - 0.001],
      [0.12, lat + 0.001],
      [-0.001, lat + 0.001],
    ];
    const polygon = { type: 'Polygon', coordinates: [[...ring, ring[0]]] };
    const [point, area] = [await askAt(300), await asker.ask(await asker.addPlace({ polygon }))];
    expect(await nearby()).toEqual([area.id, point.id]);
  });
});
