import { MINUTE } from '@service-tracking/domain/common/time';
import type { Fix } from '@service-tracking/domain/pings/fix';
import type { PingReceipt } from '@service-tracking/domain/pings/schemas';
import { isTrackerPosition, oneSenderAtATime } from '@service-tracking/domain/pings/tracker';
import { advanceMarker, canAdvance, isAhead } from '@service-tracking/domain/positions/marker';
import { batched } from '../../common/batched';
import { Failure, type Outcome } from '../../common/failure';
import { inTransaction, isDatabaseAway, type Db } from '../../persistence/database';
import { callerOfSession } from '../access/caller';
import { perServer, type Services } from '../services';
import { readFixes } from '../shifts/storedPings';
import { lockTechnicians } from '../shifts/technicianLock';
import { judgeUpload } from './judgeUpload';
import { readShifts } from './readShifts';
import { hasFuturePings, redateFuturePings } from './redatePings';
import { saveUploads } from './saveUploads';
import { ShiftCache } from './shiftCache';
import type { ShiftDraft, Upload, UploadWithShift } from './upload';

const MAX_UPLOADS_PER_COMMIT = 256;

/** One of the sender's sessions ended at the last moment. The next try learns whether it was this one. */
const TRY_AGAIN = new Failure('unavailable', 'unavailable', 'The pings were not saved. Try again');

const shiftCache = perServer(() => new ShiftCache());

/**
 * A ping that comes out of order can change all that follows it, so its shift is read anew. That
 * leaves out fixes which lie in the future because the server's clock went back.
 */
async function moveMarker(db: Db, shift: ShiftDraft, now: number): Promise<void> {
  let fixes: Fix[] = shift.newPings;
  if (!canAdvance(shift.marker, fixes)) {
    const stored = await readFixes(db, shift.id);
    const until = shift.marker && isAhead(shift.marker, now) ? now : Infinity;
    fixes = [...stored.filter(({ at }) => at < until), ...fixes];
    shift.marker = shift.trackerAt = null;
  }
  fixes = oneSenderAtATime(fixes, shift.trackerAt);
  shift.marker = advanceMarker(shift.marker, fixes);
  shift.trackerAt = fixes.findLast(isTrackerPosition)?.at ?? shift.trackerAt;
}

/**
 * Ordinary uploads are judged by what was saved last, in one trip to the database. The others are
 * read first. The few that then still meet a change are tried under the lock, where none can come.
 */
async function store(services: Services, uploads: Upload[]): Promise<(PingReceipt | Failure)[]> {
  const { db, clock, settings } = services;
  const answers = new Map<Upload, PingReceipt | Failure>();
  const unanswered = (): Upload[] => uploads.filter((upload) => !answers.has(upload));

  async function judgeAndSave(tx: Db, group: UploadWithShift[]): Promise<void> {
    if (group.length === 0) return;
    const minute = Math.floor(clock.now() / MINUTE);
    const judged = group.map(
      (each) => [each, judgeUpload(each, minute, settings.PING_REQUESTS_PER_MINUTE)] as const,
    );
    for (const shift of new Set(group.map((each) => each.shift))) {
      if (shift?.newPings.length) await moveMarker(tx, shift, clock.now());
    }
    const jobsRevisions = await saveUploads(tx, group, minute);
    for (const [each, answer] of judged) {
      const jobsRevision = jobsRevisions.get(each.sender.staffId);
      if (jobsRevision === undefined) continue;
      const isOnShift = !(answer instanceof Failure) && answer.shift.endedAt === null;
      answers.set(each.upload, isOnShift ? { ...answer, jobsRevision } : answer);
      // A transaction may yet be rolled back, and its revision then be given to another change.
      if (tx === db) shiftCache(services).keep(each);
    }
  }

  // Pings in the future are mended first, which takes the lock.
  const needsNoLock = (each: UploadWithShift): boolean => !hasFuturePings(each);
  await judgeAndSave(db, shiftCache(services).take(uploads).filter(needsNoLock));
  if (answers.size < uploads.length) {
    await judgeAndSave(db, (await readShifts(db, unanswered())).filter(needsNoLock));
  }
  // The save does not say why it left a sender out. Their session may have ended.
  await Promise.all(
    unanswered().map(async (upload) => {
      const caller = upload.sessionId && (await callerOfSession(services, upload.sessionId, 0));
      if (caller instanceof Failure) answers.set(upload, caller);
    }),
  );
  if (answers.size < uploads.length) {
    const overtaken = unanswered();
    await inTransaction(db, async (tx) => {
      await lockTechnicians(tx, ...overtaken.map(({ staffId }) => staffId));
      await redateFuturePings(tx, overtaken);
      await judgeAndSave(tx, await readShifts(tx, overtaken));
    });
  }
  return uploads.map((upload) => answers.get(upload) ?? TRY_AGAIN);
}

const groupCommit = perServer((services) =>
  batched(
    MAX_UPLOADS_PER_COMMIT,
    (uploads: Upload[]) => store(services, uploads),
    (error) => !isDatabaseAway(error),
  ),
);

/** Resolves after the commit: a receipt means that the pings are on disk. */
export function storeUpload(services: Services, upload: Upload): Outcome<PingReceipt> {
  return groupCommit(services)(upload);
}
