import { isOnBreak } from '@service-tracking/domain/shifts/span';
import { useEffect, useState } from 'react';
import { z } from 'zod';
import { useOverlay, type Closable } from '../../components/common';
import { useIdentity } from '../../hooks/useIdentity';
import { sharing } from '../../location/sharing';
import { isSwitchedOn, useShiftStatus, type ShiftStatus } from '../../location/shiftStatus';
import { storedValue, type StoredValue } from '../../store/storage';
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

/** Which explanation this user has accepted on this phone. The first was stored as `true`. */
function storedConsent(staffId: string): StoredValue<number> {
  return storedValue(`location.consent.${staffId}`, z.coerce.number());
}

/** `afterStart` runs once a start has worked or been refused. */
export function useShiftToggle(afterStart?: () => void): ShiftToggle {
  const staffId = useIdentity().staff.id;
  const [consented, setConsented] = useState(false);
  const asking = useOverlay();

  // If the disk fails here or below, the explanation is only shown once more.
  useEffect(() => {
    storedConsent(staffId)
      .read()
      .then((consent) => setConsented(consent === TERMS))
      .catch(() => {});
  }, [staffId]);

  function start(): void {
    if (consented) void sharing.goOnShift().then(afterStart);
    else asking.open();
  }

  function flip(): void {
    // Read afresh: a second tap can come before the next render.
    if (isSwitchedOn(useShiftStatus.getState())) void sharing.goOffShift();
    else start();
  }

  function onAccept(): void {
    asking.onClose();
    setConsented(true);
    storedConsent(staffId)
      .write(TERMS)
      .catch(() => {});
    void sharing.goOnShift().then(afterStart);
  }

  return { start, flip, consent: { ...asking, onAccept } };
}
