import { clockCorrectionMs, clockSkewMs } from '@service-tracking/domain/shifts/clock';
import { MAX_AHEAD_MS, MAX_SHIFT_MS } from '@service-tracking/domain/shifts/limits';
import type {
  Correction,
  EndReason,
  EndShiftRequest,
  Shift,
} from '@service-tracking/domain/shifts/schemas';
import { endShiftAt, latestEnd, settleShift } from '@service-tracking/domain/shifts/span';
import { and, eq, gt, isNull, lte } from 'drizzle-orm';
import { invalidField, notFound, type Outcome } from '../../common/failure';
import { tryEach } from '../../common/tryEach';
import { inTransaction, type Database, type Db } from '../../persistence/database';
import { pings, shifts } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { announce } from '../changes';
import type { Services } from '../services';
import { beginsInFuture, moveShiftBack } from './futureShift';
import { shiftsVisibleTo, toShift, type ShiftRow } from './shiftRows';
import { deletePings } from './storedPings';
import { lockTechnicians } from './technicianLock';

/** Every ending goes through here, under the technician's lock. Nothing from after it is kept. */
export async function storeEnd(
  tx: Db,
  shift: ShiftRow,
  time: number,
  reason: EndReason,
): Promise<ShiftRow> {
  const ended = endShiftAt(shift, time, reason);
  if (ended.endedAt === shift.endedAt) return shift;

  const { endedAt, endReason } = ended;
  // The last report explains a silence at the shift's end.
  const health =
    shift.health && Date.parse(shift.health.at) <= latestEnd(ended) ? shift.health : null;
  await tx
    .update(shifts)
    .set({ endedAt, endReason, health, outdated: 'everything' })
    .where(eq(shifts.id, shift.id));
  await deletePings(tx, shift.id, gt(pings.at, latestEnd(ended)));
  await announce(tx, 'technician', shift.shopId, shift.staffId);
  return ended;
}

const BEFORE_START = invalidField(
  'end_before_start',
  'endedAt',
  'A shift cannot end before it began',
);

/** An end that is set by hand, of which both the admins and the technician see who set it. */
async function correctEnd(
  tx: Db,
  shift: ShiftRow,
  time: number,
  by: Pick<Correction, 'staffId' | 'at'>,
): Promise<ShiftRow> {
  const was = settleShift(shift, by.at).endedAt;
  // A break that began earlier than the phone said is still a break.
  const reason = shift.endReason === 'break' ? 'break' : 'corrected';
  const ended = await storeEnd(tx, shift, time, reason);
  if (ended.endedAt === was) return ended;

  const corrections = [...(shift.corrections ?? []), { ...by, was, endedAt: latestEnd(ended) }];
  await tx.update(shifts).set({ corrections }).where(eq(shifts.id, shift.id));
  return ended;
}

export function endShift(
  { db, clock }: Services,
  caller: Caller,
  id: string,
  request: EndShiftRequest,
): Outcome<Shift> {
  const now = clock.now();
  const isWanted = and(eq(shifts.id, id), shiftsVisibleTo(caller));
  return inTransaction(db, async (tx) => {
    const owners = await tx.select({ staffId: shifts.staffId }).from(shifts).where(isWanted);
    await lockTechnicians(tx, ...owners.map(({ staffId }) => staffId));
    const [shift] = await tx.select().from(shifts).where(isWanted);
    if (!shift) return notFound('shift');

    const isByHand = request.reason === 'corrected' || shift.staffId !== caller.staffId;
    const skewMs = clockSkewMs(request.sentAt, now);
    const correctionMs = clockCorrectionMs(skewMs, isByHand ? skewMs : shift.clockSkewMs);
    const claimed = Date.parse(request.endedAt) + correctionMs;
    // An impossible time must not keep someone on shift who asked to stop.
    const endedAt = claimed > now + (isByHand ? 0 : MAX_AHEAD_MS) ? now : claimed;
    if (!isByHand && beginsInFuture(shift, now)) {
      shift.startedAt = await moveShiftBack(tx, shift, endedAt);
    }
    if (!isByHand) return toShift(await storeEnd(tx, shift, endedAt, request.reason), now);

    // A slip of the hand must not erase a whole shift.
    if (claimed < shift.startedAt) return BEFORE_START;
    return toShift(await correctEnd(tx, shift, endedAt, { staffId: caller.staffId, at: now }), now);
  });
}

export async function endOpenShift(
  tx: Db,
  staffId: string,
  reason: EndReason,
  now: number,
): Promise<void> {
  await lockTechnicians(tx, staffId);
  const [open] = await tx
    .select()
    .from(shifts)
    .where(and(eq(shifts.staffId, staffId), isNull(shifts.endedAt)));
  if (open) await storeEnd(tx, open, now, reason);
}

/** Reads already show these as ended. Storing it is what tells the open maps. */
export async function closeForgottenShifts(db: Database, now: number): Promise<void> {
  const isForgotten = and(isNull(shifts.endedAt), lte(shifts.startedAt, now - MAX_SHIFT_MS));
  await tryEach(await db.select().from(shifts).where(isForgotten), ({ id, staffId }) =>
    inTransaction(db, async (tx) => {
      await lockTechnicians(tx, staffId);
      const [shift] = await tx.select().from(shifts).where(eq(shifts.id, id));
      if (shift) await storeEnd(tx, shift, latestEnd(shift), 'time_limit');
    }),
  );
}
