import { hash } from 'node:crypto';
import type { Point } from '@service-tracking/domain/geo/distance';

/** A way that a van may drive. Roads meet where they share a point, also across regions. */
export interface Road {
  line: Point[];
  /** In light traffic. */
  speedKmh: number;
  /** It may be driven only in the order of its points. */
  isOneWay?: boolean;
  /** A motorway, bridge or tunnel, which nobody can join from beside it. */
  isFenced?: boolean;
}

/** A region's roads, as `packRoads` writes them. */
export type Packed = Int32Array<ArrayBuffer>;

type PackedRoad = Required<Omit<Road, 'line'>> & {
  /** Longitude and latitude by turns, in units. */
  coordinates: Int32Array;
};

/** OpenStreetMap's own precision, which fits 32 bits. */
export const UNITS_PER_DEGREE = 1e7;

const [ONE_WAY, FENCED] = [1, 2];

/** As the database holds them: for each road its number of points, speed, flags and coordinates. */
export function packRoads(roads: readonly Road[]): Packed {
  return Int32Array.from(
    roads.flatMap(({ line, speedKmh, isOneWay, isFenced }) => [
      line.length,
      speedKmh,
      (isOneWay ? ONE_WAY : 0) | (isFenced ? FENCED : 0),
      ...line.flatMap(({ lat, lng }) => [lng * UNITS_PER_DEGREE, lat * UNITS_PER_DEGREE]),
    ]),
    Math.round,
  );
}

/** The roads of several regions. Of a road that two hold, the first one's counts. */
export function* unpackRoads(regions: readonly Int32Array[]): Generator<PackedRoad> {
  const seen = new Set<string>();
  for (const packed of regions) {
    for (let at = 0; at < packed.length;) {
      const [points = 0, speedKmh = 0, flags = 0] = packed.subarray(at, (at += 3));
      const coordinates = packed.subarray(at, (at += 2 * points));
      if (regions.length > 1) {
        const key = hash('sha1', coordinates, 'base64');
        if (seen.has(key)) continue;
        if (packed !== regions.at(-1)) seen.add(key);
      }
      yield {
        coordinates,
        speedKmh,
        isOneWay: !!(flags & ONE_WAY),
        isFenced: !!(flags & FENCED),
      };
    }
  }
}
