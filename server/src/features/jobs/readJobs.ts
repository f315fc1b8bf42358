import { toIso } from '@service-tracking/domain/common/time';
import type { Job } from '@service-tracking/domain/jobs/schemas';
import { isJobOpen } from '@service-tracking/domain/jobs/status';
import { and, eq, getTableColumns, sql, type SQL } from 'drizzle-orm';
import { alias } from 'drizzle-orm/pg-core';
import { Failure, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { customers, jobs, staff, tickets } from '../../persistence/schema';
import type { Caller } from '../access/caller';

export const NO_SUCH_JOB = new Failure(
  'missing',
  'not_found',
  'This job does not exist, or has been given to someone else',
);

const lateMover = alias(staff, 'late_mover');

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
      inField: staff.inField,
      lateMoverName: lateMover.displayName,
      customerName: customers.name,
      customerPhone: customers.phone,
      trackingNo: tickets.trackingNo,
    })
    .from(jobs)
    .innerJoin(staff, eq(staff.id, jobs.assigneeId))
    .leftJoin(lateMover, eq(lateMover.id, sql`(${jobs.lateMove} ->> 'byId')::uuid`))
    .leftJoin(customers, eq(customers.id, jobs.customerId))
    .leftJoin(tickets, eq(tickets.id, jobs.ticketId))
    .where(where)
    .orderBy(...orderBy)
    .limit(limit);
  return rows.map(({ inField, lateMoverName, ...row }) => ({
    ...row,
    lateMove: row.lateMove && { ...row.lateMove, byName: lateMoverName ?? '' },
    scheduledAt: toIso(row.scheduledAt),
    needsReassigning: isJobOpen(row.status) && !inField,
  }));
}

export async function readJob(db: Db, caller: Caller, id: string): Outcome<Job> {
  const [job] = await selectJobs(db, and(jobsVisibleTo(caller), eq(jobs.id, id)), [], 1);
  return job ?? NO_SUCH_JOB;
}
