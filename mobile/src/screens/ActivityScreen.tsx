import { useIsFocused } from '@react-navigation/native';
import { useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { ActivityPosts } from '../components/activity/ActivityPosts';
import { NotificationList } from '../components/activity/NotificationList';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { Segments } from '../components/common/Segments';
import { NotificationsOffNotice } from '../components/preferences/NotificationsOffNotice';
import { NearbyLink } from '../components/questions/NearbyLink';
import { useUnreadCount } from '../hooks/useNotifications';
import { useNeedsAttention } from '../hooks/useQueue';
import { useTranslation } from '../i18n/useTranslation';
import { useNotificationsAreOff } from '../notifications/permission';
import { SPACE } from '../styles/theme';

const LISTS = ['posts', 'notifications'] as const;

export function ActivityScreen() {
  const { t } = useTranslation();
  const focused = useIsFocused();
  const hasUnread = useUnreadCount() > 0;
  // What could not be sent leads the list of posts.
  const urgent = useNeedsAttention() ? 'posts' : hasUnread && 'notifications';
  const [shown, setShown] = useState<(typeof LISTS)[number]>(urgent || 'posts');

  const openOnUrgent = useEffectEvent(() => urgent && setShown(urgent));
  useEffect(() => {
    if (focused) openOnUrgent();
  }, [focused]);

  const notice = useNotificationsAreOff() && (
    <NotificationsOffNotice tone="quiet" testID="activity-notifications-notice" />
  );

  return (
    <ScreenFrame name="activity" kind="tab" title={t('tabs.activity')}>
      <View style={styles.switcher}>
        <NearbyLink fill="tint" testID="activity-nearby-button" />
        <Segments
          name="activity"
          label={t('tabs.activity')}
          choices={LISTS}
          chosen={shown}
          labelOf={list => t(`activity.${list}`)}
          onChoose={setShown}
        />
      </View>
      {shown === 'posts' ? <ActivityPosts notice={notice} /> : <NotificationList notice={notice} />}
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  switcher: { gap: SPACE.s, paddingHorizontal: SPACE.m, paddingVertical: SPACE.s },
});
