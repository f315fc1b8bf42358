import { pairs } from 'd3-array';
import { packRoads, type Road } from '../../server/src/features/roads/road';
import { Router } from '../../server/src/features/roads/router';
import { gap, toPoint, toSpot, type Edge, type Spot } from './plane';

const SPEEDS_KMH = { primary: 47, secondary: 40, residential: 29 };

export interface Street {
  name: string;
  rank: keyof typeof SPEEDS_KMH;
  line: Spot[];
}

export class Network {
  /** One for each step of a street, so that a route's junctions follow its bends. */
  readonly roads: Road[];
  private readonly router: Router;
  private readonly kerbs: Spot[];

  constructor(readonly streets: Street[]) {
    this.kerbs = streets.flatMap(({ line }) => line);
    this.roads = streets.flatMap(({ line, rank }) =>
      pairs(line).map((edge) => ({ line: edge.map(toPoint), speedKmh: SPEEDS_KMH[rank] })),
    );
    this.router = new Router([packRoads(this.roads)]);
  }

  /** The nearest place where a van can stop. */
  kerbAt(spot: Spot): Spot {
    return this.kerbs.reduce((best, kerb) => (gap(spot, kerb) < gap(spot, best) ? kerb : best));
  }

  /** The quickest way by road; empty when both places share a kerb. */
  route(from: Spot, to: Spot): { edge: Edge; speedMps: number }[] {
    const [start, goal] = [this.kerbAt(from), this.kerbAt(to)];
    const [route] = this.router.routesTo([toPoint(start)], toPoint(goal));
    if (!route) return [];
    return pairs([start, ...route.via.map(toSpot), goal])
      .filter((edge) => gap(...edge) > 0.1)
      .map((edge) => ({ edge, speedMps: route.distanceM / route.durationS }));
  }
}
