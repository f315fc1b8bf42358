import { HOUR } from '@service-tracking/domain/common/time';
import type { Point } from '@service-tracking/domain/geo/distance';
import type { ReverseAddress } from '@service-tracking/domain/geo/schemas';
import {
  queryOptions,
  skipToken,
  useQueries,
  useQuery,
  type UseQueryResult,
} from '@tanstack/react-query';
import { getAddressAt } from '../api/geo.api';

/** Points that agree to this many decimals share one lookup: about 1 m for a pin, 10 m for a fix. */
const DECIMALS = { pin: 5, fix: 4 };

/** A lookup fails at once, since every screen can do without it. */
function addressQuery(point: Point | null, kind: keyof typeof DECIMALS) {
  const roughly = (degrees: number): number => Number(degrees.toFixed(DECIMALS[kind]));
  const spot = point && { lat: roughly(point.lat), lng: roughly(point.lng) };
  return queryOptions({
    queryKey: ['address', spot],
    queryFn: spot ? ({ signal }) => getAddressAt(spot, signal) : skipToken,
    networkMode: 'always',
    retry: false,
    staleTime: HOUR,
    gcTime: HOUR,
  });
}

export function useAddressAt(point: Point | null): UseQueryResult<ReverseAddress> {
  return useQuery(addressQuery(point, 'pin'));
}

/** Whose data a saved or typed address holds, if it came from the lookup at that point. */
export function useAddressCredit(address: string, point: Point | null): string | undefined {
  const { data } = useAddressAt(point);
  return data?.address && address.includes(data.address) ? data.credit : undefined;
}

/** The address near a moving technician. The last one stays while the next is looked up. */
export function useAddressNear(fix: Point): ReverseAddress | undefined {
  return useQuery({ ...addressQuery(fix, 'fix'), placeholderData: (last) => last }).data;
}

/** In the order of the fixes. */
export function useAddressesNear(fixes: readonly Point[]): (ReverseAddress | undefined)[] {
  return useQueries({ queries: fixes.map((fix) => addressQuery(fix, 'fix')) }).map(
    ({ data }) => data,
  );
}
