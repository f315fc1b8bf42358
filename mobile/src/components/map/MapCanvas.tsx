import { cameraShowing, WORLD_CAMERA, type Size } from '@service-tracking/domain/geo/bounds';
import { useImperativeHandle, useLayoutEffect, useRef, useState, type ReactElement } from 'react';
import { PlatformMap } from './PlatformMap';
import type { CameraDriver, CameraTarget, MapCanvasProps } from './types';

const NO_PADDING = { top: 0, right: 0, bottom: 0, left: 0 };

/** Room for the markers themselves, around the outermost points. */
const MARKER_MARGIN = 52;

/** Where the camera is to go, once the room for it is known. */
type Command = (room: Size) => CameraTarget;

export function MapCanvas(props: MapCanvasProps): ReactElement {
  const { ref, padding = NO_PADDING, initialCamera = WORLD_CAMERA, ...rest } = props;
  const [driver, setDriver] = useState<CameraDriver | null>(null);
  const [size, setSize] = useState<Size>({ width: 0, height: 0 });
  const waiting = useRef<Command>(null);

  function run(command: Command, animated = true): void {
    // A hidden tab is laid out with no size.
    const isReady = driver && size.width > 0;
    waiting.current = isReady ? null : command;
    if (!isReady) return;
    const width = size.width - padding.left - padding.right;
    const height = size.height - padding.top - padding.bottom;
    driver.move(command({ width, height }), animated, padding);
  }

  useLayoutEffect(() => {
    if (waiting.current) run(waiting.current, false);
  });

  useImperativeHandle(ref, () => ({
    fit(points, { maxZoom, margin = MARKER_MARGIN, animated } = {}) {
      const command: Command = ({ width, height }) =>
        cameraShowing(points, { width: width - 2 * margin, height: height - 2 * margin }, maxZoom);
      run(command, animated);
    },
    centre: (centre, { zoom, animated } = {}) => run(() => ({ centre, zoom }), animated),
    zoomBy: (levels) => driver?.zoomBy(levels),
  }));

  return (
    <PlatformMap
      {...rest}
      padding={padding}
      initialCamera={initialCamera}
      onDriver={setDriver}
      onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}
    />
  );
}
