import type { BoundingBox, Point } from '@askyonder/core';
import type {
  CircleLayerSpecification,
  FillLayerSpecification,
  LineLayerSpecification,
  StyleSpecification,
  SymbolLayerSpecification,
} from '@maplibre/maplibre-react-native';
import type { FeatureCollection } from 'geojson';
import type { ReactElement, Ref } from 'react';

export type ColorScheme = 'light' | 'dark';

/** An imported picture: an asset number under Metro, an address under other bundlers. */
export type BundledImage = number | string;

export interface MapCamera {
  center: Point;
  zoom: number;
}

export interface MapViewport extends MapCamera {
  bbox: BoundingBox;
}

export type OverlayLayer =
  | CircleLayerSpecification
  | FillLayerSpecification
  | LineLayerSpecification
  | SymbolLayerSpecification;

/** A GeoJSON source with its layers, drawn above the street map in the order given. */
export interface MapOverlay {
  id: string;
  data: FeatureCollection;
  layers: OverlayLayer[];
  /** The last zoom at which the data is cut into tiles. Read once. */
  maxzoom?: number;
}

/** A view that hangs from a point by the middle of its top edge. */
export interface MapLabel {
  /** Changes whenever the element's content does. */
  id: string;
  point: Point;
  element: ReactElement;
  /** Called in place of the map's own `onPress`. */
  onPress(): void;
}

export interface MapHandle {
  moveTo(camera: MapCamera, durationMs: number): void;
}

/**
 * Fills its parent, north up and flat, so that shared code can project points and find what a tap
 * hit. It draws no logo, credits or compass of its own.
 */
export interface MapViewProps {
  ref?: Ref<MapHandle>;
  /** What a screen reader calls the map. */
  name: string;
  mapStyle: StyleSpecification;
  initialCamera: MapCamera;
  maxZoom: number;
  interactive: boolean;
  overlays: MapOverlay[];
  /** At `icon-size` 1, one pixel of the picture covers one point of the screen. */
  images: Record<string, BundledImage>;
  labels: MapLabel[];
  /** Called once the map is laid out, and whenever it comes to rest. */
  onViewportChange?(viewport: MapViewport): void;
  /** Called when the camera starts to move. */
  onMoveStart?(): void;
  onPress?(point: Point): void;
  onLongPress?(point: Point): void;
  testID?: string;
}

export interface RawImage {
  uri: string;
  width: number;
  height: number;
  /** Known to have nothing transparent in it. */
  isOpaque?: boolean;
}

export interface CameraHandle {
  capture(): Promise<RawImage>;
}

/** The viewfinder alone, filling its parent. Mounted only once permission is granted. */
export interface CameraViewProps {
  ref?: Ref<CameraHandle>;
  active: boolean;
  onReady(): void;
  onError(error: Error): void;
}

/** A dialog that is open for as long as it is mounted. */
export interface DateTimePickerProps {
  mode: 'datetime' | 'date' | 'time';
  value: Date;
  minimum?: Date;
  maximum?: Date;
  title: string;
  confirmLabel: string;
  cancelLabel: string;
  locale: string;
  scheme: ColorScheme;
  onConfirm(value: Date): void;
  onCancel(): void;
}
