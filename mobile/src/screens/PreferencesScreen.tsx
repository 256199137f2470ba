import { LANGUAGE_NAMES } from '@askyonder/core';
import { ChevronRight, Languages } from '../components/common/icons';
import { ListRow } from '../components/common/ListRow';
import { OfflineNotice } from '../components/common/OfflineNotice';
import { Panel } from '../components/common/Panel';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { ScrollPage } from '../components/common/ScrollPage';
import { AccountPanel } from '../components/preferences/AccountPanel';
import { ChoiceRow } from '../components/preferences/ChoiceRow';
import { LocationPanel } from '../components/preferences/LocationPanel';
import { NotificationPanel } from '../components/preferences/NotificationPanel';
import { usePreference } from '../hooks/usePreference';
import { useLanguage } from '../i18n/useLanguage';
import { useTranslation } from '../i18n/useTranslation';
import type { ScreenProps } from '../navigation/routes';
import { appearanceChosen, type Appearance } from '../state/preferences';
import { useAppDispatch } from '../store/hooks';

const APPEARANCES: Appearance[] = ['system', 'light', 'dark'];

export function PreferencesScreen({ navigation }: ScreenProps<'Preferences'>) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  return (
    <ScreenFrame name="settings" title={t('settings.title')}>
      <OfflineNotice />
      <ScrollPage>
        <Panel>
          <ListRow
            icon={Languages}
            label={t('settings.language')}
            value={LANGUAGE_NAMES[useLanguage()]}
            endIcon={ChevronRight}
            onPress={() => navigation.navigate('Language')}
            testID="settings-language-button"
          />
          <ChoiceRow
            name="settings"
            label={t('settings.appearance')}
            choices={APPEARANCES}
            chosen={usePreference('appearance')}
            labelOf={appearance => t(`settings.${appearance}`)}
            onChoose={appearance => dispatch(appearanceChosen(appearance))}
          />
        </Panel>
        <NotificationPanel />
        <LocationPanel />
        <AccountPanel />
      </ScrollPage>
    </ScreenFrame>
  );
}
