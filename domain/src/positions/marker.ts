import { MINUTE } from '../common/time';
import { distanceM, type Point } from '../geo/distance';
import type { Fix } from '../pings/fix';
import {
  couldBeSamePlace,
  DRIFT_M,
  GAP_MS,
  inTimeOrder,
  isCoarse,
  isLeap,
  isReachable,
  isSameReading,
  LEAP_M,
} from '../pings/grading';
import { MAX_AHEAD_MS } from '../shifts/limits';
import { isUsable } from '../trails/plausible';
import {
  accuracyOf,
  belongsTo,
  enter,
  hasRested,
  isHop,
  isStop,
  joined,
  stayAt,
  type Site,
  type Stay,
} from '../trails/stays';
import { LONGEST_HOP_MS, USABLE_ACCURACY_M } from '../trails/thresholds';

/** How long a precise marker outranks a run of coarse fixes: it gives way before it reads as quiet. */
const PRECISE_HOLD_MS = 8 * MINUTE;

/** How long it outranks a single coarse fix: it gives way well before it turns grey. */
const LONE_COARSE_HOLD_MS = 15 * MINUTE;

/** The shift's first place is remembered, and this many of the last stops. */
const STOPS_REMEMBERED = 2;

/** All that the trail's rules need of the past to judge the present stay. */
interface Stays {
  site: Site;
  /** The stay before, which goes on if `current` proves to be a hop. */
  previous: Stay | null;
  current: Stay;
  /** Places left before `previous`, whose fix a phone may still repeat. */
  left?: Point[];
}

/** What is remembered of a shift between uploads. Plain JSON of a bounded size. */
export interface MarkerState {
  /** The marker: the newest trusted fix. */
  fix: Fix;
  /** When the phone came to rest here; null while it moves. */
  stillSince: number | null;
  /** Since when fixes have come without a gap. Like `stays`, it is absent in what 0.1.0 stored. */
  heardSince?: number;
  stays?: Stays;
  /** An earlier fix that bears the marker out; null while the marker stands alone. */
  witness: Fix | null;
  /** The last fix that was passed over. It is believed after all if the next one agrees with it. */
  doubted: Fix | null;
}

/** Whether the marker holds a fix that was dated by a clock which has since gone back. */
export function isAhead(state: MarkerState, now: number): boolean {
  return newestAt(state) > now + MAX_AHEAD_MS;
}

const newestAt = ({ fix, doubted }: MarkerState): number => Math.max(fix.at, doubted?.at ?? fix.at);

/** Whether fixes carry the story on. If not, the marker is worked out again from all of the shift's. */
export function canAdvance(state: MarkerState | null, fixes: readonly Fix[]): boolean {
  return !state || fixes.every(({ at }) => at > newestAt(state));
}

/** Takes in the fixes of one upload, in any order and of any age. */
export function advanceMarker(
  previous: MarkerState | null,
  arrived: readonly Fix[],
  now = Infinity,
): MarkerState | null {
  if (!previous) return replay(null, arrived);
  if (arrived.every((fix) => fix.at > newestAt(previous))) return replay(previous, arrived);
  if (!isAhead(previous, now)) return reconsider(previous, arrived);
  return replay(null, [...remembered(previous).filter(({ at }) => at <= now), ...arrived]);
}

/** The state as fixes: those that it holds, and before them the two ends of each stay. */
function remembered(state: MarkerState): Fix[] {
  const { site, previous, current } = staysOf(state);
  const ends = [...site, previous ?? current, current].flatMap((stay) => {
    const { lat, lng, from, to, isVague } = stay;
    const accuracyM = isVague ? USABLE_ACCURACY_M : null;
    return [from, to].map((at) => ({ lat, lng, accuracyM, at }));
  });
  const { witness, fix, doubted } = state;
  const earlier = ends.filter(({ at }) => at < (witness ?? fix).at);
  return [...earlier, witness, fix, doubted].filter((one) => one !== null);
}

/** Late fixes are put in their place among the remembered ones, and all are weighed again. */
function reconsider(previous: MarkerState, arrived: readonly Fix[]): MarkerState | null {
  const next = replay(null, [...remembered(previous), ...arrived]);
  if (!next) return next;
  const { left } = staysOf(previous);
  if (next.fix.at >= previous.fix.at) return { ...next, stays: { ...staysOf(next), left } };

  // The marker goes back in time only when it stood alone and the older fixes are better evidence.
  if (previous.witness) return previous;
  const outweighed = next.witness !== null || isVaguer(previous.fix, next.fix);
  return outweighed ? next : { ...previous, doubted: next.fix };
}

