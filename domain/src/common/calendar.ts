import { DAY, MINUTE } from './time';

export const DATE_DIGITS = { year: 'numeric', month: '2-digit', day: '2-digit' } as const;

/** Gives each zone's format, and keeps it: making one costs as much as using it many times. */
export function formatsByZone(
  options: Intl.DateTimeFormatOptions,
): (timeZone: string | undefined) => Intl.DateTimeFormat {
  const formats = new Map<string | undefined, Intl.DateTimeFormat>();
  return (timeZone) => {
    const format =
      formats.get(timeZone) ?? new Intl.DateTimeFormat('en-US', { timeZone, ...options });
    formats.set(timeZone, format);
    return format;
  };
}

const dayFormat = formatsByZone(DATE_DIGITS);

/** The date on a wall calendar in that zone, or else the device's, as `2027-03-28`. */
export function calendarDay(time: number, timeZone: string | undefined): string {
  const [month, day, year] = dayFormat(timeZone).format(time).split('/');
  return `${year}-${month}-${day}`;
}

/** Every zone's midnight falls on a quarter of an hour. */
const STEP_MS = 15 * MINUTE;

/** When a date begins in that zone. A day may last 23 or 25 hours, and may have no midnight. */
export function startOfDay(day: string, timeZone: string): number {
  const inGreenwich = Date.parse(day) / STEP_MS;
  let [low, high] = [inGreenwich - DAY / STEP_MS, inGreenwich + DAY / STEP_MS];
  while (low < high) {
    const middle = Math.floor((low + high) / 2);
    if (calendarDay(middle * STEP_MS, timeZone) >= day) high = middle;
    else low = middle + 1;
  }
  return low * STEP_MS;
}
