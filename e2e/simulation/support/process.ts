import { randomBytes } from 'node:crypto';
import { axios, loadApp, type App } from './appBundle';
import { NEVER } from './network';
import type { Phone } from './phone';

/** expo-task-manager destroys a screenless app this long after its last task. */
const HEADLESS_GRACE_MS = 2000;

/** However long a task stays open, it ends the task's job after this, and stops timers after that. */
const LONGEST_JOB_MS = 15_000;
const LONGEST_TIMERS_MS = 10 * 60_000;

type Task = (body: { data: unknown; error: unknown }) => Promise<void>;

/** One life of the app: its real code on fake native modules. Once dead, nothing of it goes on. */
export class Process {
  alive = true;
  /** Whether it has ever been in front. */
  hasHadScreen = false;
  /** expo-location's `sLastTimestamp`. */
  lastStamp = 0;
  onAppState?: (state: string) => void;
  onNetInfo?: (state: { isConnected: boolean }) => void;
  readonly app: App;
  private readonly tasks = new Map<string, Task>();
  private runningTasks = 0;
  private runningJobs = 0;
  private timersRunUntil = 0;
  private lastTaskEndedAt = 0;
  private readonly overdue = new Map<number, () => void>();

  constructor(private readonly phone: Phone) {
    const { world } = phone;
    this.app = loadApp(this.modules(), {
      Date: class extends Date {
        static override now = () => phone.wallTime;
      },
      Math: Object.create(Math, { random: { value: phone.random.next } }),
      performance: { now: () => world.now - phone.sleptMs },
      setTimeout: (ring: () => void, ms: number) => {
        const id = world.setTimer(() => {
          this.overdue.set(id, ring);
          this.ringTimers();
        }, ms);
        return id;
      },
      clearTimeout: (id: number) => {
        world.clearTimer(id);
        this.overdue.delete(id);
      },
    });
  }

  /** React Native on Android runs timers only for an app in front, or while a task is open. */
  ringTimers() {
    for (const [id, ring] of this.overdue) {
      const isInTask = this.runningTasks > 0 && this.phone.world.now < this.timersRunUntil;
      if (!this.alive || !(this.phone.inFront || isInTask)) return;
      this.overdue.delete(id);
      ring();
    }
  }

  async runTask(name: string, data: unknown) {
    const { world, tasks } = this.phone;
    const startedAt = world.now;
    tasks.count++;
    if (this.runningTasks++ === 0) this.timersRunUntil = startedAt + LONGEST_TIMERS_MS;
    this.runningJobs++;
    this.ringTimers();
    const task = this.tasks.get(name)!({ data, error: null });
    let timer = 0;
    const timeUp = new Promise<void>((ring) => (timer = world.setTimer(ring, LONGEST_JOB_MS)));
    await Promise.race([task, timeUp]);
    world.clearTimer(timer);
    this.runningJobs--;
    tasks.waitedMs += world.now - startedAt;
    await task;
    this.runningTasks--;
    this.lastTaskEndedAt = world.now;
    world.setTimer(() => this.endIfIdle(), HEADLESS_GRACE_MS);
  }

  endIfIdle() {
    const idleMs = this.runningTasks > 0 ? 0 : this.phone.world.now - this.lastTaskEndedAt;
    if (!this.alive || this.hasHadScreen || idleMs < HEADLESS_GRACE_MS) return;
    this.alive = false;
    this.phone.process = null;
  }

  /** Every native call has two steps at which the process can die or be suspended: before its effect, and after. */
  private native<Args extends unknown[], Result>(effect: (...args: Args) => Result) {
    return async (...args: Args) => {
      if (!this.survivesStep()) return NEVER();
      if (this.runningJobs > 0) this.phone.tasks.nativeCalls++;
      const outcome = (async () => effect(...args))();
      await outcome.catch(() => {});
      return this.survivesStep() ? outcome : NEVER();
    };
  }

  private survivesStep() {
    if (this.alive && this.phone.stepsAwake-- === 0) this.phone.suspend();
    if (this.alive && this.phone.stepsToLive-- === 0) this.phone.kill();
    return this.alive;
  }

