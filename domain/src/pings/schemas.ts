import { z } from 'zod';
import { instant, latitude, longitude, uuid } from '../common/fields';
import { MAX_PINGS_PER_REQUEST } from '../shifts/limits';
import { sentAtSchema, shiftSchema } from '../shifts/schemas';

export const positionSchema = z.object({
  lat: latitude,
  lng: longitude,
  accuracyM: z.number().min(0).max(40_000_000).nullable().default(null),
  at: instant,
});
export type Position = z.infer<typeof positionSchema>;

export const pingSchema = positionSchema.extend({ id: uuid });

/** What the phone says of itself. It leaves out what it cannot tell. */
export const healthSchema = z
  .object({
    batteryPercent: z.number().min(0).max(100),
    charging: z.boolean(),
    powerSaving: z.boolean(),
    preciseLocation: z.boolean(),
    locationEnabled: z.boolean(),
    mocked: z.boolean(),
    queuedPings: z.int().min(0),
  })
  .partial();
export type Health = z.infer<typeof healthSchema>;

export const pingUploadSchema = z.object({
  shiftId: uuid,
  sentAt: sentAtSchema,
  // Each ping is checked later, by itself, so that a bad one cannot hold up the rest.
  pings: z.array(z.unknown()).max(MAX_PINGS_PER_REQUEST),
  // Nor may a report that makes no sense, such as a battery level of -1. It is left out.
  health: healthSchema.optional().catch(undefined),
});
export type PingUpload = z.infer<typeof pingUploadSchema>;

export const PING_REFUSALS = [
  'malformed',
  'out_of_range',
  'in_the_future',
  'too_old',
  'before_shift',
  'after_shift',
  'shift_full',
] as const;
export type PingRefusal = (typeof PING_REFUSALS)[number];

const pingResultSchema = z.object({
  /** Null when the ping had no id to repeat. */
  id: z.string().nullable(),
  outcome: z.enum(['stored', 'duplicate', 'refused']),
  reason: z.enum(PING_REFUSALS).optional(),
});
export type PingResult = z.infer<typeof pingResultSchema>;

export const pingReceiptSchema = z.object({
  results: z.array(pingResultSchema),
  shift: shiftSchema,
  endedBy: z.string().optional().describe('The name of whoever ended the shift by hand'),
  jobsRevision: z
    .number()
    .optional()
    .describe("While the shift is open: a number that changes whenever the sender's jobs do"),
});
export type PingReceipt = z.infer<typeof pingReceiptSchema>;
