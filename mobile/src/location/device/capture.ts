import { SECOND } from '@service-tracking/domain/common/time';
import { FIX_INTERVAL_MS } from '@service-tracking/domain/pings/sampling';
import * as Location from 'expo-location';
import * as TaskManager from 'expo-task-manager';
import { AppState } from 'react-native';
import { i18n } from '../../i18n';
import type { Capture, RawFix } from './types';

// The system remembers this name across updates of the app.
const TASK_NAME = 'shift-location';

function toRawFix({ coords, timestamp, mocked }: Location.LocationObject): RawFix {
  // Android reports an unknown accuracy as 0, and iOS as a negative number.
  const accuracyM = coords.accuracy !== null && coords.accuracy > 0 ? coords.accuracy : null;
  return {
    lat: coords.latitude,
    lng: coords.longitude,
    accuracyM,
    stamp: timestamp,
    mocked: mocked ?? false,
  };
}

export const capture: Capture = {
  worksInBackground: true,

  // Android starts the service, and iOS honours "While using", only for an app in front.
  canStart: () => AppState.currentState !== 'background',

  deliverTo(handler) {
    // An error comes with no data. It is still a chance to notice a lost permission.
    TaskManager.defineTask<{ locations?: Location.LocationObject[] } | null>(
      TASK_NAME,
      ({ data }) => handler((data?.locations ?? []).map(toRawFix)),
    );
  },

  // No native option means "2 minutes or 100 m", so every fix comes and the sampler chooses.
  start: () =>
    Location.startLocationUpdatesAsync(TASK_NAME, {
      accuracy: Location.Accuracy.High,
      timeInterval: FIX_INTERVAL_MS,
      distanceInterval: 0,
      // In the background, Android then delivers every second fix, and iOS 25 seconds' worth.
      deferredUpdatesInterval: 25 * SECOND,
      pausesUpdatesAutomatically: false,
      showsBackgroundLocationIndicator: true,
      foregroundService: {
        notificationTitle: i18n.t('shift:notice.title'),
        notificationBody: i18n.t('shift:notice.body'),
        killServiceOnDestroy: false,
      },
    }),

  async readNow() {
    const location = await Location.getCurrentPositionAsync({
      accuracy: Location.Accuracy.High,
      // Android takes this as the age that a cached fix may have.
      timeInterval: 0,
      mayShowUserSettingsDialog: false,
    });
    return [toRawFix(location)];
  },

  async stop() {
    if (await Location.hasStartedLocationUpdatesAsync(TASK_NAME)) {
      await Location.stopLocationUpdatesAsync(TASK_NAME);
    }
  },
};
