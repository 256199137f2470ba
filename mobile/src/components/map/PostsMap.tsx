import { boxContains, cornersOf, type Cluster, type Place, type Point } from '@askyonder/core';
import { memo, useMemo, type RefObject } from 'react';
import { PIN_IMAGES } from '../../assets/pins';
import type { MapCamera, MapHandle } from '../../device/viewTypes';
import { useViewport } from '../../hooks/useMapView';
import { usePosition } from '../../location/hooks';
import { useAppNavigation } from '../../navigation/routes';
import { viewportChanged } from '../../state/mapState';
import { useAppDispatch } from '../../store/hooks';
import { COLORS, useScheme } from '../../styles/theme';
import { EventLabel } from './EventLabel';
import { findTapped, markerKeyAt, markersToLabel, type Marker } from './markers';
import {
  areaOverlay,
  clusterOverlay,
  droppedPinOverlay,
  markerOverlay,
  selectionOverlay,
  userOverlay,
} from './overlays';
import { placesThatFit } from './placeLayout';
import { foundPlacesOverlay, groundPlacesOverlay, PLACE_IMAGES } from './placeOverlays';
import { StreetMap } from './StreetMap';
import { useEventDay } from './useEventDay';

/** A cluster that is still one at this zoom is a crowd at one spot, and opens as a list. */
const LIST_ZOOM = 18;

const IMAGES = { ...PIN_IMAGES, ...PLACE_IMAGES };

interface Props {
  mapRef: RefObject<MapHandle | null>;
  initialCamera: MapCamera;
  moveTo(center: Point, zoom: number): void;
  markers: Marker[];
  clusters: Cluster[];
  places: Place[];
  /** Places that stand out from the rest, with their outlines if they were drawn. */
  highlighted: Place[];
  selected: Marker | null;
  dropped: Point | null;
  onSelect(tapped: Marker | Place | null): void;
  onLongPress(point: Point): void;
}

export const PostsMap = memo(function PostsMap(props: Props) {
  const { initialCamera, moveTo, markers, clusters, highlighted, selected, dropped, onSelect } =
    props;
  const dispatch = useAppDispatch();
  const navigation = useAppNavigation();
  const scheme = useScheme();
  const position = usePosition();
  const viewport = useViewport();
  const dayOf = useEventDay();
  const zoom = viewport?.zoom ?? initialCamera.zoom;

  const showsResults = highlighted.length > 1;
  const labelled = useMemo(() => {
    if (showsResults) return [];
    const inView = markers.filter(marker => !viewport || boxContains(viewport.bbox, marker));
    return markersToLabel(inView, zoom);
  }, [showsResults, markers, viewport, zoom]);
  const places = useMemo(() => {
    const obstacles = { pins: markers, labels: labelled, discs: [...clusters, ...highlighted] };
    return placesThatFit(props.places, obstacles, zoom);
  }, [props.places, markers, labelled, clusters, highlighted, zoom]);

  const highlights = useMemo(() => {
    const outlines = highlighted.flatMap(({ polygon }) => (polygon ? [cornersOf(polygon)] : []));
    // The ring round a selected pin already marks its place.
    const unmarked = highlighted.filter(place => markerKeyAt(place) !== selected?.key);
    return [areaOverlay(outlines, COLORS[scheme].question), foundPlacesOverlay(unmarked, scheme)];
  }, [highlighted, selected, scheme]);
  // One that stays the same object is not sent to the map again.
  const overlays = [
    useMemo(() => groundPlacesOverlay(places, scheme), [places, scheme]),
    ...highlights,
    useMemo(() => userOverlay(position), [position]),
    useMemo(() => selectionOverlay(selected, scheme), [selected, scheme]),
    useMemo(() => clusterOverlay(clusters, scheme), [clusters, scheme]),
    useMemo(() => markerOverlay(markers, scheme), [markers, scheme]),
    useMemo(() => droppedPinOverlay(dropped), [dropped]),
  ];

  const labels = labelled.map(marker => {
    const day = dayOf(marker.post);
    return {
      id: [marker.key, marker.title, day, marker.dimmed, scheme].join(),
      point: marker,
      element: <EventLabel marker={marker} day={day} />,
      onPress: () => onSelect(marker),
    };
  });

  function onPress(center: Point) {
    const tapped = findTapped({ center, zoom }, [
      ...markers,
      ...clusters,
      ...highlighted,
      ...places,
    ]);
    if (!tapped || !('count' in tapped)) onSelect(tapped ?? null);
    else if (zoom < LIST_ZOOM) moveTo(tapped, zoom + 2);
    else navigation.navigate('MapList');
  }

  return (
    <StreetMap
      ref={props.mapRef}
      testID="map-view"
      initialCamera={initialCamera}
      images={IMAGES}
      overlays={overlays}
      labels={labels}
      onViewportChange={next => dispatch(viewportChanged(next))}
      onPress={onPress}
      onLongPress={props.onLongPress}
    />
  );
});
