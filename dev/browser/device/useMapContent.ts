import type { MapOverlay, MapViewProps } from '@askyonder/mobile/src/device/viewTypes';
import type { GeoJSONSource, Map as GlMap, StyleSpecification } from 'maplibre-gl';
import { useLayoutEffect, useRef } from 'react';

type MapStyle = MapViewProps['mapStyle'];

const differ = (a: unknown, b: unknown) => a !== b && JSON.stringify(a) !== JSON.stringify(b);
const layersOf = (overlays: MapOverlay[]) => overlays.flatMap(({ layers }) => layers);

function withOverlays(style: MapStyle, overlays: MapOverlay[]) {
  const sources = overlays.map(
    ({ id, layers, ...source }) => [id, { type: 'geojson', ...source }] as const,
  );
  return {
    ...style,
    sources: { ...style.sources, ...Object.fromEntries(sources) },
    layers: [...style.layers, ...layersOf(overlays)],
  } as StyleSpecification;
}

/** As on a phone, new data goes to its source alone. Setting a style has MapLibre check all of it. */
export function useMapContent(map: GlMap | undefined, style: MapStyle, overlays: MapOverlay[]) {
  const shown = useRef<{ style: MapStyle; overlays: MapOverlay[] }>(null);
  useLayoutEffect(() => {
    if (!map) return;
    const before = shown.current;
    shown.current = { style, overlays };
    if (before?.style !== style || differ(layersOf(before.overlays), layersOf(overlays))) {
      map.setStyle(withOverlays(style, overlays));
      return;
    }
    overlays.forEach(({ id, data }, index) => {
      if (differ(before.overlays[index]?.data, data))
        void map.getSource<GeoJSONSource>(id)?.setData(data);
    });
  }, [map, style, overlays]);
}
