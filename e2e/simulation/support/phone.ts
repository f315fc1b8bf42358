import type { Session } from '@service-tracking/domain/accounts/schemas';
import { MINUTE } from '@service-tracking/domain/common/time';
import type { Point } from '@service-tracking/domain/geo/distance';
import type { App } from './appBundle';
import { expoLocation } from './expoLocation';
import { Network } from './network';
import { Process } from './process';
import { Random } from './random';
import type { World } from './world';

const ANDROID_VALUE_LIMIT = 2_000_000;

interface Sighting extends Point {
  accuracyM?: number;
  /** How long before its delivery the fix was taken. */
  ageMs?: number;
  mocked?: boolean;
}

/** An Android phone: all that outlives the app's process, and what its user can do. */
export class Phone {
  readonly disk = new Map<string, string>();
  readonly keychain = new Map<string, string>();
  readonly network: Network;
  process: Process | null = null;
  /** Native steps until the process is killed. */
  stepsToLive = Infinity;
  deaths = 0;
  /** Native steps until the whole phone is suspended, and for how long. */
  stepsAwake = Infinity;
  suspensionMs = 5 * MINUTE;
  suspensions = 0;
  /** The tasks that the system has run: how long they waited, and the native calls made in them. */
  readonly tasks = { count: 0, waitedMs: 0, nativeCalls: 0 };
  readonly notices: { title: string; body: string; data: { link: string } }[] = [];
  /** When the system will show the notice that it holds. */
  laterNoticeAt: number | null = null;
  wakeUpTimer: number | null = null;
  /** As the app asked of the service, and the fixes that it holds back for that. */
  intervalMs = 0;
  deferralMs = 0;
  deferred: { sighting: Sighting; at: number }[] = [];
  private lastDeliveryAt = 0;
  /** What a request for a fix right now gets. */
  here: Sighting | null = null;

  clockAheadMs = 0;
  satelliteStamps = false;
  /** Time that the monotonic clock has missed. */
  sleptMs = 0;
  inFront = false;
  keychainLocked = false;
  permissionUnreadable = false;
  diskFull = false;
  locationOn = true;
  permission: 'granted' | 'denied' = 'granted';
  precise = true;
  noticeAllowed = true;
  power = { batteryLevel: 0.8, batteryState: 1, lowPowerMode: false };
  /** `halted` is registered but silent, as after a reboot. */
  service: 'none' | 'running' | 'halted' = 'none';
  /** Settles when the user has answered the system's prompt. */
  prompt = async () => {};
  onWrite?: (text: string) => void;

  constructor(
    readonly world: World,
    readonly random = new Random(0),
  ) {
    this.network = new Network(world);
  }

  get wallTime() {
    return this.world.now + this.clockAheadMs;
  }

  get fixIntervalMs() {
    return (!this.process?.hasHadScreen && expoLocation.intervalAfterRestartMs) || this.intervalMs;
  }

  get app() {
    return this.process!.app;
  }

  get status() {
    return this.app.useShiftStatus.getState();
  }

  get session() {
    return this.app.useSessionStore.getState();
  }

  get problems() {
    return this.app.problemsOf(this.status, this.wallTime);
  }

  get switchedOn() {
    return this.app.isSwitchedOn(this.status);
  }

  /** The stored values that hold a position of the phone. */
  get positionsOnDisk() {
    return [...this.disk.values()].filter((text) => text.includes('accuracyM'));
  }

  write(key: string, text: string) {
    if (this.diskFull || text.length > ANDROID_VALUE_LIMIT) throw new Error('Disk is full');
    this.disk.set(key, text);
    this.onWrite?.(text);
  }

  kill() {
    if (this.process) {
      this.process.alive = false;
      this.deaths++;
    }
    this.process = null;
    this.deferred = [];
    this.inFront = false;
    this.stepsToLive = Infinity;
  }

