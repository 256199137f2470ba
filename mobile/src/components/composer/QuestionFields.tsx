import { QUICK_QUESTIONS, suitedQuestions } from '@askyonder/core';
import union from 'lodash/union';
import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { AppText } from '../common/AppText';
import { Chip } from '../common/Chip';
import { Radio } from '../common/icons';
import { Panel } from '../common/Panel';
import { SwitchRow } from '../common/SwitchRow';
import { QUICK_ICONS } from '../posts/KindTile';
import { AlreadyKnown } from './AlreadyKnown';
import { BodyField } from './BodyField';
import { useDraftField } from './useDraftField';

/** Once a question is `posted`, only its words can change. */
export function QuestionFields({ posted }: { posted: boolean }) {
  const { t } = useTranslation();
  const place = useDraftField('place').value;
  const placeIsNew = useDraftField('placeIsNew').value;
  const quick = useDraftField('quick_question');
  const liveOnly = useDraftField('live_only');
  // One that was chosen before the place stays, so that it can be taken off.
  const offered = union(
    place ? suitedQuestions(place) : QUICK_QUESTIONS,
    quick.value && [quick.value],
  );

  const words = quick.value ? (
    <BodyField label={t('composer.details')} />
  ) : (
    <BodyField label={t('composer.question')} placeholder={t('composer.questionPlaceholder')} />
  );
  if (posted) return words;
  return (
    <>
      {place && !placeIsNew && <AlreadyKnown placeId={place.id} />}
      <View>
        <AppText variant="label">{t('places.quickAsk')}</AppText>
        <View style={layout.wrap}>
          {offered.map(code => (
            <Chip
              key={code}
              role="checkbox"
              icon={QUICK_ICONS[code]}
              label={t(`quickQuestion.${code}`)}
              selected={quick.value === code}
              onPress={() => quick.set(quick.value === code ? null : code)}
              testID={`compose-${code}-chip`}
            />
          ))}
        </View>
      </View>
      {words}
      <Panel>
        <SwitchRow
          icon={Radio}
          label={t('composer.liveOnly')}
          hint={t('composer.liveOnlyHint')}
          on={liveOnly.value}
          onChange={liveOnly.set}
          testID="compose-live-switch"
        />
      </Panel>
    </>
  );
}
