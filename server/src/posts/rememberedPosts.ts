// A post looks the same to everyone who has nothing to do with it, so that view is remembered.
// Anyone else gets their own from the same statement.
import { LIVE_FACT_HOLDS_MS, type Page, type Post, type PostDetail } from '@askyonder/core';
import type { Pool } from 'pg';
import type { Caller } from '../caller';
import type { Changes } from '../db/changes';
import { valueOf, type Found, type Json } from '../db/json';
import { createMemory } from '../db/memory';
import { pack, unpack, type Packed } from '../db/packedJson';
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
  WHERE post.id = ANY (${arrayOf('uuid', '$ids')}) AND ${readableBy('post', '$userId')}
    AND (post.moderation IS NULL OR $userId <> '${STRANGER}')`,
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

const pageOf = (posts: Packed[], nextCursor: string | null) =>
  unpack<Page<Post>>(posts, '{"items":[', `],"next_cursor":${JSON.stringify(nextCursor)}}`);

export function rememberPosts(pool: Pool, changes: Changes, viewerOf: ViewerOf) {
  function readerOf(select: typeof selectPosts, maxBytes: number, ties: 'inLists' | 'inDetail') {
    const load = async (userId: string, ids: string[], now: Date) =>
      (await select.all(pool, { userId, ids, now })).map(({ id, at, about, until, json }) => {
        const { own, shared, bytes } = pack(json, FIRST_COMMON_FIELD);
        return { id, until, about: about.split(','), bytes, value: { id, at, own, shared } };
      });
    const forStrangers = createMemory(changes, maxBytes, (ids, now) => load(STRANGER, ids, now));

    return async (caller: Caller, ids: string[]) => {
      const [viewer, entries] = await Promise.all([viewerOf(caller), forStrangers(caller, ids)]);
      const isTie = (slot: number) => viewer[ties].has(slot);
      const common = entries.map(entry => (entry?.slots.some(isTie) ? undefined : entry?.value));
      const others = ids.filter((_, index) => !common[index]);
      const own = others.length > 0 ? await load(caller.userId, others, caller.now) : [];
      return ids
        .map((id, index) => common[index] ?? own.find(post => post.id === id)?.value)
        .filter(post => post !== undefined);
    };
  }
  const readPosts = readerOf(selectPosts, POSTS_BYTES, 'inLists');
  const readDetails = readerOf(selectDetails, DETAILS_BYTES, 'inDetail');

  return {
    async read(caller: Caller, id: string): Found<PostDetail> {
      const [detail] = await readDetails(caller, [id]);
      return detail && unpack<PostDetail>([detail]);
    },

    /** Newest first, without those that the caller may not see. */
    readMany: async (caller: Caller, ids: string[]): Found<Page<Post>> =>
      pageOf((await readPosts(caller, [...new Set(ids)])).sort(byNewest), null),

    /** Puts each post in the place of its id. */
    async fillPage(caller: Caller, ids: Json<Page<string>> | null): Found<Page<Post>> {
      if (!ids) return null;
      const { items, next_cursor } = valueOf(ids);
      return pageOf(await readPosts(caller, items), next_cursor);
    },
  };
}

export type PostReads = ReturnType<typeof rememberPosts>;
