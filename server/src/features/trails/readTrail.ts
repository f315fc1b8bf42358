import { MAX_AHEAD_MS, RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { latestEnd } from '@service-tracking/domain/shifts/span';
import type { Trail } from '@service-tracking/domain/trails/schemas';
import { traceTrail } from '@service-tracking/domain/trails/trail';
import { and, eq } from 'drizzle-orm';
import { notFound, type Outcome } from '../../common/failure';
import type { Db } from '../../persistence/database';
import { shifts } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { jobsHeld } from '../jobHistory/jobsHeld';
import { withGapsByRoad } from '../roads/unseenTravel';
import type { Services } from '../services';
import { shiftsVisibleTo, toShift, type ShiftRow } from '../shifts/shiftRows';
import { readFixes } from '../shifts/storedPings';

export async function readTrail(
  { db, clock }: Services,
  caller: Caller,
  shiftId: string,
): Outcome<Trail> {
  const [row] = await db
    .select()
    .from(shifts)
    .where(and(shiftsVisibleTo(caller), eq(shifts.id, shiftId)));

  // Deletion runs hourly, and what is waiting for it must not show meanwhile.
  const now = clock.now();
  const cutoff = now - RETENTION_MS;
  if (!row || latestEnd(row) <= cutoff) return notFound('shift');
  return traceShift(db, row, now, cutoff);
}

/** A shift's trail, from its stored pings after `since`. */
export async function traceShift(
  db: Db,
  row: ShiftRow,
  now: number,
  since = -Infinity,
): Promise<Trail> {
  const span = { from: Math.max(row.startedAt, since), to: Math.min(latestEnd(row), now) };
  const stored = await readFixes(db, row.id);
  const fixes = stored.filter(({ at }) => at > since && at <= now + MAX_AHEAD_MS);
  const jobs = await jobsHeld(db, row, span);
  const trail = {
    shift: toShift(row, now),
    ...traceTrail(fixes, { ...span, health: row.health, jobs }),
  };
  // Roads that came after a shift was summed do not change it.
  const isSummedWithoutRoads =
    row.outdated !== 'everything' && row.sums?.distanceM === trail.distanceM;
  return isSummedWithoutRoads ? trail : withGapsByRoad(db, trail);
}
