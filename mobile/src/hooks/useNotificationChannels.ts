import { useEffect } from 'react';
import { useTranslation } from '../i18n/useTranslation';
import { useDevice } from '../store/hooks';

/** Keeps the names in Android's notification settings in the app's language. */
export function useNotificationChannels() {
  const { t } = useTranslation();
  const { notifications } = useDevice();
  useEffect(() => {
    void notifications.nameChannels({
      followed: t('alerts.followed'),
      nearby_event: t('alerts.nearby_events'),
      arrival: t('alerts.arrival'),
      answer: t('alerts.my_answers'),
      tip: t('profile.tips'),
      level: t('alerts.levels'),
      reply: t('alerts.replies'),
      nearby_alert: t('alerts.nearby_alerts'),
      event_reminder: t('alerts.reminders'),
      event_changed: t('alerts.eventChanges'),
      moderation: t('alerts.moderation'),
      other: t('category.other'),
    });
  }, [notifications, t]);
}
