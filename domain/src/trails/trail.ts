import { SECOND, toIso } from '../common/time';
import { distanceM } from '../geo/distance';
import type { Fix } from '../pings/fix';
import { GAP_MS, isCoarse, isLeap, isReachable, MAX_SPEED_M_PER_S } from '../pings/grading';
import { withCorners } from './corners';
import { dividedAmongJobs, jobAt, type JobSite } from './jobsAtStops';
import { plausibleFixes } from './plausible';
import type { Segment, Stop, Trail } from './schemas';
import { findSilences, silentSpans, type ShiftFacts } from './silences';
import { simplified } from './simplify';
import { sharedMs } from './span';
import { isStop } from './stays';
import { thinned } from './thinning';
import { LINE_POINTS } from './thresholds';
import { findVisits, type Visit } from './visits';

/** Turns the pings of one shift, in any order, into drives, gaps, stops and silences. */
export function traceTrail(
  fixes: readonly Fix[],
  { jobs = [], ...shift }: ShiftFacts & { jobs?: readonly JobSite[] } = {},
): Omit<Trail, 'shift'> {
  const received = thinned(fixes);
  const visits = findVisits(plausibleFixes(received)).flatMap((visit) =>
    isStop(visit) ? dividedAmongJobs(visit, jobs) : visit,
  );
  // In its first minutes a parked phone has made no stop yet, and no drive either.
  const hasLeft = visits.length > 1;
  const segments = toSegments(hasLeft ? journeysBetweenStops(visits).flatMap(splitAtGaps) : []);
  const believed = visits.flatMap((visit) => visit.fixes);
  return {
    distanceM: segments.reduce((total, segment) => total + segment.distanceM, 0),
    segments,
    stops: visits.flatMap((visit, index) =>
      isStop(visit) ? toStop(visit, visits[index + 1], jobs) : [],
    ),
    silences: findSilences(believed, received, shift),
  };
}

/** A point of the line. `unseen` marks a stop that was left without a ping to show it. */
interface Waypoint extends Fix {
  unseen?: boolean;
}

/** Each journey runs from the centre of one stop to the centre of the next. */
function journeysBetweenStops(visits: readonly Visit[]): Waypoint[][] {
  let journey: Waypoint[] = [];
  const journeys = [journey];
  for (const [index, visit] of visits.entries()) {
    if (!isStop(visit)) {
      for (const fix of visit.fixes) journey.push(fix);
      continue;
    }
    const [first, last, next] = [visit.fixes[0], visit.fixes.at(-1), visits[index + 1]];
    const centre = { lat: visit.lat, lng: visit.lng, accuracyM: null };
    const unseen = next && last && isUnseen(last, next);

    // The first and last fixes of a stop are often on the way in and out.
    if (index > 0 && first && !isCoarse(first)) journey.push({ ...first, at: visit.from });
    journey.push({ ...centre, at: visit.from });
    journey = [{ ...centre, at: visit.to, unseen }];
    if (next && !unseen && last && !isCoarse(last)) journey.push({ ...last, at: visit.to });
    journeys.push(journey);
  }
  return journeys;
}

function isUnseen(last: Fix, next: Visit): boolean {
  const [arrival = last] = next.fixes;
  return next.from - last.at > GAP_MS || (isStop(next) && isLeap(last, arrival));
}

interface Line {
  kind: Segment['kind'];
  points: Fix[];
  lengthM: number;
}

function toLine(kind: Segment['kind'], points: Fix[]): Line {
  const lengthM = points.reduce(
    (sum, to, index) => sum + distanceM(points[index - 1] ?? to, to),
    0,
  );
  return { kind, points, lengthM };
}

function splitAtGaps(journey: readonly Waypoint[]): Line[] {
  const lines: Line[] = [];
  let drive: Fix[] = [];
  const endDrive = (): void => {
    const [first, last] = [drive[0], drive.slice(1).at(-1)];
    if (first && last) {
      // Each leg may be off by its fixes' circles, but the whole is no faster than a van.
      const line = toLine('drive', withCorners(drive));
      const reachM = distanceM(first, last) + (MAX_SPEED_M_PER_S * (last.at - first.at)) / SECOND;
      lines.push({ ...line, lengthM: Math.min(line.lengthM, reachM) });
    }
    drive = [];
  };

  journey.forEach((to, index) => {
    const from = journey[index - 1];
    const isImpossible = from !== undefined && to.at > from.at && !isReachable(from, to);
    if (from && (from.unseen || isImpossible || to.at - from.at > GAP_MS)) {
      endDrive();
      const gap = toLine('gap', [from, to]);
      // Nobody travelled a leap that no van could make.
      lines.push(isImpossible ? { ...gap, lengthM: 0 } : gap);
    }
    drive.push(to);
  });
  endDrive();
  return lines;
}

function toSegments(lines: readonly Line[]): Segment[] {
  const drawn = simplified(
    lines.map(({ points }) => points),
    LINE_POINTS,
  );
  return lines.map(({ kind, lengthM }, index) => {
    const points = (drawn[index] ?? []).map(({ lat, lng, at }) => ({ lat, lng, at: toIso(at) }));
    const [from, to] = [points[0]?.at ?? '', points.at(-1)?.at ?? ''];
    return { kind, from, to, distanceM: Math.round(lengthM), points };
  });
}

function toStop(stop: Visit, next: Visit | undefined, jobs: readonly JobSite[]): Stop {
  const { lat, lng, from, to, fixes } = stop;
  const times = [...fixes, ...(next?.fixes.slice(0, 1) ?? [])].map(({ at }) => at);
  const silentMs = silentSpans(times).reduce((sum, span) => sum + sharedMs(span, stop), 0);
  const job = jobAt(stop, jobs);
  return {
    lat,
    lng,
    from: toIso(from),
    to: toIso(to),
    unconfirmedS: Math.floor(silentMs / SECOND),
    job: job ? { id: job.id, title: job.title } : null,
    fromPinM: job ? Math.round(distanceM(stop, job)) : null,
  };
}
