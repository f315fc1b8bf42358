import { z } from 'zod';
import { instant, uuid } from '../common/fields';
import { customerSchema } from '../customers/schemas';
import { jobStatusSchema } from '../jobs/schemas';
import { notificationSchema } from '../messages/schemas';
import { ticketStatusSchema } from './status';
import { unlockTypeSchema } from './unlock';

const amount = z.string().describe('A decimal string, such as "12.50"');
const device = { category: z.string(), brand: z.string(), model: z.string() };

/** A row of the Service list. */
export const ticketSummarySchema = z.object({
  id: uuid,
  trackingNo: z.string(),
  status: ticketStatusSchema,
  customerId: uuid,
  customer: customerSchema.pick({ id: true, name: true, phone: true, email: true }),
  ...device,
  serial: z.string().nullable(),
  createdAt: instant,
  closedAt: instant.nullable(),
  hasLateWork: z.boolean(),
});
export type TicketSummary = z.infer<typeof ticketSummarySchema>;

const doneByStaff = { id: uuid, byStaffId: uuid, byName: z.string(), at: instant };

const statusChangeSchema = z.object({
  ...doneByStaff,
  from: ticketStatusSchema,
  to: ticketStatusSchema,
  reason: z.string().nullable(),
});
export type StatusChange = z.infer<typeof statusChangeSchema>;

export const workEntrySchema = z.object({
  ...doneByStaff,
  ticketId: uuid,
  text: z.string(),
  cost: amount.nullable(),
  visibleToCustomer: z.boolean(),
  lateAt: instant.nullable().describe('When it arrived, if its ticket or job was gone by then'),
  /** The latest correction of its cost or visibility. */
  correctedAt: instant.nullable(),
  correctedByName: z.string().nullable(),
});
export type WorkEntry = z.infer<typeof workEntrySchema>;

const revealSchema = z.object({
  id: uuid,
  staffId: uuid,
  staffName: z.string(),
  at: instant,
});
export type Reveal = z.infer<typeof revealSchema>;

const linkedJobSchema = z.object({
  id: uuid,
  title: z.string(),
  status: jobStatusSchema,
  assigneeName: z.string(),
  scheduledAt: instant,
});
export type LinkedJob = z.infer<typeof linkedJobSchema>;

/** A whole ticket, but for its unlock code. Its lists come earliest first. */
export const ticketSchema = ticketSummarySchema.extend({
  fault: z.string(),
  accessories: z.array(z.string()),
  condition: z.string().nullable(),
  estimate: amount.nullable(),
  /** `none` also once the code has been cleared. */
  unlockType: unlockTypeSchema,
  createdBy: uuid,
  createdByName: z.string(),
  /** The moves since intake. Intake itself is `createdAt`. */
  statusChanges: z.array(statusChangeSchema),
  workEntries: z.array(workEntrySchema),
  notifications: z.array(notificationSchema),
  /** Empty for everyone but an admin. */
  reveals: z.array(revealSchema),
  /** For a technician, only their own. */
  jobs: z.array(linkedJobSchema),
});
export type Ticket = z.infer<typeof ticketSchema>;

/** All that anyone with the tracking number may see. */
export const trackedTicketSchema = z.object({
  trackingNo: z.string(),
  shop: z.object({
    name: z.string(),
    phone: z.string(),
    currency: z.string(),
    timeZone: z.string(),
  }),
  device: z.object(device),
  status: ticketStatusSchema,
  /** Earliest first, beginning with `received`. */
  timeline: z.array(z.object({ status: ticketStatusSchema, at: instant })),
  workEntries: z.array(z.object({ text: z.string(), cost: amount.nullable(), at: instant })),
});
export type TrackedTicket = z.infer<typeof trackedTicketSchema>;
