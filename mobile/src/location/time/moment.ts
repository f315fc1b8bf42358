import { forwardMs } from './clockJumps';
import { toServerTime, withLikelyOffset, type ClockState } from './clockState';

/** One look at the clocks. */
export class Moment {
  private readonly likely: ClockState;

  constructor(
    readonly state: ClockState,
    /** What the phone's own clock showed. */
    readonly wallTime: number,
  ) {
    this.likely = withLikelyOffset(state);
  }

  /** In steady time. */
  get now(): number {
    return this.state.lastSeen;
  }

  get serverTime(): number {
    return this.onServerClock(this.now);
  }

  /** Whether this very look asked the server for the time. */
  get isJustVerified(): boolean {
    return this.state.verifiedAt === this.now;
  }

  onServerClock(steadyTime: number): number {
    return toServerTime(this.likely, steadyTime);
  }

  /**
   * Whether a shift's start or end is only a guess. On a clock that looks unchanged, two changes may
   * still have cancelled out, but its length is wrong only if one of them lay within it.
   */
  isGuessed(start: number, end = start): boolean {
    return this.likely.guessed.some(
      ({ after, until, sleeps }) =>
        [start, end].some((time) => after < time && time <= until) &&
        (!sleeps || sleeps.some((time) => start <= time && time < end)),
    );
  }

  onPhoneClock(steadyTime: number): number {
    return this.wallTime - this.since(steadyTime);
  }

  /** Whether the phone's clock was changed between two times. A sleep can hide in such a change. */
  wasChangedBetween(from: number, to: number): boolean {
    const { leaps: jumps, earlierOffsets } = this.state;
    const putBack = jumps.filter(({ lengthMs }) => lengthMs < 0).map(({ after }) => after);
    return [...putBack, ...earlierOffsets.map(({ until }) => until)].some(
      (at) => from <= at && at < to,
    );
  }

  since(steadyTime: number): number {
    return this.serverTime - this.onServerClock(steadyTime);
  }

  /** For what cannot be undone. It leaves out the longest jump, which may be a wrong clock. */
  safelySince(steadyTime: number): number {
    const jumps = this.state.leaps.filter(({ after }) => after >= steadyTime);
    return this.since(steadyTime) - Math.max(0, ...jumps.map(forwardMs));
  }
}
