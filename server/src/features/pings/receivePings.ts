import { isAccepted } from '@service-tracking/domain/pings/checks';
import type { PingReceipt, PingUpload } from '@service-tracking/domain/pings/schemas';
import { clockCorrectionMs, clockSkewMs } from '@service-tracking/domain/shifts/clock';
import { eq, sql } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import { inTransaction, type Database, type Db } from '../../persistence/database';
import { shifts, staff } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import type { Services } from '../services';
import { noteWorkedOn } from '../shifts/endShift';
import { lockTechnicians } from '../shifts/technicianLock';
import { storeUpload } from './storeUpload';
import { toUpload, type Upload } from './upload';

/** Apart from the upload's own statements, since it is needed once in many shifts. */
async function withEndedBy(db: Db, receipt: PingReceipt): Promise<PingReceipt> {
  const [corrector] = await db
    .select({ name: staff.displayName })
    .from(shifts)
    .innerJoin(staff, eq(staff.id, sql`(${shifts.corrections} -> -1 ->> 'staffId')::uuid`))
    .where(eq(shifts.id, receipt.shift.id));
  return { ...receipt, endedBy: corrector?.name };
}

/** Pings that are refused for lying after an end made elsewhere still show that work went on. */
async function noteRefusedWork(
  db: Database,
  upload: Upload,
  { results }: PingReceipt,
): Promise<void> {
  const { request, staffId, verdicts, receivedAt } = upload;
  const refused = verdicts.filter((_, index) => results[index]?.reason === 'after_shift');
  if (refused.length === 0) return;
  const newest = Math.max(...refused.filter(isAccepted).map(({ at }) => at));
  await inTransaction(db, async (tx) => {
    await lockTechnicians(tx, staffId);
    const [shift] = await tx.select().from(shifts).where(eq(shifts.id, request.shiftId));
    if (!shift) return;
    const skewMs = clockSkewMs(request.sentAt, receivedAt);
    await noteWorkedOn(tx, shift, newest + clockCorrectionMs(skewMs, shift.clockSkewMs));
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
  if (endReason === 'corrected' || endReason === 'superseded') {
    await noteRefusedWork(services.db, upload, receipt);
  }
  return endReason === 'corrected' ? withEndedBy(services.db, receipt) : receipt;
}
