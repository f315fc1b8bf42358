import { z } from 'zod';
import { instant, uuid } from '../common/fields';
import { calendarDate, lengthOf } from '../common/period';
import { shiftSchema } from '../shifts/schemas';
import { trailSchema } from '../trails/schemas';

/** Room for all 13 months that are kept. */
const MAX_DAYS = 400;

export const timesheetQuerySchema = z
  .object({ from: calendarDate, to: calendarDate })
  .refine(({ from, to }) => from <= to, { path: ['to'], error: 'Must not lie before from' })
  .refine((period) => !(lengthOf(period) > MAX_DAYS), {
    path: ['to'],
    error: `Ask for at most ${MAX_DAYS} days`,
  });

export const csvQuerySchema = timesheetQuerySchema.safeExtend({
  decimal: z
    .enum(['point', 'comma'])
    .default('point')
    .describe('With a decimal comma, semicolons part the cells'),
});
export type CsvQuery = z.infer<typeof csvQuerySchema>;

const shownMinutes = z.int().describe('Whole minutes by the clock, as the app and the CSV show');

/** One technician's shifts that began on one date. */
export const timesheetRowSchema = z.object({
  staffId: uuid,
  day: z.string(),
  startedAt: instant,
  endedAt: instant.nullable().describe('Null while a shift is open'),
  workedS: z.int(),
  breakS: z.int(),
  distanceM: z.int().nullable().describe('Null, like the time on site, until it is worked out'),
  onSiteS: z.int().nullable().describe('At a job, and borne out by fixes'),
  workedMin: shownMinutes,
  breakMin: shownMinutes,
  onSiteMin: shownMinutes.nullable(),
  forgotten: z.boolean().describe('A shift looks like a forgotten clock-out'),
  corrected: z.boolean().describe("A shift's end was set by hand"),
});
export type TimesheetRow = z.infer<typeof timesheetRowSchema>;

const personSchema = z.object({ staffId: uuid, displayName: z.string() });

export const timesheetSchema = z.object({
  items: z.array(timesheetRowSchema),
  technicians: z.array(personSchema).describe("Today's technicians, and whoever else has a row"),
});
export type Timesheet = z.infer<typeof timesheetSchema>;

export const workDayQuerySchema = z.object({
  day: calendarDate.optional().describe('By default, the latest day worked'),
  at: instant.optional().describe('In place of day: a moment of it'),
});
export type WorkDayQuery = z.infer<typeof workDayQuerySchema>;

const dayShiftSchema = shiftSchema.extend({
  trail: trailSchema.nullable().describe('Null once its positions are deleted'),
  byEarlierRules: z
    .boolean()
    .describe('An earlier release summed it, so its trail may add up otherwise'),
  resumedAt: instant.nullable().describe('When the break after it ended'),
  forgotten: z.boolean(),
  suggestedEnd: instant.nullable().describe('When its last long stop began'),
  corrections: z.array(
    z.object({
      by: z.string(),
      at: instant,
      was: instant.nullable().describe('Null if the shift was still open'),
      endedAt: instant,
    }),
  ),
});
export type DayShift = z.infer<typeof dayShiftSchema>;

export const workDaySchema = personSchema.extend({
  day: z.string(),
  serverTime: instant,
  totals: timesheetRowSchema.nullable().describe('Null on a day without shifts'),
  shifts: z.array(dayShiftSchema),
});
export type WorkDay = z.infer<typeof workDaySchema>;
