import {
  csvQuerySchema,
  entriesSeenSchema,
  entryParamsSchema,
  entryRequestSchema,
  newEntriesSchema,
  rowsQuerySchema,
  timesheetSchema,
  workDayQuerySchema,
  workDaySchema,
} from '@service-tracking/domain/timesheet/schemas';
import { enterHours, listNewEntries, markEntriesSeen } from '../../features/timesheet/entries';
import { readTimesheet } from '../../features/timesheet/readTimesheet';
import { readWorkDay } from '../../features/timesheet/readWorkDay';
import { toCsv } from '../../features/timesheet/timesheetCsv';
import { route } from '../route';

export const timesheetRoutes = [
  route('GET /timesheet', {
    summary: "Hours, breaks, distance and time on site by day: the shop's, or a technician's own",
    access: ['admin', 'technician'],
    query: rowsQuerySchema,
    reply: timesheetSchema,
    async handle({ services, caller, query }) {
      const { timeZone, distanceUnit, ...timesheet } = await readTimesheet(services, caller, query);
      return timesheet;
    },
  }),
  route('GET /timesheet.csv', {
    summary: 'The same rows, for a spreadsheet',
    access: ['admin', 'technician'],
    query: csvQuerySchema,
    file: 'text/csv; charset=utf-8',
    async handle({ services, caller, query, reply }) {
      const csv = toCsv(await readTimesheet(services, caller, query), query);
      const name = `timesheet-${query.from}-to-${query.to}.csv`;
      reply.header('content-disposition', `attachment; filename="${name}"`);
      return csv;
    },
  }),
  route('GET /staff/:id/day', {
    summary: "A technician's day: its shifts with their trails, its breaks and its totals",
    access: ['admin', 'technician'],
    query: workDayQuerySchema,
    reply: workDaySchema,
    handle: ({ services, caller, params, query }) =>
      readWorkDay(services, caller, params.id, query),
  }),
  route('PUT /staff/:id/hours/:day', {
    summary: "Set or confirm a day's paid time. Earlier entries stay, and no position is deleted",
    access: ['admin'],
    params: entryParamsSchema,
    body: entryRequestSchema,
    handle: ({ services, caller, params, body }) => enterHours(services, caller, params, body),
  }),
  route('GET /me/new-hours', {
    summary: "One's own days with an entry that one has not yet seen",
    access: ['admin', 'technician'],
    reply: newEntriesSchema,
    handle: ({ services, caller }) => listNewEntries(services, caller),
  }),
  route('POST /me/new-hours/seen', {
    summary: "Say that one has seen a day's entries",
    access: ['admin', 'technician'],
    body: entriesSeenSchema,
    handle: ({ services, caller, body }) => markEntriesSeen(services, caller, body),
  }),
];
