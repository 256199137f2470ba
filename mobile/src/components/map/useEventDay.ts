import { isRunning, type Post } from '@askyonder/core';
import { useNow } from '../../hooks/useNow';
import { daysUntil, localMoment } from '../../i18n/localMoment';
import { useLanguage } from '../../i18n/useLanguage';
import { useTranslation } from '../../i18n/useTranslation';

/** An event's day in as few letters as a map label needs. Null when it is on today. */
export function useEventDay() {
  const { t } = useTranslation();
  const language = useLanguage();
  const now = useNow();
  return (event: Post | undefined) => {
    if (!event?.starts_at || isRunning(event, now)) return null;
    const day = localMoment(event.start_date ?? event.starts_at, language);
    const daysAhead = daysUntil(day, now);
    if (daysAhead === 0) return null;
    if (daysAhead === 1) return t('time.tomorrow');
    if (daysAhead > 1 && daysAhead < 7) return day.format('dddd');
    return day.toDate().toLocaleDateString(language, { day: 'numeric', month: 'short' });
  };
}
