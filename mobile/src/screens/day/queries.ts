import { useIsFocused } from '@react-navigation/native';
import type { Period } from '@service-tracking/domain/common/period';
import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import type { Timesheet, WorkDay, WorkDayQuery } from '@service-tracking/domain/timesheet/schemas';
import { useQuery, type UseQueryOptions, type UseQueryResult } from '@tanstack/react-query';
import type { ApiError } from '../../api/apiError';
import { getTimesheet, getWorkDay } from '../../api/timesheet.api';
import { useToday } from '../../hooks/useFormat';

export const TIMESHEET_KEY = ['timesheet'];

type Freshness = Pick<UseQueryOptions, 'subscribed' | 'gcTime' | 'meta'> &
  Record<'staleTime' | 'refetchInterval', number>;

/** Past days are refreshed too: a phone that was offline sends its pings late. */
function useFreshWhileShown(): Freshness {
  return {
    subscribed: useIsFocused(),
    staleTime: 0,
    refetchInterval: MINUTE,
    gcTime: 10 * MINUTE,
  };
}

export function useWorkDay(staffId: string, when: WorkDayQuery): UseQueryResult<WorkDay, ApiError> {
  const today = useToday();
  return useQuery({
    queryKey: [...TIMESHEET_KEY, staffId, when, when.day ?? today],
    queryFn: () => getWorkDay(staffId, when),
    ...useFreshWhileShown(),
  });
}

export function useTimesheet(period: Period): UseQueryResult<Timesheet, ApiError> {
  return useQuery({
    queryKey: [...TIMESHEET_KEY, period],
    async queryFn({ client, queryKey }) {
      // Tracing every open shift takes a large shop a while, so the hours are shown first.
      if (!client.getQueryData(queryKey)) {
        const hours = await getTimesheet({ ...period, openShifts: 'untraced' });
        if (hours.items.every(({ endedAt }) => endedAt)) return hours;
        client.setQueryData(queryKey, hours);
      }
      return getTimesheet(period);
    },
    ...useFreshWhileShown(),
    refetchInterval: ({ state }) => (state.data?.summing ? 5 * SECOND : MINUTE),
  });
}
