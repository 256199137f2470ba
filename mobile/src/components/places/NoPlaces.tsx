import { useIsOffline } from '../../hooks/useIsOffline';
import type { PlaceSearchState } from '../../hooks/usePlaceSearch';
import { useTranslation } from '../../i18n/useTranslation';
import { Search } from '../common/icons';
import { LoadFailure } from '../common/LoadFailure';
import { Spinner } from '../common/Spinner';
import { StatusMessage } from '../common/StatusMessage';

/** What a search shows while it has no places. */
export function NoPlaces({ isLoading, error }: Pick<PlaceSearchState, 'isLoading' | 'error'>) {
  const { t } = useTranslation();
  const isOffline = useIsOffline();
  if (isLoading) return <Spinner />;
  if (error) return <LoadFailure error={error} />;
  return (
    <StatusMessage
      testID="place-search-empty"
      icon={Search}
      title={t('places.noResults')}
      message={isOffline ? t('places.noResultsOffline') : t('places.noResultsHint')}
    />
  );
}
