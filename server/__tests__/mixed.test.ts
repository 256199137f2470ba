import fc from 'fast-check';
import { expect, test } from 'vitest';
import { inTransaction } from '../src/db/pool';
import { retryOnLockConflict } from '../src/db/retry';
import { LIMITS } from '../src/limits';
import { restoreContent, takeDownContent } from '../src/moderation/bannedContent';
import { banUser, unbanUser } from '../src/moderation/bans';
import { DELETION_JOBS } from '../src/personalData';
import { startMix, type Pick } from './support/mix';
import { settled } from './support/notifications';
import { useTestServer } from './support/testServer';

const OPERATIONS = Number(process.env.MIXED_OPERATIONS ?? 1200);
const AT_ONCE = 16;
const BAN_EVERY = 150;

// The clock stands still, so no limit's window would ever end.
const app = useTestServer({
  limits: Object.fromEntries(Object.keys(LIMITS).map(name => [name, OPERATIONS])),
});

/** Where the id of a deleted account stays, by design. */
const KEPT = [
  ...['users.id', 'deleted_accounts.user_id', 'bans.user_id', 'tips.from_user'],
  ...['posts.author_id', 'answers.author_id', 'photos.uploader_id'],
  ...['blocks.blocked_id', 'blocks.carried_from', 'arrival_alerts.author_id'],
  ...['reports.reporter_id', 'reports.author_id', 'reports.target_id', 'changes.id'],
];

async function columnsNamingTheDeleted() {
  const columns = await app.sql(`
    SELECT table_name, column_name FROM information_schema.columns JOIN pg_tables
      ON (schemaname, tablename) = (table_schema, table_name)
    WHERE table_schema = 'public' AND data_type = 'uuid'`);
  const naming = [];
  for (const { table_name, column_name } of columns) {
    const rows = await app.sql(
      `SELECT FROM ${table_name} WHERE ${column_name} IN (SELECT id FROM users WHERE deleted)`,
    );
    if (rows.length > 0) naming.push(`${table_name}.${column_name}`);
  }
  return naming;
}

test(
  'every operation, mixed over two servers, gives no 5xx and leaves nothing of a deleted account',
  { timeout: OPERATIONS * 100 },
  async () => {
    const { pool, url } = app.server();
    const mix = await startMix(app, [url, (await app.startAnother()).url]);
    const moderator = work => retryOnLockConflict(() => inTransaction(pool, work));

    async function banAndUnban(pick: Pick) {
      const { id } = pick(mix.made.users);
      await moderator(async db => {
        await banUser(db, id);
        await takeDownContent(db, { id });
      });
      await moderator(async db => {
        await restoreContent(db, { id });
        await unbanUser(db, id);
      });
    }

    const choices = fc.noBias(fc.array(fc.nat(), { minLength: 24, maxLength: 24 }));
    const script = fc.sample(choices, { seed: 18, numRuns: OPERATIONS }).entries();
    async function work() {
      for (const [step, rolls] of script) {
        const operation = step % BAN_EVERY === BAN_EVERY - 1 ? banAndUnban : mix.call;
        await operation(items => items[rolls.pop() % items.length]);
      }
    }
    await Promise.all(Array.from({ length: AT_ONCE }, work));
    await settled(app);

    expect(app.logs.filter(line => JSON.parse(line).level >= 40)).toEqual([]);
    expect(mix.outcomes.filter(({ status }) => status >= 500)).toEqual([]);
    expect(mix.outcomes.filter(({ status }) => status < 300).length).toBeGreaterThan(
      OPERATIONS / 4,
    );
    expect(mix.deletedWithContent).not.toEqual([]);

    await DELETION_JOBS.late_notifications(pool, new Date(app.clock.now()));
    expect((await columnsNamingTheDeleted()).filter(name => !KEPT.includes(name))).toEqual([]);
    const leftOver = `
      SELECT 'post' FROM posts WHERE author_id = ANY ($1) AND (visibility <> 'deleted' OR body <> '')
      UNION ALL SELECT 'answer' FROM answers
        WHERE author_id = ANY ($1) AND (visibility <> 'deleted' OR body <> '')
      UNION ALL SELECT 'photo' FROM photos WHERE uploader_id = ANY ($1) AND position IS NOT NULL
      UNION ALL SELECT 'fix' FROM answers JOIN users ON users.id = author_id
        WHERE deleted AND verified_lat IS NOT NULL
      UNION ALL SELECT 'points' FROM users WHERE deleted AND reputation_points + tip_balance > 0`;
    expect(await app.sql(leftOver, [mix.deletedWithContent])).toEqual([]);
  },
);
