import { isAccepted } from '@service-tracking/domain/pings/checks';
import type { PingReceipt, PingUpload } from '@service-tracking/domain/pings/schemas';
import { clockCorrectionMs } from '@service-tracking/domain/shifts/clock';
import { SLACK_MS } from '@service-tracking/domain/shifts/limits';
import { latestEnd, timeLimitOf } from '@service-tracking/domain/shifts/span';
import { Failure, type Outcome } from '../../common/failure';
import { inTransaction, type Database, type Db } from '../../persistence/database';
import { staffNames } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import type { Services } from '../services';
import { noteWorkedOn } from '../shifts/endShift';
import { findShift, updateShift } from '../shifts/shiftRows';
import { lockTechnicians } from '../shifts/technicianLock';
import { storeUpload } from './storeUpload';
import { toUpload, type Upload } from './upload';

/** Apart from the upload's own statements, since it is needed once in many shifts. */
async function whoEnded(db: Db, { shopId }: Caller, shiftId: string): Promise<string | undefined> {
  const correction = (await findShift(db, shiftId))?.corrections?.at(-1);
  const nameOf = await staffNames(db, shopId);
  return correction && nameOf(correction.staffId);
}

/**
 * Pings that are refused for lying after an end made elsewhere still show that work went on. If
 * another phone took over while this one was recording offline, its shift grows to take them in.
 * True if it did.
 */
async function noteRefusedWork(
  db: Database,
  upload: Upload,
  { results }: PingReceipt,
): Promise<boolean> {
  const { request, staffId, verdicts, skewMs } = upload;
  const refused = verdicts.filter((_, index) => results[index]?.reason === 'after_shift');
  if (refused.length === 0) return false;
  const times = refused.filter(isAccepted).map(({ at }) => at);
  const [oldest, newest] = [Math.min(...times), Math.max(...times)];
  return inTransaction(db, async (tx) => {
    await lockTechnicians(tx, staffId);
    const shift = await findShift(tx, request.shiftId);
    if (!shift) return false;
    const until = newest + clockCorrectionMs(skewMs, shift.clockSkewMs);
    await noteWorkedOn(tx, shift, until);

    // A flat phone that wakes at home takes a ping or two before it hears. Those stay private.
    if (shift.endReason !== 'superseded' || newest - oldest < SLACK_MS) return false;
    const endedAt = Math.max(latestEnd(shift), Math.min(until, timeLimitOf(shift)));
    await updateShift(tx, shift.id, { endedAt, outdated: 'everything' });
    return true;
  });
}

export async function receivePings(
  services: Services,
  caller: Caller,
  request: PingUpload,
): Outcome<PingReceipt> {
  const upload = toUpload(caller, request, services.clock.now());
  const receipt = await storeUpload(services, upload);
  if (receipt instanceof Failure) return receipt;
  const { endReason } = receipt.shift;
  if (endReason !== 'corrected' && endReason !== 'superseded') return receipt;

  const hasGrown = await noteRefusedWork(services.db, upload, receipt);
  if (endReason === 'corrected')
    return { ...receipt, endedBy: await whoEnded(services.db, caller, request.shiftId) };
  if (!hasGrown) return receipt;

  const again = await storeUpload(services, upload);
  if (again instanceof Failure) return again;
  const results = receipt.results.map((first, index) =>
    first.outcome === 'refused' ? (again.results[index] ?? first) : first,
  );
  return { ...again, results };
}
