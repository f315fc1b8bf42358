import { clockCorrectionMs, clockSkewMs } from '@service-tracking/domain/shifts/clock';
import { MAX_AHEAD_MS, RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import type { Shift, StartShiftRequest } from '@service-tracking/domain/shifts/schemas';
import { endShiftAt, settleShift, type ShiftSpan } from '@service-tracking/domain/shifts/span';
import { and, eq, gt, isNull, min, or } from 'drizzle-orm';
import { ID_TAKEN, invalidField, type Failure, type Outcome } from '../../common/failure';
import { inTransaction, type Db } from '../../persistence/database';
import { shifts, staff } from '../../persistence/schema';
import { shopOf } from '../../persistence/shopOf';
import { WRONG_ROLE, type Caller } from '../access/caller';
import { announce } from '../changes';
import type { Services } from '../services';
import { storeEnd } from './endShift';
import { findOpenShift, findShift, toShift } from './shiftRows';
import { lastPingAt } from './storedPings';
import { lockTechnicians } from './technicianLock';

function refuseStartTime(startedAt: number, now: number): Failure | null {
  if (startedAt < now - RETENTION_MS) {
    return invalidField('shift_too_old', 'startedAt', 'A shift may start at most 30 days ago');
  }
  if (startedAt > now + MAX_AHEAD_MS) {
    return invalidField('shift_in_future', 'startedAt', 'A shift cannot start in the future');
  }
  return null;
}

/**
 * Only one shift is open: the one that began last. The other keeps all that its phone has reported,
 * so shifts may overlap, and a finished one is never touched.
 */
async function takeOver(
  tx: Db,
  staffId: string,
  startedAt: number,
  now: number,
): Promise<ShiftSpan> {
  const fresh: ShiftSpan = { startedAt, endedAt: null, endReason: null };
  // A later shift that its own phone has ended may have lasted seconds, so it ends no other.
  const isUnfinished = or(isNull(shifts.endedAt), eq(shifts.endReason, 'superseded'));
  const [next] = await tx
    .select({ startedAt: min(shifts.startedAt) })
    .from(shifts)
    .where(and(eq(shifts.staffId, staffId), gt(shifts.startedAt, startedAt), isUnfinished));
  if (next?.startedAt) return endShiftAt(fresh, next.startedAt, 'superseded');

  const open = await findOpenShift(tx, staffId);
  if (open) {
    const handover = Math.max(startedAt, await lastPingAt(tx, open));
    await storeEnd(tx, open, settleShift(open, now).endedAt ?? handover, 'superseded');
  }
  return settleShift(fresh, now);
}

export function startShift(
  services: Services,
  { staffId, shopId }: Caller,
  { id, clockUnsure, ...request }: StartShiftRequest,
): Outcome<Shift> {
  const now = services.clock.now();
  const skewMs = clockSkewMs(request.sentAt, now);
  const startedAt = Date.parse(request.startedAt) + clockCorrectionMs(skewMs);

  return inTransaction(services.db, async (tx) => {
    await lockTechnicians(tx, staffId);
    const known = await findShift(tx, id);
    if (known) return known.staffId === staffId ? toShift(known, now) : ID_TAKEN;

    // A removal or role change that held the lock first has already looked for an open shift.
    const [member] = await tx.select().from(staff).where(eq(staff.id, staffId));
    if (!member?.inField) return WRONG_ROLE;
    const refusal = refuseStartTime(startedAt, now);
    if (refusal) return refusal;

    const span = await takeOver(tx, staffId, startedAt, now);
    const { timeZone } = await shopOf(tx, shopId);
    const clocks = { timeZone, receivedAt: now, clockSkewMs: skewMs, clockUnsure };
    const [shift] = await tx
      .insert(shifts)
      .values({ id, shopId, staffId, ...clocks, ...span })
      .onConflictDoNothing({ target: shifts.id })
      .returning();
    await announce(tx, 'technician', shopId, staffId);
    return shift ? toShift(shift, now) : ID_TAKEN;
  });
}
