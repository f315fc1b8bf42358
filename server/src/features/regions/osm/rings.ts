import type { Point } from '@service-tracking/domain/geo/distance';
import { polygonContains } from 'd3-polygon';
import type { Position } from 'geojson';
import type { Box } from '../../../common/box';

export const toPoint = ([lng = 0, lat = 0]: Position): Point => ({ lat, lng });

export const isClosed = (ids: number[]): boolean => ids.length > 3 && ids[0] === ids.at(-1);

/** Joins ways end to end. A coast's ways have a direction, and those of an outline may be turned. */
export function joinWays(ways: number[][], { mayTurn }: { mayTurn: boolean }): number[][] {
  const byEnd = new Map<number | undefined, number[][]>();
  for (const way of ways) {
    for (const end of [way[0], way.at(-1)]) byEnd.set(end, [...(byEnd.get(end) ?? []), way]);
  }
  const unused = new Set(ways);

  function extend(chain: number[], joinsAt: 0 | -1): number[] {
    for (let end; (end = chain.at(-1)) !== chain[0];) {
      const next = byEnd
        .get(end)
        ?.find((way) => unused.has(way) && (mayTurn || way.at(joinsAt) === chain.at(-1)));
      if (!next) break;
      unused.delete(next);
      for (const id of (next[0] === end ? next : next.toReversed()).slice(1)) chain.push(id);
    }
    return chain.reverse();
  }
  return ways.flatMap((way) => (unused.delete(way) ? [extend(extend([...way], 0), -1)] : []));
}

export const ringContains = polygonContains as (ring: Position[], position: Position) => boolean;

/** Gives each hole to the outline that holds it. */
export function polygonsOf(outlines: Position[][], holes: Position[][]): Position[][][] {
  const holds = (outline: Position[], hole: Position[]): boolean =>
    outlines.length === 1 || ringContains(outline, hole[hole.length >> 1] ?? []);
  return outlines.map((outline) => [outline, ...holes.filter((hole) => holds(outline, hole))]);
}

export function ringOf([west, south, east, north]: Box): Position[] {
  return [
    [west, south],
    [west, north],
    [east, north],
    [east, south],
    [west, south],
  ];
}
