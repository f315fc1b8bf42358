import { SECOND, toIso } from '../common/time';
import { distanceM, type Point } from '../geo/distance';
import type { Fix } from '../pings/fix';
import { GAP_MS, inTimeOrder, isCoarse, isJitter, isJump, isReachable } from '../pings/grading';
import { withCorners } from './corners';
import { dividedAmongJobs, mostlyFromM, visitAt, type JobSite } from './jobsAtStops';
import { findWaypoints, type Waypoint } from './waypoints';
import type { Segment, Stop, Trail } from './schemas';
import { findSilences, type ShiftFacts } from './silences';
import { simplified } from './simplify';
import { lengthMs, sharedMs, spanOf, type Span } from './span';
import { likeliestStory } from './story';
import { LINE_POINTS } from './thresholds';

/** Turns the pings of one shift, in any order, into drives, gaps, stops and silences. */
export function traceTrail(
  fixes: readonly Fix[],
  { jobs = [], ...shift }: ShiftFacts & { jobs?: readonly JobSite[] } = {},
): Omit<Trail, 'shift'> {
  const received = inTimeOrder(fixes);
  const story = likeliestStory(received);
  const believed = story.map(({ last }) => last);
  const waypoints = findWaypoints(story).flatMap((waypoint) =>
    waypoint.isStop ? dividedAmongJobs(waypoint, jobs) : waypoint,
  );
  // In its first minutes a parked phone has made no stop yet, and no drive either.
  const segments = waypoints.length > 1 ? toSegments(linesThrough(waypoints)) : [];
  const silences = findSilences(believed, received, shift);
  const silent = silences.map(spanOf);
  return {
    distanceM: segments.reduce((total, segment) => total + segment.distanceM, 0),
    segments,
    stops: waypoints.filter(({ isStop }) => isStop).map((stop) => toStop(stop, silent, jobs)),
    silences,
  };
}

interface Line {
  kind: Segment['kind'];
  points: Fix[];
}

const isImpossible = (a: Fix, b: Fix): boolean => isJump(a, b) && !isReachable(a, b);

/** The drives and gaps that lead from the last spot of each stop to the first of the next. */
function linesThrough(waypoints: readonly Waypoint[]): Line[] {
  const lines: Line[] = [];
  let drive: Fix[] = [];
  function goTo(to: Fix, isUnseen = false): void {
    const from = drive.at(-1);
    if (from && (isUnseen || to.at - from.at > GAP_MS || isImpossible(from, to))) {
      lines.push({ kind: 'gap', points: [from, to] });
      drive = [];
    }
    if (drive.push(to) === 2) lines.push({ kind: 'drive', points: drive });
  }

  waypoints.forEach(({ isStop, spots, from, to }, index) => {
    const [entry, exit] = [spots[0], spots.at(-1)];
    const [last, first] = [waypoints[index - 1]?.spots.at(-1)?.fixes.at(-1), entry?.fixes[0]];
    if (!entry || !exit || !first) return;
    const isUnseen =
      last &&
      (first.at - last.at > GAP_MS ||
        (isStop && waypoints[index - 1]?.isStop && isJump(last, first)));
    const fixes = entry.fixes.filter((fix) => fix === first || !isCoarse(fix));
    const wayIn = isStop ? wayTo(entry, last ? fixes : [], from) : fixes;
    wayIn.forEach((fix, step) => goTo(fix, step === 0 && isUnseen));
    if (!isStop || index === waypoints.length - 1) return;
    drive = [];
    for (const fix of wayTo(exit, [...exit.fixes].reverse(), to).reverse()) goTo(fix);
  });
  return lines;
}

/** The fixes at either end of a stop are often on the way to it: those that close in on its centre. */
function wayTo({ lat, lng }: Point, fixes: readonly Fix[], at: number): Fix[] {
  const centre = { lat, lng, accuracyM: null, at };
  const closesIn = (fix: Fix, last?: Fix): boolean =>
    !last || (distanceM(centre, fix) < distanceM(centre, last) && !isJitter(last, fix));
  const end = fixes.findIndex((fix, index) => !closesIn(fix, fixes[index - 1]));
  return [...fixes.slice(0, end < 0 ? undefined : end), centre].map((fix) => ({ ...fix, at }));
}

function toSegments(lines: readonly Line[]): Segment[] {
  const whole = lines.map(({ points }) => withCorners(points));
  const drawn = simplified(whole, LINE_POINTS);
  return lines.flatMap(({ kind }, index) => {
    const points = (drawn[index] ?? []).map(({ lat, lng, at }) => ({ lat, lng, at: toIso(at) }));
    const [from, to] = [points[0]?.at ?? '', points.at(-1)?.at ?? ''];
    const metres = Math.round(lengthM(kind, whole[index] ?? []));
    return kind === 'drive' && from === to && metres === 0
      ? []
      : { kind, from, to, distanceM: metres, points };
  });
}

function lengthM(kind: Segment['kind'], points: readonly Fix[]): number {
  const [from, to] = points;
  // Nobody travelled a jump that no van could make.
  if (kind === 'gap' && from && to && isImpossible(from, to)) return 0;
  return points.reduce(
    (sum, point, index) => sum + distanceM(points[index - 1] ?? point, point),
    0,
  );
}

function toStop(stop: Waypoint, silent: readonly Span[], jobs: readonly JobSite[]): Stop {
  const visit = visitAt(stop, jobs);
  const { lat, lng } =
    visit?.point ?? stop.spots.reduce((a, b) => (lengthMs(b) > lengthMs(a) ? b : a));
  const silentMs = silent.reduce((sum, span) => sum + sharedMs(span, stop), 0);
  return {
    lat,
    lng,
    from: toIso(stop.from),
    to: toIso(stop.to),
    unconfirmedS: Math.floor(silentMs / SECOND),
    job: visit && { id: visit.job.id, title: visit.job.title },
    fromPinM: visit && mostlyFromM(visit.job, stop),
  };
}
