import { randomUUID } from 'node:crypto';
import {
  DAY,
  distanceM,
  HOUR,
  LEVEL_POINTS,
  PAGE_SIZE,
  SECOND,
  sharedTranslations,
} from '@askyonder/core';
import { describe, expect, test } from 'vitest';
import { FAN_OUTS } from '../src/notifications/fanOut';
import { apiClient, listedIds, ok, outcome } from './support/client';
import {
  follow,
  moveTo,
  setPrefs,
  settled,
  useNotifyingServer,
  WITHDRAWALS,
} from './support/notifications';
import { actions, fixAt, northOf } from './support/person';

const { app, town, inbox, kindsOf, sentTo, pass, followedPlace } = useNotifyingServer();

describe('followed places', () => {
  test('a PSA reaches each socket of a follower, on any server, and not its author', async () => {
    const { ana, ben, place } = await followedPlace({ name: "Joe's B&B <24/7>" });
    await follow(ana, place);
    const other = await app.startAnother();
    const [own, ...phones] = await Promise.all([
      ana.connect(),
      ben.connect(),
      ben.connect(other.url),
    ]);

    const psa = await ana.postPsa(place, { body: '{{place}} $t(kind.psa) <b>&amp;</b>' });

    for (const { events } of phones) {
      await expect
        .poll(() => events)
        .toMatchObject([
          {
            event: 'notification',
            kind: 'followed',
            post_id: psa.id,
            title: "New PSA at Joe's B&B <24/7>",
            body: psa.body,
            silent: false,
          },
        ]);
    }
    expect(await kindsOf(ana)).toEqual([]);
    expect(own.events).toEqual([]);
    await other.close();
  });

  test.each(['$t(kind.psa)', '{{place}} {{count}}', "$& $' $$"])(
    'a place named %s stays text',
    async name => {
      const { ana, ben, place } = await followedPlace({ name });
      await ana.postPsa(place);
      await settled(app);
      expect(sentTo(ben)).toMatchObject([{ title: `New PSA at ${name}` }]);
    },
  );

  test('nothing comes with the toggle off, after unfollowing or across a block', async () => {
    const { ana, ben, place } = await followedPlace();
    const silenced = await app.people(4);
    const [off, left, blocker, blocked] = silenced;
    await Promise.all(silenced.map(person => follow(person, place)));
    await setPrefs(off, { followed: false });
    await ok(left.delete(`/places/${place.id}/follow`));
    await ok(blocker.put(`/users/${ana.id}/block`));
    await ok(ana.put(`/users/${blocked.id}/block`));

    await ana.ask(place);

    expect(await kindsOf(ben)).toEqual(['followed']);
    await ok(blocker.delete(`/users/${ana.id}/block`));
    for (const person of silenced) expect(await kindsOf(person)).toEqual([]);
  });

  test('a post sent again after a lost reply gives one notification', async () => {
    const { ana, ben, place } = await followedPlace();
    const id = randomUUID();
    await Promise.all([ana.postPsa(place, { id }), ana.postPsa(place, { id })]);
    await settled(app);
    await ana.postPsa(place, { id });

    expect(await kindsOf(ben)).toEqual(['followed']);
    expect(sentTo(ben)).toHaveLength(1);
  });

  test('each reader gets a quick question in their own language', async () => {
    const { ana, ben, place } = await followedPlace();
    await ok(ben.patch('/me', { language: 'ja' }));
    await ana.ask(place, { quick_question: 'line', body: '' });
    await settled(app);

    const { notification, quickQuestion } = sharedTranslations.ja;
    expect(sentTo(ben)).toMatchObject([
      {
        title: notification.followed.question.replace('{{place}}', place.name),
        body: quickQuestion.line,
      },
    ]);
  });
});

