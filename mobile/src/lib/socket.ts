import {
  appPushSchema,
  placeRoom,
  ROOM_EVENTS,
  SECOND,
  tolerant,
  type AppPush,
  type ClientEvents,
  type ServerEvents,
} from '@askyonder/core';
import after from 'lodash/after';
import difference from 'lodash/difference';
import intersection from 'lodash/intersection';
import partition from 'lodash/partition';
import throttle from 'lodash/throttle';
import { io, type Socket } from 'socket.io-client';
import { regionsOutdated } from '../state/regions';
import { refetchPosts } from '../offline/cache/saveBehindPins';
import { findSaved } from '../offline/cache/selectors';
import { selectIsOffline, serverReached } from '../offline/connection';
import { observe } from '../store/observe';
import type { AppStore } from '../store/types';
import { api, detailsTag, placeTag, postTag, refetchEverything } from './api';
import { backoffMs } from './backoff';
import { refreshLaterAnswer } from './laterAnswers';

const LONGEST_RETRY_MS = 20 * SECOND;
/** A wide view of a busy city hears events all the time. */
const MAP_REFETCH_GAP_MS = 1.5 * SECOND;
const PLACE_ROOM_PREFIX = placeRoom('');

interface SocketListeners {
  onNotification(payload: AppPush): void;
  /** Notifications may have been sent while nobody was listening. */
  onGap(): void;
}

/** Keeps a socket in the rooms that screens want, and refetches whatever its events name. */
export function connectSocket(store: AppStore, serverUrl: string, listeners: SocketListeners) {
  const { dispatch, getState } = store;
  const socket: Socket<ServerEvents, ClientEvents> = io(serverUrl, {
    transports: ['websocket'],
    forceNew: true,
    // The library gives up once a server has refused or closed it, so every retry is made below.
    reconnection: false,
    auth: send => send({ token: getState().session.token }),
  });
  const refetchMap = throttle(
    () => dispatch(api.util.invalidateTags(['InView'])),
    MAP_REFETCH_GAP_MS,
  );
  let joined: string[] = [];
  let failures = 0;
  let retry: ReturnType<typeof setTimeout> | undefined;

  /** A screen fetches before its room is joined, and would miss what happened in between. */
  function refetchRooms(rooms: string[]) {
    const [places, cells] = partition(rooms, room => room.startsWith(PLACE_ROOM_PREFIX));
    for (const room of places) {
      const placeId = room.slice(PLACE_ROOM_PREFIX.length);
      dispatch(api.util.invalidateTags([placeTag(placeId), detailsTag(placeId)]));
    }
    if (cells.length === 0) return;
    refetchMap();
    dispatch(regionsOutdated());
  }

  function syncRooms() {
    if (!socket.connected) return;
    const wanted = [...new Set(Object.values(getState().rooms).flat())];
    for (const room of difference(joined, wanted)) socket.emit('leave', room);
    const added = difference(wanted, joined);
    // A view has several rooms, and is fetched again once for them all.
    const noteAnswer = after(added.length, () => refetchRooms(intersection(added, joined)));
    for (const room of added) {
      socket.emit('join', room, ({ ok }) => {
        if (!ok) joined = difference(joined, [room]);
        noteAnswer();
      });
    }
    joined = wanted;
  }

  function resync() {
    dispatch(refetchEverything());
    listeners.onGap();
  }

  function retryLater() {
    // Only HTTP can tell a lost server or an ended sign-in from a network that bars WebSockets.
    if (!selectIsOffline(getState())) dispatch(api.util.invalidateTags(['Me']));
    clearTimeout(retry);
    retry = setTimeout(() => socket.connect(), backoffMs(failures++, LONGEST_RETRY_MS));
  }

  socket.on('connect', () => {
    failures = 0;
    joined = [];
    syncRooms();
    dispatch(serverReached());
    resync();
  });
  socket.on('connect_error', retryLater);
  socket.on('disconnect', retryLater);
  socket.on('resync', resync);
  socket.on('notification', payload => {
    const post = payload.post_id ? postTag(payload.post_id) : null;
    dispatch(api.util.invalidateTags(['Notifications', 'Feed', 'Me', post]));
    const push = tolerant(appPushSchema).safeParse(payload);
    if (push.success) listeners.onNotification(push.data);
  });
  socket.on('fact:new', ({ place_id }) => dispatch(api.util.invalidateTags([placeTag(place_id)])));
  for (const event of ROOM_EVENTS) {
    socket.on(event, ({ post_id, place_id, answer_id }) => {
      if (answer_id) void dispatch(refreshLaterAnswer({ id: answer_id, post_id }));
      const saved = findSaved(getState().cache, post_id);
      // Such an answer is not among those that come with its post, so the post's summary is enough.
      const joinsLaterPage = event === 'answer:new' && saved?.thread?.more_answers;
      const isAboutPost = event === 'post:new' || event === 'post:changed';
      dispatch(
        api.util.invalidateTags([
          placeTag(place_id),
          joinsLaterPage ? null : postTag(post_id),
          isAboutPost ? detailsTag(place_id) : null,
        ]),
      );
      if (isAboutPost) refetchMap();
      if (event === 'post:new') dispatch(regionsOutdated());
      // Its pin's glyph, tick and day come from the saved post, which no query may be watching.
      const getsTick = event === 'answer:new' && saved?.post.answer_count === 0;
      if (getsTick || joinsLaterPage || (saved && event === 'post:changed'))
        dispatch(refetchPosts([{ id: post_id }]));
    });
  }

  const stopSyncing = observe(store, state => state.rooms, syncRooms);
  return () => {
    stopSyncing();
    clearTimeout(retry);
    refetchMap.cancel();
    socket.off().disconnect();
  };
}
