import { boxContains, type Place } from '@askyonder/core';
import { FlatList, StyleSheet, View } from 'react-native';
import { useViewport } from '../../hooks/useMapView';
import { useTranslation } from '../../i18n/useTranslation';
import { wordError } from '../../i18n/wordError';
import type { SearchAround } from '../../lib/places';
import { layout } from '../../styles/layout';
import { SPACE } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { Chip } from '../common/Chip';
import { Clock, Search } from '../common/icons';
import { Spinner } from '../common/Spinner';
import { TextButton } from '../common/TextButton';
import { PlaceRow } from '../places/PlaceRow';
import { FloatingCard } from './FloatingCard';
import type { FoundPlaces } from './useFoundPlaces';

/** Three rows and part of a fourth, which shows that there are more. */
const LIST_HEIGHT = 196;

interface Props {
  found: FoundPlaces;
  onChoose(place: Place): void;
  onSearch(search: SearchAround): void;
  onClose(): void;
}

/** The places of a search that the map is showing, nearest first. */
export function FoundPlacesCard({ found, onChoose, onSearch, onClose }: Props) {
  const { search, places, openOnly, error } = found;
  const { t } = useTranslation();
  const viewport = useViewport();
  const nothing = openOnly ? t('hours.noneOpen') : t('places.noResults');

  const heading = (
    <View style={layout.wrap}>
      <AppText role="heading" variant="strong" numberOfLines={1} style={styles.title}>
        {search.kind ? t(`placeCategory.${search.kind}`) : search.q}
      </AppText>
      {(found.hasHours || openOnly) && (
        <Chip
          role="checkbox"
          icon={Clock}
          label={t('hours.openNow')}
          selected={openOnly}
          onPress={() => onSearch({ ...search, open_now: openOnly ? undefined : 'true' })}
          testID="map-open-now-chip"
        />
      )}
    </View>
  );

  return (
    <FloatingCard testID="map-found-card" heading={heading} onClose={onClose}>
      <View style={styles.body}>
        {viewport && !boxContains(viewport.bbox, search) && (
          <TextButton
            icon={Search}
            label={t('map.searchHere')}
            onPress={() => onSearch({ ...search, ...viewport.center })}
            testID="map-search-here-button"
          />
        )}
        <FlatList
          data={places}
          keyExtractor={place => place.id}
          renderItem={({ item }) => (
            <PlaceRow
              place={item}
              origin={search}
              withoutKind={search.kind !== undefined}
              onPress={onChoose}
            />
          )}
          contentContainerStyle={styles.rows}
          ListEmptyComponent={
            found.isLoading ? (
              <Spinner />
            ) : (
              <AppText variant="secondary">{error ? wordError(error, t) : nothing}</AppText>
            )
          }
        />
      </View>
    </FloatingCard>
  );
}

const styles = StyleSheet.create({
  title: { flexGrow: 1, flexShrink: 1, flexBasis: 80 },
  body: { height: LIST_HEIGHT, flexShrink: 1 },
  rows: { paddingHorizontal: SPACE.m },
});
