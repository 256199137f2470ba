import { randomUUID } from 'node:crypto';
import { isDeepStrictEqual } from 'node:util';
import type { Language } from '@askyonder/core';
import type { Pool } from 'pg';
import type { Changes } from '../db/changes';
import { createMemory } from '../db/memory';
import { inTransaction } from '../db/pool';
import { retryOnLockConflict } from '../db/retry';
import { arrayOf } from '../db/sql';
import { statement, type Queryable } from '../db/statement';
import { epochMs } from '../db/time';
import { together } from '../db/together';
import { Refusal } from '../refusal';
import { carryOver } from './carryOver';
import { NO_CODE, type CodeState } from './codes';
import { notBanned } from './conditions';
import { ME_JSON } from './userJson';

const lockCode = statement(`
  INSERT INTO sign_in_codes (phone_hash, updated_at) VALUES ($phoneHash, $now)
  ON CONFLICT (phone_hash) DO UPDATE SET updated_at = $now
  RETURNING code_hash, expires_at, unsure_codes, used_code, wrong_tries, locked_until`).rows<CodeState>();

const saveCode = statement(`
  UPDATE sign_in_codes SET code_hash = $code_hash, expires_at = $expires_at,
    unsure_codes = $unsure_codes, used_code = $used_code,
    wrong_tries = $wrong_tries, locked_until = $locked_until
  WHERE phone_hash = $phoneHash`);

const deleteCode = statement('DELETE FROM sign_in_codes WHERE phone_hash = $phoneHash');

const selectAccount = statement(
  `SELECT FROM users WHERE phone_hash = $phoneHash AND ${notBanned('users.id')}`,
);

// The update changes nothing but locks the row, so a ban being made is waited for.
const findOrCreateUser = statement(`
  INSERT INTO users (id, phone_hash, language, created_at)
  VALUES ($newId, $phoneHash, $language, $now)
  ON CONFLICT (phone_hash) DO UPDATE SET deleted = false
  RETURNING ${ME_JSON} AS parsed, id = $newId AS created`).rows<{ created: boolean }>();

const insertSession = statement(`
  INSERT INTO sessions (user_id, created_at, expires_at)
  SELECT $userId, $now, $expiresAt WHERE NOT EXISTS (SELECT FROM bans WHERE phone_hash = $phoneHash)
  RETURNING id`).rows<{ id: string }>();

interface NewSignIn {
  phoneHash: string;
  language: Language;
  now: Date;
  expiresAt: Date;
}

/** Creates the account on its first sign-in. */
async function openSession(db: Queryable, signIn: NewSignIn) {
  const { parsed: user, created } = await findOrCreateUser.one(db, {
    ...signIn,
    newId: randomUUID(),
  });
  const account = { ...signIn, userId: user.id };
  if (created) await carryOver(db, account);
  const session = await insertSession.first(db, account);
  if (!session) throw new Refusal('banned');
  return { sessionId: session.id, user };
}

const selectSessions = statement(`
  SELECT id, user_id,
    (SELECT ${epochMs('created_at')} FROM users WHERE users.id = user_id) AS at
  FROM sessions WHERE id = ANY (${arrayOf('uuid', '$ids')})`).rows<{
  id: string;
  user_id: string;
  at: number;
}>();
const selectDeleted = statement('SELECT id FROM users WHERE id = ANY ($ids) AND deleted').rows<{
  id: string;
}>();
const renewSession = statement('UPDATE sessions SET expires_at = $expiresAt WHERE id = $sessionId');
const deleteSession = statement('DELETE FROM sessions WHERE id = $sessionId');
const deleteSessionsOf = statement('DELETE FROM sessions WHERE user_id = $userId');

export const endSessionsOf = (db: Queryable, userId: string) =>
  deleteSessionsOf.run(db, { userId });

export const codeQueries = (pool: Pool) => ({
  /** Changes a number's state under a lock, so that simultaneous tries are counted one by one. */
  update: <Outcome extends { state: CodeState }>(
    phoneHash: string,
    now: Date,
    decide: (state: CodeState) => Outcome,
  ) =>
    inTransaction(pool, async db => {
      const outcome = decide(await lockCode.one(db, { phoneHash, now }));
      // A row for every number that anyone has typed would have no bound.
      if (isDeepStrictEqual(outcome.state, NO_CODE)) await deleteCode.run(db, { phoneHash });
      else await saveCode.run(db, { phoneHash, ...outcome.state });
      return outcome;
    }),
  hasAccount: async (phoneHash: string) => (await selectAccount.run(pool, { phoneHash })) > 0,
});

/** About 20,000 sign-ins. */
const SESSIONS_BYTES = 6e6;
/** Only a token expires. Its session is good while the row exists. */
const AT_ANY_TIME = { now: new Date(0) };

export function sessionQueries(pool: Pool, changes: Changes) {
  const deletedAccounts = together(ids => selectDeleted.all(pool, { ids }));
  const liveSessions = createMemory(
    changes,
    SESSIONS_BYTES,
    together(async ids => {
      const rows = await selectSessions.all(pool, { ids });
      return rows.map(({ id, user_id, at }) => ({ id, value: at, bytes: 0, about: [user_id] }));
    }),
  );
  const joinedAt = async (sessionId: string) =>
    (await liveSessions(AT_ANY_TIME, [sessionId]))[0]?.value;

  return {
    /** Tried again by itself, because the code that led here is already used. */
    open: (signIn: NewSignIn) =>
      retryOnLockConflict(() => inTransaction(pool, db => openSession(db, signIn))),
    joinedAt,
    isLive: async (sessionId: string) => (await joinedAt(sessionId)) !== undefined,
    isAccountDeleted: async (userId: string) => (await deletedAccounts([userId])).length > 0,
    async renew(sessionId: string, expiresAt: Date) {
      await renewSession.run(pool, { sessionId, expiresAt });
    },
    end: async (sessionId: string) => (await deleteSession.run(pool, { sessionId })) > 0,
  };
}
