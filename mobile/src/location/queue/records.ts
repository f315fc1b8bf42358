import { END_REASONS } from '@service-tracking/domain/shifts/schemas';
import type { MarkerState } from '@service-tracking/domain/positions/marker';
import { z } from 'zod';
import { AGREEING_FIX_CLOCK, fixClockSchema } from '../time/fixClock';

// This is a format on disk, which later releases must still open: give each new field a default.
// All times that are numbers are steady time.

const fixSchema = z.object({
  lat: z.number(),
  lng: z.number(),
  accuracyM: z.number().nullable(),
  at: z.number(),
});

const rawFixSchema = fixSchema
  .omit({ at: true })
  .extend({ stamp: z.number(), mocked: z.boolean() });

export const queuedPingSchema = fixSchema.extend({ id: z.string() });
export type QueuedPing = z.infer<typeof queuedPingSchema>;

const stopReasonSchema = z.enum([...END_REASONS, 'elsewhere']);
export type StopReason = z.infer<typeof stopReasonSchema>;

export const endSchema = z.object({ at: z.number(), reason: stopReasonSchema, sent: z.boolean() });

const reminderSchema = z.enum(['long_day', 'parked']);
export type Reminder = z.infer<typeof reminderSchema>;

export const shiftRecordSchema = z.object({
  id: z.string(),
  staffId: z.string(),
  startedAt: z.number(),
  start: z.enum(['queued', 'sent', 'refused']),
  end: endSchema.nullable(),
  /** The start as the server has it, on the server's clock of that moment. */
  recordedStart: z.number().nullable().default(null),
  /** The full chunks of older waiting pings, oldest first. */
  chunks: z.array(z.number()),
  nextChunk: z.number(),
  lastKept: fixSchema.nullable(),
  lastFixAt: z.number().nullable(),
  lastUploadAt: z.number().nullable(),
  /** The latest long stretch without fixes. */
  gap: z.object({ from: z.number(), to: z.number() }).nullable(),
  mocked: z.boolean(),
  /** Learnt anew in each shift, or the cached fixes of two shifts could vouch for each other. */
  fixClock: fixClockSchema,
  /** The shift's first fix, until `fixClock` shows whether it was live or cached. */
  undated: rawFixSchema.nullable().default(null),
  /** The marker follows a jump only when a second fix agrees. Both are sent at once. */
  secondFix: z.enum(['wanted', 'kept']).nullable().default(null),
  /** The next upload is due at once, with or without pings. */
  asksNow: z.boolean().default(false),
  /** The start of the shift that this one resumes after breaks. */
  dayStartedAt: z.number().nullable().default(null),
  /** Says since when the van has stood. Only `advanceMarker` looks further into it. */
  marker: z.custom<MarkerState>().nullable().default(null),
  /** Why "Still on shift?" has been asked. */
  reminded: z.array(reminderSchema).default([]),
  /** The newest waiting pings. They come last, so that a record that is cut short loses only them. */
  recent: z.array(queuedPingSchema),
});
export type ShiftRecord = z.infer<typeof shiftRecordSchema>;

const lastStopSchema = z.object({
  staffId: z.string(),
  reason: stopReasonSchema,
  at: z.number().nullable().default(null),
  /** The name of whoever set the end by hand. */
  by: z.string().nullable().default(null),
  dayStartedAt: z.number().nullable().default(null),
});
export type LastStop = z.infer<typeof lastStopSchema>;

export const storedShiftsSchema = z.object({
  version: z.literal(1),
  /** Oldest first. A shift stays until it has ended and the server has all of it. */
  shifts: z.array(shiftRecordSchema),
  lastStop: lastStopSchema.nullable(),
  /** Time at the end of a shift that does not count, because the server had ended it before. */
  cutShort: z
    .object({ staffId: z.string(), from: z.string(), to: z.string() })
    .nullable()
    .default(null),
  /** The staff whose shifts go out with a sign-out token. */
  signedOut: z.array(z.string()).default([]),
});
export type StoredShifts = z.infer<typeof storedShiftsSchema>;

export function noShifts(): StoredShifts {
  return storedShiftsSchema.parse({ version: 1, shifts: [], lastStop: null });
}

export function newShiftRecord(id: string, staffId: string, startedAt: number): ShiftRecord {
  return shiftRecordSchema.parse({
    id,
    staffId,
    startedAt,
    start: 'queued',
    end: null,
    recent: [],
    chunks: [],
    nextChunk: 0,
    lastKept: null,
    lastFixAt: null,
    lastUploadAt: null,
    gap: null,
    mocked: false,
    fixClock: AGREEING_FIX_CLOCK,
  });
}

export function openShiftOf(state: StoredShifts): ShiftRecord | undefined {
  return state.shifts.find((shift) => shift.end === null);
}

export function shiftsOf(state: StoredShifts, staffId: string | null): ShiftRecord[] {
  return state.shifts.filter((shift) => shift.staffId === staffId);
}
