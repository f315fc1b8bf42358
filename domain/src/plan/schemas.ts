import { z } from 'zod';
import { instant, uuid } from '../common/fields';
import { calendarDate } from '../common/period';
import { reverseQuerySchema } from '../geo/schemas';
import { DEFAULT_DURATION_MIN, jobSchema } from '../jobs/schemas';
import { channelSchema } from '../messages/schemas';

/**
 * Why no arrival can be promised, from the mildest reason on. `not_today` is a job that is too far
 * from the present, and `withheld` is someone on shift whose position was left out, as it is for counter staff.
 */
export const UNKNOWNS = [
  'not_today',
  'withheld',
  'no_fix',
  'break',
  'silent',
  'off_shift',
] as const;
export type Unknown = (typeof UNKNOWNS)[number];

const unknown = z.enum(UNKNOWNS).nullable().describe('Why there is no time of arrival');
const clashesWith = z.array(uuid).describe('The jobs that hold this one up, or that it holds up');
const atEarliest = z.boolean().describe('An earlier job has overrun, so it may well be later');

export const planQuerySchema = z.object({ day: calendarDate.optional() });

const planItemSchema = z.object({
  jobId: uuid,
  staffId: uuid,
  expectedAt: instant.nullable().describe('When the technician should be there, or got there'),
  lateS: z.number().describe('How far that, or else the present, lies past `scheduledAt`'),
  clashesWith,
  atEarliest,
  arrived: z.boolean().describe('The job is On site, or its technician has stopped at its address'),
  unknown,
});
export type PlanItem = z.infer<typeof planItemSchema>;

export const dayPlanSchema = z.object({ items: z.array(planItemSchema) });
export type DayPlan = z.infer<typeof dayPlanSchema>;

export const candidatesQuerySchema = reverseQuerySchema
  .pick({ lat: true, lng: true })
  .partial()
  .extend({
    at: instant.optional().describe('When the job is due. Now, unless given'),
    durationMin: z.coerce.number().pipe(jobSchema.shape.durationMin).default(DEFAULT_DURATION_MIN),
    jobId: uuid
      .optional()
      .describe('The job itself, if it exists, so that it is not counted twice'),
  })
  .refine(({ lat, lng }) => (lat === undefined) === (lng === undefined), 'Give both lat and lng');
export type CandidatesQuery = z.infer<typeof candidatesQuerySchema>;

const candidateSchema = z.object({
  staffId: uuid,
  displayName: z.string(),
  arrivesAt: instant.nullable(),
  atEarliest,
  driveS: z.number().nullable().describe('From where they are, or from the job before'),
  byRoad: z.boolean(),
  clashesWith,
  unknown,
  busyUntil: instant.nullable().describe('The end of an earlier job that would hold this one up'),
  delays: z
    .object({ scheduledAt: instant, lateS: z.number() })
    .nullable()
    .describe('The first of their jobs that this one would make late'),
  freeAt: instant.describe('The first time, from `at` on, at which the job clashes with nothing'),
});
export type Candidate = z.infer<typeof candidateSchema>;

export const candidatesSchema = z.object({ items: z.array(candidateSchema) });

export const alertChoiceSchema = z.object({ channel: channelSchema.nullable() });
export type AlertChoice = z.infer<typeof alertChoiceSchema>;

export const alertsSchema = alertChoiceSchema.extend({
  lastError: z.string().nullable().describe('Why the latest alert has not been sent'),
});
export type Alerts = z.infer<typeof alertsSchema>;

export const ALERTS_PER_DAY = 10;
