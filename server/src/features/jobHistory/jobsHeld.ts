import { overlaps, type Span } from '@service-tracking/domain/common/span';
import { toIso } from '@service-tracking/domain/common/time';
import { assignmentsOf, type Assignment } from '@service-tracking/domain/jobs/events';
import { sitesOf, type HeldJob } from '@service-tracking/domain/jobs/sites';
import type { JobSite } from '@service-tracking/domain/trails/jobsAtStops';
import { preparedQuery, type Db } from '../../persistence/database';
import { epochMs } from '../../persistence/schema/columns';

type Holder = Record<'shopId' | 'staffId', string>;

// A timesheet asks this for each open shift, and planning it takes longer than running it.
const selectHeld = preparedQuery<HeldJob>(
  'select_jobs_held',
  `select id, title, (
     select json_agg(event order by number) from (
       select number, kind, ${epochMs('at')} as at, ${epochMs('received_at')} as "receivedAt", by_id as "byId",
         assignment, assignee_id as "assigneeId", status, note, address, lat, lng,
         ${epochMs('scheduled_at')} as "scheduledAt", ticket_id as "ticketId"
       from job_events where job_id = jobs.id) as event) as events
   from jobs where shop_id = $1 and id = any(array(
     select job_id from assignments
     where staff_id = $2 and (until is null or until >= $3) and since <= $4))
   order by id`,
);

/** A technician's assignments to each job that they had at some time in a span. */
export async function assignmentsDuring(
  db: Db,
  { shopId, staffId }: Holder,
  { from, to }: Span,
): Promise<{ job: HeldJob; assignment: Assignment }[]> {
  const jobs = await selectHeld(db, shopId, staffId, toIso(from), toIso(to));
  return jobs.flatMap((job) =>
    assignmentsOf(job.events)
      .filter(({ start }) => start.assigneeId === staffId)
      .map((assignment) => ({ job, assignment })),
  );
}

/** Which jobs a technician had, and where, at some time in a span. Earliest first. */
export async function jobsHeld(db: Db, holder: Holder, span: Span): Promise<JobSite[]> {
  return (await assignmentsDuring(db, holder, span))
    .flatMap(({ job, assignment }) => sitesOf(job, assignment))
    .filter(({ since, until }) => overlaps(span, { from: since, to: until ?? Infinity }))
    .sort((a, b) => a.since - b.since);
}
