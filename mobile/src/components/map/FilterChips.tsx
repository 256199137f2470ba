import { POST_KINDS, TIME_WINDOWS } from '@askyonder/core';
import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useTranslation } from '../../i18n/useTranslation';
import { filtersChanged } from '../../state/mapState';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import { Chip, type ChipLook } from '../common/Chip';

const KIND_CHOICES = [null, ...POST_KINDS];

export const KindFilter = memo(function KindFilter({ look }: { look?: ChipLook }) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const chosen = useAppSelector(state => state.map.filters.kind);
  return (
    <View role="radiogroup" aria-label={t('map.kindFilter')} style={styles.row}>
      {KIND_CHOICES.map(kind => (
        <Chip
          key={kind}
          look={look}
          label={t(`filters.${kind ?? 'all'}`)}
          selected={chosen === kind}
          onPress={() => dispatch(filtersChanged({ kind }))}
          testID={`filter-${kind ?? 'all'}-chip`}
        />
      ))}
    </View>
  );
});

export const TimeFilter = memo(function TimeFilter({ look }: { look?: ChipLook }) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const chosen = useAppSelector(state => state.map.filters.window);
  return (
    <View role="radiogroup" aria-label={t('map.timeFilter')} style={styles.row}>
      {TIME_WINDOWS.map(window => (
        <Chip
          key={window}
          look={look}
          label={t(`filters.${window}`)}
          selected={chosen === window}
          onPress={() => dispatch(filtersChanged({ window }))}
          testID={`filter-${window}-chip`}
        />
      ))}
    </View>
  );
});

export function FilterChips() {
  return (
    <View>
      <KindFilter />
      <TimeFilter />
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: 4,
    maxWidth: '100%',
    pointerEvents: 'box-none',
  },
});
