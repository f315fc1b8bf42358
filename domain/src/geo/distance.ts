export interface Point {
  lat: number;
  lng: number;
}

/** Null for a shop or customer that has not been put on the map. */
export function pointOf({ lat, lng }: Partial<Record<keyof Point, number | null>>): Point | null {
  return typeof lat === 'number' && typeof lng === 'number' ? { lat, lng } : null;
}

export const EARTH_RADIUS_M = 6_371_008.8;

const RADIANS_PER_DEGREE = Math.PI / 180;

/** The great-circle distance, by the haversine formula. */
export function distanceM(a: Point, b: Point): number {
  const [north, east] = [b.lat - a.lat, b.lng - a.lng];
  // Within a kilometre the earth is flat to a hair's breadth, and that is much quicker to work out.
  if (Math.abs(north) + Math.abs(east) < 0.01) {
    const shrunk = east * Math.cos((a.lat + north / 2) * RADIANS_PER_DEGREE);
    return EARTH_RADIUS_M * RADIANS_PER_DEGREE * Math.sqrt(north * north + shrunk * shrunk);
  }
  const sinLat = Math.sin((north * RADIANS_PER_DEGREE) / 2);
  const sinLng = Math.sin((east * RADIANS_PER_DEGREE) / 2);
  const cosines = Math.cos(a.lat * RADIANS_PER_DEGREE) * Math.cos(b.lat * RADIANS_PER_DEGREE);
  return (
    2 * EARTH_RADIUS_M * Math.asin(Math.min(1, Math.sqrt(sinLat ** 2 + cosines * sinLng ** 2)))
  );
}

/** 0,0 lies in the ocean, and is what software reports when it has no position. */
export function isNullIsland({ lat, lng }: Point): boolean {
  return lat === 0 && lng === 0;
}
