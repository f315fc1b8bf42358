import { coveredMs, spanOf, sumOf, toIsoSpan, type Span } from '../common/span';
import { SECOND, toIso } from '../common/time';
import { distanceM, type Point } from '../geo/distance';
import {
  GAP_MS,
  inTimeOrder,
  isCoarse,
  isJitter,
  isJump,
  isReachable,
  type Fix,
} from '../pings/fix';
import { withCorners } from './corners';
import { dividedAmongJobs, placeOf, type JobSite } from './jobsAtStops';
import type { Segment, Stop, Trail } from './schemas';
import { findSilences, type ShiftFacts } from './silences';
import { pointsToDraw } from './simplify';
import { likeliestStory } from './story';
import { findWaypoints, type Waypoint } from './waypoints';

/** Turns the pings of one shift, in any order, into drives, gaps, stops and silences. */
export function traceTrail(
  fixes: readonly Fix[],
  { jobs = [], ...shift }: ShiftFacts & { jobs?: readonly JobSite[] } = {},
): Omit<Trail, 'shift'> {
  const received = inTimeOrder(fixes);
  const story = likeliestStory(received);
  const believed = story.flatMap((stay) => stay.fixes);
  const waypoints = findWaypoints(story).flatMap((waypoint) => dividedAmongJobs(waypoint, jobs));
  // In its first minutes a parked phone has made no stop yet, and no drive either.
  const segments = waypoints.length > 1 ? toSegments(linesThrough(waypoints)) : [];
  const silences = findSilences(believed, received, shift);
  const silent = silences.map(spanOf);
  return {
    distanceM: sumOf(segments, (segment) => segment.distanceM),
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
  waypoints.forEach(({ isStop, spots, from, to }, index) => {
    const previous = waypoints[index - 1];
    const [entry, exit] = [spots[0], spots.at(-1)];
    const first = entry?.fixes[0];
    if (!entry || !exit || !first) return;
    const fixes = entry.fixes.filter((fix) => fix === first || !isCoarse(fix));
    const wayIn = isStop ? wayTo(entry, previous ? fixes : [], from) : fixes;
    const last = previous?.spots.at(-1)?.fixes.at(-1) ?? first;
    const [start = first, end = first] = [drive.at(-1), wayIn[0]];
    const isSilent = first.at - last.at > GAP_MS || end.at - start.at > GAP_MS;
    const isUnseen = isStop && previous?.isStop && isJump(last, first);
    if (previous && (isSilent || isUnseen || isImpossible(start, end))) {
      lines.push({ kind: 'drive', points: drive }, { kind: 'gap', points: [start, end] });
      drive = [];
    }
    drive.push(...wayIn);
    if (!isStop || index === waypoints.length - 1) return;
    lines.push({ kind: 'drive', points: drive });
    drive = wayTo(exit, [...exit.fixes].reverse(), to).reverse();
  });
  return [...lines, { kind: 'drive', points: drive }];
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
  for (const line of lines) line.points = withCorners(line.points);
  const drawn = pointsToDraw(lines.map(({ points }) => points));
  return lines.flatMap(({ kind, points: whole }) => {
    const kept = whole.filter((fix) => drawn.has(fix));
    const points = kept.map(({ lat, lng, at }) => ({ lat, lng, at: toIso(at) }));
    const [from, to] = [points[0]?.at ?? '', points.at(-1)?.at ?? ''];
    const metres = Math.round(whole.reduce((sum, fix, n) => sum + legM(whole[n - 1], fix), 0));
    const isEmpty = kind === 'drive' && from === to && metres === 0;
    return isEmpty ? [] : { kind, from, to, distanceM: metres, points };
  });
}

/** Nobody travelled a jump that no van could make. */
const legM = (from: Fix | undefined, to: Fix): number =>
  !from || isImpossible(from, to) ? 0 : distanceM(from, to);

function toStop(stop: Waypoint, silent: readonly Span[], jobs: readonly JobSite[]): Stop {
  const unconfirmedS = Math.floor(coveredMs(stop, silent) / SECOND);
  return { ...placeOf(stop, jobs), ...toIsoSpan(stop), unconfirmedS };
}
