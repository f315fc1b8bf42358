import { gzipSync } from 'node:zlib';
import { GeoJSONVT, type GeoJSONVTFeature, type GeoJSONVTTile } from '@maplibre/geojson-vt';
import { fromGeojsonVt } from '@maplibre/vt-pbf';
import { flatten } from '@service-tracking/domain/geo/mercator';
import type { Geometry, GeometryCollection, Position } from 'geojson';

/** A map draws closer views from these tiles, which are exact to 30 cm. */
export const MAX_ZOOM = 15;
const EXTENT = 4096;
/** A tile at one of these zooms indexes just the shapes that show before the next, which bounds the memory. */
const INDEX_ZOOMS = [0, 10, 13];
/** An area shows once it is this share of a tile across: 3 pixels. */
const SMALLEST_AREA = 3 / 512;
/** A tile of this zoom, 10 to 20 km wide, is cut further only if a point lies in or beside it. */
const NEARBY_ZOOM = 11;

/** A layer of the Protomaps schema, the zoom from which a shape is in it, and its tags there. */
export interface MapLayer {
  layer: string;
  minZoom: number;
  tags: Record<string, unknown>;
}

export type Drawing = Exclude<Geometry, GeometryCollection>;

export interface Shape {
  readonly look: MapLayer;
  readonly geometry: Drawing;
}

export interface Tile {
  z: number;
  x: number;
  y: number;
  /** Nothing begins or ends in it, so it stands for every tile below it too. */
  isPlain: boolean;
  /** A gzipped Mapbox vector tile. */
  data: Buffer;
}

const keyOf = (z: number, x: number, y: number): string => `${z}/${x}/${y}`;

const [LEFT, TOP, RIGHT, BOTTOM, MIN_ZOOM] = [0, 1, 2, 3, 4];

/**
 * Each shape's box on the flat map and its first zoom, five numbers apiece, and the tiles down to
 * `NEARBY_ZOOM` that hold any of their points.
 */
function measure(shapes: Shape[]): { measures: Float32Array; occupied: Set<string> } {
  const occupied = new Set<string>();
  let [lastX, lastY] = [NaN, NaN];
  function occupy(lng: number, lat: number): void {
    const flat = flatten({ lat, lng });
    const [x, y] = [Math.floor(flat.x * 2 ** NEARBY_ZOOM), Math.floor(flat.y * 2 ** NEARBY_ZOOM)];
    if (x === lastX && y === lastY) return;
    [lastX, lastY] = [x, y];
    for (let up = 0; up <= NEARBY_ZOOM; up++)
      occupied.add(keyOf(NEARBY_ZOOM - up, x >> up, y >> up));
  }

  const measures = new Float32Array(shapes.length * 5);
  for (const [index, { look, geometry }] of shapes.entries()) {
    const degrees = ([geometry.coordinates] as Position[][][][]).flat(4);
    let [west, south, east, north] = [180, 90, -180, -90];
    for (let at = 0; at < degrees.length; at += 2) {
      const [lng = 0, lat = 0] = [degrees[at], degrees[at + 1]];
      [west, east] = [Math.min(west, lng), Math.max(east, lng)];
      [south, north] = [Math.min(south, lat), Math.max(north, lat)];
      occupy(lng, lat);
    }
    const [from, to] = [flatten({ lat: north, lng: west }), flatten({ lat: south, lng: east })];
    const size = Math.max(to.x - from.x, to.y - from.y);
    const largeEnough = geometry.type.endsWith('Polygon') ? Math.log2(SMALLEST_AREA / size) : 0;
    const minZoom = Math.min(MAX_ZOOM, Math.max(look.minZoom, Math.ceil(largeEnough)));
    measures.set([from.x, from.y, to.x, to.y, minZoom], index * 5);
  }
  return { measures, occupied };
}

/** Whether a shape's outline only runs round the outside of the tile. */
function surroundsTile({ type, geometry }: GeoJSONVTFeature): boolean {
  const isOutside = (a = 0, b = 0): boolean => (a <= 0 && b <= 0) || (a >= EXTENT && b >= EXTENT);
  return (
    type === 3 &&
    geometry.every((ring) =>
      ring.every(([x, y], at) => {
        const [lastX, lastY] = ring.at(at - 1) ?? [];
        return isOutside(x, lastX) || isOutside(y, lastY);
      }),
    )
  );
}

