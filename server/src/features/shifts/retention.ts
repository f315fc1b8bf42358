import { DAY } from '@service-tracking/domain/common/time';
import { RETENTION_MS, SHIFT_RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { latestEnd, type ShiftSpan } from '@service-tracking/domain/shifts/span';
import { and, eq, gt, isNotNull, isNull, lt, or, sql } from 'drizzle-orm';
import { tryEach } from '../../common/tryEach';
import { inTransaction, type Database } from '../../persistence/database';
import { pings, shifts } from '../../persistence/schema';
import { announce } from '../changes';
import { deleteShifts, type ShiftRow } from './shiftRows';
import { deletePings, pingEraser } from './storedPings';
import { lockTechnicians } from './technicianLock';

const EMPTIED = { pingCount: 0, marker: null, health: null };
/** Sums that are still outdated by now can never be worked out, and become unknown. */
const EXPIRED = {
  pingsExpired: true,
  sums: sql`case when ${shifts.outdated} = 'everything' then null else ${shifts.sums} end`,
  outdated: null,
};
/** How long pings, which reads already hide, are held back for a shift whose summing fails. */
const SUMMING_GRACE_MS = DAY;

/**
 * Deletes positions after 30 days. Their shifts' sums are settled first.
 * Each shift is a transaction of its own, which bounds how long new pings wait behind one.
 */
export async function deleteOldPositions(
  db: Database,
  now: number,
  stop: AbortSignal,
): Promise<void> {
  const cutoff = now - RETENTION_MS;
  const { id, shopId, staffId, startedAt, endedAt, endReason } = shifts;
  const hasPositions = or(gt(shifts.pingCount, 0), isNotNull(shifts.health));
  const isSettled = or(isNull(shifts.outdated), eq(shifts.pingsExpired, true));
  const isOverdue = lt(startedAt, cutoff - SUMMING_GRACE_MS);
  const old = await db
    .select({ id, shopId, staffId, startedAt, endedAt, endReason })
    .from(shifts)
    .where(and(lt(startedAt, cutoff), hasPositions, or(isSettled, isOverdue)));

  await tryEach(old, positionEraser(db, cutoff, stop), stop);
}

/** Gives a way to delete a shift's positions from before `cutoff`. Its times and sums stay. */
export function positionEraser(
  db: Database,
  cutoff: number,
  stop?: AbortSignal,
): (shift: ShiftSpan & Pick<ShiftRow, 'id' | 'shopId' | 'staffId'>) => Promise<void> {
  const erasePings = pingEraser(db, stop);
  return async (shift) => {
    const isIt = eq(shifts.id, shift.id);
    const isAllOld = latestEnd(shift) < cutoff;
    await db
      .update(shifts)
      .set(EXPIRED)
      .where(and(isIt, eq(shifts.pingsExpired, false)));
    if (isAllOld) await erasePings(shift.id);
    await inTransaction(db, async (tx) => {
      await lockTechnicians(tx, shift.staffId);
      // This also takes the pings of an upload that was already on its way.
      await deletePings(tx, shift.id, lt(pings.at, cutoff));
      if (isAllOld) await tx.update(shifts).set(EMPTIED).where(isIt);
      await announce(tx, 'technician', shift.shopId, shift.staffId);
    });
  };
}

export function deleteOldShifts(db: Database, now: number): Promise<void> {
  return deleteShifts(db, lt(shifts.startedAt, now - SHIFT_RETENTION_MS));
}
