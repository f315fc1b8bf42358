import { MINUTE, SECOND } from '../common/time';
import { distanceM } from '../geo/distance';
import type { Fix } from './fix';

/** No fix is taken to be better than this, whatever it claims. */
export const BEST_ACCURACY_M = 20;

/** Satellites and Wi-Fi do better than this, so a wider circle comes from cell towers. */
export const COARSE_ACCURACY_M = 100;

/** A circle wider than this does not tell which road the phone is on. */
export const USABLE_ACCURACY_M = 500;

/** 250 km/h: faster than any van. */
const MAX_SPEED_M_PER_S = 70;

/** How far the fixes of a phone at rest wander, in and around one building. */
export const DRIFT_M = 100;

/** A longer silence means that at least two pings in a row are missing. */
export const GAP_MS = 5 * MINUTE;

/**
 * A shorter jump is believed however sudden it looks. A browser, or a phone out of a tunnel, stamps
 * an old position as new and then catches up at once.
 */
const JUMP_M = 1500;

export function isCoarse({ accuracyM }: Pick<Fix, 'accuracyM'>): boolean {
  return accuracyM !== null && accuracyM > COARSE_ACCURACY_M;
}

export function isUsable({ accuracyM }: Pick<Fix, 'accuracyM'>): boolean {
  return (accuracyM ?? 0) <= USABLE_ACCURACY_M;
}

/** How far apart two fixes can lie although the phone has not moved. */
function uncertaintyM(a: Fix, b: Fix): number {
  return Math.max(DRIFT_M, (a.accuracyM ?? 0) + (b.accuracyM ?? 0));
}

export function couldBeSamePlace(a: Fix, b: Fix): boolean {
  return distanceM(a, b) < uncertaintyM(a, b);
}

/** Nearer than this, the circles of even the best two fixes overlap. */
export const isJitter = (a: Fix, b: Fix): boolean => distanceM(a, b) < 2 * BEST_ACCURACY_M;

/** No two measurements agree to the last digit, so one of these is a copy. */
export const isSameReading = (a: Fix, b: Fix): boolean => a.lat === b.lat && a.lng === b.lng;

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
