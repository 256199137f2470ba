// With no push vendor, only an open app can be reached, and most readers have none. So tasks and
// fan-outs only store. PostgreSQL tells every server as they commit, and each queues its own readers'
// share. An app that connects later than that finds its notification when it catches up.
import { isoTime } from '../db/json';
import { fragment, sql } from '../db/sql';
import { statement } from '../db/statement';
import { startWorker, type WorkerParts } from '../jobs/worker';
import { userRoom } from '../realtime/announcer';
import { STORED_CHANNEL } from '../realtime/cluster';
import type { SocketServer } from '../realtime/sockets';

/** Ends a statement that has `raised` notifications. With no `$sendAt`, none is due, and it signals. */
export const signalStored = fragment(
  toCrowd => `$sendAt IS NOT NULL AND EXISTS (TABLE raised) AS due, (
  SELECT pg_notify('${STORED_CHANNEL}', json_build_array(${isoTime('$now::timestamptz')}, ${toCrowd})::text)
  WHERE $sendAt IS NULL AND EXISTS (TABLE raised))`,
);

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

/** `onStored` takes what `signalStored` sent. */
export function queueForOpenApps(parts: WorkerParts, io: SocketServer, onQueued: () => void) {
  const isHere = (userId: string) => io.sockets.adapter.rooms.has(userRoom(userId));

  function startQueuing(urgent: boolean) {
    const stored: string[] = [];
    const worker = startWorker(parts, {
      name: 'open apps',
      urgent,
      async step(now, db) {
        const times = [...stored];
        if (times.length === 0) return false;
        const readers = (await selectReaders(db, { times })).readers.filter(isHere);
        if (readers.length > 0 && (await queue(db, { now, times, readers }))) onQueued();
        stored.splice(0, times.length);
        return false;
      },
    });
    return { stored, ...worker };
  }
  const [few, crowds] = [startQueuing(true), startQueuing(false)];

  return {
    onStored(signal: string) {
      if (io.sockets.sockets.size === 0) return;
      const [time, toCrowd] = JSON.parse(signal) as [string, boolean];
      const { stored, wake } = toCrowd ? crowds : few;
      stored.push(time);
      wake();
    },
    close: () => Promise.all([few.close(), crowds.close()]),
  };
}
