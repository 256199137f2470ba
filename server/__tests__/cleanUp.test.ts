import { randomUUID } from 'node:crypto';
import { DAY, HOUR, MINUTE } from '@askyonder/core';
import fc from 'fast-check';
import { describe, expect, test } from 'vitest';
import { wordPatterns } from '../src/moderation/words';
import { periodicJobs } from '../src/background';
import { shareOfPool } from '../src/jobs/poolShare';
import { createPhotoFiles } from '../src/photos/files';
import { listedIds, ok, outcome } from './support/client';
import { useConsole } from './support/console';
import { boxAround, iso } from './support/person';
import { useTestServer } from './support/testServer';
import { whereShown } from './support/whereShown';

const app = useTestServer();
const cli = useConsole(app);

let lon = 0;
async function scene() {
  const [spammer, reader] = await app.people(2);
  return { spammer, reader, place: await reader.addPlace({ lon: ++lon }) };
}

const hide = async (type, item) => {
  for (const reporter of await app.people(3)) await reporter.report(type, item);
};
const standingAt = (reader, place) => listedIds(reader, `/map/posts?bbox=${boxAround(place)}`);
const idsFrom = async (...args) => (await cli.json(args)).map(each => each.id ?? each.target_id);
const verdictsOf = async person =>
  (await ok(person.get('/me/notifications'))).items
    .filter(({ kind }) => kind === 'moderation')
    .reverse();

describe('a ban', () => {
  test('takes everything down at once, and an unban gives back exactly that', async () => {
    const { spammer, reader, place } = await scene();
    const photo = await spammer.upload();
    const pin = await spammer.addPlace({ name: 'Zyxpills outlet', lon });
    await spammer.addPlace({ name: 'Zyxpills, with no post', lon });
    const event = await spammer.postEvent(pin, { photos: [photo] });
    const [hidden, removed, deleted] = await Promise.all([1, 2, 3].map(() => spammer.ask(place)));
    const question = await reader.ask(place);
    await reader.tip(await spammer.answer(question));
    await hide('post', hidden);
    await cli.succeeds(['posts', 'remove', removed.id]);
    await ok(spammer.delete(`/posts/${deleted.id}`));
    const stored = () =>
      Promise.all(
        ['posts', 'answers', 'photos', 'users', 'reports'].map(table =>
          app.sql(`SELECT * FROM ${table} ORDER BY id`),
        ),
      );
    const [before, shown] = [await stored(), await whereShown(reader, event)];
    const { events } = await reader.connect();

    expect(await cli.succeeds(['users', 'ban', spammer.id])).toContain('2 posts and 1 answer');
    await expect.poll(() => events).toContainEqual({ event: 'resync' });
    expect(await whereShown(reader, event)).toEqual([]);
    expect(await reader.read(question)).toMatchObject({ answers: [], answer_count: 0 });
    expect(await listedIds(reader, '/places?q=zyxpills')).toEqual([]);
    expect(await outcome(app.nobody.get(`/photos/${photo}`))).toBe('not_found');
    expect(await outcome(app.nobody.get(`/share/${event.id}`))).toBe(404);
    expect(await idsFrom('reports', 'list')).not.toContain(hidden.id);

    const sweep = periodicJobs({ photoFiles: createPhotoFiles(app.env.PHOTO_DIR) }).photos;
    await sweep(shareOfPool(app.server().pool).bulk, new Date(app.clock.now() + 2 * DAY));
    expect(await cli.json(['users', 'unban', spammer.id])).toMatchObject({ posts: 2, answers: 1 });
    expect(await stored()).toEqual(before);
    expect(await whereShown(reader, event)).toEqual(shown);
    expect(await outcome(app.nobody.get(`/photos/${photo}`))).toBe(200);
    expect(await idsFrom('reports', 'list')).toContain(hidden.id);
  });

  test('can leave content up, and a second one then takes it down', async () => {
    const { spammer, reader, place } = await scene();
    const post = await spammer.postPsa(place);
    await cli.succeeds(['users', 'ban', spammer.id, '--keep-content']);
    expect(await whereShown(reader, post)).toContain('map');
    await cli.succeeds(['users', 'ban', spammer.id]);
    expect(await whereShown(reader, post)).toEqual([]);
    expect(await cli.fails(['users', 'ban', spammer.id])).toContain('already banned');
  });

  test('covers what a deleted account on that number left behind', async () => {
    const { spammer, reader, place } = await scene();
    const earlier = await spammer.postPsa(place);
    await ok(spammer.delete('/me'));
    const again = await app.signIn('Again', spammer.number);
    const later = await again.postPsa(place);

    await cli.succeeds(['users', 'ban', spammer.id]);
    expect(await standingAt(reader, place)).toEqual([]);
    await cli.succeeds(['users', 'unban', again.id]);
    expect((await standingAt(reader, place)).sort()).toEqual([earlier.id, later.id].sort());
  });

  test('is not undone by a decision, and does not undo one', async () => {
    const { spammer, reader, place } = await scene();
    const [cleared, removed] = [await spammer.postPsa(place), await spammer.postPsa(place)];
    await hide('post', cleared);
    await cli.succeeds(['users', 'ban', spammer.id]);
    await cli.succeeds(['reports', 'dismiss', cleared.id]);
    await cli.succeeds(['posts', 'remove', removed.id]);
    expect(await standingAt(reader, place)).toEqual([]);

    await cli.succeeds(['users', 'unban', spammer.id]);
    expect(await standingAt(reader, place)).toEqual([cleared.id]);
  });
});

