import { EMPTY_THREAD, placeRoom, type Post, type PostDetail } from '@askyonder/core';
import { skipToken } from '@reduxjs/toolkit/query/react';
import { useMemo } from 'react';
import { errorToShow, toApiError } from '../lib/apiError';
import { postsApi } from '../lib/posts';
import { selectCacheWithPending } from '../offline/cache/pendingChanges';
import { findPost, findSaved } from '../offline/cache/selectors';
import { useAppSelector } from '../store/hooks';
import { useHasAppeared } from './useHasAppeared';
import { useRefresh } from './useRefresh';
import { useRooms } from './useRooms';

/** Saves the answers of a post that is likely to be opened next, so that Detail need not wait. */
export function useAnswersAhead(post: Post | undefined) {
  const skip = !useHasAppeared();
  postsApi.endpoints.post.useQuerySubscription(post?.answer_count ? post.id : skipToken, { skip });
}

/** A post with its answers, kept live. It starts from what is saved, which may lack the answers. */
export function usePostDetail(linkedId: string) {
  const query = postsApi.usePostQuery(linkedId, { skip: !useHasAppeared() });
  // A link may spell the id in capitals.
  const id = query.currentData?.id ?? linkedId;
  const listed = useAppSelector(state => findPost(selectCacheWithPending(state), id));
  const thread = useAppSelector(state => findSaved(selectCacheWithPending(state), id)?.thread);
  const post: PostDetail | null = useMemo(
    () => (listed ? { ...listed, ...(thread ?? EMPTY_THREAD) } : null),
    [listed, thread],
  );
  useRooms(post ? [placeRoom(post.place_id)] : []);

  const isNotFound = toApiError(query.error).code === 'not_found';
  // Any reply may drop the post, or bring it back, as that of a queued post just sent does.
  const isGone = !post && (isNotFound || query.currentData !== undefined);
  const hasAnswers = Boolean(thread);
  return {
    ...useRefresh(query),
    post,
    hasAnswers,
    isGone,
    error: isNotFound ? null : errorToShow(query.error, hasAnswers),
  };
}
