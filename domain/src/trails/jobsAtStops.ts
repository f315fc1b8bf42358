import { lengthMs, sumOf, type Span } from '../common/span';
import { DAY } from '../common/time';
import { distanceM, type Point } from '../geo/distance';
import { GAP_MS, isCoarse } from '../pings/fix';
import type { Stop } from './schemas';
import { hasRested, moveTo, stayOn, type Spot, type Stay } from './stays';
import { JOB_RADIUS_M, MIN_STOP_MS, NEXT_DOOR_M } from './thresholds';
import type { Waypoint } from './waypoints';

/** A stretch in which a technician had a job open, with its status, point and plan of the time. */
export interface JobSite extends Point {
  id: string;
  title: string;
  status: string;
  scheduledAt: number;
  since: number;
  /** When it moved on, changed or was taken away. Null while it still holds. */
  until: number | null;
}

export function isAtJob(position: Point, job: Point): boolean {
  return distanceM(position, job) <= JOB_RADIUS_M;
}

/** Whether a stop is a visit to this job: the technician had it then, and it was time for it. */
export function isVisitTo(stop: Point & Span, job: JobSite): boolean {
  const until = job.until ?? Infinity;
  if (job.since >= stop.to || until < stop.from || !isAtJob(stop, job)) return false;
  // A technician with time to spare calls on tomorrow's customer, or moves a later job on.
  return job.scheduledAt <= stop.to + DAY || job.status !== 'assigned' || until <= stop.to + GAP_MS;
}

/** Of several: one marked On site at the stop, else one clearly nearest, else the one then due. */
function jobAt(stop: Point & Span, jobs: readonly JobSite[]): JobSite | undefined {
  const here = jobs.filter((job) => isVisitTo(stop, job));
  const marked = here.filter(({ status, since }) => status === 'on_site' && since >= stop.from);
  const likely = marked.length > 0 ? marked : here;
  const nearestM = Math.min(...likely.map((job) => distanceM(stop, job)));
  const offMs = ({ scheduledAt }: JobSite): number =>
    Math.max(0, stop.from - scheduledAt, scheduledAt - stop.to);
  return likely
    .filter((job) => distanceM(stop, job) <= nearestM + NEXT_DOOR_M)
    .sort((a, b) => offMs(a) - offMs(b) || distanceM(stop, a) - distanceM(stop, b))[0];
}

/** Where a stop is shown, and the job that it is a visit to. Walking past a pin is no visit. */
export function placeOf(
  { from, to, spots, van }: Waypoint,
  jobs: readonly JobSite[],
): Pick<Stop, 'lat' | 'lng' | 'job' | 'fromPinM'> {
  const rests: Point[] = spots.filter(hasRested).sort((a, b) => lengthMs(b) - lengthMs(a));
  // Any nearer, and the end of the drive may be just its last ping.
  if (van && !rests.some((rest) => isAtJob(rest, van))) rests.push(van);
  for (const { lat, lng } of rests) {
    const job = jobAt({ lat, lng, from, to }, jobs);
    if (!job) continue;
    return { lat, lng, job: { id: job.id, title: job.title }, fromPinM: mostlyFromM(job, spots) };
  }
  const { lat, lng } = spots.reduce((a, b) => (lengthMs(b) > lengthMs(a) ? b : a));
  return { lat, lng, job: null, fromPinM: null };
}

/** How far from a pin most of a stop was spent: the median, by time. */
function mostlyFromM(pin: Point, spots: readonly Spot[]): number {
  const nearestFirst = [...spots].sort((a, b) => distanceM(pin, a) - distanceM(pin, b));
  let halfMs = sumOf(spots, lengthMs) / 2;
  const middle = nearestFirst.find((spot) => (halfMs -= lengthMs(spot)) <= 0);
  return Math.round(distanceM(pin, middle ?? pin));
}

/** The van may stand for several jobs in one street. Its stop is cut where the phone settles at the next. */
export function dividedAmongJobs(stop: Waypoint, jobs: readonly JobSite[]): Waypoint[] {
  if (!stop.isStop) return [stop];
  let part: Waypoint = { ...stop, spots: [] };
  const parts = [part];
  let job: JobSite | undefined;
  for (const spot of stop.spots.flatMap((each) => dividedAmongPins(each, jobs))) {
    const isSeenRest = lengthMs(spot) >= MIN_STOP_MS && !spot.fixes.every(isCoarse);
    const next = isSeenRest ? jobAt(spot, jobs) : undefined;
    if (job && next && distanceM(job, next) > NEXT_DOOR_M) {
      part.to = part.spots.at(-1)?.to ?? spot.from;
      part = { ...stop, from: spot.from, spots: [] };
      parts.push(part);
    }
    part.spots.push(spot);
    job = next ?? job;
  }
  return parts;
}

/** Neighbouring pins lie within one spot's drift. It is cut where its fixes settle by another. */
function dividedAmongPins(spot: Spot, jobs: readonly JobSite[]): Spot[] {
  const here = jobs.filter((job) => isVisitTo(spot, job));
  if (new Set(here.map(({ id }) => id)).size < 2) return [spot];
  const pinOf = (point: Point): string =>
    here.reduce((a, b) => (distanceM(point, b) < distanceM(point, a) ? b : a)).id;

  const runs: Stay[] = [];
  for (const fix of spot.fixes) {
    const run = runs.at(-1);
    if (run && pinOf(run.last) === pinOf(fix)) runs.splice(-1, 1, stayOn(run, fix));
    else runs.push(moveTo(fix, null, null));
  }
  const settled = runs
    .filter((run) => lengthMs(run) >= MIN_STOP_MS)
    .filter(
      (run, index, all) => index === 0 || distanceM(all[index - 1] ?? run, run) > NEXT_DOOR_M,
    );
  if (settled.length < 2) return [spot];
  return settled.map(({ lat, lng, from: since }, index) => {
    const [from, until] = [index === 0 ? spot.from : since, settled[index + 1]?.from];
    const fixes = spot.fixes.filter(({ at }) => at >= from && at < (until ?? Infinity));
    return { lat, lng, from, to: until ? (fixes.at(-1)?.at ?? from) : spot.to, fixes };
  });
}
