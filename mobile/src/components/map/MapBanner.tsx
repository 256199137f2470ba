import { useIsOffline } from '../../hooks/useIsOffline';
import { useLocationAccess } from '../../hooks/useLocationAccess';
import { useTranslation } from '../../i18n/useTranslation';
import { wordError } from '../../i18n/wordError';
import type { ApiError } from '../../lib/apiError';
import { useLocationPermission } from '../../location/hooks';
import { CircleAlert, MapPinOff, Search } from '../common/icons';
import { Notice } from '../common/Notice';
import { OfflineNotice } from '../common/OfflineNotice';

export interface MapBannerProps {
  truncated: boolean;
  error: ApiError | null;
  /** A card needs the room more than advice does. */
  hasCard: boolean;
}

/** The one most pressing thing to say about the map, if there is any. */
export function MapBanner({ truncated, error, hasCard }: MapBannerProps) {
  const { t } = useTranslation();
  const isOffline = useIsOffline();
  const permission = useLocationPermission();
  const locationAccess = useLocationAccess();

  if (isOffline) return <OfflineNotice floating />;
  if (error && error.code !== 'offline')
    return <Notice tone="danger" icon={CircleAlert} message={wordError(error, t)} />;
  if (hasCard) return null;
  if (truncated) return <Notice tone="floating" icon={Search} message={t('map.truncated')} />;
  if (permission !== 'undecided' && permission !== 'denied') return null;
  return (
    <Notice
      testID="map-location-banner"
      tone="floating"
      icon={MapPinOff}
      message={t('map.locationBanner')}
      action={locationAccess}
    />
  );
}