describe('nearby events', () => {
  async function neighbour(metres = 1000, prefs = {}) {
    const person = await app.signIn();
    await setPrefs(person, prefs);
    await moveTo(person, northOf(town, metres));
    return person;
  }

  test("only an event, and only within each person's own radius", async () => {
    const { ana, place } = await followedPlace();
    await moveTo(ana, town);
    const told = [await neighbour(4990), await neighbour(49_900, { event_radius_km: 50 })];
    const untold = [
      ana,
      await neighbour(5010),
      await neighbour(1100, { event_radius_km: 1 }),
      await neighbour(1000, { nearby_events: false }),
    ];

    await Promise.all([ana.postEvent(place), ana.postPsa(place), ana.ask(place)]);

    for (const person of told) expect(await kindsOf(person)).toEqual(['nearby_event']);
    for (const person of untold) expect(await kindsOf(person)).toEqual([]);
  });

  test.each([
    ['in town', { lat: 12, lon: 12 }],
    ['across 180°', { lat: -17, lon: 179.99 }],
    ['far north', { lat: 78, lon: 15 }],
    ['across a pole', { lat: 89.98, lon: 40 }],
  ])('everyone in range hears once, whatever their id and radius: %s', async (name, centre) => {
    const ana = await app.signIn();
    const crowd = await app.sql(
      `WITH crowd AS (
        INSERT INTO users (id, phone_hash, created_at)
        SELECT md5($1 || n)::uuid, $1 || n, now() FROM generate_series(1, 600) n
        RETURNING id, abs(hashtext(phone_hash)) AS roll
      ), prefs AS (
        INSERT INTO notification_prefs
        SELECT id, true, roll % 7 > 0, true, true, (ARRAY[1, 4, 5, 6, 50])[1 + roll % 5] FROM crowd
        WHERE roll % 3 > 0 RETURNING *
      ), placed AS (
        INSERT INTO positions (user_id, lat, lon, precise, fixed_at)
        SELECT id, ST_Y(spot::geometry), ST_X(spot::geometry), true, $4
        FROM crowd, ST_Project(ST_MakePoint($3, $2)::geography, roll % 8009, roll % 359 / 57.3) spot
        RETURNING *)
      SELECT user_id, lat, lon, nearby_events, event_radius_km FROM placed LEFT JOIN prefs USING (user_id)`,
      [name, centre.lat, centre.lon, new Date(app.clock.now())],
    );
    const inRange = crowd.filter(
      one =>
        one.nearby_events !== false && distanceM(centre, one) <= (one.event_radius_km ?? 5) * 1000,
    );

    const event = await ana.postEvent(await ana.addPlace(centre));
    await settled(app);

    const told = await app.sql('SELECT user_id FROM notifications WHERE post_id = $1', [event.id]);
    const idsOf = people => people.map(({ user_id }) => user_id).sort();
    expect(inRange.length).toBeGreaterThan(200);
    expect(idsOf(told)).toEqual(idsOf(inRange));
  });

  test('a position counts for seven days', async () => {
    const { ana, place } = await followedPlace();
    const cleo = await neighbour();
    await pass(7 * DAY - 2 * SECOND);
    await ana.postEvent(place);
    await pass(2 * SECOND);
    await ana.postEvent(place);
    expect(await kindsOf(cleo)).toEqual(['nearby_event']);
  });

  test('following wins, gives one notification and does not use up the cap', async () => {
    const { ana, ben, place } = await followedPlace();
    await moveTo(ben, northOf(town, 1000));
    for (let event = 0; event < 6; event++) await ana.postEvent(place);
    expect(await kindsOf(ben)).toEqual(Array(6).fill('followed'));
    expect(await kindsOf(ana)).toEqual([]);

    await setPrefs(ben, { followed: false });
    await ana.postEvent(place);
    expect((await kindsOf(ben)).slice(6)).toEqual(['nearby_event']);
  });

  test('twelve simultaneous events on three servers give each person five', async () => {
    const { ana, place } = await followedPlace();
    const people = await Promise.all([neighbour(), neighbour(), neighbour()]);
    const others = [await app.startAnother(), await app.startAnother()];
    const phones = [app.server(), ...others].map(({ url }) =>
      actions(
        apiClient(() => url, ana.token),
        app.clock,
      ),
    );

    await Promise.all(Array.from({ length: 12 }, (_, index) => phones[index % 3].postEvent(place)));

    for (const person of people) {
      expect(await kindsOf(person)).toEqual(Array(5).fill('nearby_event'));
      expect(sentTo(person)).toHaveLength(5);
    }
    await Promise.all(others.map(other => other.close()));
  });

  test('the cap holds when twelve fan-outs overlap in the database', async () => {
    const { ana, place } = await followedPlace();
    await Promise.all(Array.from({ length: 12 }, () => ana.postEvent(place)));
    await settled(app);
    const cleo = await neighbour();

    await app.sql(
      `INSERT INTO fan_outs (kind, post_id) SELECT 'nearby_event', id FROM posts WHERE place_id = $1`,
      [place.id],
    );
    const { kind, lanes, run } = FAN_OUTS.find(({ kind }) => kind === 'nearby_event');
    const now = new Date(app.clock.now());
    const onePost = { kind, lane: lanes.at(-1), now, sendAt: now, limit: 1 };
    await Promise.all(Array.from({ length: 12 }, () => run(app.server().pool, onePost)));

    expect(await kindsOf(cleo)).toHaveLength(5);
  });

  test('five a day is a rolling 24 hours', async () => {
    const { ana, place } = await followedPlace();
    const cleo = await neighbour();
    async function totalAfterPosting(events: number) {
      for (let event = 0; event < events; event++) await ana.postEvent(place);
      return (await kindsOf(cleo)).length;
    }

    expect(await totalAfterPosting(2)).toBe(2);
    await pass(10 * HOUR);
    expect(await totalAfterPosting(4)).toBe(5);
    await pass(14 * HOUR - 1);
    expect(await totalAfterPosting(1)).toBe(5);
    await pass(1);
    expect(await totalAfterPosting(3)).toBe(7);
  });
});

