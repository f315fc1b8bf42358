import { z } from 'zod';
import { instant, pageQuery, uuid } from '../common/fields';

const PHONE_END_REASONS = ['toggle', 'break', 'sign_out', 'permission_lost', 'time_limit'] as const;

/** `corrected` is an end that an admin or the technician set by hand. */
const GIVEN_END_REASONS = [...PHONE_END_REASONS, 'corrected'] as const;

export const END_REASONS = [...GIVEN_END_REASONS, 'removed', 'role_changed', 'superseded'] as const;
export type EndReason = (typeof END_REASONS)[number];

export const shiftSchema = z.object({
  id: uuid,
  staffId: uuid,
  startedAt: instant,
  endedAt: instant.nullable(),
  endReason: z.enum(END_REASONS).nullable(),
});
export type Shift = z.infer<typeof shiftSchema>;

/** Who changed a shift's end, and when. `was` is null if the shift was still open. */
export interface Correction {
  staffId: string;
  at: number;
  was: number | null;
  endedAt: number;
  /** How far the phone had reported by then. Whoever made the change knew of nothing later. */
  knownUntil?: number;
  /** It is the phone's own clock-out, which came after the server had ended the shift. */
  byPhone?: boolean;
}

export const sentAtSchema = instant
  .optional()
  .describe("The sender's clock at this attempt. Leave it out if the times are by the server's");

const clockUnsure = z
  .boolean()
  .optional()
  .describe("The phone cannot be sure of this shift's times, so its day is flagged");

export const startShiftSchema = z.object({
  id: uuid,
  startedAt: instant,
  sentAt: sentAtSchema,
  clockUnsure,
});
export type StartShiftRequest = z.infer<typeof startShiftSchema>;

export const endShiftSchema = z.object({
  endedAt: instant,
  sentAt: sentAtSchema,
  reason: z.enum(GIVEN_END_REASONS).default('toggle'),
  clockUnsure,
});
export type EndShiftRequest = z.infer<typeof endShiftSchema>;

export const shiftQuerySchema = pageQuery.extend({ staffId: uuid.optional() });
export type ShiftQuery = z.infer<typeof shiftQuerySchema>;
