import type { Point } from '@service-tracking/domain/geo/distance';
import { quantile } from 'd3-array';
import type { Position } from 'geojson';
import { boxAround, type Box } from '../../../common/box';
import { OperatorError } from '../../../operatorError';
import type { Road } from '../../roads/road';
import { cutTiles, type Drawing, type MapLayer, type Shape, type Tile } from '../../tiles/cutTiles';
import type { Area, Place } from '../place';
import { gather, type Gathered, type MapObject } from './gather';
import { EARTH, numberLook, SEA } from './mapTags';
import type { NodeTable } from './nodeTable';
import { placesOf, pointsOf } from './places';
import { isClosed, joinWays, polygonsOf, ringOf } from './rings';
import { roadsOf } from './roadLines';
import { seaWithin } from './sea';

/** The map reaches this far past the outermost places. */
const MARGIN_M = 100;
/** About this many houses and streets stand for all, in finding the core and checking the sea. */
const SAMPLES = 200;
const BYTES_PER = { place: 200, shape: 100 };

export interface Extract {
  places: Generator<Place>;
  roads: Generator<Road>;
  tiles: Generator<Tile>;
  /** About how much room it takes in the database. */
  bytes: number;
  /** Where most of its places lie. */
  bounds: Box;
  /** Objects with a house number or name that gave no address. */
  passedOver: number;
}

/** How many houses and street points there are, and where, without holding them all. */
function surveyPlaces({ objects, nodes }: Gathered, area: Area | undefined) {
  const addressed = objects.filter(({ parts }) => parts && parts.kind !== 'locality');
  const samples: Point[] = [];
  let count = 0;
  function* allPoints(): Generator<Point> {
    for (const [at, object] of addressed.entries()) {
      const points = pointsOf(object, nodes, area);
      if (at % Math.ceil(addressed.length / SAMPLES) === 0) samples.push(...points.slice(0, 1));
      count += points.length;
      yield* points;
    }
  }
  const bounds = boxAround(allPoints(), MARGIN_M);
  return { count, bounds, samples };
}

/** An extract may trail a long-distance route, on which a map should not open. */
function coreOf(samples: Point[], whole: Box): Box {
  const cornerAt = (share: number): Point => ({
    lat: quantile(samples, share, ({ lat }) => lat) ?? 0,
    lng: quantile(samples, share, ({ lng }) => lng) ?? 0,
  });
  return samples.length > 20 ? boxAround([cornerAt(0.05), cornerAt(0.95)], MARGIN_M) : whole;
}

/** It looks its nodes up each time, since all the coordinates at once would take gigabytes. */
class ObjectShape implements Shape {
  constructor(
    readonly look: MapLayer,
    private readonly object: MapObject,
    private readonly nodes: NodeTable,
  ) {}

  get geometry(): Drawing {
    const { object, nodes, look } = this;
    const { form, ids, rings = { outer: [ids], inner: [] } } = object;
    const isHouseNumber = look !== object.look;
    if (form === 'point' || isHouseNumber)
      return { type: 'MultiPoint', coordinates: nodes.centre(ids) };
    if (form === 'line') return { type: 'MultiLineString', coordinates: nodes.lines(ids) };
    const drawn = (some: number[][]): Position[][] =>
      some
        .filter(isClosed)
        .map((ring) => nodes.all(ring))
        .filter(({ length }) => length > 3);
    const coordinates = polygonsOf(drawn(rings.outer), drawn(rings.inner));
    return { type: 'MultiPolygon', coordinates };
  }
}

/** The houses, streets and map of an OpenStreetMap extract, or of one area of it. */
export async function readExtract(
  file: string,
  area: Area | undefined,
  onProgress: (share: number) => void,
): Promise<Extract> {
  const gathered = await gather(file, area && boxAround([area], area.radiusM), onProgress);
  const { objects, coasts, nodes } = gathered;
  const { count, bounds, samples } = surveyPlaces(gathered, area);
  if (area && count === 0)
    throw new OperatorError(`${file} has no addresses in that area. Give the latitude first.`);

  const shapes: Shape[] = [];
  let passedOver = gathered.streetless;
  for (const object of objects) {
    const number = object.parts?.houseNumber;
    if (object.look) shapes.push(new ObjectShape(object.look, object, nodes));
    if (number) shapes.push(new ObjectShape(numberLook(number), object, nodes));
    if (number && !object.ids.some((id) => nodes.get(id))) passedOver++;
  }
  const coastLines = joinWays(coasts, { mayTurn: false }).flatMap((ids) => nodes.lines(ids));
  const sea = seaWithin(bounds, coastLines, samples);
  shapes.push(
    { look: EARTH, geometry: { type: 'Polygon', coordinates: [ringOf(bounds)] } },
    { look: SEA, geometry: { type: 'MultiPolygon', coordinates: sea } },
  );

  return {
    places: placesOf(gathered, area),
    roads: roadsOf(gathered),
    tiles: cutTiles(shapes),
    bytes: count * BYTES_PER.place + shapes.length * BYTES_PER.shape,
    bounds: coreOf(samples, bounds),
    passedOver,
  };
}
