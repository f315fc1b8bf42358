import { calendarDay } from '@service-tracking/domain/common/calendar';
import { timesOf } from '@service-tracking/domain/common/period';
import { DAY, HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { whoCanGo } from '@service-tracking/domain/plan/candidates';
import {
  asPlanned,
  planItems,
  startOf,
  type Conditions,
  type OpenJob,
  type Round,
} from '@service-tracking/domain/plan/planDay';
import type { Candidate, CandidatesQuery, DayPlan } from '@service-tracking/domain/plan/schemas';
import type { Technician } from '@service-tracking/domain/positions/schemas';
import { group, index } from 'd3-array';
import { sharedByKey } from '../../common/batched';
import { preparedQuery } from '../../persistence/database';
import { epochMs } from '../../persistence/schema/columns';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { REBOOKED_AT } from '../jobHistory/jobRecords';
import { readPositions } from '../positions/positions';
import { perServer, type Services } from '../services';
import { plannerForCounter, withoutPosition } from './counterView';
import { withDrives } from './withDrives';

type Viewer = Pick<Caller, 'shopId' | 'role'>;
type PlanRequest = Viewer & { day?: string };
type AssignedJob = OpenJob & { staffId: string };

/** Late in the evening, the plan reaches this far into tomorrow. */
const SHORTEST_OUTLOOK_MS = 3 * HOUR;
const MAX_JOBS = 3000;

const selectOpenJobs = preparedQuery<AssignedJob & { rebookedAt: number | null }>(
  'select_open_jobs',
  `select id, assignee_id as "staffId", lat, lng, status, duration_min * ${MINUTE} as "durationMs",
     ${epochMs('scheduled_at')} as "dueAt",
     ${epochMs('coalesce((moved_at ->> status)::timestamptz, scheduled_at)')} as since,
     ${REBOOKED_AT} as "rebookedAt"
   from jobs
   where shop_id = $1 and status in ('assigned', 'en_route', 'on_site')
     and (status <> 'assigned' or scheduled_at between to_timestamp($2) and to_timestamp($3))
   order by scheduled_at desc, since desc, id limit ${MAX_JOBS}`,
);

interface ShopDay extends Omit<Conditions, 'drive'> {
  technicians: Technician[];
  /** Earliest first. */
  jobs: AssignedJob[];
  roundOf: (staffId: string) => Round;
  isOnDay: (job: OpenJob) => boolean;
}

/** What bears on a date, or on the date of a moment. A job may run over either midnight. */
async function readDay(
  services: Services,
  shopId: string,
  when?: string | number,
): Promise<ShopDay> {
  const { timeZone } = await shopOf(services.db, shopId);
  const { technicians, serverTime } = await readPositions(services, shopId);
  const now = Date.parse(serverTime);
  const today = calendarDay(now, timeZone);
  const day = typeof when === 'string' ? when : calendarDay(Math.max(now, when ?? now), timeZone);
  const { from, until } = timesOf({ from: day, to: day }, timeZone);
  const horizon = Math.max(
    timesOf({ from: today, to: today }, timeZone).until,
    now + SHORTEST_OUTLOOK_MS,
  );

  const [earliest, latest] = [day === today ? 0 : from - DAY, until + DAY];
  const open = await selectOpenJobs(services.db, shopId, earliest / 1000, latest / 1000);
  const jobs = open.reverse().map((job) => asPlanned(job, job.rebookedAt));
  const jobsOf = group(jobs, ({ staffId }) => staffId);
  const rows = index(technicians, ({ staffId }) => staffId);
  const roundOf = (staffId: string): Round => ({
    staffId,
    jobs: jobsOf.get(staffId) ?? [],
    start: startOf(rows.get(staffId), now),
  });

  // As on the map, today also has what is overdue or under way.
  const isOnDay = ({ dueAt, status }: OpenJob): boolean =>
    day === today
      ? dueAt < (when ? until : horizon) || status !== 'assigned'
      : dueAt >= from && dueAt < until;
  return { now, horizon, technicians, jobs, roundOf, isOnDay };
}

async function workOutPlan(services: Services, request: PlanRequest): Promise<DayPlan> {
  const { shopId, role, day } = request;
  const { jobs, roundOf, isOnDay, now, horizon } = await readDay(services, shopId, day);
  const rounds = [...new Set(jobs.map(({ staffId }) => staffId))].map(roundOf);
  const itemsOf = role === 'admin' ? planItems : await plannerForCounter(services.db, shopId);
  const items = await withDrives(services, shopId, (drive) =>
    rounds.flatMap((round) => itemsOf(round, { now, horizon, drive })),
  );
  const byJob = index(items, ({ jobId }) => jobId);
  return { items: jobs.filter(isOnDay).flatMap(({ id }) => byJob.get(id) ?? []) };
}

const sharedPlan = perServer((services) =>
  sharedByKey((key) => workOutPlan(services, JSON.parse(key) as PlanRequest)),
);

/** Those who ask at the same time share one answer. */
export function readPlan(
  services: Services,
  { shopId, role }: Viewer,
  day?: string,
): Promise<DayPlan> {
  return sharedPlan(services)(JSON.stringify({ shopId, role, day }));
}

const NO_DRIVE = { durationS: 0, distanceM: 0, byRoad: false };

/** Without a point, only the times of the bookings count. */
export async function readCandidates(
  services: Services,
  { shopId, role }: Viewer,
  query: CandidatesQuery,
): Promise<{ items: Candidate[] }> {
  const { lat = 0, lng = 0, at, durationMin, jobId = '' } = query;
  const hasPoint = query.lat !== undefined;
  const dueAt = at ? Date.parse(at) : services.clock.now();
  const { technicians, roundOf, now, horizon } = await readDay(services, shopId, dueAt);
  const people = technicians.map(({ staffId, displayName }) => {
    const round = roundOf(staffId);
    return { ...(role === 'admin' && hasPoint ? round : withoutPosition(round)), displayName };
  });
  const booking = { id: jobId, lat, lng, dueAt, durationMs: durationMin * MINUTE };
  const items = await withDrives(services, shopId, (drive) =>
    whoCanGo(people, booking, { now, horizon, drive: hasPoint ? drive : () => NO_DRIVE }),
  );
  return { items };
}
