import { PAGE_SIZE, placeRoom } from '@askyonder/core';
import { useFocusEffect, useIsFocused } from '@react-navigation/native';
import { useCallback, useEffect, useState, type ReactNode } from 'react';
import { useNotifications } from '../../hooks/useNotifications';
import { useRooms } from '../../hooks/useRooms';
import { useTranslation } from '../../i18n/useTranslation';
import { markAllRead } from '../../notifications/inbox';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { Bell } from '../common/icons';
import { PagedListView } from '../common/PagedListView';
import { NotificationRow } from './NotificationRow';

/** Looking at the list reads it. What was new stays marked until the user leaves. */
export function NotificationList({ notice }: { notice: ReactNode }) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const isForeground = useAppSelector(state => state.phone.isForeground);
  const focused = useIsFocused() && isForeground;
  const list = useNotifications();
  const [newIds, setNewIds] = useState<string[]>([]);

  // An edit or a deletion is announced at its place.
  const watched = focused ? list.items.slice(0, PAGE_SIZE) : [];
  useRooms(watched.flatMap(({ place_id }) => (place_id ? placeRoom(place_id) : [])));

  useEffect(() => {
    const unseen = list.items.filter(({ id, read }) => !read && !newIds.includes(id));
    if (!focused || unseen.length === 0) return;
    setNewIds([...newIds, ...unseen.map(({ id }) => id)]);
    void dispatch(markAllRead());
  }, [focused, list.items, newIds, dispatch]);

  useFocusEffect(useCallback(() => () => setNewIds([]), []));

  return (
    <PagedListView
      testID="activity-notifications-list"
      list={list}
      header={notice}
      renderItem={item => <NotificationRow notification={item} isNew={newIds.includes(item.id)} />}
      empty={{
        icon: Bell,
        title: t('activity.noNotifications'),
        message: t('activity.noNotificationsHint'),
      }}
    />
  );
}
