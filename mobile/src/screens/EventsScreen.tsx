import type { Post } from '@askyonder/core';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { AppText } from '../components/common/AppText';
import { Chip } from '../components/common/Chip';
import { IconButton } from '../components/common/IconButton';
import { CalendarDays, Plus } from '../components/common/icons';
import { PagedListView } from '../components/common/PagedListView';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { PostRow } from '../components/posts/PostRow';
import { useEvents } from '../hooks/useEvents';
import { useNow } from '../hooks/useNow';
import { useFormat } from '../i18n/useFormat';
import { useTranslation } from '../i18n/useTranslation';
import { useAppNavigation } from '../navigation/routes';
import { DAY_FILTERS, startOf, type DayFilter } from '../state/eventDays';
import { layout } from '../styles/layout';
import { SPACE } from '../styles/theme';

const DAY_LABELS = {
  all: 'events.days.all',
  today: 'time.today',
  tomorrow: 'time.tomorrow',
  weekend: 'events.days.weekend',
} as const;

export function EventsScreen() {
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  const format = useFormat();
  const now = useNow();
  const [days, setDays] = useState<DayFilter>('all');
  const list = useEvents(days);
  const { items, inViewCount, from } = list;
  const newEvent = {
    label: t('composer.new.event'),
    onPress: () => navigation.navigate('Compose', { kind: 'event' }),
  };

  // An event that began on an earlier day and is still running belongs under the first day shown.
  const dayOf = (event?: Post) =>
    event && format.day(Math.max(startOf(event), now, from ? Date.parse(from) : 0));

  return (
    <ScreenFrame
      name="events"
      kind="tab"
      title={t('tabs.events')}
      actions={
        <IconButton
          look="primary"
          icon={Plus}
          {...newEvent}
          style={styles.add}
          testID="events-add-button"
        />
      }
    >
      <View role="radiogroup" aria-label={t('events.filter')} style={[layout.wrap, styles.filters]}>
        {DAY_FILTERS.map(filter => (
          <Chip
            key={filter}
            label={t(DAY_LABELS[filter])}
            selected={filter === days}
            onPress={() => setDays(filter)}
            testID={`events-${filter}-chip`}
          />
        ))}
      </View>
      <PagedListView
        key={days}
        testID="events-list"
        list={list}
        header={inViewCount > 0 && <AppText variant="secondary">{t('events.scope')}</AppText>}
        renderItem={(event, index) => (
          <View>
            {index === inViewCount && (
              <View style={styles.day}>
                <AppText role="heading" variant="section" testID="events-further-heading">
                  {t('events.further')}
                </AppText>
                <AppText variant="secondary">{t('events.furtherHint')}</AppText>
              </View>
            )}
            {index < inViewCount && dayOf(event) !== dayOf(items[index - 1]) && (
              <AppText
                role="heading"
                variant="section"
                style={styles.day}
                testID="events-day-heading"
              >
                {dayOf(event)}
              </AppText>
            )}
            <PostRow post={event} underDay={index < inViewCount ? dayOf(event) : undefined} />
          </View>
        )}
        empty={{
          icon: CalendarDays,
          ...(days === 'all'
            ? { title: t('events.none'), message: t('events.noneHint'), action: newEvent }
            : {
                title: t('events.noneOnThoseDays'),
                action: { label: t('events.showAllDays'), onPress: () => setDays('all') },
              }),
        }}
      />
    </ScreenFrame>
  );
}

const styles = StyleSheet.create({
  add: { marginEnd: 6 },
  filters: { paddingHorizontal: SPACE.m },
  day: { paddingVertical: SPACE.s },
});
