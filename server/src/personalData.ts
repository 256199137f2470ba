// Exporting and deleting an account touch every subject, so they are put together above them all.
import { DAY } from '@askyonder/core';
import type { Pool } from 'pg';
import { ACCOUNT_EXPORT, anonymise, holdAccount } from './accounts/personalData';
import { endSessionsOf } from './accounts/signIn';
import type { Caller } from './caller';
import { jsonObject } from './db/json';
import { inTransaction } from './db/pool';
import { jsonStatement, statement, type Queryable } from './db/statement';
import { ago } from './db/time';
import { deleteSome, inBatches } from './jobs/purge';
import { forgetReportedName, REPORT_EXPORT } from './moderation/personalData';
import { forgetNotificationData, NOTIFICATION_EXPORT } from './notifications/personalData';
import { PHOTO_EXPORT } from './photos/personalData';
import { forgetPlaceData, PLACE_EXPORT } from './places/personalData';
import { postsNaming } from './posts/authorship';
import { deleteAllOf, forgetPostData, POST_EXPORT } from './posts/personalData';
import type { PostAddress } from './realtime/announcer';

const selectExport = jsonStatement(
  jsonObject<Record<string, unknown>>()({
    ...ACCOUNT_EXPORT,
    ...PLACE_EXPORT,
    ...POST_EXPORT,
    ...PHOTO_EXPORT,
    ...REPORT_EXPORT,
    ...NOTIFICATION_EXPORT,
  }),
  { prepare: false },
);

/** Call it in a transaction. Gives the addresses of the current posts that change. */
export async function eraseAccount(
  db: Queryable,
  caller: Caller,
  { content }: { content: boolean },
): Promise<PostAddress[]> {
  await holdAccount(db, caller.userId);
  const changed = await postsNaming(db, caller);
  if (content) await deleteAllOf(db, caller, 'answer');
  await anonymise(db, caller);
  await forgetPostData(db, caller);
  await forgetPlaceData(db, caller);
  await forgetReportedName(db, caller);
  await endSessionsOf(db, caller.userId);
  await forgetNotificationData(db, caller);
  if (content) await deleteAllOf(db, caller, 'post');
  return changed;
}

const selectId = statement('SELECT id FROM users WHERE phone_hash = $phoneHash').rows<{
  id: string;
}>();

export const accountQueries = (pool: Pool) => ({
  idOf: async (phoneHash: string) => (await selectId.first(pool, { phoneHash }))?.id,
  export: (caller: Caller, publicUrl: string) => selectExport(pool, { ...caller, publicUrl }),
  delete: (caller: Caller, choice: { content: boolean }) =>
    inTransaction(pool, db => eraseAccount(db, caller, choice)),
});

const NUMBER_KEPT_MS = 30 * DAY;

const selectJustDeleted = statement(
  `SELECT user_id FROM deleted_accounts WHERE deleted_at > ${ago(DAY)}`,
).rows<{ user_id: string }>();

export const DELETION_JOBS = {
  /** Notifications are raised too many at a time to lock each reader, so one can land just after. */
  async late_notifications(db: Queryable, now: Date) {
    for (const { user_id } of await selectJustDeleted.all(db, { now })) {
      await forgetNotificationData(db, { userId: user_id });
    }
  },
  deleted_accounts: inBatches(
    deleteSome('deleted_accounts', `deleted_at <= ${ago(NUMBER_KEPT_MS)}`),
  ),
};
