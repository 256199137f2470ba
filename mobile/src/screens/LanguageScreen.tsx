import { LANGUAGE_NAMES, LANGUAGES } from '@askyonder/core';
import { View } from 'react-native';
import { Check } from '../components/common/icons';
import { ListRow } from '../components/common/ListRow';
import { Panel } from '../components/common/Panel';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { ScrollPage } from '../components/common/ScrollPage';
import { useLanguage } from '../i18n/useLanguage';
import { useTranslation } from '../i18n/useTranslation';
import { languageChosen } from '../state/preferences';
import { useAppDispatch } from '../store/hooks';

export function LanguageScreen() {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const current = useLanguage();
  return (
    <ScreenFrame name="language" title={t('settings.language')}>
      <ScrollPage>
        <View role="radiogroup" aria-label={t('settings.language')}>
          <Panel>
            {LANGUAGES.map(language => (
              <ListRow
                key={language}
                role="radio"
                aria-checked={language === current}
                label={LANGUAGE_NAMES[language]}
                endIcon={language === current ? Check : undefined}
                onPress={() => dispatch(languageChosen(language))}
                testID={`language-${language}-option`}
              />
            ))}
          </Panel>
        </View>
      </ScrollPage>
    </ScreenFrame>
  );
}
