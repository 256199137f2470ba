import { expect, test } from 'vitest';
import { withConnection } from '../src/db/pool';
import { outcome } from './support/client';
import { waitingForLocks } from './support/during';
import { addPeopleAt, settled, useNotifyingServer } from './support/notifications';

const { app, town, sentTo, followedPlace } = useNotifyingServer({
  env: { DATABASE_POOL_SIZE: '6' },
});

const whileLocked = (tables: string, meanwhile) =>
  withConnection(app.env.DATABASE_URL, async db => {
    await db.query(`BEGIN; LOCK ${tables} IN SHARE MODE`);
    await meanwhile();
  });

test('workers that are all stuck leave half of the pool to requests', async () => {
  const ana = await app.signIn();
  // Every worker that raises or sends notifications writes to this table, once a second.
  await whileLocked('notifications', async () => {
    await expect.poll(() => waitingForLocks(app)).toHaveLength(3);
    expect(await outcome(ana.get('/me/notifications'))).toBe(200);
    expect(await waitingForLocks(app)).toHaveLength(3);
  });
});

test('an answer is sent while fan-outs hold all that they may', async () => {
  const { ana, ben, place } = await followedPlace();
  const question = await ben.ask(place);
  await settled(app);
  await addPeopleAt(app, 100, town);

  await whileLocked('event_alerts, alert_allowances', async () => {
    await ana.postEvent(place);
    await expect.poll(() => waitingForLocks(app)).toHaveLength(2);
    await ana.answer(question);
    await expect.poll(() => sentTo(ben).map(({ kind }) => kind)).toContain('answer');
    expect(await waitingForLocks(app)).toHaveLength(2);
  });
});
