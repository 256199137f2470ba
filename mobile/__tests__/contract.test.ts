import { randomUUID } from 'node:crypto';
import { DAY, HOUR, mapReplySchema, postDetailSchema } from '@askyonder/core';
import { host, newPlace, publish, serverForFile } from './support/harness';

describe.each(['memory', 'postgres'] as const)('the %s server', kind => {
  const server = serverForFile(kind);
  const upload = async person => person.uploadPhoto(await host.plainJpeg(40, 30));

  test('signs one number in to one account, and ends a sign-in', async () => {
    const first = await server.signIn('Ana');
    const request = await server.requestCode(first.number);
    await expect(server.nobody.post('/auth/verify', { ...request, code: '1' })).rejects.toThrow(
      'wrong_code',
    );
    const { user } = await server.nobody.post('/auth/verify', request);
    expect(user).toMatchObject({ id: first.id, display_name: 'Ana', level: 'newcomer' });

    await first.post('/auth/sign-out');
    await expect(first.get('/me')).rejects.toThrow('signed_out');
  });

  test('finds places by the start of a word, nearest first', async () => {
    const person = await server.signIn();
    for (const [name, lat] of [
      ['Gran Café', 10.2],
      ['Café Sol', 10.1],
      ['Descafeinado', 10],
    ]) {
      await person.post('/places', newPlace({ name, lat, lon: 10 }));
    }
    const { items } = await person.get('/places?q=cafe&lat=10&lon=10');
    expect(items.map(place => place.name)).toEqual(['Café Sol', 'Gran Café']);
  });

  test("answers a repeated id with what it has, and refuses another person's", async () => {
    const [author, stranger] = [await server.signIn(), await server.signIn()];
    const place = await author.post('/places', newPlace());
    const fields = { id: randomUUID(), place_id: place.id, photos: [await upload(author)] };
    const post = await publish(author, fields);

    expect(post).toEqual(postDetailSchema.parse(post));
    expect(await author.post('/places', { ...place, name: 'Renamed' })).toEqual(place);
    expect(await publish(author, { ...fields, body: 'Other words entirely' })).toEqual(post);
    expect(await stranger.get(`/posts/${post.id}`)).toEqual(post);
    expect((await stranger.get(`/posts?ids=${post.id},${randomUUID()}`)).items).toMatchObject([
      { id: post.id },
    ]);
    await expect(stranger.post('/places', place)).rejects.toThrow('id_taken');
    await expect(publish(stranger, { ...fields, photos: [] })).rejects.toThrow('id_taken');
  });

  test('attaches a photo once, in order, and only for its uploader', async () => {
    const [author, stranger] = [await server.signIn(), await server.signIn()];
    const photos = [await upload(author), await upload(author)].reverse();

    await expect(publish(stranger, { photos })).rejects.toThrow('photo_unavailable');
    await expect(publish(author, { photos, place_id: randomUUID() })).rejects.toThrow('not_found');
    const post = await publish(author, { photos });
    expect(post.photos.map(photo => photo.object_key)).toEqual(photos);
    await expect(publish(author, { photos })).rejects.toThrow('photo_unavailable');
  });

  test('gives a view its places, and its posts outside a saved box, if asked', async () => {
    const person = await server.signIn();
    const saved = await publish(person, { at: { lat: 40, lon: 40.001 } });
    const unsaved = await publish(person, { at: { lat: 40, lon: 40.009 } });
    const view = '/map?bbox=40,39.99,40.01,40.01&zoom=15';

    expect(Object.keys(await person.get(view))).toEqual(['pins', 'clusters', 'truncated']);
    const whole = await person.get(`${view}&places=true&posts=true&saved=39,39,40.005,41`);
    expect(whole.posts.items).toMatchObject([{ id: unsaved.id }]);
    expect(whole.places.items.map(({ id }) => id).sort()).toEqual(
      [saved.place_id, unsaved.place_id].sort(),
    );
  });

  test('filters the map by view, kind and time, across 180° too', async () => {
    const person = await server.signIn();
    await publish(person, { at: { lat: 0, lon: 179.9 } });
    await publish(person, { at: { lat: 0, lon: -179.9 }, kind: 'psa', psa_category: 'sale' });
    await publish(person, { at: { lat: 0, lon: 0 } });
    async function pins(filters = '') {
      const reply = mapReplySchema.parse(
        await person.get(`/map?bbox=170,-1,-170,1&zoom=5${filters}`),
      );
      return reply.pins.map(pin => pin.kind + (pin.dimmed ? ', dimmed' : '')).sort();
    }

    expect(await pins()).toEqual(['psa', 'question']);
    expect(await pins('&kind=psa')).toEqual(['psa']);
    server.clock.set(Date.now() + 2 * DAY + HOUR);
    expect(await pins()).toEqual(['psa, dimmed', 'question']);
    expect(await pins('&window=now')).toEqual([]);
  });
});
