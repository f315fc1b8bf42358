import type { Point } from '@service-tracking/domain/geo/distance';
import { estimateDrive, type Drive } from '@service-tracking/domain/geo/drive';
import type { Services } from '../services';
import { readShopPace } from './pace';
import { openRoads } from './roadThread';

/** A drive from each start to one point, in their order and at the shop's pace. It is one search. */
export async function drivesTo(
  { db, log }: Services,
  shopId: string,
  starts: readonly Point[],
  to: Point,
): Promise<Drive[]> {
  const search = openRoads(db)
    .then((findDrives) => findDrives(starts, to))
    .catch((err: unknown) =>
      log.error({ err }, 'Could not use the roads, so drives are estimated'),
    );
  const [drives, pace] = await Promise.all([search, readShopPace(db, shopId)]);
  return starts.map((from, at) => {
    const { durationS, distanceM, byRoad } = drives?.[at] ?? estimateDrive(from, to);
    return { durationS: Math.round(durationS * pace), distanceM: Math.round(distanceM), byRoad };
  });
}

export async function driveBetween(
  services: Services,
  shopId: string,
  from: Point,
  to: Point,
): Promise<Drive> {
  const [drive = estimateDrive(from, to)] = await drivesTo(services, shopId, [from], to);
  return drive;
}
