import { lengthMs } from '../common/span';
import { distanceM } from '../geo/distance';
import {
  accuracyOf,
  couldBeSamePlace,
  GAP_MS,
  inTimeOrder,
  isCoarse,
  isReachable,
  isUsable,
  type Fix,
} from '../pings/fix';
import { MAX_AHEAD_MS } from '../shifts/limits';
import { pack, unpack, type Arrival, type Stay } from '../trails/stays';
import { addsToStory, readFix, FIRST_STORIES, type Story } from '../trails/story';
import { MIN_STOP_MS, NEXT_DOOR_M } from '../trails/thresholds';

/** The end of a shift's story, carried from one upload to the next. Plain JSON of a bounded size. */
export interface MarkerState {
  /** The marker: the newest believed fix. */
  fix: Fix;
  /** When the stop began; null on the move. */
  stillSince: number | null;
  /** Since when fixes have come without a silence. It is absent in what 0.1.0 stored. */
  heardSince?: number;
  /** The phone has gone from door to door in this stop, so the trail may divide it among jobs. */
  hasWalked?: true;
  /** The newest fix of all, if that is not the marker. */
  newest?: Fix;
  /** Absent in what 0.1.0 and 0.2.0 stored. */
  stories?: readonly Story<Stay | Arrival>[];
}

/** Whether the marker holds a fix that was dated by a clock which has since gone back. */
export function isAhead({ fix, newest = fix }: MarkerState, now: number): boolean {
  return newest.at > now + MAX_AHEAD_MS;
}

/** Whether fixes carry the story on. If not, the marker is worked out again from all of the shift's. */
export function canAdvance(state: MarkerState | null, fixes: readonly Fix[]): boolean {
  return !state || fixes.every(({ at }) => state.stories && at > (state.newest ?? state.fix).at);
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
  const { fix: shown = newest, newest: previous = shown } = state ?? {};
  const before = mapStays(state?.stories ?? FIRST_STORIES, unpack);
  const after = readFix(before, newest);
  const stay = after[0]?.stay ?? null;

  let fix = shown;
  if (stay && stay !== before[0]?.stay) fix = stay.last;
  else if (!isUsable(newest) && isBetterThanNone(newest, previous, stay)) fix = newest;
  // A wider circle around the marker says nothing new, until it is clear that no better will come.
  const isOfStay = !stay || shown.at >= Math.max(stay.from, stay.heardSince);
  const isRecent = previous.at - shown.at <= GAP_MS;
  const isWider = isCoarse(fix) && accuracyOf(fix) > 2 * accuracyOf(shown);
  if (isOfStay && isRecent && isWider && couldBeSamePlace(fix, shown)) fix = shown;

  const stillSince = stay && couldBeSamePlace(stay.last, fix) ? stay.stoppedSince : null;
  const hadWalked = state?.hasWalked && (stillSince ?? 0) <= shown.at - MIN_STOP_MS;
  return {
    fix,
    stillSince,
    heardSince: stay?.heardSince,
    hasWalked: hadWalked || (stay && wentNextDoor(stay)) || undefined,
    newest: fix === newest ? undefined : newest,
    stories: mapStays(addsToStory(before, newest) ? after : before, pack),
  };
}

/** The phone has moved on within its stop, after long enough for a visit. */
function wentNextDoor(stay: Stay): boolean {
  if (stay.stoppedSince === null) return false;
  if (stay.from - stay.stoppedSince >= MIN_STOP_MS) return true;
  return lengthMs(stay) >= MIN_STOP_MS && distanceM(stay.before ?? stay, stay.last) > NEXT_DOOR_M;
}

/** A fix too vague for the story is better than none, where it cannot contradict a confirmed stop. */
function isBetterThanNone(vague: Fix, previous: Fix, stay: Stay | null): boolean {
  return isReachable(previous, vague) && (!stay?.stoppedSince || vague.at - stay.to > GAP_MS);
}

function mapStays<A extends object, B>(all: readonly Story<A>[], to: (stay: A) => B): Story<B>[] {
  return all.map(({ cost, stay, outliers }) => ({ cost, stay: stay && to(stay), outliers }));
}
