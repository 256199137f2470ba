import { NOTIFICATION_TOGGLES, type NotificationPrefs } from '@askyonder/core';
import { View } from 'react-native';
import { useServerIsAtLeast } from '../../hooks/useConfig';
import { useFailure } from '../../hooks/useFailure';
import { useNotificationPrefs } from '../../hooks/useNotificationPrefs';
import { useTranslation } from '../../i18n/useTranslation';
import { toApiError } from '../../lib/apiError';
import { useUpdateNotificationPrefsMutation } from '../../lib/me';
import { layout } from '../../styles/layout';
import { AppText } from '../common/AppText';
import { LoadFailure } from '../common/LoadFailure';
import { Panel } from '../common/Panel';
import { Spinner } from '../common/Spinner';
import { SwitchRow } from '../common/SwitchRow';
import { usePageError } from '../common/usePageError';
import { ChoiceRow } from './ChoiceRow';
import { NotificationsOffNotice } from './NotificationsOffNotice';
import { QuietHoursRows } from './QuietHoursRows';

const RADIUS_CHOICES_KM = [1, 5, 10, 25];

export function NotificationPanel() {
  const { t } = useTranslation();
  const { prefs, error: loadError, refresh } = useNotificationPrefs();
  const [save] = useUpdateNotificationPrefsMutation();
  const { error, setFailure } = useFailure();
  usePageError(error);
  const sendsAlerts = useServerIsAtLeast('0.2.0');
  const toggles = NOTIFICATION_TOGGLES.filter(toggle => sendsAlerts || toggle !== 'nearby_alerts');

  async function update(changes: Partial<NotificationPrefs>) {
    const reply = await save(changes);
    setFailure(reply.error ? toApiError(reply.error) : null);
  }

  return (
    <View style={layout.stack}>
      <AppText role="heading" variant="section">
        {t('activity.notifications')}
      </AppText>
      <NotificationsOffNotice testID="settings-notifications-notice" />
      {!prefs &&
        (loadError ? <LoadFailure error={toApiError(loadError)} onRetry={refresh} /> : <Spinner />)}
      {prefs && (
        <Panel>
          {toggles.flatMap(toggle => [
            <SwitchRow
              key={toggle}
              label={t(`alerts.${toggle}`)}
              hint={t(`alerts.${toggle}Hint`)}
              on={prefs[toggle]}
              onChange={on => update({ [toggle]: on })}
              testID={`settings-${toggle}-switch`}
            />,
            toggle === 'nearby_events' && prefs.nearby_events && (
              <ChoiceRow
                key="radius"
                name="settings-radius"
                label={t('alerts.radius')}
                choices={RADIUS_CHOICES_KM}
                chosen={prefs.event_radius_km}
                labelOf={value => t('units.kilometres', { value })}
                onChoose={event_radius_km => update({ event_radius_km })}
              />
            ),
          ])}
          <QuietHoursRows
            hours={prefs.quiet_hours}
            onChange={quiet_hours => void update({ quiet_hours })}
          />
        </Panel>
      )}
    </View>
  );
}
