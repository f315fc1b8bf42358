import { startOfDay } from '../common/calendar';
import {
  gapsBetween,
  lengthMs,
  minutesIn,
  readAlike,
  sumOf,
  without,
  type Span,
} from '../common/span';
import { SECOND, toIso } from '../common/time';
import { breaksOf, isOpen, type PayDay } from './days';
import { flagsOf } from './flags';
import type { TimesheetRow } from './schemas';
import type { ShiftSums } from './shiftSums';

const secondsIn = (periods: readonly Span[]): number =>
  Math.round(sumOf(periods, lengthMs) / SECOND);

/**
 * Unknown while any shift's are, or if no position came. Two phones in one van drove once: where
 * shifts overlap, the one that drove less counts only for its share of the remaining time.
 */
function sumsOfDay({ shifts }: PayDay, now: number): ShiftSums | null {
  const seen = shifts.filter(({ hadPings }) => hadPings);
  if (seen.length < 2) return seen[0]?.sums ?? null;
  const total = { distanceM: 0, onSiteS: 0, onSiteMin: 0 };
  const counted: Span[] = [];
  seen.sort((a, b) => (b.sums?.distanceM ?? 0) - (a.sums?.distanceM ?? 0));
  for (const { startedAt, endedAt, sums } of seen) {
    if (!sums) return null;
    const span = { from: startedAt, to: endedAt ?? now };
    const share = sumOf(without([span], counted), lengthMs) / lengthMs(span) || 0;
    for (const sum of ['distanceM', 'onSiteS', 'onSiteMin'] as const)
      total[sum] += Math.round(sums[sum] * share);
    counted.push(span);
  }
  return total;
}

export function rowOf(day: PayDay, timeZone: string, now: number): TimesheetRow {
  const { shifts, tracked, paid } = day;
  const entry = day.entries.at(-1);
  const breaks = entry?.periods && !readAlike(paid, tracked) ? gapsBetween(paid) : breaksOf(day);
  const startedAt = paid[0]?.from ?? shifts[0]?.startedAt ?? startOfDay(day.day, timeZone);
  const [trackedS, trackedMin] = [secondsIn(tracked), sumOf(tracked, minutesIn)];
  const sums = sumsOfDay(day, now);
  const flags = flagsOf(day);
  return {
    staffId: day.staffId,
    day: day.day,
    startedAt: toIso(startedAt),
    endedAt: isOpen(day) ? null : toIso(paid.at(-1)?.to ?? startedAt),
    workedS: secondsIn(paid),
    trackedS,
    breakS: secondsIn(breaks),
    distanceM: entry?.distanceM ?? (sums && Math.round(sums.distanceM)),
    // A shift may be shortened after its pings are gone, when its sums can no longer follow.
    onSiteS: sums && Math.min(sums.onSiteS, trackedS),
    workedMin: sumOf(paid, minutesIn),
    trackedMin,
    breakMin: sumOf(breaks, minutesIn),
    onSiteMin: sums && Math.min(sums.onSiteMin, trackedMin),
    flags,
    entered: !!entry,
    forgotten: flags.includes('time_limit') || flags.includes('long'),
    corrected: shifts.some(({ corrections }) => corrections?.some(({ byPhone }) => !byPhone)),
  };
}

export const MEASURES = ['workedMin', 'breakMin', 'distanceM', 'onSiteMin'] as const;
export type Measure = (typeof MEASURES)[number];
export type Totals = Record<Measure, number | null>;

/** Adds up what is known. A total is unknown only if every day's amount is. */
export function totalOf(rows: readonly Totals[]): Totals {
  const totals = MEASURES.map((measure) => {
    const isUnknown = rows.length > 0 && rows.every((row) => row[measure] === null);
    return [measure, isUnknown ? null : sumOf(rows, (row) => row[measure] ?? 0)];
  });
  return Object.fromEntries(totals) as Totals;
}
