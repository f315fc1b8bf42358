import * as Location from 'expo-location';
import { requestPermissionsAsync as requestNotices } from 'expo-notifications';
import { Linking, PermissionsAndroid, Platform } from 'react-native';
import type { LocationAccess, Obstacle, Permissions } from './types';

const NOTIFICATIONS = 'android.permission.POST_NOTIFICATIONS';

/** From Android 13 on, the service's notice is hidden unless notifications are allowed. */
function noticeNeedsPermission(): boolean {
  return Platform.OS === 'android' && Platform.Version >= 33;
}

async function findObstacle(granted: boolean): Promise<Obstacle | null> {
  // This comes first: with location switched off, iOS reports every app as denied.
  if (!(await Location.hasServicesEnabledAsync())) return 'location_off';
  if (!granted) return 'location_denied';
  if (noticeNeedsPermission() && !(await PermissionsAndroid.check(NOTIFICATIONS))) {
    return 'notice_denied';
  }
  return null;
}

async function read(): Promise<LocationAccess> {
  const { granted, android, ios } = await Location.getForegroundPermissionsAsync();
  return {
    obstacle: await findObstacle(granted),
    precise: android?.accuracy !== 'coarse' && ios?.accuracy !== 'reduced',
  };
}

export const permissions: Permissions = {
  read,

  // Never "Always": with it, fixes can come after a reboot with no notice showing.
  async request() {
    const { granted } = await Location.requestForegroundPermissionsAsync();
    if (granted && noticeNeedsPermission()) await PermissionsAndroid.request(NOTIFICATIONS);
    // For notices of jobs. iOS shows its own indicator, so a shift can do without.
    if (granted && Platform.OS === 'ios') await requestNotices();
    return read();
  },

  openSettings: (page) =>
    page === 'location' && Platform.OS === 'android'
      ? Linking.sendIntent('android.settings.LOCATION_SOURCE_SETTINGS')
      : Linking.openSettings(),
};
