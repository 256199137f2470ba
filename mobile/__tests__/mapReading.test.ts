import { randomUUID } from 'node:crypto';
import { DAY, HOUR, MINUTE } from '@askyonder/core';
import { useIsOffline } from '../src/hooks/useIsOffline';
import { useMapResults } from '../src/hooks/useMapResults';
import { useMapPosts } from '../src/hooks/usePostLists';
import { usePostsByIds } from '../src/hooks/usePostsByIds';
import { blockAuthor } from '../src/lib/users';
import { filtersChanged } from '../src/state/mapState';
import {
  eventually,
  newPlace,
  psaDraft,
  publish,
  serverForFile,
  settle,
  travel,
} from './support/harness';
import { appInTown, ids, viewOf } from './support/town';

const server = serverForFile('postgres');

describe('the map', () => {
  test('shows saved pins offline, filters them, ages them and opens their previews', async () => {
    const { app, postHere, restartOffline } = await appInTown(server);
    const question = await postHere();
    const psa = await postHere({ kind: 'psa', psa_category: 'sale' });
    app.render(useMapResults);
    const offline = await restartOffline();
    function pinsWith(filters) {
      offline.dispatch(filtersChanged({ kind: null, window: '5d', ...filters }));
      const { pins, error } = offline.render(useMapResults).result.current;
      expect(error).toBeNull();
      return pins.map(pin => pin.kind + (pin.dimmed ? ', dimmed' : '')).sort();
    }

    expect(pinsWith({})).toEqual(['psa', 'question']);
    expect(ids(offline.render(() => useMapPosts()).result.current.items)).toEqual([
      psa.id,
      question.id,
    ]);
    expect(offline.render(() => usePostsByIds([psa.id])).result.current.posts).toMatchObject([
      { body: psa.body },
    ]);
    expect(pinsWith({ kind: 'psa' })).toEqual(['psa']);

    travel(server, 2 * DAY + HOUR);
    expect(pinsWith({})).toEqual(['psa, dimmed', 'question']);
    expect(pinsWith({ window: 'now' })).toEqual([]);
    travel(server, 3 * DAY);
    expect(pinsWith({})).toEqual([]);
  });

  test('saves what is behind its clusters once it rests, and nothing while it is panned', async () => {
    const { app, phone, at, postHere, restartOffline } = await appInTown(server);
    const { place_id } = await postHere();
    for (let people = 0; people < 7; people++) {
      const author = await server.signIn('Cruz');
      for (let posts = 0; posts < 17; posts++) await publish(author, { place_id });
    }
    const { result: map } = app.render(useMapResults);
    await eventually(() => expect(map.current.clusters).toMatchObject([{ count: 120 }]));
    await eventually(() => expect(Object.keys(app.getState().cache.posts)).toHaveLength(120));

    for (const step of [1, 2, 3]) {
      app.dispatch(viewOf({ ...at, lon: at.lon + step / 1000 }));
      await settle(phone);
    }

    expect(app.calls('GET /map/posts')).toHaveLength(2);
    expect((await restartOffline()).render(useMapResults).result.current.pins).toHaveLength(120);
  });

  test('does not fetch a resting view whole again, though its posts outgrow the cache', async () => {
    const { app, phone, at, postHere } = await appInTown(server);
    const post = await postHere({ body: '公园'.repeat(150) });
    const replies = {
      'GET /map': () => ({
        pins: [],
        clusters: [{ ...at, count: 500 }],
        truncated: false,
      }),
      'GET /map/posts': () => ({
        items: Array.from({ length: 20 }, () => ({
          ...post,
          id: randomUUID(),
          body: post.body.repeat(8),
        })),
        next_cursor: 'more',
      }),
    };
    phone.link.interfere(async ({ call }, passOn) =>
      replies[call]
        ? { status: 200, body: JSON.stringify(replies[call]()), retryAfter: null }
        : passOn(),
    );
    app.render(useMapResults);
    await eventually(() => expect(app.calls('GET /map/posts')).toHaveLength(10));
    await settle(phone);

    phone.link.setConnected(false);
    await settle(phone);
    travel(server, 2 * MINUTE);
    phone.link.setConnected(true);

    await eventually(() => expect(app.calls('GET /map/posts').length).toBeGreaterThan(10));
    await settle(phone);
    expect(app.calls('GET /map/posts')).toHaveLength(11);
  });

  test('draws saved pins before any reply, keeps them while panning, and cancels stale requests', async () => {
    const { app, phone, at, postHere } = await appInTown(server);
    const post = await postHere();
    app.render(useMapResults);
    await settle(phone);
    phone.link.interfere(() => new Promise(() => undefined));

    const restarted = await app.restart();
    restarted.dispatch(viewOf(at));
    const drawn = [];
    restarted.render(() => drawn.push(ids(useMapResults().pins).join()));
    await settle(phone);
    const stale = app.calls('GET /map').at(-1);
    restarted.dispatch(viewOf({ ...at, lon: at.lon + 0.001 }));

    await eventually(() => expect(stale.signal.aborted).toBe(true));
    expect(new Set(drawn)).toEqual(new Set([post.id]));
    expect(restarted.render(useIsOffline).result.current).toBe(false);
  });

  test('hears of new and removed posts, and stops saving the removed', async () => {
    const { app, neighbour, postHere } = await appInTown(server);
    const { result: map } = app.render(useMapResults);
    await eventually(() => expect(map.current.isEmpty).toBe(true));

    const post = await postHere();
    await eventually(() => expect(Object.keys(app.getState().cache.posts)).toEqual([post.id]));
    expect(ids(map.current.pins)).toEqual([post.id]);

    await neighbour.delete(`/posts/${post.id}`);
    await eventually(() => expect(app.getState().cache.posts).toEqual({}));
    expect(map.current.pins).toEqual([]);
  });

  test("drops a blocked person's pin before any reply, and has it back on unblocking", async () => {
    const { app, phone, postHere } = await appInTown(server);
    const post = await postHere();
    const { result: map } = app.render(useMapResults);
    await eventually(() => expect(map.current.pins[0]?.post).toBeDefined());
    const block = blocked => app.dispatch(blockAuthor({ type: 'post', item: post }, blocked));

    let answerViews;
    const held = new Promise(resolve => (answerViews = resolve));
    phone.link.interfere(({ call }, passOn) =>
      call === 'GET /map' ? held.then(passOn) : passOn(),
    );
    await block(true);
    await eventually(() => expect(map.current.pins).toEqual([]));

    await block(false);
    answerViews();
    await eventually(() => expect(ids(map.current.pins)).toEqual([post.id]));
  });

  test('shows a waiting post, and one pin for it all the way to being sent', async () => {
    const { app, phone, at } = await appInTown(server);
    const drawn = [];
    app.render(() => drawn.push(useMapResults().pins));
    await settle(phone);
    phone.link.setConnected(false);
    await app.post(psaDraft({ place: newPlace(at) }));
    await eventually(() => expect(drawn.at(-1)).toMatchObject([{ waiting: true }]));
    drawn.length = 0;

    phone.link.setConnected(true);

    await eventually(() => expect(drawn.at(-1)[0].waiting).toBeUndefined());
    expect(new Set(drawn.map(pins => pins.length))).toEqual(new Set([1]));
  });
});
