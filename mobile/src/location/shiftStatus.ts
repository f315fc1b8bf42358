import type { Fix } from '@service-tracking/domain/pings/fix';
import { create } from 'zustand';
import type { Obstacle } from './device/types';
import { countWaiting } from './queue/pingQueue';
import { shiftsOf, type ShiftRecord, type StopReason, type StoredShifts } from './queue/records';
import type { Moment } from './time/moment';

/** The fault lies with the network, the server or the phone. */
export type UploadFailure = 'not_sending' | 'server_failing' | 'phone_not_sending';

/** Times are by the phone's own clock, so that a screen can compare them with `Date.now()`. */
export interface OpenShift {
  id: string;
  startedAt: number;
  /** The server has yet to hear that it began. */
  isUnsent: boolean;
  lastFixAt: number | null;
  lastUploadAt: number | null;
  gap: { from: number; to: number } | null;
}

/** What has been observed of the signed-in user's sharing. Screens only read it. */
export interface ShiftStatus {
  /** Null while off shift. */
  shift: OpenShift | null;
  /** What the user last asked for, until it has been done or refused. */
  switchingTo: 'on' | 'off' | null;
  /** The newest fix of the open shift, whether or not it became a ping. */
  newestFix: Fix | null;
  /** This device has a shift that is open or not all sent, or has yet to look. */
  holdsShifts: boolean;
  /** The server has yet to hear that a shift ended. */
  isEndUnsent: boolean;
  /** Pings on this phone that the server has not answered for. */
  waitingPings: number;
  uploadFailure: UploadFailure | null;
  /** Why the last shift stopped, until the next starts. */
  stopReason: StopReason | null;
  stoppedAt: number | null;
  /** The name of whoever ended it by hand. */
  stoppedBy: string | null;
  cutShort: StoredShifts['cutShort'];
  /** What refused the last start, or hinders the open shift. */
  obstacle: Obstacle | null;
  /** A part of the phone that failed. */
  fault: 'capture_failed' | 'storage_failed' | 'app_failed' | null;
  precise: boolean;
  powerSaving: boolean;
}

export const useShiftStatus = create<ShiftStatus>(() => ({
  shift: null,
  switchingTo: null,
  newestFix: null,
  holdsShifts: true,
  isEndUnsent: false,
  waitingPings: 0,
  uploadFailure: null,
  stopReason: null,
  stoppedAt: null,
  stoppedBy: null,
  cutShort: null,
  obstacle: null,
  fault: null,
  precise: true,
  powerSaving: false,
}));

/** Where the toggle stands. */
export function isSwitchedOn({ switchingTo, shift }: ShiftStatus): boolean {
  return switchingTo ? switchingTo === 'on' : shift !== null;
}

function toOpenShift(shift: ShiftRecord, moment: Moment): OpenShift {
  const { id, start, startedAt, lastFixAt, lastUploadAt, gap } = shift;
  return {
    id,
    startedAt: moment.onPhoneClock(startedAt),
    isUnsent: start === 'queued',
    lastFixAt: lastFixAt && moment.onPhoneClock(lastFixAt),
    lastUploadAt: lastUploadAt && moment.onPhoneClock(lastUploadAt),
    gap: gap && { from: moment.onPhoneClock(gap.from), to: moment.onPhoneClock(gap.to) },
  };
}

/** The part of the status that follows from this person's stored shifts. */
export function statusFromDisk(
  state: StoredShifts,
  staffId: string | null,
  moment: Moment,
): Partial<ShiftStatus> {
  const own = shiftsOf(state, staffId);
  const open = own.find(({ end }) => end === null);
  const lastStop = state.lastStop?.staffId === staffId ? state.lastStop : null;
  return {
    ...(open ? { shift: toOpenShift(open, moment) } : { shift: null, newestFix: null }),
    holdsShifts: own.length > 0,
    isEndUnsent: own.some(({ end }) => end?.sent === false),
    waitingPings: countWaiting(own),
    stopReason: lastStop?.reason ?? null,
    stoppedAt: lastStop?.at ? moment.onPhoneClock(lastStop.at) : null,
    stoppedBy: lastStop?.by ?? null,
    cutShort: state.cutShort?.staffId === staffId ? state.cutShort : null,
  };
}
