import type { Place, Point } from '@askyonder/core';
import type { BottomTabScreenProps } from '@react-navigation/bottom-tabs';
import { useCallback, useMemo } from 'react';
import { View } from 'react-native';
import { LoadFailure } from '../components/common/LoadFailure';
import { Spinner } from '../components/common/Spinner';
import { EmptyMapCard } from '../components/map/EmptyMapCard';
import { FoundPlacesCard } from '../components/map/FoundPlacesCard';
import { MapChrome } from '../components/map/MapChrome';
import { MapControls } from '../components/map/MapControls';
import { MapHeader } from '../components/map/MapHeader';
import { groupIntoMarkers, type Marker } from '../components/map/markers';
import { NewPostCard } from '../components/map/NewPostCard';
import { PlaceCard } from '../components/map/PlaceCard';
import { PostsMap } from '../components/map/PostsMap';
import { PreviewCard } from '../components/map/PreviewCard';
import { STREET_ZOOM, useMapCamera } from '../components/map/useMapCamera';
import { useMapSelection } from '../components/map/useMapSelection';
import { useOpeningCamera } from '../components/map/useOpeningCamera';
import { useConfig } from '../hooks/useConfig';
import { useIsOffline } from '../hooks/useIsOffline';
import { useMapResults } from '../hooks/useMapResults';
import { useUnchanged } from '../hooks/useUnchanged';
import type { MapSubject, TabRoutes } from '../navigation/routes';
import { layout } from '../styles/layout';

function CommunityMap({ homeCity, subject }: { homeCity: Point; subject?: MapSubject }) {
  const { mapRef, moveTo } = useMapCamera();
  const initialCamera = useOpeningCamera(homeCity, moveTo);
  const {
    pins,
    clusters: latestClusters,
    places,
    gone,
    isEmpty,
    isSlow,
    truncated,
    error,
  } = useMapResults();
  // A reply often only confirms what the saved posts have already drawn.
  const markers = useUnchanged(useMemo(() => groupIntoMarkers(pins), [pins]));
  const clusters = useUnchanged(latestClusters);
  const { choice, choose, found, setSearch, marker, preview, highlighted, focus } = useMapSelection(
    markers,
    gone,
    subject,
  );
  const hasCard = choice !== null || found !== null;

  const close = useCallback(() => choose(null), [choose]);
  const select = useCallback(
    (spot: Marker | Place | null) =>
      choose(spot && ('postIds' in spot ? { card: 'posts', spot } : { card: 'place', spot })),
    [choose],
  );
  const dropPin = useCallback((spot: Point) => choose({ card: 'new', spot }), [choose]);
  const add = useCallback(() => choose({ card: 'new' }), [choose]);
  const recenter = useCallback((point: Point) => moveTo(point, STREET_ZOOM), [moveTo]);

  return (
    <View testID="map-screen" style={layout.fill}>
      <PostsMap
        {...{ mapRef, initialCamera, moveTo, markers, clusters, places, highlighted }}
        selected={marker}
        dropped={choice?.card === 'new' && !marker ? (choice.spot ?? null) : null}
        onSelect={select}
        onLongPress={dropPin}
      />
      <MapChrome
        header={<MapHeader {...{ truncated, error, hasCard }} isLoading={isSlow} />}
        focus={focus}
        occasion={choice ?? found?.search ?? null}
        moveTo={moveTo}
      >
        {choice?.card === 'posts' && <PreviewCard {...preview} onClose={close} />}
        {choice?.card === 'place' && <PlaceCard place={choice.spot} onClose={close} />}
        {choice?.card === 'new' && <NewPostCard point={choice.spot} onClose={close} />}
        {!choice && found && (
          <FoundPlacesCard
            found={found}
            onChoose={place => choose({ card: 'place', spot: place, sent: place })}
            onSearch={setSearch}
            onClose={() => setSearch(null)}
          />
        )}
      </MapChrome>
      {!hasCard && (
        <MapControls onLocated={recenter} onAdd={add}>
          {isEmpty && <EmptyMapCard />}
        </MapControls>
      )}
    </View>
  );
}

export function CommunityMapScreen({ route }: BottomTabScreenProps<TabRoutes, 'Map'>) {
  const config = useConfig();
  const offline = useIsOffline();
  if (config) return <CommunityMap homeCity={config.home_city} subject={route.params} />;
  return offline ? <LoadFailure error={{ code: 'offline' }} /> : <Spinner />;
}
