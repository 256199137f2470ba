import { MINUTE } from '@askyonder/core';
import { statement } from '../db/statement';
import { ago } from '../db/time';
import { shareOfPool, type PoolShare } from './poolShare';
import type { WorkerParts } from './worker';

export type Job = (db: PoolShare, now: Date) => Promise<void>;

export const JOB_INTERVAL_MS = 10 * MINUTE;

/** Gives a row to the one server whose turn it is. */
const claimJob = statement(`
  INSERT INTO periodic_jobs AS job (name, started_at) VALUES ($name, $now)
  ON CONFLICT (name) DO UPDATE SET started_at = $now WHERE job.started_at <= ${ago(JOB_INTERVAL_MS)}
  RETURNING name`).first;

const recordRun = statement(`
  UPDATE periodic_jobs SET failures = CASE WHEN $failed THEN failures + 1 ELSE 0 END
  WHERE name = $name`).run;

/** How many times in a row each job has failed, on whichever servers ran it. */
export const jobFailures = statement('SELECT name, failures FROM periodic_jobs').rows<{
  name: string;
  failures: number;
}>().all;

/** Runs each job that is due and that no other server has taken. Gives the names of those. */
export async function runDueJobs(
  jobs: Record<string, Job>,
  { pool, logger }: Omit<WorkerParts, 'clock'>,
  now: Date,
) {
  const db = shareOfPool(pool).bulk;
  const taken: string[] = [];
  for (const [name, job] of Object.entries(jobs)) {
    if (!(await claimJob(db, { name, now }))) continue;
    taken.push(name);
    let failed = false;
    await job(db, now).catch((err: unknown) => {
      failed = true;
      logger.error({ err, job: name }, 'A periodic job failed, and will run again');
    });
    await recordRun(db, { name, failed });
  }
  return taken;
}
