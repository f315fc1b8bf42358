import { SECOND } from '@service-tracking/domain/common/time';
import type { Segment, Trail } from '@service-tracking/domain/trails/schemas';
import type { Db } from '../../persistence/database';
import { openRoads, type FindDrives } from './roadThread';

/** No van takes less than this share of a route's time in light traffic. */
const FASTEST_PACE = 0.6;

/** A gap with no distance is a jump that nobody drove. */
const isUnseenTravel = ({ kind, distanceM }: Segment): boolean => kind === 'gap' && distanceM > 0;

async function measured(findDrives: FindDrives, gap: Segment): Promise<Segment> {
  const [from, to] = gap.points;
  const [drive] = from && to ? await findDrives([from], to) : [];
  const seconds = (Date.parse(gap.to) - Date.parse(gap.from)) / SECOND;
  if (!drive || drive.durationS * FASTEST_PACE > seconds) return gap;
  return { ...gap, distanceM: Math.max(gap.distanceM, Math.round(drive.distanceM)) };
}

/** Measures a trail's gaps by road. Those that left no time to drive it keep the straight line. */
export async function withGapsByRoad(db: Db, trail: Trail): Promise<Trail> {
  if (!trail.segments.some(isUnseenTravel)) return trail;
  const findDrives = await openRoads(db);
  const segments = await Promise.all(
    trail.segments.map((one) => (isUnseenTravel(one) ? measured(findDrives, one) : one)),
  );
  return { ...trail, segments, distanceM: segments.reduce((sum, one) => sum + one.distanceM, 0) };
}
