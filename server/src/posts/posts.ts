import type { PostDetail, RepeatInterval } from '@askyonder/core';
import type { Pool } from 'pg';
import type { Caller } from '../caller';
import type { Json } from '../db/json';
import { fragment, sql } from '../db/sql';
import { statement } from '../db/statement';
import type { Sent } from '../http/repeats';
import { attachPhotos, NO_PHOTOS, photosAreFree } from '../photos/attachments';
import { heldPlaceId } from '../places/merged';
import type { PostAddress } from '../realtime/announcer';
import { NEW_POST_JSON, POST_ADDRESS, POST_DETAIL_JSON } from './postJson';
import type { PostValues } from './postValues';
import type { EventDate } from './schedule';

/** A WITH entry that queues the news of a new `post`. */
export const POST_NEWS = sql(`task AS (
  INSERT INTO notification_tasks (kind, user_id, post_id, created_at)
  SELECT 'post', author_id, id, created_at FROM post)`);

const insertWith = fragment(
  (mayAttach, more) => `
  WITH post AS (
    INSERT INTO posts (id, kind, author_id, place_id, lat, lon, body, title, psa_category,
      quick_question, live_only, starts_at, ends_at, expires_at, created_at,
      start_date, end_date, remind_at, series_id, repeats)
    SELECT $id, $kind, $userId::uuid, place.id, place.lat, place.lon, $body, $title, $psa_category,
      $quick_question, $live_only, $starts_at, $ends_at, $expires_at, $now,
      $start_date, $end_date, $remind_at, $series_id, $repeats
    FROM places place WHERE place.id = ${heldPlaceId('$place_id')} AND ${mayAttach}
    ON CONFLICT (id) DO NOTHING
    RETURNING *
  ), ${POST_NEWS}, ${more}`,
);
const WITH_PHOTOS = insertWith(photosAreFree('true'), attachPhotos('post'));

const insertPlain = statement(`${insertWith('true', NO_PHOTOS)}
  SELECT ${POST_ADDRESS}, ${NEW_POST_JSON}::text AS json FROM post`).rows<PostAddress>();
const insertPictured = statement(`${WITH_PHOTOS}
  SELECT ${POST_ADDRESS}, ${NEW_POST_JSON}::text AS json FROM post`).rows<PostAddress>();

const insertSeries = statement(`${WITH_PHOTOS}, later AS (
    INSERT INTO posts (id, kind, author_id, place_id, lat, lon, body, title, created_at, series_id,
      repeats, dates_only, starts_at, ends_at, expires_at, start_date, end_date, remind_at)
    SELECT gen_random_uuid(), post.kind, post.author_id, post.place_id, post.lat, post.lon, post.body,
      post.title, post.created_at, post.id, post.repeats, true, date.starts_at, date.ends_at,
      date.expires_at, date.start_date, date.end_date, date.remind_at
    FROM post, jsonb_populate_recordset(NULL::posts, $later) date)
  SELECT ${POST_ADDRESS} FROM post`).rows<PostAddress>();

const NO_EVENT = {
  start_date: null,
  end_date: null,
  remind_at: null,
  series_id: null,
  repeats: null,
};

export interface Series {
  repeats: RepeatInterval;
  later: EventDate[];
}

const selectSent = statement(`
  SELECT post.author_id, ${POST_DETAIL_JSON}::text AS json FROM posts post WHERE post.id = $id`).rows<{
  author_id: string;
}>();

type Created = PostAddress & { json: Json<PostDetail> };

export const postQueries = (pool: Pool) => ({
  /** Gives nothing when the id is in use, the place is unknown or a photo cannot be attached. */
  async create(caller: Caller, post: PostValues, series?: Series): Promise<Created | undefined> {
    const values = { ...caller, ...post, ...NO_EVENT, ...post.date };
    const insertPost = post.photos.length > 0 ? insertPictured : insertPlain;
    if (!series?.later.length) return insertPost.first(pool, values);

    const later = JSON.stringify(series.later);
    const address = await insertSeries.first(pool, {
      ...values,
      ...series,
      series_id: post.id,
      later,
    });
    // The statement that writes the dates cannot yet list them.
    return address && { ...address, ...(await selectSent.one(pool, values)) };
  },
  findSent: (caller: Caller, id: string): Promise<Sent<PostDetail> | undefined> =>
    selectSent.first(pool, { ...caller, id }),
});
