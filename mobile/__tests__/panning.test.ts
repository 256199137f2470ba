import { MINUTE } from '@askyonder/core';
import { useMapResults } from '../src/hooks/useMapResults';
import { filtersChanged } from '../src/state/mapState';
import { eventually, refusal, serverForFile, settle, travel } from './support/harness';
import { appInTown, ids, viewOf } from './support/town';

const server = serverForFile('postgres');

const wait = ms => new Promise(resolve => setTimeout(resolve, ms));
/** Joining rooms fetches the view again, which the socket may put off for this long. */
const outwaitThrottle = () => wait(1700);

/** Two posts in the opening view, and one that a step east brings into it. */
async function onTheMap() {
  const town = await appInTown(server);
  const { app, phone, at, postHere } = town;
  const east = degrees => ({ ...at, lon: at.lon + degrees });
  const posts = [];
  for (const degrees of [0, 0.004, 0.014]) posts.push(await postHere({ at: east(degrees) }));
  const drawn = [];
  const { result: map } = app.render(() => {
    const results = useMapResults();
    drawn.push(...results.pins);
    return results;
  });
  await eventually(() => expect(map.current.places).toHaveLength(2));
  await outwaitThrottle();
  await settle(phone);

  async function callsAfter(action) {
    const before = phone.link.requests.length;
    app.dispatch(action);
    await eventually(() => expect(phone.link.requests.length).toBeGreaterThan(before));
    await settle(phone);
    return phone.link.requests.slice(before).map(({ call, url }) => {
      const asked = ['posts', 'saved', 'places'].filter(name => url.includes(`&${name}=`));
      return [call, ...asked].join(' ');
    });
  }
  return { ...town, map, drawn, posts, callsAfter, stepEast: viewOf(east(0.008)) };
}

test('a pan is one call, which brings its places and the posts that the phone lacks', async () => {
  const { map, drawn, posts, callsAfter, stepEast } = await onTheMap();

  expect(await callsAfter(stepEast)).toEqual(['GET /map posts saved places']);
  expect(ids(map.current.pins).sort()).toEqual(ids(posts).sort());
  expect(drawn.filter(pin => !pin.post)).toEqual([]);
  expect(map.current.places).toHaveLength(3);

  expect(await callsAfter(filtersChanged({ kind: 'psa' }))).toEqual(['GET /map']);
  expect(await callsAfter(filtersChanged({ kind: null }))).toEqual(['GET /map']);
  expect(map.current.places).toHaveLength(3);
});

test('a pan into several new rooms asks once more, for its pins alone', async () => {
  const { app, phone, at } = await onTheMap();
  const before = app.calls('GET /map').length;
  // The rooms are joined before the reply comes.
  phone.link.interfere((_request, passOn) => passOn().finally(() => wait(100)));

  app.dispatch(viewOf({ ...at, lon: at.lon + 1 }));

  await eventually(() => expect(app.calls('GET /map')).toHaveLength(before + 2));
  await outwaitThrottle();
  expect(app.calls('GET /map')).toHaveLength(before + 2);
  expect(app.calls('GET /map/places').length).toBe(0);
});

test('a pan that another cuts short asks for nothing more, and one that a filter does keeps its places', async () => {
  const { app, phone, at, map, stepEast } = await onTheMap();
  const before = app.calls('GET /map').length;
  phone.link.interfere(({ call, url }, passOn) =>
    call === 'GET /map' && !url.includes('kind=') ? new Promise(() => undefined) : passOn(),
  );

  app.dispatch(viewOf({ ...at, lon: at.lon + 0.001 }));
  await eventually(() => expect(app.calls('GET /map').length).toBe(before + 1));
  app.dispatch(stepEast);
  await eventually(() => expect(app.calls('GET /map').length).toBe(before + 2));
  await wait(50);
  expect(app.calls('GET /map/places').length).toBe(0);
  expect(map.current.places).toHaveLength(2);

  app.dispatch(filtersChanged({ kind: 'psa' }));
  await eventually(() => expect(map.current.places).toHaveLength(3));
});

