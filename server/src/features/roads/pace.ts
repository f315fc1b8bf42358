import { SECOND } from '@service-tracking/domain/common/time';
import { distanceM } from '@service-tracking/domain/geo/distance';
import type { Segment, Trail } from '@service-tracking/domain/trails/schemas';
import { pairs, sum } from 'd3-array';
import { preparedQuery, type Db } from '../../persistence/database';
import { findDrives, type Trip } from './findDrives';

/** A pace is a real time divided by the time in light traffic. This is a usual working day's. */
const DEFAULT_PACE = 1.2;
/** The default weighs as much as this many of a shop's own drives. */
const DEFAULT_DRIVES = 4;
/** Enough for a steady median, and few enough to follow a change of season. */
const LATEST_DRIVES = 300;

/** In a shorter drive, parking and a single red light outweigh the road. */
const MIN_DRIVE_M = 500;
/** A drive this many times as long or as short as the route went some other way. */
const MAX_DETOUR = 1.3;
/** A phone that wakes as the van pulls away misses no more than this. */
const MAX_UNSEEN_M = 200;
/** Faster than anyone walks. */
const DRIVING_M_PER_S = 2.5;

type Leg = Trip & { seconds: number; metres: number };

/** Leaves out the walk to the van and from it, and so all of a walk. */
function drivenPartOf({ points }: Segment): Leg | null {
  const legs = pairs(points, (from, to): Leg => {
    const seconds = (Date.parse(to.at) - Date.parse(from.at)) / SECOND;
    return { from, to, seconds, metres: distanceM(from, to) };
  });
  const isDriven = legs.map(
    ({ metres, seconds }) => seconds > 0 && metres / seconds > DRIVING_M_PER_S,
  );
  const driven = legs.slice(isDriven.indexOf(true), isDriven.lastIndexOf(true) + 1);
  const [first, last] = [driven[0], driven.at(-1)];
  const metres = sum(driven, (leg) => leg.metres);
  if (!first || !last || metres < MIN_DRIVE_M) return null;
  return { from: first.from, to: last.to, metres, seconds: sum(driven, (leg) => leg.seconds) };
}

/** The pace of each drive that the phone saw whole, and that took about the quickest route. */
export async function pacesOf(db: Db, { segments }: Trail): Promise<number[]> {
  const travel = segments.filter(({ distanceM }) => distanceM > MAX_UNSEEN_M);
  // A piece beside a gap begins or ends at speed, and is quicker than a drive from door to door.
  const whole = travel.filter((one, at) =>
    [travel[at - 1], one, travel[at + 1]].every((each) => each?.kind !== 'gap'),
  );
  const drives = whole.flatMap((segment) => drivenPartOf(segment) ?? []);

  const paces: number[] = [];
  for (const [{ metres, seconds }, route] of await findDrives(db, drives)) {
    if (route && Math.max(metres / route.distanceM, route.distanceM / metres) <= MAX_DETOUR)
      paces.push(Number((seconds / route.durationS).toFixed(2)));
  }
  return paces;
}

const updatePace = preparedQuery(
  'update a pace',
  `insert into shop_paces (shop_id, median, drives)
   select $1::uuid, percentile_cont(0.5) within group (order by pace), count(*) from (
     select pace from staff, lateral (
       select paces, started_at from shifts where staff_id = staff.id
       order by started_at desc limit ${LATEST_DRIVES / 3}
     ) latest_shifts, unnest(paces) as pace
     where shop_id = $1 order by started_at desc limit ${LATEST_DRIVES}
   ) latest_drives
   on conflict (shop_id) do update set median = excluded.median, drives = excluded.drives`,
);

/** Call it when a shift's paces have been stored. */
export async function updateShopPace(db: Db, shopId: string): Promise<void> {
  await updatePace(db, shopId);
}

const selectPace = preparedQuery<{ median: number; drives: number }>(
  'select a pace',
  'select median, drives from shop_paces where shop_id = $1 and drives > 0',
);

export async function readShopPace(db: Db, shopId: string): Promise<number> {
  const [{ median, drives } = { median: DEFAULT_PACE, drives: 0 }] = await selectPace(db, shopId);
  // Squared, so that one or two drives count for little, and a dozen for nearly all.
  const weight = drives ** 2 / (drives ** 2 + DEFAULT_DRIVES ** 2);
  return DEFAULT_PACE * (median / DEFAULT_PACE) ** weight;
}
