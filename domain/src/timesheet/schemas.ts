import { z } from 'zod';
import { instant, pageOf, requiredText, uuid } from '../common/fields';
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

export const rowsQuerySchema = timesheetQuerySchema.safeExtend({
  openShifts: z
    .literal('untraced')
    .optional()
    .describe('Answers sooner, without the distance and time on site of open shifts'),
});
export type RowsQuery = z.infer<typeof rowsQuerySchema>;

export const csvQuerySchema = timesheetQuerySchema.safeExtend({
  decimal: z.enum(['point', 'comma']).default('point'),
  separator: z
    .enum(['comma', 'semicolon'])
    .optional()
    .describe('By default a semicolon with a decimal comma, and otherwise a comma'),
});
export type CsvQuery = z.infer<typeof csvQuerySchema>;

const shownMinutes = z.int().describe('Whole minutes by the clock, as the app and the CSV show');

/** Why a day needs an admin's look, the most telling first. */
export const FLAGS = [
  'changed',
  'worked_on',
  'time_limit',
  'break_not_resumed',
  'job_off_shift',
  'silence',
  'no_pings',
  'long',
  'two_phones',
  'shortened',
  'late',
  'clock',
] as const;
export type Flag = (typeof FLAGS)[number];

/** One technician's work that began on one date. */
const timesheetRowSchema = z.object({
  staffId: uuid,
  day: z.string(),
  startedAt: instant,
  endedAt: instant.nullable().describe('Null while a shift is open'),
  workedS: z.int().describe('The time to pay: the latest entry, or else the tracked time'),
  trackedS: z.int().describe('What the phones recorded, with time that overlaps counted once'),
  breakS: z.int(),
  distanceM: z.int().nullable().describe('Null, like the time on site, when it is not known'),
  onSiteS: z.int().nullable().describe('At a job, and borne out by fixes'),
  workedMin: shownMinutes,
  trackedMin: shownMinutes,
  breakMin: shownMinutes,
  onSiteMin: shownMinutes.nullable(),
  flags: z.array(z.enum(FLAGS)).describe("What still needs an admin's look"),
  entered: z.boolean().describe('An admin has set or confirmed the hours'),
  forgotten: z.boolean().describe('It is flagged as long, or as having hit the time limit'),
  corrected: z.boolean().describe("A shift's end was set by hand"),
});
export type TimesheetRow = z.infer<typeof timesheetRowSchema>;

const personSchema = z.object({ staffId: uuid, displayName: z.string() });

export const timesheetSchema = z.object({
  items: z.array(timesheetRowSchema),
  technicians: z.array(personSchema).describe("Today's technicians, and whoever else has a row"),
  summing: z.boolean().describe('Some distances are still being worked out'),
});
export type Timesheet = z.infer<typeof timesheetSchema>;

const periodsSchema = z.array(z.object({ from: instant, to: instant }));

const MAX_DAY_DISTANCE_M = 3_000_000;

export const entryParamsSchema = z.object({ id: uuid, day: calendarDate });

export const entryRequestSchema = z.object({
  id: uuid,
  periods: periodsSchema
    .max(200, 'Give at most 200 periods')
    .nullable()
    .describe('Null goes back to the tracked time'),
  reason: requiredText(300),
  distanceM: z
    .number()
    .min(0, 'Must not be negative')
    .max(MAX_DAY_DISTANCE_M, 'That is too far for one day')
    .overwrite(Math.round)
    .nullish()
    .describe('Without it, the tracked distance counts'),
  revision: z.string().optional().describe("The day's, to get a 409 if it has changed since"),
});
export type EntryRequest = z.infer<typeof entryRequestSchema>;

export const newEntriesSchema = pageOf(
  z.object({ day: z.string(), by: z.string(), reason: z.string() }),
);
export type NewEntries = z.infer<typeof newEntriesSchema>;

export const entriesSeenSchema = z.object({
  day: calendarDate,
  count: z.int32().min(0).describe("How many of the day's entries were shown"),
});
export type EntriesSeen = z.infer<typeof entriesSeenSchema>;

export const workDayQuerySchema = z.object({
  day: calendarDate.optional().describe('By default, the latest day worked'),
  at: instant.or(z.literal('now')).optional().describe('In place of day: a moment of it'),
});
export type WorkDayQuery = z.infer<typeof workDayQuerySchema>;

const dayShiftSchema = shiftSchema.extend({
  trail: trailSchema.nullable().describe('Null once its positions are deleted'),
  byEarlierRules: z
    .boolean()
    .describe('An earlier release summed it, so its trail may add up otherwise'),
  resumedAt: instant.nullable().describe('When the break after it ended'),
  forgotten: z.boolean(),
  suggestedEnd: instant.nullable().describe('When they left the last job or the shop'),
  corrections: z.array(
    z.object({
      by: z.string(),
      at: instant,
      was: instant.nullable().describe('Null if the shift was still open'),
      endedAt: instant,
      byPhone: z.boolean().describe("It is the phone's own clock-out, which came late"),
    }),
  ),
});
export type DayShift = z.infer<typeof dayShiftSchema>;

export const workDaySchema = personSchema.extend({
  day: z.string(),
  serverTime: instant,
  totals: timesheetRowSchema.nullable().describe('Null on a day with nothing on record'),
  tracked: periodsSchema,
  paid: periodsSchema,
  entries: z.array(
    z.object({
      by: z.string(),
      at: instant,
      periods: periodsSchema.nullable(),
      distanceM: z.int().nullable(),
      reason: z.string(),
    }),
  ),
  movesOffShift: z.array(instant).describe('When they moved a job outside any shift'),
  workedUntil: instant.nullable().describe('How long a phone went on after an end made elsewhere'),
  revision: z.string(),
  shifts: z.array(dayShiftSchema),
});
export type WorkDay = z.infer<typeof workDaySchema>;
