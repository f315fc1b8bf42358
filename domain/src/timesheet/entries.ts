import { calendarDay } from '../common/calendar';
import { gapsBetween, lengthMs, sharedMs, type Span } from '../common/span';
import { DAY, HOUR } from '../common/time';
import type { PayDay } from './days';

/** A day of 25 hours, and a shift that starts in its last minute. */
const MAX_ENTRY_MS = DAY + 15 * HOUR;

interface PeriodFault {
  code: string;
  message: string;
}

/** Why these periods, which are in order, cannot be a day's. */
export function faultWithin(periods: readonly Span[]): PeriodFault | null {
  if (periods.some((period) => lengthMs(period) <= 0)) {
    return { code: 'end_before_start', message: 'A period must end after it begins' };
  }
  if (gapsBetween(periods).some((gap) => lengthMs(gap) < 0)) {
    return { code: 'periods_overlap', message: 'Two of these periods overlap' };
  }
  const reachMs = (periods.at(-1)?.to ?? 0) - (periods[0]?.from ?? 0);
  return reachMs > MAX_ENTRY_MS
    ? { code: 'day_too_long', message: 'These periods are too long for one day' }
    : null;
}

/** Why they cannot be paid on that day, given the same person's days around it. */
export function faultOn(
  day: PayDay,
  periods: readonly Span[],
  { days, timeZone, now }: { days: readonly PayDay[]; timeZone: string; now: number },
): PeriodFault | null {
  const [first] = periods;
  if (!first) return null;
  const meets = (others: readonly Span[]): boolean =>
    others.some((other) => periods.some((period) => sharedMs(period, other) > 0));

  const taken = days.find((other) => other.day !== day.day && meets(other.paid));
  if (taken) {
    const message = `Some of this time is already paid on ${taken.day}. Change that day first`;
    return { code: 'periods_overlap', message };
  }
  // After a change of time zone, a day's own work may begin on another date.
  if (calendarDay(first.from, timeZone) !== day.day && !meets([...day.tracked, ...day.paid])) {
    return { code: 'wrong_day', message: `The first period must begin on ${day.day}` };
  }
  return first.from > now
    ? { code: 'in_the_future', message: 'This work has not begun yet' }
    : null;
}
