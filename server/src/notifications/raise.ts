import { ARRIVAL } from '@askyonder/core';
import { fragment, sql } from '../db/sql';
import { statement, type Queryable } from '../db/statement';
import { ago } from '../db/time';
import { spendAllowance } from './allowances';

// gen_random_uuid takes a third of a row's time, so it runs once, and each row draws only twelve digits.
const NEW_ID = sql(`((SELECT left(gen_random_uuid()::text, 24))
  || to_hex(((1 + random()) * ${2 ** 47 - 1})::bigint))::uuid`);

/**
 * Stores a notification for the `user_id` of each row of `source`. `turn` is the reader's place
 * among those who are told the same thing. Low turns are sent first, so no crowd holds anyone up.
 */
export const storeNotifications = fragment(
  (source, names, values, turn, sendAt) => `
  INSERT INTO notifications (id, user_id, created_at, send_at, turn, quiet_hours, ${names})
  SELECT ${NEW_ID}, user_id, $now, ${sendAt}, ${turn}, prefs.quiet_hours, ${values}
  FROM ${source} LEFT JOIN (
    SELECT user_id, quiet_hours FROM notification_prefs WHERE quiet_hours IS NOT NULL) prefs USING (user_id)
  ORDER BY user_id`,
);

/** How a subject tells people, in the statement that makes its change. They are ready to send. */
export const raiseNotifications = fragment((source, names, values) =>
  storeNotifications(source, names, values, 'row_number() OVER ()', '$now'),
);

export type Arrival = Record<'user_id' | 'place_id' | 'post_id' | 'author_id', string>;

const insertArrivals = statement(`
  WITH reached AS (
    SELECT * FROM ROWS FROM (
      json_to_recordset($arrivals) AS (user_id uuid, place_id uuid, post_id uuid, author_id uuid)
    ) WITH ORDINALITY
  ), granted AS (
    INSERT INTO arrival_alerts AS alert (user_id, place_id, alerted_at)
    SELECT user_id, place_id, $now FROM reached ORDER BY user_id, place_id
    ON CONFLICT (user_id, place_id) DO UPDATE SET alerted_at = excluded.alerted_at
      WHERE alert.alerted_at <= ${ago(ARRIVAL.repeatAfterMs)}
    RETURNING user_id, place_id
  ), offered AS (
    SELECT DISTINCT ON (user_id) *, count(*) OVER (PARTITION BY user_id) - 1 AS others
    FROM reached JOIN granted USING (user_id, place_id) ORDER BY user_id, ordinality
  ), ${spendAllowance('arrival')}
  ${storeNotifications('allowed', 'kind, post_id, other_places', `'arrival', post_id, others`, 1, '$now')}`);

/** Gives each person one alert, for the first of their arrivals, as far as the limits allow. */
export const raiseArrivals = async (db: Queryable, now: Date, arrivals: Arrival[]) =>
  arrivals.length > 0 &&
  (await insertArrivals.run(db, { now, arrivals: JSON.stringify(arrivals) })) > 0;
