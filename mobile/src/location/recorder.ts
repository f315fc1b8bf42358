import { HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { GAP_MS, isJump, type Fix } from '@service-tracking/domain/pings/fix';
import { shouldKeepFix } from '@service-tracking/domain/pings/sampling';
import { advanceMarker, canAdvance } from '@service-tracking/domain/positions/marker';
import { log } from '../store/log';
import { newId } from '../utils/newId';
import type { RawFix } from './device/types';
import { openShiftOf, type StoredShifts, type ShiftRecord } from './queue/records';
import { packFullChunks } from './queue/pingQueue';
import { ageOfFix, observeStamp } from './time/fixClock';
import type { Moment } from './time/steadyClock';

/**
 * Dates a delivery's readings, samples them, and queues the kept ones in a draft of `state`.
 * `deliveredAt` is the phone's clock when they came. Returns the newest fix that lies in the open shift.
 */
export async function record(
  state: StoredShifts,
  readings: RawFix[],
  deliveredAt: number,
  moment: Moment,
): Promise<Fix | null> {
  const shift = openShiftOf(state);
  const inOrder = readings.filter(isUsable).sort((a, b) => a.stamp - b.stamp);
  const newest = inOrder.at(-1);
  if (!shift || !newest) return null;
  shift.fixClock = observeStamp(shift.fixClock, newest.stamp, deliveredAt);
  await packFullChunks(shift);
  if (shift.undated && shift.fixClock.skewMs !== 0) inOrder.unshift(shift.undated);

  let newestFix: Fix | null = null;
  for (const reading of inOrder) {
    const ageMs = ageOfFix(shift.fixClock, reading.stamp, moment.wallTime);
    if (ageMs === null) continue;
    const fix = toFix(reading, moment.now - ageMs);
    // The system's first answer is often a cached fix from before the shift.
    if (fix.at < shift.startedAt) continue;

    if (noteFix(shift, fix, moment)) newestFix = fix;
    shift.mocked = reading.mocked;
    sample(shift, fix, moment);
  }
  if (shift.lastFixAt !== null) shift.undated = null;
  else if (shift.fixClock.suspected?.stamp === newest.stamp) shift.undated = newest;
  return newestFix;
}

function sample(shift: ShiftRecord, fix: Fix, moment: Moment): void {
  const { lastKept } = shift;
  // The marker follows a jump only when a second fix agrees, so that one is kept whatever it says.
  const followsJump = shift.jump === 'unconfirmed' && fix.at > (lastKept?.at ?? 0);
  const mayBeOverdue = lastKept !== null && moment.wasChangedBetween(lastKept.at, fix.at);
  if (!followsJump && !mayBeOverdue && !shouldKeepFix(lastKept, fix)) return;

  shift.jump = lastKept && isJump(lastKept, fix) ? 'unconfirmed' : followsJump ? 'followed' : null;
  shift.lastKept = fix;
  followMarker(shift, fix);
  shift.recent.push({ id: newId(), ...fix });
}

/** The phone knows that the van has stopped just as the map does. */
function followMarker(shift: ShiftRecord, fix: Fix): void {
  const fixes = shift.restingAt ? [shift.restingAt, fix] : [fix];
  shift.marker = advanceMarker(canAdvance(shift.marker, fixes) ? shift.marker : null, fixes);
  shift.restingAt = null;
  // A stray fix only interrupts a stop, which is not asked about again.
  const isNewStop = fix.at - (shift.marker?.stillSince ?? 0) < HOUR;
  if (isNewStop) shift.reminded = shift.reminded.filter((why) => why !== 'parked');
}

// JSON turns NaN into null, which would make all stored shifts unreadable.
function isUsable({ lat, lng, stamp, accuracyM }: RawFix): boolean {
  return [lat, lng, stamp, accuracyM ?? 0].every(Number.isFinite);
}

/** Six decimals are 11 cm. More would only fill the disk. */
function toFix({ lat, lng, accuracyM }: RawFix, at: number): Fix {
  return {
    lat: Number(lat.toFixed(6)),
    lng: Number(lng.toFixed(6)),
    accuracyM: accuracyM && Math.ceil(accuracyM),
    at,
  };
}

/** Returns whether the fix is the shift's newest. */
function noteFix(shift: ShiftRecord, fix: Fix, moment: Moment): boolean {
  const from = shift.lastFixAt ?? shift.startedAt;
  if (fix.at < from) return false;
  const silentMs = moment.since(from) - moment.since(fix.at);
  if (silentMs >= GAP_MS) {
    shift.gap = { from, to: fix.at };
    void log(`No fixes for ${Math.round(silentMs / MINUTE)} min`);
  }
  shift.lastFixAt = fix.at;
  return true;
}
