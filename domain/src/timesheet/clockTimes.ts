import { addDays } from '../common/period';
import type { Span } from '../common/span';
import { MINUTE } from '../common/time';
import { fromWallClock, toWallClock } from '../common/wallClock';
import { MAX_BREAK_MS } from '../shifts/limits';

/** A period as it is typed: two times of day, such as `22:00` and `06:30`. */
export type ClockTimes = Record<keyof Span, string>;

const QUARTER_MS = 15 * MINUTE;
const MAX_KNOWN_QUARTERS = 20_000;
const knownQuarters = new Map<string, string>();

/** Asking the calendar is slow, and quarters of an hour begin at the same moment in every zone. */
function startOfQuarter(time: number, timeZone: string): string {
  const quarter = Math.floor(time / QUARTER_MS);
  const key = `${quarter} ${timeZone}`;
  const known = knownQuarters.get(key);
  if (known) return known;

  if (knownQuarters.size > MAX_KNOWN_QUARTERS) knownQuarters.clear();
  const wallClock = toWallClock(quarter * QUARTER_MS, timeZone);
  knownQuarters.set(key, wallClock);
  return wallClock;
}

export const dateOf = (time: number, timeZone: string): string =>
  startOfQuarter(time, timeZone).slice(0, 10);

export function clockTimeOf(time: number, timeZone: string): string {
  const start = startOfQuarter(time, timeZone);
  const minute = Number(start.slice(-2)) + Math.floor((time % QUARTER_MS) / MINUTE);
  return start.slice(-5, -2) + String(minute).padStart(2, '0');
}

/**
 * Dates a day's typed periods. An end before its start lies on the next date, and so does a start
 * that can only follow the period before it there. A time that is `known` keeps its very moment,
 * also in the hour that the clocks repeat. Null stands for a time that the clocks do not show.
 */
export function datePeriods(
  typed: readonly ClockTimes[],
  date: string,
  timeZone: string,
  known: readonly Span[] = [],
): (Span | null)[] {
  const moments = known.flatMap(({ from, to }) => [from, to]);
  const exact = new Map(moments.map((time) => [toWallClock(time, timeZone), time]));
  function on(daysLater: number, clockTime: string): number | null {
    const wallClock = `${addDays(date, daysLater)}T${clockTime}`;
    return clockTime ? (exact.get(wallClock) ?? fromWallClock(wallClock, timeZone)) : null;
  }

  let last: Span | null = null;
  return typed.map((times) => {
    const followsAtNight = last && (on(1, times.from) ?? Infinity) - last.to <= MAX_BREAK_MS;
    const later = followsAtNight ? 1 : 0;
    const [from, to] = [on(later, times.from), on(later + Number(times.to < times.from), times.to)];
    last = from && to ? { from, to } : null;
    return last;
  });
}
