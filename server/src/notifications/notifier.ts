import type { PoolShare } from '../jobs/poolShare';
import { startWorker, type WorkerParts } from '../jobs/worker';
import type { Cluster } from '../realtime/cluster';
import type { SocketServer } from '../realtime/sockets';
import { positionReporter } from './arrival';
import { startDelivery } from './delivery';
import { FAN_OUTS } from './fanOut';
import { notificationQueries } from './inbox';
import { queueForOpenApps } from './openApps';
import { forgetPosition } from './positions';
import { prefQueries } from './prefs';
import type { CreatePushGateway } from './pushGateway';
import { createSocketGateway } from './socketGateway';
import { runTasks } from './tasks';
import { askThoseThere, WAVES_AT_ONCE } from './waves';

const TASKS_AT_ONCE = 128;
const CROWDED_TASKS_AT_ONCE = 2;

export interface NotifierOptions extends WorkerParts {
  io: SocketServer;
  cluster: Pick<Cluster, 'onStored'>;
  /** A gateway that is handed in may reach closed apps, so it is given every notification. */
  createPushGateway?: CreatePushGateway;
}

interface Queue {
  name: string;
  urgent?: boolean;
  largest: number;
}

type Batch = (
  db: PoolShare,
  batch: { now: Date; limit: number; sendAt: Date | null },
) => Promise<{ more: boolean; due: boolean }>;

/** Starts a worker for each queue in PostgreSQL, so that none waits for another. */
export function startNotifier({ io, cluster, createPushGateway, ...parts }: NotifierOptions) {
  const { pool } = parts;
  const pushGateway = (createPushGateway ?? createSocketGateway)({ io, pool });
  const delivery = startDelivery(parts, pushGateway);
  const openApps = queueForOpenApps(parts, io, delivery.wake);
  cluster.onStored(openApps.onStored);

  function raiseInBatches({ largest, ...queue }: Queue, raise: Batch) {
    let next = largest;
    return startWorker(parts, {
      ...queue,
      async step(now, db) {
        const limit = next;
        // If this fails, start again from one: a batch too large for the timeout would never pass.
        next = 1;
        const sendAt = createPushGateway ? now : null;
        const { more, due } = await raise(db, { now, limit, sendAt });
        next = Math.min(limit * 2, largest);
        if (due) delivery.wake();
        return more;
      },
    });
  }

  const waves = raiseInBatches(
    { name: 'waves', urgent: true, largest: WAVES_AT_ONCE },
    askThoseThere,
  );

  const fanOuts = FAN_OUTS.flatMap(({ kind, lanes, postsAtOnce, run }) =>
    lanes.map(lane => ({
      kind,
      ...raiseInBatches({ name: `fan-out ${kind}`, largest: postsAtOnce }, (db, batch) =>
        run(db, { ...batch, kind, lane }),
      ),
    })),
  );

  const crowds = raiseInBatches(
    { name: 'crowded tasks', largest: CROWDED_TASKS_AT_ONCE },
    (db, batch) => runTasks(db, { ...batch, crowded: true }),
  );

  const tasks = raiseInBatches(
    { name: 'tasks', urgent: true, largest: TASKS_AT_ONCE },
    async (db, batch) => {
      const done = await runTasks(db, { ...batch, crowded: false });
      if (done.crowds) crowds.wake();
      if (done.waves) waves.wake();
      for (const { kind, wake } of fanOuts) if (done.fan_outs.includes(kind)) wake();
      return done;
    },
  );

  return {
    parts: {
      /** Call it after queuing a task or raising a notification. */
      wake() {
        tasks.wake();
        delivery.wake();
      },
      pushGateway,
      notifications: notificationQueries(pool),
      notificationPrefs: prefQueries(pool),
      reportPosition: positionReporter(pool, delivery.wake),
      forgetPosition: (userId: string) => forgetPosition(pool, { userId }),
    },
    async close() {
      const workers = [tasks, crowds, ...fanOuts, waves, openApps, delivery];
      await Promise.all(workers.map(worker => worker.close()));
    },
  };
}

export type NotifierParts = ReturnType<typeof startNotifier>['parts'];
