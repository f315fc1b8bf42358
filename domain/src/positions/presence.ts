import type { Span } from '../common/span';
import { MINUTE } from '../common/time';
import { GAP_MS } from '../pings/fix';
import type { Position } from '../pings/schemas';
import { isOnBreak } from '../shifts/span';
import { troubleIn, type Trouble } from '../trails/silences';
import type { Technician } from './schemas';

export type Presence =
  | 'grey'
  | 'quiet'
  | 'no_gps'
  | 'unknown'
  | 'waiting'
  | 'moving'
  | 'stopped'
  | 'break'
  | 'off_shift';

/** A time in which nobody could be heard. It ends at `Infinity` while it lasts. */
export type Outage = Span | null;

/** Phones try again within this time, so a shorter outage silences nobody. */
export const CATCH_UP_MS = 5 * MINUTE;

/** Five pings in a row have failed to come. */
const QUIET_AFTER_MS = 10 * MINUTE;
const GREY_AFTER_MS = 30 * MINUTE;

/** A ping may lie a little ahead of the server's clock, and is then simply new. */
export function ageMs(time: string, now: number): number {
  return Math.max(0, now - Date.parse(time));
}

export function isGrey(position: Position, now: number): boolean {
  return ageMs(position.at, now) > GREY_AFTER_MS;
}

/** The position, if it is from the open shift: an earlier one says nothing about today. */
export function shiftPosition({ shift, position }: Technician): Position | null {
  const counts = shift && position && Date.parse(position.at) >= Date.parse(shift.startedAt);
  return counts ? position : null;
}

/** The last sign of life from an open shift's phone: a fix, or a report without one. */
export function lastHeard(technician: Technician): string {
  const times = [technician.shift?.startedAt, shiftPosition(technician)?.at, technician.health?.at];
  return times.reduce<string>((last, time) => (time && time > last ? time : last), '');
}

export function presenceOf(technician: Technician, now: number, outage: Outage = null): Presence {
  const { shift, lastShift } = technician;
  if (!shift) {
    const last = lastShift && { ...lastShift, endedAt: Date.parse(lastShift.endedAt) };
    return last && isOnBreak(last, now) ? 'break' : 'off_shift';
  }
  const silence = silenceOf(technician, now, outage);
  if (!silence && outage && silenceOf(technician, now)) return 'unknown';
  if (silence?.isReporting) return 'no_gps';
  const position = shiftPosition(technician);
  if (!position) return 'waiting';
  if (isGrey(position, now)) return 'grey';
  if (ageMs(position.at, now) >= QUIET_AFTER_MS) return 'quiet';
  return technician.stillSince ? 'stopped' : 'moving';
}

/** `isReporting`: the phone still reaches the server, and only its fixes are missing. */
type SilenceCause = (Trouble | { reason: 'no_signal' | 'no_gps'; since: string }) & {
  isReporting?: true;
};

/**
 * The likely reason why an open shift sends no pings, or null while nothing is amiss. Whoever an
 * outage cut off is judged as of its start, until their phone has had time to catch up.
 */
export function silenceOf(
  technician: Technician,
  now: number,
  outage: Outage = null,
): SilenceCause | null {
  const { shift, health } = technician;
  if (!shift) return null;
  const heard = lastHeard(technician);
  const isCutOff =
    outage && now < outage.to + CATCH_UP_MS && Date.parse(heard) <= outage.from + MINUTE;
  const asOf = isCutOff ? outage.from : now;
  const since = shiftPosition(technician)?.at ?? shift.startedAt;
  const trouble = troubleIn(health);
  const isHeard = ageMs(heard, asOf) < QUIET_AFTER_MS;

  // This one needs no waiting: no fix can follow it.
  if (trouble?.reason === 'location_off')
    return isHeard ? { ...trouble, isReporting: true } : trouble;
  if (ageMs(since, asOf) < QUIET_AFTER_MS) return null;
  if (isHeard && ageMs(since, Date.parse(heard)) > GAP_MS) {
    if (health?.powerSaving) return { reason: 'power_saving', isReporting: true };
    return { reason: 'no_gps', since, isReporting: true };
  }
  return trouble ?? { reason: 'no_signal', since: heard };
}

/** How long fixes have shown the technician at rest, and whether they may have been for longer. */
export function restOf(technician: Technician): { ms: number; orMore: boolean } {
  const { position, stillSince, seenStillSince } = technician;
  const ms = position && seenStillSince ? ageMs(seenStillSince, Date.parse(position.at)) : 0;
  return { ms, orMore: seenStillSince !== stillSince };
}
