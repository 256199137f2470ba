// A post looks the same to everyone who has nothing to do with it, so that view is remembered.
// Anyone else gets their own from the same statement.
import { LIVE_FACT_HOLDS_MS, type Page, type Post, type PostDetail } from '@askyonder/core';
import type { Pool } from 'pg';
import type { Caller } from '../caller';
import type { Changes } from '../db/changes';
import type { Found } from '../db/json';
import { createMemory } from '../db/memory';
import { pack, unpack } from '../db/packedJson';
import { byNewest, NO_ID, type Dated } from '../db/paging';
import { arrayOf, fragment, sql } from '../db/sql';
import { statement } from '../db/statement';
import { epochMs, milliseconds } from '../db/time';
import { FIRST_COMMON_FIELD, POST_DETAIL_JSON, POST_JSON } from './postJson';
import type { ViewerOf } from './viewers';
import { readableBy } from './visibility';

const POSTS_BYTES = 110e6;
const DETAILS_BYTES = 16e6;

const STRANGER = NO_ID;
const LIVE_UNTIL = sql(`coalesce(tapped_at, created_at) + ${milliseconds(LIVE_FACT_HOLDS_MS)}`);

/** `parts` lists the other rows behind the JSON: each one's id, and when time changes how it shows. */
const withParts = fragment(
  (json, parts) => `
  SELECT post.id, ${epochMs('post.created_at')} AS at, behind.*, ${json}::text AS json
  FROM posts post, LATERAL (
    SELECT concat_ws(',', post.author_id, post.place_id, post.series_id, string_agg(part.id::text, ',')) AS about,
      ${epochMs(`least(min(part.ends) FILTER (WHERE part.ends > $now),
        CASE WHEN post.expires_at > $now THEN post.expires_at END)`)} AS until
    FROM (${parts}) part (id, ends)) behind
  WHERE post.id = ANY (${arrayOf('uuid', '$ids')}) AND ${readableBy('post', '$userId')}`,
);

const ANSWERERS = sql(
  `SELECT author_id, CASE WHEN is_live THEN ${LIVE_UNTIL} END FROM answers WHERE post_id = post.id`,
);
const THREAD_PARTS = sql(`${ANSWERERS}
  UNION ALL SELECT id, NULL FROM answers WHERE post_id = post.id
  UNION ALL SELECT id, expires_at FROM posts WHERE series_id = post.series_id`);

type Row = Dated & { about: string; until: number | null; json: string };
const selectPosts = statement(withParts(POST_JSON, ANSWERERS)).rows<Row>();
const selectDetails = statement(withParts(POST_DETAIL_JSON, THREAD_PARTS)).rows<Row>();

export function rememberPosts(pool: Pool, changes: Changes, viewerOf: ViewerOf) {
  function readerOf(select: typeof selectPosts, maxBytes: number) {
    const load = async (userId: string, ids: string[], now: Date) =>
      (await select.all(pool, { userId, ids, now })).map(({ id, at, about, until, json }) => {
        const { own, shared, bytes } = pack(json, FIRST_COMMON_FIELD);
        return { id, until, about: about.split(','), bytes, value: { id, at, own, shared } };
      });
    const forStrangers = createMemory(changes, maxBytes, (ids, now) => load(STRANGER, ids, now));

    return async (caller: Caller, ids: string[]) => {
      const [{ ties }, entries] = await Promise.all([viewerOf(caller), forStrangers(caller, ids)]);
      const found = [];
      const personal = [];
      for (const [index, id] of ids.entries()) {
        const entry = entries[index];
        if (entry && !entry.slots.some(slot => ties.has(slot))) found.push(entry.value);
        else personal.push(id);
      }
      if (personal.length === 0) return found;
      return found.concat((await load(caller.userId, personal, caller.now)).map(own => own.value));
    };
  }
  const readPosts = readerOf(selectPosts, POSTS_BYTES);
  const readDetails = readerOf(selectDetails, DETAILS_BYTES);

  return {
    async read(caller: Caller, id: string): Found<PostDetail> {
      const [detail] = await readDetails(caller, [id]);
      return detail && unpack<PostDetail>([detail]);
    },

    /** Without those that the caller may not see. */
    async readMany(
      caller: Caller,
      ids: string[],
      nextCursor?: string,
      order = byNewest,
    ): Found<Page<Post>> {
      const posts = await readPosts(caller, [...new Set(ids)]);
      const ending = `],"next_cursor":${JSON.stringify(nextCursor ?? null)}}`;
      return unpack<Page<Post>>(posts.sort(order), '{"items":[', ending);
    },
  };
}

export type PostReads = ReturnType<typeof rememberPosts>;
