import type { Camera } from '@service-tracking/domain/geo/bounds';
import type { Point } from '@service-tracking/domain/geo/distance';
import type { ReactNode, Ref } from 'react';
import type { LayoutChangeEvent } from 'react-native';

/** The edges of the map, in dp, that other things lie over. */
export type MapPadding = Record<'top' | 'right' | 'bottom' | 'left', number>;

/** Commands keep clear of the padding. One that comes before the map is ready waits for it. */
export interface MapHandle {
  fit(points: Point[], options?: { maxZoom?: number; margin?: number; animated?: boolean }): void;
  /** Without a zoom, the present one stays. */
  centre(point: Point, options?: { zoom?: number; animated?: boolean }): void;
  zoomBy(levels: number): void;
}

/** The map fills its parent. Its children are markers, lines and circles. */
export interface MapCanvasProps {
  ref?: Ref<MapHandle>;
  /** Names the map for a screen reader. */
  label: string;
  initialCamera?: Camera;
  padding?: MapPadding;
  /** The user, not a command, began to move the camera. */
  onUserPan?: () => void;
  onCameraRest?: (camera: Camera) => void;
  /** A press on the map itself, beside every marker. */
  onPress?: () => void;
  /** A finger held on the map, or a mouse's right button. */
  onLongPress?: (point: Point) => void;
  children?: ReactNode;
}

export type CameraTarget = { centre: Point; zoom?: number };

/** What each platform's map has to be able to do. */
export interface CameraDriver {
  move(to: CameraTarget, animated: boolean, padding: MapPadding): void;
  zoomBy(levels: number): void;
}

export interface PlatformMapProps extends Omit<MapCanvasProps, 'ref'> {
  initialCamera: Camera;
  padding: MapPadding;
  /** Gets a driver when the map is ready, and null when it no longer is. */
  onDriver: (driver: CameraDriver | null) => void;
  onLayout: (event: LayoutChangeEvent) => void;
}

export interface MapMarkerProps {
  point: Point;
  /** What a screen reader says. */
  label: string;
  /** The part of the drawing that lies on the point, in fractions of its size. Default: its middle. */
  anchor?: { x: number; y: number };
  zIndex?: number;
  /** False jumps to a new point, as a marker under the user's finger should. */
  glide?: boolean;
  onPress?: () => void;
  testID?: string;
  /**
   * A drawing of fixed size. A phone takes a picture of it whenever this prop changes, so it must
   * not change by state of its own, or reach outside its box.
   */
  children: ReactNode;
}

export interface MapLineProps {
  /** Keep the array the same between renders: a new one is drawn anew. */
  points: readonly Point[];
  color: string;
  width?: number;
  dashed?: boolean;
}

export interface MapCircleProps {
  centre: Point;
  radiusM: number;
  /** As `#rrggbb`: the edge has this colour, and the inside a tint of it. */
  color: string;
}
