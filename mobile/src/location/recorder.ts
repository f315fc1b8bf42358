import { HOUR, MINUTE } from '@service-tracking/domain/common/time';
import { GAP_MS, isJump, type Fix } from '@service-tracking/domain/pings/fix';
import { shouldKeepFix } from '@service-tracking/domain/pings/sampling';
import { advanceMarker, canAdvance } from '@service-tracking/domain/positions/marker';
import { log } from '../store/log';
import { newId } from '../utils/newId';
import type { RawFix } from './device/types';
import { packFullChunks } from './queue/pingQueue';
import type { ShiftRecord } from './queue/records';
import { updateOpenShift } from './queue/shiftStorage';
import { useShiftStatus } from './shiftStatus';
import { ageOfFix, observeStamp } from './time/fixClock';
import type { Moment } from './time/moment';
import { steadyClock } from './time/steadyClock';

/**
 * Dates a delivery's fixes, samples them, and puts the kept ones on disk. `deliveredAt` is the phone's
 * clock when they came. Returns whether a second fix is wanted.
 */
export async function record(delivered: RawFix[], deliveredAt: number): Promise<boolean> {
  const recorded = await updateOpenShift(async (shift) => {
    const moment = await steadyClock.read();
    await packFullChunks(shift);
    let newestFix: Fix | null = null;
    for (const fix of dateFixes(shift, delivered, deliveredAt, moment)) {
      if (noteFix(shift, fix, moment)) newestFix = { ...fix, at: moment.onPhoneClock(fix.at) };
      sample(shift, fix, moment);
    }
    return newestFix && { newestFix, secondFix: shift.secondFix };
  });
  if (recorded) useShiftStatus.setState({ newestFix: recorded.newestFix, fault: null });
  return recorded?.secondFix === 'wanted';
}

/** The fixes that lie in the shift, oldest first and in steady time. */
function dateFixes(
  shift: ShiftRecord,
  delivered: RawFix[],
  deliveredAt: number,
  moment: Moment,
): Fix[] {
  const inOrder = delivered.filter(isUsable).sort((a, b) => a.stamp - b.stamp);
  const newest = inOrder.at(-1);
  if (!newest) return [];
  shift.fixClock = observeStamp(shift.fixClock, newest.stamp, deliveredAt);
  if (shift.undated && shift.fixClock.skewMs !== 0) inOrder.unshift(shift.undated);

  const fixes: Fix[] = [];
  for (const raw of inOrder) {
    const ageMs = ageOfFix(shift.fixClock, raw.stamp, moment.wallTime);
    // The system's first answer is often a cached fix from before the shift.
    if (ageMs === null || moment.now - ageMs < shift.startedAt) continue;
    shift.mocked = raw.mocked;
    fixes.push(toFix(raw, moment.now - ageMs));
  }
  if (fixes.length > 0 || shift.lastFixAt !== null) shift.undated = null;
  else if (shift.fixClock.suspected?.stamp === newest.stamp) shift.undated = newest;
  return fixes;
}

function sample(shift: ShiftRecord, fix: Fix, moment: Moment): void {
  const { lastKept } = shift;
  const isSecondFix = shift.secondFix === 'wanted' && fix.at > (lastKept?.at ?? 0);
  const mayBeOverdue = lastKept !== null && moment.wasChangedBetween(lastKept.at, fix.at);
  if (!isSecondFix && !mayBeOverdue && !shouldKeepFix(lastKept, fix)) return;

  if (lastKept && isJump(lastKept, fix)) shift.secondFix = 'wanted';
  else shift.secondFix = isSecondFix ? 'kept' : null;
  shift.lastKept = fix;
  followMarker(shift, fix);
  shift.recent.push({ id: newId(), ...fix });
}

/** The phone knows that the van has stopped just as the map does. */
function followMarker(shift: ShiftRecord, fix: Fix): void {
  shift.marker = advanceMarker(canAdvance(shift.marker, [fix]) ? shift.marker : null, [fix]);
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
