import { clockCorrectionMs, clockSkewMs } from '@service-tracking/domain/shifts/clock';
import { MAX_AHEAD_MS, RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import type { Shift, StartShiftRequest } from '@service-tracking/domain/shifts/schemas';
import { endShiftAt, type ShiftSpan } from '@service-tracking/domain/shifts/span';
import { and, eq, gt, isNull, lte, or } from 'drizzle-orm';
import { ID_TAKEN, invalidField, type Failure, type Outcome } from '../../common/failure';
import { inTransaction, type Db } from '../../persistence/database';
import { shifts, staff } from '../../persistence/schema';
import { WRONG_ROLE, type Caller } from '../access/caller';
import { announce } from '../changes';
import type { Services } from '../services';
import { storeEnd } from './endShift';
import { toShift } from './shiftRows';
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

/** Shifts never overlap: whatever order they arrive in, each ends where the next begins. */
async function makeRoom(tx: Db, staffId: string, startedAt: number): Promise<ShiftSpan> {
  const isOwn = eq(shifts.staffId, staffId);
  const isStillOn = or(isNull(shifts.endedAt), gt(shifts.endedAt, startedAt));
  const earlier = await tx
    .select()
    .from(shifts)
    .where(and(isOwn, lte(shifts.startedAt, startedAt), isStillOn));
  for (const shift of earlier) await storeEnd(tx, shift, startedAt, 'superseded');

  const [next] = await tx
    .select()
    .from(shifts)
    .where(and(isOwn, gt(shifts.startedAt, startedAt)))
    .orderBy(shifts.startedAt)
    .limit(1);
  const open = { startedAt, endedAt: null, endReason: null };
  return next ? endShiftAt<ShiftSpan>(open, next.startedAt, 'superseded') : open;
}

export function startShift(
  services: Services,
  caller: Caller,
  request: StartShiftRequest,
): Outcome<Shift> {
  const { staffId, shopId } = caller;
  const now = services.clock.now();
  const skewMs = clockSkewMs(request.sentAt, now);
  const startedAt = Date.parse(request.startedAt) + clockCorrectionMs(skewMs);

  return inTransaction(services.db, async (tx) => {
    await lockTechnicians(tx, staffId);
    const [known] = await tx.select().from(shifts).where(eq(shifts.id, request.id));
    if (known) return known.staffId === staffId ? toShift(known, now) : ID_TAKEN;

    // A removal or role change that held the lock first has already looked for an open shift.
    const [member] = await tx.select().from(staff).where(eq(staff.id, staffId));
    if (!member?.inField) return WRONG_ROLE;
    const refusal = refuseStartTime(startedAt, now);
    if (refusal) return refusal;

    const span = await makeRoom(tx, staffId, startedAt);
    const [shift] = await tx
      .insert(shifts)
      .values({ id: request.id, shopId, staffId, clockSkewMs: skewMs, ...span })
      .onConflictDoNothing({ target: shifts.id })
      .returning();
    await announce(tx, 'technician', shopId, staffId);
    return shift ? toShift(shift, now) : ID_TAKEN;
  });
}
