import { setImmediate as endOfTurn } from 'node:timers/promises';
import { SECOND, wordNotification, type PushPayload } from '@askyonder/core';
import type { Queryable } from '../db/statement';
import { endsWithin } from '../endsWithin';
import { startWorker, type WorkerParts } from '../jobs/worker';
import { wordEventTime } from '../posts/eventTimeWording';
import { translatorFor } from '../translator';
import { claimDeliveries, markSent, type Delivery } from './deliveryQueue';
import type { PushGateway } from './pushGateway';

const WAIT_AT_CLOSE_MS = 2 * SECOND;

function payloadOf({ notification, language, place }: Delivery): PushPayload {
  const { id, kind, post_id, created_at, silent } = notification;
  const words = wordNotification(
    notification,
    translatorFor(language),
    event => place && wordEventTime({ ...event, place }, language, 'brief'),
  );
  return { id, kind, post_id, created_at, silent, ...words };
}

/** Hands due notifications to the gateway. It waits for no send, so a slow one delays nobody. */
export function startDelivery(parts: WorkerParts, gateway: PushGateway) {
  const { pool, logger } = parts;
  const underWay = new Set<Promise<void>>();
  const sent: Delivery[] = [];

  async function send(delivery: Delivery) {
    try {
      await gateway.send(delivery.user_id, payloadOf(delivery));
      sent.push(delivery);
      worker.wake();
    } catch (err) {
      logger.warn({ err }, 'The push gateway did not take a notification');
    }
  }

  async function recordSent(db: Queryable) {
    const count = sent.length;
    if (count > 0) await markSent(db, sent);
    sent.splice(0, count);
  }

  const worker = startWorker(parts, {
    name: 'delivery',
    urgent: true,
    async step(now, db) {
      await recordSent(db);
      const { deliveries, more } = await claimDeliveries(db, now);
      for (const delivery of deliveries) {
        const attempt: Promise<void> = send(delivery).finally(() => underWay.delete(attempt));
        underWay.add(attempt);
      }
      if (more) return true;
      // Sockets have taken theirs by then.
      await endOfTurn();
      await recordSent(db);
      return false;
    },
  });

  return {
    wake: worker.wake,
    async close() {
      await worker.close();
      await endsWithin(WAIT_AT_CLOSE_MS, Promise.all(underWay));
      await recordSent(pool).catch((err: unknown) =>
        logger.warn({ err }, 'Some notifications will be sent again'),
      );
    },
  };
}
