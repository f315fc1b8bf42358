import { SECOND } from '@service-tracking/domain/common/time';
import { Mutex } from 'async-mutex';
import { unreachableError } from '../../api/apiError';
import { fetchServerTime } from '../../api/shifts.api';
import { REQUEST_TIMEOUT_MS } from '../../api/transport';
import { readableFields, storedValue } from '../../store/storage';
import {
  advance,
  clockStateSchema,
  needsServerTime,
  newClockState,
  withServerOffset,
  type ClockState,
} from './clockState';
import { Moment } from './moment';
import { waitAtMost } from './waitAtMost';

/** Tells steady time, which `clockState.ts` explains. Its state is on disk, to outlive the process. */
class SteadyClock {
  /** On shift a phone seldom sleeps for long, so a jump is likelier to be a change of its clock. */
  isSharing = false;
  private readonly stored = storedValue('location.timeline', clockStateSchema, (damaged) => ({
    ...newClockState(Date.now()),
    ...readableFields(clockStateSchema, damaged),
    verifiedAt: 0,
  }));
  private readonly lock = new Mutex();
  private previous: { steadyTime: number; monotonicTime: number } | null = null;
  private isDoubted = false;

  /** For decisions. It spares the disk. */
  async peek(): Promise<Moment> {
    const { state, wallTime } = await this.lock.runExclusive(() => this.look());
    return new Moment(state, wallTime);
  }

  /** For a time that will be queued. No later moment is earlier, or equal. */
  read(): Promise<Moment> {
    return this.update({ mustSave: true });
  }

  /**
   * For sending. It asks the server for the time first, if the phone's clock may have been changed.
   * It works on a full disk too, since sending is what frees one.
   */
  async readVerified(): Promise<Moment> {
    const asked = await this.update({ mustSave: false });
    if (!this.isDoubted && !needsServerTime(asked.state)) return asked;
    const serverTime = await fetchServerTime();
    return this.update({ mustSave: false }, (state) => {
      const roundTripMs = state.lastSeen - asked.now;
      // The app was suspended meanwhile, and the answer is stale.
      if (roundTripMs > REQUEST_TIMEOUT_MS) throw unreachableError();
      this.isDoubted = false;
      return withServerOffset(state, Math.round(serverTime - asked.now - roundTripMs / 2));
    });
  }

  /** Before it says yes, it asks the server if it can: the clock may just have been put forward. */
  async hasPassed(ms: number, steadyTime: number): Promise<boolean> {
    if ((await this.peek()).since(steadyTime) < ms) return false;
    await waitAtMost(5 * SECOND, this.readVerified());
    return (await this.peek()).since(steadyTime) >= ms;
  }

  /** Makes the next upload ask for the server's clock first. */
  doubt(): void {
    this.isDoubted = true;
  }

  private update(
    { mustSave }: { mustSave: boolean },
    change = (state: ClockState): ClockState => state,
  ): Promise<Moment> {
    return this.lock.runExclusive(async () => {
      const { state: advanced, wallTime, monotonicTime } = await this.look();
      const state = change(advanced);
      try {
        await this.stored.write(state);
        this.previous = { steadyTime: wallTime + state.correctionMs, monotonicTime };
      } catch (error) {
        if (mustSave) throw error;
      }
      return new Moment(state, wallTime);
    });
  }

  private async look(): Promise<{ state: ClockState; wallTime: number; monotonicTime: number }> {
    const stored = await this.stored.read();
    const wallTime = Date.now();
    const monotonicTime = Math.round(performance.now());
    const before = stored ?? newClockState(wallTime);
    const { previous, isSharing } = this;
    const counted = previous && previous.steadyTime + monotonicTime - previous.monotonicTime;
    const state = advance(before, { wallTime, counted, isSharing });
    return { state, wallTime, monotonicTime };
  }
}

export const steadyClock = new SteadyClock();
