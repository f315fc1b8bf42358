import { startOfDay } from '../common/calendar';
import { SECOND, toIso } from '../common/time';
import { lengthMs, type Span } from '../trails/span';
import { breaksOf, isOpen, type PayDay } from './days';
import { cutsOf, flagsOf } from './flags';
import { minutesIn } from './minutes';
import { gapsBetween, readAlike, sumOf, without } from './periods';
import type { TimesheetRow } from './schemas';

const secondsIn = (periods: readonly Span[]): number =>
  Math.round(sumOf(periods, lengthMs) / SECOND);

/**
 * Unknown while any shift's is, or if no position came. Two phones in one van drove once: where
 * shifts overlap, the one that recorded less counts only for its share of the remaining time.
 */
function measured(
  { shifts }: PayDay,
  sum: 'distanceM' | 'onSiteS' | 'onSiteMin',
  now: number,
): number | null {
  const seen = shifts.filter(({ hadPings }) => hadPings);
  if (seen.length === 0 || seen.some(({ sums }) => !sums)) return null;
  const counted: Span[] = [];
  let total = 0;
  for (const shift of seen.sort((a, b) => Number(b.sums?.[sum]) - Number(a.sums?.[sum]))) {
    const span = { from: shift.startedAt, to: shift.endedAt ?? now };
    const share =
      lengthMs(span) > 0 ? sumOf(without([span], counted), lengthMs) / lengthMs(span) : 1;
    total += Number(shift.sums?.[sum]) * share;
    counted.push(span);
  }
  return Math.round(total);
}

export function rowOf(day: PayDay, timeZone: string, now: number): TimesheetRow {
  const { shifts, tracked, paid } = day;
  const entry = day.entries.at(-1);
  const breaks = entry?.periods && !readAlike(paid, tracked) ? gapsBetween(paid) : breaksOf(day);
  const startedAt = paid[0]?.from ?? shifts[0]?.startedAt ?? startOfDay(day.day, timeZone);
  const [trackedS, trackedMin] = [secondsIn(tracked), sumOf(tracked, minutesIn)];
  const [onSiteS, onSiteMin] = [measured(day, 'onSiteS', now), measured(day, 'onSiteMin', now)];
  const flags = flagsOf(day);
  return {
    staffId: day.staffId,
    day: day.day,
    startedAt: toIso(startedAt),
    endedAt: isOpen(day) ? null : toIso(paid.at(-1)?.to ?? startedAt),
    workedS: secondsIn(paid),
    trackedS,
    breakS: secondsIn(breaks),
    distanceM: entry?.distanceM ?? measured(day, 'distanceM', now),
    // A shift may be shortened after its pings are gone, when its sums can no longer follow.
    onSiteS: onSiteS && Math.min(onSiteS, trackedS),
    workedMin: sumOf(paid, minutesIn),
    trackedMin,
    breakMin: sumOf(breaks, minutesIn),
    onSiteMin: onSiteMin && Math.min(onSiteMin, trackedMin),
    flags,
    entered: !!entry,
    forgotten: flags.includes('time_limit') || flags.includes('long'),
    corrected: shifts.some((shift) => cutsOf(shift).length > 0),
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
