import { boxContains, PLACES_FROM_ZOOM, type Place } from '@askyonder/core';
import { skipToken } from '@reduxjs/toolkit/query/react';
import { useMemo } from 'react';
import type { MapViewport } from '../device/viewTypes';
import { mapPlacesApi } from '../lib/map';
import { useIsOffline } from './useIsOffline';
import { useKnownPlaces } from './useKnownPlaces';

const NONE: Place[] = [];

/** The places to draw from street zoom: the server's, or failing that those the phone has seen. */
export function usePlacesInView(viewport: MapViewport | null) {
  const isOffline = useIsOffline();
  const view = viewport && viewport.zoom >= PLACES_FROM_ZOOM ? viewport : null;
  const { data, isError } = mapPlacesApi.usePlacesInViewQuery(
    view && !isOffline ? { bbox: view.bbox, zoom: view.zoom } : skipToken,
  );
  const known = useKnownPlaces(isOffline || isError);
  return useMemo(() => {
    if (!view) return NONE;
    return known?.filter(place => boxContains(view.bbox, place)) ?? data?.items ?? NONE;
  }, [view, known, data]);
}
