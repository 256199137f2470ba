import {
  distanceM,
  foldNames,
  kindOf,
  PAGE_SIZE,
  searchWords,
  type Hours,
  type Place,
} from '@askyonder/core';
import sortBy from 'lodash/sortBy';
import { useMemo } from 'react';
import { categoryName } from '../i18n/placeWording';
import { useLanguage } from '../i18n/useLanguage';
import { useTranslation } from '../i18n/useTranslation';
import { errorToShow } from '../lib/apiError';
import { placesApi, type PlaceSearch } from '../lib/places';
import { useIsOffline } from './useIsOffline';
import { useKnownPlaces } from './useKnownPlaces';
import { useKeptCurrent } from './useRefresh';
import { useSettled } from './useSettled';

const TYPING_PAUSE_MS = 200;

export type ListedPlace = Place & { hours?: Hours | null };

function searchAmong(places: [Place, words: string][], { q = '', lat, lon }: PlaceSearch) {
  const words = searchWords(q);
  if (q && words.length === 0) return [];
  const found = places.flatMap(([place, text]) =>
    words.every(word => text.includes(word)) ? place : [],
  );
  if (lat === undefined || lon === undefined) return found;
  return sortBy(found, place => distanceM({ lat, lon }, place));
}

/** With no text or kind, the nearest places. Offline it searches those that the phone has seen. */
export function usePlaceSearch(search: PlaceSearch | null) {
  const { t } = useTranslation();
  const language = useLanguage();
  const isOffline = useIsOffline();
  const { kind, open_now, lat, lon } = search ?? {};
  const q = search?.q?.trim() || undefined;
  const wanted = search !== null;
  const latest = useMemo(
    () => (wanted ? { q, kind, open_now, lat, lon } : null),
    [wanted, q, kind, open_now, lat, lon],
  );
  const settled = useSettled(latest, TYPING_PAUSE_MS) ?? latest;
  const query = placesApi.useSearchPlacesQuery(settled ?? {}, { skip: isOffline || !wanted });
  useKeptCurrent(query);
  const reply = query.error || isOffline ? undefined : query.data;

  const known = useKnownPlaces(isOffline && wanted);
  const searchable = useMemo(
    () =>
      known?.map((place): [Place, string] => [
        place,
        foldNames([place.name, categoryName(place, language, t) ?? '', place.street ?? '']),
      ]),
    [known, language, t],
  );

  const places = useMemo((): ListedPlace[] => {
    if (!latest) return [];
    const found = searchable ? searchAmong(searchable, latest) : (reply?.items ?? []);
    // A server from before 0.2 ignores the kind.
    return found
      .filter(place => !latest.kind || kindOf(place.category) === latest.kind)
      .slice(0, PAGE_SIZE);
  }, [searchable, latest, reply]);

  return {
    places,
    byKind: reply?.by_kind ?? false,
    /** Whether `places` still answer an earlier search. */
    isStale: !isOffline && (latest !== settled || !query.currentData),
    isLoading: !isOffline && (query.isFetching || latest !== settled),
    error: errorToShow(query.error, isOffline),
  };
}

export type PlaceSearchState = ReturnType<typeof usePlaceSearch>;
