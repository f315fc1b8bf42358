import { pointBetween } from '@service-tracking/domain/geo/between';
import { METRES_PER_LAT, metresPerLng } from '@service-tracking/domain/geo/degrees';
import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import type { Position } from 'geojson';
import { OperatorError } from '../../../operatorError';
import type { Area, Box, Place } from '../place';
import type { Road } from '../../roads/road';
import type { Drawing, MapLayer, Shape } from '../../tiles/cutTiles';
import { gather, type MapObject } from './gather';
import { interpolatedHouses, outlineOf } from './houseShapes';
import { EARTH, numberLook, SEA } from './mapTags';
import type { NodeTable } from './nodeTable';
import { isClosed, joinWays, polygonsOf, ringOf, toPoint } from './rings';
import { roadsOf } from './roadLines';
import { seaWithin } from './sea';

/** A street is stored as points about this far apart. */
const STREET_SPACING_M = 30;
/** The map reaches this far past the outermost places. */
const MARGIN_M = 100;
const SEA_SAMPLES = 200;
const BYTES_PER = { place: 200, shape: 100 };

interface Extract {
  places: Iterator<Place>;
  roads: IterableIterator<Road>;
  shapes: Shape[];
  /** About how much room it takes in the database. */
  bytes: number;
  /** Where most of its places lie. */
  bounds: Box;
  /** Objects with a house number or name that gave no address. */
  passedOver: number;
}

function boxAround([west, south, east, north]: Box, metres: number): Box {
  const [across, up] = [metres / metresPerLng((south + north) / 2), metres / METRES_PER_LAT];
  return [west - across, south - up, east + across, north + up];
}

/** An extract may trail a long-distance route, on which a map should not open. */
function coreOf(samples: Position[], whole: Box): Box {
  const outliers = Math.floor(samples.length / 20);
  if (outliers === 0) return whole;
  const at = (axis: number, rank: number): number =>
    Float64Array.from(samples, (sample) => sample[axis] ?? 0)
      .sort()
      .at(rank) ?? 0;
  return boxAround(
    [at(0, outliers), at(1, outliers), at(0, -outliers), at(1, -outliers)],
    MARGIN_M,
  );
}

function centreOf({ ids }: MapObject, nodes: NodeTable): Position[] {
  const points = nodes.all(ids.length > 1 ? [...new Set(ids)] : ids);
  const mean = (axis: number): number =>
    points.reduce((sum, point) => sum + (point[axis] ?? 0), 0) / points.length;
  return points.length > 0 ? [[mean(0), mean(1)]] : [];
}

function* pointsAlong(line: Point[]): Generator<Point> {
  let untilNextM = 0;
  for (const [index, from] of line.entries()) {
    const to = line[index + 1] ?? from;
    const lengthM = distanceM(from, to);
    for (; untilNextM < lengthM; untilNextM += STREET_SPACING_M) {
      yield pointBetween(from, to, untilNextM / lengthM);
    }
    untilNextM -= lengthM;
  }
}

/** It looks its nodes up each time, since all the coordinates at once would take gigabytes. */
class ThingShape implements Shape {
  constructor(
    readonly look: MapLayer,
    private readonly thing: MapObject,
    private readonly nodes: NodeTable,
  ) {}

  get geometry(): Drawing {
    const { thing, nodes, look } = this;
    const { form, ids, ways } = thing;
    if (form === 'point' || look !== thing.look)
      return { type: 'MultiPoint', coordinates: centreOf(thing, nodes) };
    if (form === 'line') return { type: 'MultiLineString', coordinates: nodes.lines(ids) };
    const ringsOf = (rings: number[][]): Position[][] =>
      rings
        .filter(isClosed)
        .map((ring) => nodes.all(ring))
        .filter(({ length }) => length > 3);
    const [outer, inner] = ways
      ? [joinWays(ways.outer, { mayTurn: true }), joinWays(ways.inner, { mayTurn: true })]
      : [[ids], []];
    return { type: 'MultiPolygon', coordinates: polygonsOf(ringsOf(outer), ringsOf(inner)) };
  }
}

/** The houses, streets and map of an OpenStreetMap extract, or of one area of it. */
export async function readExtract(
  file: string,
  area: Area | undefined,
  onProgress: (share: number) => void,
): Promise<Extract> {
  const box = area && boxAround([area.lng, area.lat, area.lng, area.lat], area.radiusM);
  const gathered = await gather(file, box, onProgress);
  const { things, coasts, nodes, streetless } = gathered;

  function pointsOf(thing: MapObject): Point[] {
    if (!thing.parts) return [];
    const points =
      thing.form !== 'line'
        ? centreOf(thing, nodes).map(toPoint)
        : nodes.lines(thing.ids).flatMap((line) => [...pointsAlong(line.map(toPoint))]);
    return area ? points.filter((point) => distanceM(area, point) <= area.radiusM) : points;
  }
  function* places(): Generator<Place> {
    for (const thing of things) {
      if (!thing.parts) continue;
      const outline = outlineOf(thing, nodes);
      for (const point of pointsOf(thing)) yield { ...thing.parts, ...point, outline };
    }
    yield* interpolatedHouses(gathered);
  }

  const shapes: Shape[] = [];
  const samples: Position[] = [];
  let placeCount = 0;
  let [west, south, east, north, passedOver] = [180, 90, -180, -90, streetless];
  for (const thing of things) {
    const number = thing.parts?.houseNumber;
    if (thing.look) shapes.push(new ThingShape(thing.look, thing, nodes));
    if (number) shapes.push(new ThingShape(numberLook(number), thing, nodes));
    if (number && !thing.ids.some((id) => nodes.get(id))) passedOver++;
    if (thing.parts?.kind === 'locality') continue;
    for (const [index, { lat, lng }] of pointsOf(thing).entries()) {
      placeCount++;
      [west, east] = [Math.min(west, lng), Math.max(east, lng)];
      [south, north] = [Math.min(south, lat), Math.max(north, lat)];
      if (index === 0 && shapes.length % Math.ceil(things.length / SEA_SAMPLES) === 0)
        samples.push([lng, lat]);
    }
  }
  if (area && west > east) {
    throw new OperatorError(`${file} has no addresses in that area. Give the latitude first.`);
  }

  const bounds = boxAround([west, south, east, north], MARGIN_M);
  const coastLines = joinWays(coasts, { mayTurn: false }).flatMap((ids) => nodes.lines(ids));
  shapes.push(
    { look: EARTH, geometry: { type: 'Polygon', coordinates: [ringOf(bounds)] } },
    {
      look: SEA,
      geometry: { type: 'MultiPolygon', coordinates: seaWithin(bounds, coastLines, samples) },
    },
  );
  return {
    places: places(),
    roads: roadsOf(gathered),
    shapes,
    bytes: placeCount * BYTES_PER.place + shapes.length * BYTES_PER.shape,
    bounds: coreOf(samples, bounds),
    passedOver,
  };
}
