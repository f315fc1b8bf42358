import { z } from 'zod';
import { DAY } from '../common/time';
import { customerDetailsSchema, customerFormSchema } from '../customers/schemas';
import { placeSchema } from '../geo/place';
import { createJobSchema, jobSchema, type CreateJobRequest } from './schemas';

const { title, scheduledAt, ticketId, notes } = createJobSchema.shape;

/** A job as its form holds it. A blank phone means no customer. */
export const jobFormSchema = z
  .object({
    title,
    customer: customerFormSchema.safeExtend({
      phone: z
        .string()
        .trim()
        .pipe(customerDetailsSchema.shape.phone.or(z.literal(''))),
    }),
    place: placeSchema,
    assigneeId: z.string().min(1, 'Choose a technician'),
    scheduledAt: z.string().min(1, 'Choose a date and time').pipe(scheduledAt),
    durationMin: jobSchema.shape.durationMin,
    ticketId,
    notes,
  })
  .transform(({ place, customer, ...fields }): JobFormResult => ({
    ...fields,
    ...place,
    ...(customer.phone ? { customer } : { customerId: null }),
  }));
export type JobFormValues = z.input<typeof jobFormSchema>;
export type JobFormResult = Omit<CreateJobRequest, 'id'>;

const SENT_TOGETHER = [
  ['place', 'address', 'lat', 'lng', 'approximate'],
  ['ticketId'],
  // The server takes the former customer's ticket off, unless it is named.
  ['customer', 'customerId', 'ticketId'],
];

/** The named fields of a job, each with those that it must not be parted from. */
export function onlyFields(job: JobFormResult, names: readonly string[]): Partial<JobFormResult> {
  const wanted = names.flatMap((name) => SENT_TOGETHER.find((set) => set.includes(name)) ?? name);
  return Object.fromEntries(Object.entries(job).filter(([name]) => wanted.includes(name)));
}

/** Work may be written up a few days late, or booked a year ahead. Beyond that, a slip is likelier. */
export function unlikelyTime(time: string, now: number): 'past' | 'future' | null {
  const daysAhead = (Date.parse(time) - now) / DAY;
  if (daysAhead < -3) return 'past';
  return daysAhead > 366 ? 'future' : null;
}
