import { EventEmitter, once } from 'node:events';
import { SECOND } from '@askyonder/core';
import type { Logger } from 'pino';
import type { Namespace } from 'socket.io';
import { startListener } from '../db/listener';
import { createPipeline } from '../db/pipeline';
import { ping } from '../db/pool';
import { explainConnectionError } from '../setupError';
import { createAnnouncer } from './announcer';
import { CHANNEL, deleteOldAttachments, NotifyAdapter } from './notifyAdapter';
import type { SocketServer } from './sockets';

/** PostgreSQL itself speaks on this channel, as it commits notifications. A new payload needs a new name. */
export const STORED_CHANNEL = 'notifications_raised';

interface Options {
  databaseUrl: string;
  logger: Logger;
  /** Called once the database is back, after events may have been lost. */
  onRecovered(): void;
}

/** Carries Socket.IO's events between servers, over PostgreSQL's LISTEN and NOTIFY. */
export function joinCluster(io: SocketServer, { databaseUrl, logger, onRecovered }: Options) {
  const sending = createPipeline(databaseUrl, logger);
  const progress = new EventEmitter();
  let hearing = false;
  let missedEvents = false;
  let lastLoss: unknown;

  function onMissed(err: unknown) {
    missedEvents = true;
    logger.warn({ err }, 'An event did not reach the other servers');
  }

  class Adapter extends NotifyAdapter {
    constructor(namespace: Namespace) {
      super(namespace, sending, onMissed);
    }
  }
  const adapter = io.adapter(Adapter).sockets.adapter as Adapter;
  const { announcer, finishSpeaking } = createAnnouncer(io, sending, onMissed);

  const channels = {
    [CHANNEL]: (payload: string) => void adapter.receive(payload),
    [STORED_CHANNEL]: (signal: string) => progress.emit('stored', signal),
  };
  const listener = startListener(channels, {
    databaseUrl,
    logger,
    onListening() {
      hearing = true;
      progress.emit('hearing');
    },
    onLost(cause) {
      lastLoss = cause;
      hearing = false;
      missedEvents = true;
    },
  });

  async function recover() {
    if (!missedEvents || !hearing || !(await ping(sending).catch(() => false))) return;
    missedEvents = false;
    onRecovered();
  }
  const watch = setInterval(() => void recover(), SECOND / 2);
  const sweep = setInterval(() => {
    deleteOldAttachments(sending).catch((err: unknown) =>
      logger.warn({ err }, 'Old events were not swept up'),
    );
  }, 30 * SECOND);

  return {
    announcer,
    onStored: (listen: (signal: string) => void) => void progress.on('stored', listen),
    async ready() {
      if (hearing) return;
      await once(progress, 'hearing', { signal: AbortSignal.timeout(20 * SECOND) }).catch(() => {
        throw explainConnectionError(lastLoss ?? 'the connection was closed', databaseUrl);
      });
    },
    async leave() {
      clearInterval(watch);
      clearInterval(sweep);
      await Promise.all([listener.close(), finishSpeaking()]);
      adapter.close();
      // Waits behind the events still to be sent, which ending the pool would drop.
      await ping(sending).catch(() => false);
      await sending.end();
    },
  };
}

export type Cluster = ReturnType<typeof joinCluster>;
