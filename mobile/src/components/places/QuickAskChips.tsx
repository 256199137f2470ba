import type { Place, QuickQuestion } from '@askyonder/core';
import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { Chip } from '../common/Chip';
import { QUICK_ICONS } from '../posts/KindTile';
import { useComposeAt } from './useComposeAt';

interface Props {
  place: Place;
  questions: readonly QuickQuestion[];
}

export function QuickAskChips({ place, questions }: Props) {
  const { t } = useTranslation();
  const compose = useComposeAt(place);
  return (
    <View role="group" aria-label={t('places.quickAsk')} style={layout.wrap}>
      {questions.map(code => (
        <Chip
          key={code}
          look="wide"
          icon={QUICK_ICONS[code]}
          label={t(`quickQuestion.${code}`)}
          onPress={() => compose('question', code)}
          testID={`place-${code}-chip`}
        />
      ))}
    </View>
  );
}
