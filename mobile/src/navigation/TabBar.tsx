import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../components/common/AppText';
import { Icon } from '../components/common/Icon';
import { Bell, CalendarDays, FoldedMap, UserRound } from '../components/common/icons';
import { Tappable } from '../components/common/Tappable';
import { UnsentNotice } from '../components/queue/UnsentNotice';
import { useUnreadCount } from '../hooks/useNotifications';
import { useNeedsAttention } from '../hooks/useQueue';
import { useFormat } from '../i18n/useFormat';
import { useTranslation } from '../i18n/useTranslation';
import { RADIUS, SPACE, themedStyles } from '../styles/theme';

const TABS = [
  { route: 'Map', key: 'map', icon: FoldedMap },
  { route: 'Events', key: 'events', icon: CalendarDays },
  { route: 'Activity', key: 'activity', icon: Bell },
  { route: 'Profile', key: 'profile', icon: UserRound },
] as const;

const UNSENT_MARK = '!';

const colorOf = (selected: boolean) => (selected ? 'link' : 'placeholder');

function Tabs({ state, navigation, insets }: BottomTabBarProps) {
  const { t } = useTranslation();
  const styles = useStyles();
  const format = useFormat();
  const unreadCount = useUnreadCount();
  const needsAttention = useNeedsAttention();
  return (
    <View role="tablist" style={[styles.bar, { paddingBottom: insets.bottom }]}>
      {TABS.map(({ route, key, icon }) => {
        const selected = state.routeNames[state.index] === route;
        const color = colorOf(selected);
        const unread = route === 'Activity' ? unreadCount : 0;
        const hasUnsent = route === 'Activity' && needsAttention;
        return (
          <Tappable
            key={key}
            role="tab"
            aria-selected={selected}
            aria-label={unread > 0 ? t('tabs.activityUnread', { count: unread }) : undefined}
            testID={`tabs-${key}-button`}
            onPress={() => navigation.navigate(route)}
            style={styles.tab}
          >
            <View style={[styles.halo, selected && styles.selected]}>
              <Icon shape={icon} color={color} size={22} />
              {(unread > 0 || hasUnsent) && (
                <View
                  testID={hasUnsent ? 'tabs-unsent-badge' : 'tabs-unread-badge'}
                  style={styles.badge}
                >
                  <AppText variant="tag" color="background" allowFontScaling={false}>
                    {hasUnsent ? UNSENT_MARK : format.number(unread)}
                  </AppText>
                </View>
              )}
            </View>
            <AppText variant="tag" color={color} numberOfLines={1} maxFontSizeMultiplier={1.2}>
              {t(`tabs.${key}`)}
            </AppText>
          </Tappable>
        );
      })}
    </View>
  );
}

export function TabBar(props: BottomTabBarProps) {
  const { state, navigation } = props;
  const needsAttention = useNeedsAttention();
  return (
    <View>
      {needsAttention && state.routeNames[state.index] !== 'Activity' && (
        <UnsentNotice onReview={() => navigation.navigate('Activity')} />
      )}
      <Tabs {...props} />
    </View>
  );
}

const useStyles = themedStyles(colors => ({
  bar: {
    flexDirection: 'row',
    borderTopWidth: StyleSheet.hairlineWidth,
    borderTopColor: colors.rule,
    backgroundColor: colors.background,
  },
  tab: { flex: 1, alignItems: 'center', gap: 2, paddingVertical: 6 },
  halo: {
    paddingHorizontal: SPACE.m,
    paddingVertical: SPACE.xs,
    borderRadius: RADIUS.floating,
    backgroundColor: colors.background,
  },
  selected: { backgroundColor: colors.tint },
  badge: {
    position: 'absolute',
    top: -2,
    start: 30,
    minWidth: 17,
    alignItems: 'center',
    paddingHorizontal: SPACE.xs,
    borderRadius: 9,
    backgroundColor: colors.danger,
  },
}));
