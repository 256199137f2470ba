import { LIFETIME_MS } from '@askyonder/core';
import { fragment } from '../db/sql';
import { milliseconds } from '../db/time';
import { isCurrentQuestion } from './visibility';

/** When the question `post` ends, after activity `at` that time. */
export const renewedExpiry = fragment(
  at => `greatest(post.expires_at, ${at}::timestamptz + ${milliseconds(LIFETIME_MS.question)})`,
);

/** A WITH entry that counts `answer` as activity on its question `at` that time, unless it has ended. */
export const renewQuestion = fragment(
  (at, resolves) => `activity AS (
  UPDATE posts post SET resolved = post.resolved OR ${resolves}, expires_at = ${renewedExpiry(at)}
  FROM answer WHERE post.id = answer.post_id AND ${isCurrentQuestion('post')})`,
);
