import { randomUUID } from 'node:crypto';
import { DAY, LEVEL_POINTS, levelFor } from '@askyonder/core';
import { beforeEach, describe, expect, test } from 'vitest';
import { atOnce, ok, outcome } from './support/client';
import { fixAt, northOf } from './support/person';
import { useTestServer, type Person } from './support/testServer';

const app = useTestServer();
let asker: Person, helper: Person, place, question;

beforeEach(async () => {
  [asker, helper] = await app.people(2);
  place = await asker.addPlace();
  question = await asker.ask(place);
});

const send = (fields = {}, to = question, by = helper) =>
  by.post(`/posts/${to.id}/answers`, { id: randomUUID(), body: 'Short', ...fields });
const tip = (answer, by = asker) => by.post(`/answers/${answer.id}/tip`);
const points = async (person = helper) => (await person.me()).reputation_points;

describe('answering', () => {
  test('earns 2 points, 4 when live, and none on your own post', async () => {
    expect((await helper.answer(question)).is_live).toBe(false);
    expect(await points()).toBe(2);
    expect((await helper.answer(question, { fix: fixAt(place) })).is_live).toBe(true);
    expect(await points()).toBe(6);
    await asker.answer(question, { fix: fixAt(place) });
    expect(await points(asker)).toBe(0);
  });

  test('the post lists its answers as they were given, oldest first', async () => {
    const first = await helper.answer(question, { photos: [await helper.upload()] });
    app.clock.advance(1);
    const second = await asker.answer(question);
    expect(first.photos).toHaveLength(1);
    expect(await asker.read(question)).toMatchObject({ answer_count: 1, answers: [first, second] });
  });

  test('takes 1 to 500 characters', async () => {
    const withLength = length => outcome(send({ body: 'é'.repeat(length) }));
    expect(await Promise.all([0, 1, 500, 501].map(withLength))).toEqual([
      'text_too_short',
      201,
      201,
      'text_too_long',
    ]);
  });

  test('twenty repeats make one answer, and a late one still succeeds', async () => {
    const answer = { id: randomUUID(), photos: [await helper.upload()] };
    expect(await atOnce(20, () => send(answer))).toEqual({ 201: 20 });
    expect(await outcome(send({ id: answer.id }, question, asker))).toBe('id_taken');
    app.clock.advance(4 * DAY);
    expect(await outcome(send(answer))).toBe(201);
    expect((await asker.read(question)).answers).toHaveLength(1);
    expect(await points()).toBe(2);
  });

  test("refuses someone else's photo", async () => {
    expect(await outcome(send({ photos: [await asker.upload()] }))).toBe('photo_unavailable');
    expect(await points()).toBe(0);
  });
});

describe('a live answer', () => {
  test('needs a fix that is near, fresh, precise and real', async () => {
    const fixes = [
      [fixAt(northOf(place, 149.9)), 201],
      [fixAt(northOf(place, 150.1)), 'fix_too_far'],
      [fixAt(place, { age_ms: 120_000 }), 201],
      [fixAt(place, { age_ms: 120_001 }), 'fix_too_old'],
      [fixAt(place, { accuracy_m: 100 }), 201],
      [fixAt(place, { accuracy_m: 100.1 }), 'fix_too_imprecise'],
      [fixAt(place, { mocked: true }), 'fix_mocked'],
    ];
    for (const [fix, expected] of fixes) expect(await outcome(send({ fix }))).toBe(expected);
    const { answers } = await asker.read(question);
    expect(answers.map(answer => answer.is_live)).toEqual([true, true, true]);
  });

  test('is the only kind that a live-only question takes', async () => {
    const liveOnly = await asker.ask(place, { live_only: true });
    expect(await outcome(send({}, liveOnly))).toBe('fix_required');
    expect(await outcome(send({ fix: fixAt(place) }, liveOnly))).toBe(201);
  });

  test('takes camera photos only', async () => {
    const [camera, gallery] = [await helper.upload({ live: true }), await helper.upload()];
    const fix = fixAt(place);
    expect(await outcome(send({ fix, photos: [camera, gallery] }))).toBe(
      'gallery_photo_in_live_answer',
    );
    expect((await ok(send({ fix, photos: [camera] }))).photos).toMatchObject([
      { captured_live: true },
    ]);
  });
});

describe('tips', () => {
  test('twenty at once give 10 points once, and resolve the question', async () => {
    const answer = await helper.answer(question);
    expect(await atOnce(20, () => tip(answer))).toEqual({ 201: 1, already_tipped: 19 });
    expect(await helper.me()).toMatchObject({ reputation_points: 12, tip_balance: 1 });
    expect(await asker.read(question)).toMatchObject({
      status: 'resolved',
      answers: [{ tip_count: 1 }],
    });
  });

  test("come only from a question's asker, and never go to them", async () => {
    expect(await outcome(tip(await asker.answer(question)))).toBe('tip_own_answer');
    expect(await outcome(tip(await asker.answer(question), helper))).toBe('tip_not_asker');
    expect(await outcome(tip(await helper.answer(await asker.postPsa(place))))).toBe(
      'tip_not_asker',
    );
  });

  test('simultaneous answers, tips and deletions leave the points right', async () => {
    // Five and five more to each question, which is all that one person may give in a day.
    const questions = await Promise.all([1, 2, 3, 4].map(() => asker.ask(place)));
    const answers = await Promise.all(
      Array.from({ length: 20 }, (_, n) => helper.answer(questions[n % 4])),
    );
    const replies = await Promise.all(
      answers.flatMap(answer => [
        tip(answer),
        helper.delete(`/answers/${answer.id}`),
        send({}, { id: answer.post_id }),
      ]),
    );
    expect(replies.filter(reply => reply.status >= 500)).toEqual([]);
    expect(await helper.me()).toMatchObject({ reputation_points: 40, tip_balance: 0 });
  });
});

describe('points', () => {
  test('go back with a deleted answer, and stay when the question is deleted', async () => {
    const [kept, deleted] = [await helper.answer(question), await helper.answer(question)];
    await asker.tip(kept);
    await asker.tip(deleted);
    await atOnce(5, () => helper.delete(`/answers/${deleted.id}`));
    await ok(asker.delete(`/posts/${question.id}`));
    expect(await helper.me()).toMatchObject({ reputation_points: 12, tip_balance: 1 });
  });

  test('give the level that the app works out, on both sides of each step', async () => {
    for (const step of Object.values(LEVEL_POINTS).slice(1)) {
      for (const total of [step - 1, step]) {
        await app.sql('UPDATE users SET reputation_points = $1 WHERE id = $2', [
          total - 2,
          helper.id,
        ]);
        expect((await helper.answer(question)).author.level).toBe(levelFor(total));
      }
    }
  });
});
