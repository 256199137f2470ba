// Posts and answers as a moderator browses them, reported or not.
import type { PostKind } from '@askyonder/core';
import type { Pool } from 'pg';
import { fragment, sql } from '../db/sql';
import { statement, type Queryable } from '../db/statement';
import { leadIdOf, standsForItsSeries } from '../posts/series';
import type { Item } from './moderate';
import { hasWords, wordPatterns } from './words';

export interface ListedItem extends Item {
  kind: PostKind | 'answer';
  /** The post that an answer is on, or the post itself. */
  post_id: string;
  /** `banned` is removed for as long as its author is. */
  state: 'visible' | 'hidden' | 'banned' | 'removed' | 'deleted';
  text: string;
  photos: number;
  place_name: string;
  author_id: string;
  author_name: string | null;
  created_at: Date;
}

const POST_TEXT = sql(`concat_ws(': ', post.title, post.quick_question, nullif(post.body, ''))`);
const ANSWER_TEXT = sql(`concat_ws(': ', answer.quick_answer, nullif(answer.body, ''))`);

const newestWhere = fragment(
  (postCondition, answerCondition) => `
    SELECT item.id, item.type, item.kind, item.post_id, item.text, item.created_at, item.author_id,
      CASE WHEN item.visibility = 'removed' AND item.before_ban IS NOT NULL THEN 'banned'
        ELSE item.visibility::text END AS state,
      (SELECT count(*)::integer FROM photos
        WHERE owner_id = item.photo_owner AND owner_type::text = item.type AND position IS NOT NULL) AS photos,
      (SELECT name FROM places JOIN posts ON places.id = place_id WHERE posts.id = item.post_id) AS place_name,
      (SELECT display_name FROM users WHERE users.id = item.author_id) AS author_name
    FROM (
      (SELECT id, 'post' AS type, kind::text, id AS post_id, ${leadIdOf('post')} AS photo_owner,
          ${POST_TEXT} AS text, created_at, author_id, visibility, before_ban
        FROM posts post WHERE ${postCondition} ORDER BY created_at DESC LIMIT $limit)
      UNION ALL
      (SELECT id, 'answer', 'answer', post_id, id, ${ANSWER_TEXT}, created_at, author_id, visibility, before_ban
        FROM answers answer WHERE ${answerCondition} ORDER BY created_at DESC LIMIT $limit)
      ORDER BY created_at DESC, type, id LIMIT $limit
    ) item ORDER BY created_at DESC, type, id`,
);

const matches = fragment(
  (
    item,
    text,
  ) => `(${item}.visibility IN ('visible', 'hidden') OR ($removed AND ${item}.visibility = 'removed'))
    AND ($user::uuid IS NULL OR ${item}.author_id = $user) AND ${hasWords(text)}`,
);

// One import would fill the plain list, so its events show only when they are looked for.
const selectPosts = statement(
  newestWhere(
    sql(`${matches('post', POST_TEXT)} AND ${standsForItsSeries('post')}
      AND (NOT post.imported OR $user IS NOT NULL OR cardinality($words::text[]) > 0)`),
    'false',
  ),
  { prepare: false },
).rows<ListedItem>();

const selectAnswers = statement(newestWhere('false', matches('answer', ANSWER_TEXT)), {
  prepare: false,
}).rows<ListedItem>();

export interface ItemFilter {
  words: string[];
  user?: string;
  removed?: boolean;
  limit: number;
}

/** Newest first, with each series once. A rare word has all of both tables read, so they go side by side. */
export async function listItems(pool: Pool, { words, user, removed = false, limit }: ItemFilter) {
  const values = { words: wordPatterns(words), user, removed, limit, now: new Date() };
  const lists = await Promise.all([selectAnswers.all(pool, values), selectPosts.all(pool, values)]);
  return lists
    .flat()
    .sort((a, b) => b.created_at.getTime() - a.created_at.getTime())
    .slice(0, limit);
}

const selectById = statement(newestWhere('id = $id', 'id = $id')).rows<ListedItem>();

/** Apps choose their own ids, so a post and an answer can share one. */
export const itemsWithId = (db: Queryable, id: string) => selectById.all(db, { id, limit: 2 });
