import { METRES_PER_LAT, metresPerLng } from '@service-tracking/domain/geo/degrees';
import type { Point } from '@service-tracking/domain/geo/distance';

export type Box = [west: number, south: number, east: number, north: number];

export function boxAround(points: Iterable<Point>, marginM = 0): Box {
  let [west, south, east, north] = [180, 90, -180, -90];
  for (const { lat, lng } of points) {
    [west, east] = [Math.min(west, lng), Math.max(east, lng)];
    [south, north] = [Math.min(south, lat), Math.max(north, lat)];
  }
  const [across, up] = [marginM / metresPerLng((south + north) / 2), marginM / METRES_PER_LAT];
  return [west - across, south - up, east + across, north + up];
}
