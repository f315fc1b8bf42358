import { calendarDay } from '@service-tracking/domain/common/calendar';
import { timesOf } from '@service-tracking/domain/common/period';
import { DAY, HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { whoCanGo } from '@service-tracking/domain/plan/candidates';
import {
  planItems,
  startOf,
  type Conditions,
  type OpenJob,
  type Round,
} from '@service-tracking/domain/plan/planDay';
import type {
  Candidate,
  CandidatesQuery,
  DayPlan,
  PlanItem,
} from '@service-tracking/domain/plan/schemas';
import type { Technician } from '@service-tracking/domain/positions/schemas';
import { sharedByKey } from '../../common/batched';
import { preparedQuery } from '../../persistence/database';
import { shopOf } from '../../persistence/shopOf';
import type { Caller } from '../access/caller';
import { readPositions } from '../positions/positions';
import { perServer, type Services } from '../services';
import { plannerForCounter, withoutPosition } from './counterView';
import { withDrives } from './withDrives';

type Viewer = Pick<Caller, 'shopId' | 'role'>;

/** Late in the evening, the plan reaches this far into tomorrow. */
const SHORTEST_OUTLOOK_MS = 3 * HOUR;
const MAX_JOBS = 3000;

const selectOpenJobs = preparedQuery<OpenJob & { staffId: string }>(
  'select_open_jobs',
  `select id, assignee_id as "staffId", lat, lng, status, duration_min * ${MINUTE} as "durationMs",
     round(date_part('epoch', scheduled_at) * 1000) as "dueAt",
     round(date_part('epoch', coalesce((moved_at ->> status)::timestamptz, scheduled_at)) * 1000) as since
   from jobs
   where shop_id = $1 and status in ('assigned', 'en_route', 'on_site')
     and (status <> 'assigned' or scheduled_at between to_timestamp($2) and to_timestamp($3))
   order by scheduled_at desc, since desc, id limit ${MAX_JOBS}`,
);

interface Day extends Omit<Conditions, 'drive'> {
  technicians: Technician[];
  rounds: Round[];
  holds: (job: OpenJob) => boolean;
}

/** What bears on a date, or on the date of a moment. A job may run over either midnight. */
async function readDay(services: Services, shopId: string, when?: string | number): Promise<Day> {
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
  const jobs = await selectOpenJobs(services.db, shopId, earliest / 1000, latest / 1000);
  const jobsOf = new Map(technicians.map(({ staffId }): [string, OpenJob[]] => [staffId, []]));
  for (const job of jobs.reverse())
    jobsOf.set(job.staffId, [...(jobsOf.get(job.staffId) ?? []), job]);
  // Technicians come first. After them are those who have left the field and still hold a job.
  const rounds = [...jobsOf].map(([staffId, jobs], index) => ({
    staffId,
    jobs,
    start: startOf(technicians[index], now),
  }));

  // As on the map, today also has what is overdue or under way.
  const holds = ({ dueAt, status }: OpenJob): boolean =>
    day === today
      ? dueAt < (when ? until : horizon) || status !== 'assigned'
      : dueAt >= from && dueAt < until;
  return { now, horizon, technicians, rounds, holds };
}

async function workOutPlan(
  services: Services,
  { shopId, role }: Viewer,
  day?: string,
): Promise<DayPlan> {
  const { rounds, holds, now, horizon } = await readDay(services, shopId, day);
  const itemsOf = role === 'admin' ? planItems : await plannerForCounter(services.db, shopId);
  const items = await withDrives(services, shopId, (drive) =>
    rounds.flatMap((round) => itemsOf(round, { now, horizon, drive })),
  );
  const dueAt = new Map(
    rounds.flatMap(({ jobs }) => jobs.filter(holds)).map((job) => [job.id, job.dueAt]),
  );
  const due = ({ jobId }: PlanItem): number => dueAt.get(jobId) ?? 0;
  return { items: items.filter(due).sort((a, b) => due(a) - due(b)) };
}

const sharedPlan = perServer((services) =>
  sharedByKey((key) => {
    const { day, ...viewer } = JSON.parse(key) as Viewer & { day?: string };
    return workOutPlan(services, viewer, day);
  }),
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
  const { technicians, rounds, now, horizon } = await readDay(services, shopId, dueAt);
  const people = rounds.flatMap((round, index) => {
    const displayName = technicians[index]?.displayName;
    return displayName
      ? { ...(role === 'admin' && hasPoint ? round : withoutPosition(round)), displayName }
      : [];
  });
  const booking = { id: jobId, lat, lng, dueAt, durationMs: durationMin * MINUTE };
  const items = await withDrives(services, shopId, (drive) =>
    whoCanGo(people, booking, { now, horizon, drive: hasPoint ? drive : () => NO_DRIVE }),
  );
  return { items };
}
