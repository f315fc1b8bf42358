import { z } from 'zod';
import { instant, uuid } from '../common/fields';
import { healthSchema, positionSchema } from '../pings/schemas';
import { END_REASONS, shiftSchema } from '../shifts/schemas';

const technicianSchema = z.object({
  staffId: uuid,
  displayName: z.string(),
  /** The open shift. */
  shift: shiftSchema.nullable(),
  /** How the latest shift ended. Null while one is open, and before the first. */
  lastShift: z.object({ endedAt: instant, endReason: z.enum(END_REASONS) }).nullable(),
  /** The newest trusted fix. It is from an earlier shift until the open one has a fix. */
  position: positionSchema.nullable(),
  /** When the technician came to rest at `position`; null while on the move. */
  stillSince: instant.nullable(),
  /** Since when fixes bear that out without a gap. It is later if the phone fell silent meanwhile. */
  seenStillSince: instant.nullable(),
  /** The open shift's last report, and when the server received it. */
  health: healthSchema.extend({ at: instant }).nullable(),
  /** Rises with every change, so that an old row can be told from a newer one. */
  revision: z.number(),
});
export type Technician = z.infer<typeof technicianSchema>;

export const NOWHERE = { position: null, stillSince: null, seenStillSince: null };

export const positionsSchema = z.object({
  serverTime: instant,
  technicians: z.array(technicianSchema),
  outage: z
    .object({ from: instant, to: instant })
    .optional()
    .describe('A time that has just ended, in which the server or its database was down'),
});
export type Positions = z.infer<typeof positionsSchema>;
