import { useIsFocused } from '@react-navigation/native';
import { useEffect } from 'react';
import { markPostRead, selectUnreadAbout } from '../notifications/inbox';
import { selectIsInUse } from '../state/phoneState';
import { useAppDispatch, useAppSelector } from '../store/hooks';
import { useHasAppeared } from './useHasAppeared';

/** Looking at a post reads its notifications, those that come meanwhile included. */
export function useReadPost(postId: string) {
  const dispatch = useAppDispatch();
  const focused = useIsFocused();
  const hasAppeared = useHasAppeared();
  const unread = useAppSelector(state =>
    focused && hasAppeared && selectIsInUse(state) ? selectUnreadAbout(state, postId) : 0,
  );
  useEffect(() => {
    if (unread > 0) void dispatch(markPostRead(postId));
  }, [unread, postId, dispatch]);
}
