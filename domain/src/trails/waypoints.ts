import type { Span } from '../common/span';
import type { Point } from '../geo/distance';
import { isWalk, leftAt, type Spot, type Stay } from './stays';
import { MIN_STOP_MS, SURE_STOP_MS } from './thresholds';

/** A stop, which may take in several spots and the walks between them, or one spot in passing. */
export interface Waypoint extends Span {
  isStop: boolean;
  spots: Spot[];
  /** Where the drive to a stop ended. */
  van?: Point;
}

/** The last stay is what the marker shows, so a rest there is a stop however short so far. */
function shortestStopMs({ stoppedSince }: Stay, next: Stay | undefined): number {
  if (stoppedSince === null) return SURE_STOP_MS;
  return next ? MIN_STOP_MS : 0;
}

export function findWaypoints(stays: readonly (Stay & Spot)[]): Waypoint[] {
  const waypoints: Waypoint[] = [];
  let van: Point | undefined;
  stays.forEach((stay, index) => {
    const { lat, lng, leg, site, stoppedSince } = stay;
    if (site.parkedAt === stay.arrivedAt) van = leg && !isWalk(leg) ? stay : undefined;
    const next = stays[index + 1];
    const to = next ? leftAt(stay, next, stays[index + 2]) : stay.to;
    const fixes = to < stay.to ? stay.fixes.filter(({ at }) => at <= to) : stay.fixes;
    const spots = [{ lat, lng, from: stay.from, to, fixes }];

    const from = stoppedSince ?? stay.from;
    const isStop = to - from >= shortestStopMs(stay, next);
    if (!isStop) return waypoints.push({ from: stay.from, to, isStop, spots });
    // A stop takes in the waypoints since it began. Its list grows in place, as it may be long.
    const parts = waypoints.splice(waypoints.findLastIndex((waypoint) => waypoint.from < from) + 1);
    const [first = spots, ...later] = [...parts.map((part) => part.spots), spots];
    for (const spot of later.flat()) first.push(spot);
    waypoints.push({ from, to, isStop, spots: first, van });
  });
  return waypoints;
}
