import type { Position } from 'geojson';
import type { Box } from '../../server/src/common/box';
import type { Place } from '../../server/src/features/regions/place';
import type { Region } from '../../server/src/features/regions/storeRegion';
import { cutTiles, type Drawing, type Shape } from '../../server/src/features/tiles/cutTiles';
import { DISTRICTS, TOWN_NAME } from './names';
import { eastward, MAP_RADIUS_M, northward, RAILWAY_Y, RIVER } from './layout';
import { CENTRE, steps, toPoint, type Edge, type Spot } from './plane';
import { bend, type Town } from './town';

function positionOf(spot: Spot): Position {
  const { lat, lng } = toPoint(spot);
  return [lng, lat];
}

const point = (spot: Spot): Drawing => ({ type: 'Point', coordinates: positionOf(spot) });
const path = (line: Spot[]): Drawing => ({ type: 'LineString', coordinates: line.map(positionOf) });
const area = (ring: Spot[]): Drawing => ({ type: 'Polygon', coordinates: [ring.map(positionOf)] });

/** The true outline of what is a rectangle on the plan. */
function outline([a, b]: Edge): Spot[] {
  const out = [...eastward(a.y, a.x, b.x), ...northward(b.x, a.y, b.y)];
  return [...out, ...eastward(b.y, b.x, a.x), ...northward(a.x, b.y, a.y)].map(bend);
}

const alongRiver = (halfWidth: number): Spot[] =>
  outline([
    { x: -MAP_RADIUS_M, y: RIVER.y - halfWidth },
    { x: MAP_RADIUS_M, y: RIVER.y + halfWidth },
  ]);

function around({ x, y }: Spot, radius: number, turn: number): Spot {
  return {
    x: x + radius * Math.cos(turn * 2 * Math.PI),
    y: y + radius * Math.sin(turn * 2 * Math.PI),
  };
}

/** The town in the layers of the Protomaps schema. */
function shapesOf({ network, houses, parks }: Town): Shape[] {
  const shapes: Shape[] = [];
  const draw = (layer: string, minZoom: number, tags: Shape['look']['tags'], geometry: Drawing) =>
    shapes.push({ look: { layer, minZoom, tags }, geometry });

  const corners = [1, 3, 5, 7, 1].map((n) => around(CENTRE, MAP_RADIUS_M * Math.SQRT2, n / 8));
  draw('earth', 0, { kind: 'earth' }, area(corners));
  draw('landuse', 9, { kind: 'grass' }, area(alongRiver(RIVER.meadowM)));
  for (const park of parks) draw('landuse', 9, { kind: 'park' }, area(outline(park)));
  // Woods lie scattered along a spiral, each with an uneven edge of its own.
  for (const distance of steps(2300, MAP_RADIUS_M - 600, 90)) {
    const centre = around(CENTRE, distance, distance / 147);
    const wood = [0, 1, 2, 3, 4, 5, 6, 0].map((n) =>
      around(centre, 200 + 90 * Math.sin(n * distance), n / 7),
    );
    draw('landuse', 9, { kind: 'wood' }, area(wood));
  }
  draw('water', 9, { kind: 'water' }, area(alongRiver(26)));
  draw('water', 9, { kind: 'river', name: 'River Wren' }, path(eastward(RIVER.y).map(bend)));
  draw('roads', 9, { kind: 'rail' }, path(eastward(RAILWAY_Y).map(bend)));
  for (const { name, rank, line } of network.streets) {
    const [kind, minZoom] = rank === 'residential' ? ['minor_road', 12] : ['major_road', 9];
    draw('roads', minZoom, { kind, kind_detail: rank, name, min_zoom: 12 }, path(line));
  }
  for (const { walls, centre, number } of houses) {
    draw('buildings', 13, { kind: 'building' }, area(walls));
    draw('buildings', 15, { kind: 'address', addr_housenumber: String(number) }, point(centre));
  }
  const town = { kind: 'locality', name: TOWN_NAME, min_zoom: 7, population_rank: 8 };
  draw('places', 0, town, point(CENTRE));
  for (const [index, name] of DISTRICTS.entries()) {
    const spot = around(CENTRE, 1150, index / DISTRICTS.length);
    draw('places', 12, { kind: 'neighbourhood', name, min_zoom: 12 }, point(spot));
  }
  return shapes;
}

/** The town's houses, roads and map, as `import-addresses` would read them from an extract. */
export function regionOf(town: Town): Region {
  const place = (spot: Spot, street: string, houseNumber: string | null): Place => ({
    ...toPoint(spot),
    street,
    houseNumber,
    postcode: null,
    town: TOWN_NAME,
    country: 'GB',
  });
  const places = [
    ...town.houses.map(({ centre, street, number }) => place(centre, street, String(number))),
    ...town.network.streets.flatMap(({ name, line }) => line.map((one) => place(one, name, null))),
  ];
  const bounds = [-MAP_RADIUS_M, MAP_RADIUS_M].flatMap((far) => positionOf({ x: far, y: far }));
  const map = { bounds: bounds as Box, tiles: cutTiles(shapesOf(town)) };
  return {
    name: TOWN_NAME,
    credit: `${TOWN_NAME} is an invented town`,
    places,
    roads: town.network.roads,
    map,
  };
}
