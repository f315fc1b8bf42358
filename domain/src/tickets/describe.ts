import { calendarDay } from '../common/calendar';
import { lengthOf } from '../common/period';

export function deviceName({ brand, model }: { brand: string; model: string }): string {
  return `${brand} ${model}`;
}

/** Calendar days in the shop's zone since intake. A closed ticket stops ageing. */
export function ticketAgeInDays(
  { createdAt, closedAt }: { createdAt: string; closedAt: string | null },
  now: number,
  timeZone: string,
): number {
  const from = calendarDay(Date.parse(createdAt), timeZone);
  const to = calendarDay(closedAt ? Date.parse(closedAt) : now, timeZone);
  return Math.max(0, lengthOf({ from, to }) - 1);
}
