import { toIso } from '@service-tracking/domain/common/time';
import {
  assignmentsOf,
  type Assignment,
  type JobEvent,
} from '@service-tracking/domain/jobs/events';
import { sitesOf } from '@service-tracking/domain/jobs/sites';
import type { JobSite } from '@service-tracking/domain/trails/jobsAtStops';
import { preparedQuery, type Db } from '../../persistence/database';

interface Technician {
  shopId: string;
  staffId: string;
}

export interface HeldJob {
  id: string;
  title: string;
  events: JobEvent[];
}

const ms = (time: string): string => `round(date_part('epoch', ${time}) * 1000)`;

// A timesheet asks this for each open shift, and planning it takes longer than running it.
const selectHeld = preparedQuery<HeldJob>(
  'select_jobs_held',
  `select id, title, (
     select json_agg(event order by number) from (
       select number, kind, ${ms('at')} as at, ${ms('received_at')} as "receivedAt", by_id as "byId",
         assignment, assignee_id as "assigneeId", status, note, address, lat, lng,
         ${ms('scheduled_at')} as "scheduledAt", ticket_id as "ticketId"
       from job_events where job_id = jobs.id) as event) as events
   from jobs where shop_id = $1 and id = any(array(
     select job_id from assignments
     where staff_id = $2 and (until is null or until >= $3) and since <= $4))
   order by id`,
);

/** A technician's assignments to each job that they had at some time in a span. */
export async function assignmentsDuring(
  db: Db,
  { shopId, staffId }: Technician,
  from: number,
  to: number,
): Promise<{ job: HeldJob; assignment: Assignment }[]> {
  const jobs = await selectHeld(db, shopId, staffId, toIso(from), toIso(to));
  return jobs.flatMap((job) =>
    assignmentsOf(job.events)
      .filter(({ start }) => start.assigneeId === staffId)
      .map((assignment) => ({ job, assignment })),
  );
}

/** Which jobs a technician had, and where, at some time in a span. Earliest first. */
export async function jobsHeld(
  db: Db,
  technician: Technician,
  from: number,
  to: number,
): Promise<JobSite[]> {
  return (await assignmentsDuring(db, technician, from, to))
    .flatMap(({ job, assignment }) => sitesOf(job, assignment))
    .filter(({ since, until }) => since <= to && (until ?? Infinity) >= from)
    .sort((a, b) => a.since - b.since);
}
