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
    note: freeText(500).describe('Goes with `status`, such as "Needs a part" for Done'),
    expected: z
      .object({ status: jobStatusSchema, assigneeId: uuid, scheduledAt: instant })
      .partial()
      .describe('The job as the sender saw it. If it is no longer so, the reply is 409'),
  })
  .partial()
  .refine(({ note, status }) => !note || status, { path: ['note'], error: 'Goes with a status' });
export type UpdateJobRequest = z.infer<typeof updateJobSchema>;

const lateMoveSchema = z.object({
  id: z.int(),
  status: jobStatusSchema,
  at: instant,
  byName: z.string(),
  note: z.string().nullable(),
});
export type LateMove = z.infer<typeof lateMoveSchema>;

export const settleSchema = z.object({
  moveId: z.int().min(1).describe("The id of the job's `lateMove`"),
  accept: z.boolean().describe('Finish the job as that move says. Otherwise it stays as it is'),
});
export type SettleRequest = z.infer<typeof settleSchema>;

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
  putOff: z.boolean().describe('It was under way when it got a time over 2 hours ahead'),
  /** When the job entered each status that it has had since it was last assigned. */
  movedAt: z.partialRecord(jobStatusSchema, instant),
  doneNote: z.string().nullable(),
  lateMove: lateMoveSchema
    .nullable()
    .describe('Arrived after the job was reassigned or cancelled, and is not settled yet'),
});
export type Job = z.infer<typeof jobSchema>;

export const updatedJobSchema = jobSchema.or(
  z.object({ recorded: z.literal(true) }).describe('For a technician who no longer has the job'),
);
export type UpdatedJob = z.infer<typeof updatedJobSchema>;

export const jobQuerySchema = pageQuery.extend({
  view: z
    .enum(['all', 'map', 'open', 'closed', 'late'])
    .default('all')
    .describe(
      "`map` is one day's jobs, and today's also has the overdue ones, those under way and the `late` ones, which have a `lateMove`. `map` and `open` come soonest first, the others latest first",
    ),
  q: freeText(200)
    .optional()
    .describe("Words of the title, address or customer's name, a phone, or a ticket's number"),
  day: calendarDate.optional().describe("Planned for that date in the shop's zone, or done on it"),
  assigneeId: uuid.optional(),
});
export type JobQuery = z.infer<typeof jobQuerySchema>;

const historyItemSchema = z.object({
  at: instant.describe('When it happened'),
  receivedAt: instant,
  late: z.boolean().describe('It had to wait before it reached the server'),
  changed: z
    .enum(['assignee', 'status', 'point', 'time', 'accepted', 'dismissed'])
    .describe('The last two settled a late move'),
  /** The status that was chosen, or else the job's at the time. */
  status: jobStatusSchema,
  assigneeId: uuid,
  assigneeName: z.string(),
  scheduledAt: instant,
  /** Who made the change, where that is known. */
  byName: z.string().nullable(),
  note: z.string().nullable(),
});
export type JobHistoryItem = z.infer<typeof historyItemSchema>;

export const jobHistorySchema = z.object({ items: z.array(historyItemSchema) });
export type JobHistory = z.infer<typeof jobHistorySchema>;
