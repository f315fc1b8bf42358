import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useMapCoverage } from '../../hooks/useMapCoverage';
import { useTheme } from '../../theme';
import { MAP_COLORS } from '../../theme/mapColors';
import { MapMissing, type MapFault } from './MapMissing';
import type { PlatformMapProps } from './types';
import './web/map.css';

/** Loads MapLibre when a map is first shown. `Suspense` would hold it back for a further moment. */
export function PlatformMap(props: PlatformMapProps): ReactElement {
  const scheme = useTheme().dark ? 'dark' : 'light';
  const coverage = useMapCoverage().data;
  const [code, setCode] = useState<typeof import('./web/MapLibreView')>();
  const [fault, setFault] = useState<MapFault>();
  useEffect(() => {
    import('./web/MapLibreView').then(setCode, () => setFault('notLoaded'));
  }, []);

  const ground = { backgroundColor: MAP_COLORS[scheme].land };
  return (
    <View onLayout={props.onLayout} style={[StyleSheet.absoluteFill, ground]}>
      {code && <code.MapLibreView {...props} coverage={coverage} onFault={setFault} />}
      {fault && <MapMissing reason={fault} padding={props.padding} />}
    </View>
  );
}
