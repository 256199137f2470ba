import { boxContains, isDimmed, isHidden, isInWindow, type Pin, type Post } from '@askyonder/core';
import { createSelector } from '@reduxjs/toolkit';
import sortBy from 'lodash/sortBy';
import type { MapSearch } from '../../lib/map';
import type { RootState } from '../../store/types';
import type { Cache, ListName } from './types';

/** The id may come from a link, and be any text at all. */
export const findSaved = ({ posts }: Cache, id: string) =>
  Object.hasOwn(posts, id) ? posts[id] : undefined;

export const findPost = (cache: Cache, id: string) => findSaved(cache, id)?.post;

/** Deleted, hidden or blocked, as against never fetched or evicted. */
export const isGone = (cache: Cache, id: string) =>
  Object.hasOwn(cache.turns, id) && !findSaved(cache, id);

export const findPosts = (cache: Cache, ids: string[]) =>
  ids.flatMap(id => findPost(cache, id) ?? []);

export const savedList = ({ lists }: Cache, name: ListName) =>
  (lists[name] ?? []).map(id => ({ id }));

/** Leaves out the user's own hidden posts, which they can open but no map shows. */
export const publicPosts = createSelector([(cache: Cache) => cache.posts], saved =>
  Object.values(saved)
    .map(({ post }) => post)
    .filter(post => !isHidden(post)),
);

export const selectPublicPosts = (state: RootState) => publicPosts(state.cache);

/** Ignores the time filter, which an unsent post always passes. */
export const postsInView = (posts: Post[], { bbox, kind }: MapSearch) =>
  posts.filter(post => (!kind || post.kind === kind) && boxContains(bbox, post.place));

/** What the server would answer, were these all the posts there are. */
export const postsMatching = (posts: Post[], search: MapSearch, now: number) =>
  postsInView(posts, search).filter(post => isInWindow(post, search.window, now));

export const newestFirst = (posts: Post[]) => sortBy(posts, post => -Date.parse(post.created_at));

export const pinOf = (post: Post, now: number): Pin => ({
  id: post.id,
  kind: post.kind,
  lat: post.place.lat,
  lon: post.place.lon,
  title: post.title,
  dimmed: isDimmed(post, now),
});
