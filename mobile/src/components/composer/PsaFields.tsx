import { PSA_CATEGORIES } from '@askyonder/core';
import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { AppText } from '../common/AppText';
import { Chip } from '../common/Chip';
import { ErrorText } from '../common/ErrorText';
import { CATEGORY_ICONS } from '../posts/KindTile';
import { BodyField } from './BodyField';
import { useDraftField } from './useDraftField';

export function PsaFields() {
  const { t } = useTranslation();
  const category = useDraftField('psa_category');
  return (
    <>
      <View>
        <AppText variant="label">{t('composer.category')}</AppText>
        <View role="radiogroup" aria-label={t('composer.category')} style={layout.wrap}>
          {PSA_CATEGORIES.map(code => (
            <Chip
              key={code}
              icon={CATEGORY_ICONS[code]}
              iconColor="psaText"
              label={t(`category.${code}`)}
              selected={category.value === code}
              onPress={() => category.set(code)}
              testID={`compose-${code}-chip`}
            />
          ))}
        </View>
        <ErrorText message={category.error} testID="compose-category-error" />
      </View>
      <BodyField label={t('composer.psa')} placeholder={t('composer.psaPlaceholder')} />
    </>
  );
}
