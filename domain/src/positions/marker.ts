import { MINUTE } from '../common/time';
import type { Fix } from '../pings/fix';
import { couldBeSamePlace, GAP_MS, inTimeOrder, isReachable, isUsable } from '../pings/grading';
import { MAX_AHEAD_MS } from '../shifts/limits';
import { readFix, UNTOLD, type Story } from '../trails/story';

/** How long a precise marker outranks vague fixes around it: it gives way before it reads as quiet. */
const PRECISE_HOLD_MS = 8 * MINUTE;

/** The end of a shift's story, carried from one upload to the next. Plain JSON of a bounded size. */
export interface MarkerState {
  /** The marker: the newest believed fix. */
  fix: Fix;
  /** When the stop began; null on the move. */
  stillSince: number | null;
  /** Since when fixes have come without a silence. It is absent in what 0.1.0 stored. */
  heardSince?: number;
  /** The newest fix of all. Like `stories`, it is absent in what 0.1.0 and 0.2.0 stored. */
  newest?: Fix;
  stories?: readonly Story[];
}

/** Whether the marker holds a fix that was dated by a clock which has since gone back. */
export function isAhead({ fix, newest = fix }: MarkerState, now: number): boolean {
  return newest.at > now + MAX_AHEAD_MS;
}

/** Whether fixes carry the story on. If not, the marker is worked out again from all of the shift's. */
export function canAdvance(state: MarkerState | null, fixes: readonly Fix[]): boolean {
  return !state || fixes.every(({ at }) => at > (state.newest?.at ?? Infinity));
}

/** Takes in fixes, in any order, for which `canAdvance` holds. */
export function advanceMarker(
  previous: MarkerState | null,
  fixes: readonly Fix[],
): MarkerState | null {
  return inTimeOrder(fixes).reduce(withFix, previous);
}

function withFix(state: MarkerState | null, { lat, lng, accuracyM, at }: Fix): MarkerState {
  const newest = { lat, lng, accuracyM, at };
  const stories = readFix(state?.stories ?? UNTOLD, newest).map(withoutPast);
  const stay = stories[0]?.stay;
  if (!state || !stay) {
    const fix = state && !isReachable(state.newest ?? state.fix, newest) ? state.fix : newest;
    return { fix, stillSince: null, newest, stories };
  }
  const fix = isUsable(newest)
    ? stay.last
    : standsIn(newest, stay.last, state)
      ? newest
      : state.fix;
  const stillSince = couldBeSamePlace(stay.last, fix) ? stay.stoppedSince : null;
  return { fix, stillSince, heardSince: stay.heardSince, newest, stories };
}

const withoutPast = ({ cost, stay, outliers }: Story): Story => ({ cost, stay, outliers });

/** A fix too vague for the story is still better than none, once the trail has a silence. */
function standsIn(vague: Fix, believed: Fix, { fix, newest: before = fix }: MarkerState): boolean {
  if (!isReachable(before, vague)) return false;
  const silentMs = vague.at - believed.at;
  if (!couldBeSamePlace(believed, vague)) return silentMs > GAP_MS;
  return silentMs >= PRECISE_HOLD_MS && !isUsable(before);
}