function replay(start: MarkerState | null, fixes: readonly Fix[]): MarkerState | null {
  let state = start;
  for (const { lat, lng, accuracyM, at } of inTimeOrder(fixes)) {
    const fix = { lat, lng, accuracyM, at };
    state = state ? weigh(state, fix) : standAlone(fix);
  }
  return state;
}

function weigh(state: MarkerState, fix: Fix): MarkerState {
  const { fix: marker, doubted } = state;

  if (isVaguer(fix, marker) && couldBeSamePlace(marker, fix)) {
    const holdMs = doubted ? PRECISE_HOLD_MS : LONE_COARSE_HOLD_MS;
    if (fix.at - marker.at < holdMs) return { ...state, doubted: fix };
  }
  if (repeatsOldFix(state, fix)) return { ...state, doubted: fix };
  if (!isLeap(marker, fix) || keepsItsPace(state, fix)) return moveTo(state, fix);
  if (doubted && (!isLeap(doubted, fix) || isReachable(doubted, fix))) {
    return moveTo(moveTo(state, doubted), fix);
  }
  return { ...state, doubted: fix };
}

/** As in the trail, a leap back to a place that was left is not borne out by the very same reading. */
function repeatsOldFix(state: MarkerState, fix: Fix): boolean {
  const { fix: marker, doubted } = state;
  if (!doubted || !isSameReading(doubted, fix) || fix.at - marker.at > LONGEST_HOP_MS) return false;
  const { previous, left = [] } = staysOf(state);
  const isThere = (place: Point | null): boolean => !!place && distanceM(place, fix) <= DRIFT_M;
  // A leap back to the stay before shows that the marker's own place was the false one.
  return isLeap(marker, { ...fix, at: marker.at }) && left.some(isThere) && !isThere(previous);
}

/** Another program may ping by time alone. Its long legs are no leaps, and nor is a first leg. */
function keepsItsPace({ witness, fix: marker }: MarkerState, fix: Fix): boolean {
  const wasFast =
    !witness || (2 * distanceM(witness, marker) > LEAP_M && isReachable(witness, marker));
  return wasFast && isReachable(marker, fix);
}

function standAlone(fix: Fix): MarkerState {
  const stays = { site: [], previous: null, current: stayAt(fix) };
  return { fix, stillSince: null, stays, witness: null, doubted: null };
}

function staysOf({ stays, fix, stillSince }: MarkerState): Stays {
  const from = stillSince ?? fix.at;
  return stays ?? { site: [], previous: null, current: { ...stayAt(fix), from } };
}

function moveTo(state: MarkerState, fix: Fix): MarkerState {
  const heardSince = fix.at - state.fix.at > GAP_MS ? fix.at : (state.heardSince ?? state.fix.at);
  const stays = isUsable(fix) ? withFix(staysOf(state), fix) : staysOf(state);
  const stillSince = restBegan(state, stays, fix);
  // This runs for every ping, and a spread here would cost as much as all the rules.
  return { fix, stillSince, heardSince, stays, witness: state.fix, doubted: null };
}

function restBegan(before: MarkerState, stays: Stays, fix: Fix): number | null {
  // Such a fix can prolong a rest, but its circle is too wide to show that one has begun.
  if (!isUsable(fix)) return couldBeSamePlace(before.fix, fix) ? before.stillSince : null;
  const { stay } = enter(settled(stays), stays.current);
  return hasRested(stay) ? stay.from : null;
}

const settled = ({ site, previous }: Stays): Site => (previous ? enter(site, previous).site : site);

function withFix(stays: Stays, fix: Fix): Stays {
  const { site, previous, current, left } = stays;
  const next = stayAt(fix);
  // Only a shift's first fix can have begun a stay without being usable.
  if (accuracyOf(current) > USABLE_ACCURACY_M) return { site, previous, current: next, left };
  if (belongsTo(current, fix)) return { site, previous, current: joined(current, next), left };
  if (previous && isHop(previous, current, next)) return { site, previous, current: next, left };
  return { site: settled(stays), previous: current, current: next, left: leaving(stays) };
}

function leaving({ previous, left = [] }: Stays): Point[] {
  if (!previous || (left.length > 0 && !isStop(previous))) return left;
  const places = [...left, { lat: previous.lat, lng: previous.lng }];
  return places.filter((_, index) => index === 0 || index >= places.length - STOPS_REMEMBERED);
}

/** Among coarse fixes, it takes a circle twice as wide to count as worse. */
function isVaguer(fix: Fix, other: Fix): boolean {
  if (!isCoarse(other)) return isCoarse(fix);
  return (fix.accuracyM ?? 0) > 2 * (other.accuracyM ?? 0);
}
