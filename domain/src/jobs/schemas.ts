import { z } from 'zod';
import {
  freeText,
  instant,
  latitude,
  longitude,
  pageQuery,
  requiredText,
  uuid,
} from '../common/fields';
import { calendarDate } from '../common/period';
import { customerDetailsSchema } from '../customers/schemas';

export const JOB_STATUSES = ['assigned', 'en_route', 'on_site', 'done', 'cancelled'] as const;
export const jobStatusSchema = z.enum(JOB_STATUSES);
export type JobStatus = z.infer<typeof jobStatusSchema>;

export const DEFAULT_DURATION_MIN = 60;

const durationMin = z
  .int()
  .min(1)
  .max(24 * 60);

const jobFields = z.object({
  title: requiredText(200),
  address: requiredText(300),
  lat: latitude,
  lng: longitude,
  approximate: z.boolean().optional().describe("The point is a street's or a town's"),
  assigneeId: uuid,
  scheduledAt: instant,
  durationMin: durationMin.optional().describe(`${DEFAULT_DURATION_MIN} unless given`),
  customerId: uuid.nullish(),
  ticketId: uuid.nullish(),
  notes: freeText(1000).optional().describe('For the technician, such as a door code'),
});

const requestFields = jobFields.extend({
  customer: customerDetailsSchema
    .optional()
    .describe('In place of `customerId`: found by phone, or else created'),
});

export const createJobSchema = requestFields.extend({ id: uuid });
export type CreateJobRequest = z.infer<typeof createJobSchema>;

export const updateJobSchema = requestFields
  .extend({
    status: jobStatusSchema,
    waitedMs: z.number().min(0).describe('How long ago the status was chosen, if it had to wait'),
    expected: z
      .object({ status: jobStatusSchema, assigneeId: uuid })
      .partial()
      .describe('The job as the sender saw it. If it is no longer so, the reply is 409'),
  })
  .partial();
export type UpdateJobRequest = z.infer<typeof updateJobSchema>;

export const jobSchema = jobFields.extend({
  id: uuid,
  approximate: z.boolean(),
  durationMin,
  customerId: uuid.nullable(),
  customerName: z.string().nullable(),
  customerPhone: z.string().nullable(),
  ticketId: uuid.nullable(),
  trackingNo: z.string().nullable(),
  status: jobStatusSchema,
  assigneeName: z.string(),
  /** The job is open, and its assignee was removed or is no longer a technician. */
  needsReassigning: z.boolean(),
  /** When the job entered each status that it has had since it was last assigned. */
  movedAt: z.partialRecord(jobStatusSchema, instant),
});
export type Job = z.infer<typeof jobSchema>;

export const jobQuerySchema = pageQuery.extend({
  view: z
    .enum(['all', 'map', 'open', 'closed'])
    .default('all')
    .describe(
      "`map` is one day's jobs, and today's also has the overdue ones and those under way. `map` and `open` come soonest first, the others latest first",
    ),
  q: freeText(200)
    .optional()
    .describe("Words of the title, address or customer's name, or a phone"),
  day: calendarDate.optional().describe("Planned for that date in the shop's zone, or done on it"),
  assigneeId: uuid.optional(),
});
export type JobQuery = z.infer<typeof jobQuerySchema>;

export const jobEventSchema = z.object({
  at: instant,
  changed: z.enum(['assignee', 'status', 'point', 'time']),
  /** The job as that change left it. */
  status: jobStatusSchema,
  assigneeId: uuid,
  assigneeName: z.string(),
  scheduledAt: instant,
  /** Who made the change, where that is known. */
  byName: z.string().nullable(),
});
export type JobEvent = z.infer<typeof jobEventSchema>;

export const jobHistorySchema = z.object({ items: z.array(jobEventSchema) });