describe('answers, tips and levels', () => {
  test('an answer reaches the asker and everyone else who said "Me too"', async () => {
    const [ana, helper, same, off, stranger] = await app.people(5);
    const question = await ana.ask(await ana.addPlace(town));
    for (const person of [helper, same, off]) await ok(person.put(`/posts/${question.id}/me-too`));
    await setPrefs(off, { my_answers: false });

    await helper.answer(question);

    for (const person of [helper, off, stranger]) expect(await kindsOf(person)).toEqual([]);
    for (const person of [ana, same]) {
      expect(sentTo(person)).toMatchObject([
        { kind: 'answer', post_id: question.id, body: 'About ten people' },
      ]);
    }
  });

  test("the author of any post hears of others' answers, and not of their own", async () => {
    const { ana, ben, place } = await followedPlace();
    for (const post of [await ana.postPsa(place), await ana.postEvent(place)]) {
      await ben.answer(post);
      await ana.answer(post);
    }
    expect(await kindsOf(ana)).toEqual(['answer', 'answer']);
    expect(sentTo(ana)[0].title).toBe(`New comment at ${place.name}`);
  });

  test("an author's reply reaches those who answered, once each, and nobody else", async () => {
    const [ana, helper, ...untold] = await app.people(6);
    const [off, withdrew, blocked, same] = untold;
    const question = await ana.ask(await ana.addPlace(town));
    for (const person of [helper, off, blocked]) await person.answer(question);
    await helper.answer(question, { body: 'Twelve now' });
    await ok(withdrew.delete(`/answers/${(await withdrew.answer(question)).id}`));
    await settled(app);
    await ok(same.put(`/posts/${question.id}/me-too`));
    await setPrefs(off, { my_answers: false });
    await ok(blocked.put(`/users/${ana.id}/block`));

    await ana.answer(question, { body: 'Is it moving?' });

    expect(await kindsOf(helper)).toEqual(['reply']);
    expect(sentTo(helper)).toMatchObject([{ post_id: question.id, body: 'Is it moving?' }]);
    expect(untold.flatMap(sentTo)).toEqual([]);
    expect(await kindsOf(ana)).not.toContain('reply');
  });

  test.each([
    ['an answer', question => `/posts/${question.id}/answers`],
    ['a fact', question => `/places/${question.place.id}/facts`],
  ])(
    'changing the tap of %s replaces its notification, and a block hides it',
    async (_, pathOf) => {
      const [ana, same, helper] = await app.people(3);
      const question = await ana.ask(await ana.addPlace(town), {
        quick_question: 'line',
        body: '',
      });
      await ok(same.put(`/posts/${question.id}/me-too`));
      for (const quick_answer of ['line_5', 'line_20']) {
        await ok(
          helper.post(pathOf(question), { id: randomUUID(), quick_answer, fix: fixAt(town) }),
        );
        await pass(SECOND);
      }

      for (const person of [ana, same]) {
        expect((await inbox(person)).items).toMatchObject([
          { answer: { quick_answer: 'line_20' } },
        ]);
        expect(sentTo(person).map(({ body }) => body)).toEqual(['About 5 min', 'About 20 min']);
      }
      await ok(ana.put(`/users/${helper.id}/block`));
      expect(await kindsOf(ana)).toEqual([]);
    },
  );

  test('a helper hears of a tip, and of each level once', async () => {
    const [ana, helper] = await app.people(2);
    const question = await ana.ask(await ana.addPlace(town));
    await app.sql('UPDATE users SET reputation_points = $1 WHERE id = $2', [
      LEVEL_POINTS.helper - 5,
      helper.id,
    ]);

    const answer = await helper.answer(question);
    await ana.tip(answer);
    expect(await kindsOf(helper)).toEqual(['level', 'tip']);
    expect(sentTo(helper)).toContainEqual(
      expect.objectContaining({ title: 'New level: Helper', post_id: null }),
    );

    await ok(helper.delete(`/answers/${answer.id}`));
    await ana.tip(await helper.answer(question));
    expect(await kindsOf(helper)).toEqual(['level', 'tip']);
  });
});

