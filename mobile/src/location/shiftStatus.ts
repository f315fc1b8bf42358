import type { Fix } from '@service-tracking/domain/pings/fix';
import { create } from 'zustand';
import type { Obstacle } from './device/types';
import type { StopReason, StoredShifts, UploadFailure } from './queue/records';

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
  /** Where the fault lies, while uploads fail. */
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
  fault: 'capture' | 'storage' | 'app' | null;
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
