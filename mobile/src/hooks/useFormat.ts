import { calendarDay } from '@service-tracking/domain/common/calendar';
import type { Weekday } from '@service-tracking/domain/common/period';
import { useSessionStore } from '../store/sessionStore';
import { createFormatter, type Formatter } from '../utils/format';
import { useClock } from './useClock';

// Intl's formatters are slow to make, and every row of a list asks for them.
const formatters = new Map<string, Formatter>();

/** When signed out, the device's zone stands in for the shop's. */
const useTimeZone = (): string | undefined =>
  useSessionStore((state) => state.identity?.shop.timeZone);

export const useWeekStart = (): Weekday =>
  useSessionStore((state) => state.identity?.shop.weekStart ?? 'monday');

/** Formats in the device's locale, and the shop's time zone and unit of distance. */
export function useFormat(): Formatter {
  const miles = useSessionStore((state) => state.identity?.shop.distanceUnit === 'mi');
  const settings = { timeZone: useTimeZone(), weekStart: useWeekStart(), miles };
  const key = JSON.stringify(settings);
  const formatter = formatters.get(key) ?? createFormatter(settings);
  formatters.set(key, formatter);
  return formatter;
}

/** The shop's date, as `2027-03-28`. */
export function useToday(): string {
  const timeZone = useTimeZone();
  return useClock((now) => calendarDay(now, timeZone));
}
