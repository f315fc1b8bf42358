import { checkPing, isAccepted } from '@service-tracking/domain/pings/checks';
import { isAhead } from '@service-tracking/domain/positions/marker';
import { clockCorrectionMs } from '@service-tracking/domain/shifts/clock';
import { MAX_AHEAD_MS } from '@service-tracking/domain/shifts/limits';
import { and, eq, gte, sql } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { pings } from '../../persistence/schema';
import { updateShift } from '../shifts/shiftRows';
import { readFixes, recountPings } from '../shifts/storedPings';
import { readShifts } from './readShifts';
import type { Upload, UploadWithShift } from './upload';

/**
 * While the server's clock ran ahead it dated pings in the future, where they would mix with true
 * ones. The step left a hole before them. They are moved back into it, just far enough to come before
 * this upload's. Without such a hole it is the clock that is wrong now, and they keep their times.
 */
async function redate(tx: Db, { upload, shift }: UploadWithShift): Promise<void> {
  if (!shift) return;
  await updateShift(tx, shift.id, { clockUnsure: true });
  const { skewMs, verdicts, receivedAt: now } = upload;
  const correctionMs = clockCorrectionMs(skewMs, shift.clockSkewMs);
  // The sender has kept to the clock of the shift's start, so the server's is wrong only now.
  if (correctionMs !== clockCorrectionMs(shift.clockSkewMs)) return;
  const trueTimes = verdicts
    .filter(isAccepted)
    .filter(({ id }) => !shift.knownIds.has(id))
    .map((ping) => checkPing(ping, { now, correctionMs, shift }))
    .filter(isAccepted)
    .map(({ at }) => at);
  if (trueTimes.length === 0) return;

  const times = (await readFixes(tx, shift.id)).map(({ at }) => at);
  const newest = times.at(-1) ?? now;
  const holesMs = times.map((at, index) => at - (times[index - 1] ?? shift.startedAt));
  const first = holesMs.findLastIndex((holeMs) => holeMs > newest - now);
  const [from, holeMs] = [times[first], holesMs[first]];
  if (newest <= now || from === undefined || holeMs === undefined) return;

  const backMs = Math.min(newest - Math.min(...trueTimes) + 1, holeMs - 1);
  await tx
    .update(pings)
    .set({ at: sql`${pings.at} - ${backMs} * interval '1 millisecond'` })
    .where(and(eq(pings.shiftId, shift.id), gte(pings.at, from)));
  await recountPings(tx, shift.id);
  await updateShift(tx, shift.id, { outdated: 'everything' });
}

/** The senders must be locked. */
export async function redateFuturePings(tx: Db, uploads: Upload[]): Promise<void> {
  const read = await readShifts(tx, uploads);
  for (const each of read.filter(hasFuturePings)) await redate(tx, each);
}

export function hasFuturePings({ upload, shift }: UploadWithShift): boolean {
  if (!shift) return false;
  const now = upload.receivedAt;
  return shift.startedAt > now + MAX_AHEAD_MS || (!!shift.marker && isAhead(shift.marker, now));
}
