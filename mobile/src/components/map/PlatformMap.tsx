import { useIsFocused } from '@react-navigation/native';
import type { Camera } from '@service-tracking/domain/geo/bounds';
import Constants from 'expo-constants';
import { useEffect, useMemo, useRef, useState } from 'react';
import type { Dispatch, ReactElement, ReactNode, SetStateAction } from 'react';
import { Platform, StyleSheet } from 'react-native';
import MapView, { PROVIDER_GOOGLE, type Camera as GoogleCamera } from 'react-native-maps';
import { useTheme } from '../../theme';
import { MAP_COLORS } from '../../theme/mapColors';
import { CAMERA_MOVE_MS, MAX_ZOOM, MIN_ZOOM } from './constants';
import { googleStyle } from './googleStyle';
import { toLatLng, toPoint } from './latLng';
import { MapMissing } from './MapMissing';
import type { CameraDriver, PlatformMapProps } from './types';

interface GoogleMapProps extends PlatformMapProps {
  /** Where the camera is, or is on its way to. It outlasts the native view. */
  lastCamera: Camera | null;
  onCamera: Dispatch<SetStateAction<Camera | null>>;
}

export function PlatformMap(props: PlatformMapProps): ReactElement {
  const [lastCamera, setLastCamera] = useState<Camera | null>(null);

  // Google's map ends the app when it starts without a key.
  if (!Constants.expoConfig?.extra?.mapsKeyFor?.[Platform.OS]) {
    return <MapMissing reason="noKey" padding={props.padding} />;
  }
  const map = <GoogleMap {...props} lastCamera={lastCamera} onCamera={setLastCamera} />;
  return Platform.OS === 'android' ? <WhileInFront>{map}</WhileInFront> : map;
}

/**
 * Android takes a hidden screen's views off the window. A map that comes back from that redraws its
 * lines and circles as they first were, and one that was not ready yet never draws anything again.
 */
function WhileInFront({ children }: { children: ReactNode }): ReactNode {
  return useIsFocused() && children;
}

const toGoogle = ({ centre, zoom }: Camera): GoogleCamera => ({
  center: toLatLng(centre),
  zoom,
  heading: 0,
  pitch: 0,
});

function GoogleMap(props: GoogleMapProps): ReactElement {
  const { initialCamera, lastCamera, onCamera, onDriver } = props;
  const { onUserPan, onCameraRest, onPress, onLongPress } = props;
  const view = useRef<MapView>(null);
  const [returningTo] = useState(lastCamera);
  const scheme = useTheme().dark ? 'dark' : 'light';
  const style = useMemo(() => googleStyle(MAP_COLORS[scheme]), [scheme]);
  useEffect(() => () => onDriver(null), [onDriver]);

  const readCamera = () => view.current?.getCamera().catch(() => undefined);

  async function reportRest(): Promise<void> {
    const { center, zoom } = (await readCamera()) ?? {};
    if (!center || zoom === undefined) return;
    const camera = { centre: toPoint(center), zoom };
    onCamera(camera);
    onCameraRest?.(camera);
  }

  const driver: CameraDriver = {
    move({ centre, zoom }, animated) {
      onCamera((last) => ({ centre, zoom: zoom ?? (last ?? initialCamera).zoom }));
      const camera = { center: toLatLng(centre), ...(zoom !== undefined && { zoom }) };
      if (animated) view.current?.animateCamera(camera, { duration: CAMERA_MOVE_MS });
      else view.current?.setCamera(camera);
    },
    async zoomBy(levels) {
      const zoom = (await readCamera())?.zoom;
      if (zoom !== undefined) view.current?.animateCamera({ zoom: zoom + levels });
    },
  };

  function onMapReady(): void {
    // Again, since the first camera may have been set before the padding.
    if (returningTo) view.current?.setCamera(toGoogle(returningTo));
    onDriver(driver);
  }

  return (
    <MapView
      ref={view}
      provider={PROVIDER_GOOGLE}
      style={StyleSheet.absoluteFill}
      accessibilityLabel={props.label}
      initialCamera={toGoogle(returningTo ?? initialCamera)}
      // The padding also keeps Google's logo in view.
      mapPadding={props.padding}
      customMapStyle={style}
      minZoomLevel={MIN_ZOOM}
      maxZoomLevel={MAX_ZOOM}
      rotateEnabled={false}
      pitchEnabled={false}
      toolbarEnabled={false}
      showsIndoors={false}
      moveOnMarkerPress={false}
      onLayout={props.onLayout}
      onMapReady={onMapReady}
      onRegionChangeStart={(_, { isGesture }) => isGesture && onUserPan?.()}
      onRegionChangeComplete={reportRest}
      onPress={({ nativeEvent }) => nativeEvent.action !== 'marker-press' && onPress?.()}
      onLongPress={({ nativeEvent }) => onLongPress?.(toPoint(nativeEvent.coordinate))}
    >
      {props.children}
    </MapView>
  );
}
