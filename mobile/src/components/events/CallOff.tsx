import { hasEnded, isHidden, type PostDetail } from '@askyonder/core';
import { useState } from 'react';
import { useFormat } from '../../i18n/useFormat';
import { useTranslation } from '../../i18n/useTranslation';
import { eventsApi } from '../../lib/events';
import { useAppNavigation } from '../../navigation/routes';
import { AppText } from '../common/AppText';
import { Confirmation } from '../common/Confirmation';
import { CalendarX } from '../common/icons';
import { Notice } from '../common/Notice';
import { Segments } from '../common/Segments';
import { datesAfter } from './SeriesDates';

const SCOPES = ['thisOne', 'thisAndFollowing'] as const;

interface Props {
  event: PostDetail;
  how: 'cancel' | 'delete';
  onClose(): void;
}

export const canCancel = (event: PostDetail) =>
  !event.cancelled && !isHidden(event) && !hasEnded(event, Date.now());

/** Asks before an event is cancelled or deleted and, in a series, which of its dates are meant. */
export function CallOff({ event, how, onClose }: Props) {
  const { t } = useTranslation();
  const format = useFormat();
  const navigation = useAppNavigation();
  const [cancelDates] = eventsApi.useCancelDatesMutation();
  const [deleteDates] = eventsApi.useDeleteDatesMutation();
  const [scope, setScope] = useState<(typeof SCOPES)[number]>('thisOne');
  const later = datesAfter(event).map(({ id }) => id);
  const dates = { id: event.id, following: scope === 'thisOne' ? undefined : later };

  const question = {
    cancel: {
      message: t('events.cancelMessage'),
      confirmLabel: t('events.cancel'),
      declineLabel: t('events.keep'),
      onConfirm: () => cancelDates(dates).unwrap(),
    },
    delete: {
      message: t('events.deleteMessage'),
      confirmLabel: t('common.delete'),
      onConfirm: () => deleteDates(dates).unwrap().then(navigation.goBack),
    },
  }[how];

  return (
    <Confirmation {...question} onClose={onClose}>
      {how === 'delete' && event.interested_count > 0 && canCancel(event) && (
        <Notice icon={CalendarX} message={t('events.deleteTellsNobody')} />
      )}
      {event.series_id && <AppText variant="strong">{format.eventSpan(event)}</AppText>}
      {later.length > 0 && (
        <Segments
          name="sheet"
          label={t('events.whichDates')}
          choices={SCOPES}
          chosen={scope}
          labelOf={choice => t(`events.${choice}`)}
          onChoose={setScope}
        />
      )}
    </Confirmation>
  );
}
