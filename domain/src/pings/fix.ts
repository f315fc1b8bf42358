import { MINUTE, SECOND } from '../common/time';
import { distanceM, type Point } from '../geo/distance';

/** One reading of a phone's position. */
export interface Fix extends Point {
  /** The radius that the phone believes itself to be within, or null when it does not say. */
  accuracyM: number | null;
  at: number;
  /** It came from a tracker app, and not from ours. */
  fromTracker?: boolean | null;
}

/** No fix is taken to be better than this, whatever it claims. */
const BEST_ACCURACY_M = 20;

/** How far a technician walks from the van, on a works or a campus. Further is a journey on foot. */
export const SITE_M = 500;

/** 250 km/h: faster than any van. */
const MAX_SPEED_M_PER_S = 70;

/** How far satellite and Wi-Fi fixes wander around a phone at rest. */
export const DRIFT_M = 100;

/** A longer silence means that at least two pings in a row are missing. */
export const GAP_MS = 5 * MINUTE;

/**
 * A shorter jump is believed however sudden it looks. A browser, or a phone out of a tunnel, stamps
 * an old position as new and then catches up at once.
 */
const JUMP_M = 1500;

export const accuracyOf = (fix: Fix): number => Math.max(fix.accuracyM ?? 0, BEST_ACCURACY_M);

/** A circle wider than the drift of satellites and Wi-Fi comes from cell towers. */
export function isCoarse({ accuracyM }: Pick<Fix, 'accuracyM'>): boolean {
  return (accuracyM ?? 0) > DRIFT_M;
}

/** A circle wider than a site does not tell which one the phone is on. */
export function isUsable({ accuracyM }: Pick<Fix, 'accuracyM'>): boolean {
  return (accuracyM ?? 0) <= SITE_M;
}

/** How far apart two fixes can lie although the phone has not moved. */
function uncertaintyM(a: Fix, b: Fix): number {
  return Math.max(DRIFT_M, (a.accuracyM ?? 0) + (b.accuracyM ?? 0));
}

export function couldBeSamePlace(a: Fix, b: Fix): boolean {
  return distanceM(a, b) < uncertaintyM(a, b);
}

/** Two fixes are so near that even the smaller circle, drawn around both, would overlap. */
export const isJitter = (a: Fix, b: Fix): boolean =>
  distanceM(a, b) < 2 * Math.min(accuracyOf(a), accuracyOf(b));

/** No two measurements agree to the last digit, so one of these is a copy. */
export const isSameReading = (a: Point, b: Point): boolean => a.lat === b.lat && a.lng === b.lng;

/** Whether one phone can have been at both fixes. If not, one of the two is wild. */
export function isReachable(a: Fix, b: Fix, ms = b.at - a.at): boolean {
  return distanceM(a, b) <= (MAX_SPEED_M_PER_S * ms) / SECOND + uncertaintyM(a, b);
}

/** Whether a phone that pings every 100 m should have left pings between two fixes. */
export function isJump(a: Fix, b: Fix): boolean {
  return distanceM(a, b) > JUMP_M + uncertaintyM(a, b);
}

/** Oldest first, with only the most accurate fix of any one moment: a repeat proves nothing. */
export function inTimeOrder(fixes: readonly Fix[]): Fix[] {
  return [...fixes]
    .sort((a, b) => a.at - b.at || (a.accuracyM ?? 0) - (b.accuracyM ?? 0))
    .filter((fix, index, sorted) => fix.at !== sorted[index - 1]?.at);
}
