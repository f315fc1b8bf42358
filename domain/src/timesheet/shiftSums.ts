import { HOUR } from '../common/time';
import { latestEnd, type ShiftSpan } from '../shifts/span';
import { episodesOf, sumsOf } from '../trails/episodes';
import type { Trail } from '../trails/schemas';
import type { Span } from '../trails/span';
import { seenMinutes, wholeMinute } from './minutes';

/** Raised with each release that reads a trail differently. 1 is 0.2.0, and 2 is 0.3.0. */
export const SUM_RULES = 2;

/** Longer than a call at the wholesaler's. */
const LONG_STOP_MS = HOUR;

/** A shift is flagged once its day is this long and it has idled for that long. */
const LONG_DAY_MS = 10 * HOUR;
const LONG_IDLE_MS = 2 * HOUR;

/** What outlasts a shift's pings. It holds no position. */
export interface ShiftSums {
  distanceM: number;
  onSiteS: number;
  onSiteMin: number;
  /** The minute in which the last long stop began, if no job's stop follows it. */
  suggestedEnd: number | null;
  /** Whether the last stop is a very long one, and at no job. */
  endsIdle: boolean;
}

export function sumShift(trail: Trail): ShiftSums {
  const located = episodesOf(trail).filter(({ kind }) => kind !== 'silence');
  const stops = located.filter((episode) => episode.kind === 'stop');
  const atJobs = stops.filter(({ stop }) => stop.job);
  const afterWork = stops.slice(stops.findLastIndex(({ stop }) => stop.job) + 1);
  const lasts = (ms: number) => (stop: Span) => stop.to - stop.from >= ms;
  const rest = afterWork.findLast(lasts(LONG_STOP_MS));
  return {
    ...sumsOf(trail),
    onSiteMin: atJobs.reduce((sum, stop) => sum + seenMinutes(stop), 0),
    // A shift spent in one place gives no hint of when work ended.
    suggestedEnd: rest && rest !== located[0] ? wholeMinute(rest.from) : null,
    endsIdle: afterWork.slice(-1).some(lasts(LONG_IDLE_MS)),
  };
}

/** Whether a settled shift looks as if its technician went off shift late, or not at all. */
export function isForgotten(
  shift: ShiftSpan & { sums: ShiftSums | null },
  dayStartedAt: number,
  now: number,
): boolean {
  if (shift.endReason === 'time_limit') return true;
  if (shift.endReason === 'corrected' || shift.endReason === 'break') return false;
  return !!shift.sums?.endsIdle && Math.min(latestEnd(shift), now) - dayStartedAt >= LONG_DAY_MS;
}