describe('what nobody reported', () => {
  const has = async (text, words) =>
    (await app.sql('SELECT $1 ~ ALL ($2) AS has', [text, wordPatterns(words)]))[0].has;

  test('is listed newest first, and found however it was dressed up', async () => {
    const { spammer, place } = await scene();
    const post = await spammer.postPsa(place, { body: '𝐂𝐡𝐞𝐚𝐩 Pí\u200blls, 50% off' });
    app.clock.advance(MINUTE);
    const answer = await spammer.answer(post, { body: 'PILLS are cheap at pills.example' });

    const [newest, own, ...found] = await Promise.all([
      cli.json(['posts', 'list', '--limit', '1']),
      idsFrom('posts', 'list', '--user', spammer.id),
      idsFrom('posts', 'find', 'pills cheap'),
      idsFrom('posts', 'find', 'pills', '.example'),
      idsFrom('posts', 'find', '%'),
    ]);
    expect(newest).toMatchObject([{ id: answer.id, type: 'answer', author_id: spammer.id }]);
    expect(own).toEqual([answer.id, post.id]);
    expect(found).toEqual([own, [answer.id], [post.id]]);
  });

  test.each([
    ['\u0421h\u0435\u0430\u0440 \u0440ills', 'cheap pills', true],
    ['C\u043a\u0438\u0434\u043aa', 'скидка', true],
    ['ΟΔΌΣ İstanbul', 'οδος istanbul', true],
    ['ｾｰﾙ 할인', 'セール 할인', true],
    ['Take a look', '100', false],
    ['pills-example', 'pills.example', false],
  ])('%s has the words %s: %s', async (text, typed, expected) => {
    expect(await has(text, typed.split(' '))).toBe(expected);
  });

  test('is found by any piece of it that is pasted', () =>
    fc.assert(
      fc.asyncProperty(fc.string({ unit: 'grapheme', minLength: 1 }), piece =>
        has(`Buy ${piece} now`.normalize(), [piece]),
      ),
      { seed: 17, numRuns: 8, examples: [['[a-z]\\(?*^$%_']] },
    ));

  test('is removed by its id or its share link, and its author is told', async () => {
    const { spammer, reader, place } = await scene();
    const [post, question] = [await spammer.postPsa(place), await reader.ask(place)];
    const answer = await spammer.answer(question);
    await reader.report('post', post, 'abuse');

    await cli.succeeds(['posts', 'remove', answer.id, '--note', 'No adverts', '--by', 'Marta']);
    await cli.succeeds(['posts', 'remove', `https://ask.example.org/share/${post.id}?lang=de`]);
    expect((await reader.read(question)).answers).toEqual([]);
    expect(await whereShown(reader, post)).toEqual([]);
    expect((await spammer.me()).reputation_points).toBe(0);
    expect((await spammer.read(question)).answers[0].moderation.note).toBe('No adverts');
    expect((await spammer.read(post)).moderation).toMatchObject({ reason: 'abuse' });
    expect(await verdictsOf(spammer)).toMatchObject([
      { detail: 'removed', post_id: question.id, answer: { body: answer.body } },
      { detail: 'removed', post_id: post.id, answer: null },
    ]);

    expect(await idsFrom('reports', 'list')).not.toContain(post.id);
    expect(await idsFrom('posts', 'list', '--user', spammer.id)).toEqual([]);
    expect(await idsFrom('posts', 'list', '--user', spammer.id, '--removed')).toHaveLength(2);
    expect(await cli.json(['log', answer.id])).toMatchObject([
      { action: 'remove', moderator: 'Marta' },
    ]);
    expect(await cli.fails(['posts', 'remove', post.id])).toContain('already gone');
    expect(await cli.fails(['posts', 'remove', randomUUID()])).toContain('no post or answer');
  });

  test("is not confused with a post that took an answer's id", async () => {
    const { spammer, reader, place } = await scene();
    const question = await spammer.ask(place);
    const { id } = await reader.answer(question);
    await spammer.postPsa(place, { id });
    expect(await cli.fails(['posts', 'remove', id])).toContain('--type answer or --type post');
    await cli.succeeds(['posts', 'remove', id, '--type', 'post']);
    expect((await reader.read(question)).answers).toMatchObject([{ id, moderation: null }]);
  });
});

