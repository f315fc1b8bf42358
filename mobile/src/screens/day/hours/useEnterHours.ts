import type { EntryRequest, WorkDay } from '@service-tracking/domain/timesheet/schemas';
import { useMutation, useQueryClient, type UseMutationResult } from '@tanstack/react-query';
import { useRef } from 'react';
import { putHours } from '../../../api/timesheet.api';
import { newId } from '../../../utils/newId';
import { TIMESHEET_KEY } from '../queries';

export type NewEntry = Omit<EntryRequest, 'id'>;

/** It is busy until the screen shows the result. The same entry, sent again, keeps its id. */
export function useEnterHours({ staffId, day }: WorkDay): UseMutationResult<void, Error, NewEntry> {
  const queryClient = useQueryClient();
  const ids = useRef<Record<string, string>>({});
  return useMutation({
    mutationFn: (entry) =>
      putHours(staffId, day, { ...entry, id: (ids.current[JSON.stringify(entry)] ??= newId()) }),
    onSettled: () => queryClient.invalidateQueries({ queryKey: TIMESHEET_KEY }),
  });
}
