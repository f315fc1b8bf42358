/** Everything that imports MapLibre itself lies behind this file, which is loaded on demand. */
import { STREET_ZOOM, WORLD_CAMERA } from '@service-tracking/domain/geo/bounds';
import type { MapCoverage } from '@service-tracking/domain/geo/schemas';
import { Map as MapLibreMap, Marker, addProtocol, setWorkerUrl, type LngLat } from 'maplibre-gl';
import { Protocol } from 'pmtiles';
import { useEffect, useEffectEvent, useId, useState, type ReactElement } from 'react';
import { useTheme } from '../../../theme';
import { CAMERA_MOVE_MS, MAX_ZOOM, MIN_ZOOM } from '../constants';
import type { MapFault } from '../MapMissing';
import type { CameraDriver, PlatformMapProps } from '../types';
import { BasemapNote } from './BasemapNote';
import { paintBase } from './baseStyle';
import { LiveMapContext, ZOOM_SHIFT, toLngLat, type LiveMap } from './liveMap';

setWorkerUrl('/app/maplibre/maplibre-gl-worker.mjs');
addProtocol('pmtiles', new Protocol().tile);

interface Props extends PlatformMapProps {
  /** The base map follows once this is known. */
  coverage: MapCoverage | undefined;
  onFault: (fault: MapFault) => void;
}

/** A map with nothing on it yet. Throws where the browser has no WebGL. */
function createMap(container: string, { initialCamera, padding, label }: Props): MapLibreMap {
  const map = new MapLibreMap({
    container,
    style: { version: 8, sources: {}, layers: [] },
    center: toLngLat(initialCamera.centre),
    zoom: initialCamera.zoom - ZOOM_SHIFT,
    minZoom: MIN_ZOOM - ZOOM_SHIFT,
    maxZoom: MAX_ZOOM - ZOOM_SHIFT,
    maxPitch: 0,
    dragRotate: false,
    attributionControl: false,
    locale: { 'Map.Title': label },
  });
  map.touchZoomRotate.disableRotation();
  map.keyboard.disableRotation();
  return map.setPadding(padding);
}

function driverOf(map: MapLibreMap): CameraDriver {
  return {
    move({ centre, zoom }, animate, padding) {
      const level = zoom !== undefined && { zoom: zoom - ZOOM_SHIFT };
      map.easeTo({
        center: toLngLat(centre),
        ...level,
        padding,
        animate,
        duration: CAMERA_MOVE_MS,
      });
    },
    zoomBy: (levels) => map.zoomTo(map.getZoom() + levels, { duration: CAMERA_MOVE_MS / 2 }),
  };
}

export function MapLibreView(props: Props): ReactElement {
  const { coverage, onUserPan, onCameraRest, onPress, onLongPress } = props;
  const scheme = useTheme().dark ? 'dark' : 'light';
  const containerId = useId();
  const [live, setLive] = useState<LiveMap>();
  const map = live?.map;

  const start = useEffectEvent(() => {
    try {
      const created = createMap(containerId, props);
      created.once('style.load', () => {
        setLive({ map: created, Marker });
        props.onDriver(driverOf(created));
      });
      return () => created.remove();
    } catch {
      return props.onFault('noWebGl');
    }
  });
  useEffect(() => start(), []);

  useEffect(() => {
    if (!map || !coverage) return;
    const painting = new AbortController();
    void paintBase(map, coverage, scheme, painting.signal);
    return () => painting.abort();
  }, [map, coverage, scheme]);

  const reportPan = useEffectEvent(() => onUserPan?.());
  const reportPress = useEffectEvent(() => onPress?.());
  const reportLongPress = useEffectEvent(({ lat, lng }: LngLat) => onLongPress?.({ lat, lng }));
  const reportRest = useEffectEvent((rested: MapLibreMap) => {
    const { lat, lng } = rested.getCenter().wrap();
    onCameraRest?.({ centre: { lat, lng }, zoom: rested.getZoom() + ZOOM_SHIFT });
  });

  useEffect(() => {
    if (!map) return;
    // A command that waited for the map has already moved it.
    reportRest(map);
    const subscriptions = [
      map.on('movestart', ({ originalEvent }) => originalEvent && reportPan()),
      map.on('moveend', () => reportRest(map)),
      map.on('click', (event) => event.originalEvent.target === map.getCanvas() && reportPress()),
      map.on('contextmenu', ({ lngLat }) => reportLongPress(lngLat.wrap())),
    ];
    return () => subscriptions.forEach((subscription) => subscription.unsubscribe());
  }, [map]);

  // A map that nobody has pointed anywhere opens on the newest region, and not on the world.
  const bounds = coverage?.regions.findLast((region) => region.bounds)?.bounds;
  useEffect(() => {
    const isOnWorld = map?.getZoom() === WORLD_CAMERA.zoom - ZOOM_SHIFT && !map.isMoving();
    if (bounds && isOnWorld)
      map.fitBounds(bounds, { animate: false, maxZoom: STREET_ZOOM - ZOOM_SHIFT });
  }, [map, bounds]);

  return (
    <>
      <div id={containerId} />
      {live && <LiveMapContext value={live}>{props.children}</LiveMapContext>}
      {live && coverage && <BasemapNote coverage={coverage} padding={props.padding} />}
    </>
  );
}
