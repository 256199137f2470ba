import { SECOND } from '@askyonder/core';
import pg from 'pg';
import type { Logger } from 'pino';
import { Refusal } from '../refusal';
import { explainConnectionError } from '../setupError';
import { rethrowDatabaseError } from './outage';
import { statement } from './statement';

// What the SQL and pg's parsers count on, whatever defaults a database or a role has been given.
const CONVENTIONS = `
  SET DateStyle = ISO; SET IntervalStyle = postgres; SET TimeZone = UTC; SET extra_float_digits = 1;
  SET standard_conforming_strings = on; SET default_transaction_isolation = 'read committed'`;

// Every statement here is short, so compiling it or starting workers costs more than it saves.
export const PLANNER =
  'SET jit = off; SET max_parallel_workers_per_gather = 0; SET random_page_cost = 1.1';

/** An `error` event with no listener ends the process. */
const reportedElsewhere = () => undefined;

type Config = pg.PoolConfig & { planner?: string };

export function createPool(databaseUrl: string, logger: Logger, config: Config = {}) {
  const {
    planner = '',
    statement_timeout = 10 * SECOND,
    idle_in_transaction_session_timeout: idleTimeout = 30 * SECOND,
    ...rest
  } = config;
  const settings = `${CONVENTIONS}; ${PLANNER}; ${planner}; SET statement_timeout = ${statement_timeout};
    SET idle_in_transaction_session_timeout = ${idleTimeout}`;
  const pool = new pg.Pool({
    connectionString: databaseUrl,
    application_name: 'askyonder',
    // A pooler refuses a connection that names these as it opens.
    onConnect: client => client.query(settings),
    keepAlive: true,
    keepAliveInitialDelayMillis: 10 * SECOND,
    connectionTimeoutMillis: 5 * SECOND,
    idleTimeoutMillis: 60 * SECOND,
    query_timeout: 12 * SECOND,
    ...rest,
  });
  pool.on('connect', client =>
    client.on('error', err => logger.warn({ err }, 'Lost a database connection')),
  );
  pool.on('error', reportedElsewhere);
  return pool;
}

const begin = statement('BEGIN', { prepare: false });
const commit = statement('COMMIT', { prepare: false });

export async function inTransaction<Result>(
  pool: pg.Pool,
  work: (db: pg.PoolClient) => Promise<Result>,
) {
  const client = await pool.connect().catch(rethrowDatabaseError);
  let broken = false;
  try {
    await begin.run(client);
    const result = await work(client);
    await commit.run(client);
    return result;
  } catch (error) {
    // After a value that it could not write, pg counts on a prepared statement that it has closed.
    broken = !(error instanceof Refusal || error instanceof pg.DatabaseError);
    await client.query('ROLLBACK').catch(() => (broken = true));
    throw error;
  } finally {
    client.release(broken);
  }
}

/** One connection with no statement timeout, for set-up. Failing to connect is a `SetupError`. */
export async function withConnection<Result>(
  databaseUrl: string,
  work: (client: pg.Client) => Promise<Result>,
) {
  const client = new pg.Client({
    connectionString: databaseUrl,
    connectionTimeoutMillis: 10 * SECOND,
  });
  client.on('error', reportedElsewhere);
  try {
    await client.connect().catch((error: unknown) => {
      throw explainConnectionError(error, databaseUrl);
    });
    await client.query(CONVENTIONS);
    return await work(client);
  } finally {
    await client.end();
  }
}

export const ping = statement('SELECT 1').run;
