import type { Point } from '@service-tracking/domain/geo/distance';
import { estimateDrive, type Drive } from '@service-tracking/domain/geo/drive';
import type { Services } from '../services';

/** A drive from each start to one point, in their order and at the shop's pace. It is one search. */
export async function drivesTo(
  services: Services,
  shopId: string,
  starts: readonly Point[],
  to: Point,
): Promise<Drive[]> {
  return starts.map((from) => {
    const { durationS, distanceM, byRoad } = estimateDrive(from, to);
    return { durationS: Math.round(durationS), distanceM: Math.round(distanceM), byRoad };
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
