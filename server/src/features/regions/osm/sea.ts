import type { Point } from '@service-tracking/domain/geo/distance';
import type { Position } from 'geojson';
import type { Box } from '../../../common/box';
import { polygonsOf, ringContains, ringOf } from './rings';

/** A stretch of coast, and how far clockwise round the box its ends lie: one for each side. */
interface Crossing {
  line: Position[];
  from: number;
  to: number;
}

/** Piers and bridges stand in the sea. With more than this share of places there, it is drawn wrongly. */
const MAX_FLOODED = 0.1;

/**
 * An extract holds the coast only as lines, with the water on their right. This closes them along
 * the edges of the box, and one that stops short goes straight on to the nearest edge. That is a
 * guess, so it gives no sea where it would flood `places`: the coast is then only a line.
 */
export function seaWithin(box: Box, coasts: Position[][], places: Point[]): Position[][][] {
  const [west, south, east, north] = box;
  const corners = ringOf(box);
  const isInside = ([x = 0, y = 0]: Position): boolean =>
    x > west && x < east && y > south && y < north;

  /** The nearest point of the box's edge, and how far round that is. */
  function toEdge([lng = 0, lat = 0]: Position = []): [Position, number] {
    const [x, y] = [Math.min(east, Math.max(west, lng)), Math.min(north, Math.max(south, lat))];
    const [across, up] = [(x - west) / (east - west), (y - south) / (north - south)];
    const sides: [gap: number, point: Position, round: number][] = [
      [x - west, [west, y], up],
      [north - y, [x, north], 1 + across],
      [east - x, [east, y], 3 - up],
      [y - south, [x, south], 4 - across],
    ];
    const [, point, round] = sides.reduce((best, side) => (side[0] < best[0] ? side : best));
    return [point, round];
  }

  const islands: Position[][] = [];
  const crossings: Crossing[] = [];
  for (const coast of coasts) {
    const isRing = String(coast[0]) === String(coast.at(-1));
    const leaves = coast.findIndex((point) => !isInside(point));
    if (isRing && leaves < 0) {
      islands.push(coast);
      continue;
    }
    const line = isRing ? [...coast.slice(leaves), ...coast.slice(1, leaves + 1)] : coast;
    for (let start = 0, end = 0; start < line.length; start = ++end) {
      while (end < line.length && isInside(line[end] ?? [])) end++;
      if (end === start) continue;
      const [entry, from] = toEdge(line[start - 1] ?? line[start]);
      const [exit, to] = toEdge(line[end] ?? line[end - 1]);
      crossings.push({ line: [entry, ...line.slice(start, end), exit], from, to });
    }
  }

  const outlines = crossings.length === 0 && islands.length > 0 ? [corners] : [];
  const unused = new Set(crossings);
  for (const first of unused) {
    const parts: Position[][] = [];
    for (let crossing = first; unused.delete(crossing);) {
      const { line, to } = crossing;
      const wayTo = ({ from }: Crossing): number => (from - to + 4) % 4;
      crossing = crossings.reduce((best, other) => (wayTo(other) < wayTo(best) ? other : best));
      const passed = [1, 2, 3, 4]
        .map((n) => Math.floor(to) + n)
        .filter((n) => n < to + wayTo(crossing))
        .map((n) => corners[n % 4] ?? []);
      parts.push(line, passed);
    }
    outlines.push([...parts.flat(), ...first.line.slice(0, 1)]);
  }

  const sea = polygonsOf(outlines, islands);
  const isInSea = ({ lat, lng }: Point): boolean =>
    sea.some((rings) => rings.filter((ring) => ringContains(ring, [lng, lat])).length === 1);
  return places.filter(isInSea).length > MAX_FLOODED * places.length ? [] : sea;
}
