import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import type { MapCoverage } from '@service-tracking/domain/geo/schemas';
import { useQuery, type UseQueryResult } from '@tanstack/react-query';
import { getMapCoverage } from '../api/geo.api';

/** An import shows by itself, and sooner for an owner who is waiting for the first. */
export function useMapCoverage({ polls } = { polls: true }): UseQueryResult<MapCoverage> {
  return useQuery({
    queryKey: ['mapCoverage'],
    queryFn: getMapCoverage,
    refetchInterval: ({ state }) => polls && (state.data?.hasStreets ? MINUTE : 10 * SECOND),
  });
}
