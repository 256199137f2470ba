import { distanceM, placeNameSchema, type Point } from '@askyonder/core';
import { usePlaceSearch } from '../../hooks/usePlaceSearch';
import { useTranslation } from '../../i18n/useTranslation';

const NEAR_M = 500;

/** "Near …", after the closest landmark, so that nobody has to publish words of their own. */
export function useSuggestedName(point: Point | null) {
  const { t } = useTranslation();
  const { places } = usePlaceSearch(point);
  if (!point) return '';
  // Other people's pins have neither a category nor a street, and would give "Near Near …".
  const named = places
    .filter(place => (place.category ?? place.street) && distanceM(place, point) <= NEAR_M)
    .map(({ name }) => t('pin.near', { place: name }))
    .find(name => placeNameSchema.safeParse(name).success);
  return named ?? t('pin.near', { place: `${point.lat.toFixed(3)}, ${point.lon.toFixed(3)}` });
}
