import { cuisineNames } from '../../i18n/placeWording';
import { leftToRight } from '../../i18n/useLanguage';
import { useTranslation } from '../../i18n/useTranslation';
import { toMap, useAppNavigation } from '../../navigation/routes';
import { barePlace } from '../../offline/cache/seenPlaces';
import { Accessibility, Bell, ChevronRight, FoldedMap, Phone, Utensils } from '../common/icons';
import { ListRow } from '../common/ListRow';
import { Panel } from '../common/Panel';
import type { PlaceSoFar } from './PlaceLead';

export function PlaceDetails({ place }: { place: PlaceSoFar }) {
  const {
    street,
    house_number: number,
    cuisine,
    wheelchair,
    phone,
    follower_count: followers,
  } = place;
  const { t } = useTranslation();
  const navigation = useAppNavigation();
  const address = street && number ? t('places.address', { street, number }) : street;
  return (
    <Panel testID="place-details-panel">
      <ListRow
        icon={FoldedMap}
        label={address ?? t('places.showOnMap')}
        hint={address ? t('places.showOnMap') : undefined}
        endIcon={ChevronRight}
        onPress={() => navigation.popTo(...toMap({ place: barePlace(place) }))}
        testID="place-showOnMap-button"
      />
      {phone ? <ListRow icon={Phone} label={leftToRight(phone)} /> : null}
      {cuisine ? <ListRow icon={Utensils} label={cuisineNames(cuisine, t).join(' · ')} /> : null}
      {wheelchair && <ListRow icon={Accessibility} label={t(`wheelchair.${wheelchair}`)} />}
      {followers !== undefined && (
        <ListRow
          icon={Bell}
          label={t('places.followers', { count: followers })}
          testID="place-followers-text"
        />
      )}
    </Panel>
  );
}
