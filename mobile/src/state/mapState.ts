import { wrapBox, wrapLongitude, type PostKind, type TimeWindow } from '@askyonder/core';
import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { signedOut } from '../account/session';
import type { MapViewport } from '../device/viewTypes';
import { mapApi, type ServedView } from '../lib/map';

export interface MapFilters {
  /** Null shows every kind. */
  kind: PostKind | null;
  window: TimeWindow;
}

interface MapState {
  filters: MapFilters;
  viewport: MapViewport | null;
  /** The latest reply, whose query is dropped as soon as the map moves. */
  served: ServedView | null;
}

const initialState: MapState = {
  filters: { kind: null, window: '5d' },
  viewport: null,
  served: null,
};

export const mapSlice = createSlice({
  name: 'map',
  initialState,
  reducers: {
    filtersChanged(state, { payload }: PayloadAction<Partial<MapFilters>>) {
      Object.assign(state.filters, payload);
    },
    viewportChanged(state, { payload: { center, zoom, bbox } }: PayloadAction<MapViewport>) {
      state.viewport = {
        center: { lat: center.lat, lon: wrapLongitude(center.lon) },
        zoom,
        bbox: wrapBox(bbox),
      };
    },
  },
  extraReducers: builder =>
    builder
      .addCase(signedOut, () => initialState)
      .addMatcher(mapApi.endpoints.map.matchFulfilled, (state, { payload }) => {
        state.served = payload;
      }),
});

export const { filtersChanged, viewportChanged } = mapSlice.actions;
