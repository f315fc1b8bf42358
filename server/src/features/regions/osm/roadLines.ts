import { pointBetween } from '@service-tracking/domain/geo/between';
import type { Point } from '@service-tracking/domain/geo/distance';
import { sum } from 'd3-array';
import { lengthOf, type Road } from '../../roads/road';
import type { Gathered } from './gather';
import { toPoint } from './rings';

/** The mean wait at traffic lights, green ones included. */
const SIGNAL_S = 10;

/** A way falls into pieces at a node that the file lacks, and just short of each side of a barrier. */
function piecesOf(ids: number[], { nodes, barriers }: Gathered): Point[][] {
  const points = ids.map((id) => nodes.get(id)).map((position) => position && toPoint(position));
  const pieces: Point[][] = [[]];
  for (const [at, id] of ids.entries()) {
    const point = points[at];
    const towards = (other?: Point | null): Point[] =>
      point && other ? [pointBetween(point, other, 0.1)] : [];
    if (point && !barriers.has(id)) pieces.at(-1)?.push(point);
    else {
      pieces.at(-1)?.push(...towards(points[at - 1]));
      pieces.push(towards(points[at + 1]));
    }
  }
  return pieces.filter(({ length }) => length > 1);
}

export function* roadsOf(gathered: Gathered): Generator<Road> {
  for (const { ids, rules } of gathered.roads) {
    const pieces = piecesOf(rules.isReversed ? ids.toReversed() : ids, gathered);
    // Lights at a way's end are shared with the next way, so each leg takes half of each end's.
    const lights = [...ids.slice(1), ...ids.slice(0, -1)].filter((id) => gathered.signals.has(id));
    const km = sum(pieces, lengthOf) / 1000;
    const hours = km / rules.speedKmh + ((lights.length / 2) * SIGNAL_S) / 3600;
    for (const line of pieces) yield { ...rules, line, speedKmh: Math.max(1, km / hours || 0) };
  }
}
