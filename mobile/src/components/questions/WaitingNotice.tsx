import { useNotificationAccess } from '../../hooks/useNotificationAccess';
import { useNotificationPrefs } from '../../hooks/useNotificationPrefs';
import { useTranslation } from '../../i18n/useTranslation';
import { useAppNavigation } from '../../navigation/routes';
import { useNotificationPermission } from '../../notifications/permission';
import { Bell, BellOff } from '../common/icons';
import { Notice } from '../common/Notice';

/** Promises word of an answer, but only if the phone and the user's settings will let it through. */
export function WaitingNotice() {
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  const access = useNotificationAccess();
  const allowed = (useNotificationPermission() ?? 'granted') === 'granted';
  const wanted = useNotificationPrefs().prefs?.my_answers ?? true;
  if (allowed && wanted) {
    return <Notice icon={Bell} message={t('detail.willTell')} testID="detail-waiting-notice" />;
  }
  const settings = {
    label: t('settings.title'),
    onPress: () => navigation.navigate('Preferences'),
  };
  return (
    <Notice
      icon={BellOff}
      message={t('detail.cannotTell')}
      action={allowed ? settings : access}
      testID="detail-waiting-notice"
    />
  );
}
