import { useState } from 'react';
import { useLocationAccess } from '../../hooks/useLocationAccess';
import { usePreference } from '../../hooks/usePreference';
import { useTranslation } from '../../i18n/useTranslation';
import { setBackgroundLocation } from '../../location/background';
import { useLocationPermission } from '../../location/hooks';
import { useAppDispatch } from '../../store/hooks';
import { ConfirmSheet } from '../common/ConfirmSheet';
import { ChevronRight } from '../common/icons';
import { ListRow } from '../common/ListRow';
import { Panel } from '../common/Panel';
import { SwitchRow } from '../common/SwitchRow';
import { usePageError } from '../common/usePageError';

export function LocationPanel() {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const permission = useLocationPermission() ?? 'undecided';
  const access = useLocationAccess();
  const inBackground = usePreference('backgroundLocation');
  const [explaining, setExplaining] = useState(false);
  const [refused, setRefused] = useState(false);
  const granted = permission === 'granted';
  const status = permission === 'approximate_only' ? 'approximate' : permission;
  usePageError(refused ? t('location.backgroundRefused') : null);

  async function setInBackground(on: boolean) {
    const accepted = await dispatch(
      setBackgroundLocation(on, {
        title: t('location.noticeTitle'),
        body: t('location.noticeBody'),
      }),
    );
    setRefused(on && !accepted);
  }

  return (
    <>
      <Panel title={t('location.title')}>
        <ListRow
          testID="settings-location-row"
          label={t(`location.${status}`)}
          hint={granted ? t('location.privacy') : t('location.neededFor')}
          {...(!granted && { endIcon: ChevronRight, onPress: access.onPress })}
        />
        <SwitchRow
          label={t('location.background')}
          hint={t('location.backgroundHint')}
          on={inBackground}
          disabled={!granted && !inBackground}
          onChange={on => (on ? setExplaining(true) : setInBackground(false))}
          testID="settings-background-switch"
        />
      </Panel>
      {explaining && (
        <ConfirmSheet
          title={t('location.background')}
          look="primary"
          message={t('location.backgroundExplanation')}
          confirmLabel={t('common.continue')}
          onConfirm={() => setInBackground(true)}
          onClose={() => setExplaining(false)}
        />
      )}
    </>
  );
}
