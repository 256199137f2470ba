import { DAY, latestEventStart, REPEAT_INTERVALS } from '@askyonder/core';
import { useFormikContext } from 'formik';
import { View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import type { DraftPost } from '../../offline/outbox/draftTypes';
import { laterStartsOf } from '../../offline/outbox/eventDraft';
import { layout } from '../../styles/layout';
import { AppText } from '../common/AppText';
import { Chip } from '../common/Chip';
import { Repeat } from '../common/icons';
import { TimeField } from './TimeField';
import { useDraftField } from './useDraftField';

export function RepeatFields() {
  const { t } = useTranslation();
  const { values } = useFormikContext<DraftPost>();
  const repeats = useDraftField('repeats');

  function range() {
    const now = Date.now();
    const [second = now] = laterStartsOf({ ...values, repeat_until: null }, now);
    // A day short of the limit, so that the whole of the last day is within it in every zone.
    return { minimum: second, maximum: latestEventStart(now) - DAY, suggested: second };
  }

  return (
    <>
      <View>
        <AppText variant="label">{t('events.repeat')}</AppText>
        <View role="radiogroup" aria-label={t('events.repeat')} style={layout.wrap}>
          {[null, ...REPEAT_INTERVALS].map(interval => (
            <Chip
              key={interval ?? 'never'}
              label={t(`events.repeats.${interval ?? 'never'}`)}
              selected={(repeats.value ?? null) === interval}
              onPress={() => repeats.set(interval)}
              testID={`compose-repeat-${interval ?? 'never'}-chip`}
            />
          ))}
        </View>
      </View>
      {repeats.value && (
        <TimeField
          name="repeat_until"
          isDay
          label={t('events.until')}
          icon={Repeat}
          placeholder={t('events.untilLimit')}
          clearLabel={t('composer.clearEnd')}
          range={range}
          testID="compose-until"
        />
      )}
    </>
  );
}
