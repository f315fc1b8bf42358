import { MAX_BREAK_MS, MAX_SHIFT_MS } from './limits';
import type { EndReason } from './schemas';

export interface ShiftSpan {
  startedAt: number;
  endedAt: number | null;
  endReason: EndReason | null;
}

export const timeLimitOf = ({ startedAt }: ShiftSpan): number => startedAt + MAX_SHIFT_MS;

/** The last moment that belongs to the shift, or will if nobody ends it. */
export function latestEnd(shift: ShiftSpan): number {
  return shift.endedAt ?? timeLimitOf(shift);
}

/** The shift as it stands at `now`: one that nobody ended has run out by itself. */
export function settleShift<Shift extends ShiftSpan>(shift: Shift, now: number): Shift {
  const hasRunOut = shift.endedAt === null && now >= latestEnd(shift);
  return hasRunOut ? { ...shift, endedAt: latestEnd(shift), endReason: 'time_limit' } : shift;
}

/** Whether someone whose latest shift ended like this is on a break. */
export function isOnBreak(last: Omit<ShiftSpan, 'startedAt'>, now: number): boolean {
  return last.endReason === 'break' && now - (last.endedAt ?? now) <= MAX_BREAK_MS;
}

/** Of all the ways in which a shift is ended, the earliest holds. */
export function endShiftAt<Shift extends ShiftSpan>(
  shift: Shift,
  time: number,
  endReason: EndReason,
): Shift {
  const endedAt = Math.max(time, shift.startedAt);
  return endedAt < latestEnd(shift)
    ? { ...shift, endedAt, endReason }
    : settleShift(shift, endedAt);
}
