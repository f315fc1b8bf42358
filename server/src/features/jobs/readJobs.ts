import { historyOf } from '@service-tracking/domain/jobs/history';
import type { Job, JobHistory } from '@service-tracking/domain/jobs/schemas';
import { isPutOff, OPEN_JOB_STATUSES } from '@service-tracking/domain/jobs/status';
import { and, eq, getTableColumns, inArray, sql, type SQL } from 'drizzle-orm';
import { Failure, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { customers, jobs, staff, tickets } from '../../persistence/schema';
import { iso } from '../../persistence/schema/columns';
import { staffNames } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { readJobRecords, REBOOKED_AT } from '../jobHistory/jobRecords';

export const NO_SUCH_JOB = new Failure(
  'missing',
  'not_found',
  'This job does not exist, or has been given to someone else',
);

export const isOpen = inArray(jobs.status, OPEN_JOB_STATUSES);

const lateMove = sql<Job['lateMove']>`(
  select ${jobs.lateMove}::jsonb || jsonb_build_object('byName', display_name)
  from staff as mover where mover.id = (${jobs.lateMove} ->> 'byId')::uuid)`;

export function jobsVisibleTo({ shopId, staffId, role }: Caller): SQL | undefined {
  return and(
    eq(jobs.shopId, shopId),
    role === 'technician' ? eq(jobs.assigneeId, staffId) : undefined,
  );
}

export async function selectJobs(
  db: Db,
  where: SQL | undefined,
  orderBy: SQL[],
  limit: number,
): Promise<Job[]> {
  const { shopId, search, ...columns } = getTableColumns(jobs);
  const rows = await db
    .select({
      ...columns,
      assigneeName: staff.displayName,
      scheduledAt: iso(jobs.scheduledAt),
      lateMove,
      rebookedAt: sql<number | null>`${sql.raw(REBOOKED_AT)}`,
      needsReassigning: sql<boolean>`${isOpen} and not ${staff.inField}`,
      customerName: customers.name,
      customerPhone: customers.phone,
      trackingNo: tickets.trackingNo,
    })
    .from(jobs)
    .innerJoin(staff, eq(staff.id, jobs.assigneeId))
    .leftJoin(customers, eq(customers.id, jobs.customerId))
    .leftJoin(tickets, eq(tickets.id, jobs.ticketId))
    .where(where)
    .orderBy(...orderBy)
    .limit(limit);
  return rows.map(({ rebookedAt, ...job }) => ({
    ...job,
    putOff: isPutOff(Date.parse(job.scheduledAt), rebookedAt),
  }));
}

export async function readJob(db: Db, caller: Caller, id: string): Outcome<Job> {
  const [job] = await selectJobs(db, and(jobsVisibleTo(caller), eq(jobs.id, id)), [], 1);
  return job ?? NO_SUCH_JOB;
}

export async function readJobHistory(db: Db, caller: Caller, id: string): Outcome<JobHistory> {
  const [record] = await readJobRecords(db, and(jobsVisibleTo(caller), eq(jobs.id, id)));
  if (!record) return NO_SUCH_JOB;
  return { items: historyOf(record.events, await staffNames(db, caller.shopId)) };
}
