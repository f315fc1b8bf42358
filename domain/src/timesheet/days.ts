import { gapsBetween, union, without, type Span } from '../common/span';
import { DAY } from '../common/time';
import { MAX_BREAK_MS, SLACK_MS } from '../shifts/limits';
import type { Correction } from '../shifts/schemas';
import { isOnBreak, latestEnd, settleShift, type ShiftSpan } from '../shifts/span';
import { dateOf } from './clockTimes';
import type { ShiftSums } from './shiftSums';

/** A shift, with all that its day's hours and flags depend on. */
export interface TrackedShift extends ShiftSpan {
  id: string;
  timeZone: string;
  receivedAt: number | null;
  clockUnsure: boolean;
  workedUntil: number | null;
  corrections: readonly Correction[] | null;
  hadPings: boolean;
  /** Null while they are unknown. */
  sums: ShiftSums | null;
}

export interface Entry {
  day: string;
  periods: Span[] | null;
  distanceM: number | null;
  reason: string;
  basis: string;
  byStaffId: string;
  at: number;
}

/** What is recorded of one person. Shifts and entries are in order of time. */
export interface Records {
  staffId: string;
  shifts: readonly TrackedShift[];
  entries: readonly Entry[];
  /** When they moved a job of their own. Moves within a shift may be left out. */
  moves: readonly number[];
}

export interface PayDay {
  staffId: string;
  day: string;
  shifts: TrackedShift[];
  entries: Entry[];
  movesOffShift: number[];
  /** What the phones recorded. */
  tracked: Span[];
  /** The latest entry's periods, or else the tracked time. */
  paid: Span[];
}

function emptyDay(staffId: string, day: string): PayDay {
  return { staffId, day, shifts: [], entries: [], movesOffShift: [], tracked: [], paid: [] };
}

/** One of a person's days, which may have nothing on record. */
export function dayAmong(days: readonly PayDay[], staffId: string, day: string): PayDay {
  return days.find((one) => one.day === day) ?? emptyDay(staffId, day);
}

/** A phone that had not heard of another taking over went on recording work. */
function trackedSpan(shift: TrackedShift, now: number): Span {
  const { startedAt, endedAt, endReason, workedUntil } = shift;
  const to = (endReason === 'superseded' ? workedUntil : null) ?? endedAt ?? now;
  return { from: startedAt, to: Math.max(startedAt, to) };
}

export const isOpen = ({ shifts }: PayDay): boolean => shifts.some((one) => one.endedAt === null);

/** The pauses that began with a break. One that was never resumed is the end of the day. */
export function breaksOf({ shifts, tracked }: PayDay): Span[] {
  return gapsBetween(tracked).filter(({ from, to }) =>
    shifts.some(
      (one) => one.endReason === 'break' && latestEnd(one) >= from && latestEnd(one) < to,
    ),
  );
}

/** Whether a shift that starts at `time` goes on with the work of `last`. */
function continues(last: ShiftSpan, time: number): boolean {
  if (last.endReason === 'superseded' && time === last.endedAt) return true;
  return isOnBreak(last, time) || (last.endReason !== 'time_limit' && time < latestEnd(last));
}

/**
 * A stretch of work belongs to the date on which it began. It takes in no shift that starts a whole
 * day later, so that a shift's date is the same whichever period is asked for.
 */
function dateShifts(shifts: readonly TrackedShift[]): { shift: TrackedShift; day: string }[] {
  let stretch: { startedAt: number; date: string }[] = [];
  let last: TrackedShift | undefined;
  return shifts.map((shift) => {
    const { startedAt, timeZone } = shift;
    const date = dateOf(startedAt, timeZone);
    if (!last || !continues(last, startedAt)) stretch = [];
    if (stretch.at(-1)?.date !== date) stretch.push({ startedAt, date });
    if (!last || latestEnd(shift) >= latestEnd(last)) last = shift;
    const before = stretch.at(-2);
    return { shift, day: before && startedAt - before.startedAt < DAY ? before.date : date };
  });
}

/** One person's days, in order. No moment is tracked on two of them, or paid on two. */
export function payDaysOf(records: Records, timeZone: string, now: number): PayDay[] {
  const byDate = new Map<string, PayDay>();
  function on(day: string): PayDay {
    const found = byDate.get(day) ?? emptyDay(records.staffId, day);
    byDate.set(day, found);
    return found;
  }

  const dated = dateShifts(records.shifts.map((shift) => settleShift(shift, now)));
  for (const { shift, day } of dated) on(day).shifts.push(shift);
  for (const entry of records.entries) on(entry.day).entries.push(entry);
  for (const at of records.moves) {
    const begun = dated.filter(({ shift }) => shift.startedAt <= at + SLACK_MS);
    const dayWithin = (ms: number): string | undefined =>
      begun.findLast(({ shift }) => at <= trackedSpan(shift, now).to + ms)?.day;
    if (dayWithin(SLACK_MS)) continue;
    on(dayWithin(MAX_BREAK_MS) ?? dateOf(at, timeZone)).movesOffShift.push(at);
  }

  const days = [...byDate.values()].sort((a, b) => (a.day < b.day ? -1 : 1));
  for (const day of days) day.tracked = union(day.shifts.map((shift) => trackedSpan(shift, now)));
  const entered = days.flatMap(({ entries }) => entries.at(-1)?.periods ?? []);
  days.forEach((day, index) => {
    // A forgotten shift may run into the next days' work, which keeps that time.
    for (const later of days.slice(index + 1, index + 3))
      day.tracked = without(day.tracked, later.tracked);
    day.paid = day.entries.at(-1)?.periods ?? without(day.tracked, entered);
  });
  return days;
}
