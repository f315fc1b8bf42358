import { unwrapPath } from '@service-tracking/domain/geo/mercator';
import type { Position } from 'geojson';
import { feature } from 'topojson-client';
import type { GeometryCollection, Topology } from 'topojson-specification';
import atlas from 'world-atlas/countries-110m.json';
import { toLngLat } from './liveMap';

/** Its outline circles the pole, which a flat map cannot fill. */
const ANTARCTICA = '010';

const world = atlas as unknown as Topology<{ countries: GeometryCollection }>;

function unwrapRing(ring: Position[]): Position[] {
  return unwrapPath(ring.map(([lng = 0, lat = 0]) => ({ lat, lng }))).map(toLngLat);
}

/** The polygons of Natural Earth's outlines, which are in the public domain. */
export const countries: Position[][][] = feature(world, world.objects.countries)
  .features.filter(({ id }) => id !== ANTARCTICA)
  .flatMap(({ geometry }) => {
    if (geometry.type === 'Polygon') return [geometry.coordinates];
    return geometry.type === 'MultiPolygon' ? geometry.coordinates : [];
  })
  .map((polygon) => polygon.map(unwrapRing));
