import { DAY, HOUR, latestEventEnd, latestEventStart, MINUTE, TEXT_LENGTHS } from '@askyonder/core';
import { useFormikContext } from 'formik';
import moment from 'moment';
import { useServerIsAtLeast } from '../../hooks/useConfig';
import { useTranslation } from '../../i18n/useTranslation';
import type { DraftPost } from '../../offline/outbox/draftTypes';
import { withAllDay } from '../../offline/outbox/eventDraft';
import { CalendarDays, Clock, Repeat } from '../common/icons';
import { Notice } from '../common/Notice';
import { SwitchRow } from '../common/SwitchRow';
import { TextField } from '../common/TextField';
import { BodyField } from './BodyField';
import { RepeatFields } from './RepeatFields';
import { TimeField } from './TimeField';
import { useDraftField } from './useDraftField';

const SUGGESTED_LENGTH_MS = 2 * HOUR;

const thisMinute = () => +moment().startOf('minute');

function startRange() {
  const now = thisMinute();
  return { minimum: now, maximum: latestEventStart(now), suggested: now };
}

function endRange({ starts_at, all_day }: DraftPost) {
  const start = starts_at ? +moment(starts_at) : thisMinute();
  const latest = latestEventEnd(start);
  return all_day
    ? { minimum: start, maximum: latest - 2 * DAY, suggested: start + DAY + HOUR }
    : { minimum: start + MINUTE, maximum: latest, suggested: start + SUGGESTED_LENGTH_MS };
}

export function EventFields({ posted }: { posted: boolean }) {
  const { t } = useTranslation();
  const { values, setValues } = useFormikContext<DraftPost>();
  const title = useDraftField('title');
  const { all_day = false } = values;
  const takesSchedules = useServerIsAtLeast('0.2.0');

  return (
    <>
      <TextField
        label={t('composer.title')}
        placeholder={t('composer.titlePlaceholder')}
        value={title.value}
        onChangeText={title.set}
        error={title.error}
        max={TEXT_LENGTHS.eventTitle.max}
        testID="compose-title-input"
      />
      {takesSchedules && (
        <SwitchRow
          label={t('events.allDay')}
          on={all_day}
          onChange={on => setValues({ ...values, ...withAllDay(values, on, Date.now()) })}
          testID="compose-all-day-switch"
        />
      )}
      <TimeField
        name="starts_at"
        isDay={all_day}
        label={t('composer.starts')}
        icon={CalendarDays}
        range={startRange}
        testID="compose-start"
      />
      <TimeField
        name="ends_at"
        isDay={all_day}
        label={t(all_day ? 'events.lastDay' : 'composer.ends')}
        icon={all_day ? CalendarDays : Clock}
        clearLabel={t('composer.clearEnd')}
        range={() => endRange(values)}
        testID="compose-end"
      />
      {takesSchedules && !posted && <RepeatFields />}
      {posted && values.repeats && <Notice icon={Repeat} message={t('events.editsSeries')} />}
      <BodyField label={t('composer.details')} />
    </>
  );
}
