import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { logAs, logFailure } from '../store/log';
import { currentStaffId, restoreSession, useSessionStore } from '../store/sessionStore';
import { StorageError } from '../store/textStore';
import { readBattery } from './device/battery';
import { capture } from './device/capture';
import { permissions } from './device/permissions';
import { trackerApp } from './device/trackerApp';
import type { RawFix } from './device/types';
import { wakeUps } from './device/wakeUps';
import { lifecycle, type ChosenStop } from './lifecycle';
import { putOffStoppedNotice } from './notices/sharingStopped';
import { askIfStillOnShift } from './notices/stillOnShift';
import { discardEndedShiftsOf, discardFinished, sweepUnreadable } from './queue/cleanUp';
import { openShiftOf } from './queue/records';
import { readShifts, updateShifts } from './queue/shiftStorage';
import { record } from './recorder';
import { isSwitchedOn, statusFromDisk, useShiftStatus } from './shiftStatus';
import { steadyClock } from './time/steadyClock';
import { waitAtMost } from './time/waitAtMost';
import { pendingRequests } from './upload/pendingRequests';
import { Uploader } from './upload/uploader';

/** An upload goes on, but nobody waits longer for it. */
const LONGEST_WAIT_MS = 10 * SECOND;

/**
 * Only a delivery's own job keeps an Android phone awake for its upload. Jobs get 30 minutes a day,
 * and with this the deliveries of the longest shift leave a third of that spare.
 */
const DELIVERY_HOLD_MS = 500;

/**
 * A ping's way: fix -> sampler -> disk queue -> upload. Each method answers one event by changing
 * what is on disk and then sending what is due. None rejects: trouble shows in `useShiftStatus`.
 */
class Sharing {
  private readonly uploader = new Uploader(() => void this.timePassed());
  private switchCount = 0;
  private hasHadScreen = false;
  private lastDeliveryAt = 0;
  private endOpenTask: (() => void) | null = null;
  private wantsWakeUps: boolean | null = null;

  async goOnShift(): Promise<void> {
    const staffId = currentStaffId();
    if (staffId === null) return;
    await this.switchTo('on', (isNewest) =>
      lifecycle.start(staffId, () => isNewest() && staffId === currentStaffId()),
    );
  }

  goOffShift(reason: ChosenStop = 'toggle'): Promise<void> {
    return this.switchTo('off', () => lifecycle.stop(reason));
  }

  /**
   * The system has delivered fixes, and its task ends with this promise. Timers stop then, but an
   * upload needs none.
   */
  async receive(fixes: RawFix[]): Promise<void> {
    const wantsSecondFix = await this.save(fixes);
    if (wantsSecondFix) this.takeSecondFix().catch(logAs('A second fix'));
    const stayingAlive = this.stayAlive();
    const upload = this.upload();
    // In a process with no screen, timers stop after 10 minutes, and nothing would end the wait.
    await (this.hasHadScreen ? waitAtMost(DELIVERY_HOLD_MS, upload) : stayingAlive);
  }

  /** The system has woken the app, which may have had no fix for a while, or be off shift. */
  async catchUp(): Promise<void> {
    await this.apply(lifecycle.review().then(sweepUnreadable));
    const upload = this.uploadNow();
    // Android rations this task's time too, and an app that gets deliveries lives on without it.
    if (Math.abs(Date.now() - this.lastDeliveryAt) >= MINUTE) await upload;
  }

  /** The app has come to the front, or its user has changed. */
  resume(): Promise<void> {
    this.hasHadScreen ||= capture.canStart();
    return this.hasHadScreen ? this.applyAndUpload(getReady()) : this.timePassed();
  }

  /** The user asks to try again. */
  sendNow(): Promise<void> {
    return this.applyAndUpload(restoreSession());
  }

  async networkReturned(): Promise<void> {
    if (this.uploader.failure) await this.sendNow();
  }

  /** The open shift may just have been ended on the server, so it asks without waiting for a ping. */
  checkWithServer(): Promise<void> {
    return this.applyAndUpload(lifecycle.reportAtOnce());
  }

  /** The user has read how a shift ended. */
  acknowledge(news: 'lastStop' | 'cutShort'): Promise<void> {
    return this.applyAndUpload(updateShifts((state) => void (state[news] = null)));
  }

  /** The user has been removed from their shop, or has deleted their account. */
  forget(staffId: string): Promise<void> {
    return this.applyAndUpload(discardEndedShiftsOf(staffId));
  }

  private async timePassed(): Promise<void> {
    await this.apply(lifecycle.review());
    await this.upload();
  }

