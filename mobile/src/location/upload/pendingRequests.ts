import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { countWaiting } from '../queue/pingQueue';
import type { ShiftRecord, StoredShifts } from '../queue/records';

/** Spares the radio on a motorway, where a ping is kept every 3 seconds. */
const UPLOAD_SPACING_MS = 10 * SECOND;

/** A phone without fixes still reports its health, and so hears if its shift was ended. */
const REPORT_INTERVAL_MS = 3 * MINUTE;

export interface ShiftRequest {
  kind: 'start' | 'end' | 'pings';
  shift: ShiftRecord;
  dueAt: number;
}

export type PendingRequest = ShiftRequest | { kind: 'signOut'; staffId: string; dueAt: number };

/**
 * What the signed-in user, and those who signed out offline, need sent. In order: starts and ends as
 * they happened, the newest pings, and the end of each session that has nothing left to deliver.
 */
export function pendingRequests(state: StoredShifts, signedIn: string | null): PendingRequest[] {
  const shifts = state.shifts.filter(
    ({ staffId, end }) => staffId === signedIn || (end && state.signedOut.includes(staffId)),
  );
  const changes = shifts.flatMap((shift): ShiftRequest[] => {
    if (shift.start === 'queued') return [{ kind: 'start', shift, dueAt: 0 }];
    return shift.end?.sent === false ? [{ kind: 'end', shift, dueAt: 0 }] : [];
  });
  const uploads = shifts.flatMap((shift): ShiftRequest[] => {
    const dueAt = uploadDueAt(shift);
    return dueAt === null ? [] : [{ kind: 'pings', shift, dueAt }];
  });
  const requests = [...changes, ...uploads.reverse()];
  const signOuts = state.signedOut
    .filter((staffId) => !requests.some(({ shift }) => shift.staffId === staffId && shift.end))
    .map((staffId): PendingRequest => ({ kind: 'signOut', staffId, dueAt: 0 }));
  return [...requests, ...signOuts];
}

function uploadDueAt(shift: ShiftRecord): number | null {
  const { lastUploadAt, startedAt, chunks, end, secondFix, asksNow } = shift;
  if (asksNow && !end) return 0;
  if (countWaiting([shift]) === 0) {
    return end ? null : (lastUploadAt ?? startedAt) + REPORT_INTERVAL_MS;
  }
  const cannotWait = chunks.length > 0 || end !== null || secondFix !== null;
  return cannotWait || lastUploadAt === null ? 0 : lastUploadAt + UPLOAD_SPACING_MS;
}
