import { distanceM, type Point } from '../geo/distance';
import type { Fix } from '../pings/fix';
import { GAP_MS, isReachable } from '../pings/grading';
import { lengthMs, type Span } from './span';
import { cameAtSpeed, endsInCopies, isWalk, speedOf, travelMs, type Stay } from './stays';
import { likeliestStays } from './story';
import {
  MIN_STOP_MS,
  SURE_STOP_MS,
  SLOWEST_DRIVE,
  TOWN_M_PER_S,
  WAKE_DISTANCE_M,
  WALKING_M_PER_S,
} from './thresholds';

/** One point at which the phone was for a time, and the fixes that show it. */
export interface Spot extends Point, Span {
  fixes: Fix[];
}

/** A stop, which may take in several spots and the walks between them, or one spot in passing. */
export interface Place extends Span {
  isStop: boolean;
  spots: Spot[];
  /** Where the drive to a stop ended. */
  van?: Point;
}

/** Many times quicker than `flatMap`. */
export function fixesOf(places: readonly Place[]): Fix[] {
  const all: Fix[] = [];
  for (const { spots } of places)
    for (const { fixes } of spots) for (const fix of fixes) all.push(fix);
  return all;
}

/** The places of a shift, from its fixes in order of time. */
export function findPlaces(received: readonly Fix[]): Place[] {
  const told = likeliestStays(received);
  const places: Place[] = [];
  let parked: Stay | undefined;
  told.forEach(({ stay, fixes }, index) => {
    if (stay.site.parkedAt === stay.arrivedAt)
      parked = stay.leg && !isWalk(stay.leg) ? stay : undefined;
    const next = told[index + 1]?.stay;
    const to = next ? leftAt(stay, next, told[index + 2]?.stay) : stay.to;
    const seen = to < stay.to ? fixes.filter(({ at }) => at <= to) : fixes;
    const spot = { lat: stay.lat, lng: stay.lng, from: stay.from, to, fixes: seen };

    // The rest that the marker shows is a stop, however short so far.
    const from = stay.stoppedSince ?? stay.from;
    const leastMs = stay.stoppedSince === null ? SURE_STOP_MS : next ? MIN_STOP_MS : 0;
    if (to - from < leastMs) {
      places.push({ from: stay.from, to, isStop: false, spots: [spot] });
    } else {
      const parts = places.splice(places.findLastIndex((place) => place.from < from) + 1);
      places.push({
        from,
        to,
        isStop: true,
        van: parked,
        spots: [...parts.flatMap(({ spots }) => spots), spot],
      });
    }
  });
  return places;
}

/** No ping marks the moment of leaving. It lies before the next stay by the time that the way needs. */
function leftAt(stay: Stay, next: Stay, beyond: Stay | undefined): number {
  const wayM = distanceM(stay, next);
  const onward = lengthMs(next) < MIN_STOP_MS ? beyond?.leg : null;
  const speed = onward && onward.ms <= GAP_MS ? speedOf(onward) : WALKING_M_PER_S;

  const frozenAt = frozenSince(stay, next);
  const driveMs = travelMs(wayM, Math.max(speed, TOWN_M_PER_S));
  if (frozenAt !== null && next.from - driveMs < stay.to) {
    return next.from - frozenAt <= SLOWEST_DRIVE * driveMs ? frozenAt : next.from - driveMs;
  }
  if (wayM > WAKE_DISTANCE_M) return stay.to;
  return Math.max(stay.to, next.from - travelMs(wayM, speed));
}

/** From when a stay's fixes may have shown an old position, while the van drove on to the next. */
function frozenSince(stay: Stay, next: Stay): number | null {
  if (stay.from === stay.to) return null;
  const canGetThere = (from: number): boolean =>
    isReachable(stay.last, next.last, next.from - from);
  const since = endsInCopies(stay) ? stay.measuredAt : stay.from;
  const isSuspect =
    !canGetThere(stay.to) || cameAtSpeed(stay) || (endsInCopies(stay) && !next.leg?.isSilent);
  return isSuspect && canGetThere(since) ? since : null;
}
