import clamp from 'lodash/clamp';
import moment from 'moment';
import { useState } from 'react';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { asDay } from '../../offline/outbox/eventDraft';
import type { IconShape } from '../common/icons';
import { PickerField } from '../common/PickerField';
import { TimeDialog } from '../common/TimeDialog';
import { useDraftField } from './useDraftField';

interface Props {
  name: 'starts_at' | 'ends_at' | 'repeat_until';
  /** Whether it holds a day, with no time. */
  isDay: boolean;
  label: string;
  icon: IconShape;
  placeholder?: string;
  /** Makes the field optional. */
  clearLabel?: string;
  /** Worked out as the picker opens. It starts on `suggested` unless the value is in range. */
  range(): { minimum: number; maximum: number; suggested: number };
  testID: string;
}

export function TimeField({ name, isDay, placeholder, clearLabel, range, ...field }: Props) {
  const { t } = useTranslation();
  const format = useFormat();
  const { value, error, set } = useDraftField(name);
  const [open, setOpen] = useState<ReturnType<Props['range']> | null>(null);

  function dialog({ suggested, ...limits }: NonNullable<typeof open>) {
    const minimum = isDay ? +moment(limits.minimum).startOf('day') : limits.minimum;
    const maximum = Math.max(minimum, limits.maximum);
    const chosen = value && +moment(value) >= minimum ? +moment(value) : suggested;
    return (
      <TimeDialog
        mode={isDay ? 'date' : 'datetime'}
        title={field.label}
        value={new Date(clamp(chosen, minimum, maximum))}
        minimum={new Date(minimum)}
        maximum={new Date(maximum)}
        onPick={date => set(isDay ? asDay(date) : date.toISOString())}
        onClose={() => setOpen(null)}
      />
    );
  }

  return (
    <>
      <PickerField
        {...field}
        value={value && (isDay ? format.day(value) : format.dayAndTime(value))}
        placeholder={placeholder ?? t(isDay ? 'events.chooseDay' : 'composer.chooseTime')}
        error={error}
        onPress={() => setOpen(range())}
        clear={value && clearLabel ? { label: clearLabel, onPress: () => set(null) } : undefined}
      />
      {open && dialog(open)}
    </>
  );
}
