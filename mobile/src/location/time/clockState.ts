import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { RETENTION_MS } from '@service-tracking/domain/shifts/limits';
import { z } from 'zod';
import { clockJumpSchema, forwardMs, NOTICEABLE_MS, SERIOUS_MS, timeJumps } from './clockJumps';

/*
 * Everything queued is stamped in "steady time": the phone's clock, bent so that it never runs
 * backwards. The monotonic clock vouches for it, except across jumps. Each look at the server's clock
 * shows how much time passed in all the jumps since the last look, and that is shared out among them.
 * A time with a long jump on both sides of it is tied to neither look, so it stays a guess.
 */

const JITTER_MS = 2 * SECOND;
const MAX_JUMPS = 50;

/** The server's clock can be changed too, and small changes of the phone's add up. */
const VERIFY_EVERY_MS = 10 * MINUTE;

export const clockStateSchema = z.object({
  version: z.literal(1),
  /** Steady time minus the phone's clock. */
  correctionMs: z.number(),
  lastSeen: z.number(),
  /** The jumps since the last look at the server's clock, under the name that they have on disk. */
  leaps: z.array(clockJumpSchema),
  /** Server time minus steady time; null before the first comparison. */
  offsetMs: z.number().nullable(),
  /** The offsets that held before changes of the clock, oldest first. */
  earlierOffsets: z.array(z.object({ until: z.number(), offsetMs: z.number() })),
  /** The stretches of steady time whose offset is a guess. */
  guessed: z
    .array(
      z.object({
        after: z.number(),
        until: z.number(),
        /** Where its long jumps lie, if they add up as on a clock that nobody changed. */
        sleeps: z.array(z.number()).optional(),
      }),
    )
    .default([]),
  verifiedAt: z.number().default(0),
});
export type ClockState = z.infer<typeof clockStateSchema>;

export function newClockState(wallTime: number): ClockState {
  return clockStateSchema.parse({
    version: 1,
    correctionMs: 0,
    lastSeen: wallTime,
    leaps: [],
    offsetMs: null,
    earlierOffsets: [],
  });
}

interface ClockSample {
  wallTime: number;
  /** Steady time by the monotonic clock. Null in a new process, which has nothing to count from. */
  counted: number | null;
  isSharing: boolean;
}

/** Moves `lastSeen` to the present. */
export function advance(
  state: ClockState,
  { wallTime, counted, isSharing }: ClockSample,
): ClockState {
  let { correctionMs, leaps: jumps } = state;
  const unseenMs = wallTime + correctionMs - Math.max(counted ?? -Infinity, state.lastSeen);
  const wentBack = unseenMs < -JITTER_MS;
  if (wentBack) correctionMs -= unseenMs;
  if (wentBack || unseenMs >= NOTICEABLE_MS || counted === null) {
    const lengthMs = wentBack ? unseenMs : Math.max(0, unseenMs);
    const whileSharing = isSharing && counted !== null;
    // Short sleeps are many, so the shortest give way.
    jumps = [...jumps, { after: state.lastSeen, lengthMs, whileSharing }]
      .sort((a, b) => Math.abs(b.lengthMs) - Math.abs(a.lengthMs))
      .slice(0, MAX_JUMPS);
  }
  const lastSeen = Math.max(wallTime + correctionMs, state.lastSeen + 1);
  return { ...state, correctionMs, leaps: jumps, lastSeen };
}

export function needsServerTime({ leaps: jumps, lastSeen, verifiedAt }: ClockState): boolean {
  return jumps.length > 0 || lastSeen - verifiedAt > VERIFY_EVERY_MS;
}

/** Settles the jumps by a measured offset to the server. */
export function withServerOffset(state: ClockState, measuredMs: number): ClockState {
  const { lastSeen, leaps: jumps } = state;
  const knownMs = state.offsetMs ?? 0;
  const offsetMs = Math.abs(measuredMs - knownMs) < NOTICEABLE_MS ? knownMs : measuredMs;
  const timed = timeJumps(jumps, offsetMs - (state.offsetMs ?? offsetMs));

  // From the present backwards, since the present is what was measured.
  const changes: ClockState['earlierOffsets'] = [];
  const longJumps: number[] = [];
  let beforeMs = offsetMs;
  for (const jump of timed.sort((a, b) => b.after - a.after)) {
    const changeMs = forwardMs(jump) - jump.passedMs;
    beforeMs += changeMs;
    if (changeMs !== 0) changes.unshift({ until: jump.after, offsetMs: beforeMs });
    if (Math.max(Math.abs(jump.lengthMs), jump.passedMs) >= SERIOUS_MS) longJumps.push(jump.after);
  }
  // What no jump explains is a change of the server's clock, and all of the past moves with that.
  const earlierOffsets = state.earlierOffsets
    .map((earlier) => ({ ...earlier, offsetMs: earlier.offsetMs + beforeMs - knownMs }))
    .concat(changes);
  const looksUnchanged =
    changes.length === 0 && jumps.every(({ lengthMs }) => lengthMs > -NOTICEABLE_MS);
  const stretch = { after: Math.min(...longJumps), until: Math.max(...longJumps) };
  const guessed = state.guessed.concat(
    longJumps.length > 1 ? { ...stretch, sleeps: looksUnchanged ? longJumps : undefined } : [],
  );

  const settled = { ...state, leaps: [], verifiedAt: lastSeen, offsetMs, earlierOffsets };
  const isKept = ({ until }: { until: number }): boolean =>
    lastSeen + offsetMs - toServerTime(settled, until) < RETENTION_MS;
  return {
    ...settled,
    earlierOffsets: earlierOffsets.filter(isKept),
    guessed: guessed.filter(isKept),
  };
}

/** Settles the jumps until the server can be asked, by trusting the clock as far as that can be. */
export function withLikelyOffset(state: ClockState): ClockState {
  const { correctionMs, leaps: jumps } = state;
  const knownMs = state.offsetMs ?? 0;
  const ifNoTimePassed = jumps.reduce((offset, jump) => offset - forwardMs(jump), knownMs);
  const ifAsWrongAsBefore = jumps.reduce((offset, jump) => offset + jump.lengthMs, ifNoTimePassed);
  const slowMs = Math.max(0, ifAsWrongAsBefore + correctionMs);
  const wasPutRight = jumps.some(({ lengthMs }) => lengthMs > slowMs / 2);
  const likelyMs = Math.max(ifAsWrongAsBefore - (wasPutRight ? slowMs : 0), ifNoTimePassed);
  return withServerOffset({ ...state, offsetMs: knownMs }, likelyMs);
}

export function toServerTime(state: ClockState, steadyTime: number): number {
  const earlier = state.earlierOffsets.find(({ until }) => steadyTime <= until);
  return steadyTime + (earlier?.offsetMs ?? state.offsetMs ?? 0);
}
