import type { Point } from '@service-tracking/domain/geo/distance';
import { estimateDrive, type Drive } from '@service-tracking/domain/geo/drive';
import type { Db } from '../../persistence/database';
import type { Services } from '../services';
import { readShopPace } from './pace';
import { openRoads } from './roadThread';

export interface Trip {
  from: Point;
  to: Point;
}

export const nameOf = ({ lat, lng }: Point): string => `${lat},${lng}`;

/** Trips that share an end share a search. Each goes with the end that more of them have. */
function searchesFor(trips: readonly Trip[]) {
  const searches = new Map<
    string,
    { shared: Point; isWayBack: boolean; uses: number; trips: Trip[] }
  >();
  function searchAt(shared: Point, isWayBack: boolean) {
    const key = `${nameOf(shared)} ${isWayBack}`;
    const search = searches.get(key) ?? { shared, isWayBack, uses: 0, trips: [] };
    searches.set(key, search);
    search.uses++;
    return search;
  }
  const choices = trips.map((trip) => ({
    trip,
    to: searchAt(trip.to, false),
    from: searchAt(trip.from, true),
  }));
  for (const { trip, to, from } of choices) (from.uses > to.uses ? from : to).trips.push(trip);
  return [...searches.values()].filter((search) => search.trips.length > 0);
}

async function findByRoad(db: Db, all: readonly Trip[]): Promise<Map<Trip, Drive | null>> {
  const findDrives = await openRoads(db);
  const found = new Map<Trip, Drive | null>();
  // One at a time, so that nobody who is booking a job waits behind a whole plan.
  for (const { shared, isWayBack, trips } of searchesFor(all)) {
    const otherEnds = trips.map(({ from, to }) => (isWayBack ? to : from));
    const drives = await findDrives(otherEnds, shared, isWayBack);
    trips.forEach((trip, at) => found.set(trip, drives[at] ?? null));
  }
  return found;
}

/** The drive for each trip, in their order and at the shop's pace. */
export async function drivesOf(
  { db, log }: Services,
  shopId: string,
  trips: readonly Trip[],
): Promise<Drive[]> {
  const search = findByRoad(db, trips).catch((err: unknown) =>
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
