import { placeRoom, type PlacePage } from '@askyonder/core';
import { useMemo } from 'react';
import { shallowEqual } from 'react-redux';
import { errorToShow } from '../lib/apiError';
import { placesApi } from '../lib/places';
import { selectCacheWithPending } from '../offline/cache/pendingChanges';
import { withListing } from '../offline/cache/seenPlaces';
import { findPosts } from '../offline/cache/selectors';
import { asDay } from '../offline/outbox/eventDraft';
import { useAppSelector } from '../store/hooks';
import { useHasAppeared } from './useHasAppeared';
import { useKnownPlaces } from './useKnownPlaces';
import { useNow } from './useNow';
import { useRefresh } from './useRefresh';
import { useRooms } from './useRooms';

export function usePlacePage(id: string) {
  const query = placesApi.usePlaceQuery(id, { skip: !useHasAppeared() });
  // A skipped query gives nothing, and the first frame should have any page that was just shown.
  const { currentData, error } = placesApi.endpoints.place.useQueryState(id);
  const isGone = errorToShow(error, true)?.code === 'not_found';
  const page = isGone ? undefined : currentData;
  const questions = useAppSelector(
    state =>
      findPosts(selectCacheWithPending(state), page?.open_questions.map(ref => ref.id) ?? []),
    shallowEqual,
  );
  const place: PlacePage | null = useMemo(
    () => (page ? { ...page, open_questions: questions } : null),
    [page, questions],
  );
  const known = useKnownPlaces(!page && !isGone)?.find(each => each.id === id);
  const today = asDay(useNow());
  useRooms([placeRoom(id)]);
  return {
    ...useRefresh(query),
    place,
    /** The page, or without it what the phone has saved of the place. */
    soFar: place ?? (known && withListing(known, today)),
    isGone,
    error: errorToShow(error, place !== null),
  };
}
