import type { Fix } from '../pings/fix';
import { couldBeSamePlace, GAP_MS, inTimeOrder, isReachable, isUsable } from '../pings/grading';
import { MAX_AHEAD_MS } from '../shifts/limits';
import { isNews, readFix, UNTOLD, type Story } from '../trails/story';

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
  const { stories: before = UNTOLD, fix: shown = newest, newest: previous = shown } = state ?? {};
  const after = readFix(before, newest);
  const stories = isNews(before, newest) ? after.map(withoutPast) : before;
  const stay = after[0]?.stay;

  const otherwise = !isUsable(newest) && standsIn(newest, previous, stay?.last) ? newest : shown;
  const fix = stay && stay !== before[0]?.stay ? stay.last : otherwise;
  const stillSince = stay && couldBeSamePlace(stay.last, fix) ? stay.stoppedSince : null;
  return { fix, stillSince, heardSince: stay?.heardSince, newest, stories };
}

function withoutPast({ cost, stay, outliers }: Story): Story {
  return { cost, stay: stay && { ...stay, before: null }, outliers };
}

/** A fix too vague for the story is better than none, once the trail has a silence. */
function standsIn(vague: Fix, previous: Fix, believed: Fix | undefined): boolean {
  if (!isReachable(previous, vague)) return false;
  // One such fix says little. A second shows that no better will come.
  return !believed || (!isUsable(previous) && vague.at - believed.at > GAP_MS);
}
