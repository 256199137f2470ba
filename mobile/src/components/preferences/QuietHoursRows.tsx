import { hasLength, type QuietHours } from '@askyonder/core';
import { useState } from 'react';
import { localMoment } from '../../i18n/localMoment';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { useDevice } from '../../store/hooks';
import { ChevronRight } from '../common/icons';
import { ListRow } from '../common/ListRow';
import { SwitchRow } from '../common/SwitchRow';
import { TimeDialog } from '../common/TimeDialog';
import { usePageError } from '../common/usePageError';

const NIGHT = { start: '22:00', end: '07:00' };
const EDGES = ['start', 'end'] as const;

// Any day on which no clocks change will do.
const onSomeDay = (clockTime: string) => new Date(`2001-01-15T${clockTime}:00`);

interface Props {
  hours: QuietHours | null;
  onChange(hours: QuietHours | null): void;
}

export function QuietHoursRows({ hours, onChange }: Props) {
  const { t } = useTranslation();
  const format = useFormat();
  const { system } = useDevice();
  const [picking, setPicking] = useState<(typeof EDGES)[number] | null>(null);
  const [refused, setRefused] = useState(false);
  usePageError(refused ? t('alerts.quietEmpty') : null);

  function set(times: typeof NIGHT | null) {
    const isEmpty = times !== null && !hasLength(times);
    setRefused(isEmpty);
    if (!isEmpty) onChange(times && { ...times, time_zone: system.timeZone() });
  }

  return (
    <>
      <SwitchRow
        label={t('alerts.quiet')}
        hint={t('alerts.quietHint')}
        on={hours !== null}
        onChange={on => set(on ? NIGHT : null)}
        testID="settings-quiet-switch"
      />
      {hours &&
        EDGES.map(edge => (
          <ListRow
            key={edge}
            label={t(`alerts.quietEdge.${edge}`)}
            value={format.time(onSomeDay(hours[edge]))}
            endIcon={ChevronRight}
            onPress={() => setPicking(edge)}
            testID={`settings-quiet-${edge}-button`}
          />
        ))}
      {hours && picking && (
        <TimeDialog
          mode="time"
          title={t('alerts.quiet')}
          value={onSomeDay(hours[picking])}
          onPick={time => set({ ...hours, [picking]: localMoment(time, 'en').format('HH:mm') })}
          onClose={() => setPicking(null)}
        />
      )}
    </>
  );
}