  /** The toggle moves at once, and shows the facts again when the newest switch has settled. */
  private switchTo(
    position: 'on' | 'off',
    change: (isNewest: () => boolean) => Promise<void>,
  ): Promise<void> {
    const number = ++this.switchCount;
    const isNewest = (): boolean => number === this.switchCount;
    const before = isSwitchedOn(useShiftStatus.getState()) ? 'on' : 'off';
    if (position !== before) trackerApp?.switchTo(position);
    useShiftStatus.setState({ switchingTo: position, obstacle: null, fault: null });
    return this.applyAndUpload(
      change(isNewest)
        .then(() => this.publish())
        .finally(() => isNewest() && useShiftStatus.setState({ switchingTo: null })),
    );
  }

  /** Returns whether a second fix is wanted. */
  private save(fixes: RawFix[]): Promise<boolean | void> {
    // Before any wait, in which the app could be suspended.
    const deliveredAt = Date.now();
    this.lastDeliveryAt = deliveredAt;
    return this.apply(lifecycle.review().then((isOpen) => isOpen && record(fixes, deliveredAt)));
  }

  /** The map waits for it. The next delivery would bring one, but later. */
  private async takeSecondFix(): Promise<void> {
    await this.save(await capture.readNow());
    await this.upload();
  }

  /**
   * expo-task-manager destroys an app with no screen 2 seconds after its last task, upload and all. So
   * one task stays open until the shift ends or a screen comes. It costs 15 seconds of Android's
   * ration, after which the library ends the task's job but not the task.
   */
  private async stayAlive(): Promise<void> {
    if (this.hasHadScreen || this.endOpenTask) return;
    await new Promise<void>((end) => (this.endOpenTask = end));
  }

  /** Uploading goes ahead after a failed change, since that is what frees a full disk. */
  private async applyAndUpload(change: Promise<unknown>): Promise<void> {
    await this.apply(change);
    await this.uploadNow();
  }

  private async apply<Result>(change: Promise<Result>): Promise<Result | void> {
    const result = await change.catch(reportFault);
    if (this.hasHadScreen) await this.publish().catch(reportFault);
    return result;
  }

  private uploadNow(): Promise<void> {
    this.uploader.forgetBackOff();
    return waitAtMost(LONGEST_WAIT_MS, this.upload());
  }

  private async upload(): Promise<void> {
    try {
      await this.uploader.flush();
      const moment = await steadyClock.peek();
      await discardFinished(moment);
      await askIfStillOnShift(moment).catch(logAs('Showing a notice'));
      await this.publish();
    } catch (error) {
      await reportFault(error);
    }
  }

  /** Tells the screens and the system what is on disk now. */
  private async publish(): Promise<void> {
    const state = await readShifts();
    const moment = await steadyClock.peek();
    const shift = openShiftOf(state);
    steadyClock.isSharing = shift !== undefined;
    const status = statusFromDisk(state, currentStaffId(), moment);
    const uploadFailure = status.holdsShifts ? this.uploader.failure : null;
    useShiftStatus.setState({ ...status, uploadFailure });

    await putOffStoppedNotice(shift, moment).catch(logAs('Setting a notice'));
    await this.scheduleWakeUps(pendingRequests(state, currentStaffId()).length > 0);
    if (shift && !this.hasHadScreen) return;
    this.endOpenTask?.();
    this.endOpenTask = null;
  }

  private async scheduleWakeUps(hasWork: boolean): Promise<void> {
    if (hasWork === this.wantsWakeUps) return;
    this.wantsWakeUps = hasWork;
    await wakeUps?.want(hasWork).catch(logAs('Scheduling the background task'));
  }
}

/** What an app does each time that it comes to the front. */
async function getReady(): Promise<void> {
  await lifecycle.restartCapture();
  await sweepUnreadable();
  if (!useSessionStore.getState().identity?.staff.inField) return;
  // A shift that starts offline needs to know how the clock stood before it.
  steadyClock.readVerified().catch(() => {});
  useShiftStatus.setState({ powerSaving: (await readBattery()).powerSaving ?? false });
  // The user may be back from Settings, having cleared the obstacle.
  if (useShiftStatus.getState().obstacle) useShiftStatus.setState(await permissions.read());
}

function reportFault(error: unknown): Promise<void> {
  const fault = error instanceof StorageError ? 'storage_failed' : 'app_failed';
  useShiftStatus.setState({ fault });
  return logFailure('Sharing', error);
}

export const sharing = new Sharing();
