import { MINUTE } from '@service-tracking/domain/common/time';
import { useClock } from '../../hooks/useClock';
import { useFormat } from '../../hooks/useFormat';

/** Every time zone's midnight falls on a quarter of an hour. */
const QUARTER = 15 * MINUTE;

/** Spells "14:30" today, and otherwise "Yesterday, 14:30". Dates are too slow for every tick. */
export function useDayAndTime(): (at: string | number) => string {
  const format = useFormat();
  const quarter = useClock((now) => now - (now % QUARTER));
  return (at) => format.dayAndTime(at, quarter);
}
