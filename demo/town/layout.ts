// The town is planned on a square grid, where streets meet exactly and nothing can overlap.
import { pairs } from 'd3-array';
import type { Random } from '../random';
import { streetNames } from './names';
import type { Street } from './network';
import { CENTRE, gap, steps, type Edge, type Spot } from './plane';

export const GRID_M = 20;
export const TOWN_RADIUS_M = 1800;
/** How far the countryside reaches. */
export const MAP_RADIUS_M = 7000;
export const RIVER = { y: -400, meadowM: 60 };
export const RAILWAY_Y = 600;
/** Two rows of houses and their gardens fit between streets that run side by side. */
const STREET_SPACING_M = 4 * GRID_M;

/** The main roads, each by how far north or east of the centre it runs. */
const EASTWARD = {
  'Drove Road': -1440,
  Queensway: -960,
  Waterside: -480,
  'The Embankment': -320,
  'High Street': 0,
  'Station Road': 480,
  'Ashcombe Road': 960,
  Northgate: 1440,
};
const NORTHWARD = {
  Westgate: -1440,
  'Abbey Road': -960,
  'Market Circus': -480,
  'Bridge Street': 0,
  'Wharf Approach': 480,
  'Ferry Road': 960,
  Kingsway: 1440,
};
const LEAVE_TOWN = ['High Street', 'Ashcombe Road', 'Abbey Road', 'Bridge Street'];

/** A line that runs east at that `y`. */
export const eastward = (y: number, fromX = -MAP_RADIUS_M, toX = MAP_RADIUS_M): Spot[] =>
  steps(fromX, toX, GRID_M).map((x) => ({ x, y }));

/** A line that runs north at that `x`. */
export const northward = (x: number, fromY = -MAP_RADIUS_M, toY = MAP_RADIUS_M): Spot[] =>
  steps(fromY, toY, GRID_M).map((y) => ({ x, y }));

const within = (radius: number, line: Spot[]): Spot[] =>
  line.filter((spot) => gap(CENTRE, spot) < radius);

function mainRoad(name: string, line: Spot[]): Street {
  if (LEAVE_TOWN.includes(name)) return { name, rank: 'primary', line };
  return { name, rank: 'secondary', line: within(TOWN_RADIUS_M, line) };
}

/** The land between the main roads, each piece from its corner nearest the centre to the farthest. */
function quarters(): Edge[] {
  const spans = (roads: Record<string, number>): [near: number, far: number][] =>
    pairs([-1920, ...Object.values(roads), 1920]).map(([a, b]) => (a < 0 ? [b, a] : [a, b]));
  const rows = spans(EASTWARD).filter(([near, far]) => (near + far) / 2 !== RIVER.y);
  return spans(NORTHWARD).flatMap(([nearX, farX]) =>
    rows.map(([nearY, farY]): Edge => [
      { x: nearX, y: nearY },
      { x: farX, y: farY },
    ]),
  );
}

/** They lead away from the centre, so each starts at a main road however short it is cut. */
function sideStreets(random: Random, [near, far]: Edge): Spot[][] {
  const between = (a: number, b: number): number[] => steps(a, b, STREET_SPACING_M).slice(1, -1);
  const rows = between(near.y, far.y).map((y) => eastward(y, near.x, far.x));
  const columns = between(near.x, far.x).map((x) => northward(x, near.y, far.y));
  const [lengthwise, across] = random.chance(0.5) ? [rows, columns] : [columns, rows];
  return [...lengthwise, random.pick(across)]
    .map((line) => (random.chance(0.3) ? line.slice(0, -random.pick([3, 7, 10])) : line))
    .map((line) => within(TOWN_RADIUS_M * random.between(0.85, 1), line))
    .filter((line) => line.length > 4);
}

/** A park takes the far corner of a quarter, where its streets stop short. */
function parkIn([near, far]: Edge): Edge {
  const inset = (from: number, to: number, metres: number): number =>
    to - Math.sign(to - from) * metres;
  return [
    { x: inset(near.x, far.x, 300), y: inset(near.y, far.y, 220) },
    { x: inset(near.x, far.x, 10), y: inset(near.y, far.y, 10) },
  ];
}

export const isInside = ([a, b]: Edge, { x, y }: Spot): boolean =>
  (x - a.x) * (x - b.x) <= 0 && (y - a.y) * (y - b.y) <= 0;

export function layOutTown(random: Random): { streets: Street[]; parks: Edge[] } {
  const names = streetNames(random);
  const streets = [
    ...Object.entries(EASTWARD).map(([name, y]) => mainRoad(name, eastward(y))),
    ...Object.entries(NORTHWARD).map(([name, x]) => mainRoad(name, northward(x))),
  ];
  const parks: Edge[] = [];
  for (const quarter of quarters()) {
    const hasPark = gap(CENTRE, quarter[1]) < TOWN_RADIUS_M && random.chance(0.3);
    if (hasPark) parks.push(parkIn(quarter));
    for (const line of sideStreets(random, quarter)) {
      const gate = line.findIndex((spot) => parks.some((park) => isInside(park, spot)));
      const name = names.pop() ?? '';
      streets.push({ name, rank: 'residential', line: gate < 0 ? line : line.slice(0, gate) });
    }
  }
  return { streets, parks };
}
