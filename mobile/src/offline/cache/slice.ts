import {
  idSchema,
  isHidden,
  PAGE_SIZE,
  type Answer,
  type AppNotificationPage,
  type NotificationPrefs,
  type Post,
  type PostDetail,
} from '@askyonder/core';
import { createSlice, original, type PayloadAction } from '@reduxjs/toolkit';
import { copyWithStructuralSharing } from '@reduxjs/toolkit/query/react';
import pick from 'lodash/pick';
import union from 'lodash/union';
import { signedIn, signedOut } from '../../account/session';
import { forgetPost, requote } from './notifications';
import { applyChange, changeConfirmed } from './pendingChanges';
import { POST_FIELDS, THREAD_FIELDS, type Cache, type ListName, type Thread } from './types';

const LIST_ITEMS_KEPT = 3 * PAGE_SIZE;

const initialState: Cache = {
  posts: {},
  turns: {},
  lists: {},
  notifications: {},
  unreadCount: 0,
  notificationPrefs: null,
};

interface Receipt {
  turn: number;
  fetchedAt: number;
}

const before = (cache: Cache) => original(cache) ?? cache;

/** False for a reply that a newer one about this post has overtaken. */
function takeTurn({ turns }: Cache, id: string, turn: number) {
  turns[id] = Math.max(turns[id] ?? 0, turn);
  return turns[id] === turn;
}

/** What has not changed keeps its identity, and so is neither drawn nor written again. */
function savePost(
  cache: Cache,
  given: { post: Post; thread?: Thread },
  { turn, fetchedAt }: Receipt,
) {
  const { id } = given.post;
  const saved = before(cache).posts[id];
  const post = takeTurn(cache, id, turn)
    ? copyWithStructuralSharing(saved?.post, given.post)
    : saved?.post;
  if (!post) return;
  const thread = copyWithStructuralSharing(saved?.thread, given.thread ?? saved?.thread ?? null);
  const bytes =
    post === saved?.post && thread === saved.thread
      ? saved.bytes
      : new TextEncoder().encode(JSON.stringify([post, thread])).length;
  cache.posts[id] = { post, thread, fetchedAt, bytes };
}

/** The one copy of the posts, notifications and settings that the server has given this account. */
export const cacheSlice = createSlice({
  name: 'cache',
  initialState,
  reducers: {
    postsReceived(cache, { payload }: PayloadAction<Receipt & { posts: Post[] }>) {
      for (const post of payload.posts) savePost(cache, { post }, payload);
      requote(
        cache,
        payload.posts.map(({ id }) => id),
      );
    },
    detailReceived(cache, { payload }: PayloadAction<Receipt & { detail: PostDetail }>) {
      const { detail } = payload;
      savePost(
        cache,
        { post: pick(detail, POST_FIELDS), thread: pick(detail, THREAD_FIELDS) },
        payload,
      );
      requote(cache, [detail.id]);
    },
    answerReceived(cache, { payload: answer }: PayloadAction<Answer>) {
      const { post, thread } = cache.posts[answer.post_id] ?? {};
      if (!post || !thread) return;
      const index = thread.answers.findIndex(({ id }) => id === answer.id);
      if (index >= 0) {
        thread.answers[index] = answer;
      } else {
        thread.answers.push(answer);
        const counts = (one: Answer) =>
          !isHidden(one) && !(one.by_author && post.kind === 'question');
        // A list may have brought the new count already.
        post.answer_count = Math.max(post.answer_count, thread.answers.filter(counts).length);
      }
    },
    postsGone(cache, { payload: { ids, turn } }: PayloadAction<{ ids: string[]; turn: number }>) {
      for (const id of ids) {
        // An id from a link may be any text at all.
        if (idSchema.safeParse(id).success && takeTurn(cache, id, turn)) forgetPost(cache, id);
      }
    },
    postsEvicted(cache, { payload: ids }: PayloadAction<string[]>) {
      for (const id of ids) {
        delete cache.posts[id];
        delete cache.turns[id];
      }
    },
    authorBlocked(cache, { payload: userId }: PayloadAction<string>) {
      const isTheirs = ({ author }: Post | Answer) => author?.id === userId;
      for (const { post, thread } of Object.values(cache.posts)) {
        if (isTheirs(post)) forgetPost(cache, post.id);
        else if (thread?.answers.some(isTheirs))
          thread.answers = thread.answers.filter(answer => !isTheirs(answer));
      }
    },
    listPageReceived(
      cache,
      {
        payload: { name, ids, isFirst },
      }: PayloadAction<{ name: ListName; ids: string[]; isFirst: boolean }>,
    ) {
      cache.lists[name] = union(isFirst ? [] : cache.lists[name], ids).slice(0, LIST_ITEMS_KEPT);
    },
    notificationsReceived(cache, { payload }: PayloadAction<AppNotificationPage>) {
      const { notifications } = before(cache);
      for (const item of payload.items) {
        cache.notifications[item.id] = copyWithStructuralSharing(notifications[item.id], item);
      }
      cache.unreadCount = payload.unread_count;
    },
    notificationPrefsReceived(cache, { payload }: PayloadAction<NotificationPrefs>) {
      cache.notificationPrefs = payload;
    },
  },
  extraReducers: builder =>
    builder
      .addCase(signedIn, (_cache, { payload }) => payload.cache ?? initialState)
      .addCase(signedOut, () => initialState)
      .addCase(changeConfirmed, (cache, { payload }) => applyChange(cache, payload.change)),
});

export const {
  postsReceived,
  detailReceived,
  answerReceived,
  postsGone,
  postsEvicted,
  authorBlocked,
  listPageReceived,
  notificationsReceived,
  notificationPrefsReceived,
} = cacheSlice.actions;
