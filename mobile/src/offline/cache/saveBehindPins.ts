import { MAX_UNCLUSTERED_PINS, MINUTE, type MapReply, type Pin } from '@askyonder/core';
import chunk from 'lodash/chunk';
import differenceBy from 'lodash/differenceBy';
import type { MapSearch } from '../../lib/map';
import type { ItemRef } from '../../lib/pagedList';
import { postsApi } from '../../lib/posts';
import type { AppThunk } from '../../store/types';
import { pinOf, postsMatching, selectPublicPosts } from './selectors';
import type { SavedPost } from './types';

const FRESH_FOR_MS = 5 * MINUTE;
/** The first answer puts a tick on a pin, and is not heard while the map is elsewhere. */
const UNANSWERED_FRESH_FOR_MS = MINUTE;

export function isUpToDate(saved: SavedPost | undefined, pin: Pin, now: number) {
  if (!saved) return false;
  const unanswered = pin.kind === 'question' && !pin.dimmed && saved.post.answer_count === 0;
  if (now - saved.fetchedAt > (unanswered ? UNANSWERED_FRESH_FOR_MS : FRESH_FOR_MS)) return false;
  const { title, dimmed } = pinOf(saved.post, now);
  return title === pin.title && dimmed === pin.dimmed;
}

export const refetchPosts =
  (posts: ItemRef[]): AppThunk<void> =>
  dispatch => {
    const ids = posts.map(({ id }) => id);
    for (const batch of chunk(ids, MAX_UNCLUSTERED_PINS)) {
      void dispatch(postsApi.util.prefetch('postsByIds', batch, { force: true }));
    }
  };

/**
 * Fetches the posts behind pins that are new or stale, for previews and for use offline. It also
 * asks after saved posts that the map should have shown: those left out of the reply are dropped.
 */
export const saveBehindPins =
  (search: MapSearch, { pins, clusters, truncated }: MapReply): AppThunk<void> =>
  (dispatch, getState) => {
    const now = Date.now();
    const state = getState();
    const stale = pins.filter(pin => !isUpToDate(state.cache.posts[pin.id], pin, now));
    const isComplete = clusters.length === 0 && !truncated;
    const expected = isComplete ? postsMatching(selectPublicPosts(state), search, now) : [];
    dispatch(refetchPosts([...stale, ...differenceBy(expected, pins, 'id')]));
  };
