// The native halves of Expo's modules, as their Kotlin and Swift define them.
import { randomFillSync, randomUUID } from 'node:crypto';
import { expo as appConfig } from '../../../mobile/app.json';
import { expoFetch } from './network';
import type { Process } from './process';

class EventEmitter {
  private listeners: { name: string; listener: (...args) => void }[] = [];

  addListener(name: string, listener) {
    this.listeners.push({ name, listener });
    return { remove: () => this.removeListener(name, listener) };
  }
  removeListener(name: string, listener) {
    this.listeners = this.listeners.filter(
      (each) => each.name !== name || each.listener !== listener,
    );
  }
  removeAllListeners(name: string) {
    this.listeners = this.listeners.filter((each) => each.name !== name);
  }
  emit(name: string, ...args: unknown[]) {
    for (const each of this.listeners) if (each.name === name) each.listener(...args);
  }
}

const coded = (code: string) => Object.assign(new Error(code), { code });

/** Libraries load these, and the app calls nothing in them. */
const IDLE_MODULES = [
  'ExpoApplication',
  'ExpoAsset',
  'ExpoBackgroundNotificationTasksModule',
  'ExpoBadgeModule',
  'ExpoNotificationCategoriesModule',
  'ExpoNotificationChannelGroupManager',
  'ExpoNotificationsHandlerModule',
  'ExpoPushTokenManager',
];

export const TASK_EVENT = 'TaskManager.executeTask';

