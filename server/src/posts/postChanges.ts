import type { Pool } from 'pg';
import type { Caller } from '../caller';
import { inTransaction } from '../db/pool';
import { statement, type Queryable } from '../db/statement';
import { photoKeysOf, replacePhotos } from '../photos/attachments';
import { storedPost, type StoredPost, type WithPhotos } from './itemLookup';
import type { PostValues } from './postValues';
import { CHOSEN_DATES, inSeriesWith } from './series';
import { deleteItems } from './takeDown';
import { renewedExpiry } from './renewal';
import { isOpenQuestion } from './visibility';

const updatePost = statement(`
  UPDATE posts SET body = $body, psa_category = $psa_category, edited_at = $now WHERE id = $id`);

const selectToDelete = statement(`
  SELECT id, ${CHOSEN_DATES} AND visibility <> 'deleted' AS goes FROM posts post
  WHERE ${inSeriesWith('post', '$id')} ORDER BY id FOR NO KEY UPDATE`).rows<{
  id: string;
  goes: boolean;
}>();

const markResolved = statement(`
  UPDATE posts post SET resolved = true, expires_at = ${renewedExpiry('$now')}
  WHERE id = $id AND ${isOpenQuestion('post')}`);

const insertMeToo = statement(`
  INSERT INTO me_toos (post_id, user_id, created_at) VALUES ($id, $userId, $now)
  ON CONFLICT DO NOTHING`);
const deleteMeToo = statement('DELETE FROM me_toos WHERE post_id = $id AND user_id = $userId');

type EditEvent = (
  db: Queryable,
  caller: Caller,
  post: StoredPost,
  revised: PostValues,
) => Promise<void>;

export const postChangeQueries = (pool: Pool, editEvent: EditEvent) => ({
  find: (caller: Caller, id: string) => storedPost.find(pool, caller, id),

  edit: (caller: Caller, id: string, revise: (post: WithPhotos<StoredPost>) => PostValues) =>
    inTransaction(pool, async db => {
      const item = { ...caller, type: 'post' as const, id };
      const post = await storedPost.lock(db, caller, id);
      const revised = revise({ ...post, photos: await photoKeysOf(db, item) });
      if (post.kind === 'event') await editEvent(db, caller, post, revised);
      else await updatePost.run(db, { ...item, ...revised });
      await replacePhotos(db, item, revised.photos);
      return post;
    }),

  /** Gives the ids that went. A whole series is held, so that its last date takes its photos. */
  delete: (id: string, following: boolean) =>
    inTransaction(pool, async db => {
      const dates = await selectToDelete.all(db, { id, following });
      const ids = dates.flatMap(date => (date.goes ? date.id : []));
      await deleteItems(db, 'post', ids);
      return ids;
    }),

  resolve: (caller: Caller, id: string) => markResolved.run(pool, { ...caller, id }),
  addMeToo: (caller: Caller, id: string) => insertMeToo.run(pool, { ...caller, id }),
  removeMeToo: (caller: Caller, id: string) => deleteMeToo.run(pool, { ...caller, id }),
});
