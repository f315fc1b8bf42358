import { MINUTE, SECOND } from '../common/time';
import { distanceM } from '../geo/distance';
import type { Fix } from './fix';

export const FIX_INTERVAL_MS = 15 * SECOND;
export const PING_INTERVAL_MS = 2 * MINUTE;
export const PING_DISTANCE_M = 100;

/** Whether a fix becomes a ping: the first of a shift, then one after 2 minutes or 100 m. */
export function shouldKeepFix(lastKept: Fix | null, fix: Fix): boolean {
  if (!lastKept) return true;
  const elapsedMs = fix.at - lastKept.at;
  if (elapsedMs <= 0) return false;
  if (elapsedMs >= PING_INTERVAL_MS) return true;

  // While the two accuracy circles overlap, the phone may not have moved at all.
  const driftM = (lastKept.accuracyM ?? 0) + (fix.accuracyM ?? 0);
  const movedM = distanceM(lastKept, fix);
  return movedM >= PING_DISTANCE_M && movedM > driftM;
}
