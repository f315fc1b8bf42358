// Addresses that are more than one point on the map.
import { pointBetween } from '@service-tracking/domain/geo/between';
import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import type { AddressParts, Place } from '../place';
import type { Gathered, MapObject } from './gather';
import type { NodeTable } from './nodeTable';
import { isClosed, joinWays, toPoint } from './rings';

/** Inside anything smaller, its own middle is the nearest address anyway. */
const LARGE_M = 30;
/** A longer run of numbers is a slip in the map. */
const MAX_INTERPOLATED = 500;

/** The outline of a large building or site, if the extract has all of it. */
export function outlineOf({ form, ids, ways }: MapObject, nodes: NodeTable): Place['outline'] {
  if (form !== 'area') return undefined;
  const [ring = []] = ways ? joinWays(ways.outer, { mayTurn: true }) : [ids];
  const corners = nodes.all(ring);
  const first = toPoint(corners[0] ?? []);
  const isLarge = corners.some((corner) => distanceM(first, toPoint(corner)) > LARGE_M);
  return isLarge && isClosed(ring) && corners.length === ring.length ? corners.join() : undefined;
}

function pointOnLine(line: Point[], share: number): Point | undefined {
  const legs = line.map((from, at) => ({ from, to: line[at + 1] ?? from }));
  let leftM = share * legs.reduce((sum, { from, to }) => sum + distanceM(from, to), 0);
  for (const { from, to } of legs) {
    const lengthM = distanceM(from, to);
    if (leftM < lengthM) return pointBetween(from, to, leftM / lengthM);
    leftM -= lengthM;
  }
  return undefined;
}

/** The numbers between each two houses of an interpolation line, evenly spaced along it. */
export function* interpolatedHouses({ things, interpolations, nodes }: Gathered): Generator<Place> {
  const houses = new Map<number | undefined, AddressParts | null>();
  for (const { ids } of interpolations) for (const id of ids) houses.set(id, null);
  for (const { form, ids, parts } of things) {
    if (form === 'point' && houses.has(ids[0])) houses.set(ids[0], parts);
  }

  for (const { ids, step } of interpolations) {
    const ends = ids.flatMap((id, at) => {
      const parts = houses.get(id);
      return parts?.houseNumber ? { at, parts, number: parseInt(parts.houseNumber) } : [];
    });
    for (const [index, from] of ends.entries()) {
      const to = ends[index + 1] ?? from;
      const count = Math.abs(to.number - from.number) / step;
      if (count % 1 || count > MAX_INTERPOLATED || from.parts.street !== to.parts.street) continue;
      const line = nodes.all(ids.slice(from.at, to.at + 1)).map(toPoint);
      for (let nth = 1; nth < count; nth++) {
        const point = pointOnLine(line, nth / count);
        const houseNumber = String(from.number + nth * step * Math.sign(to.number - from.number));
        if (point)
          yield { ...from.parts, ...point, houseNumber, otherNames: null, kind: 'interpolated' };
      }
    }
  }
}
