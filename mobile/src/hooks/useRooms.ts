import { useEffect, useId } from 'react';
import { roomsReleased, roomsWanted } from '../state/rooms';
import { useAppDispatch } from '../store/hooks';
import { useHasAppeared } from './useHasAppeared';

export function useRooms(rooms: string[]) {
  const dispatch = useAppDispatch();
  const listener = useId();
  const names = rooms.join();
  const hasAppeared = useHasAppeared();
  useEffect(() => {
    if (hasAppeared) dispatch(roomsWanted({ listener, rooms: names.split(',').filter(Boolean) }));
  }, [dispatch, listener, names, hasAppeared]);
  // Apart from the above, so that a room wanted before and after a change is never left.
  useEffect(() => () => void dispatch(roomsReleased(listener)), [dispatch, listener]);
}
