import { toIso } from '@service-tracking/domain/common/time';
import { assignmentsOf, stateOf, type JobEvent } from '@service-tracking/domain/jobs/events';
import { jobSearchText } from '@service-tracking/domain/jobs/searchText';
import { reachesBackTo } from '@service-tracking/domain/jobs/sites';
import { MAX_SHIFT_MS } from '@service-tracking/domain/shifts/limits';
import { and, eq, gt, gte, lte } from 'drizzle-orm';
import { ID_TAKEN, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { assignments, jobEvents, jobs, JOBS_CHANGED, shifts } from '../../persistence/schema';
import { announceJob } from '../changes';
import type { JobRecord, JobRow } from '../jobHistory/jobRecords';
import { noteJobsChanged } from '../shifts/technicianLock';
import { followWithCustomerPlace } from './customerPlace';

interface JobChange {
  /** Null for a new job. */
  before: JobRecord | null;
  job: Omit<typeof jobs.$inferInsert, 'status' | 'movedAt'>;
  added: JobEvent[];
}

function toJobRow(job: JobChange['job'], events: JobEvent[]): typeof jobs.$inferInsert {
  const { assignment, lateMove: move, ...state } = stateOf(events);
  const lateMove = move && {
    id: move.number,
    status: move.status,
    at: toIso(move.at),
    byId: move.byId ?? move.assigneeId,
    note: move.note,
  };
  return { ...job, ...state, lateMove, search: jobSearchText(job) };
}

/** Stores who had the job when, and has the finished shifts that this reaches into read again. */
async function saveAssignments(
  tx: Db,
  { id: jobId, shopId }: JobRow,
  events: JobEvent[],
  stored: number,
): Promise<void> {
  const changedFrom = reachesBackTo(events, events.slice(stored));
  const known = assignmentsOf(events.slice(0, stored));
  for (const { start, since, until } of assignmentsOf(events)) {
    if (until !== null && until < changedFrom) continue;
    const staffId = start.assigneeId;
    await tx
      .insert(assignments)
      .values({ shopId, jobId, number: start.assignment, staffId, since, until })
      .onConflictDoUpdate({ target: [assignments.jobId, assignments.number], set: { until } });

    const from = Math.max(since, changedFrom);
    const to = known[start.assignment - 1]?.until;
    const isReached = and(
      eq(shifts.staffId, staffId),
      gt(shifts.startedAt, from - MAX_SHIFT_MS),
      to ? lte(shifts.startedAt, Math.max(to, until ?? to)) : undefined,
      gte(shifts.endedAt, from),
      eq(shifts.pingsExpired, false),
    );
    await tx.update(shifts).set(JOBS_CHANGED).where(isReached);
  }
}

/**
 * The only writer of jobs: it stores their new events, derives the rest, and tells everyone.
 * The caller holds the shop's lock, and has held it since reading the jobs.
 */
export async function saveJobs(tx: Db, ...changes: JobChange[]): Outcome<void> {
  const eventsOf = ({ before, added }: JobChange): JobEvent[] => [
    ...(before?.events ?? []),
    ...added,
  ];
  await noteJobsChanged(tx, ...changes.flatMap(eventsOf).map(({ assigneeId }) => assigneeId));

  for (const change of changes) {
    const { before, added } = change;
    const events = eventsOf(change);
    const { id, shopId, ...fields } = toJobRow(change.job, events);
    const [job] = before
      ? await tx.update(jobs).set(fields).where(eq(jobs.id, id)).returning()
      : await tx
          .insert(jobs)
          .values({ id, shopId, ...fields })
          .onConflictDoNothing()
          .returning();
    if (!job) return ID_TAKEN;

    if (added.length > 0) {
      await tx.insert(jobEvents).values(added.map((event) => ({ ...event, shopId, jobId: id })));
      await saveAssignments(tx, job, events, before?.events.length ?? 0);
    }
    await followWithCustomerPlace(tx, before?.job, job);
    await announceJob(tx, shopId, id, (before?.job ?? job).assigneeId, job.assigneeId);
  }
}
