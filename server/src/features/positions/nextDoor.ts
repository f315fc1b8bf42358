import { distanceM, type Point } from '@service-tracking/domain/geo/distance';
import { SITE_M } from '@service-tracking/domain/pings/fix';
import type { MarkerState } from '@service-tracking/domain/positions/marker';
import { traceTrail } from '@service-tracking/domain/trails/trail';
import { arrayLiteral, columnsOf } from '../../persistence/arrays';
import { preparedQuery, type Db } from '../../persistence/database';
import { jobsHeld } from '../jobHistory/jobsHeld';
import { readFixes } from '../shifts/storedPings';

const selectPins = preparedQuery<Point & { staffId: string }>(
  'select_pins_held',
  `select distinct staff_id as "staffId", lat, lng
   from unnest($1::uuid[], $2::float8[]) as stop (staff_id, began)
   join assignments using (staff_id) join jobs on jobs.id = job_id
   where lat is not null and (until is null or until >= to_timestamp(began / 1000))`,
);

/**
 * Pings are stored without a look at the jobs. Where someone has walked to the job next door, the
 * trail begins a new stop, and this makes their marker's begin with it.
 */
export async function divideStopsAmongJobs(
  db: Db,
  shopId: string,
  rows: readonly { staffId: string; shiftId: string | null; marker: MarkerState | null }[],
): Promise<void> {
  const walkers = rows.flatMap(({ staffId, shiftId, marker }) =>
    shiftId && marker?.hasWalked && marker.stillSince
      ? { staffId, shiftId, marker, since: marker.stillSince }
      : [],
  );
  if (walkers.length === 0) return;

  const pins = await selectPins(db, ...columnsOf(walkers, 'staffId', 'since').map(arrayLiteral));
  for (const { staffId, shiftId, marker, since } of walkers) {
    const own = pins.filter((pin) => pin.staffId === staffId);
    if (own.filter((pin) => distanceM(pin, marker.fix) <= 2 * SITE_M).length < 2) continue;
    const jobs = await jobsHeld(db, { shopId, staffId }, { from: since, to: marker.fix.at });
    const stop = traceTrail(await readFixes(db, shiftId), { jobs }).stops.at(-1);
    if (stop) marker.stillSince = Date.parse(stop.from);
  }
}
