import type { LocalHours } from '@askyonder/core';
import { StyleSheet, View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { layout } from '../../styles/layout';
import { SPACE } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { Panel } from '../common/Panel';
import { useHoursWording } from './useHoursWording';

const variantOf = (daysOn: number) => (daysOn === 0 ? 'label' : 'secondary');

/** The seven days from today, which stands out. */
export function WeekHours({ days }: Pick<LocalHours, 'days'>) {
  const { t } = useTranslation();
  const wording = useHoursWording();
  return (
    <Panel title={t('hours.listed')}>
      <View style={styles.week}>
        {days.map((day, index) => {
          const variant = variantOf(index);
          return (
            <View key={day.date} accessible style={styles.day} testID="place-day-row">
              <AppText variant={variant}>{wording.weekday(day)}</AppText>
              <View style={[layout.shrink, styles.spans]}>
                {wording.spans(day).map(span => (
                  <AppText key={span} variant={variant}>
                    {span}
                  </AppText>
                ))}
              </View>
            </View>
          );
        })}
      </View>
    </Panel>
  );
}

const styles = StyleSheet.create({
  week: { gap: 6, paddingVertical: SPACE.sm },
  day: { flexDirection: 'row', flexWrap: 'wrap', columnGap: SPACE.s },
  spans: { flexGrow: 1, alignItems: 'flex-end' },
});
