import { MINUTE } from '@service-tracking/domain/common/time';
import type { Point } from '@service-tracking/domain/geo/distance';
import { estimateDrive, type Drive } from '@service-tracking/domain/geo/drive';
import type { Conditions } from '@service-tracking/domain/plan/planDay';
import { LRUCache } from 'lru-cache';
import { drivesTo } from '../roads/drives';
import { perServer, type Services } from '../services';

/** Jobs and parked vans stay put, so most drives of a plan were in the last one too. */
const recentDrives = perServer(() => new LRUCache<string, Drive>({ max: 20_000, ttl: 5 * MINUTE }));

/** True times may close a gap in a day that estimates left open, and so call for further drives. */
const MAX_PASSES = 4;

const nameOf = ({ lat, lng }: Point): string => `${lat},${lng}`;

/**
 * Gives a pure function the drives that it asks for. It runs once with estimates for those not
 * known, which are then looked up, one search for each destination, and it runs again.
 */
export async function withDrives<Result>(
  services: Services,
  shopId: string,
  work: (drive: Conditions['drive']) => Result,
): Promise<Result> {
  const known = recentDrives(services);
  const keyOf = (from: Point, to: Point): string => `${shopId} ${nameOf(from)} ${nameOf(to)}`;

  for (let pass = 1; ; pass++) {
    const missing = new Map<string, { to: Point; starts: Set<Point> }>();
    const result = work((from, to) => {
      const drive = known.get(keyOf(from, to));
      if (drive) return drive;
      const search = missing.get(nameOf(to)) ?? { to, starts: new Set() };
      missing.set(nameOf(to), search);
      search.starts.add(from);
      return estimateDrive(from, to);
    });
    if (missing.size === 0 || pass === MAX_PASSES) return result;

    // One at a time, so that a ping never queues behind a whole plan.
    for (const { to, starts } of missing.values()) {
      const drives = await drivesTo(services, shopId, [...starts], to);
      [...starts].forEach((from, index) => known.set(keyOf(from, to), drives[index]));
    }
  }
}
