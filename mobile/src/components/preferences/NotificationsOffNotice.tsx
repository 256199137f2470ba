import { useNotificationAccess } from '../../hooks/useNotificationAccess';
import { useTranslation } from '../../i18n/useTranslation';
import { useNotificationPermission, useNotificationsAreOff } from '../../notifications/permission';
import { BellOff } from '../common/icons';
import { Notice, type NoticeProps } from '../common/Notice';

/** Draws nothing while the phone allows notifications. */
export function NotificationsOffNotice(props: Pick<NoticeProps, 'testID' | 'tone' | 'onClose'>) {
  const { t } = useTranslation();
  const action = useNotificationAccess();
  const permission = useNotificationPermission();
  const areOff = useNotificationsAreOff();
  if (!areOff) return null;
  const message = t(permission === 'denied' ? 'alerts.notAllowed' : 'alerts.invitation');
  return <Notice {...props} icon={BellOff} message={message} action={action} />;
}
