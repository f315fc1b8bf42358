import { SECOND } from '@service-tracking/domain/common/time';
import type { Segment, Trail } from '@service-tracking/domain/trails/schemas';
import { sum } from 'd3-array';
import type { Db } from '../../persistence/database';
import { findDrives } from './findDrives';

/** No van takes less than this share of a route's time in light traffic. */
const FASTEST_PACE = 0.6;

/** Measures a trail's gaps by road. Those that left no time to drive it keep the straight line. */
export async function withGapsByRoad(db: Db, trail: Trail): Promise<Trail> {
  const trips = trail.segments.flatMap((gap) => {
    const [from, to] = gap.points;
    // A gap with no distance is a jump that nobody drove.
    return gap.kind === 'gap' && gap.distanceM > 0 && from && to ? { from, to, gap } : [];
  });
  if (trips.length === 0) return trail;

  const measured = new Map<Segment, Segment>();
  for (const [{ gap }, drive] of await findDrives(db, trips)) {
    const seconds = (Date.parse(gap.to) - Date.parse(gap.from)) / SECOND;
    if (!drive || drive.durationS * FASTEST_PACE > seconds) continue;
    measured.set(gap, { ...gap, distanceM: Math.max(gap.distanceM, Math.round(drive.distanceM)) });
  }
  const segments = trail.segments.map((segment) => measured.get(segment) ?? segment);
  return { ...trail, segments, distanceM: sum(segments, ({ distanceM }) => distanceM) };
}