  private modules() {
    const { phone } = this;
    const { disk, keychain } = phone;
    const native = this.native.bind(this);
    const unlocked = () => {
      if (phone.keychainLocked) throw new Error('User interaction is not allowed');
      return keychain;
    };
    const permission = () => {
      if (phone.permissionUnreadable) throw new Error('The system did not answer');
      return {
        granted: phone.permission === 'granted',
        android: { accuracy: phone.precise ? 'fine' : 'coarse' },
      };
    };
    const adapter = native((config) => phone.network.send(config));

    return {
      axios: { ...axios, create: (config: object) => axios.create({ ...config, adapter }) },
      '@react-native-async-storage/async-storage': {
        getItem: native((key: string) => disk.get(key) ?? null),
        setItem: native((key: string, text: string) => phone.write(key, text)),
        removeItem: native((key: string) => disk.delete(key)),
        getAllKeys: native(() => [...disk.keys()]),
      },
      'expo-secure-store': {
        getItemAsync: native((key: string) => unlocked().get(key) ?? null),
        setItemAsync: native((key: string, text: string) => unlocked().set(key, text)),
        deleteItemAsync: native((key: string) => unlocked().delete(key)),
      },
      'expo-location': {
        Accuracy: {},
        hasServicesEnabledAsync: native(() => phone.locationOn),
        getForegroundPermissionsAsync: native(permission),
        requestForegroundPermissionsAsync: native(() => phone.prompt().then(permission)),
        hasStartedLocationUpdatesAsync: native(() => phone.service !== 'none'),
        startLocationUpdatesAsync: native((_name: string, options) => {
          phone.intervalMs = options.timeInterval;
          phone.deferralMs = options.deferredUpdatesInterval;
          if (!phone.inFront) throw new Error('A service cannot start in the background');
          phone.service = phone.locationOn ? 'running' : 'halted';
        }),
        stopLocationUpdatesAsync: native(() => {
          if (phone.service === 'none') throw new Error('Task not found');
          phone.service = 'none';
          phone.deferred = [];
        }),
        getCurrentPositionAsync: native(() => phone.locateNow()),
      },
      'expo-task-manager': { defineTask: (name: string, task: Task) => this.tasks.set(name, task) },
      'expo-background-task': {
        BackgroundTaskResult: {},
        registerTaskAsync: native((name: string, { minimumInterval }) =>
          phone.scheduleWakeUps(name, minimumInterval * 60_000),
        ),
        unregisterTaskAsync: native(() => phone.cancelWakeUps()),
      },
      'expo-notifications': {
        AndroidImportance: {},
        setNotificationChannelAsync: native(() => {}),
        SchedulableTriggerInputTypes: {},
        scheduleNotificationAsync: native(({ content, trigger: { seconds } }) => {
          if (seconds) phone.laterNoticeAt = phone.world.now + seconds * 1000;
          else phone.notices.push(content);
        }),
        cancelScheduledNotificationAsync: native(() => (phone.laterNoticeAt = null)),
        dismissNotificationAsync: native(() => {}),
        dismissAllNotificationsAsync: native(() => (phone.notices.length = 0)),
      },
      'expo-battery': {
        BatteryState: { UNKNOWN: 0, UNPLUGGED: 1, CHARGING: 2, FULL: 3 },
        getPowerStateAsync: native(() => phone.power),
      },
      'expo-crypto': { getRandomBytes: randomBytes },
      'expo-localization': { getLocales: () => [{ languageCode: 'en', languageTag: 'en-GB' }] },
      'react-i18next': { initReactI18next: { type: '3rdParty', init() {} } },
      '@react-native-community/netinfo': {
        addEventListener: (listener: Process['onNetInfo']) => (this.onNetInfo = listener),
      },
      'react-native': {
        Platform: { OS: 'android', Version: 35 },
        PermissionsAndroid: {
          check: native(() => phone.noticeAllowed),
          request: native(() => {}),
        },
        AppState: {
          get currentState() {
            return phone.inFront ? 'active' : 'background';
          },
          addEventListener: (_event: string, listener: Process['onAppState']) =>
            (this.onAppState = listener),
        },
      },
    };
  }
}
