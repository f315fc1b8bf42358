import { useIsFocused } from '@react-navigation/native';
import type { Period } from '@service-tracking/domain/common/period';
import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import type {
  EntryRequest,
  Timesheet,
  WorkDay,
  WorkDayQuery,
} from '@service-tracking/domain/timesheet/schemas';
import { useMutation, useQuery, useQueryClient } from '@tanstack/react-query';
import type { UseMutationResult, UseQueryResult } from '@tanstack/react-query';
import { useRef } from 'react';
import { toApiError, type ApiError } from '../../api/apiError';
import { getTimesheet, getWorkDay, putHours } from '../../api/timesheet.api';
import { useToday } from '../../hooks/useFormat';
import { newId } from '../../utils/newId';

export const TIMESHEET_KEY = ['timesheet'];

/** Past days are refreshed too: a phone that was offline sends its pings late. */
const FRESH = {
  staleTime: 0,
  refetchInterval: MINUTE,
  gcTime: 10 * MINUTE,
};

export function useWorkDay(staffId: string, when: WorkDayQuery): UseQueryResult<WorkDay, ApiError> {
  const today = useToday();
  return useQuery({
    queryKey: [...TIMESHEET_KEY, staffId, when, when.day ?? today],
    queryFn: () => getWorkDay(staffId, when),
    ...FRESH,
    subscribed: useIsFocused(),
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
    ...FRESH,
    subscribed: useIsFocused(),
    refetchInterval: ({ state }) => (state.data?.summing ? 5 * SECOND : MINUTE),
  });
}

export type NewEntry = Omit<EntryRequest, 'id'>;

type Entering = UseMutationResult<void, Error, NewEntry>;

/** It is busy until the screen shows the result. The same entry, sent again, keeps its id. */
export function useEnterHours({ staffId, day }: WorkDay): Entering {
  const queryClient = useQueryClient();
  const ids = useRef<Record<string, string>>({});
  return useMutation({
    mutationFn: (entry) =>
      putHours(staffId, day, { ...entry, id: (ids.current[JSON.stringify(entry)] ??= newId()) }),
    onSettled: () => queryClient.invalidateQueries({ queryKey: TIMESHEET_KEY }),
  });
}

/** The entry that was sent last, if it got no reply and so may be stored. */
export function unansweredEntry({ error, variables }: Entering): NewEntry | undefined {
  return error && toApiError(error).temporary ? variables : undefined;
}