test('an author hears when their post is hidden and when it is back, and nobody else does', async () => {
  const { spammer: author, reader, place } = await scene();
  const post = await author.postPsa(place);
  const { events } = await author.connect();
  await hide('post', post);
  await expect.poll(() => JSON.stringify(events)).toContain('under review');

  await cli.succeeds(['reports', 'dismiss', post.id]);
  const details = (await verdictsOf(author)).map(({ detail }) => detail);
  expect(details.sort()).toEqual(['hidden', 'restored']);
  expect(await verdictsOf(reader)).toEqual([]);
});

test('a series is reported, hidden, restored, listed and removed as one thing', async () => {
  const { spammer: organiser, reader, place } = await scene();
  const first = await organiser.postEvent(place, {
    title: 'Weekly tombola',
    repeat: { every: 'week', until: iso(app.clock.now() + 21 * DAY + 2 * HOUR) },
  });
  const [, ...dates] = await app.sql(
    'SELECT id FROM posts WHERE series_id = $1 ORDER BY starts_at',
    [first.id],
  );
  await ok(organiser.delete(`/posts/${first.id}`));
  const readable = () => Promise.all(dates.map(({ id }) => outcome(reader.get(`/posts/${id}`))));

  const reporters = await app.people(3);
  for (const date of dates) await reporters[0].report('post', date);
  expect(await readable()).toEqual([200, 200, 200]);
  await Promise.all([1, 2].map(index => reporters[index].report('post', dates[index])));
  expect(await readable()).toEqual(Array(3).fill('not_found'));
  expect(await verdictsOf(organiser)).toMatchObject([{ detail: 'hidden', post_id: dates[0].id }]);
  expect(await cli.json(['reports', 'show', dates[2].id])).toMatchObject({
    visibility: 'hidden',
    text: 'Weekly tombola',
    reporters: 3,
  });

  await cli.succeeds(['reports', 'dismiss', first.id]);
  expect(await readable()).toEqual([200, 200, 200]);
  expect(await idsFrom('posts', 'find', 'tombola')).toEqual([dates[0].id]);
  await cli.succeeds(['posts', 'remove', dates[1].id]);
  expect(await readable()).toEqual(Array(3).fill('not_found'));
});

test('an official account has its badge until that is taken off, or its name changes', async () => {
  const { reader, place } = await scene();
  const library = await app.signIn('Biblioteca Pública');
  const post = await library.postEvent(place);
  const isOfficial = async () => (await reader.read(post)).author.official;
  expect(await idsFrom('users', 'find', 'PUBLICA', 'biblio')).toEqual([library.id]);
  await ok(library.patch('/me', { official: true }));
  expect(await isOfficial()).toBe(false);

  expect(await cli.succeeds(['users', 'official', library.id])).toContain('"Biblioteca Pública"');
  await ok(library.patch('/me', { display_name: 'Biblioteca Pública', language: 'es' }));
  expect(await isOfficial()).toBe(true);
  await cli.succeeds(['users', 'official', library.id, '--off']);
  expect(await isOfficial()).toBe(false);

  await cli.succeeds(['users', 'official', library.id]);
  await ok(library.patch('/me', { display_name: 'Fire Brigade' }));
  expect(await isOfficial()).toBe(false);
  expect(await cli.fails(['users', 'official', randomUUID()])).toContain('no account');
});
