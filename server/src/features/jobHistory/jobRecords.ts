import type { JobEvent } from '@service-tracking/domain/jobs/events';
import { eq, type SQL } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { jobEvents, jobs } from '../../persistence/schema';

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
  const records = new Map<string, JobRecord>();
  for (const { job, event } of rows) {
    const record = records.get(job.id) ?? { job, events: [] };
    if (event) record.events.push(event);
    records.set(job.id, record);
  }
  return [...records.values()];
}
