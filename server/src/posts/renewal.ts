import { expiryOf } from '@askyonder/core';
import type { Caller } from '../caller';
import { fragment } from '../db/sql';
import { isCurrentQuestion } from './visibility';

/** A WITH entry that counts `answer` as activity on its question `at` that time, unless it has ended. */
export const renewQuestion = fragment(
  (at, resolves) => `activity AS (
  UPDATE posts post SET resolved = post.resolved OR ${resolves},
    expires_at = greatest(post.expires_at, $renewedUntil::timestamptz + (${at} - $now))
  FROM answer WHERE post.id = answer.post_id AND ${isCurrentQuestion('post')})`,
);

export const activityValues = (caller: Caller) => ({
  ...caller,
  renewedUntil: new Date(expiryOf('question', caller.now.getTime())),
});
