import type { PostDetail } from '@askyonder/core';
import { ScrollView, View } from 'react-native';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { useAppNavigation } from '../../navigation/routes';
import { layout } from '../../styles/layout';
import { AppText } from '../common/AppText';
import { Chip } from '../common/Chip';
import { CalendarX } from '../common/icons';

export const datesAfter = ({ series_dates, starts_at }: PostDetail) =>
  series_dates.filter(date => starts_at !== null && date.starts_at > starts_at);

/** The other dates of a series that are yet to end. Each opens in place of this one. */
export function SeriesDates({ post }: { post: PostDetail }) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useAppNavigation();
  const others = post.series_dates.filter(({ id }) => id !== post.id);
  if (others.length === 0) return null;

  const days = post.series_dates.map(date => format.shortDay(date.start_date ?? date.starts_at));
  const needsTimes = new Set(days).size < days.length;
  return (
    <View>
      <AppText role="heading" variant="label">
        {t('events.dates')}
      </AppText>
      <ScrollView
        horizontal
        showsHorizontalScrollIndicator={false}
        contentContainerStyle={layout.row}
      >
        {others.map(({ id, starts_at, start_date, cancelled }) => (
          <Chip
            key={id}
            icon={cancelled ? CalendarX : undefined}
            iconColor="danger"
            label={[
              format.shortDay(start_date ?? starts_at),
              needsTimes && format.time(starts_at),
              cancelled && t('status.cancelled'),
            ]
              .filter(Boolean)
              .join(' · ')}
            onPress={() => navigation.replace('PostDetail', { postId: id })}
            testID="detail-date-chip"
          />
        ))}
      </ScrollView>
    </View>
  );
}
