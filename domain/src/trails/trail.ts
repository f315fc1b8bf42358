import { SECOND, toIso } from '../common/time';
import { distanceM, type Point } from '../geo/distance';
import type { Fix } from '../pings/fix';
import {
  GAP_MS,
  inTimeOrder,
  isCoarse,
  isJump,
  isReachable,
  MAX_SPEED_M_PER_S,
} from '../pings/grading';
import { PING_INTERVAL_MS } from '../pings/sampling';
import { withCorners } from './corners';
import { dividedAmongJobs, mostlyFromM, visitAt, type JobSite } from './jobsAtStops';
import { findPlaces, fixesOf, type Place } from './places';
import type { Segment, Stop, Trail } from './schemas';
import { findSilences, type ShiftFacts } from './silences';
import { simplified } from './simplify';
import { lengthMs, sharedMs, spanOf, type Span } from './span';
import { BEST_ACCURACY_M, LINE_POINTS } from './thresholds';

/** Nearer than this, the circles of even the best two fixes overlap. */
const JITTER_M = 2 * BEST_ACCURACY_M;

/** Turns the pings of one shift, in any order, into drives, gaps, stops and silences. */
export function traceTrail(
  fixes: readonly Fix[],
  { jobs = [], ...shift }: ShiftFacts & { jobs?: readonly JobSite[] } = {},
): Omit<Trail, 'shift'> {
  const received = inTimeOrder(fixes);
  const places = findPlaces(received).flatMap((place) =>
    place.isStop ? dividedAmongJobs(place, jobs) : place,
  );
  // In its first minutes a parked phone has made no stop yet, and no drive either.
  const hasLeft = places.length > 1;
  const segments = toSegments(hasLeft ? journeysBetweenStops(places).flatMap(splitAtGaps) : []);
  const silences = findSilences(fixesOf(places), received, shift);
  const silent = silences.map(spanOf);
  return {
    distanceM: segments.reduce((total, segment) => total + segment.distanceM, 0),
    segments,
    stops: places.filter(({ isStop }) => isStop).map((stop) => toStop(stop, silent, jobs)),
    silences,
  };
}

/** A point of the line. `unseen` marks a stop that was left without a ping to show it. */
interface Waypoint extends Fix {
  unseen?: boolean;
}

/** Each journey runs from the last spot of one stop to the first of the next. */
function journeysBetweenStops(places: readonly Place[]): Waypoint[][] {
  let journey: Waypoint[] = [];
  const journeys = [journey];
  places.forEach(({ isStop, spots, from, to }, index) => {
    const [entry, exit] = [spots[0], spots.at(-1)];
    if (!entry || !exit) return;
    if (!isStop) {
      for (const fix of entry.fixes) if (isNews(fix, journey.at(-1))) journey.push(fix);
      return;
    }
    const [last, next] = [exit.fixes.at(-1), places[index + 1]];
    const unseen = next && last && isUnseen(last, next);

    if (index > 0) for (const fix of wayTo(entry, entry.fixes)) journey.push({ ...fix, at: from });
    journey.push({ lat: entry.lat, lng: entry.lng, accuracyM: null, at: from });
    const wayOut = next ? wayTo(exit, [...exit.fixes].reverse()).reverse() : [];
    journey = [exit, ...wayOut].map(({ lat, lng }, step) => {
      return { lat, lng, accuracyM: null, at: to, unseen: unseen && step === wayOut.length };
    });
    journeys.push(journey);
  });
  return journeys;
}

/** The fixes at either end of a stop are often on the way to it: those that close in on its centre. */
function wayTo(centre: Point, fixes: readonly Fix[]): Fix[] {
  const way: Fix[] = [];
  for (const fix of fixes) {
    const last = way.at(-1);
    const awayM = distanceM(centre, fix);
    if (
      isCoarse(fix) ||
      (last && (awayM >= distanceM(centre, last) || distanceM(last, fix) < JITTER_M))
    )
      break;
    way.push(fix);
  }
  return way;
}

/** Another program may send a fix every second, and the jitter between those would add up. */
function isNews(fix: Fix, last: Fix | undefined): boolean {
  return !last || fix.at - last.at >= PING_INTERVAL_MS || distanceM(last, fix) >= JITTER_M;
}

function isUnseen(last: Fix, next: Place): boolean {
  const arrival = next.spots[0]?.fixes[0] ?? last;
  return next.from - last.at > GAP_MS || (next.isStop && isJump(last, arrival));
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
    const isImpossible = from !== undefined && !isReachable(from, to) && isJump(from, to);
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

function toStop(stop: Place, silent: readonly Span[], jobs: readonly JobSite[]): Stop {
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
