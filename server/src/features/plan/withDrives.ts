import { MINUTE } from '@service-tracking/domain/common/time';
import { estimateDrive, type Drive } from '@service-tracking/domain/geo/drive';
import type { Conditions } from '@service-tracking/domain/plan/planDay';
import { LRUCache } from 'lru-cache';
import { drivesOf } from '../roads/drives';
import { nameOf, type Trip } from '../roads/findDrives';
import { perServer, type Services } from '../services';

/** Jobs and parked vans stay put, so most drives of a plan were in the last one too. */
const recentDrives = perServer(() => new LRUCache<string, Drive>({ max: 20_000, ttl: 5 * MINUTE }));

/** True times may close a gap in a day that estimates left open, and so call for further drives. */
const MAX_PASSES = 4;

/**
 * Gives a pure function the drives that it asks for. It runs once with estimates for those not
 * known, which are then looked up, and it runs again.
 */
export async function withDrives<Result>(
  services: Services,
  shopId: string,
  work: (drive: Conditions['drive']) => Result,
): Promise<Result> {
  const known = recentDrives(services);
  for (let pass = 1; ; pass++) {
    const missing = new Map<string, Trip>();
    const result = work((from, to) => {
      const key = `${shopId} ${nameOf(from)} ${nameOf(to)}`;
      const drive = known.get(key);
      if (!drive) missing.set(key, { from, to });
      return drive ?? estimateDrive(from, to);
    });
    if (missing.size === 0 || pass === MAX_PASSES) return result;

    const drives = await drivesOf(services, shopId, [...missing.values()]);
    [...missing.keys()].forEach((key, index) => known.set(key, drives[index]));
  }
}
