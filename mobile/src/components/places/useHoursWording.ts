import type { ListedDay, PlacePage } from '@askyonder/core';
import { useNow } from '../../hooks/useNow';
import { localMoment } from '../../i18n/localMoment';
import { useLanguage } from '../../i18n/useLanguage';
import { useTranslation } from '../../i18n/useTranslation';

export type PlaceHours = Partial<Pick<PlacePage, 'hours' | 'local_hours'>>;

/** Words listed hours as the place's own clocks show them, whatever zone the phone is in. */
export function useHoursWording() {
  const { t } = useTranslation();
  const language = useLanguage();
  const now = useNow();
  // Read as UTC, since the phone's zone may skip that very hour.
  const onClock = (date: string, time = '00:00') => localMoment(`${date}T${time}Z`, language).utc();

  function nextChange({ hours, local_hours }: PlaceHours) {
    const [date, time] = local_hours?.next_change?.split('T') ?? [];
    const today = local_hours?.days[0]?.date;
    if (!date || !time || !today) return null;
    const change = onClock(date, time);
    const daysOn = change.diff(onClock(today), 'days');
    const closesTonight = hours?.open_now && daysOn === 1 && time <= '06:00';
    if (daysOn === 0 || closesTonight) return change.format('LT');
    return change.format(daysOn < 7 ? 'dddd LT' : 'll');
  }

  return {
    /** Null when the hours are unknown, or have changed since they were fetched. */
    status(place: PlaceHours) {
      const { hours, local_hours } = place;
      if (!hours || (hours.next_change && Date.parse(hours.next_change) <= now)) return null;
      const time = nextChange(place);
      if (!hours.open_now) {
        const text = time ? t('hours.closedUntil', { time }) : t('hours.closed');
        return { text, color: 'danger' } as const;
      }
      const withoutEnd = local_hours ? t('hours.allDay') : t('hours.open');
      return {
        text: time ? t('hours.openUntil', { time }) : withoutEnd,
        color: 'success',
      } as const;
    },
    weekday: ({ date }: ListedDay) => onClock(date).format('dddd'),
    spans({ date, spans, unsure }: ListedDay) {
      if (spans.length === 0) return [unsure ? t('hours.unsure') : t('hours.closed')];
      const shown = (time: string) => onClock(date, time).format('LT');
      return spans.map(({ opens, closes }) =>
        opens === '00:00' && closes === '24:00'
          ? t('hours.allDay')
          : t('time.span', { start: shown(opens), end: shown(closes) }),
      );
    },
  };
}
