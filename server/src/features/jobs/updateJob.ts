import { toIso } from '@service-tracking/domain/common/time';
import type { Job, UpdateJobRequest } from '@service-tracking/domain/jobs/schemas';
import { jobSearchText } from '@service-tracking/domain/jobs/searchText';
import { canMoveJob, isJobOpen } from '@service-tracking/domain/jobs/status';
import { and, eq } from 'drizzle-orm';
import { conflict, Failure, type Outcome } from '../../common/failure';
import { inTransaction } from '../../persistence/database';
import { jobs } from '../../persistence/schema';
import { WRONG_ROLE, type Caller } from '../access/caller';
import { announceJob } from '../changes';
import { recordChange, recordMove } from '../jobHistory/recordChange';
import type { Services } from '../services';
import { noteJobsChanged } from '../shifts/technicianLock';
import { refuseAssignee, refusePoint } from './checkJob';
import { resolveLinks, savePlaceOfCustomer, takePlaceFromCustomer } from './jobLinks';
import { jobsVisibleTo, NO_SUCH_JOB, readJob } from './readJobs';

const JOB_CLOSED = conflict('job_closed', 'This job is already done or cancelled');
const MOVE_BACKWARD = conflict('job_moved_on', 'This job is already further along');
const JOB_CHANGED = conflict(
  'job_changed',
  'This job has just been moved on or given to someone else. Look at it again',
);

type JobRow = typeof jobs.$inferSelect;

/** Leaves out what is already so, which makes a repeated request harmless. */
function changesTo(
  job: JobRow,
  { scheduledAt, ...rest }: Omit<UpdateJobRequest, 'customer' | 'waitedMs' | 'expected'>,
): Partial<JobRow> {
  const { lat = job.lat, lng = job.lng } = rest;
  const wanted = {
    ...rest,
    scheduledAt: scheduledAt ? Date.parse(scheduledAt) : undefined,
    approximate: rest.approximate ?? (job.approximate && lat === job.lat && lng === job.lng),
  };
  const differing = Object.entries(wanted).filter(
    ([field, value]) => value !== undefined && value !== job[field as keyof JobRow],
  );
  return Object.fromEntries(differing);
}

/** A move that waited offline is dated when it was made, but never before the move ahead of it. */
function timeOfMove({ movedAt }: JobRow, chosenAt: number): string {
  return toIso(Math.max(chosenAt, ...Object.values(movedAt).map((time) => Date.parse(time))));
}

function applyChanges(
  job: JobRow,
  { status, ...edits }: Partial<JobRow>,
  now: number,
  waitedMs: number,
): JobRow | Failure {
  if (!isJobOpen(job.status)) return JOB_CLOSED;

  const edited: JobRow = edits.assigneeId
    ? { ...job, ...edits, status: 'assigned', movedAt: { assigned: toIso(now) } }
    : { ...job, ...edits };
  if (!status || status === edited.status) return edited;
  if (!canMoveJob(edited.status, status)) return MOVE_BACKWARD;
  const movedAt = { ...edited.movedAt, [status]: timeOfMove(edited, now - waitedMs) };
  return { ...edited, status, movedAt };
}

function isTechnicianAllowed({ status, ...edits }: UpdateJobRequest): boolean {
  return status !== 'cancelled' && Object.keys(edits).length === 0;
}

export function updateJob(
  { db, clock }: Services,
  caller: Caller,
  id: string,
  { waitedMs = 0, expected = {}, ...request }: UpdateJobRequest,
): Outcome<Job> {
  const { shopId } = caller;
  return inTransaction(db, async (tx) => {
    const [job] = await tx
      .select()
      .from(jobs)
      .where(and(jobsVisibleTo(caller), eq(jobs.id, id)))
      .for('update');
    if (!job) return NO_SUCH_JOB;
    if (caller.role === 'technician' && !isTechnicianAllowed(request)) return WRONG_ROLE;

    const now = clock.now();
    const wanted = await resolveLinks(tx, shopId, request, now);
    if (wanted instanceof Failure) return wanted;
    const changes = changesTo(job, wanted);
    if (Object.keys(changes).length === 0) return readJob(tx, caller, id);
    if (Object.keys(changesTo(job, expected)).length > 0) return JOB_CHANGED;

    const updated = applyChanges(job, changes, now, waitedMs);
    if (updated instanceof Failure) return updated;
    const refusal =
      refusePoint(updated) ??
      (changes.assigneeId && (await refuseAssignee(tx, shopId, changes.assigneeId)));
    if (refusal) return refusal;

    await tx
      .update(jobs)
      .set({ ...updated, search: jobSearchText(updated) })
      .where(eq(jobs.id, id));
    const status = changes.assigneeId ? 'assigned' : job.status;
    await recordChange(tx, { ...updated, status }, caller.staffId, now);
    if (updated.status !== status) await recordMove(tx, updated, caller.staffId);
    if (updated.customerId !== job.customerId) await takePlaceFromCustomer(tx, job);
    if (Object.keys(changes).some((field) => field !== 'status'))
      await savePlaceOfCustomer(tx, updated);
    await noteJobsChanged(tx, job.assigneeId, updated.assigneeId);
    await announceJob(tx, shopId, id, job.assigneeId, updated.assigneeId);
    return readJob(tx, caller, id);
  });
}
