import type { Point } from './distance';
import { flatten, longitudeNear, unflatten, worldWidth } from './mercator';

/** `east` is never less than `west`: across the date line it runs on past 180. */
interface Bounds {
  south: number;
  north: number;
  west: number;
  east: number;
}

export interface Camera {
  centre: Point;
  zoom: number;
}

export interface Size {
  width: number;
  height: number;
}

export const STREET_ZOOM = 16;
export const WORLD_CAMERA: Camera = { centre: { lat: 25, lng: 10 }, zoom: 2 };

/** The narrowest box that holds the points, or null for none. */
export function boundsOf(points: readonly Point[]): Bounds | null {
  const lats = Float64Array.from(points, ({ lat }) => lat).sort();
  const lngs = Float64Array.from(points, ({ lng }) => lng).sort();
  const [south, north] = [lats[0], lats[lats.length - 1]];
  let [west, east] = [lngs[0], lngs[lngs.length - 1]];
  if (south === undefined || north === undefined || west === undefined || east === undefined) {
    return null;
  }

  // The box is the world less the widest stretch of longitude that holds no point.
  let previous = west;
  for (const lng of lngs) {
    if (previous + 360 - lng < east - west) [west, east] = [lng, previous + 360];
    previous = lng;
  }
  return { south, north, west, east };
}

/** The closest view of this size that shows every point, and no closer than `maxZoom`. */
export function cameraShowing(points: readonly Point[], view: Size, maxZoom = STREET_ZOOM): Camera {
  const bounds = boundsOf(points);
  if (!bounds) return WORLD_CAMERA;

  const from = flatten({ lat: bounds.north, lng: bounds.west });
  const to = flatten({ lat: bounds.south, lng: bounds.east });
  const fittingWidth = Math.min(
    Math.max(1, view.width) / (to.x - from.x),
    Math.max(1, view.height) / (to.y - from.y),
  );
  return {
    centre: unflatten({ x: (from.x + to.x) / 2, y: (from.y + to.y) / 2 }),
    zoom: Math.max(0, Math.min(maxZoom, Math.log2(fittingWidth / worldWidth(0)))),
  };
}

/** A way across the screen, in dp. */
export interface Offset {
  x: number;
  y: number;
}

/** Where a point is on the screen, from the camera's centre. */
export function offsetOf({ lat, lng }: Point, { centre, zoom }: Camera): Offset {
  const middle = flatten(centre);
  const { x, y } = flatten({ lat, lng: longitudeNear(lng, centre.lng) });
  return { x: (x - middle.x) * worldWidth(zoom), y: (y - middle.y) * worldWidth(zoom) };
}

export function isInView(point: Point, camera: Camera, view: Size): boolean {
  const { x, y } = offsetOf(point, camera);
  return Math.abs(x) <= view.width / 2 && Math.abs(y) <= view.height / 2;
}
