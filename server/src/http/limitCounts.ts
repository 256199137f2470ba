import { arrayOf } from '../db/sql';
import { statement, type Queryable } from '../db/statement';
import { deleteSome, inBatches } from '../jobs/purge';
import type { Limit } from '../limits';

const increment = statement(`
  INSERT INTO rate_limits AS counted (name, subject, used, resets_at)
  SELECT $name, subject, 1, $resetsAt FROM unnest(${arrayOf('text', '$subjects')}) subject
  ON CONFLICT (subject, name) DO UPDATE SET
    used = CASE WHEN counted.resets_at > $now THEN counted.used + 1 ELSE 1 END,
    resets_at = CASE WHEN counted.resets_at > $now THEN counted.resets_at ELSE $resetsAt END
    WHERE counted.used < $max::bigint OR counted.resets_at <= $now
  RETURNING subject, used`).rows<{ subject: string; used: number }>();

const selectCount = statement(`
  SELECT used, resets_at FROM rate_limits WHERE name = $name AND subject = $subject`).rows<{
  used: number;
  resets_at: Date;
}>();

type Use = Limit & { name: string; now: number };

/** Counts one use for each subject that has room, and gives those. Sorted, so that none can deadlock. */
export const countEach = (db: Queryable, use: Use, subjects: readonly string[]) =>
  increment.all(db, {
    name: use.name,
    max: use.max,
    now: new Date(use.now),
    resetsAt: new Date(use.now + use.windowMs),
    subjects: [...new Set(subjects)].sort(),
  });

/** `retryAfterMs` is there when the use did not fit, and so was not counted. */
export async function countUse(
  db: Queryable,
  use: Use & { subject: string },
): Promise<{ used: number; retryAfterMs?: number }> {
  const [counted] = await countEach(db, use, [use.subject]);
  if (counted) return { used: counted.used };
  const full = await selectCount.first(db, use);
  return { used: full?.used ?? 0, retryAfterMs: Number(full?.resets_at ?? use.now) - use.now };
}

export const uncountUse = statement(`
  UPDATE rate_limits SET used = used - 1 WHERE name = $name AND subject = $subject AND used > 0`).run;

export const LIMIT_JOBS = {
  rate_limits: inBatches(deleteSome('rate_limits', 'resets_at <= $now')),
};
