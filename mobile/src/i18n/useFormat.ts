import { distanceM, MINUTE, type Point, type Post } from '@askyonder/core';
import { useNow } from '../hooks/useNow';
import { useDevice } from '../store/hooks';
import { daysUntil, localMoment } from './localMoment';
import { useLanguage } from './useLanguage';
import { useTranslation } from './useTranslation';

const METRES_PER_FOOT = 0.3048;
const METRES_PER_MILE = 1609.344;

type EventTimes = Partial<Pick<Post, 'starts_at' | 'ends_at' | 'start_date' | 'end_date'>>;

const roughly = (value: number) => (value < 10 ? Math.round(value * 10) / 10 : Math.round(value));
const toTens = (value: number) => Math.max(10, Math.round(value / 10) * 10);

/** Dates, ages and distances in the reader's language, time zone and units. */
export function useFormat() {
  const { t } = useTranslation();
  const { system } = useDevice();
  const language = useLanguage();
  const now = useNow();
  const local = (time: string | number | Date) => localMoment(time, language);

  function day(time: string | number) {
    const daysAhead = daysUntil(time, now);
    if (daysAhead === 0) return t('time.today');
    if (daysAhead === 1) return t('time.tomorrow');
    return t('time.date', { weekday: local(time).format('ddd'), date: local(time).format('ll') });
  }

  const time = (instant: string | Date) => local(instant).format('LT');
  const dayAndTime = (instant: string) =>
    t('time.dayAndTime', { day: day(instant), time: time(instant) });

  return {
    day,
    time,
    dayAndTime,
    /** With no year, for a row of dates. */
    shortDay: (instant: string) =>
      local(instant)
        .toDate()
        .toLocaleDateString(language, { weekday: 'short', month: 'short', day: 'numeric' }),
    number: (value: number) => value.toLocaleString(language),
    age: (instant: string) =>
      now - Date.parse(instant) < MINUTE ? t('time.justNow') : local(instant).from(now),
    /** `underDay` is a heading that the event stands under, and need not repeat. */
    eventSpan({ starts_at, ends_at, start_date, end_date }: EventTimes, underDay?: string) {
      if (!starts_at) return null;
      // A bare date is read in the phone's zone, and so is the same day wherever the phone is.
      if (start_date && end_date && end_date !== start_date) {
        return t('time.span', { start: day(start_date), end: day(end_date) });
      }
      if (start_date) {
        return day(start_date) === underDay
          ? t('events.allDay')
          : `${day(start_date)} · ${t('events.allDay')}`;
      }
      const start = day(starts_at) === underDay ? time(starts_at) : dayAndTime(starts_at);
      if (!ends_at) return start;
      // An evening that runs past midnight needs no second date.
      const oneOuting =
        local(ends_at).isSame(starts_at, 'day') || local(ends_at).diff(starts_at, 'hours') < 12;
      const end = oneOuting ? time(ends_at) : dayAndTime(ends_at);
      return t('time.span', { start, end });
    },
    distance(from: Point | null, to: Point) {
      if (!from) return null;
      const metres = distanceM(from, to);
      if (system.usesMiles()) {
        return metres < 300
          ? t('units.feet', { value: toTens(metres / METRES_PER_FOOT) })
          : t('units.miles', { value: roughly(metres / METRES_PER_MILE) });
      }
      return metres < 995
        ? t('units.metres', { value: toTens(metres) })
        : t('units.kilometres', { value: roughly(metres / 1000) });
    },
  };
}
