import type { Point } from '@service-tracking/domain/geo/distance';
import FlatQueue from 'flatqueue';
import { findNetworks, NONE, RoadGraph } from './graph';
import { kerbsNear, type Kerb } from './kerbs';
import type { Packed } from './road';

/** Between a point and its kerb lies a drive or a car park. */
const OFF_ROAD_M_PER_S = 4;

export interface Route {
  /** In light traffic. */
  durationS: number;
  distanceM: number;
  /** The junctions on the way. */
  via: Point[];
}

/** The share of an arc that lies before a kerb on its link. */
const shareBefore = ({ share }: Kerb, arc: number): number => (arc & 1 ? 1 - share : share);
const arcsOf = ({ link }: Kerb): number[] => [2 * link, 2 * link + 1];

/** Of a start's kerbs, those in the network that lies nearest to both it and the goal. */
function kerbsTowards(starts: Kerb[], goals: Kerb[]): Kerb[] {
  let [best, leastM] = [NONE, Infinity];
  for (const { network, offRoadM } of starts) {
    const bothM = offRoadM + (goals.find((goal) => goal.network === network)?.offRoadM ?? Infinity);
    if (bothM < leastM) [best, leastM] = [network, bothM];
  }
  return starts.filter(({ network }) => network === best);
}

export class Router {
  private readonly graph: RoadGraph;
  private readonly networks: Int32Array;
  /** By junction, during a search: how far the goal is, and the arc to take towards it. */
  private readonly seconds: Float64Array;
  private readonly metres: Float32Array;
  private readonly onward: Int32Array;
  private readonly queue = new FlatQueue<number>();
  /** 1 during a search that takes every arc for its opposite. */
  private reversed = 0;

  /** Takes each region's packed roads, newest region first, and frees their memory. */
  constructor(regions: readonly Packed[]) {
    this.graph = new RoadGraph(regions);
    this.networks = findNetworks(this.graph);
    this.seconds = new Float64Array(this.graph.junctions);
    this.metres = new Float32Array(this.graph.junctions);
    this.onward = new Int32Array(this.graph.junctions);
  }

  /**
   * The quickest route from each start, or null where no road leads from it to the goal. One
   * search (Dijkstra's) spreads backwards from the goal, only as far as the starts need.
   * With `isWayBack`, it gives the routes from the goal to each start.
   */
  routesTo(starts: readonly Point[], goal: Point, isWayBack = false): (Route | null)[] {
    const { graph, networks } = this;
    this.reversed = Number(isWayBack);
    const goals = kerbsNear(graph, networks, goal);
    this.seconds.fill(Infinity);
    this.queue.clear();
    for (const kerb of goals) {
      for (const arc of arcsOf(kerb)) {
        const { durationS, distanceM } = this.along(arc, shareBefore(kerb, arc), kerb.offRoadM);
        this.reach(graph.startOf(arc), durationS, distanceM, NONE);
      }
    }
    return starts.map((start) => {
      const [quickest] = kerbsTowards(kerbsNear(graph, networks, start), goals)
        .flatMap((kerb) => arcsOf(kerb).flatMap((arc) => this.routesFrom(kerb, arc, goals)))
        .filter(({ durationS }) => durationS < Infinity)
        .sort((a, b) => a.durationS - b.durationS);
      return quickest ?? null;
    });
  }

  private along(arc: number, share: number, offRoadM: number): Route {
    return {
      // A kerb at the very end of a one-way street is at its junction, whichever way it runs.
      durationS:
        (share && share * this.graph.secondsOf(arc ^ this.reversed)) + offRoadM / OFF_ROAD_M_PER_S,
      distanceM: share * (this.graph.metres[arc >> 1] ?? 0) + offRoadM,
      via: [],
    };
  }

  /** Setting off along one arc: straight to a goal that lies ahead on it, or on past its end. */
  private routesFrom(kerb: Kerb, arc: number, goals: Kerb[]): Route[] {
    const { graph } = this;
    const behind = shareBefore(kerb, arc);
    const direct = goals
      .filter((goal) => goal.link === kerb.link && shareBefore(goal, arc) >= behind)
      .map((goal) =>
        this.along(arc, shareBefore(goal, arc) - behind, kerb.offRoadM + goal.offRoadM),
      );

    const route = this.along(arc, 1 - behind, kerb.offRoadM);
    if (route.durationS === Infinity) return direct;
    const junction = graph.endOf(arc);
    route.durationS += this.searchUntil(junction);
    route.distanceM += this.metres[junction] ?? 0;
    for (let next = arc; next !== NONE; next = this.onward[graph.endOf(next)] ?? NONE)
      route.via.push(graph.pointOf(graph.endOf(next)));
    return [...direct, route];
  }

  /** Goes on with the search until it knows the seconds from this junction. */
  private searchUntil(wanted: number): number {
    const { graph, queue, seconds, metres, reversed } = this;
    for (let least; (least = queue.peekValue() ?? Infinity) < (seconds[wanted] ?? 0);) {
      const junction = queue.pop() ?? NONE;
      if (least !== seconds[junction]) continue;
      for (let out = graph.firstArc(junction); out !== NONE; out = graph.nextArc(out)) {
        const lengthM = (metres[junction] ?? 0) + (graph.metres[out >> 1] ?? 0);
        this.reach(graph.endOf(out), least + graph.secondsOf(out ^ 1 ^ reversed), lengthM, out ^ 1);
      }
    }
    return seconds[wanted] ?? Infinity;
  }

  private reach(junction: number, seconds: number, metres: number, onward: number): void {
    if (seconds >= (this.seconds[junction] ?? 0)) return;
    this.seconds[junction] = seconds;
    this.metres[junction] = metres;
    this.onward[junction] = onward;
    this.queue.push(junction, seconds);
  }
}
