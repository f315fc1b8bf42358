import { RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { storedKeys, textStore } from '../../store/textStore';
import { isPastRetention, reviewUnreadable } from '../../store/unreadable';
import type { Moment } from '../time/moment';
import { steadyClock } from '../time/steadyClock';
import { chunkPrefix, CHUNKS, countWaiting } from './pingQueue';
import type { ShiftRecord } from './records';
import { updateShifts } from './shiftStorage';

/** Removes shifts from the phone, with every position that they hold. */
export function discard(isUnwanted: (shift: ShiftRecord) => boolean): Promise<void> {
  return updateShifts(async (state) => {
    for (const shift of state.shifts.filter(isUnwanted)) {
      for (const key of await storedKeys(chunkPrefix(shift.id))) await textStore.removeItem(key);
    }
    state.shifts = state.shifts.filter((shift) => !isUnwanted(shift));
  });
}

/** Removes what has been delivered, and what can never be. */
export function discardFinished(moment: Moment): Promise<void> {
  return discard((shift) => {
    if (!shift.end) return false;
    const isDelivered = shift.end.sent && countWaiting([shift]) === 0;
    const isExpired = moment.safelySince(shift.startedAt) > RETENTION_MS;
    return isDelivered || isExpired || shift.end.reason === 'removed';
  });
}

/** Someone who was removed can never deliver their earlier shifts. `lifecycle` ends an open one. */
export function discardEndedShiftsOf(staffId: string): Promise<void> {
  return discard((shift) => shift.staffId === staffId && shift.end !== null);
}

/** Deletes what could not be read, and the chunks whose shift was lost with it, after 30 days. */
export async function sweepUnreadable(): Promise<void> {
  const { now } = await steadyClock.peek();
  await updateShifts(async ({ shifts }) => {
    for (const key of await storedKeys(CHUNKS)) {
      if (shifts.some(({ id }) => key.startsWith(chunkPrefix(id)))) continue;
      const text = (await textStore.getItem(key)) ?? '';
      if (isPastRetention(text, now)) await textStore.removeItem(key);
    }
  });
  await reviewUnreadable();
}
