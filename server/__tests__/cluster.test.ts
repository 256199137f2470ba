import { randomUUID } from 'node:crypto';
import { placeRoom } from '@askyonder/core';
import { Server } from 'socket.io';
import { expect, onTestFinished, test } from 'vitest';
import { createLogger } from '../src/logger';
import { joinCluster } from '../src/realtime/cluster';
import { deleteOldAttachments } from '../src/realtime/notifyAdapter';
import { useTestServer } from './support/testServer';

const app = useTestServer();

test('a burst of events from a busy server all reach another, in order, repeats too', async () => {
  const watcher = await (await app.signIn()).connect();
  const place_id = randomUUID();
  await watcher.join(placeRoom(place_id));

  const io = new Server();
  const cluster = joinCluster(io, {
    databaseUrl: app.settings.databaseUrl,
    logger: createLogger('silent'),
    onRecovered() {},
  });
  await cluster.ready();
  // Every turn of the event loop is now as long as it is under a full load.
  const busy = setInterval(() => Atomics.wait(new Int32Array(new SharedArrayBuffer(4)), 0, 0, 20));
  onTestFinished(async () => {
    clearInterval(busy);
    await cluster.leave();
  });

  const ids = Array.from({ length: 1000 }, () => randomUUID()).flatMap(id => [id, id]);
  for (const post_id of ids) {
    cluster.announcer.announce('answer:new', { post_id, place_id, lat: 0, lon: 0 });
  }
  await expect.poll(() => watcher.events.length).toBe(ids.length);
  expect(watcher.events.map(event => event.post_id)).toEqual(ids);
});

test('messages on either side of what NOTIFY can carry cross whole, and are swept up', async () => {
  const [speaker, hearer] = [new Server(), new Server()];
  for (const io of [speaker, hearer]) {
    const cluster = joinCluster(io, {
      ...app.settings,
      logger: createLogger('silent'),
      onRecovered() {},
    });
    onTestFinished(cluster.leave);
    await cluster.ready();
  }
  const heard: string[] = [];
  hearer.on('text', text => heard.push(text));

  const texts = Array.from({ length: 200 }, (_, extra) => 'é'.repeat(3900) + 'x'.repeat(extra));
  for (const text of texts) speaker.serverSideEmit('text', text);
  await expect.poll(() => heard.length).toBe(texts.length);
  expect(heard.sort()).toEqual(texts);

  const aged = `UPDATE socket_io_attachments SET created_at = now() - interval '1 minute' RETURNING id`;
  expect(await app.sql(aged)).not.toEqual([]);
  await deleteOldAttachments(app.server().pool);
  expect(await app.sql('SELECT FROM socket_io_attachments')).toEqual([]);
});
