import {
  boxContains,
  panReplySchema,
  PLACES_FROM_ZOOM,
  type BoundingBox,
  type MapReply,
  type Page,
} from '@askyonder/core';
import isEqual from 'lodash/isEqual';
import { isUpToDate } from '../offline/cache/saveBehindPins';
import type { MapFilters } from '../state/mapState';
import type { RootState } from '../store/types';
import { api } from './api';
import { intoCache } from './intoCache';
import { listInView, pageAt } from './listInView';
import type { Cursor, ItemRef, PageArgument } from './pagedList';
import { keepPlacesInView, placesApi } from './places';
import { keepPosts, postPage } from './postReplies';

export interface MapSearch extends MapFilters {
  bbox: BoundingBox;
}

type MapView = MapSearch & { zoom: number };
export type ServedView = MapReply & { view: MapView };

/** The last view's box, if the posts that it shares with this view are all saved and fresh. */
function savedBox({ map: { served }, cache }: RootState, { bbox, kind, window }: MapView) {
  if (!served || served.clusters.length > 0) return undefined;
  if (served.view.kind !== kind || served.view.window !== window) return undefined;
  const shared = served.pins.filter(pin => boxContains(bbox, pin));
  const isSaved = shared.every(pin => isUpToDate(cache.posts[pin.id], pin, Date.now()));
  return isSaved ? served.view.bbox : undefined;
}

/** After the map has moved, one call also brings its places and the posts behind its pins. */
function requestFor(view: MapView, state: RootState) {
  const { bbox, zoom } = view;
  const hasMoved = !isEqual(state.map.served?.view.bbox, bbox);
  const lacksPlaces =
    zoom >= PLACES_FROM_ZOOM &&
    placesApi.endpoints.placesInView.select({ bbox, zoom })(state).isUninitialized;
  return {
    path: '/map',
    params: {
      ...view,
      bbox: bbox.join(),
      ...(hasMoved && { posts: true, saved: savedBox(state, view)?.join() }),
      ...(lacksPlaces && { places: true }),
    },
  };
}

type ViewToList = MapSearch & { long?: boolean };

const pageOfView = intoCache({ ...postPage<ViewToList>(), request: pageAt('/map/posts') });

export const mapApi = api.injectEndpoints({
  endpoints: build => ({
    map: build.query<ServedView, MapView>({
      queryFn: intoCache({
        request: requestFor,
        schema: panReplySchema,
        keep({ places, posts, ...reply }, call) {
          if (posts?.items.length) keepPosts(posts.items, call);
          if (places) keepPlacesInView(places, call);
          return { ...reply, view: call.argument };
        },
      }),
      providesTags: ['InView'],
      // Dropping a view that was panned away from also cancels its request.
      keepUnusedDataFor: 0,
    }),
    mapPosts: build.infiniteQuery<Page<ItemRef>, MapSearch, Cursor>({
      ...listInView,
      queryFn: pageOfView,
    }),
    // Not a query, which every change in a busy view would make again.
    saveMapPosts: build.mutation<Page<ItemRef>, PageArgument<ViewToList>>({
      queryFn: pageOfView,
    }),
  }),
});
