import { userInfo } from 'node:os';
import { resolve } from 'node:path';
import type { Command } from 'commander';
import type { Pool } from 'pg';
import { Server } from 'socket.io';
import { createPool, inTransaction } from '../db/pool';
import { retryOnLockConflict } from '../db/retry';
import type { Queryable } from '../db/statement';
import { createLogger } from '../logger';
import { migrate, requireCurrentSchema } from '../migrate';
import { logAction, type Action } from '../moderation/actionLog';
import type { Announcer } from '../realtime/announcer';
import { joinCluster } from '../realtime/cluster';
import type { SocketServer } from '../realtime/sockets';
import { environmentSchema, parseEnvironment } from '../settings';
import { textOrNull } from './arguments';
import { print } from './terminal';

const logger = createLogger('silent');

export interface ActionOptions {
  by?: string;
  reason?: string;
}

/** Adds the options of a command that is written to the action log. */
export const logged = (command: Command) =>
  command
    .option('--reason <text>', 'why, for the action log')
    .option('--by <name>', 'who is acting (default: your login name)');

type Announcement = (announcer: Announcer) => void;
export type TellApps = (announcement: Announcement) => void;

/** Joins the servers for a moment, as one with no sockets of its own. */
async function announce(databaseUrl: string, announcements: Announcement[]) {
  const io: SocketServer = new Server();
  const cluster = joinCluster(io, { databaseUrl, logger, onRecovered: () => undefined });
  try {
    await cluster.ready();
    for (const announcement of announcements) announcement(cluster.announcer);
  } finally {
    await cluster.leave();
  }
}

export function createContext(program: Command, env: NodeJS.ProcessEnv) {
  const databaseUrl = () =>
    parseEnvironment(environmentSchema.pick({ DATABASE_URL: true }), env).DATABASE_URL;

  async function withDatabase<Result>(work: (pool: Pool) => Promise<Result>, planner?: string) {
    await requireCurrentSchema(databaseUrl());
    // An import is one long transaction.
    const pool = createPool(databaseUrl(), logger, {
      planner,
      statement_timeout: 0,
      query_timeout: 0,
      idle_in_transaction_session_timeout: 0,
    });
    return work(pool).finally(() => pool.end());
  }

  return {
    env,
    withDatabase,

    /** npm runs scripts from the project's root, and says where it was started. */
    pathOf: (typed: string) => resolve(env.INIT_CWD ?? '', typed),

    /** Makes a change and logs it in one transaction, then tells open apps. */
    async act<Details extends object>(
      action: Action,
      target_id: string | null,
      options: ActionOptions,
      work: (db: Queryable, tellApps: TellApps) => Promise<Details>,
      isLogged: (details: Details) => boolean = () => true,
    ) {
      const moderator = options.by || env.SUDO_USER || env.USER || userInfo().username;
      const reason = textOrNull(options.reason);
      const announcements: Announcement[] = [];
      // Places can be imported before a server has ever run. Nothing else may upgrade a database.
      if (action === 'import') await migrate(databaseUrl());
      const attempt = (pool: Pool) =>
        inTransaction(pool, async db => {
          announcements.length = 0;
          const details = await work(db, announcement => announcements.push(announcement));
          if (isLogged(details))
            await logAction(db, { moderator, action, target_id, reason, details });
          return details;
        });
      // An import reads its file as it goes, so it cannot start again.
      const result = await withDatabase(pool =>
        action === 'import' ? attempt(pool) : retryOnLockConflict(() => attempt(pool)),
      );
      if (announcements.length > 0) await announce(databaseUrl(), announcements);
      return result;
    },

    /** Prints the result as JSON under `--json`, and else in words. */
    show(result: unknown, words: string) {
      print(program.opts().json ? JSON.stringify(result, null, 2) : words);
    },
  };
}

export type Context = ReturnType<typeof createContext>;
