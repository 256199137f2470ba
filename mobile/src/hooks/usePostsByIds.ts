import { MAX_UNCLUSTERED_PINS } from '@askyonder/core';
import { useDeferredValue, useMemo } from 'react';
import { shallowEqual } from 'react-redux';
import { errorToShow } from '../lib/apiError';
import { postsApi } from '../lib/posts';
import { selectCacheWithPending } from '../offline/cache/pendingChanges';
import { findPosts, newestFirst } from '../offline/cache/selectors';
import { selectQueuedPosts } from '../offline/outbox/ownPosts';
import { useAppSelector } from '../store/hooks';
import { useKeptCurrent } from './useRefresh';

/** The posts behind some pins, newest first: at once from what is saved or queued, then refreshed. */
export function usePostsByIds(ids: string[]) {
  const queued = useAppSelector(
    state => selectQueuedPosts(state).filter(post => ids.includes(post.id)),
    shallowEqual,
  );
  const sentIds = ids
    .filter(id => !queued.some(post => post.id === id))
    .slice(0, MAX_UNCLUSTERED_PINS);
  const saved = useAppSelector(
    state => findPosts(selectCacheWithPending(state), sentIds),
    shallowEqual,
  );
  // Saved posts get their first frame before the call is made.
  const isAppearing = useDeferredValue(sentIds.join()) !== sentIds.join() && saved.length > 0;
  const query = postsApi.usePostsByIdsQuery(sentIds, { skip: sentIds.length === 0 || isAppearing });
  useKeptCurrent(query);
  const posts = useMemo(() => newestFirst([...queued, ...saved]), [queued, saved]);
  return {
    posts,
    isLoading: query.isFetching && posts.length === 0,
    error: errorToShow(query.error, posts.length > 0),
  };
}
