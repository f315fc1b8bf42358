import { HOUR, MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { z } from 'zod';

/** Smaller differences are not told apart from a sleep between fixes, or a slow reply. */
export const NOTICEABLE_MS = 30 * SECOND;

/** A time that may be wrong by this much is worth an admin's look. */
export const SERIOUS_MS = 5 * MINUTE;

/**
 * A move of the phone's clock that the monotonic clock did not see. The phone slept, the app was
 * dead, the clock was changed, or several of these.
 */
export const clockJumpSchema = z.object({
  after: z.number(),
  /** Negative if the clock went back. */
  lengthMs: z.number(),
  /** The app was running and on shift, when fixes seldom let a phone sleep for long. */
  whileSharing: z.boolean().default(false),
});
type ClockJump = z.infer<typeof clockJumpSchema>;

interface TimedJump extends ClockJump {
  /** How much time really passed in it. */
  passedMs: number;
}

/** What a jump adds to steady time. */
export const forwardMs = ({ lengthMs }: ClockJump): number => Math.max(0, lengthMs);

function isWholeHours({ lengthMs }: ClockJump): boolean {
  const hours = Math.round(lengthMs / HOUR);
  return hours > 0 && Math.abs(lengthMs - hours * HOUR) < NOTICEABLE_MS;
}

/**
 * The likeliest account of the jumps, given that `missingMs` more (or less) has passed than they
 * show. It assumes as few changes of the clock as it can, and may leave some of that time unexplained.
 */
export function timeJumps(jumps: ClockJump[], missingMs: number): TimedJump[] {
  const totalMs = jumps.reduce((sum, jump) => sum + forwardMs(jump), missingMs);
  // Less than no time has passed, so it is the server's clock that was changed.
  if (totalMs < -SERIOUS_MS) return jumps.map((jump) => ({ ...jump, passedMs: forwardMs(jump) }));

  const isChange = ({ lengthMs }: ClockJump): boolean =>
    lengthMs < 0 || lengthMs > totalMs + NOTICEABLE_MS;
  // Clocks are often wrong by whole hours, and a sleep is hardly ever just so long.
  const looksLikeChange = (jump: ClockJump): boolean =>
    jump.whileSharing && isWholeHours(jump) && jumps.some((other) => !other.whileSharing);
  const timed = jumps.map((jump) => ({
    ...jump,
    passedMs: isChange(jump) || looksLikeChange(jump) ? 0 : jump.lengthMs,
  }));
  let restMs = timed.reduce((rest, { passedMs }) => rest - passedMs, totalMs);

  // Missing time hides best in a jump that changed the clock anyway, and while nobody was sharing.
  const toLengthen = timed
    .filter((jump) => isChange(jump) || !jump.whileSharing || jump.lengthMs >= SERIOUS_MS)
    .sort(
      (a, b) =>
        Number(isChange(b)) - Number(isChange(a)) ||
        Number(a.whileSharing) - Number(b.whileSharing) ||
        (isChange(a) ? a.after - b.after : b.lengthMs - a.lengthMs),
    );
  // Time that did not pass comes out of the jump that fits it best.
  const leftOf = ({ passedMs }: TimedJump): number => passedMs + restMs;
  const toShorten = [...timed].sort(
    (a, b) =>
      Number(leftOf(a) < -NOTICEABLE_MS) - Number(leftOf(b) < -NOTICEABLE_MS) ||
      Math.abs(leftOf(a)) - Math.abs(leftOf(b)),
  );
  for (const jump of restMs > 0 ? toLengthen : toShorten) {
    if (Math.abs(restMs) < NOTICEABLE_MS) break;
    const changeMs = Math.max(restMs, -jump.passedMs);
    jump.passedMs += changeMs;
    restMs -= changeMs;
  }
  return timed;
}
