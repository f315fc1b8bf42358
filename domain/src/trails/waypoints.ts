import { distanceM, type Point } from '../geo/distance';
import type { Fix } from '../pings/fix';
import { GAP_MS, isReachable } from '../pings/grading';
import { lengthMs, type Span } from './span';
import {
  cameAtSpeed,
  droveIn,
  endsInCopies,
  isWalk,
  speedOf,
  travelMs,
  wentStale,
  type Stay,
} from './stays';
import { MIN_STOP_MS, SURE_STOP_MS, WALKING_M_PER_S } from './thresholds';

/** How far a phone that fell silent at a stop may be carried before it wakes. */
const WAKE_DISTANCE_M = 5000;

/** About 30 km/h: a van's progress in town. */
const TOWN_M_PER_S = 8;

/** With bends and red lights, a drive takes up to so many times as long as its straight line. */
const SLOWEST_DRIVE = 2.5;

/** One point at which the phone was for a time, and the fixes that show it. */
export interface Spot extends Point, Span {
  fixes: Fix[];
}

/** A stop, which may take in several spots and the walks between them, or one spot in passing. */
export interface Waypoint extends Span {
  isStop: boolean;
  spots: Spot[];
  /** Where the drive to a stop ended. */
  van?: Point;
}

export function findWaypoints(story: readonly Stay[]): Waypoint[] {
  const stays = story.filter((stay, index) => stay.from !== story[index + 1]?.from);
  const waypoints: Waypoint[] = [];
  let van: Point | undefined;
  stays.forEach((stay, index) => {
    const { lat, lng, leg, site, stoppedSince } = stay;
    if (site.parkedAt === stay.arrivedAt) van = leg && !isWalk(leg) ? stay : undefined;
    const next = stays[index + 1];
    const to = next ? leftAt(stay, next, stays[index + 2]) : stay.to;
    const spots = [{ lat, lng, from: stay.from, to, fixes: fixesOf(stay, to) }];

    // The rest that the marker shows is a stop, however short so far.
    const from = stoppedSince ?? stay.from;
    const isStop = to - from >= (stoppedSince === null ? SURE_STOP_MS : next ? MIN_STOP_MS : 0);
    if (!isStop) return waypoints.push({ from: stay.from, to, isStop, spots });
    const parts = waypoints.splice(waypoints.findLastIndex((waypoint) => waypoint.from < from) + 1);
    const [first = spots, ...later] = [...parts.map((part) => part.spots), spots];
    for (const spot of later.flat()) first.push(spot);
    waypoints.push({ from, to, isStop, spots: first, van });
  });
  return waypoints;
}

function fixesOf(stay: Stay, until: number): Fix[] {
  const fixes: Fix[] = [];
  for (let step: Stay | null = stay; step?.from === stay.from; step = step.before) {
    if (step.to <= until) fixes.push(step.last);
  }
  return fixes.reverse();
}

/** No ping marks the moment of leaving. It lies before the next stay by the time that the way needs. */
function leftAt(stay: Stay, next: Stay, beyond: Stay | undefined): number {
  const wayM = distanceM(stay, next);
  const onward = lengthMs(next) < MIN_STOP_MS ? beyond?.leg : null;
  const speed = onward && onward.ms <= GAP_MS ? speedOf(onward) : WALKING_M_PER_S;
  const driveMs = travelMs(wayM, Math.max(speed, TOWN_M_PER_S));

  // The stay's last fixes may have shown an old position while the van drove on. A jump alone does
  // not show that, since either place may be a wrong one.
  const frozenAt = endsInCopies(stay) ? stay.measuredAt : stay.from;
  const canGetThere = (at: number): boolean => isReachable(stay.last, next.last, next.from - at);
  const jumped = next.leg?.isHop || !canGetThere(stay.to) || cameAtSpeed(stay);
  if (jumped && canGetThere(frozenAt) && next.from - driveMs < stay.to) {
    const isSure = wentStale(stay) || cameAtSpeed(stay) || (droveIn(stay) && onward);
    if (isSure && next.from - frozenAt <= SLOWEST_DRIVE * driveMs) return frozenAt;
    if (isSure || droveIn(stay) || onward) return Math.max(frozenAt, next.from - driveMs);
  }
  if (wayM > WAKE_DISTANCE_M) return stay.to;
  return Math.max(stay.to, next.from - travelMs(wayM, speed));
}
