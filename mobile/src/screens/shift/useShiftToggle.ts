import { useEffect, useState } from 'react';
import { z } from 'zod';
import { useOverlay, type Closable } from '../../components/common';
import { useIdentity } from '../../hooks/useIdentity';
import { sharing } from '../../location/sharing';
import { isSwitchedOn, useShiftStatus } from '../../location/shiftStatus';
import { storedValue, type StoredValue } from '../../store/storage';

interface ShiftToggle {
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

export function useShiftToggle(): ShiftToggle {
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

  function flip(): void {
    // Read afresh: a second tap can come before the next render.
    if (isSwitchedOn(useShiftStatus.getState())) void sharing.goOffShift();
    else if (consented) void sharing.goOnShift();
    else asking.open();
  }

  function onAccept(): void {
    asking.onClose();
    setConsented(true);
    storedConsent(staffId)
      .write(TERMS)
      .catch(() => {});
    void sharing.goOnShift();
  }

  return { flip, consent: { ...asking, onAccept } };
}
