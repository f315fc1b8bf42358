import { SECOND } from '@service-tracking/domain/common/time';
import { z } from 'zod';

/*
 * A fix is stamped by the phone's clock or by the satellites', and does not say which. On a phone
 * that is set wrong, a live fix may thus look hours old, just like a cached one from home. The
 * difference shows at the next delivery: the stamps of live fixes keep up with the time.
 */

const PROMPT_MS = 10 * SECOND;
/** How much later one fix may be delivered than another. */
const SAME_LAG_MS = 60 * SECOND;

export const fixClockSchema = z.object({
  /** The phone's clock minus the clock that stamps the fixes. */
  skewMs: z.number(),
  /** The first stamp that came with the present lag, and the least that this lag has been since. */
  suspected: z.object({ stamp: z.number(), lagMs: z.number() }).nullable(),
});
type FixClock = z.infer<typeof fixClockSchema>;

export const AGREEING_FIX_CLOCK: FixClock = { skewMs: 0, suspected: null };

/** Learns from the newest stamp of a delivery. */
export function observeStamp(clock: FixClock, stamp: number, wallTime: number): FixClock {
  const lagMs = wallTime - stamp;
  if (Math.abs(lagMs) <= PROMPT_MS) return AGREEING_FIX_CLOCK;
  const { suspected } = clock;
  if (!suspected || Math.abs(lagMs - suspected.lagMs) > SAME_LAG_MS) {
    return { ...clock, suspected: { stamp, lagMs } };
  }
  const keptUpMs = Math.min(stamp, wallTime - suspected.lagMs) - suspected.stamp;
  if (keptUpMs < PROMPT_MS) return clock;
  // A delivery can only be late, so the least lag is the truest.
  const skewMs = Math.min(lagMs, suspected.lagMs);
  return { skewMs, suspected: { ...suspected, lagMs: skewMs } };
}

/** How long ago a fix was taken, or null while its stamp makes no sense. */
export function ageOfFix(clock: FixClock, stamp: number, wallTime: number): number | null {
  const ageMs = Math.round(wallTime - clock.skewMs - stamp);
  return ageMs < -PROMPT_MS ? null : Math.max(0, ageMs);
}
