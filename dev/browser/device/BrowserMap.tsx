import type { MapLabel, MapViewProps } from '@askyonder/mobile/src/device/viewTypes';
import { Map as GlMap, Marker, setWorkerUrl, type StyleSpecification } from 'maplibre-gl';
import 'maplibre-gl/dist/maplibre-gl.css';
import workerUrl from 'maplibre-gl/dist/maplibre-gl-worker.mjs?worker&url';
import { useEffect, useImperativeHandle, useLayoutEffect, useRef, useState } from 'react';
import { createPortal } from 'react-dom';
import { listenForPresses, pointOf } from './mapGestures';
import { followRadio, throughRadio } from './mapRadio';
import { openMaps } from './openMaps';
import { useMapContent } from './useMapContent';

setWorkerUrl(workerUrl);

/** A screen that is further back has no size here. Its map keeps its own, as on a phone. */
function followSize(map: GlMap, container: HTMLElement) {
  const canvas = map.getCanvas();
  const observer = new ResizeObserver(() => {
    const fits =
      canvas.clientWidth === container.clientWidth &&
      canvas.clientHeight === container.clientHeight;
    if (!fits) map.resize();
  });
  observer.observe(container);
  map.on('remove', () => observer.disconnect());
}

function createMap(container: HTMLElement, props: { current: MapViewProps }) {
  const map = new GlMap({
    container,
    style: props.current.mapStyle as StyleSpecification,
    ...props.current.initialCamera,
    maxZoom: props.current.maxZoom,
    attributionControl: false,
    dragRotate: false,
    boxZoom: false,
    maxPitch: 0,
    trackResize: false,
    transformRequest: throughRadio,
    // Fading labels redraws the map many times over, which is slow without a graphics card.
    fadeDuration: 0,
  });
  map.touchZoomRotate.disableRotation();
  map.keyboard.disableRotation();

  function reportViewport() {
    if (container.clientWidth === 0) return;
    const [[west, south], [east, north]] = map.getBounds().toArray();
    props.current.onViewportChange?.({
      center: pointOf(map.getCenter()),
      zoom: map.getZoom(),
      bbox: [west, south, east, north],
    });
  }

  map.on('movestart', () => props.current.onMoveStart?.());
  map.on('moveend', reportViewport);
  listenForPresses(
    map,
    point => props.current.onPress?.(point),
    point => props.current.onLongPress?.(point),
  );
  map.setMissingStyleImageResolver(async name => {
    const { data } = await map.loadImage(String(props.current.images[name]));
    if (openMaps.has(map) && !map.hasImage(name)) map.addImage(name, data);
  });
  followRadio(map);
  followSize(map, container);
  reportViewport();
  return map;
}

function Label({ map, point, element, onPress }: MapLabel & { map: GlMap }) {
  const [marker] = useState(() => {
    const holder = Object.assign(document.createElement('div'), { role: 'note' });
    return new Marker({ element: holder, anchor: 'top', className: 'map-label' });
  });
  useEffect(() => {
    marker.setLngLat([point.lon, point.lat]).addTo(map);
    return () => void marker.remove();
  }, [map, marker, point.lon, point.lat]);
  useEffect(() => {
    marker.getElement().onclick = event => {
      event.stopPropagation();
      onPress();
    };
  }, [marker, onPress]);
  return createPortal(element, marker.getElement());
}

export function BrowserMap(props: MapViewProps) {
  const { ref, name, mapStyle, overlays, labels, interactive, testID } = props;
  const container = useRef<HTMLDivElement>(null);
  const latest = useRef(props);
  const current = useRef<GlMap>(null);
  const [map, setMap] = useState<GlMap>();

  useLayoutEffect(() => {
    latest.current = props;
  });

  useLayoutEffect(() => {
    const created = createMap(container.current as HTMLElement, latest);
    current.current = created;
    openMaps.add(created);
    created.once('style.load', () => setMap(created));
    return () => {
      openMaps.delete(created);
      created.remove();
    };
  }, []);

  useMapContent(map, mapStyle, overlays);
  useLayoutEffect(() => current.current?.getCanvas().setAttribute('aria-label', name), [name]);

  useImperativeHandle(
    ref,
    () => ({ moveTo: (camera, duration) => void current.current?.easeTo({ ...camera, duration }) }),
    [],
  );

  return (
    <div className="map" data-testid={testID} dir="ltr">
      <div ref={container} inert={!interactive} />
      {map && labels.map(label => <Label key={label.id} map={map} {...label} />)}
    </div>
  );
}
