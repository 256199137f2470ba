import { Bell } from '../components/common/icons';
import { PagedListView } from '../components/common/PagedListView';
import { ScreenFrame } from '../components/common/ScreenFrame';
import { PlaceRow } from '../components/places/PlaceRow';
import { useFollowedPlaces } from '../hooks/useFollowedPlaces';
import { useTranslation } from '../i18n/useTranslation';
import { toPlace, type ScreenProps } from '../navigation/routes';

export function FollowedPlacesScreen({ navigation }: ScreenProps<'FollowedPlaces'>) {
  const { t } = useTranslation();
  return (
    <ScreenFrame name="follows" title={t('alerts.followed')}>
      <PagedListView
        testID="follows-list"
        list={useFollowedPlaces()}
        renderItem={place => (
          <PlaceRow place={place} onPress={() => navigation.navigate(...toPlace(place.id))} />
        )}
        empty={{
          icon: Bell,
          title: t('places.noFollows'),
          message: t('places.noFollowsHint'),
          action: { label: t('places.find'), onPress: () => navigation.navigate('PlaceSearch') },
        }}
      />
    </ScreenFrame>
  );
}
