import { isOnBreak } from '@service-tracking/domain/shifts/span';
import { z } from 'zod';
import { useOverlay, type Closable } from '../../components/common';
import { useIdentity } from '../../hooks/useIdentity';
import { useRemembered } from '../../hooks/useRemembered';
import { sharing } from '../../location/sharing';
import { isSwitchedOn, useShiftStatus, type ShiftStatus } from '../../location/shiftStatus';
import type { ShiftState } from './ShiftSwitch';

export function stateOf(status: ShiftStatus, isElsewhere: boolean, now: number): ShiftState {
  if (isSwitchedOn(status)) return status.shift ? 'on' : 'starting';
  if (isElsewhere) return 'elsewhere';
  const endReason = status.stopReason === 'break' ? 'break' : null;
  return isOnBreak({ endedAt: status.stoppedAt, endReason }, now) ? 'break' : 'off';
}

interface ShiftToggle {
  start(): void;
  flip(): void;
  /** The explanation, while it waits for an answer. The system has been asked for nothing. */
  consent: Closable & { onAccept: () => void };
}

/** Raised when the explanation promises less than before, so that everyone reads it again. */
const TERMS = 3;

/** Which explanation a user has accepted on this phone. The first was stored as `true`. */
const acceptedSchema = z.coerce.number();

/** `afterStart` runs once a start has worked or been refused. */
export function useShiftToggle(afterStart?: () => void): ShiftToggle {
  const staffId = useIdentity().staff.id;
  const [accepted, setAccepted] = useRemembered(`location.consent.${staffId}`, acceptedSchema);
  const asking = useOverlay();

  function start(): void {
    if (accepted === TERMS) void sharing.goOnShift().then(afterStart);
    else asking.open();
  }

  function flip(): void {
    // Read afresh: a second tap can come before the next render.
    if (isSwitchedOn(useShiftStatus.getState())) void sharing.goOffShift();
    else start();
  }

  function onAccept(): void {
    asking.onClose();
    setAccepted(TERMS);
    void sharing.goOnShift().then(afterStart);
  }

  return { start, flip, consent: { ...asking, onAccept } };
}
