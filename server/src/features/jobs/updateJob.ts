import {
  editEvents,
  moveEvents,
  settlementEvents,
  type JobRefusal,
} from '@service-tracking/domain/jobs/newEvents';
import type {
  Job,
  SettleRequest,
  UpdatedJob,
  UpdateJobRequest,
} from '@service-tracking/domain/jobs/schemas';
import { isJobOpen } from '@service-tracking/domain/jobs/status';
import { and, eq } from 'drizzle-orm';
import { conflict, Failure, type Outcome } from '../../common/failure';
import { inTransaction, type Database, type Db } from '../../persistence/database';
import { jobs, tickets } from '../../persistence/schema';
import { lockShop } from '../../persistence/shopOf';
import { WRONG_ROLE, type Caller } from '../access/caller';
import { readJobRecords, type JobRecord, type JobRow } from '../jobHistory/jobRecords';
import type { Services } from '../services';
import { refuseAssignee, refusePoint, resolveLinks } from './checkJob';
import { NO_SUCH_JOB, readJob } from './readJobs';
import { saveJobs } from './saveJobs';

const REFUSALS: Record<JobRefusal, Failure> = {
  not_theirs: NO_SUCH_JOB,
  closed: conflict('job_closed', 'This job is already done or cancelled'),
  backward: conflict('job_moved_on', 'This job is already further along'),
  changed: conflict(
    'job_changed',
    'This job has just been moved on or given to someone else. Look at it again',
  ),
};

/** All that can be corrected on a closed job: a misplaced pin shows only after the visit. */
const PLACE_FIELDS = ['address', 'lat', 'lng', 'approximate'];

type Edits = Omit<UpdateJobRequest, 'status' | 'waitedMs' | 'note' | 'expected'>;

/** Leaves out what is already so, which makes a repeated request harmless. */
function differing(
  job: JobRow,
  { scheduledAt, ...rest }: Omit<Partial<JobRow>, 'scheduledAt'> & { scheduledAt?: string },
): Partial<JobRow> {
  const wanted = { ...rest, scheduledAt: scheduledAt && Date.parse(scheduledAt) };
  return Object.fromEntries(
    Object.entries(wanted).filter(
      ([field, value]) => value !== undefined && value !== job[field as keyof JobRow],
    ),
  );
}

async function changesTo(tx: Db, job: JobRow, edits: Edits, now: number): Outcome<Partial<JobRow>> {
  const wanted = await resolveLinks(tx, job.shopId, edits, now);
  if (wanted instanceof Failure) return wanted;
  const changes = differing(job, wanted);

  if ('lat' in changes || 'lng' in changes) changes.approximate = wanted.approximate ?? false;
  // The former customer's ticket stays only if the request says so.
  if (changes.customerId && job.customerId && job.ticketId && wanted.ticketId === undefined) {
    const isTheirs = and(eq(tickets.id, job.ticketId), eq(tickets.customerId, job.customerId));
    if (await tx.$count(tickets, isTheirs)) changes.ticketId = null;
  }
  return changes;
}

function withJob<Result>(
  db: Database,
  { shopId }: Caller,
  id: string,
  change: (tx: Db, record: JobRecord) => Outcome<Result>,
): Outcome<Result> {
  return inTransaction(db, async (tx) => {
    await lockShop(tx, shopId);
    const [record] = await readJobRecords(tx, and(eq(jobs.shopId, shopId), eq(jobs.id, id)));
    return record ? change(tx, record) : NO_SUCH_JOB;
  });
}

export function updateJob(
  { db, clock }: Services,
  caller: Caller,
  id: string,
  { status, waitedMs, note, expected = {}, ...edits }: UpdateJobRequest,
): Outcome<UpdatedJob> {
  // Taken before the lock, so that waiting for it does not date the move later.
  const by = { staffId: caller.staffId, isOffice: caller.role !== 'technician', now: clock.now() };
  return withJob<UpdatedJob>(db, caller, id, async (tx, before) => {
    // Whoever no longer has the job learns nothing about it from a refusal.
    const seesJob = by.isOffice || before.job.assigneeId === caller.staffId;
    const refuse = (failure: Failure): Failure => (seesJob ? failure : NO_SUCH_JOB);
    if (!seesJob && !(status && waitedMs)) return NO_SUCH_JOB;
    if (!by.isOffice && (status === 'cancelled' || Object.keys(edits).length > 0)) {
      return refuse(WRONG_ROLE);
    }

    const changes = await changesTo(tx, before.job, edits, by.now);
    if (changes instanceof Failure) return changes;
    const job = { ...before.job, ...changes };
    const fields = Object.keys(changes);
    const edited = fields.length > 0 ? editEvents(before.events, job, by) : [];
    const moved = status
      ? moveEvents([...before.events, ...edited], { status, waitedMs, note }, by)
      : [];

    const isRepeat = fields.length === 0 && typeof moved !== 'string' && moved.length === 0;
    if (!isRepeat) {
      if (seesJob && Object.keys(differing(before.job, expected)).length > 0)
        return REFUSALS.changed;
      if (typeof moved === 'string') return refuse(REFUSALS[moved]);
      if (!isJobOpen(job.status) && fields.some((field) => !PLACE_FIELDS.includes(field))) {
        return REFUSALS.closed;
      }
      const refusal =
        refusePoint(job) ??
        (changes.assigneeId && (await refuseAssignee(tx, job.shopId, changes.assigneeId)));
      if (refusal) return refusal;
      await saveJobs(tx, { before, job, added: [...edited, ...moved] });
    }
    return seesJob ? readJob(tx, caller, id) : { recorded: true };
  });
}

export function settleLateMove(
  { db, clock }: Services,
  caller: Caller,
  id: string,
  request: SettleRequest,
): Outcome<Job> {
  return withJob(db, caller, id, async (tx, before) => {
    const by = { staffId: caller.staffId, now: clock.now() };
    const added = settlementEvents(before.events, before.job, request, by);
    if (typeof added === 'string') return REFUSALS[added];
    if (added.length > 0) await saveJobs(tx, { before, job: before.job, added });
    return readJob(tx, caller, id);
  });
}
