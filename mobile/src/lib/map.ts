import {
  boxContains,
  listOf,
  panReplySchema,
  placeSchema,
  PLACES_FROM_ZOOM,
  type BoundingBox,
  type MapPlacesQuery,
  type Page,
  type PanReply,
  type Place,
} from '@askyonder/core';
import isEqual from 'lodash/isEqual';
import { isUpToDate } from '../offline/cache/saveBehindPins';
import type { MapFilters } from '../state/mapState';
import type { RootState } from '../store/types';
import { api, placeTag } from './api';
import { apiError } from './apiError';
import { intoCache } from './intoCache';
import { listInView, pageAt } from './listInView';
import type { Cursor, ItemRef, PageArgument } from './pagedList';
import { noteSeen } from './places';
import { keepPosts, postPage } from './postReplies';

export interface MapSearch extends MapFilters {
  bbox: BoundingBox;
}

type MapView = MapSearch & { zoom: number };
export type ServedView = Omit<PanReply, 'posts'> & { view: MapView };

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
  const hasMoved = !isEqual(state.map.served?.view.bbox, view.bbox);
  const extras = hasMoved && {
    posts: true,
    saved: savedBox(state, view)?.join(),
    ...(view.zoom >= PLACES_FROM_ZOOM && { places: true }),
  };
  return { path: '/map', params: { ...view, bbox: view.bbox.join(), ...extras } };
}

type ViewToList = MapSearch & { long?: boolean };

const pageOfView = intoCache({ ...postPage<ViewToList>(), request: pageAt('/map/posts') });

export const mapApi = api.injectEndpoints({
  endpoints: build => ({
    map: build.query<ServedView, MapView>({
      queryFn: intoCache({
        request: requestFor,
        schema: panReplySchema,
        keep({ posts, ...reply }, call) {
          if (posts?.items.length) keepPosts(posts.items, call);
          if (reply.places) noteSeen(reply.places, call);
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

const fetchPlaces = intoCache({
  request: ({ bbox, zoom }: MapPlacesQuery) => ({
    path: '/map/places',
    params: { bbox: bbox.join(), zoom },
  }),
  schema: listOf(placeSchema),
  keep: noteSeen,
});

export const mapPlacesApi = api.injectEndpoints({
  endpoints: build => ({
    placesInView: build.query<Page<Place>, MapPlacesQuery>({
      // It runs for as long as a pan that brings its places, so an event meanwhile fetches them again.
      async queryFn(view, query) {
        const map = () => (query.getState() as RootState).map;
        const pan = await query.dispatch(
          mapApi.util.getRunningQueryThunk('map', { ...map().filters, ...view }),
        );
        if (pan?.isSuccess && pan.data.places) return { data: pan.data.places };
        const hasMovedOn = pan && !isEqual(map().viewport?.bbox, view.bbox);
        return hasMovedOn ? { error: apiError('offline') } : fetchPlaces(view, query);
      },
      // A dropped pin, which has no category, goes with its last post.
      providesTags: reply => [
        'Search',
        ...(reply?.items.flatMap(place => (place.category ? [] : placeTag(place.id))) ?? []),
      ],
      keepUnusedDataFor: 0,
    }),
  }),
});
