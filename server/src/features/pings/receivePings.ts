import { MINUTE } from '@service-tracking/domain/common/time';
import { isAccepted, readPing } from '@service-tracking/domain/pings/checks';
import type { PingReceipt, PingUpload } from '@service-tracking/domain/pings/schemas';
import { clockCorrectionMs, clockSkewMs } from '@service-tracking/domain/shifts/clock';
import { eq, sql } from 'drizzle-orm';
import { Failure, notFound, type Outcome } from '../../common/failure';
import { inGroups } from '../../common/inGroups';
import { inTransaction, isDatabaseAway, type Database, type Db } from '../../persistence/database';
import { shifts, staff } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { perServer, type Services } from '../services';
import { noteWorkedOn } from '../shifts/endShift';
import { lockTechnicians } from '../shifts/technicianLock';
import { judgeUpload } from './judgeUpload';
import { readShifts } from './readShifts';
import { hasFuturePings, redateFuturePings } from './redatePings';
import { saveUploads } from './saveUploads';
import type { Upload } from './upload';

const MAX_UPLOADS_PER_COMMIT = 256;

type Answers = Map<Upload, PingReceipt | Failure>;

/** Reads, judges and saves. An upload whose sender changed in between gets no answer. */
async function tryToStore(
  { clock, settings }: Services,
  db: Db,
  uploads: Upload[],
  isLocked = false,
): Promise<Answers> {
  const minute = Math.floor(clock.now() / MINUTE);
  const read = await readShifts(db, uploads, minute);
  // Pings in the future are mended first, which takes the lock.
  const withShifts = isLocked ? read : read.filter((each) => !hasFuturePings(each));
  const answers = withShifts.map(
    (each) => [each.upload, judgeUpload(each, settings.PING_REQUESTS_PER_MINUTE)] as const,
  );
  const savedStaffIds = await saveUploads(db, withShifts, minute);
  return new Map(answers.filter(([{ staffId }]) => savedStaffIds.has(staffId)));
}

/**
 * Without a transaction a group costs two trips to the database. The few uploads that meet a change
 * of shift, or another process, are tried again under the lock, where nothing can come between.
 */
async function store(services: Services, uploads: Upload[]): Promise<(PingReceipt | Failure)[]> {
  const answers = await tryToStore(services, services.db, uploads);
  const overtaken = uploads.filter((upload) => !answers.has(upload));
  if (overtaken.length > 0) {
    const retried = await inTransaction(services.db, async (tx) => {
      await lockTechnicians(tx, ...overtaken.map(({ staffId }) => staffId));
      await redateFuturePings(tx, overtaken);
      return tryToStore(services, tx, overtaken, true);
    });
    for (const [upload, answer] of retried) answers.set(upload, answer);
  }
  // Only a sender whose shop was deleted meanwhile is still unanswered.
  return uploads.map((upload) => answers.get(upload) ?? notFound('shift'));
}

const groupCommit = perServer((services) =>
  inGroups(
    MAX_UPLOADS_PER_COMMIT,
    (uploads: Upload[]) => store(services, uploads),
    (error) => !isDatabaseAway(error),
  ),
);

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

/** Resolves after the commit: a receipt means that the pings are on disk. */
export async function receivePings(
  services: Services,
  { staffId }: Caller,
  request: PingUpload,
): Outcome<PingReceipt> {
  const verdicts = request.pings.map(readPing);
  const upload = { request, staffId, receivedAt: services.clock.now(), verdicts };
  const receipt = await groupCommit(services)(upload);
  if (receipt instanceof Failure) return receipt;
  const { endReason } = receipt.shift;
  if (endReason === 'corrected' || endReason === 'superseded') {
    await noteRefusedWork(services.db, upload, receipt);
  }
  return endReason === 'corrected' ? withEndedBy(services.db, receipt) : receipt;
}