describe('the list', () => {
  test('is paged newest first, and marked read from one notification back', async () => {
    const { ana, ben, place } = await followedPlace();
    await Promise.all(Array.from({ length: PAGE_SIZE + 2 }, () => ana.postPsa(place)));
    await pass(SECOND);
    const latest = await ana.postPsa(place);

    const { items, unread_count } = await inbox(ben);
    expect([items[0].post_id, unread_count]).toEqual([latest.id, PAGE_SIZE + 3]);
    expect(new Set(await listedIds(ben, '/me/notifications')).size).toBe(PAGE_SIZE + 3);

    const mark = { through_id: items[2].id };
    expect(await outcome(ana.post('/me/notifications/read', mark))).toBe('not_found');
    await ok(ben.post('/me/notifications/read', mark));
    const after = await inbox(ben);
    expect(after.unread_count).toBe(2);
    expect(after.items.slice(0, 4).map(({ read }) => read)).toEqual([false, false, true, true]);
  });

  test('marks those of one post read, for the caller alone', async () => {
    const { ana, ben, place } = await followedPlace();
    const [opened, other] = [await ana.postPsa(place), await ana.postPsa(place)];
    await ben.answer(opened);
    await settled(app);

    await ok(ben.post('/me/notifications/read-post', { post_id: opened.id }));
    const { items } = await inbox(ben);
    expect(items.filter(({ read }) => !read)).toMatchObject([{ post_id: other.id }]);
    expect((await inbox(ana)).unread_count).toBe(1);
  });

  test('shows a post as it now reads', async () => {
    const { ana, ben, place } = await followedPlace();
    const psa = await ana.postPsa(place);
    await settled(app);
    await ok(ana.patch(`/posts/${psa.id}`, { body: 'Open again' }));
    expect((await inbox(ben)).items).toMatchObject([{ post: { body: 'Open again' } }]);
  });

  test.each(Object.entries(WITHDRAWALS))('drops a post that is %s', async (_, withdraw) => {
    const { ana, ben, place } = await followedPlace();
    const post = await ana.postPsa(place);
    expect(await kindsOf(ben)).toEqual(['followed']);

    await withdraw({ app, author: ana, reader: ben, post });
    expect(await inbox(ben)).toMatchObject({ items: [], unread_count: 0 });
  });
});
