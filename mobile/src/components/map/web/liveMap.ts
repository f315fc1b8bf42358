import type { Point } from '@service-tracking/domain/geo/distance';
import type { Map as MapLibreMap, Marker } from 'maplibre-gl';
import { createContext, use } from 'react';

/** MapLibre is loaded only when a map is shown, so its parts are handed down, not imported. */
export interface LiveMap {
  map: MapLibreMap;
  Marker: typeof Marker;
}

export const LiveMapContext = createContext<LiveMap | null>(null);

export function useLiveMap(): LiveMap {
  const live = use(LiveMapContext);
  if (!live) throw new Error('Markers, lines and circles belong inside a MapCanvas');
  return live;
}

/** Begins the id of each layer that lies over the base map. Its source has the same id. */
export const OVERLAY = 'overlay';

/** MapLibre's tiles are twice the size of Google's, which puts its zoom levels one lower. */
export const ZOOM_SHIFT = 1;

export function toLngLat({ lat, lng }: Point): [number, number] {
  return [lng, lat];
}
