import { MAX_SHIFT_MS } from '@service-tracking/domain/shifts/limits';
import { isOnBreak } from '@service-tracking/domain/shifts/span';
import { Mutex } from 'async-mutex';
import { log, logFailure } from '../store/log';
import { endedForGood, useSessionStore } from '../store/sessionStore';
import { reviewUnreadable } from '../store/unreadable';
import { newId } from '../utils/newId';
import { capture } from './device/capture';
import { permissions } from './device/permissions';
import {
  newShiftRecord,
  openShiftOf,
  type LastStop,
  type ShiftRecord,
  type StopReason,
} from './queue/records';
import { discard, sweepOrphans } from './queue/pingQueue';
import type { ShiftStorage } from './queue/shiftStorage';
import { useShiftStatus } from './shiftStatus';
import type { Moment, SteadyClock } from './time/steadyClock';

export type ChosenStop = 'toggle' | 'break' | 'sign_out';

/** When the server says that a shift ended, and who set that. */
type ServerEnd = Pick<LastStop, 'at' | 'by'>;

/** Opens and closes shifts, and keeps the system's capture running exactly while one is open. */
export class Lifecycle {
  private readonly lock = new Mutex();
  /** A stop that has not reached the disk yet, and the phone's clock when it was asked for. */
  private wantedStop: { reason: ChosenStop; askedAt: number } | null = null;
  private captureNeedsStart = false;

  constructor(
    private readonly storage: ShiftStorage,
    private readonly clock: SteadyClock,
  ) {}

  /** `stillWanted` keeps a prompt that is answered late from overruling a later tap. */
  async start(staffId: string, stillWanted: () => boolean): Promise<void> {
    // Outside the lock, since the prompts may never be answered.
    const access = await permissions.request().catch(() => permissions.read());
    await this.lock.runExclusive(async () => {
      if (!stillWanted()) return;
      useShiftStatus.setState(access);
      if (access.obstacle || (await this.closeIfDue())) return;
      await this.open(staffId);
    });
  }

  async stop(reason: ChosenStop): Promise<void> {
    this.wantedStop ??= { reason, askedAt: Date.now() };
    await this.review();
  }

  /** The server says that this shift is over. */
  stopEndedShift(shiftId: string, reason: StopReason, told?: ServerEnd): Promise<void> {
    return this.lock.runExclusive(async () => {
      if (openShiftOf(await this.storage.read())?.id === shiftId)
        await this.close(reason, { told });
    });
  }

  /** Stops the shift if anything says that it must. Returns whether one is still open. */
  review(): Promise<boolean> {
    return this.lock.runExclusive(async () => {
      const open = await this.closeIfDue();
      // With location switched off, Android drops the old registration and ignores the new one.
      const able = capture.canStart() && useShiftStatus.getState().obstacle === null;
      if (open && able && this.captureNeedsStart) await this.startCapture();
      return open;
    });
  }

  /** Registers with the system again, which forgets after a reboot or a battery saver's sweep. */
  async restartCapture(): Promise<void> {
    this.captureNeedsStart = true;
    await this.review();
  }

  /** Deletes what could not be read, once its 30 days are up. */
  async sweep(): Promise<void> {
    const { now } = await this.clock.peek();
    await this.storage.update((state) => sweepOrphans(state, now));
    await reviewUnreadable();
  }

  /** Someone who was removed can never deliver their earlier shifts. `review` ends an open one. */
  forget(staffId: string): Promise<void> {
    return this.storage.update((state) =>
      discard(state, (shift) => shift.staffId === staffId && shift.end !== null),
    );
  }

  private async open(staffId: string): Promise<void> {
    const moment = await this.clock.read();
    if (!(await this.startCapture())) return;
    try {
      await this.storage.update((state) => {
        const dayStartedAt = dayResumed(state.lastStop, staffId, moment);
        state.shifts.push({ ...newShiftRecord(newId(), staffId, moment.now), dayStartedAt });
        state.lastStop = null;
      });
    } catch (error) {
      await capture.stop();
      throw error;
    }
    await log('Shift started');
  }

  private async startCapture(): Promise<boolean> {
    const started = await capture.start().then(
      () => true,
      (error: unknown) => logFailure('Starting location updates', error).then(() => false),
    );
    this.captureNeedsStart = !started;
    useShiftStatus.setState({ fault: started ? null : 'capture' });
    return started;
  }

  private async closeIfDue(): Promise<boolean> {
    const wanted = this.wantedStop;
    if (wanted) {
      await this.close(wanted.reason, wanted);
      this.wantedStop = null;
      return false;
    }
    const shift = openShiftOf(await this.storage.read());
    if (!shift) {
      await capture.stop();
      return false;
    }
    const reason = await this.reasonToStop(shift);
    if (reason) await this.close(reason);
    return reason === null;
  }

  private async reasonToStop(shift: ShiftRecord): Promise<StopReason | null> {
    const { identity, endReason } = useSessionStore.getState();
    if (identity?.staff.id !== shift.staffId)
      return endedForGood(endReason) ? 'removed' : 'sign_out';
    if (!identity.staff.inField) return 'role_changed';
    if (await this.clock.hasPassed(MAX_SHIFT_MS, shift.startedAt)) return 'time_limit';

    // Not knowing is no reason to stop, or to drop the fixes that have just come.
    const access = await permissions.read().catch(() => null);
    if (!access) return null;
    const wasOff = useShiftStatus.getState().obstacle === 'location_off';
    useShiftStatus.setState(access);
    // An iPhone's app is suspended soon after, so the report cannot wait for its turn.
    if (access.obstacle === 'location_off' && !wasOff) {
      await this.storage.updateShift(shift.id, (draft) => void (draft.asksNow = true));
    }
    // Location that is switched off can come back by itself. A permission cannot.
    return access.obstacle && access.obstacle !== 'location_off' ? 'permission_lost' : null;
  }

  /** The one way to stop. It needs no network, and capture ends even if the disk fails. */
  private async close(
    reason: StopReason,
    { askedAt, told }: { askedAt?: number; told?: ServerEnd } = {},
  ): Promise<void> {
    try {
      await this.storage.update(async (state) => {
        const shift = openShiftOf(state);
        if (!shift) return;
        const { staffId, startedAt, lastFixAt, dayStartedAt } = shift;
        const { now, wallTime } = await this.clock.read();
        // A full disk or a suspension may have held the stop up, and that time was not worked.
        const heldUpMs = Math.max(0, wallTime - (askedAt ?? wallTime));
        const at = Math.max(now - heldUpMs, lastFixAt ?? startedAt + 1);
        shift.end = { at, reason, sent: false };
        const stop = { staffId, reason, at, by: null, dayStartedAt: dayStartedAt ?? startedAt };
        state.lastStop = { ...stop, ...told };
        void log(`Shift ended: ${reason}`);
      });
    } finally {
      await capture.stop();
    }
  }
}

/** When the working day began, if a shift that starts now ends a break. */
function dayResumed(last: LastStop | null, staffId: string, moment: Moment): number | null {
  if (last?.staffId !== staffId || last.at === null) return null;
  const ended = { endedAt: moment.onServerClock(last.at), endReason: 'break' as const };
  return last.reason === 'break' && isOnBreak(ended, moment.serverTime) ? last.dayStartedAt : null;
}
