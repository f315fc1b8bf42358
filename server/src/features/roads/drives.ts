import type { Point } from '@service-tracking/domain/geo/distance';
import { estimateDrive, type Drive } from '@service-tracking/domain/geo/drive';
import type { Services } from '../services';
import { findDrives, type Trip } from './findDrives';
import { readShopPace } from './pace';

/** The drive for each trip, in their order and at the shop's pace. */
export async function drivesOf(
  { db, log }: Services,
  shopId: string,
  trips: readonly Trip[],
): Promise<Drive[]> {
  const search = findDrives(db, trips).catch((err: unknown) =>
    log.error({ err }, 'Could not use the roads, so drives are estimated'),
  );
  const [found, pace] = await Promise.all([search, readShopPace(db, shopId)]);
  return trips.map((trip) => {
    const { durationS, distanceM, byRoad } = found?.get(trip) ?? estimateDrive(trip.from, trip.to);
    return { durationS: Math.round(durationS * pace), distanceM: Math.round(distanceM), byRoad };
  });
}

export async function driveBetween(
  services: Services,
  shopId: string,
  from: Point,
  to: Point,
): Promise<Drive> {
  const [drive = estimateDrive(from, to)] = await drivesOf(services, shopId, [{ from, to }]);
  return drive;
}
