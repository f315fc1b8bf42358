import { pairs } from 'd3-array';
import { Random } from '../random';
import { Network, type Street } from './network';
import { GRID_M, isInside, layOutTown, RAILWAY_Y, RIVER, TOWN_RADIUS_M } from './layout';
import { CENTRE, gap, type Edge, type Spot } from './plane';

const OLD_TOWN_RADIUS_M = 480;

export interface House {
  street: string;
  number: number;
  centre: Spot;
  /** A closed ring. */
  walls: Spot[];
}

export interface Town {
  network: Network;
  houses: House[];
  /** By two corners on the plan. */
  parks: Edge[];
}

/** Where a place on the plan really lies. The two swirls make streets wind, and keep corners square. */
export function bend({ x, y }: Spot): Spot {
  const swirl = (a: number, b: number): number =>
    210 * Math.cos(a / 760) * Math.sin(b / 760) + 32 * Math.cos(a / 190) * Math.sin(b / 190);
  return { x: x + swirl(x, y), y: y - swirl(y, x) };
}

/** Terraces in the old town, and houses with gardens further out. */
function wallsAround(random: Random, { x, y }: Spot): Spot[] {
  const least = gap(CENTRE, { x, y }) < OLD_TOWN_RADIUS_M * random.between(0.8, 1.3) ? 7 : 4;
  const [east, north] = [least + random.between(0, 3), least + random.between(0, 3)];
  const corner = (dx: number, dy: number): Spot => bend({ x: x + dx * east, y: y + dy * north });
  return [corner(1, 1), corner(-1, 1), corner(-1, -1), corner(1, -1), corner(1, 1)];
}

/** Lines every street with houses: odd numbers on the left, even on the right. */
function buildHouses(random: Random, streets: Street[], parks: Edge[]): House[] {
  const taken = new Set(streets.flatMap(({ line }) => line.map(({ x, y }) => `${x},${y}`)));
  const isVacant = (plot: Spot): boolean =>
    !taken.has(`${plot.x},${plot.y}`) &&
    gap(CENTRE, plot) < TOWN_RADIUS_M * random.between(0.7, 1) &&
    Math.abs(plot.y - RIVER.y) > RIVER.meadowM &&
    Math.abs(plot.y - RAILWAY_Y) >= GRID_M &&
    !parks.some((park) => isInside(park, plot));

  const houses: House[] = [];
  for (const { name: street, line } of streets) {
    for (const side of [1, -1]) {
      let number = side === 1 ? 1 : 2;
      for (const [from, to] of pairs(line)) {
        const plot = { x: to.x - side * (to.y - from.y), y: to.y + side * (to.x - from.x) };
        if (!isVacant(plot)) continue;
        taken.add(`${plot.x},${plot.y}`);
        houses.push({ street, number, centre: bend(plot), walls: wallsAround(random, plot) });
        number += 2;
      }
    }
  }
  return houses;
}

export function generateTown(seed = 42): Town {
  const random = new Random(seed);
  const { streets, parks } = layOutTown(random);
  const network = new Network(streets.map((one) => ({ ...one, line: one.line.map(bend) })));
  return { network, houses: buildHouses(random, streets, parks), parks };
}
