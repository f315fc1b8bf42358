import { pointBetween } from '@service-tracking/domain/geo/between';
import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import { pairs } from 'd3-array';
import { lengthOf } from '../../roads/road';
import type { AddressParts, Area, Place } from '../place';
import type { Gathered, MapObject } from './gather';
import type { NodeTable } from './nodeTable';
import { isClosed, toPoint } from './rings';

/** A street is stored as points about this far apart. */
const STREET_SPACING_M = 30;
/** Inside anything smaller, its own middle is the nearest address anyway. */
const LARGE_M = 30;
/** A longer run of numbers is a slip in the map. */
const MAX_INTERPOLATED = 500;

function pointsAlong(line: Point[], spacingM: number): Point[] {
  const points: Point[] = [];
  let untilNextM = 0;
  for (const [from, to] of pairs(line)) {
    const lengthM = distanceM(from, to);
    for (; untilNextM < lengthM; untilNextM += spacingM)
      points.push(pointBetween(from, to, untilNextM / lengthM));
    untilNextM -= lengthM;
  }
  return points;
}

/** The middle of a house or locality, or the points along a street. */
export function pointsOf({ form, ids }: MapObject, nodes: NodeTable, area?: Area): Point[] {
  const points =
    form === 'line'
      ? nodes.lines(ids).flatMap((line) => pointsAlong(line.map(toPoint), STREET_SPACING_M))
      : nodes.centre(ids).map(toPoint);
  return area ? points.filter((point) => distanceM(area, point) <= area.radiusM) : points;
}

/** The outline of a large building or site, if the extract has all of it. */
function outlineOf({ form, ids, rings }: MapObject, nodes: NodeTable): Place['outline'] {
  if (form !== 'area') return undefined;
  const ring = rings?.outer[0] ?? ids;
  const corners = nodes.all(ring);
  const first = toPoint(corners[0] ?? []);
  const isLarge = corners.some((corner) => distanceM(first, toPoint(corner)) > LARGE_M);
  return isLarge && isClosed(ring) && corners.length === ring.length ? corners.join() : undefined;
}

/** The numbers between each two houses of an interpolation line, evenly spaced along it. */
function* interpolatedHouses({ objects, interpolations, nodes }: Gathered): Generator<Place> {
  const houses = new Map<number | undefined, AddressParts | null>();
  for (const { ids } of interpolations) for (const id of ids) houses.set(id, null);
  for (const { form, ids, parts } of objects) {
    if (form === 'point' && houses.has(ids[0])) houses.set(ids[0], parts);
  }

  for (const { ids, step } of interpolations) {
    const ends = ids.flatMap((id, at) => {
      const parts = houses.get(id);
      return parts?.houseNumber ? { at, parts, number: parseInt(parts.houseNumber) } : [];
    });
    for (const [from, to] of pairs(ends)) {
      const count = Math.abs(to.number - from.number) / step;
      if (count % 1 || count > MAX_INTERPOLATED || from.parts.street !== to.parts.street) continue;
      const line = nodes.all(ids.slice(from.at, to.at + 1)).map(toPoint);
      let { number } = from;
      for (const point of pointsAlong(line, lengthOf(line) / count).slice(1, count)) {
        number += step * Math.sign(to.number - from.number);
        const houseNumber = String(number);
        yield { ...from.parts, ...point, houseNumber, otherNames: null, kind: 'interpolated' };
      }
    }
  }
}

export function* placesOf(gathered: Gathered, area?: Area): Generator<Place> {
  const { objects, nodes } = gathered;
  for (const object of objects) {
    if (!object.parts) continue;
    const outline = outlineOf(object, nodes);
    for (const point of pointsOf(object, nodes, area)) yield { ...object.parts, ...point, outline };
  }
  yield* interpolatedHouses(gathered);
}
