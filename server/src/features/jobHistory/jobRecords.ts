import type { JobEvent } from '@service-tracking/domain/jobs/events';
import { eq, type SQL } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { jobEvents, jobs } from '../../persistence/schema';
import { epochMs } from '../../persistence/schema/columns';

export type JobRow = typeof jobs.$inferSelect;

export interface JobRecord {
  job: JobRow;
  events: JobEvent[];
}

/** SQL for when a job that is under way got its time, if it had its present status by then. */
export const REBOOKED_AT = `(
  select case when event.kind = 'edit' and event.at >= (jobs.moved_at ->> jobs.status)::timestamptz
    then ${epochMs('event.at')} end
  from job_events as event
  where jobs.status in ('en_route', 'on_site')
    and event.job_id = jobs.id and event.scheduled_at = jobs.scheduled_at
  order by event.number limit 1)`;

export async function readJobRecords(db: Db, which: SQL | undefined): Promise<JobRecord[]> {
  const rows = await db
    .select({ job: jobs, event: jobEvents })
    .from(jobs)
    .leftJoin(jobEvents, eq(jobEvents.jobId, jobs.id))
    .where(which)
    .orderBy(jobs.id, jobEvents.number);
  const records = new Map<string, JobRecord>();
  for (const { job, event } of rows) {
    const record = records.get(job.id) ?? { job, events: [] };
    if (event) record.events.push(event);
    records.set(job.id, record);
  }
  return [...records.values()];
}
