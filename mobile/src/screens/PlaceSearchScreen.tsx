import type { Place } from '@askyonder/core';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { PlaceFinder } from '../components/places/PlaceFinder';
import { useTranslation } from '../i18n/useTranslation';
import { toMap, type ScreenProps } from '../navigation/routes';
import { placeSearched } from '../state/preferences';
import { useAppDispatch } from '../store/hooks';

export function PlaceSearchScreen({ navigation }: ScreenProps<'PlaceSearch'>) {
  const { t } = useTranslation();
  const dispatch = useAppDispatch();

  function showOnMap(place: Place) {
    dispatch(placeSearched(place));
    navigation.popTo(...toMap({ place }));
  }

  return (
    <ScreenFrame name="search" kind="modal" title={t('places.find')}>
      <PlaceFinder
        onChoose={showOnMap}
        onShowAll={search => navigation.popTo(...toMap({ search }))}
      />
    </ScreenFrame>
  );
}
