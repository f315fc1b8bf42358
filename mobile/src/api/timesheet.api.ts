import type { Shift } from '@service-tracking/domain/shifts/schemas';
import type {
  CsvQuery,
  EntriesSeen,
  EntryRequest,
  NewEntries,
  RowsQuery,
  Timesheet,
  WorkDay,
  WorkDayQuery,
} from '@service-tracking/domain/timesheet/schemas';
import { api } from './client';

export const getWorkDay = (staffId: string, params: WorkDayQuery): Promise<WorkDay> =>
  api.get(`/staff/${staffId}/day`, { params });

export const getTimesheet = (params: RowsQuery): Promise<Timesheet> =>
  api.get('/timesheet', { params });

export async function getTimesheetCsv(params: CsvQuery): Promise<Uint8Array<ArrayBuffer>> {
  const headers = { accept: 'text/csv' };
  const text = await api.get<string>('/timesheet.csv', { params, headers });
  // Reading the reply as text may drop the byte order mark, which Excel needs.
  return new TextEncoder().encode(text.replace(/^\uFEFF?/, '\uFEFF'));
}

export const putHours = (staffId: string, day: string, entry: EntryRequest): Promise<void> =>
  api.put(`/staff/${staffId}/hours/${day}`, entry);

export const getNewHours = (): Promise<NewEntries> => api.get('/me/new-hours');

export const markHoursSeen = (seen: EntriesSeen): Promise<void> =>
  api.post('/me/new-hours/seen', seen);

/** `endedAt` is by the server's clock. */
export const correctShiftEnd = (id: string, endedAt: string): Promise<Shift> =>
  api.post(`/shifts/${id}/end`, { endedAt, reason: 'corrected' });
