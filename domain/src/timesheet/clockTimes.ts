import { addDays } from '../common/period';
import type { Span } from '../common/span';
import { fromWallClock, toWallClock } from '../common/wallClock';
import { MAX_BREAK_MS } from '../shifts/limits';

/** A period as it is typed: two times of day, such as `22:00` and `06:30`. */
export type ClockTimes = Record<keyof Span, string>;

export const clockTimeOf = (time: number, timeZone: string): string =>
  toWallClock(time, timeZone).slice(-5);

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
