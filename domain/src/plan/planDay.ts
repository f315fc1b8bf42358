import { HOUR, MINUTE, SECOND, toIso } from '../common/time';
import type { Point } from '../geo/distance';
import type { Drive } from '../geo/drive';
import type { JobStatus } from '../jobs/schemas';
import { isPutOff, isUnderWay, progressOf } from '../jobs/status';
import { isUsable } from '../pings/fix';
import { presenceOf, shiftPosition, silenceOf } from '../positions/presence';
import type { Technician } from '../positions/schemas';
import { isAtJob } from '../trails/jobsAtStops';
import type { PlanItem, Unknown } from './schemas';

/** A job that is not marked Done needs at least this much longer, however far it has overrun. */
const PACKING_UP_MS = 5 * MINUTE;
/** Nobody knows when such a job will end, but it is unlikely to hold up what is due after this. */
const OVERRUN_DOUBT_MS = HOUR;
/** A job that was forgotten this long ago is still overdue, but takes none of today's time. */
export const LEFT_OVER_MS = 12 * HOUR;
/** Keeps a pile of jobs at one time from listing every pair. */
const MAX_CLASHES = 20;

export interface OpenJob extends Point {
  id: string;
  status: JobStatus;
  /** When it got that status. */
  since: number;
  dueAt: number;
  durationMs: number;
}

/** Where a technician is, and since when they have stood there, or else why that is not known. */
export type Start =
  | { unknown: null; point: Point; stillSince: number | null }
  | { unknown: Unknown; point?: undefined; stillSince?: undefined };

export interface Conditions {
  now: number;
  /** Where someone is now says nothing about a job that is due from then on. */
  horizon: number;
  drive: (from: Point, to: Point) => Drive;
}

export interface PlannedJob {
  job: OpenJob;
  /** With a reason here, the times are the earliest that the bookings allow, and no promise. */
  unknown: Unknown | null;
  drive: Drive | null;
  arrivesAt: number;
  arrived: boolean;
  /** A job before it has overrun, so the arrival may well be later. */
  atEarliest: boolean;
  endsAt: number;
  /** Where the next drive begins. */
  endsIn: Point;
  clashesWith: string[];
}

/** Someone without a row no longer works in the field. */
export function startOf(technician: Technician | undefined, now: number): Start {
  if (technician && presenceOf(technician, now) === 'break') return { unknown: 'break' };
  if (!technician?.shift) return { unknown: 'off_shift' };
  if (silenceOf(technician, now)) return { unknown: 'silent' };
  const point = shiftPosition(technician);
  if (!point || !isUsable(point)) return { unknown: 'no_fix' };
  const { stillSince } = technician;
  return { unknown: null, point, stillSince: stillSince ? Date.parse(stillSince) : null };
}

export const driveMs = (drive: Drive | null): number => (drive?.durationS ?? 0) * SECOND;

/** Seconds do not count: jobs are booked by the minute. */
export const isAfter = (time: number, dueAt: number): boolean => time - dueAt >= MINUTE;

export function isLeftOver({ status, since, dueAt, durationMs }: OpenJob, now: number): boolean {
  return (isUnderWay(status) ? since + durationMs : dueAt) < now - LEFT_OVER_MS;
}

/** A job that is put off while under way keeps its status, but its work is all ahead again. */
export function asPlanned<Job extends OpenJob>(job: Job, rebookedAt: number | null): Job {
  return isPutOff(job.dueAt, rebookedAt) ? { ...job, status: 'assigned', since: rebookedAt } : job;
}

/** Many stop at the door and forget to mark it. Waiting there early does not begin the work. */
function unmarkedArrival({ point, stillSince }: Start, job: OpenJob, now: number): number | null {
  if (!point || stillSince === null || !isAtJob(point, job)) return null;
  const arrivedAt = Math.max(stillSince, job.since, job.status === 'assigned' ? job.dueAt : 0);
  return arrivedAt <= now ? arrivedAt : null;
}

/**
 * One technician's day: from where they are, through the jobs under way and then the others as they
 * fall due. Each waits for the one before it, so a job that overruns delays the rest.
 */