  suspend(ms = this.suspensionMs) {
    this.world.jump(ms);
    this.sleptMs += ms;
    this.stepsAwake = Infinity;
    this.suspensions++;
  }

  /** Android's WorkManager: now and then, with a network, and not for an app in front. */
  scheduleWakeUps(name: string, everyMs: number) {
    this.wakeUpTimer ??= this.world.setTimer(() => {
      this.wakeUpTimer = null;
      this.scheduleWakeUps(name, everyMs);
      if (!this.inFront && this.network.fate !== 'offline') void this.runTask(name, {});
    }, everyMs);
  }

  cancelWakeUps() {
    if (this.wakeUpTimer !== null) this.world.clearTimer(this.wakeUpTimer);
    this.wakeUpTimer = null;
  }

  reboot() {
    this.kill();
    if (this.service === 'running') this.service = 'halted';
  }

  async open() {
    this.inFront = true;
    const process = this.process ?? new Process(this);
    const wasRunning = process === this.process;
    this.process = Object.assign(process, { hasHadScreen: true });
    if (wasRunning) process.onAppState?.('active');
    else void process.app.restoreSession().catch(() => {});
    process.ringTimers();
    await this.world.settle();
  }

  /** Opens the app and does something on its screen, unless it dies first. */
  async use(action: (app: App) => unknown) {
    if (!this.inFront) await this.open();
    if (this.process) void action(this.app);
    await this.world.settle();
  }

  signIn(session: Session) {
    return this.use((app) => app.beginSession(session));
  }

  goOnShift() {
    return this.use((app) => app.sharing.goOnShift());
  }

  goOffShift(reason?: 'toggle' | 'break') {
    return this.use((app) => app.sharing.goOffShift(reason));
  }

  async reconnect() {
    this.network.fate = 'ok';
    this.process?.onNetInfo?.({ isConnected: true });
    await this.world.settle();
  }

  /**
   * The phone finds itself somewhere, and tells the app if its service is running. Gives what was
   * delivered: for an app that has left the front, expo-location first gathers fixes for a while.
   */
  async sight(...sightings: Sighting[]) {
    if (this.service !== 'running' || !this.locationOn) return [];
    const { now } = this.world;
    if (this.process) {
      const stamp = this.satelliteStamps ? now : this.wallTime;
      if (expoLocation.dropsEarlierStamps && stamp < this.process.lastStamp) return [];
      this.process.lastStamp = stamp;
    }
    this.deferred.push(
      ...sightings.map((sighting) => ({ sighting, at: now - (sighting.ageMs ?? 0) })),
    );
    const isInPocket = !this.inFront && this.process?.hasHadScreen;
    if (isInPocket && now - this.lastDeliveryAt < this.deferralMs) return [];

    const due = this.deferred
      .splice(0)
      .map(({ sighting, at }) => ({ ...sighting, ageMs: now - at }));
    this.lastDeliveryAt = now;
    await this.deliver(due);
    return due;
  }

  locateNow() {
    if (!this.here) throw new Error('Current location is unavailable');
    return this.world.sleep(1000).then(() => this.toLocation(this.here!));
  }

  /** Runs the task, in a new process if need be. */
  async deliver(sightings: Sighting[]) {
    this.startDelivery(sightings);
    await this.world.settle();
  }

  startDelivery(sightings: Sighting[]) {
    const locations = sightings.map((sighting) => this.toLocation(sighting));
    return this.runTask('shift-location', { locations });
  }

  private runTask(name: string, data: object) {
    this.process?.endIfIdle();
    this.process ??= new Process(this);
    return this.process.runTask(name, data);
  }

  private toLocation({ lat, lng, accuracyM = 10, ageMs = 0, mocked }: Sighting) {
    return {
      coords: { latitude: lat, longitude: lng, accuracy: accuracyM },
      timestamp: (this.satelliteStamps ? this.world.now : this.wallTime) - ageMs,
      mocked,
    };
  }
}
