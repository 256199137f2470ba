import { HOUR, REPORTERS_TO_HIDE, SECOND } from '@askyonder/core';
import { statement, type Queryable } from '../db/statement';
import { milliseconds } from '../db/time';
import { startWorker, type WorkerParts } from '../jobs/worker';
import type { Mailer } from '../mailer';
import type { Settings } from '../settings';
import type { Item } from './moderate';

const FIRST_WAIT = milliseconds(30 * SECOND);
const LONGEST_WAIT = milliseconds(HOUR);

const insertMail = statement(`
  INSERT INTO moderator_mails (target_type, target_id, send_at)
  VALUES ($type, $id, $now::timestamptz + ${FIRST_WAIT}) ON CONFLICT DO NOTHING`);

/** Call it in the transaction that hides the item, and `tellModerator` after that. */
export const oweModeratorMail = (db: Queryable, item: Item, now: Date) =>
  insertMail.run(db, { ...item, now });

// Each wait is twice the last. Putting the next try off is also what claims this one.
const claimDue = statement(`
  UPDATE moderator_mails mail SET tries = tries + 1,
    send_at = $now::timestamptz + least(${FIRST_WAIT} * 2 ^ least(tries + 1, 10), ${LONGEST_WAIT})
  WHERE send_at <= $now
  RETURNING target_type AS type, target_id AS id, EXISTS (
    SELECT FROM reports WHERE state = 'open'
      AND (target_id, target_type) = (mail.target_id, mail.target_type)) AS waiting`).rows<
  Item & { waiting: boolean }
>();

const deleteMail = statement(
  'DELETE FROM moderator_mails WHERE target_id = $id AND target_type = $type',
);

const wordMail = (items: Item[]) => ({
  subject:
    items.length === 1
      ? `AskYonder: a reported ${items[0]?.type} is waiting for review`
      : `AskYonder: ${items.length} reported items are waiting for review`,
  text: items
    .map(({ type, id }) =>
      [
        `${REPORTERS_TO_HIDE} people reported the ${type} ${id}.`,
        'It stays hidden until you uphold or dismiss their reports:',
        '',
        `  npm run console -- reports show ${id}`,
      ].join('\n'),
    )
    .join('\n\n'),
});

export interface ModeratorMailParts extends WorkerParts {
  settings: Pick<Settings, 'moderatorEmail'>;
  mailer: Mailer;
}

/** Mails the moderator about hidden items, until the relay takes the mail or they have decided. */
export function startModeratorMail(parts: ModeratorMailParts) {
  const { pool, mailer, logger, settings } = parts;

  async function settle(db: Queryable, owed: Item[], waiting: Item[]) {
    const to = settings.moderatorEmail;
    try {
      if (to && waiting.length > 0) await mailer.send({ to, ...wordMail(waiting) });
      for (const item of owed) await deleteMail.run(db, item);
    } catch (err) {
      logger.error({ err }, 'Could not email the moderator, and will try again');
    }
  }

  const retries = startWorker(parts, {
    name: 'moderator mail',
    pollMs: 5 * SECOND,
    async step(now, db) {
      const owed = await claimDue.all(db, { now });
      await settle(
        db,
        owed,
        owed.filter(item => item.waiting),
      );
      return false;
    },
  });

  return {
    /** The item is in the console's queue either way, so nobody waits for this. */
    tellModerator: (item: Item) => void settle(pool, [item], [item]),
    close: retries.close,
  };
}
