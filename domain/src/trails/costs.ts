import { lengthMs } from '../common/span';
import { distanceM } from '../geo/distance';
import {
  DRIFT_M,
  GAP_MS,
  isCoarse,
  isJump,
  isReachable,
  isSameReading,
  type Fix,
} from '../pings/fix';
import { FIX_INTERVAL_MS, PING_INTERVAL_MS } from '../pings/sampling';
import { cameAtSpeed, endsInCopies, hasRested, isWalk, type Leg, type Stay } from './stays';
import { MIN_STOP_MS, SURE_STOP_MS, YARD_M } from './thresholds';

// How unlikely each step of a story is. The unit is one precise fix that is simply wrong.

/** A phone that gets any fixes has pinged within this time. */
const OVERDUE_MS = PING_INTERVAL_MS + 1.5 * FIX_INTERVAL_MS;

/** The least that a fix adds to a run, in ping intervals. A mere copy adds no more. */
const ONE_FIX = FIX_INTERVAL_MS / PING_INTERVAL_MS;

/** One cause explains a whole run of outliers, so even 5 hours of them cost less than two apart. */
const runCost = (intervals: number): number => 1 + 0.2 * Math.log1p(intervals);

const COSTS = {
  /** A fix a little outside its circle, or a few lost on the road: this happens daily. */
  slip: 0.2,
  /** To and fro within a yard, which two slips explain better, or from one wrong place to another. */
  turn: 0.5,
  /** A leg that should have left pings. It is under one outlier, so the marker follows at once. */
  hop: 0.9,
  /** A jump is followed when a second fix agrees. */
  jump: runCost(ONE_FIX / 2),
  /** So is one from a position that may have been frozen, if the second fix is no copy. */
  jumpFromCopies: runCost(1 - ONE_FIX / 2),
  /** A van that was seen to park, and never to leave, is still there for 90 minutes of other fixes. */
  jumpFromParked: runCost(45),
  /** Each way of a trip that left no pings. The two outweigh a run of any length. */
  unseenTrip: 1.5,
};

/** Outliers in a row that name one place. */
export interface Run {
  first: Fix;
  to: number;
  /** For how many ping intervals they have borne the first out. */
  intervals: number;
}

/** The wider a fix's circle, the less it takes to overrule it, or to follow it. */
const trustIn = ({ accuracyM }: Fix): number => Math.min(1, DRIFT_M / (accuracyM ?? 0));

export function withOutlier(run: Run | null, fix: Fix): Run {
  if (!run || distanceM(run.first, fix) > YARD_M) return { first: fix, to: fix.at, intervals: 0 };
  const elapsed = isSameReading(run.first, fix) ? 0 : (fix.at - run.to) / PING_INTERVAL_MS;
  return { first: run.first, to: fix.at, intervals: run.intervals + Math.max(ONE_FIX, elapsed) };
}

/** Of taking a fix for the outlier that makes `run` out of `before`, with the phone still at `stay`. */
export function outlierCost(fix: Fix, stay: Stay | null, before: Run | null, run: Run): number {
  if (before && run.intervals === 0 && stay?.stoppedSince && stay.leg?.isHop === false) {
    // Far from a van that was seen to park, wrong places that rest or flit share one cause.
    const areFar = isJump(stay.last, before.first) && isJump(stay.last, fix);
    const flits = !isReachable(before.first, fix, fix.at - before.to);
    if (areFar && (flits || before.intervals >= 1)) return trustIn(fix) * COSTS.turn;
  }
  // Giving up a shift's first fix is as much as to jump from it.
  if (!before || run.intervals === 0) return trustIn(fix) * (stay ? 1 : (1 + COSTS.jump) / 2);
  // That fix is often an old one, though, and alone it cannot outweigh many others.
  if (stay && !stay.leg && stay.from === stay.to) return trustIn(fix);
  if (distanceM(run.first, fix) > DRIFT_M) return trustIn(fix) * COSTS.slip;
  return trustIn(fix) * (runCost(run.intervals) - runCost(before.intervals));
}