test('the same call renews saved posts that have grown stale', async () => {
  const { app, posts, callsAfter, stepEast } = await onTheMap();
  travel(server, 2 * MINUTE);

  expect(await callsAfter(stepEast)).toEqual(['GET /map posts places']);
  expect(Date.now() - app.getState().cache.posts[posts[0].id].fetchedAt).toBeLessThan(MINUTE);
});

test('what a server leaves out of a pan is fetched by calls of its own', async () => {
  const { phone, map, callsAfter, stepEast } = await onTheMap();
  phone.link.interfere(async ({ call }, passOn) => {
    const reply = await passOn();
    if (call !== 'GET /map') return reply;
    const { pins, clusters, truncated } = JSON.parse(reply.body);
    return { ...reply, body: JSON.stringify({ pins, clusters, truncated }) };
  });

  expect((await callsAfter(stepEast)).slice(1).sort()).toEqual(['GET /map/places', 'GET /posts']);
  await eventually(() => expect(map.current.pins.filter(pin => pin.post)).toHaveLength(3));
  await eventually(() => expect(map.current.places).toHaveLength(3));
});

test('a server that is still loading its places gives pins, beside the places that the phone knows', async () => {
  const { phone, map, callsAfter, stepEast } = await onTheMap();
  phone.link.interfere(async ({ call }, passOn) => {
    if (call === 'GET /map/places') return refusal(503, 'unavailable');
    const reply = await passOn();
    return { ...reply, body: JSON.stringify({ ...JSON.parse(reply.body), places: undefined }) };
  });

  expect((await callsAfter(stepEast)).slice(1)).toEqual(['GET /map/places']);
  expect(map.current.pins).toHaveLength(3);
  expect(map.current.places).toHaveLength(3);
  expect(map.current.error).toBeNull();
});

test('a clustered view waits for a quick reply to a filter, and narrows its pins for a slow one', async () => {
  const { app, phone, at, map, callsAfter, stepEast } = await onTheMap();
  phone.link.interfere(async ({ call }, passOn) => {
    const reply = await passOn();
    if (call !== 'GET /map') return reply;
    const clusters = [{ ...at, count: 200 }];
    return { ...reply, body: JSON.stringify({ ...JSON.parse(reply.body), clusters }) };
  });
  await callsAfter(stepEast);
  phone.link.interfere(() => new Promise(() => undefined));

  app.dispatch(filtersChanged({ kind: 'psa' }));

  await eventually(() => expect(app.calls('GET /map').at(-1).url).toContain('kind=psa'));
  expect(map.current.pins).toHaveLength(3);
  await eventually(() => expect(map.current).toMatchObject({ isSlow: true, pins: [] }));
});

test('a dropped pin that came with a pan leaves the map with its last post', async () => {
  const { map, posts, neighbour, callsAfter, stepEast } = await onTheMap();
  await callsAfter(stepEast);

  await neighbour.delete(`/posts/${posts[2].id}`);

  await eventually(() => expect(map.current.places).toHaveLength(2));
});

test("it also leaves if that post goes while the pan's reply is on its way", async () => {
  const { app, phone, map, posts, neighbour, stepEast } = await onTheMap();
  let deliver;
  phone.link.interfere(async ({ url }, passOn) => {
    const reply = await passOn();
    if (url.includes('&places=')) await new Promise(resolve => (deliver = resolve));
    return reply;
  });
  app.dispatch(stepEast);
  await eventually(() => expect(deliver).toBeDefined());

  await neighbour.delete(`/posts/${posts[1].id}`);
  await eventually(() => expect(app.getState().cache.posts[posts[1].id]).toBeUndefined());
  deliver();

  const left = [posts[0], posts[2]];
  await eventually(() =>
    expect(ids(map.current.places).sort()).toEqual(left.map(post => post.place_id).sort()),
  );
  expect(ids(map.current.pins).sort()).toEqual(ids(left).sort());
});
