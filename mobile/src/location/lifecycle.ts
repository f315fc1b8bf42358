import { MAX_SHIFT_MS } from '@service-tracking/domain/shifts/limits';
import { isOnBreak } from '@service-tracking/domain/shifts/span';
import { Mutex } from 'async-mutex';
import { log, logAs } from '../store/log';
import { endedForGood, restoreSession, useSessionStore } from '../store/sessionStore';
import { newId } from '../utils/newId';
import { capture } from './device/capture';
import { permissions } from './device/permissions';
import { newShiftRecord, type LastStop, type ShiftRecord, type StopReason } from './queue/records';
import { readOpenShift, updateOpenShift, updateShifts } from './queue/shiftStorage';
import { useShiftStatus } from './shiftStatus';
import type { Moment } from './time/moment';
import { steadyClock } from './time/steadyClock';

export type ChosenStop = 'toggle' | 'break' | 'sign_out';

export const wasChosen = (reason: StopReason): reason is ChosenStop =>
  reason === 'toggle' || reason === 'break' || reason === 'sign_out';

interface Stop {
  reason: StopReason;
  /** The phone's clock when the user asked for it. */
  askedAt?: number;
  /** When the server says that the shift ended, and who set that. */
  told?: Pick<LastStop, 'at' | 'by'>;
}

/** Opens and closes shifts, and keeps the system's capture running exactly while one is open. */
class Lifecycle {
  private readonly lock = new Mutex();
  /** A stop that has not reached the disk yet. */
  private wantedStop: Stop | null = null;
  private captureNeedsStart = false;

  /** `stillWanted` keeps a prompt that is answered late from overruling a later tap. */
  async start(staffId: string, stillWanted: () => boolean): Promise<void> {
    // Outside the lock, since the prompts may never be answered.
    const access = await permissions.request().catch(() => permissions.read());
    await this.lock.runExclusive(async () => {
      if (!stillWanted()) return;
      useShiftStatus.setState(access);
      if (access.obstacle) return;
      const isOpen = await this.closeIfDue();
      if (!isOpen) await this.open(staffId);
    });
  }

  async stop(reason: ChosenStop): Promise<void> {
    this.wantedStop ??= { reason, askedAt: Date.now() };
    await this.lock.runExclusive(() => this.closeIfDue());
  }

  /** The server says that this shift is over. */
  stopEndedShift(shiftId: string, stop: Stop): Promise<void> {
    return this.lock.runExclusive(async () => {
      if ((await readOpenShift())?.id === shiftId) await close(stop);
    });
  }

  /** Stops the shift if anything says that it must. Returns whether one is still open. */
  async review(): Promise<boolean> {
    await restoreSession();
    return this.lock.runExclusive(async () => {
      const isOpen = await this.closeIfDue();
      // With location switched off, Android drops the old registration and ignores the new one.
      const isAble = capture.canStart() && useShiftStatus.getState().obstacle === null;
      if (isOpen && isAble && this.captureNeedsStart) await this.startCapture();
      return isOpen;
    });
  }

  /** Registers with the system again, which forgets after a reboot or a battery saver's sweep. */
  async restartCapture(): Promise<void> {
    this.captureNeedsStart = true;
    await this.review();
  }

  /** Makes the open shift's next upload due, with or without pings. */
  reportAtOnce(): Promise<void> {
    return updateOpenShift((shift) => void (shift.asksNow = true));
  }

  private async open(staffId: string): Promise<void> {
    const moment = await steadyClock.read();
    if (!(await this.startCapture())) return;
    try {
      await updateShifts((state) => {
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
    const started = await capture.start().then(() => true, logAs('Starting location updates'));
    this.captureNeedsStart = !started;
    useShiftStatus.setState({ fault: started ? null : 'capture_failed' });
    return started ?? false;
  }

  /** Returns whether a shift is still open. */
  private async closeIfDue(): Promise<boolean> {
    if (this.wantedStop) {
      await close(this.wantedStop);
      this.wantedStop = null;
      return false;
    }
    const shift = await readOpenShift();
    if (!shift) {
      await capture.stop();
      return false;
    }
    const reason = await this.reasonToStop(shift);
    if (reason) await close({ reason });
    return reason === null;
  }

  private async reasonToStop(shift: ShiftRecord): Promise<StopReason | null> {
    const { identity, endReason } = useSessionStore.getState();
    if (identity?.staff.id !== shift.staffId)
      return endedForGood(endReason) ? 'removed' : 'sign_out';
    if (!identity.staff.inField) return 'role_changed';
    if (await steadyClock.hasPassed(MAX_SHIFT_MS, shift.startedAt)) return 'time_limit';

    // Not knowing is no reason to stop, or to drop the fixes that have just come.
    const access = await permissions.read().catch(() => null);
    if (!access) return null;
    const wasOff = useShiftStatus.getState().obstacle === 'location_off';
    useShiftStatus.setState(access);
    // An iPhone's app is suspended soon after, so the report cannot wait for its turn.
    if (access.obstacle === 'location_off' && !wasOff) await this.reportAtOnce();
    // Location that is switched off can come back by itself. A permission cannot.
    return access.obstacle && access.obstacle !== 'location_off' ? 'permission_lost' : null;
  }
}

/** The one way to stop. It needs no network, and capture ends even if the disk fails. */
async function close({ reason, askedAt, told }: Stop): Promise<void> {
  await updateOpenShift(async (shift, state) => {
    const { staffId, startedAt, lastFixAt } = shift;
    const { now, wallTime } = await steadyClock.read();
    // A full disk or a suspension may have held the stop up, and that time was not worked.
    const heldUpMs = Math.max(0, wallTime - (askedAt ?? wallTime));
    const at = Math.max(now - heldUpMs, lastFixAt ?? startedAt + 1);
    const dayStartedAt = shift.dayStartedAt ?? startedAt;
    shift.end = { at, reason, sent: false };
    state.lastStop = { staffId, reason, at, by: null, dayStartedAt, ...told };
    void log(`Shift ended: ${reason}`);
  }).finally(() => capture.stop());
}

/** When the working day began, if a shift that starts now ends a break. */
function dayResumed(last: LastStop | null, staffId: string, moment: Moment): number | null {
  if (last?.staffId !== staffId || last.reason !== 'break' || last.at === null) return null;
  const ended = { endedAt: moment.onServerClock(last.at), endReason: last.reason };
  return isOnBreak(ended, moment.serverTime) ? last.dayStartedAt : null;
}

export const lifecycle = new Lifecycle();
