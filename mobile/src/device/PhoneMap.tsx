import { wrapBox, wrapLongitude, type Point } from '@askyonder/core';
import type * as MapLibre from '@maplibre/maplibre-react-native';
import type { CameraRef, LngLat, MapRef, ViewState } from '@maplibre/maplibre-react-native';
import { memo, useImperativeHandle, useMemo, useRef, useState } from 'react';
import { StyleSheet } from 'react-native';
import type { MapCamera, MapOverlay, MapViewProps } from './viewTypes';

const toLngLat = ({ lon, lat }: Point): LngLat => [lon, lat];
const toPoint = ([lon, lat]: LngLat): Point => ({ lat, lon: wrapLongitude(lon) });
const toStop = ({ center, zoom }: MapCamera) => ({ center: toLngLat(center), zoom });

export const createPhoneMap = ({
  Camera,
  GeoJSONSource,
  Images,
  Layer,
  Map,
  ViewAnnotation,
}: typeof MapLibre) => {
  // Each time that it renders a source or the map, the library turns its data or style into JSON.
  const Overlay = memo(function Overlay({
    id,
    data,
    layers,
    maxzoom,
    below,
  }: MapOverlay & { below?: string }) {
    return (
      <GeoJSONSource id={id} data={data} maxzoom={maxzoom}>
        {layers.map((layer, index) => (
          // After a change of style Android adds sources back in any order, so each layer names the one below.
          <Layer key={layer.id} {...layer} afterId={layers[index - 1]?.id ?? below} />
        ))}
      </GeoJSONSource>
    );
  });

  return function PhoneMap({ ref, interactive, onPress, onLongPress, ...props }: MapViewProps) {
    const map = useRef<MapRef>(null);
    const camera = useRef<CameraRef>(null);
    // The native camera joins the map only once a style has loaded. Until then it shows the world.
    const hasCamera = useRef(false);
    const earlyMove = useRef<MapCamera>(null);
    const [initialView] = useState(() => toStop(props.initialCamera));
    const [stylesLoaded, setStylesLoaded] = useState(0);
    const [labelPresses, setLabelPresses] = useState<Record<string, number>>({});
    const styleJson = useMemo(() => JSON.stringify(props.mapStyle), [props.mapStyle]);

    useImperativeHandle(ref, () => ({
      moveTo(target, duration) {
        if (!hasCamera.current) earlyMove.current = target;
        else if (duration === 0) camera.current?.jumpTo(toStop(target));
        else camera.current?.easeTo({ ...toStop(target), duration });
      },
    }));

    function report({ center, zoom, bounds }: ViewState) {
      if (!hasCamera.current) return;
      props.onViewportChange?.({ center: toPoint(center), zoom, bbox: wrapBox(bounds) });
    }

    function onStyleLoaded() {
      hasCamera.current = true;
      setStylesLoaded(count => count + 1);
      if (earlyMove.current) camera.current?.jumpTo(toStop(earlyMove.current));
      earlyMove.current = null;
      void map.current?.getViewState().then(report);
    }

    return (
      <Map
        ref={map}
        style={styles.map}
        testID={props.testID}
        accessibilityLabel={props.name}
        mapStyle={styleJson}
        // Android's default surface ignores rounded corners and screen transitions.
        androidView="texture"
        dragPan={interactive}
        touchZoom={interactive}
        doubleTapZoom={interactive}
        doubleTapHoldZoom={interactive}
        touchRotate={false}
        touchPitch={false}
        attribution={false}
        logo={false}
        compass={false}
        onDidFinishLoadingStyle={onStyleLoaded}
        onRegionWillChange={() => props.onMoveStart?.()}
        onRegionDidChange={({ nativeEvent }) => report(nativeEvent)}
        onPress={({ nativeEvent }) => onPress?.(toPoint(nativeEvent.lngLat))}
        onLongPress={({ nativeEvent }) => onLongPress?.(toPoint(nativeEvent.lngLat))}
      >
        <Camera ref={camera} initialViewState={initialView} maxZoom={props.maxZoom} />
        {/* With no @2x or @3x in a file's name, both phones draw one of its pixels to a point. */}
        <Images images={props.images} />
        {props.overlays.map((overlay, index, all) => (
          <Overlay key={overlay.id} {...overlay} below={all[index - 1]?.layers.at(-1)?.id} />
        ))}
        {stylesLoaded > 0 &&
          props.labels.map(({ id, point, element, onPress: onLabelPress }) => (
            <ViewAnnotation
              // Android keeps a label's picture in the style, so a new style needs new labels.
              key={`${stylesLoaded}:${labelPresses[id]}:${id}`}
              lngLat={toLngLat(point)}
              anchor="top"
              onPress={event => {
                event.stopPropagation();
                // A press selects a label. If iOS removed it after a later touch, it would replay
                // that touch as a tap on the map, so a new label replaces it at once.
                setLabelPresses(counts => ({ ...counts, [id]: (counts[id] ?? 0) + 1 }));
                onLabelPress();
              }}
            >
              {element}
            </ViewAnnotation>
          ))}
      </Map>
    );
  };
};

const styles = StyleSheet.create({ map: { flex: 1, direction: 'ltr' } });
