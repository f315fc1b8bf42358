import { calendarDay } from '@service-tracking/domain/common/calendar';
import type { Page } from '@service-tracking/domain/common/fields';
import { timesOf } from '@service-tracking/domain/common/period';
import type { Job, JobQuery } from '@service-tracking/domain/jobs/schemas';
import { and, eq, gte, isNotNull, lt, ne, not, or, sql, type SQL } from 'drizzle-orm';
import type { Db } from '../../persistence/database';
import { pageByTime } from '../../persistence/paging';
import { jobEvents, jobs } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { matching } from '../search/matching';
import type { Services } from '../services';
import { isOpen, jobsVisibleTo, selectJobs } from './readJobs';

const hasLateMove = isNotNull(jobs.lateMove);

function doneBetween(db: Db, shopId: string, from: number, until: number): SQL | undefined {
  const markedDone = db
    .select({ id: jobEvents.jobId })
    .from(jobEvents)
    .where(
      and(
        eq(jobEvents.shopId, shopId),
        eq(jobEvents.kind, 'move'),
        eq(jobEvents.status, 'done'),
        gte(jobEvents.at, from),
        lt(jobEvents.at, until),
      ),
    );
  return and(sql`${jobs.id} = any(array(${markedDone}))`, eq(jobs.status, 'done'));
}

/** The ways in which a job can belong to the day that a query asks for. */
async function waysOntoDay(
  { db, clock }: Services,
  shopId: string,
  { view, day: asked }: JobQuery,
): Promise<(SQL | undefined)[]> {
  const { timeZone } = await shopOf(db, shopId);
  const today = calendarDay(clock.now(), timeZone);
  const day = asked ?? today;
  const { from, until } = timesOf({ from: day, to: day }, timeZone);
  const planned = and(gte(jobs.scheduledAt, from), lt(jobs.scheduledAt, until));
  const ways = [planned, doneBetween(db, shopId, from, until)];
  const overdueOrBegun = and(isOpen, or(lt(jobs.scheduledAt, from), ne(jobs.status, 'assigned')));
  return view === 'map' && day === today ? [...ways, overdueOrBegun, hasLateMove] : ways;
}

export async function listJobs(
  services: Services,
  caller: Caller,
  query: JobQuery,
): Promise<Page<Job>> {
  const { db } = services;
  const { view, assigneeId } = query;
  const direction = view === 'map' || view === 'open' ? 'earliest first' : 'latest first';
  const paging = pageByTime(jobs.scheduledAt, jobs.id, direction, query);
  let where = and(
    jobsVisibleTo(caller),
    { all: undefined, map: undefined, open: isOpen, closed: not(isOpen), late: hasLateMove }[view],
    assigneeId ? eq(jobs.assigneeId, assigneeId) : undefined,
    await matching(db, caller.shopId, jobs, query.q),
    paging.where,
  );

  if (view === 'map' || query.day) {
    // Each way reads its own index. Joined by `or`, they would read through every past job.
    const firstIds = (await waysOntoDay(services, caller.shopId, query)).map((way) =>
      db
        .select({ id: jobs.id })
        .from(jobs)
        .where(and(where, way))
        .orderBy(...paging.orderBy)
        .limit(paging.limit),
    );
    where = sql`${jobs.id} = any(array(${sql.join(firstIds, sql` union all `)}))`;
  }
  const found = await selectJobs(db, where, paging.orderBy, paging.limit);
  return paging.toPage(found, (job) => job.scheduledAt);
}
