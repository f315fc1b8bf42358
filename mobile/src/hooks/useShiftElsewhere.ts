import { MINUTE } from '@service-tracking/domain/common/time';
import type { Shift } from '@service-tracking/domain/shifts/schemas';
import { useQuery } from '@tanstack/react-query';
import { endShiftNow, fetchOpenShift } from '../api/shifts.api';
import { useShiftStatus } from '../location/shiftStatus';
import { useRefreshingSave, type Mutation } from './queries';
import { useIdentity } from './useIdentity';

/** The user's open shift, if it runs on another device. */
export function useShiftElsewhere(): Shift | null {
  const { id, inField } = useIdentity().staff;
  // Until this device has sent its last end, the server's open shift may be this device's own.
  const enabled = useShiftStatus(({ holdsShifts }) => !holdsShifts) && inField;
  const { data } = useQuery({
    queryKey: ['shiftElsewhere', enabled],
    queryFn: () => fetchOpenShift(id),
    enabled,
    refetchInterval: MINUTE,
    gcTime: 0,
  });
  return data ?? null;
}

export const useEndShiftElsewhere = (): Mutation<Shift, Shift> =>
  useRefreshingSave(({ id }: Shift) => endShiftNow(id));
