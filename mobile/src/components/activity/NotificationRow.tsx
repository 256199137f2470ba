import { wordNotification, type AppNotification, type AppNotificationKind } from '@askyonder/core';
import { memo } from 'react';
import { View } from 'react-native';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { toPost, useAppNavigation } from '../../navigation/routes';
import { layout } from '../../styles/layout';
import { RADIUS, SPACE, themedStyles } from '../../styles/theme';
import { AppText } from '../common/AppText';
import {
  Bell,
  CalendarDays,
  Clock,
  Flag,
  Heart,
  MessageCircle,
  Navigation,
  TriangleAlert,
  Trophy,
  type IconShape,
} from '../common/icons';
import { IconTile } from '../common/IconTile';
import { MetaLine } from '../common/MetaLine';
import { Tappable } from '../common/Tappable';

const ICONS: Record<AppNotificationKind, IconShape> = {
  followed: Bell,
  nearby_event: CalendarDays,
  arrival: Navigation,
  answer: MessageCircle,
  tip: Heart,
  level: Trophy,
  reply: MessageCircle,
  nearby_alert: TriangleAlert,
  event_reminder: Clock,
  event_changed: CalendarDays,
  moderation: Flag,
  other: Bell,
};

export const NotificationRow = memo(function NotificationRow({
  notification,
  isNew,
}: {
  notification: AppNotification;
  isNew: boolean;
}) {
  const { t } = useTranslation();
  const styles = useStyles();
  const format = useFormat();
  const navigation = useAppNavigation();
  const { title, body } = wordNotification(notification, t, event => format.eventSpan(event));
  const { answer } = notification;
  // On one line, a chip in Arabic would reorder the Latin words after it.
  const lines =
    answer?.quick_answer && answer.body
      ? [t(`quickAnswer.${answer.quick_answer}`), answer.body]
      : [body];
  const postId = notification.post_id;
  return (
    <Tappable
      testID="notification-row"
      onPress={() =>
        postId
          ? navigation.navigate(...toPost(postId))
          : navigation.navigate('Tabs', { screen: 'Profile' })
      }
      style={[styles.row, isNew && styles.isNew]}
    >
      <IconTile
        icon={ICONS[notification.kind]}
        color={isNew ? 'onPrimary' : 'link'}
        fill={isNew ? 'primary' : 'tint'}
      />
      <View style={layout.fill}>
        <AppText variant="strong" numberOfLines={3}>
          {title}
        </AppText>
        {lines.map((line, index) => (
          <AppText key={index} variant="secondary" numberOfLines={2 / lines.length}>
            {line}
          </AppText>
        ))}
        <MetaLine parts={[isNew && t('activity.unread'), format.age(notification.created_at)]} />
      </View>
    </Tappable>
  );
});

const useStyles = themedStyles(colors => ({
  row: {
    flexDirection: 'row',
    gap: SPACE.sm,
    padding: SPACE.sm,
    borderRadius: RADIUS.card,
    backgroundColor: colors.surface,
  },
  isNew: { backgroundColor: colors.tint },
}));
