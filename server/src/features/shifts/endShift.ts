import { clockCorrectionMs, clockSkewMs } from '@service-tracking/domain/shifts/clock';
import {
  CLOCK_TOLERANCE_MS,
  MAX_AHEAD_MS,
  MAX_SHIFT_MS,
  SLACK_MS,
} from '@service-tracking/domain/shifts/limits';
import type {
  Correction,
  EndReason,
  EndShiftRequest,
  Shift,
} from '@service-tracking/domain/shifts/schemas';
import {
  endShiftAt,
  latestEnd,
  settleShift,
  timeLimitOf,
} from '@service-tracking/domain/shifts/span';
import { proofUntil } from '@service-tracking/domain/trails/proof';
import { and, desc, eq, gt, isNull, lte } from 'drizzle-orm';
import { invalidField, notFound, type Outcome } from '../../common/failure';
import { tryEach } from '../../common/tryEach';
import { inTransaction, type Database, type Db } from '../../persistence/database';
import { pings, shiftProofs, shifts } from '../../persistence/schema';
import type { Caller } from '../access/caller';
import { announce } from '../changes';
import type { Services } from '../services';
import {
  findOpenShift,
  findShift,
  shiftsVisibleTo,
  toShift,
  updateShift,
  type ShiftRow,
} from './shiftRows';
import { deletePings, lastPingAt } from './storedPings';
import { lockTechnicians } from './technicianLock';

/** Stored visits outlast their pings, so tracing the shift again would not always remove them. */
async function deleteVisitsAfter(tx: Db, shiftId: string, end: number): Promise<void> {
  const ofShift = eq(shiftProofs.shiftId, shiftId);
  const [proof] = await tx.select().from(shiftProofs).where(ofShift);
  if (proof) await tx.update(shiftProofs).set(proofUntil(proof, end)).where(ofShift);
}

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
  await updateShift(tx, shift.id, { endedAt, endReason, health, outdated: 'everything' });
  await deletePings(tx, shift.id, gt(pings.at, latestEnd(ended)));
  await deleteVisitsAfter(tx, shift.id, latestEnd(ended));
  await announce(tx, 'technician', shift.shopId, shift.staffId);
  return ended;
}

/** Such an end only stands in for the phone's own. */
const SERVER_END_REASONS: (EndReason | null)[] = ['time_limit', 'superseded', 'role_changed'];

const BEFORE_START = invalidField(
  'end_before_start',
  'endedAt',
  'A shift cannot end before it began',
);

/** Stores an end, and with it who made the change, unless it is an ordinary clock-out. */
async function recordEnd(
  tx: Db,
  shift: ShiftRow,
  time: number,
  reason: EndReason,
  by: Pick<Correction, 'staffId' | 'at'>,
): Promise<ShiftRow> {
  const { endedAt: was, endReason: wasReason } = settleShift(shift, by.at);
  const wasGiven = was !== null && !SERVER_END_REASONS.includes(wasReason);
  const isByHand = reason === 'corrected';
  // A phone that repeats its end works the time out again, to within a few seconds.
  if (wasGiven && !isByHand && was - time < CLOCK_TOLERANCE_MS) return shift;

  const knownUntil = wasGiven ? was : await lastPingAt(tx, shift);
  // A break that began earlier than the phone said is still a break.
  const ended = await storeEnd(tx, shift, time, wasReason === 'break' ? 'break' : reason);
  const byPhone = !isByHand && !wasGiven && knownUntil - time < SLACK_MS;
  // A shift that was already over when it arrived had only been waiting for its end.
  const wasShown = was !== null && was > (shift.receivedAt ?? 0);
  if (ended.endedAt === was || (byPhone && !wasShown)) return ended;

  const correction = { ...by, was, endedAt: latestEnd(ended), knownUntil, byPhone };
  await updateShift(tx, shift.id, { corrections: [...(shift.corrections ?? []), correction] });
  return ended;
}

/** Keeps how long a phone went on after its shift's end. The technician must be locked. */
export async function noteWorkedOn(tx: Db, shift: ShiftRow, until: number): Promise<void> {
  const known = (shift.corrections ?? []).map(({ knownUntil, was }) => knownUntil ?? was ?? 0);
  // A phone takes a moment to hear of the end. After a change of phones, that moment is work.
  const slackMs = shift.endReason === 'superseded' ? 0 : SLACK_MS;
  if (until < Math.max(latestEnd(shift), ...known) + slackMs) return;
  const workedUntil = Math.min(Math.max(until, shift.workedUntil ?? 0), timeLimitOf(shift));
  await updateShift(tx, shift.id, { workedUntil });
}

/**
 * A spare phone's late start takes over from the shift that is running. When its end shows that the
 * other phone outlasted it, that one goes on, unless it has heard of the takeover and stopped.
 */
async function handBack(tx: Db, ended: ShiftRow): Promise<void> {
  const [last] = await tx
    .select()
    .from(shifts)
    .where(eq(shifts.staffId, ended.staffId))
    .orderBy(desc(shifts.endedAt))
    .limit(1);
  if (last?.endReason !== 'superseded' || last.workedUntil !== null) return;
  if (latestEnd(last) <= latestEnd(ended)) return;
  await updateShift(tx, last.id, { endedAt: null, endReason: null });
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
    const by = { staffId: caller.staffId, at: now };
    if (isByHand) {
      // A slip of the hand must not erase a whole shift.
      if (claimed < shift.startedAt) return BEFORE_START;
      return toShift(await recordEnd(tx, shift, endedAt, 'corrected', by), now);
    }

    // Records that lie in the future show that the server's clock was put back. They stay.
    const recordedUntil = await lastPingAt(tx, shift);
    const wasPutBack = recordedUntil > now + MAX_AHEAD_MS;
    if (wasPutBack || request.clockUnsure) await updateShift(tx, id, { clockUnsure: true });
    const time = wasPutBack ? (shift.endedAt ?? recordedUntil) : endedAt;
    const ended = await recordEnd(tx, shift, time, request.reason, by);
    // A phone that lay switched off reaches the time limit too, so that shows no work.
    if (request.reason !== 'time_limit') await noteWorkedOn(tx, shift, endedAt);
    if (shift.endedAt === null) await handBack(tx, ended);
    return toShift(ended, now);
  });
}

export async function endOpenShift(
  tx: Db,
  staffId: string,
  reason: EndReason,
  now: number,
): Promise<void> {
  await lockTechnicians(tx, staffId);
  const open = await findOpenShift(tx, staffId);
  if (open) await storeEnd(tx, open, now, reason);
}

/** Reads already show these as ended. Storing it is what tells the open maps. */
export async function closeForgottenShifts(db: Database, now: number): Promise<void> {
  const isForgotten = and(isNull(shifts.endedAt), lte(shifts.startedAt, now - MAX_SHIFT_MS));
  await tryEach(await db.select().from(shifts).where(isForgotten), ({ id, staffId }) =>
    inTransaction(db, async (tx) => {
      await lockTechnicians(tx, staffId);
      const shift = await findShift(tx, id);
      if (shift) await storeEnd(tx, shift, latestEnd(shift), 'time_limit');
    }),
  );
}
