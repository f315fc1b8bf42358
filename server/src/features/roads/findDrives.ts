import type { Point } from '@service-tracking/domain/geo/distance';
import type { Drive } from '@service-tracking/domain/geo/drive';
import { group } from 'd3-array';
import type { Db } from '../../persistence/database';
import { loadRoads, searchRoads } from './roadThread';

export interface Trip {
  from: Point;
  to: Point;
}

export const nameOf = ({ lat, lng }: Point): string => `${lat},${lng}`;

/** Each trip's drive in light traffic, or null where no imported road leads there. */
export async function findDrives<Asked extends Trip>(
  db: Db,
  trips: readonly Asked[],
): Promise<Map<Asked, Drive | null>> {
  if (trips.length > 0) await loadRoads(db);
  const byStart = group(trips, ({ from }) => nameOf(from));
  const byGoal = group(trips, ({ to }) => nameOf(to));
  const found = new Map<Asked, Drive | null>();

  // One search at a time, so that nobody who is booking a job waits behind a whole plan.
  for (const trip of trips) {
    if (found.has(trip)) continue;
    // A search serves all the trips that share an end, so it takes the end that more of them have.
    const sameStart = byStart.get(nameOf(trip.from)) ?? [];
    const sameGoal = byGoal.get(nameOf(trip.to)) ?? [];
    const isWayBack = sameStart.length > sameGoal.length;
    const served = isWayBack ? sameStart : sameGoal;
    const otherEnds = served.map(({ from, to }) => (isWayBack ? to : from));
    const drives = await searchRoads(otherEnds, isWayBack ? trip.from : trip.to, isWayBack);
    served.forEach((one, at) => found.set(one, drives[at] ?? null));
  }
  return found;
}
