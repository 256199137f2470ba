import {
  listOf,
  placePageSchema,
  placeResultsSchema,
  placeSchema,
  tolerant,
  type NewPlaceInput,
  type Page,
  type Place,
  type PlaceKind,
  type PlacePage,
  type PlaceResults,
  type Point,
} from '@askyonder/core';
import orderBy from 'lodash/orderBy';
import { showAtOnce } from '../offline/cache/pendingChanges';
import { pageSeen, placeGone, placesSeen } from '../offline/cache/seenPlaces';
import { api, detailsTag, placeTag, postTag, toggleRequest } from './api';
import { intoCache, type Call } from './intoCache';
import { byCursor, type Cursor, type ItemRef } from './pagedList';
import { keepPosts, postPage, tagsOfPosts } from './postReplies';

type PlacePageWithRefs = Omit<PlacePage, 'open_questions'> & { open_questions: ItemRef[] };

export type PlaceSearch = Partial<Point> & { q?: string; kind?: PlaceKind; open_now?: 'true' };
export type SearchAround = PlaceSearch & Point;

export function noteSeen<Reply extends Page<Place>>(reply: Reply, { dispatch }: Call) {
  dispatch(placesSeen(reply.items));
  return reply;
}

export const placesApi = api.injectEndpoints({
  endpoints: build => ({
    searchPlaces: build.query<PlaceResults, PlaceSearch>({
      queryFn: intoCache({
        request: params => ({ path: '/places', params: { ...params } }),
        schema: placeResultsSchema,
        keep: noteSeen,
      }),
      providesTags: ['Search'],
      keepUnusedDataFor: 0,
    }),
    place: build.query<PlacePageWithRefs, string>({
      queryFn: intoCache({
        request: id => ({ path: `/places/${encodeURIComponent(id)}` }),
        schema: placePageSchema,
        keep(page, call) {
          call.dispatch(pageSeen(page));
          return {
            ...page,
            facts: orderBy(page.facts, 'created_at', 'desc'),
            open_questions: keepPosts(page.open_questions, call),
          };
        },
        onNotFound: ({ dispatch, argument: id }) => dispatch(placeGone(id)),
      }),
      providesTags: (page, _error, id) => [
        placeTag(id),
        ...(page?.open_questions.map(question => postTag(question.id)) ?? []),
      ],
    }),
    placePosts: build.infiniteQuery<Page<ItemRef>, string, Cursor>({
      infiniteQueryOptions: byCursor,
      queryFn: intoCache({
        ...postPage<string>(),
        request: ({ queryArg: id, pageParam }) => ({
          path: `/places/${encodeURIComponent(id)}/posts`,
          params: { cursor: pageParam },
        }),
      }),
      providesTags: (list, _error, id) => [placeTag(id), ...tagsOfPosts(list)],
    }),
    followedPlaces: build.infiniteQuery<Page<Place>, void, Cursor>({
      infiniteQueryOptions: byCursor,
      queryFn: intoCache({
        request: ({ pageParam }) => ({ path: '/me/follows', params: { cursor: pageParam } }),
        schema: listOf(placeSchema),
        keep: noteSeen,
      }),
      providesTags: ['Follows'],
    }),
    createPlace: build.mutation<Place, NewPlaceInput>({
      query: body => ({ path: '/places', method: 'POST', body }),
      responseSchema: tolerant(placeSchema),
      invalidatesTags: ['Search'],
    }),
    setFollowing: build.mutation<null, { placeId: string; following: boolean }>({
      query: ({ placeId, following }) => toggleRequest(`/places/${placeId}/follow`, following),
      invalidatesTags: (_reply, _error, { placeId }) => [
        placeTag(placeId),
        detailsTag(placeId),
        'Follows',
        'Feed',
      ],
      onQueryStarted({ placeId, following }, call) {
        // A place's followers are not saved, so they live in its query alone.
        const onPlacePage = placesApi.util.updateQueryData('place', placeId, place => {
          place.follower_count += Number(following) - Number(place.following);
          place.following = following;
        });
        call.queryFulfilled.catch(call.dispatch(onPlacePage).undo);
        return showAtOnce({ type: 'following', placeId, following }, call);
      },
    }),
  }),
});

export const { useSetFollowingMutation } = placesApi;
