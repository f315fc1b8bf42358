import { METRES_PER_LAT, metresPerLng } from '@service-tracking/domain/geo/degrees';
import type { Point } from '@service-tracking/domain/geo/distance';

/** A place in metres east and north of the middle of the town. */
export interface Spot {
  x: number;
  y: number;
}
export type Edge = readonly [Spot, Spot];

export const CENTRE: Spot = { x: 0, y: 0 };

/** Open farmland in the middle of England. */
const ORIGIN: Point = { lat: 52.42, lng: -0.98 };
const METRES_PER_LNG = metresPerLng(ORIGIN.lat);

export function toPoint({ x, y }: Spot): Point {
  return { lat: ORIGIN.lat + y / METRES_PER_LAT, lng: ORIGIN.lng + x / METRES_PER_LNG };
}

export function toSpot({ lat, lng }: Point): Spot {
  return { x: (lng - ORIGIN.lng) * METRES_PER_LNG, y: (lat - ORIGIN.lat) * METRES_PER_LAT };
}

export const gap = (a: Spot, b: Spot): number => Math.sqrt((b.x - a.x) ** 2 + (b.y - a.y) ** 2);

export function along([a, b]: Edge, share: number): Spot {
  return { x: a.x + (b.x - a.x) * share, y: a.y + (b.y - a.y) * share };
}

/** The values from `start` to `end`, both included, about `step` apart. */
export function steps(start: number, end: number, step: number): number[] {
  const count = Math.ceil(Math.abs(end - start) / step);
  return Array.from({ length: count + 1 }, (_, index) => start + ((end - start) * index) / count);
}