export function planDay(
  start: Start,
  jobs: readonly OpenJob[],
  conditions: Conditions,
): PlannedJob[] {
  const { now, horizon } = conditions;
  const inOrder = jobs
    .filter((job) => !isLeftOver(job, now))
    .sort((a, b) => progressOf(b.status) - progressOf(a.status) || a.dueAt - b.dueAt);
  const lastMove = Math.max(...jobs.map((job) => (isUnderWay(job.status) ? job.since : 0)));
  const day: PlannedJob[] = [];
  let freeAt = now;
  let hasOverrun = false;

  function atWork(job: OpenJob, arrivesAt: number): PlannedJob {
    // Whoever has set out for another job has left this one, Done or not.
    const hasLeft = job.status === 'on_site' && job.since < lastMove;
    const endsAt = hasLeft ? lastMove : Math.max(arrivesAt + job.durationMs, now + PACKING_UP_MS);
    hasOverrun ||= !hasLeft && arrivesAt + job.durationMs < now;
    const endsIn = start.point && !isAtJob(start.point, job) ? start.point : job;
    return {
      job,
      unknown: null,
      drive: null,
      arrivesAt,
      arrived: true,
      atEarliest: false,
      endsAt,
      endsIn,
      clashesWith: [],
    };
  }

  function ahead(job: OpenJob): PlannedJob {
    const previous = day.at(-1);
    const from = previous?.endsIn ?? start.point;
    const drive = from ? conditions.drive(from, job) : null;
    const isEnRoute = job.status === 'en_route';
    const arrivesAt = Math.max(freeAt + driveMs(drive), isEnRoute ? 0 : job.dueAt);
    const inTheWay = day
      .slice(-MAX_CLASHES)
      .filter((other) =>
        isAfter(other.endsAt + (other === previous ? driveMs(drive) : 0), job.dueAt),
      );
    for (const other of inTheWay) other.clashesWith.push(job.id);
    return {
      job,
      unknown: isEnRoute || job.dueAt < horizon ? start.unknown : 'not_today',
      drive,
      arrivesAt,
      arrived: false,
      atEarliest: (inTheWay.length > 0 || job.dueAt < now + OVERRUN_DOUBT_MS) && hasOverrun,
      endsAt: arrivesAt + job.durationMs,
      endsIn: job,
      clashesWith: inTheWay.map((other) => other.job.id),
    };
  }

  for (const job of inOrder) {
    const seenAt = day.length === 0 ? unmarkedArrival(start, job, now) : null;
    const arrivedAt = job.status === 'on_site' ? job.since : seenAt;
    const planned = arrivedAt === null ? ahead(job) : atWork(job, arrivedAt);
    freeAt = Math.max(freeAt, planned.endsAt);
    day.push(planned);
  }
  return day;
}

export const secondsLate = (time: number, dueAt: number): number =>
  Math.max(0, Math.round((time - dueAt) / SECOND));

/** A technician with their open jobs. */
export interface Round {
  staffId: string;
  start: Start;
  jobs: OpenJob[];
}

/** The day as the API tells it, with one item for each job, in the order of `jobs`. */
export function planItems({ staffId, start, jobs }: Round, conditions: Conditions): PlanItem[] {
  const day = new Map(planDay(start, jobs, conditions).map((planned) => [planned.job, planned]));
  return jobs.map((job) => {
    const planned = day.get(job);
    const unknown = planned ? planned.unknown : 'not_today';
    const expectedAt = planned && !unknown ? planned.arrivesAt : null;
    const isOnSite = job.status === 'on_site';
    return {
      jobId: job.id,
      staffId,
      expectedAt: expectedAt === null ? null : toIso(expectedAt),
      lateS: secondsLate(isOnSite ? job.since : (expectedAt ?? conditions.now), job.dueAt),
      clashesWith: planned?.clashesWith ?? [],
      arrived: planned?.arrived ?? isOnSite,
      atEarliest: planned?.atEarliest ?? false,
      unknown,
    };
  });
}
