import { wrapLongitude, type Cluster, type Point } from '@askyonder/core';
import type { SymbolLayerSpecification } from '@maplibre/maplibre-react-native';
import type { Feature, Geometry } from 'geojson';
import type { PIN_IMAGES } from '../../assets/pins';
import type { ColorScheme, MapOverlay, OverlayLayer } from '../../device/viewTypes';
import { MAP_FONT } from '../../styles/streetMap';
import { COLORS } from '../../styles/theme';
import { pinPicture, type Marker } from './markers';

type WithoutIds<Layer> = Layer extends unknown ? Omit<Layer, 'id' | 'source'> : never;
type LayerLook = WithoutIds<OverlayLayer>;

export const overlay = (id: string, features: Feature[], layers: LayerLook[]): MapOverlay => ({
  id,
  data: { type: 'FeatureCollection', features },
  layers: layers.map((layer, index) => ({ ...layer, id: `${id}-${index}`, source: id })),
});

/**
 * For what changes with each pan or filter. The map redraws a source tile by tile, and a street view
 * has one or two of these tiles in place of six. They place a point to within 30 cm.
 */
export const busyOverlay: typeof overlay = (...parts) => ({ ...overlay(...parts), maxzoom: 13 });

const feature = (geometry: Geometry, properties = {}): Feature => ({
  type: 'Feature',
  geometry,
  properties,
});

export const pointFeature = ({ lat, lon }: Point, properties = {}) =>
  feature({ type: 'Point', coordinates: [lon, lat] }, properties);

/** The pin pictures have three pixels to a point. */
const PIN_LAYOUT = {
  'icon-size': 1 / 3,
  'icon-anchor': 'bottom',
  'icon-allow-overlap': true,
} as const;

const countLayout = (size: number): SymbolLayerSpecification['layout'] => ({
  'text-field': ['get', 'label'],
  'text-font': ['literal', MAP_FONT],
  'text-size': size,
  'text-allow-overlap': true,
});

const BADGE_OFFSET: [number, number] = [14, -39];

// Counts are layers of their own: the phones drop a whole symbol whose glyphs have not loaded.
export function markerOverlay(markers: Marker[], scheme: ColorScheme) {
  const colors = COLORS[scheme];
  const features = markers.map(marker =>
    pointFeature(marker, {
      ids: marker.postIds.join(),
      kind: marker.kind,
      image: `${pinPicture(marker)}-${scheme}` satisfies keyof typeof PIN_IMAGES,
      dimmed: marker.dimmed,
      label: String(marker.postIds.length),
    }),
  );
  return busyOverlay('pins', features, [
    {
      type: 'symbol',
      layout: { ...PIN_LAYOUT, 'icon-image': ['get', 'image'] },
      paint: { 'icon-opacity': ['case', ['==', ['get', 'dimmed'], true], 0.5, 1] },
    },
    {
      type: 'circle',
      filter: ['!=', ['get', 'label'], '1'],
      paint: {
        'circle-radius': 9,
        'circle-color': colors.text,
        'circle-stroke-color': colors.background,
        'circle-stroke-width': 1.5,
        'circle-translate': BADGE_OFFSET,
      },
    },
    {
      type: 'symbol',
      filter: ['!=', ['get', 'label'], '1'],
      layout: countLayout(11),
      paint: { 'text-color': colors.background, 'text-translate': BADGE_OFFSET },
    },
  ]);
}

export function clusterOverlay(clusters: Cluster[], scheme: ColorScheme) {
  const colors = COLORS[scheme];
  const features = clusters.map(cluster =>
    pointFeature(cluster, { count: cluster.count, label: String(cluster.count) }),
  );
  return busyOverlay('clusters', features, [
    {
      type: 'circle',
      paint: {
        'circle-radius': ['step', ['get', 'count'], 15, 10, 17, 100, 20, 1000, 24],
        'circle-color': colors.link,
        'circle-stroke-color': colors.background,
        'circle-stroke-width': 2,
      },
    },
    { type: 'symbol', layout: countLayout(13), paint: { 'text-color': colors.background } },
  ]);
}

/** A ring on the ground under the pin whose card is open. */
export const selectionOverlay = (point: Point | null, scheme: ColorScheme) =>
  busyOverlay('selection', point ? [pointFeature(point)] : [], [
    {
      type: 'circle',
      paint: {
        'circle-radius': 29,
        'circle-translate': [0, -24],
        'circle-color': COLORS[scheme].primary,
        'circle-opacity': 0.35,
        'circle-stroke-color': COLORS[scheme].link,
        'circle-stroke-width': 2,
      },
    },
  ]);

export const droppedPinOverlay = (point: Point | null) =>
  overlay('dropped', point ? [pointFeature(point)] : [], [
    { type: 'symbol', layout: { ...PIN_LAYOUT, 'icon-image': 'dropped' } },
  ]);

export function userOverlay(point: Point | null) {
  const { primary, background, link } = COLORS.light;
  return overlay('user', point ? [pointFeature(point)] : [], [
    {
      type: 'circle',
      paint: { 'circle-radius': 18, 'circle-color': primary, 'circle-opacity': 0.25 },
    },
    { type: 'circle', paint: { 'circle-radius': 10, 'circle-color': link } },
    {
      type: 'circle',
      paint: {
        'circle-radius': 6.5,
        'circle-color': primary,
        'circle-stroke-color': background,
        'circle-stroke-width': 2.5,
      },
    },
  ]);
}

function outlineOf(corners: Point[]) {
  const [first] = corners;
  if (!first || corners.length < 2) return [];
  // Longitudes run on past 180°, or the shape would be drawn the long way round the world.
  const ring = [...corners, first].map(({ lat, lon }) => [
    first.lon + wrapLongitude(lon - first.lon),
    lat,
  ]);
  return [
    feature(
      corners.length > 2
        ? { type: 'Polygon', coordinates: [ring] }
        : { type: 'LineString', coordinates: ring },
    ),
  ];
}

export const areaOverlay = (areas: Point[][], color: string) =>
  overlay('areas', areas.flatMap(outlineOf), [
    { type: 'fill', paint: { 'fill-color': color, 'fill-opacity': 0.14 } },
    {
      type: 'line',
      layout: { 'line-join': 'round' },
      paint: { 'line-color': color, 'line-width': 2 },
    },
  ]);
