// With no push vendor, only an open app can be reached, and most of a crowd has none. So a fan-out
// only stores. PostgreSQL tells every server as it commits, and each queues its own readers' share.
// An app that connects later than that finds its notification when it catches up.
import { isoTime } from '../db/json';
import { sql } from '../db/sql';
import { statement } from '../db/statement';
import { startWorker, type WorkerParts } from '../jobs/worker';
import { userRoom } from '../realtime/announcer';
import { STORED_CHANNEL } from '../realtime/cluster';
import type { SocketServer } from '../realtime/sockets';

export const SIGNAL_STORED = sql(`pg_notify('${STORED_CHANNEL}', ${isoTime('$now::timestamptz')})`);

const NEVER_QUEUED = sql('created_at = ANY ($times) AND send_at IS NULL AND tries = 0');

const selectReaders = statement(`
  SELECT to_json(ARRAY(SELECT user_id FROM notifications WHERE ${NEVER_QUEUED})) AS readers`).rows<{
  readers: string[];
}>().one;

// A locked row is being queued by another server, read or deleted.
const queue = statement(`
  UPDATE notifications SET send_at = $now WHERE ctid = ANY (ARRAY(
    SELECT ctid FROM notifications WHERE user_id = ANY ($readers) AND ${NEVER_QUEUED}
    FOR UPDATE SKIP LOCKED))`).run;

/** `onStored` takes the time that a fan-out gave its notifications. */
export function queueForOpenApps(parts: WorkerParts, io: SocketServer, onQueued: () => void) {
  const stored: string[] = [];
  const isHere = (userId: string) => io.sockets.adapter.rooms.has(userRoom(userId));

  const worker = startWorker(parts, {
    name: 'open apps',
    async step(now, db) {
      const times = [...stored];
      if (times.length === 0) return false;
      const readers = (await selectReaders(db, { times })).readers.filter(isHere);
      if (readers.length > 0 && (await queue(db, { now, times, readers }))) onQueued();
      stored.splice(0, times.length);
      return stored.length > 0;
    },
  });

  return {
    onStored(time: string) {
      if (io.sockets.sockets.size === 0) return;
      stored.push(time);
      worker.wake();
    },
    close: worker.close,
  };
}
