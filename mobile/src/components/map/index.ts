/** One interface for both maps: Google's on a phone, and MapLibre in each `.web` sibling. */
export { MapButton, ZoomButtons } from './MapButton';
export { MapCanvas } from './MapCanvas';
export { MapMarker } from './MapMarker';
export { MapCircle, MapLine } from './shapes';
export type { MapHandle, MapPadding } from './types';