/** Nameless shapes that look alike become one feature, which is smaller and quicker to draw. */
function encode(features: GeoJSONVTFeature[]): Buffer {
  const layers: Record<string, GeoJSONVTTile> = {};
  const joined = new Map<MapLayer, GeoJSONVTFeature>();
  for (const { type, geometry, tags } of features) {
    const look = tags as unknown as MapLayer;
    const alike = joined.get(look);
    if (alike?.type === type) {
      for (const part of geometry) (alike.geometry as unknown[]).push(part);
      continue;
    }
    const feature = { type, geometry, tags: look.tags } as GeoJSONVTFeature;
    (layers[look.layer] ??= { features: [] }).features.push(feature);
    if (type !== 1 && !look.tags.name) joined.set(look, feature);
  }
  return gzipSync(fromGeojsonVt(layers, { version: 2, extent: EXTENT }));
}

/** Every tile that shows any of the shapes, one at a time. */
export function* cutTiles(shapes: Shape[]): Generator<Tile> {
  const { measures, occupied } = measure(shapes);
  const isNearData = (z: number, x: number, y: number): boolean =>
    z > NEARBY_ZOOM ||
    [-1, 0, 1].some((east) =>
      [-1, 0, 1].some((south) => occupied.has(keyOf(z, x + east, y + south))),
    );
  const measureOf = (id: number, which: number): number => measures[id * 5 + which] ?? NaN;
  const minZoomOf = (id: number): number => measureOf(id, MIN_ZOOM);
  const sizeOf = (id: number): number =>
    measureOf(id, RIGHT) - measureOf(id, LEFT) + measureOf(id, BOTTOM) - measureOf(id, TOP);

  function indexOf(ids: number[]): GeoJSONVT {
    const features = ids.flatMap((id) => {
      const { geometry, look: properties = null } = shapes[id] ?? {};
      return geometry ? { type: 'Feature' as const, id, geometry, properties } : [];
    });
    const options = {
      maxZoom: MAX_ZOOM,
      indexMaxZoom: 0,
      extent: EXTENT,
      tolerance: 2,
      wrap: false,
    };
    return new GeoJSONVT({ type: 'FeatureCollection', features }, options);
  }

  function* tilesFrom(
    z: number,
    x: number,
    y: number,
    above: number[],
    outer?: GeoJSONVT,
  ): Generator<Tile> {
    // As far as a tile's shapes reach past its edges.
    const [scale, reach] = [2 ** z, 64 / EXTENT];
    const ids = above.filter(
      (id) =>
        measureOf(id, LEFT) * scale < x + 1 + reach &&
        measureOf(id, TOP) * scale < y + 1 + reach &&
        measureOf(id, RIGHT) * scale > x - reach &&
        measureOf(id, BOTTOM) * scale > y - reach,
    );
    if (ids.length === 0) return;
    const until = INDEX_ZOOMS.find((zoom) => zoom > z) ?? Infinity;
    const index =
      outer && !INDEX_ZOOMS.includes(z)
        ? outer
        : indexOf(ids.filter((id) => minZoomOf(id) < until));
    const features = (index.getTile(z, x, y)?.features ?? []).filter(
      ({ id }) => minZoomOf(Number(id)) <= z,
    );
    // A shape narrower than the tile may have been simplified away.
    const isSettled = (id: number): boolean => minZoomOf(id) <= z && sizeOf(id) * scale > 1;
    const isPlain = ids.every(isSettled) && features.every(surroundsTile);

    if (features.length > 0) yield { z, x, y, isPlain, data: encode(features) };
    if (isPlain || z === MAX_ZOOM || !isNearData(z, x, y)) return;
    for (const n of [0, 1, 2, 3])
      yield* tilesFrom(z + 1, 2 * x + (n % 2), 2 * y + (n >> 1), ids, index);
  }

  yield* tilesFrom(0, 0, 0, [...shapes.keys()]);
}
