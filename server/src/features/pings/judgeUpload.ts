import { MINUTE, toIso } from '@service-tracking/domain/common/time';
import {
  checkPing,
  idAsSent,
  isAccepted,
  type Verdict,
} from '@service-tracking/domain/pings/checks';
import type { PingReceipt, PingResult } from '@service-tracking/domain/pings/schemas';
import { clockCorrectionMs } from '@service-tracking/domain/shifts/clock';
import { MAX_PINGS_PER_SHIFT } from '@service-tracking/domain/shifts/limits';
import { notFound, tooFast, type Failure } from '../../common/failure';
import { toShift } from '../shifts/shiftRows';
import type { ShiftDraft, UploadWithShift } from './upload';

function addPing(shift: ShiftDraft, id: PingResult['id'], verdict: Verdict): PingResult {
  if (!isAccepted(verdict)) return { id, outcome: 'refused', reason: verdict };
  if (shift.knownIds.has(verdict.id)) return { id, outcome: 'duplicate' };
  if (shift.pingCount >= MAX_PINGS_PER_SHIFT)
    return { id, outcome: 'refused', reason: 'shift_full' };

  shift.knownIds.add(verdict.id);
  shift.newPings.push(verdict);
  shift.pingCount += 1;
  return { id, outcome: 'stored' };
}

/**
 * An upload's way, in order: rate, owner, clock, range, shift bounds, duplicates. What is
 * to be stored is entered in the upload's sender and shift.
 */
export function judgeUpload(
  { upload, sender, shift }: UploadWithShift,
  minute: number,
  uploadsPerMinute: number,
): PingReceipt | Failure {
  const { request, verdicts, receivedAt: now } = upload;
  sender.uploads = sender.minute === minute ? sender.uploads + 1 : 1;
  sender.minute = minute;
  if (sender.uploads > uploadsPerMinute) {
    return tooFast(`At most ${uploadsPerMinute} uploads a minute`, MINUTE - (now % MINUTE));
  }
  if (!shift) return notFound('shift');

  const correctionMs = clockCorrectionMs(upload.skewMs, shift.clockSkewMs);
  const context = { now, correctionMs, shift };
  const results = verdicts.map((ping, index) => {
    const verdict = isAccepted(ping) ? checkPing(ping, context) : ping;
    if (isAccepted(verdict) && upload.sessionId === null) verdict.fromTracker = true;
    return addPing(shift, idAsSent(request.pings[index]), verdict);
  });

  const shown = toShift(shift, now);
  // What a phone says of itself off shift is nobody's business.
  if (request.health && shown.endedAt === null)
    shift.newHealth = { ...request.health, at: toIso(now) };
  return { results, shift: shown };
}