/** The global `expo`. */
export function expoRuntime(process: Process) {
  const { phone, answer } = process;
  const { keychain, files, platform } = phone;
  const mapsKeyFor = { android: true, ios: true };
  const permission = answer(() => ({
    granted: true,
    status: 'granted',
    [platform]: { accuracy: platform === 'ios' ? 'full' : 'fine' },
  }));

  function fileAt(uri: string) {
    if (!files.has(uri)) throw new Error(`There is no file at ${uri}`);
    return files.get(uri)!;
  }

  class Path {
    constructor(readonly uri: string) {}
    validatePath() {}
    write(content: string | Uint8Array) {
      files.set(this.uri, Buffer.from(content).toString());
    }
  }

  const modules = {
    FileSystem: {
      cacheDirectory: 'file:///cache/',
      FileSystemFile: Path,
      FileSystemDirectory: Path,
    },
    ExponentConstants: { manifest: JSON.stringify({ ...appConfig, extra: { mapsKeyFor } }) },
    ExpoFetchModule: expoFetch(process, EventEmitter),
    ExpoSplashScreen: {
      preventAutoHideAsync: answer(() => true),
      hide: () => (process.splashShows = false),
    },
    ExpoLocalization: {
      getLocales: () => [
        { languageTag: 'en-GB', languageCode: 'en', regionCode: 'GB', measurementSystem: 'uk' },
      ],
      getCalendars: () => [{ timeZone: 'Europe/London', uses24hourClock: true, firstWeekday: 2 }],
    },
    ExpoCrypto: { getRandomValues: randomFillSync, randomUUID },
    ExpoCryptoAES: { EncryptionKey: class {}, SealedData: class {} },
    ExpoClipboard: { setStringAsync: answer((text: string) => !!(phone.clipboard = text)) },
    ExpoHaptics: { selectionAsync: answer(() => {}), impactAsync: answer(() => {}) },
    ExpoSecureStore: {
      getValueWithKeyAsync: answer((key: string) => keychain.get(key) ?? null),
      setValueWithKeyAsync: answer((text: string, key: string) => void keychain.set(key, text)),
      deleteValueWithKeyAsync: answer((key: string) => void keychain.delete(key)),
    },
    ExpoBattery: {
      isSupported: true,
      getBatteryLevelAsync: answer(() => 0.8),
      getBatteryStateAsync: answer(() => 1),
      isLowPowerModeEnabledAsync: answer(() => false),
      isBatteryOptimizationEnabledAsync: answer(() => false),
    },
    ExpoLocation: {
      hasServicesEnabledAsync: answer(() => true),
      getForegroundPermissionsAsync: permission,
      requestForegroundPermissionsAsync: permission,
      hasStartedLocationUpdatesAsync: answer((name: string) => phone.locationTask?.name === name),
      startLocationUpdatesAsync: answer((name: string, options) => {
        if (phone.appState !== 'active') throw coded('ERR_FOREGROUND_SERVICE_START_NOT_ALLOWED');
        phone.locationTask = { name, options };
      }),
      stopLocationUpdatesAsync: answer(() => {
        if (!phone.locationTask) throw coded('E_TASK_NOT_FOUND');
        phone.locationTask = null;
      }),
    },
    ExpoTaskManager: {
      EVENT_NAME: TASK_EVENT,
      isTaskRegisteredAsync: answer((name: string) => phone.backgroundTasks.has(name)),
      notifyTaskFinishedAsync: answer(
        (_name, { eventId }) => void process.finishedTasks.add(eventId),
      ),
    },
    ExpoBackgroundTask: {
      getStatusAsync: answer(() => 2),
      registerTaskAsync: answer((name: string) => void phone.backgroundTasks.add(name)),
      unregisterTaskAsync: answer((name: string) => void phone.backgroundTasks.delete(name)),
    },
    ...Object.fromEntries(IDLE_MODULES.map((name) => [name, {}])),
    NotificationsServerRegistrationModule: { getRegistrationInfoAsync: answer(() => null) },
    ExpoNotificationPermissionsModule: {
      getPermissionsAsync: permission,
      requestPermissionsAsync: permission,
    },
    ExpoNotificationChannelManager: { setNotificationChannelAsync: answer(() => null) },
    ExpoNotificationsEmitter: {
      getLastNotificationResponse: () => process.own(phone.lastTap),
      clearLastNotificationResponse: () => void (phone.lastTap = null),
    },
    ExpoNotificationScheduler: {
      scheduleNotificationAsync: answer((id: string, content, trigger) => {
        if (trigger?.seconds) phone.noticesDueInS.set(id, trigger.seconds);
        else phone.notices.set(id, content);
        return id;
      }),
      cancelScheduledNotificationAsync: answer((id: string) => void phone.noticesDueInS.delete(id)),
    },
    ExpoNotificationPresenter: {
      dismissNotificationAsync: answer((id: string) => void phone.notices.delete(id)),
      dismissAllNotificationsAsync: answer(() => phone.notices.clear()),
    },
    ExpoPrint: {
      printToFileAsync: answer((options) => {
        const uri = `file:///cache/Print/${randomUUID()}.pdf`;
        files.set(uri, options);
        return { uri, numberOfPages: 1 };
      }),
      print: answer(({ uri }) => {
        const file = fileAt(uri);
        if (phone.printDialog === 'fails') throw coded('ERR_PRINTING_JOB_FAILED');
        if (phone.printDialog === 'prints') phone.printed.push(file);
        // Android answers as the dialog opens, and never says how it ended.
        else if (platform === 'ios') throw coded('ERR_PRINT_INCOMPLETE');
      }),
    },
    ExpoSharing: {
      shareAsync: answer(
        (uri: string, options) => void phone.shared.push({ ...options, file: fileAt(uri) }),
      ),
    },
  };

  return {
    EventEmitter,
    NativeModule: EventEmitter,
    SharedObject: class extends EventEmitter {},
    SharedRef: class extends EventEmitter {},
    uuidv4: randomUUID,
    getViewConfig: () => ({ validAttributes: {}, directEventTypes: {} }),
    modules: Object.fromEntries(
      Object.entries(modules).map(([name, module]) => [
        name,
        Object.assign(new EventEmitter(), module, { __expo_module_name__: name }),
      ]),
    ),
  };
}
