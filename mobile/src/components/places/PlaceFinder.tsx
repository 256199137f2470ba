import type { Place, PlaceKind, Point } from '@askyonder/core';
import { memo, useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { SectionList, StyleSheet } from 'react-native';
import { usePlaceSearch, type PlaceSearchState } from '../../hooks/usePlaceSearch';
import { usePreference } from '../../hooks/usePreference';
import { useSearchOrigin } from '../../hooks/useSearchOrigin';
import { useTranslation } from '../../i18n/useTranslation';
import type { SearchAround } from '../../lib/places';
import { SPACE } from '../../styles/theme';
import { AppText } from '../common/AppText';
import { FoldedMap } from '../common/icons';
import { OfflineNotice } from '../common/OfflineNotice';
import { SearchBox } from '../common/SearchBox';
import { TextButton } from '../common/TextButton';
import { KindChips } from './KindChips';
import { NoPlaces } from './NoPlaces';
import { PlaceRow } from './PlaceRow';

const RECENT_SHOWN = 4;

interface ResultsProps extends Pick<PlaceSearchState, 'places' | 'isLoading' | 'error'> {
  header: ReactElement | null;
  searching: boolean;
  ofOneKind: boolean;
  origin: Point | null;
  onChoose(place: Place): void;
}

const PlaceResults = memo(function PlaceResults(props: ResultsProps) {
  const { places, header, searching, origin, onChoose } = props;
  const { t } = useTranslation();
  const recent = usePreference('recentPlaces')
    .slice(0, searching ? 0 : RECENT_SHOWN)
    .map(place => places.find(({ id }) => id === place.id) ?? place);
  const sections = [
    { title: t('places.recent'), data: recent },
    {
      title: searching ? null : t('places.nearby'),
      data: places.filter(place => !recent.includes(place)),
    },
  ].filter(({ data }) => data.length > 0);

  return (
    <SectionList
      sections={sections}
      keyExtractor={place => place.id}
      renderItem={({ item }) => (
        <PlaceRow place={item} origin={origin} withoutKind={props.ofOneKind} onPress={onChoose} />
      )}
      renderSectionHeader={({ section }) =>
        section.title ? (
          <AppText role="heading" variant="label" color="secondary" style={styles.heading}>
            {section.title}
          </AppText>
        ) : null
      }
      ListHeaderComponent={header}
      ListEmptyComponent={<NoPlaces {...props} />}
      stickySectionHeadersEnabled={false}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
    />
  );
});

interface Props {
  onChoose(place: Place): void;
  /** Takes a whole search to the map. Without it, a kind's places are listed here. */
  onShowAll?: (search: SearchAround) => void;
  /** Goes above the results. */
  children?: ReactNode;
}

/** Search as you type. Until then it offers the common kinds, and recent and nearby places. */
export function PlaceFinder({ onChoose, onShowAll, children }: Props) {
  const { t } = useTranslation();
  const origin = useSearchOrigin();
  const [{ q = '', kind }, setWanted] = useState<{ q?: string; kind?: PlaceKind }>({});
  const { places, byKind, isLoading, error } = usePlaceSearch({ q, kind, ...origin });
  const typed = q.trim();
  const showAll =
    onShowAll && origin && typed ? () => onShowAll({ q: typed, ...origin }) : undefined;

  const chips = useMemo(
    () => (
      <KindChips
        chosen={kind}
        onChoose={next =>
          onShowAll && origin ? onShowAll({ kind: next, ...origin }) : setWanted({ kind: next })
        }
      />
    ),
    [kind, onShowAll, origin],
  );

  return (
    <>
      <SearchBox
        autoFocus
        label={t('places.search')}
        value={q}
        onChangeText={text => setWanted({ q: text })}
        onSubmitEditing={showAll}
        testID="place-search-input"
      />
      {children}
      <OfflineNotice />
      {showAll && byKind && places.length > 0 && (
        <TextButton
          icon={FoldedMap}
          label={t('places.showOnMap')}
          onPress={showAll}
          style={styles.showAll}
          testID="search-map-button"
        />
      )}
      <PlaceResults
        {...{ places, error, origin, onChoose }}
        header={typed ? null : chips}
        searching={typed !== '' || kind !== undefined}
        ofOneKind={kind !== undefined}
        isLoading={isLoading && places.length === 0}
      />
    </>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1, paddingHorizontal: SPACE.m, paddingBottom: SPACE.m },
  heading: { paddingTop: SPACE.sm },
  showAll: { alignSelf: 'flex-start', paddingHorizontal: SPACE.l },
});
