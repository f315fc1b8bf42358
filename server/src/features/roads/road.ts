import { hash } from 'node:crypto';
import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import { PbfReader, PbfWriter } from 'pbf';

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

export const lengthOf = (line: Point[]): number =>
  line.reduce((metres, point, at) => metres + distanceM(point, line[at + 1] ?? point), 0);

/** A region's roads, as `packRoads` writes them. */
export type Packed = Uint8Array<ArrayBuffer>;

type PackedRoad = Required<Omit<Road, 'line'>> & {
  /** Longitude and latitude by turns, in units. */
  coordinates: number[];
};

/** OpenStreetMap's own precision, which fits 32 bits. */
export const UNITS_PER_DEGREE = 1e7;

const [ONE_WAY, FENCED] = [1, 2];

/**
 * As the database holds them, in varints: for each road its speed, flags and number of points, and
 * then each point as its step from the last.
 */
export function packRoads(roads: readonly Road[]): Packed {
  const writer = new PbfWriter();
  for (const { line, speedKmh, isOneWay, isFenced } of roads) {
    writer.writeVarint(Math.round(speedKmh));
    writer.writeVarint((isOneWay ? ONE_WAY : 0) | (isFenced ? FENCED : 0));
    writer.writeVarint(line.length);
    line
      .flatMap(({ lat, lng }) => [lng, lat])
      .map((degrees) => Math.round(degrees * UNITS_PER_DEGREE))
      .forEach((units, at, all) => writer.writeSVarint(units - (all[at - 2] ?? 0)));
  }
  return writer.finish().slice();
}

/** The roads of several regions. Of a road that two hold, the first one's counts. */
export function* unpackRoads(regions: readonly Packed[]): Generator<PackedRoad> {
  const seen = new Set<string>();
  for (const packed of regions) {
    for (const reader = new PbfReader(packed); reader.pos < packed.length;) {
      const [speedKmh, flags] = [reader.readVarint(), reader.readVarint()];
      const lineStart = reader.pos;
      const coordinates: number[] = [];
      for (let left = reader.readVarint(), lng = 0, lat = 0; left > 0; left--) {
        lng += reader.readSVarint();
        lat += reader.readSVarint();
        coordinates.push(lng, lat);
      }
      if (regions.length > 1) {
        const key = hash('sha1', packed.subarray(lineStart, reader.pos), 'base64');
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
