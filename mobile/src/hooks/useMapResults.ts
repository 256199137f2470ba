import { MINUTE, type Cluster, type MapReply, type Pin, type Post } from '@askyonder/core';
import differenceBy from 'lodash/differenceBy';
import isEqual from 'lodash/isEqual';
import unionBy from 'lodash/unionBy';
import { useEffect, useMemo } from 'react';
import { shallowEqual } from 'react-redux';
import { errorToShow } from '../lib/apiError';
import { mapApi, type MapSearch } from '../lib/map';
import { saveBehindPins } from '../offline/cache/saveBehindPins';
import {
  isGone,
  pinOf,
  postsInView,
  postsMatching,
  selectPublicPosts,
} from '../offline/cache/selectors';
import { selectQueuedPosts, selectSentPosts } from '../offline/outbox/ownPosts';
import { selectIsInUse } from '../state/phoneState';
import { useAppDispatch, useAppSelector } from '../store/hooks';
import type { RootState } from '../store/types';
import { useIsOffline } from './useIsOffline';
import { useMapSearch } from './useMapSearch';
import { useViewport } from './useMapView';
import { usePlacesInView } from './usePlacesInView';
import { useSavedClusters } from './useSavedClusters';
import { useSettled } from './useSettled';

/** No event says that a post has ended or left the time filter. */
const AGEING_REFETCH_MS = 2 * MINUTE;
/** Before a quicker reply, a spinner or half a result would only flicker. */
const SLOW_REPLY_MS = 300;
const NO_CLUSTERS: Cluster[] = [];

export interface MapPin extends Pin {
  /** Still in the send queue. */
  waiting?: boolean;
  /** Known once it is saved. It gives a pin its glyph and day, so the server's pins can stay slim. */
  post?: Post;
}

/** What to draw with no reply for this view: saved posts, and what the last view showed. */
function provisionalReply(
  saved: Post[],
  last: MapReply | undefined,
  search: MapSearch,
  now: number,
): MapReply {
  const clusters = last?.clusters ?? NO_CLUSTERS;
  const kept = last?.pins.filter(pin => !search.kind || pin.kind === search.kind);
  // A cluster already counts the saved posts beneath it.
  const added = clusters.length > 0 ? [] : postsMatching(saved, search, now);
  const pins = unionBy(
    kept,
    added.map(post => pinOf(post, now)),
    'id',
  );
  return { pins, clusters, truncated: false };
}

/** Waiting posts, and those sent too lately for the reply, whose pins would otherwise blink. */
function selectOwnPins(
  state: RootState,
  reply: MapReply,
  search: MapSearch,
  now: number,
): MapPin[] {
  const waiting = postsInView(selectQueuedPosts(state), search);
  const sent = reply.clusters.length > 0 ? [] : postsMatching(selectSentPosts(state), search, now);
  return [
    ...waiting.map(post => ({ ...pinOf(post, now), post, dimmed: false, waiting: true })),
    ...differenceBy(sent, reply.pins, 'id').map(post => ({ ...pinOf(post, now), post })),
  ];
}

export function useMapResults() {
  const dispatch = useAppDispatch();
  const isOffline = useIsOffline();
  const { search, now, zoom, skip } = useMapSearch();
  const { data, currentData, error, isFetching, fulfilledTimeStamp } = mapApi.useMapQuery(
    { ...search, zoom },
    { skip, pollingInterval: useAppSelector(selectIsInUse) ? AGEING_REFETCH_MS : 0 },
  );
  const isServed = !isOffline && !error;
  const reply = isServed ? currentData : undefined;
  const last = isServed ? data : undefined;
  const isLoading = isFetching && !reply;
  const isSlow = useSettled(isLoading, SLOW_REPLY_MS) && isLoading;

  useEffect(() => {
    if (reply) dispatch(saveBehindPins(search, reply));
  }, [dispatch, search, reply, fulfilledTimeStamp]);
  useSavedClusters(search, reply);
  // After the view's query, whose call they share.
  const places = usePlacesInView(useViewport());

  // Only the server can filter clusters.
  const served = reply ?? (last?.clusters.length && !isSlow ? last : undefined);
  const saved = useAppSelector(state => (served ? null : selectPublicPosts(state)));
  const shown = useMemo(
    () => served ?? provisionalReply(saved ?? [], last, search, now),
    [served, saved, last, search, now],
  );
  const own = useAppSelector(state => selectOwnPins(state, shown, search, now), isEqual);
  const posts = useAppSelector(
    ({ cache }) => shown.pins.map(({ id }) => cache.posts[id]?.post),
    shallowEqual,
  );
  const gone = useAppSelector(
    ({ cache }) => shown.pins.filter(({ id }) => isGone(cache, id)),
    shallowEqual,
  );
  const pins = useMemo(
    () =>
      unionBy<MapPin>(
        own,
        shown.pins.flatMap((pin, index) =>
          gone.includes(pin) ? [] : { ...pin, post: posts[index] },
        ),
        'id',
      ),
    [own, shown.pins, posts, gone],
  );

  const isEmpty = last !== undefined && !search.kind && pins.length + shown.clusters.length === 0;
  return {
    pins,
    clusters: shown.clusters,
    truncated: shown.truncated,
    places,
    /** Pins that the view's reply still lists, though their posts have gone since. */
    gone,
    isEmpty,
    isSlow,
    error: errorToShow(error, true),
  };
}
