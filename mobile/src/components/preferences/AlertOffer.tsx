import { NEARBY_ALERT_CATEGORIES, type Post } from '@askyonder/core';
import { useEffect, useState } from 'react';
import { useAction } from '../../hooks/useAction';
import { useServerIsAtLeast } from '../../hooks/useConfig';
import { useLocationAccess } from '../../hooks/useLocationAccess';
import { useTranslation } from '../../i18n/useTranslation';
import { useUpdateNotificationPrefsMutation } from '../../lib/me';
import { selectMayLocate } from '../../location/permission';
import { askForNotificationsOnce, useNotificationPermission } from '../../notifications/permission';
import { selectIsInUse } from '../../state/phoneState';
import { offerMade, type Offer } from '../../state/preferences';
import { useAppDispatch, useAppSelector } from '../../store/hooks';
import type { RootState } from '../../store/types';
import { useIsMine } from '../account/useIsMine';
import { Bell, CircleCheck, MapPinOff } from '../common/icons';
import { Notice } from '../common/Notice';
import { NotificationsOffNotice } from './NotificationsOffNotice';

/** Once accepted, it goes on to whatever the phone still has to allow. */
function NearbyAlertsOffer({ onClose }: { onClose(): void }) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();
  const [save, { isSuccess }] = useUpdateNotificationPrefsMutation();
  const mayNotify = useNotificationPermission() === 'granted';
  const mayLocate = useAppSelector(selectMayLocate);
  const locationAccess = useLocationAccess();
  const { run, error } = useAction(async () => {
    await save({ nearby_alerts: true }).unwrap();
    await dispatch(askForNotificationsOnce());
  });

  const shared = { onClose, testID: 'detail-alerts-offer' };
  if (!isSuccess) {
    return (
      <Notice
        {...shared}
        icon={Bell}
        tone={error ? 'danger' : 'plain'}
        message={error ?? t('alerts.offer')}
        action={{ label: error ? t('common.retry') : t('alerts.accept'), onPress: () => run() }}
      />
    );
  }
  if (!mayNotify) return <NotificationsOffNotice {...shared} />;
  return mayLocate ? (
    <Notice {...shared} icon={CircleCheck} message={t('alerts.accepted')} />
  ) : (
    <Notice
      {...shared}
      icon={MapPinOff}
      message={t('alerts.needLocation')}
      action={locationAccess}
    />
  );
}

function selectOffer(state: RootState, { psa_category }: Post, sendsAlerts: boolean): Offer | null {
  const { offersMade, askedForNotifications } = state.preferences;
  const prefs = state.cache.notificationPrefs;
  if (!prefs || !selectIsInUse(state)) return null;
  const isAlert = psa_category !== null && NEARBY_ALERT_CATEGORIES.includes(psa_category);
  if (sendsAlerts && isAlert && !prefs.nearby_alerts && !offersMade.includes('nearby_alerts')) {
    return 'nearby_alerts';
  }
  const wasNeverAsked =
    state.phone.notificationPermission === 'undecided' && !askedForNotifications;
  return wasNeverAsked && !offersMade.includes('notifications') ? 'notifications' : null;
}

/** Makes each offer once, on the first post of someone else's that it suits. */
export function AlertOffer({ post }: { post: Post }) {
  const dispatch = useAppDispatch();
  const mine = useIsMine(post);
  const sendsAlerts = useServerIsAtLeast('0.2.0');
  const due = useAppSelector(state => (mine ? null : selectOffer(state, post, sendsAlerts)));
  const [shown, setShown] = useState<Offer | 'closed' | null>(due);
  if (due && !shown) setShown(due);

  useEffect(() => {
    if (shown && shown !== 'closed') dispatch(offerMade(shown));
  }, [shown, dispatch]);

  const onClose = () => setShown('closed');
  if (shown === 'nearby_alerts') return <NearbyAlertsOffer onClose={onClose} />;
  if (shown !== 'notifications') return null;
  return <NotificationsOffNotice testID="detail-notifications-offer" onClose={onClose} />;
}
