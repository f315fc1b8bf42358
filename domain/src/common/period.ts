import { z } from 'zod';
import { startOfDay } from './calendar';
import { DAY, toIso } from './time';

/** A date on the shop's calendar, as `2027-03-28`. Such dates sort as text. */
export const calendarDate = z.iso
  .date('Must be a date such as 2027-03-28')
  .refine((day) => day >= '1971' && day < '9000', 'Must lie between 1971 and 9000');

export type PeriodUnit = 'day' | 'week' | 'month';

/** Both days are included. */
export interface Period {
  from: string;
  to: string;
}

export function addDays(day: string, count: number): string {
  return toIso(Date.parse(day) + count * DAY).slice(0, 10);
}

export function lengthOf({ from, to }: Period): number {
  return (Date.parse(to) - Date.parse(from)) / DAY + 1;
}

export function daysOf(period: Period): string[] {
  return Array.from({ length: lengthOf(period) }, (_, index) => addDays(period.from, index));
}

/** In the order of `Date.getDay`. */
export const WEEKDAYS = [
  'sunday',
  'monday',
  'tuesday',
  'wednesday',
  'thursday',
  'friday',
  'saturday',
] as const;
export type Weekday = (typeof WEEKDAYS)[number];

export function periodAround(day: string, unit: PeriodUnit, weekStart: Weekday): Period {
  if (unit === 'day') return { from: day, to: day };
  if (unit === 'week') {
    const from = addDays(day, -((new Date(day).getUTCDay() + 7 - WEEKDAYS.indexOf(weekStart)) % 7));
    return { from, to: addDays(from, 6) };
  }
  const firstOfMonth = (within: string): string => `${within.slice(0, 8)}01`;
  const from = firstOfMonth(day);
  return { from, to: addDays(firstOfMonth(addDays(from, 31)), -1) };
}

/** When a period begins and ends in that zone. */
export function timesOf({ from, to }: Period, timeZone: string): { from: number; until: number } {
  return { from: startOfDay(from, timeZone), until: startOfDay(addDays(to, 1), timeZone) };
}
