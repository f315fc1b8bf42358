import type { JobEvent } from '@service-tracking/domain/jobs/events';
import { eq, inArray, type SQL } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { jobEvents, jobs, staff } from '../../persistence/schema';

export type JobRow = typeof jobs.$inferSelect;

export interface JobRecord {
  job: JobRow;
  events: JobEvent[];
}

export async function readJobRecords(db: Db, which: SQL | undefined): Promise<JobRecord[]> {
  const rows = await db
    .select({ job: jobs, event: jobEvents })
    .from(jobs)
    .leftJoin(jobEvents, eq(jobEvents.jobId, jobs.id))
    .where(which)
    .orderBy(jobs.id, jobEvents.number);
  const firstRows = rows.filter(({ job }, index) => job.id !== rows[index - 1]?.job.id);
  return firstRows.map(({ job }) => ({
    job,
    events: rows.flatMap((row) => (row.job.id === job.id && row.event) || []),
  }));
}

/** Gives the name of anyone who had the job or changed it. */
export async function namesIn(db: Db, events: JobEvent[]): Promise<(staffId: string) => string> {
  const ids = new Set(events.flatMap(({ assigneeId, byId }) => [assigneeId, byId ?? assigneeId]));
  const people = await db
    .select()
    .from(staff)
    .where(inArray(staff.id, [...ids]));
  return (staffId) => people.find(({ id }) => id === staffId)?.displayName ?? '';
}
