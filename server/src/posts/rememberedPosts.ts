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
import { FIRST_ANSWERS, FIRST_COMMON_FIELD, POST_DETAIL_JSON, POST_JSON } from './postJson';
import type { ViewerOf } from './viewers';
import { readableBy } from './visibility';

const STRANGER = NO_ID;
const LIVE_UNTIL = sql(`coalesce(tapped_at, created_at) + ${milliseconds(LIVE_FACT_HOLDS_MS)}`);

const CHOSEN = sql(
  `post.id = ANY (${arrayOf('uuid', '$ids')}) AND ${readableBy('post', '$userId')}`,
);
const DATED = sql(`post.id, ${epochMs('post.created_at')} AS at`);

const ownView = fragment(
  json => `SELECT ${DATED}, ${json}::text AS json FROM posts post WHERE ${CHOSEN}`,
);

/**
 * `parts` lists the other rows behind the JSON: each one's id, and when time changes how it shows.
 * A post with a moderator's note is left out, because its author must get that note.
 */
const strangersView = fragment(
  (json, parts) => `
  SELECT ${DATED}, behind.*, ${json}::text AS json
  FROM posts post, LATERAL (
    SELECT concat_ws(',', post.author_id, post.place_id, post.series_id, string_agg(part.id::text, ',')) AS about,
      ${epochMs(`least(min(part.ends) FILTER (WHERE part.ends > $now),
        CASE WHEN post.expires_at > $now THEN post.expires_at END)`)} AS until
    FROM (${parts}) part (id, ends)) behind
  WHERE ${CHOSEN} AND post.moderation IS NULL`,
);

/** The post's author is listed already, and may have replied thousands of times. */
const ANSWERERS = sql(`
  SELECT nullif(author_id, post.author_id), CASE WHEN is_live THEN ${LIVE_UNTIL} END
  FROM answers WHERE post_id = post.id`);
const THREAD_PARTS = sql(`${ANSWERERS}
  UNION ALL (SELECT id, NULL FROM ${FIRST_ANSWERS})
  UNION ALL SELECT id, expires_at FROM posts WHERE series_id = post.series_id`);

type Row = Dated & { json: string };
type RowWithParts = Row & { about: string; until: number | null };

const VIEWS = {
  inLists: {
    own: statement(ownView(POST_JSON)).rows<Row>(),
    strangers: statement(strangersView(POST_JSON, ANSWERERS)).rows<RowWithParts>(),
    maxBytes: 110e6,
  },
  inDetail: {
    own: statement(ownView(POST_DETAIL_JSON)).rows<Row>(),
    strangers: statement(strangersView(POST_DETAIL_JSON, THREAD_PARTS)).rows<RowWithParts>(),
    maxBytes: 16e6,
  },
};

function packed({ id, at, json }: Row) {
  const { own, shared, bytes } = pack(json, FIRST_COMMON_FIELD);
  return { id, bytes, value: { id, at, own, shared } };
}

const pageOf = (posts: Packed[], nextCursor: string | null) =>
  unpack<Page<Post>>(posts, '{"items":[', `],"next_cursor":${JSON.stringify(nextCursor)}}`);

export function rememberPosts(pool: Pool, changes: Changes, viewerOf: ViewerOf) {
  function readerOf(view: keyof typeof VIEWS) {
    const { own, strangers, maxBytes } = VIEWS[view];
    const forStrangers = createMemory(changes, maxBytes, async (ids, now) => {
      const rows = await strangers.all(pool, { userId: STRANGER, ids, now });
      return rows.map(row => ({ ...packed(row), about: row.about.split(','), until: row.until }));
    });

    return async (caller: Caller, ids: string[]) => {
      const [viewer, entries] = await Promise.all([viewerOf(caller), forStrangers(caller, ids)]);
      const isTie = (slot: number) => viewer[view].has(slot);
      const common = entries.map(entry => (entry?.slots.some(isTie) ? undefined : entry?.value));
      const others = ids.filter((_, index) => !common[index]);
      const rows = others.length > 0 ? await own.all(pool, { ...caller, ids: others }) : [];
      const theirs = rows.map(packed);
      return ids
        .map((id, index) => common[index] ?? theirs.find(post => post.id === id)?.value)
        .filter(post => post !== undefined);
    };
  }
  const readPosts = readerOf('inLists');
  const readDetails = readerOf('inDetail');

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
