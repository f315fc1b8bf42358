/** Everything that imports MapLibre itself lies behind this file, which is loaded on demand. */
import type { Camera } from '@service-tracking/domain/geo/bounds';
import { Map as MapLibreMap, Marker, addProtocol, setWorkerUrl } from 'maplibre-gl';
import { PMTiles, Protocol } from 'pmtiles';
import { MAX_ZOOM, MIN_ZOOM } from '../constants';
import type { MapPadding } from '../types';
import { baseStyle, type BaseLook } from './baseStyle';
import { OVERLAY, ZOOM_SHIFT, toLngLat, type LiveMap } from './liveMap';

export interface MapStart {
  camera: Camera;
  padding: MapPadding;
  label: string;
}

setWorkerUrl('/app/maplibre/maplibre-gl-worker.mjs');
addProtocol('pmtiles', new Protocol().tile);

/** A map with nothing on it yet. Throws where the browser has no WebGL. */
export function createMap(container: HTMLElement, { camera, padding, label }: MapStart): LiveMap {
  const map = new MapLibreMap({
    container,
    style: { version: 8, sources: {}, layers: [] },
    center: toLngLat(camera.centre),
    zoom: camera.zoom - ZOOM_SHIFT,
    minZoom: MIN_ZOOM - ZOOM_SHIFT,
    maxZoom: MAX_ZOOM - ZOOM_SHIFT,
    maxPitch: 0,
    dragRotate: false,
    attributionControl: false,
    locale: { 'Map.Title': label },
  });
  map.setPadding(padding);
  map.touchZoomRotate.disableRotation();
  map.keyboard.disableRotation();
  return { map, Marker };
}

/** Replaces the base map, and keeps the lines and circles that lie over it. */
export async function paintBase(
  map: MapLibreMap,
  look: BaseLook,
  signal: AbortSignal,
): Promise<void> {
  const style = await baseStyle(look);
  if (signal.aborted) return;
  const { sources, layers } = map.getStyle();
  const overlays = Object.entries(sources).filter(([id]) => id.startsWith(OVERLAY));
  map.setStyle({
    ...style,
    sources: { ...style.sources, ...Object.fromEntries(overlays) },
    layers: [...style.layers, ...layers.filter(({ id }) => id.startsWith(OVERLAY))],
  });
}

/** Whom the base map's file credits, as plain text. Empty if it names nobody. */
export async function readCredit(basemapUrl: string): Promise<string> {
  const { attribution = '' } = (await new PMTiles(basemapUrl).getMetadata()) as {
    attribution?: string;
  };
  return new DOMParser().parseFromString(attribution, 'text/html').body.textContent.trim();
}
