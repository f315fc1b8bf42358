import { MINUTE, SECOND } from '@service-tracking/domain/common/time';
import { keptSignOutToken } from '../store/signOutToken';
import { logFailure } from '../store/log';
import {
  currentStaffId,
  readSignOutToken,
  restoreSession,
  useSessionStore,
} from '../store/sessionStore';
import { StorageError } from '../store/textStore';
import { readBattery } from './device/battery';
import { capture } from './device/capture';
import { permissions } from './device/permissions';
import type { RawFix } from './device/types';
import { wakeUps } from './device/wakeUps';
import { Lifecycle, type ChosenStop } from './lifecycle';
import { SharingStoppedNotice } from './notices/sharingStopped';
import { askIfStillOnShift } from './notices/stillOnShift';
import { discardFinished } from './queue/pingQueue';
import { openShiftOf, shiftsOf } from './queue/records';
import { ShiftStorage } from './queue/shiftStorage';
import { record } from './recorder';
import { RequestSender } from './requestSender';
import { publishShifts } from './publishShifts';
import { useShiftStatus } from './shiftStatus';
import { steadyClock } from './time/steadyClock';
import { waitAtMost } from './time/waitAtMost';
import { Uploader } from './uploader';
import { pendingRequests } from './pendingRequests';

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
  private readonly clock = steadyClock;
  private readonly storage = new ShiftStorage();
  private readonly lifecycle = new Lifecycle(this.storage, this.clock);
  private readonly uploader = new Uploader(
    this.storage,
    this.clock,
    new RequestSender(this.storage, this.clock, this.lifecycle),
    () => void this.check(),
  );
  private readonly stoppedNotice = new SharingStoppedNotice();
  private switchCount = 0;
  private hasHadScreen = false;
  private lastDeliveryAt = 0;
  private endOpenTask: (() => void) | null = null;
  private wantsWakeUps: boolean | null = null;

  async goOnShift(): Promise<void> {
    const staffId = currentStaffId();
    if (staffId === null) return;
    await this.switchTo('on', (isNewest) =>
      this.lifecycle.start(staffId, () => isNewest() && staffId === currentStaffId()),
    );
  }

  goOffShift(reason: ChosenStop = 'toggle'): Promise<void> {
    return this.switchTo('off', () => this.lifecycle.stop(reason));
  }

  /**
   * The system has delivered readings, and its task ends with this promise. Timers stop then, but an
   * upload needs none.
   */
  async receive(readings: RawFix[]): Promise<void> {
    const jumped = await this.store(readings);
    // The map waits for a second fix. The next delivery would bring one, but later.
    if (jumped)
      capture.readNow().then((fresh) => this.receiveSecondFix(fresh), logAs('A second fix'));
    const stayingAlive = this.stayAlive();
    const upload = this.upload();
    // In a process with no screen, timers stop after 10 minutes, and nothing would end the wait.
    await (this.hasHadScreen ? waitAtMost(DELIVERY_HOLD_MS, upload) : stayingAlive);
  }

  /** The system has woken the app, which may have had no fix for a while, or be off shift. */
  async catchUp(): Promise<void> {
    await this.apply(async () => {
      await this.review();
      await this.lifecycle.sweep();
      await this.uploader.forgetBackOff();
    });
    // Android rations this task's time too, and an app that gets deliveries lives on without it.
    if (Math.abs(Date.now() - this.lastDeliveryAt) < MINUTE) void this.upload();
    else await waitAtMost(LONGEST_WAIT_MS, this.upload());
  }

  /** The app has come to the front, or its user has changed. */
  resume(): Promise<void> {
    this.hasHadScreen ||= capture.canStart();
    return this.hasHadScreen ? this.applyAndUploadNow(this.wake()) : this.check();
  }

  /** The user asks to try again. */
  sendNow(): Promise<void> {
    return this.applyAndUploadNow(restoreSession());
  }

  async networkReturned(): Promise<void> {
    if (this.uploader.isFailing) await this.sendNow();
  }

  /** The open shift may just have been ended on the server, so it asks without waiting for a ping. */
  checkWithServer(): Promise<void> {
    return this.applyAndUploadNow(
      this.storage.update((state) => {
        const shift = openShiftOf(state);
        if (shift) shift.asksNow = true;
      }),
    );
  }

  /** Keeps the sign-out token if this user has anything unsent, and says whether it did. */
  async finishAfterSignOut(staffId: string): Promise<boolean> {
    try {
      const token = await readSignOutToken(staffId);
      if (token === null || shiftsOf(await this.storage.read(), staffId).length === 0) return false;
      // In this order, no token is ever left that the uploader does not know of.
      await this.storage.update((state) => {
        if (!state.signedOut.includes(staffId)) state.signedOut.push(staffId);
      });
      await keptSignOutToken(staffId).write(token);
      return true;
    } catch (error) {
      await logFailure('Keeping the sign-out token', error);
      return false;
    }
  }

  /** The user has read how a shift ended. */
  acknowledge(news: 'lastStop' | 'cutShort'): Promise<void> {
    return this.applyAndUpload(() =>
      this.storage.update((state) => {
        state[news] = null;
      }),
    );
  }

  /** The user has been removed from their shop, or has deleted their account. */
  forget(staffId: string): Promise<void> {
    return this.applyAndUpload(() => this.lifecycle.forget(staffId));
  }

  /** Time has passed. */
  check(): Promise<void> {
    return this.applyAndUpload(() => this.review());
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

  /** Returns whether the newest ping is a jump. */
  private async store(readings: RawFix[]): Promise<boolean> {
    // Before any wait, in which the app could be suspended.
    const deliveredAt = Date.now();
    this.lastDeliveryAt = deliveredAt;
    let jumped = false;
    await this.apply(async () => {
      if (!(await this.review())) return;
      const fix = await this.storage.update(async (state) => {
        const moment = await this.clock.read();
        const newest = await record(state, readings, deliveredAt, moment);
        jumped = newest !== null && openShiftOf(state)?.jump === 'unconfirmed';
        return newest && { ...newest, at: moment.onPhoneClock(newest.at) };
      });
      if (fix) useShiftStatus.setState({ newestFix: fix, fault: null });
    });
    return jumped;
  }

  private async receiveSecondFix(readings: RawFix[]): Promise<void> {
    await this.store(readings);
    await this.upload();
  }

  private async review(): Promise<boolean> {
    await restoreSession();
    return this.lifecycle.review();
  }

  /** The toggle moves at once, and shows the facts again when the newest switch has settled. */
  private switchTo(
    position: 'on' | 'off',
    change: (isNewest: () => boolean) => Promise<void>,
  ): Promise<void> {
    const number = ++this.switchCount;
    const isNewest = (): boolean => number === this.switchCount;
    useShiftStatus.setState({ switchingTo: position, obstacle: null, fault: null });
    return this.applyAndUploadNow(
      change(isNewest)
        .then(() => this.publish())
        .finally(() => isNewest() && useShiftStatus.setState({ switchingTo: null })),
    );
  }

  private async wake(): Promise<void> {
    await restoreSession();
    await this.lifecycle.restartCapture();
    await this.lifecycle.sweep();
    if (!useSessionStore.getState().identity?.staff.inField) return;
    // A shift that starts offline needs to know how the clock stood before it.
    this.clock.readVerified().catch(() => {});
    useShiftStatus.setState({ powerSaving: (await readBattery()).powerSaving ?? false });
    // The user may be back from Settings, having cleared the obstacle.
    if (useShiftStatus.getState().obstacle) useShiftStatus.setState(await permissions.read());
  }

  private applyAndUploadNow(change: Promise<void>): Promise<void> {
    return this.applyAndUpload(async () => {
      await change;
      await this.uploader.forgetBackOff();
    });
  }

  private async applyAndUpload(change: () => Promise<unknown>): Promise<void> {
    await this.apply(change);
    await waitAtMost(LONGEST_WAIT_MS, this.upload());
  }

  /** Uploading goes ahead after a failed change, since that is what frees a full disk. */
  private async apply(change: () => Promise<unknown>): Promise<void> {
    await change().catch(reportFault);
    if (this.hasHadScreen) await this.publish().catch(reportFault);
  }

  private async upload(): Promise<void> {
    try {
      await this.uploader.flush();
      const moment = await this.clock.peek();
      await this.storage.update(async (state) => {
        await discardFinished(state, moment);
        await askIfStillOnShift(openShiftOf(state), moment).catch(logAs('Showing a notice'));
      });
      await this.publish();
    } catch (error) {
      await reportFault(error);
    }
  }

  private async publish(): Promise<void> {
    const state = await this.storage.read();
    const moment = await this.clock.peek();
    publishShifts(state, currentStaffId(), moment);
    await this.stoppedNotice.follow(openShiftOf(state), moment).catch(logAs('Setting a notice'));
    await this.scheduleWakeUps(pendingRequests(state, currentStaffId()).length > 0);
    if (openShiftOf(state) && !this.hasHadScreen) return;
    this.endOpenTask?.();
    this.endOpenTask = null;
  }

  private async scheduleWakeUps(hasWork: boolean): Promise<void> {
    // Work is only ever begun on a screen, so a process without one finds the task registered.
    if (hasWork === (this.wantsWakeUps ?? (this.hasHadScreen ? null : true))) return;
    this.wantsWakeUps = hasWork;
    await wakeUps?.want(hasWork).catch(logAs('Scheduling the background task'));
  }
}

const logAs = (what: string) => (error: unknown) => logFailure(what, error);

function reportFault(error: unknown): Promise<void> {
  useShiftStatus.setState({ fault: error instanceof StorageError ? 'storage' : 'app' });
  return logFailure('Sharing', error);
}

export const sharing = new Sharing();
