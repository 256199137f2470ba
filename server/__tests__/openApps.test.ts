// The server as it is shipped, with no gateway handed in.
import { expect, test } from 'vitest';
import { withConnection } from '../src/db/pool';
import { ok } from './support/client';
import { addFollowers, follow, moveTo, settled } from './support/notifications';
import { useTestServer } from './support/testServer';

const app = useTestServer();

const hearsOnly = ({ events }, post) =>
  expect.poll(() => events).toMatchObject([{ event: 'notification', post_id: post.id }]);

test('a fan-out is sent to open apps on any server, once, and only stored for the rest', async () => {
  const [ana, ...followers] = await app.people(4);
  const place = await ana.addPlace();
  await Promise.all(followers.map(person => follow(person, place)));
  const [onBoth, elsewhere, closed] = followers;
  await addFollowers(app, 5000, place);
  const other = await app.startAnother();
  const phones = await Promise.all([
    onBoth.connect(),
    onBoth.connect(other.url),
    elsewhere.connect(other.url),
  ]);

  const psa = await ana.postPsa(place);

  for (const phone of phones) await hearsOnly(phone, psa);
  await settled(app);
  expect(
    await app.sql('SELECT count(*)::integer, sum(tries)::integer AS sent FROM notifications'),
  ).toEqual([{ count: 5003, sent: 2 }]);
  expect(await ok(closed.get('/me/notifications'))).toMatchObject({
    items: [{ post_id: psa.id }],
    unread_count: 1,
  });
  await other.close();
});

test('an answer is sent to an open app on another server, and only stored for a closed one', async () => {
  app.clock.advance(1);
  const [ana, closed, helper] = await app.people(3);
  const question = await ana.ask(await ana.addPlace({ lat: 1, lon: 1 }));
  await ok(closed.put(`/posts/${question.id}/me-too`));
  const other = await app.startAnother();
  const phone = await ana.connect(other.url);

  const { id } = await helper.answer(question);

  await hearsOnly(phone, question);
  expect(
    await app.sql('SELECT user_id, tries FROM notifications WHERE answer_id = $1 ORDER BY 2', [id]),
  ).toEqual([
    { user_id: closed.id, tries: 0 },
    { user_id: ana.id, tries: 1 },
  ]);
  await other.close();
});

test('an app that opens, and catches up, while a fan-out is under way still hears', async () => {
  app.clock.advance(1);
  const [ana, ben] = await app.people(2);
  const place = await ana.addPlace();
  await moveTo(ben, place);
  const WAITING = `SELECT FROM pg_stat_activity
    WHERE datname = current_database() AND wait_event = 'transactionid'`;

  const { phone, event } = await withConnection(app.env.DATABASE_URL, async db => {
    await db.query('BEGIN');
    await db.query(`INSERT INTO event_alerts VALUES ($1, '{}', '{}')`, [ben.id]);
    const posted = await ana.postEvent(place);
    await expect.poll(() => app.sql(WAITING)).toHaveLength(1);
    const opened = await ben.connect();
    expect((await ok(ben.get('/me/notifications'))).items).toEqual([]);
    return { phone: opened, event: posted };
  });
  await hearsOnly(phone, event);
});
