import { fragment } from '../db/sql';

/** A block works both ways. */
export const hiddenFrom = fragment(
  viewer => `
  SELECT blocked_id FROM blocks WHERE blocker_id = ${viewer}
  UNION ALL SELECT blocker_id FROM blocks WHERE blocked_id = ${viewer}`,
);

/** PostgreSQL hashes the list once, so its length costs a row nothing. */
export const notBlocked = fragment((user, viewer) => `${user} NOT IN (${hiddenFrom(viewer)})`);

export const isDeleted = fragment(user => `(SELECT deleted FROM users WHERE users.id = ${user})`);

export const notBanned = fragment(
  user => `NOT EXISTS (SELECT FROM bans WHERE bans.user_id = ${user})`,
);

/** Null for an account that was deleted over 30 days ago, or that never had a number. */
export const phoneHashOf = fragment(
  user => `(SELECT own.phone_hash FROM phone_accounts own WHERE own.user_id = ${user})`,
);

/** An array of the account and the others tied to its number. Count a person's deeds over it. */
export const accountsOf = fragment(
  user => `(ARRAY(
  SELECT twin.user_id FROM phone_accounts twin
  WHERE twin.phone_hash = ${phoneHashOf(user)} AND twin.user_id <> ${user}) || ${user}::uuid)`,
);