/** Of a fix belonging to a stay. One in three lies outside its circle, but hardly any twice as far. */
export function stayCost(stay: Stay, fix: Fix): number {
  const awayM = distanceM(stay, fix);
  const blurM = Math.sqrt(stay.accuracyM ** 2 + (fix.accuracyM ?? 0) ** 2);
  if (awayM > Math.max(YARD_M, 2 * blurM)) return Infinity;
  const { leg, from, to, stoppedSince } = stay;
  const springsBack = leg && from === to && !isWalk(leg) && distanceM(leg, fix) < awayM;
  if (springsBack) return COSTS.turn;
  const isParked = !leg || to - (stoppedSince ?? to) >= SURE_STOP_MS;
  return awayM <= DRIFT_M || (isParked && awayM <= 2 * blurM) ? 0 : COSTS.slip * trustIn(fix);
}

/** How far the next ping may lie. Under way a stride can grow by a yard, or double if it is long. */
function longestLegM(stay: Stay): number {
  const came = stay.leg;
  if (!came || came.isSilent) return YARD_M;
  const startsAnew = hasRested(stay) && (came.isHop || came.lengthM <= YARD_M);
  return startsAnew ? YARD_M : came.lengthM + Math.max(YARD_M, came.lengthM);
}

export function legTo(fix: Fix, stay: Stay, outliers: Run | null): Leg {
  const lengthM = distanceM(stay.last, fix);
  const isSilent = fix.at - (outliers?.to ?? stay.to) > OVERDUE_MS;
  const isHop = !isSilent && lengthM > longestLegM(stay);
  return { lat: stay.lat, lng: stay.lng, lengthM, ms: fix.at - stay.to, isSilent, isHop };
}

/** Of the phone having gone from a stay to a fix. */
export function moveCost(stay: Stay, leg: Leg, fix: Fix): number {
  return legCost(stay, leg, fix) * trustIn(fix) + turnCost(stay, leg, fix);
}

/** A phone that pings every 100 m cannot travel without leaving pings, unless it has no fixes. */
function legCost(stay: Stay, leg: Leg, fix: Fix): number {
  const { last, leg: came } = stay;
  const isPossible = isReachable(last, fix, leg.ms);
  // A first step at walking pace may be a stray. It is under one slip, so the marker still follows.
  if (isWalk(leg) && !(came && isWalk(came))) return COSTS.slip / 4;
  const isUnderWay = isPossible && !hasRested(stay);
  // It takes a second long leg to show the stride, and it might be a second outlier.
  if (isPossible && !leg.isHop)
    return isUnderWay && came?.isHop && isJump(last, fix) ? COSTS.hop : 0;
  // In a leg of this length only outliers came on the way.
  const isExplained = isPossible && leg.ms > OVERDUE_MS;
  if (isExplained || !isJump(last, fix)) return isUnderWay ? COSTS.slip : COSTS.hop;
  // A shift's first fix says little about where the phone is after a gap.
  if (!came && !hasRested(stay) && (isPossible || leg.ms > GAP_MS)) return COSTS.hop;
  if (!came || came.lengthM > YARD_M || cameAtSpeed(stay)) return COSTS.jump;
  return endsInCopies(stay) ? COSTS.jumpFromCopies : COSTS.jumpFromParked;
}

/** When a position doubles back, it more often went alone than with the van. */
function turnCost(stay: Stay, leg: Leg, fix: Fix): number {
  const came = stay.leg;
  if (!came) return 0;
  const outM = Math.min(came.lengthM, leg.lengthM);
  // A coarse fix may fill in the way, but is no proof of even the least detour.
  const onwardM = isCoarse(stay) ? Math.max(came.lengthM, leg.lengthM) : outM;
  if (distanceM(came, fix) >= onwardM) return 0;
  if (outM <= YARD_M) return lengthMs(stay) < MIN_STOP_MS ? COSTS.turn : 0;
  if (!came.isHop && !came.isSilent) return 0;
  // Between two silences, it takes a second fix to believe the trip.
  const silentCost = hasRested(stay) ? 0 : COSTS.jump / 2;
  const wayCost = ({ isSilent }: Leg): number => (isSilent ? silentCost : COSTS.unseenTrip);
  return wayCost(came) + wayCost(leg);
}
